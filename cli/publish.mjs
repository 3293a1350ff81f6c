import { parseManifest } from '../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../src/api/records';
import { describeChanges } from './changes.mjs';
import { checkAloud } from './check.mjs';
import { confirm } from './confirm.mjs';
import { differencesOf } from './facts.mjs';
import { withPublish } from './history.mjs';
import { describeLive, readLive } from './live.mjs';
import { dateAt } from './moments.mjs';
import { objectionsTo } from './objections.mjs';
import { quote, someLines } from './problems.mjs';
import { makeRelease } from './release.mjs';
import { openS3 } from './s3.mjs';
import { shortNoticeWarning } from './shortNotice.mjs';
import { planUpload } from './uploadPlan.mjs';
import { reviewDates } from './waiting.mjs';
import { plural } from './wording.mjs';

/**
 * A hand upload may have lowered the live version since phones took a higher one. The clock passes
 * any that was counted by hand.
 *
 * @param {number} held The highest version that phones are known to hold.
 */
const versionAbove = (held) => Math.max(Math.floor(Date.now() / 1000), held + 1);

/** @type {(objections: string[], isForced?: boolean) => void} All are named: each needs an answer. */
function refuseUnlessForced(objections, isForced) {
  if (objections.length === 0) return;
  console.log(
    `\n${isForced ? '--force allows' : 'Refused, for'} ${plural(objections.length, 'record')}:`,
  );
  console.log(someLines(objections, true, String).join('\n'));
  if (isForced) return;
  throw new Error(
    'Nothing was published. If this copy of the folder is old, make your edits in the latest one.\n' +
      'If all of this is meant, as in a rollback, pass --force.',
  );
}

/** @type {(stories: import('./drafts.mjs').Draft[], all?: boolean) => void} */
function tellWithheld(stories, all) {
  if (stories.length === 0) return;
  const count = plural(stories.length, 'future story', 'future stories');
  console.log(
    `\nLeft out, pictures too, since the bucket is public: ${count}. Publish again on the day.`,
  );
  console.log(someLines(stories, all, (it) => `${quote(it.label)}, ${it.publishedAt}`).join('\n'));
}

/** @type {(location: string, address: string, options: {all?: boolean, yes?: boolean, force?: boolean, 'dry-run'?: boolean}) => Promise<void>} */
export async function publish(location, address, { all, yes, force, 'dry-run': isDryRun }) {
  const bucket = await openS3(address);
  const checked = await checkAloud(location, { all });
  if (!checked.isPublishable) throw new Error('Nothing was published. Fix the errors first.');

  const release = makeRelease(checked, checked.now);
  tellWithheld(release.withheld, all);

  const live = await readLive(bucket);
  const { stored, history } = live;
  const { publishes } = history;
  const before = live.manifest && readCatalogue(live.manifest, NO_CATALOGUE);
  const liveIds = new Set(before?.stories.map(({ id }) => id));
  const today = dateAt(checked.now, checked.content.agencyOffset);
  const stories = release.drafts.filter(({ list }) => list === 'stories');
  const dates = reviewDates(stories, { publishes, liveIds, today });
  const waiting = dates.flatMap(({ seals }) => seals);

  const liveVersion = live.manifest?.contentVersion ?? 0;
  const held = Math.max(liveVersion, history.version, checked.typedVersion);
  const assets = [...release.assets.values()].filter(({ key }) => !live.assetKeys.has(key));
  const staysLive = assets.length === 0 && release.toText(held) === stored?.text;
  const isNews = !staysLive || waiting.length > 0;
  if (isNews && history.damage && !force) throw history.damage;

  const version = staysLive ? held : versionAbove(held);
  const text = release.toText(version);
  const next =
    staysLive && before ? before : readCatalogue(parseManifest(text), before ?? NO_CATALOGUE);
  if (!staysLive) console.log(`\n${describeLive(live)}${describeChanges(before, next, all)}`);

  const now = Date.now();
  const differences = differencesOf(before ?? NO_CATALOGUE, next);
  const warning = shortNoticeWarning(differences, now);
  if (warning) console.log(`\n${warning}`);
  const dayOf = (/** @type {number} */ instant) => dateAt(instant, checked.content.agencyOffset);
  const situation = { publishes, live: before ?? NO_CATALOGUE, next, dates, now, dayOf };
  if (isNews) refuseUnlessForced(objectionsTo(differences, situation), force);

  const plan = await planUpload(bucket, live, {
    version,
    text,
    catalogue: next,
    assets,
    publishes: isNews
      ? withPublish(history, before ? differences : [], { at: now, waiting })
      : null,
  });
  if (!plan.summary) return console.log(`\nNothing has changed. Version ${version} stays live.`);
  console.log(`\n${staysLive ? 'Nothing changes for fans. ' : ''}To upload: ${plan.summary}.`);
  if (isDryRun) return console.log('This was a dry run. Nothing was written.');
  if (!yes && !(await confirm(`Publish to ${bucket.manifestAddress}?`))) {
    throw new Error('Nothing was published. Answer y, or pass --yes.');
  }
  await plan.upload();
  if (!staysLive) return console.log(`Published version ${version}.`);
  console.log(
    `${isNews ? 'The dates are recorded' : 'The bucket is mended'}. Version ${version} stays live.`,
  );
}
