// What publishing a folder at an instant would do to the bucket. Nothing here writes or prints.
import { parseManifest } from '../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../src/api/records';
import { differencesOf, nameOf, namesOf } from './facts.mjs';
import { withPublish } from './history.mjs';
import { versionAbove } from './live.mjs';
import { dateAt } from './moments.mjs';
import { objectionsTo } from './objections.mjs';
import { withoutNames } from './references.mjs';
import { makeRelease } from './release.mjs';
import { reviewTimetable } from './reviewTimetable.mjs';
import { openTimetable } from './timetable.mjs';
import { reviewDates } from './waiting.mjs';

/** @import {Draft} from './drafts.mjs' */
/** @typedef {Awaited<ReturnType<typeof propose>>} Proposal */

/**
 * @param {import('./s3.mjs').Bucket} bucket
 * @param {import('./live.mjs').Live} live
 * @param {import('./check.mjs').CheckedFolder} checked
 * @param {{now: number, isAwaited?: boolean, isForced?: boolean}} when
 */
export async function propose(bucket, live, checked, { now, isAwaited, isForced }) {
  const { stored, history } = live;
  const { publishes } = history;
  const { agencyOffset } = checked.content;
  const release = makeRelease(checked, now);
  const { drafts, withheld } = release;
  const before = live.manifest && readCatalogue(live.manifest, NO_CATALOGUE);
  const liveNames = namesOf(before ?? NO_CATALOGUE);
  const isLive = (/** @type {Draft} */ draft) => liveNames.has(nameOf(draft));
  const dayOf = (/** @type {number} */ instant) => dateAt(instant, agencyOffset);
  const today = dayOf(now);

  const stories = drafts.filter(({ list }) => list === 'stories');
  const liveIds = new Set(before?.stories.map(({ id }) => id));
  const dates = reviewDates(stories, { publishes, liveIds, today });
  const waiting = dates.flatMap(({ seals }) => seals);

  const timetable = await openTimetable(bucket, history.timetable, checked);
  const isListed = withheld.length > 0 && (await bucket.isListedToAnyone());
  // There its key is no secret, so only --wait, which can't do without one, begins a timetable.
  const bookable = isListed && timetable.newKey && !isAwaited ? [] : drafts;
  const review = reviewTimetable(bookable, timetable, {
    isLive,
    today,
    agencyOffset,
    isAwaited,
    isForced,
  });

  const held = Math.max(live.manifest?.contentVersion ?? 0, history.version, checked.typedVersion);
  const assets = [...release.assets.values()].filter(({ key }) => !live.assetKeys.has(key));
  const staysLive = assets.length === 0 && release.toText(held) === stored?.text;
  const isNews = !staysLive || waiting.length > 0 || review.isChanged;
  const version = staysLive ? held : versionAbove(held, now);
  const text = release.toText(version);
  const next =
    staysLive && before ? before : readCatalogue(parseManifest(text), before ?? NO_CATALOGUE);

  // Every copy of the folder has a timed record and the ids that name it, so they are nobody's edit.
  const turning = drafts.filter((draft) => draft.isDue !== isLive(draft));
  const timed = new Set(
    turning.filter((it) => it.publishedAt || !it.isDue || timetable.bookingOf(it)).map(nameOf),
  );
  const [old, fresh] = [before ?? NO_CATALOGUE, next].map((side) => withoutNames(side, timed));
  const differences = differencesOf(old, fresh);
  const situation = { publishes, live: old, next: fresh, now, dayOf, lacking: review.lacking };
  const publish = { at: now, waiting, timetable: timetable.holding(review.bookings) };

  return {
    withheld,
    unawaited: review.unawaited,
    unlisted: review.unlisted,
    isListed,
    before,
    differences,
    staysLive,
    isNews,
    objections: isNews
      ? objectionsTo(differences, {
          ...situation,
          drafts,
          turning,
          dates: [...review.objections, ...dates],
        })
      : [],
    /** @type {import('./uploadPlan.mjs').Wanted} */
    wanted: {
      version,
      text,
      catalogue: next,
      assets,
      newKey: publish.timetable && timetable.newKey,
      publishes: isNews ? withPublish(history, before ? differences : [], publish, timed) : null,
    },
  };
}
