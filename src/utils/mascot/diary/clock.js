// What the diary does about a wrong clock. When one is put back, either may be the wrong one.
import findLast from 'lodash/findLast';
import { DAY, LAST_DATE, dayNumber } from '../../dates';
import { FURTHEST_BACK } from '../../wrongClock';

/** @import {Diary, Memory, Moment} from './memory' */

/** The app is younger than this. */
const FIRST_POSSIBLE_DAY = '2026-01-01';
/** Nobody lives this many days by a wrong clock. */
const DAYS_TO_BELIEVE = 30;
/** A fan who keeps coming has a find sooner. */
const DAYS_TO_SKIP = 14;

/** @type {Moment[]} */
const LIVED = ['met', 'find'];
/** @type {Moment[]} Those that come with their date, whatever the fan does. */
const BY_CALENDAR = ['days', 'anniversary', 'birthday', 'show'];

/** @param {string} date */
export const isPossible = (date) => date >= FIRST_POSSIBLE_DAY && date <= LAST_DATE;

/** @type {(date: string, today: string) => boolean} Further than travel can explain. */
export const isAhead = (date, today) =>
  date > today && (dayNumber(date) - dayNumber(today)) * DAY > FURTHEST_BACK;

/**
 * If they met on a day that is still to come, one of the two clocks was wrong.
 *
 * @type {(diary: Diary, today: string) => Pick<Diary, 'metOn' | 'earlierSince'>}
 */
export function meetingOf({ metOn, earlierSince }, today) {
  if (!isAhead(metOn, today)) return { metOn };
  const since = earlierSince && earlierSince < today ? earlierSince : today;
  const isBelieved = dayNumber(today) - dayNumber(since) >= DAYS_TO_BELIEVE;
  return isBelieved ? { metOn: since } : { metOn, earlierSince: since };
}

/**
 * Whether the fan is now living days that were skipped on the way to this memory. Finds show which
 * days were lived, since each takes several by one clock. A clock that is wrongly behind goes back over
 * days that have their finds already.
 *
 * @type {(memory: Memory, memories: Memory[], today: string) => boolean} They are in the order of writing.
 */
export function cameEarly(memory, memories, today) {
  const { date } = memory;
  if (!date || !isAhead(date, today)) return false;
  /** @param {Memory[]} some */
  const lastDayLived = (some) =>
    findLast(some, (each) => LIVED.includes(each.moment) && (each.date ?? date) < date)?.date;
  const place = memories.indexOf(memory);
  const before = lastDayLived(memories.slice(0, place));
  const since = lastDayLived(memories.slice(place));
  if (!before || !since) return false;
  return before < since && dayNumber(date) - dayNumber(before) > DAYS_TO_SKIP;
}

/**
 * What a clock that ran ahead brought early waits for its day, unless it is being worn. Anything
 * else that it dated is shown with no date.
 *
 * @type {(memories: Memory[], mascot: {metOn?: string, worn?: {id: string}[]}, today: string) => Memory[]}
 */
export function memoriesBy(memories, { metOn, worn = [] }, today) {
  if (!metOn || isAhead(metOn, today)) return memories;
  return memories.flatMap((memory) => {
    if (!memory.date || !isAhead(memory.date, today)) return memory;
    const waits = BY_CALENDAR.includes(memory.moment) && !worn.some(({ id }) => id === memory.id);
    return waits ? [] : { ...memory, date: null };
  });
}
