// What a publish changes in the timetable, and which of that would undo a colleague's.
import difference from 'lodash/difference';
import isEqual from 'lodash/isEqual';
import uniq from 'lodash/uniq';
import { dayBegunAt } from './timetable.mjs';

/** @import {Draft} from './drafts.mjs' */
/** @import {Booking, OpenTimetable} from './timetable.mjs' */

/**
 * @typedef {object} Situation
 * @property {(draft: Draft) => boolean} isLive
 * @property {string} today
 * @property {number} [agencyOffset]
 * @property {boolean} [isAwaited] Whether this command stays to release them.
 * @property {boolean} [isForced] Then those that the folder lacks are meant to be gone.
 */

/** @type {(drafts: Draft[], timetable: OpenTimetable, situation: Situation) => {bookings: Record<string, Booking>, isChanged: boolean, objections: {draft: Draft, objection: string}[], unawaited: Draft[], lacking: number, unlisted: number}} */
export function reviewTimetable(
  drafts,
  timetable,
  { isLive, today, agencyOffset, isAwaited, isForced },
) {
  /** @type {(draft: Draft, booked: Booking, next: Booking) => string} */
  function objectionTo(draft, { state, time, earlier }, next) {
    const isOlder = earlier.includes(timetable.termsOf(draft).content);
    if (isOlder) return 'would go back to how it was before a publish';
    if (isLive(draft) && draft.isDue) return '';
    if (state === 'removed') return 'was removed by a publish, and this folder still has it';
    if (earlier.includes(next.time)) return 'would go back to its earlier publishedAt';
    const isBroughtForward = state !== 'awaited' && dayBegunAt(draft.dueAt, agencyOffset) === today;
    if (time !== next.time && draft.isDue && !isBroughtForward) {
      return 'would go public, though a publish gave it another date or time';
    }
    return '';
  }

  /** @type {(draft: Draft, booked?: Booking) => Booking} */
  function book(draft, booked) {
    const terms = timetable.termsOf(draft);
    if (booked?.state === 'out' && draft.isDue && isLive(draft)) {
      return { ...booked, earlier: difference(booked.earlier, [terms.content]) };
    }
    const isSame = booked?.time === terms.time && booked.content === terms.content;
    const staysAwaited = isAwaited || (isSame && booked.state === 'awaited');
    const given = booked ? uniq([...booked.earlier, booked.time, booked.content]) : [];
    return {
      state: draft.isDue ? 'out' : staysAwaited ? 'awaited' : 'withheld',
      ...terms,
      earlier: difference(given, [terms.time, terms.content]),
    };
  }

  const reviews = drafts.flatMap((draft) => {
    const booked = timetable.bookingOf(draft);
    if (!booked && draft.isDue) return [];
    const next = book(draft, booked);
    return { draft, booked, next, objection: booked ? objectionTo(draft, booked, next) : '' };
  });
  const held = Object.fromEntries(
    reviews.map(({ draft, next }) => [timetable.nameOf(draft), next]),
  );
  // Unless a command waits for it, one that the folder lacks may only be newer than the folder.
  const absent = Object.entries(timetable.bookings).filter(
    ([name, { state }]) => !held[name] && state !== 'out',
  );
  const kept = absent.map(([name, booked]) => [
    name,
    booked.state === 'awaited' || isForced ? { ...booked, state: 'removed' } : booked,
  ]);
  const bookings = { ...Object.fromEntries(kept), ...held };
  return {
    bookings,
    isChanged: !isEqual(bookings, timetable.bookings),
    objections: reviews,
    unawaited: reviews
      .filter(({ booked, next }) => booked?.state === 'awaited' && next.state === 'withheld')
      .map(({ draft }) => draft),
    lacking: absent.filter(([, { state }]) => state === 'awaited').length,
    unlisted: isForced ? 0 : absent.filter(([, { state }]) => state === 'withheld').length,
  };
}
