// A date is a `YYYY-MM-DD` string, a month `YYYY-MM`, a time `HH:MM` and an instant epoch ms.
// These run for every entry and at launch, so they do without moment.

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export const FIRST_DATE = '2000-01-01';
export const LAST_DATE = '2100-12-31';

/** When a deadline or a last day that gives no time is over. */
export const END_OF_DAY = '23:59';

/** @param {number | string} value */
export const twoDigits = (value) => String(value).padStart(2, '0');

/** @param {string} text A date, a month or a time. */
const numbersOf = (text) => text.split(/[-:]/).map(Number);

/** @param {string} date */
export const monthOf = (date) => date.slice(0, 7);

/** @param {number} instant */
export function localDate(instant) {
  const at = new Date(instant);
  return `${at.getFullYear()}-${twoDigits(at.getMonth() + 1)}-${twoDigits(at.getDate())}`;
}

/** @param {number} instant */
export function localTime(instant) {
  const at = new Date(instant);
  return `${twoDigits(at.getHours())}:${twoDigits(at.getMinutes())}`;
}

/** @param {number} instant */
export const utcMonth = (instant) => monthOf(new Date(instant).toISOString());

/**
 * Hours past 23 run into the next day. With no offset the time is local, where `Date` moves one in
 * a DST gap forward and takes the first of an overlap.
 *
 * @param {string} date
 * @param {string} time
 * @param {number} [utcOffset] Minutes east of UTC.
 */
export function instantOf(date, time, utcOffset) {
  const [year, month, day] = numbersOf(date);
  const [hour, minute] = numbersOf(time);
  return utcOffset === undefined
    ? new Date(year, month - 1, day, hour, minute).getTime()
    : Date.UTC(year, month - 1, day, hour, minute - utcOffset);
}

/** @type {(month: string, count: number) => string} */
export function addMonths(month, count) {
  const [year, number] = numbersOf(month);
  return utcMonth(Date.UTC(year, number - 1 + count));
}

/** @type {(date: string, count: number) => string} */
export const addDays = (date, count) =>
  new Date(instantOf(date, '00:00', 0) + count * DAY).toISOString().slice(0, 10);

/** @param {string} month */
export function daysIn(month) {
  const [year, number] = numbersOf(month);
  return new Date(Date.UTC(year, number, 0)).getUTCDate();
}

/**
 * @param {string} date
 * @returns {number} 0 for Sunday.
 */
export const weekdayOf = (date) => new Date(dayNumber(date) * DAY).getUTCDay();

/** @param {string} text */
export function isRealDate(text) {
  if (!/^\d{4}-(0[1-9]|1[0-2])-\d\d$/.test(text)) return false;
  const day = Number(text.slice(8));
  return day >= 1 && day <= daysIn(monthOf(text));
}

/** @param {string} date */
export const isInRange = (date) => date >= FIRST_DATE && date <= LAST_DATE;

/** @param {string} text */
export const isCalendarDate = (text) => isRealDate(text) && isInRange(text);

/** @param {string} date Counted in UTC, where every day is the same length. */
export const dayNumber = (date) =>
  Date.UTC(Number(date.slice(0, -6)), Number(date.slice(-5, -3)) - 1, Number(date.slice(-2))) / DAY;
