import {
  HOUR,
  addDays,
  addMonths,
  instantOf,
  localDate,
  localTime,
  monthOf,
  utcMonth,
} from '../dates';

export const KINDS = /** @type {const} */ ([
  'release',
  'live',
  'event_application',
  'broadcast',
  'birthday',
  'other',
]);

/** An untimed entry's alarms count back from this. */
export const START_OF_DAY = '09:00';

/** @typedef {(typeof KINDS)[number]} Kind */

/**
 * @typedef {object} Timing
 * @property {string} date
 * @property {string} [time] Up to `29:59` for an official entry.
 * @property {number} [utcOffset] Minutes east of UTC. Without it, the time is the fan's own.
 */

/**
 * @typedef {object} Extent
 * @property {string} [endDate] The last day, which is included.
 * @property {string} [endTime] At the same offset as `time`.
 */

/**
 * @typedef {object} EntryDetails
 * @property {string} id Begins with its source, so that two sources never collide.
 * @property {'official' | 'user' | 'birthday' | 'round'} source The last two are made from a talent
 *   and from a ticket round.
 * @property {{roundId: string, step: 'closesAt' | 'payBy', isSale: boolean}} [deadline] Which one, if from a round.
 * @property {string} title
 * @property {string} [note]
 * @property {string} [place]
 * @property {string} [url] As published, so not yet known to be safe.
 * @property {'weekly' | 'yearly'} [repeat]
 * @property {string[]} [skipped] The first days of repeats that the fan has deleted or edited apart.
 * @property {number} [movedAt] When a sync last brought it a new date or time.
 * @property {string} colorHex
 * @property {Kind} kind
 * @property {string[]} talentIds
 * @property {import('../locale/translations').Translations} [translations]
 *
 * @typedef {EntryDetails & Timing & Extent} Entry
 */

/** @type {(source: Entry['source'], id: string) => string} */
export const entryId = (source, id) => `${source}:${id}`;

/**
 * The instant that alarms count back from.
 *
 * @param {Timing} timing
 */
export const startOf = ({ date, time, utcOffset }) =>
  time ? instantOf(date, time, utcOffset) : instantOf(date, START_OF_DAY);

/**
 * The day and time on the fan's own clock.
 *
 * @param {Timing} timing
 * @returns {{date: string, time?: string}}
 */
export function localSlot(timing) {
  if (!timing.time) return { date: timing.date };
  const start = startOf(timing);
  return { date: localDate(start), time: localTime(start) };
}

/** A span that is longer, as by a slip in its year, is filed under only so many months. */
export const MAX_SPAN_MONTHS = 36;

/** @param {Timing} timing */
function possibleFirstMonths({ date, time, utcOffset }) {
  const day = date.slice(8);
  // No time or zone moves an entry by more than two days.
  if (!time || (day > '02' && day < '26')) return [monthOf(date)];
  const start = instantOf(date, time, utcOffset ?? 0);
  return [...new Set([utcMonth(start - 12 * HOUR), utcMonth(start + 14 * HOUR)])];
}

/**
 * Every month in which a fan somewhere on Earth could see the entry.
 *
 * @param {Timing & Extent} entry
 */
export function possibleMonths(entry) {
  const { date, time, endDate, endTime } = entry;
  // An end can bring an untimed entry forward, though to no earlier than its first minute.
  const months = possibleFirstMonths({ ...entry, time: time ?? (endTime && '00:00') });
  if (!endDate && !endTime) return months;
  // Besides those two days, an end may be on the day after its start.
  const last = monthOf(addDays(endDate ?? date, time || endTime ? 3 : 0));
  while (months[months.length - 1] < last && months.length < MAX_SPAN_MONTHS) {
    months.push(addMonths(months[months.length - 1], 1));
  }
  return months;
}
