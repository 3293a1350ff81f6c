// One timed release: the approved records that are due, on top of whatever is live by then.
import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import noop from 'lodash/noop';
import { parseManifest } from '../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../src/api/records';
import { addRecords, idOf } from './addRecords.mjs';
import { PUBLISHED_AS, differencesOf, nameOf } from './facts.mjs';
import { withPublish } from './history.mjs';
import { readLive, versionAbove } from './live.mjs';
import { withoutNames } from './references.mjs';
import { makeRelease } from './release.mjs';
import { schedule } from './schedule.mjs';
import { openTimetable } from './timetable.mjs';
import { planUpload } from './uploadPlan.mjs';

/** @import {CheckedFolder} from './check.mjs' */
/** @import {Draft} from './drafts.mjs' */
/** @import {Bucket} from './s3.mjs' */
/** @import {OpenTimetable} from './timetable.mjs' */

/**
 * @typedef {object} Approved
 * @property {CheckedFolder} checked
 * @property {Draft[]} withheld Soonest first.
 * @property {Map<string, import('./assetFile.mjs').Asset & {bytes: Buffer}>} files By their keys.
 *
 * @typedef {{draft: Draft, isAdded?: boolean, refusal?: string}} Outcome With neither, it was live.
 */

/** @param {{list: string, id: string}} record */
const keyOf = ({ list, id }) => `${list}/${id}`;

/** @type {(manifest: any) => Map<string, unknown>} */
const recordsOf = (manifest) =>
  new Map(
    Object.entries(PUBLISHED_AS).flatMap(([list, name]) =>
      [manifest[name] ?? []].flat().map((record) => [keyOf({ list, id: idOf(record) }), record]),
    ),
  );

/** @type {(checked: CheckedFolder, absent: Draft[]) => CheckedFolder} What waits for them never comes either. */
function neverReleasing(checked, absent) {
  const names = new Set(absent.map(({ list, id }) => keyOf({ list: PUBLISHED_AS[list], id })));
  const lists = mapValues(checked.content.lists, (records, list) =>
    records.map((record) => ({
      ...record,
      complain: noop,
      ...(names.has(keyOf({ list, id: record.clean.id })) && { heldUntil: Infinity }),
    })),
  );
  const content = { ...checked.content, lists };
  schedule(content, Infinity);
  return { ...checked, content };
}

/** @type {(draft: Draft, timetable: OpenTimetable) => string | undefined} For one that is not live. */
function refusalOf(draft, timetable) {
  const booked = timetable.bookingOf(draft);
  if (!booked) return 'the history no longer has it, so it may have been postponed or removed';
  if (booked.state === 'removed' || booked.state === 'out') return 'someone has since removed it';
  const { time, content } = timetable.termsOf(draft);
  if (time !== booked.time) return 'someone has since given it another time';
  return content === booked.content ? undefined : 'someone has since changed it';
}

/** @type {(bucket: Bucket, approved: Approved, pending: Draft[]) => Promise<Outcome[]>} For those that are due. */
export async function releaseDue(bucket, { checked, withheld, files }, pending) {
  const live = await readLive(bucket);
  const now = bucket.lastTime();
  const due = pending.filter(({ dueAt }) => dueAt <= now);
  if (due.length === 0) return [];
  const { stored, manifest, history } = live;
  if (!stored || !manifest) {
    throw new Error(
      'The live manifest is now missing or unreadable, so nothing can be added to it.',
    );
  }
  const timetable = await openTimetable(bucket, history.timetable, checked);
  const liveRecords = recordsOf(manifest);
  const isLive = (/** @type {Draft} */ draft) => liveRecords.has(keyOf(draft));
  const absent = withheld.filter(
    (it) => it.dueAt <= now && !isLive(it) && (!due.includes(it) || refusalOf(it, timetable)),
  );
  const release = makeRelease(neverReleasing(checked, absent), now);
  const approved = JSON.parse(release.toText(0));
  const approvedRecords = recordsOf(approved);

  /** @type {(draft: Draft) => Outcome} */
  function judge(draft) {
    const own = approvedRecords.get(keyOf(draft));
    if (!isLive(draft)) {
      if (own) return { draft, isAdded: true };
      return {
        draft,
        refusal: refusalOf(draft, timetable) ?? 'it needs a record that is not live',
      };
    }
    const booked = timetable.bookingOf(draft);
    const isAsApproved =
      isEqual(liveRecords.get(keyOf(draft)), own) ||
      (booked?.state === 'out' && booked.content === timetable.termsOf(draft).content);
    return isAsApproved ? { draft } : { draft, refusal: 'someone has released it differently' };
  }

  const outcomes = due.map(judge);
  if (outcomes.every(({ refusal }) => refusal)) return outcomes;
  const added = outcomes.filter(({ isAdded }) => isAdded).map(({ draft }) => draft);
  const before = readCatalogue(manifest, NO_CATALOGUE);
  const liveVersion = manifest.contentVersion;
  const isHandMade = !history.isLive;
  /** @type {import('./uploadPlan.mjs').Wanted} With nothing to add, it finishes a release that was cut off. */
  const wanted = {
    version: liveVersion,
    text: stored.text,
    catalogue: before,
    assets: [],
    publishes: null,
    isHandMade,
  };

  if (added.length > 0) {
    const addedKeys = new Set(added.map(keyOf));
    const version = versionAbove(Math.max(liveVersion, history.version), now);
    const text = addRecords(stored.text, approved, {
      version,
      isNew: (record) => addedKeys.has(keyOf(record)),
      mayName: (named, by) =>
        timetable.bookings[timetable.nameOf(named)].namedBy.includes(
          timetable.mentionOf(named, by),
        ),
    });
    const catalogue = readCatalogue(parseManifest(text), before);
    const timed = new Set(added.map(nameOf));
    const [old, fresh] = [before, catalogue].map((side) => withoutNames(side, timed));
    // After a hand upload the newest history is read, even if its manifest never landed.
    const out = new Set(isHandMade ? [] : added.map(timetable.nameOf));
    const bookings = mapValues(timetable.bookings, (booked, name) =>
      out.has(name) ? { ...booked, state: /** @type {const} */ ('out') } : booked,
    );
    const publish = { at: now, waiting: [], isHandMade, timetable: timetable.holding(bookings) };
    const publishes = withPublish(history, differencesOf(old, fresh), publish, timed);
    const addedText = JSON.stringify(added.map((draft) => approvedRecords.get(keyOf(draft))));
    const assets = [...files.values()].filter(
      ({ key }) => !live.assetKeys.has(key) && addedText.includes(key),
    );
    Object.assign(wanted, { version, text, catalogue, assets, publishes });
  }
  await (await planUpload(bucket, live, wanted)).upload();
  return outcomes;
}
