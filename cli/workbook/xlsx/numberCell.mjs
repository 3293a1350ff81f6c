import { format, getFormatDateInfo, isDateFormat, isValidFormat } from 'numfmt';

/** @import {Cell} from '../types.mjs' */

const DAY_SECONDS = 24 * 60 * 60;
const DAY_MS = DAY_SECONDS * 1000;
/** The day that serials count from, for those after the 29 February 1900 that Excel believes in. */
const DAY_ZERO = Date.UTC(1899, 11, 30);
const FIRST_OF_MARCH_1900 = 61;
const YEAR_10000 = 2_958_466;
const DAYS_TO_1904 = 1462;
/** Below this, a date is a time past midnight: Excel shows a typed 25:30 as 1900-01-01 01:30. */
const DAYS_IN_A_TIME = 3;
const DIGITS_KEPT = 15;

/** @type {(cause: string, fix: string) => Cell} */
export const unreadable = (cause, fix) => ({ type: 'unreadable', cause, fix });

/** @param {string} given A number format. One that makes no sense counts as none. */
export function describeFormat(given) {
  // LibreOffice writes an era's year as a capital, which numfmt takes for an exponent.
  const known = given.replace(/\bG+E+/g, (era) => era.toLowerCase());
  const code = isValidFormat(known) ? known : 'General';
  const isDate = isDateFormat(code);
  const { hours, minutes, seconds } = getFormatDateInfo(code);
  const isElapsed = /\[(h+|m+|s+)\]/i.test(code);
  const showsTime = isElapsed || hours || minutes || seconds;
  return { code, isDate, isElapsed, showsTime };
}

/** @type {(date: Date, is1904: boolean) => number} The number from which hucre made a date. */
export function serialOf(date, is1904) {
  const days = (date.getTime() - DAY_ZERO) / DAY_MS;
  if (is1904) return days - DAYS_TO_1904;
  return days < FIRST_OF_MARCH_1900 ? days - 1 : days;
}

/** @param {number} seconds */
const clock = (seconds) =>
  [seconds / 3600, (seconds / 60) % 60]
    .map((part) => String(Math.floor(part)).padStart(2, '0'))
    .join(':');

/** @type {(value: number, form: ReturnType<typeof describeFormat>, is1904: boolean) => Cell} */
function dateOrTime(value, { code, isElapsed, showsTime }, is1904) {
  // Arithmetic leaves 23:59 as 23:58:59.99.
  const seconds = Math.round(value * DAY_SECONDS);
  const serial = seconds / DAY_SECONDS + (is1904 && !isElapsed ? DAYS_TO_1904 : 0);
  const isTime = isElapsed || (showsTime && value < DAYS_IN_A_TIME);
  const isDay = serial >= FIRST_OF_MARCH_1900 && value >= DAYS_IN_A_TIME;
  if (!(seconds >= 0 && serial < YEAR_10000 && (isTime || isDay))) {
    return unreadable(
      'the cell is formatted as a date or time, and its number is neither',
      'Format the cell as Text, and type it again.',
    );
  }
  const shown = format(code, serial, { throws: false });
  if (isTime) return { type: 'time', time: clock(seconds), shown };
  const date = new Date(DAY_ZERO + Math.floor(serial) * DAY_MS).toISOString().slice(0, 10);
  const sinceMidnight = seconds % DAY_SECONDS;
  if (!showsTime && sinceMidnight === 0) return { type: 'date', date, shown };
  return { type: 'date', date, time: clock(sinceMidnight), shown };
}

/** @type {typeof dateOrTime} */
export function numberCell(exact, form, is1904) {
  if (form.isDate) return dateOrTime(exact, form, is1904);
  if (!(Math.abs(exact) < 10 ** DIGITS_KEPT)) {
    return unreadable(
      `a spreadsheet keeps only ${DIGITS_KEPT} digits of a number, and this one has more`,
      'Format the cell as Text, and type it again.',
    );
  }
  const value = Number(exact.toPrecision(DIGITS_KEPT));
  // General would shorten a barcode to 4.5E+12.
  const isPlain = /^(general|@)$/i.test(form.code);
  const shown = isPlain ? String(value) : format(form.code, value, { throws: false }).trim();
  return { type: 'number', value, shown };
}
