// What the diary does about a wrong clock. It never deletes for one, since either clock may be the wrong one.
import { DAY, LAST_DATE, dayNumber } from '../../dates';
import { FURTHEST_BACK } from '../../wrongClock';

/** @import {Diary, Memory, Moment} from './memory' */

/** The app is younger than this. */
const FIRST_POSSIBLE_DAY = '2026-01-01';
/** Nobody lives this many days by a wrong clock. */
const DAYS_TO_BELIEVE = 30;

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
