// One thing that Home may show under Next up.
import { startOf } from '../calendar/entry';
import { endOf, localSpan, occurrenceId } from '../calendar/occurrences';
import { DAY, END_OF_DAY, addDays, instantOf, localDate } from '../dates';

/** @import {Timing} from '../calendar/entry' */
/** @import {Occurrence} from '../calendar/occurrences' */
/** @import {Round} from '../tickets/round' */

/**
 * @typedef {object} Moment
 * @property {string} id What a tap opens.
 * @property {'pay' | 'unpaid' | 'payIfWon' | 'resultsOut' | 'results' | 'opens' | 'open' | 'closes' | 'entry' | 'ongoing'} about
 * @property {number} at When it happens, or else when it is over.
 * @property {boolean} [allDay] Only the day of `at` is known.
 *
 * @typedef {Moment & ({round: Round} | {entry: Occurrence})} Item
 */

export const PLACES = 2;

/** How long a sale with no closing time, or a result with no payment deadline, is news. */
export const FRESH_FOR = 3 * DAY;

/** @type {(item: Item, now: number) => boolean} */
export const isPressing = ({ about, at }, now) =>
  at - now <= DAY && !['open', 'ongoing', 'unpaid'].includes(about);

/** @type {(now: number, count: number) => import('../calendar/occurrences').Days} */
export function daysAhead(now, count) {
  const from = localDate(now);
  return { from, to: addDays(from, count) };
}

/** @type {(round: Round, about: Item['about'], step: Timing, later?: number) => Item} */
export const roundItem = (round, about, step, later = 0) => ({
  id: round.id,
  round,
  about,
  at: startOf(step) + later,
  allDay: !step.time,
});

/** @type {(round: Round, now: number) => Item[]} Its opening or closing, whichever is next. */
export function saleItems(round, now) {
  const { opensAt, closesAt } = round;
  const items = [
    opensAt && roundItem(round, 'opens', opensAt),
    closesAt && roundItem(round, 'closes', closesAt),
    opensAt && !closesAt && roundItem(round, 'open', opensAt, FRESH_FOR),
  ];
  return firstAhead(items, now);
}

/** @type {(items: (Item | false | undefined)[], now: number) => Item[]} */
export function firstAhead(items, now) {
  const item = items.find((each) => each && each.at > now);
  return item ? [item] : [];
}

/** @type {(entry: Occurrence, now: number) => Item[]} None once it is over. */
export function entryItems(entry, now) {
  const id = occurrenceId(entry);
  const { date, endDate } = localSpan(entry);
  const allDay = !entry.time;
  const isDeadline = entry.kind === 'event_application';
  /** @type {Item} */
  const item = { id, entry, about: isDeadline ? 'closes' : 'entry', at: startOf(entry), allDay };
  const isLong = endDate > date;
  if (item.at > now || (allDay && !isLong && date === localDate(now))) {
    // Not every old application entry is a deadline: an untimed or long one may be the opening.
    return [allDay || isLong ? { ...item, about: 'entry' } : item];
  }
  const end = endOf(entry) ?? (isLong ? instantOf(endDate, END_OF_DAY) : item.at);
  return firstAhead([{ ...item, about: 'ongoing', at: end }], now);
}
