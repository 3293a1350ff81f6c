// `publish --wait`, from the answer to its question until the last record is out.
import { constants } from 'node:os';
import { MINUTE } from '../src/utils/dates';
import { Overtaken } from './bucketFaults.mjs';
import { readLive } from './live.mjs';
import { momentText } from './moments.mjs';
import { patienceWith } from './patience.mjs';
import { someLines } from './problems.mjs';
import { propose } from './proposal.mjs';
import { makeRelease } from './release.mjs';
import { releaseDue } from './releaseDue.mjs';
import { draftText, dueText, scheduleLines } from './timingText.mjs';
import { withBytes } from './upload.mjs';
import { planUpload } from './uploadPlan.mjs';
import { plural } from './wording.mjs';

/** @import {Asset} from './assetFile.mjs' */
/** @import {CheckedFolder} from './check.mjs' */
/** @import {Approved, Outcome} from './releaseDue.mjs' */
/** @import {Bucket} from './s3.mjs' */

/**
 * Reads what later releases will upload. It stays in memory, out of reach of edits and of fans.
 *
 * @type {(checked: CheckedFolder, live: import('./live.mjs').Live, goingNow: Asset[]) => Promise<Approved['files']>}
 */
export async function keepFiles(checked, live, goingNow) {
  const uploaded = new Set([...live.assetKeys.keys(), ...goingNow.map(({ key }) => key)]);
  const files = new Map();
  for (const [key, asset] of makeRelease(checked, Infinity).assets) {
    if (!uploaded.has(key)) files.set(key, await withBytes(asset));
  }
  return files;
}

/**
 * What overtook the first publish may be a colleague's of the same content, or its own write whose
 * reply was lost.
 *
 * @type {(bucket: Bucket, checked: CheckedFolder) => Promise<boolean>}
 */
async function finishIfLive(bucket, checked) {
  const live = await readLive(bucket);
  const when = { now: bucket.lastTime(), isAwaited: true };
  const { isNews, wanted } = await propose(bucket, live, checked, when);
  if (!isNews) await (await planUpload(bucket, live, wanted)).upload();
  return !isNews;
}

/** @param {Outcome[]} outcomes */
const refusalLines = (outcomes) =>
  someLines(outcomes, true, ({ draft, refusal }) => `${draftText(draft)}: ${refusal}`);

/** @type {(outcomes: Outcome[], now: number, agencyOffset?: number) => void} */
function tellOutcomes(outcomes, now, agencyOffset) {
  /** @type {(heading: string, lines: string[]) => unknown} */
  const tell = (heading, lines) =>
    lines.length > 0 &&
    console.log([`\n${momentText(now, agencyOffset)}: ${heading}`, ...lines].join('\n'));
  const added = outcomes.filter(({ isAdded }) => isAdded);
  const found = outcomes.filter(({ isAdded, refusal }) => !isAdded && !refusal);
  tell(
    'released',
    someLines(added, true, ({ draft }) => {
      const late = Math.floor((now - draft.dueAt) / MINUTE);
      return draftText(draft) + (late > 0 ? `, ${plural(late, 'minute')} late` : '');
    }),
  );
  tell(
    'already live',
    someLines(found, true, ({ draft }) => draftText(draft)),
  );
  tell('held back', refusalLines(outcomes.filter(({ refusal }) => refusal)));
}

/** @type {(bucket: Bucket, approved: Approved, publishNow: () => Promise<void>) => Promise<void>} */
export async function releaseOnTime(bucket, approved, publishNow) {
  const { checked } = approved;
  const { agencyOffset } = checked.content;
  const { until, persist } = patienceWith(bucket);
  let pending = approved.withheld;
  let isWriting = true;
  /** @type {Outcome[]} */
  const heldBack = [];

  const whatIsLeft = () =>
    [
      heldBack.length > 0 && ['Held back:', ...refusalLines(heldBack)].join('\n'),
      pending.length > 0 && `Still unreleased:\n${scheduleLines(pending, agencyOffset)}`,
      'To release these, publish the latest copy of the folder, with --wait if any is not yet due.',
    ]
      .filter(Boolean)
      .join('\n');

  for (const signal of /** @type {const} */ (['SIGINT', 'SIGTERM'])) {
    process.once(signal, () => {
      const doubt = isWriting ? ' A publish was under way, and may or may not be live.' : '';
      console.error(`\nStopped.${doubt}\n${whatIsLeft()}`);
      // A scheduled job that runs out of time has failed only if something should be out by now.
      process.exit(isWriting || heldBack.length > 0 ? 1 : 128 + constants.signals[signal]);
    });
  }

  const isPublished = await persist(() => publishNow().then(() => true));
  if (!isPublished && !(await persist(() => finishIfLive(bucket, checked)))) throw new Overtaken();

  let announced;
  while (pending.length > 0) {
    const { dueAt } = pending[0];
    if (announced !== dueAt) {
      console.log(
        `\nWaiting until ${dueText(dueAt, agencyOffset)}. Keep this computer awake. Ctrl-C stops.`,
      );
    }
    announced = dueAt;
    isWriting = false;
    await until(dueAt);
    isWriting = true;
    const outcomes = await persist(() => releaseDue(bucket, approved, pending)).catch((error) => {
      throw new Error(`${error.message}\n${whatIsLeft()}`, { cause: error });
    });
    if (!outcomes) continue;
    tellOutcomes(outcomes, bucket.lastTime(), agencyOffset);
    heldBack.push(...outcomes.filter(({ refusal }) => refusal));
    pending = pending.slice(outcomes.length);
  }
  if (heldBack.length > 0) throw new Error(`\n${whatIsLeft()}`);
  console.log('\nEverything is released.');
}
