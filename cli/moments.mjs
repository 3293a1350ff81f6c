// Instants on the agency's clock. Without an offset, the editor's own zone stands for it.
import { MINUTE, localDate, localTime } from '../src/utils/dates';
import { timingText } from './wording.mjs';

/** @type {(instant: number, utcOffset?: number) => {date: string, time: string, utcOffset?: number}} */
export function momentAt(instant, utcOffset) {
  if (utcOffset === undefined) return { date: localDate(instant), time: localTime(instant) };
  const text = new Date(instant + utcOffset * MINUTE).toISOString();
  return { date: text.slice(0, 10), time: text.slice(11, 16), utcOffset };
}

/** @type {(instant: number, utcOffset?: number) => string} */
export const dateAt = (instant, utcOffset) => momentAt(instant, utcOffset).date;

/** @type {(instant: number, utcOffset?: number) => string} "Sat 6 Mar 2027, 12:00 UTC+09:00" */
export const momentText = (instant, utcOffset) => timingText(momentAt(instant, utcOffset));
