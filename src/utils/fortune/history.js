import { addDays } from '../dates';

/**
 * @typedef {number | string} Wording An id from `decks.js`, or a text that a migration didn't know.
 *
 * @typedef {object} Reading
 * @property {string} date
 * @property {1 | 2 | 3 | 4 | 5} rank 5 is best.
 * @property {string} luckyColorHex
 * @property {Wording} luckyColor
 * @property {Wording} luckyItem
 * @property {Wording} message
 *
 * @typedef {{date: string, reading: Reading | undefined}} FortuneDay
 */

export const BEST_RANK = 5;

const DAYS_KEPT = 30;
const DAYS_SHOWN = 7;

/** @type {(readings: Reading[], date: string) => Reading | undefined} */
export const readingOn = (readings, date) => readings.find((reading) => reading.date === date);

/**
 * A day's first reading wins. The one revealed longest ago makes room: going by date would let a
 * wrong clock wipe the history, or drop the reading just revealed.
 *
 * @type {(readings: Reading[], reading: Reading) => Reading[]}
 */
export const withReading = (readings, reading) =>
  readingOn(readings, reading.date) ? readings : [...readings, reading].slice(-DAYS_KEPT);

/** @type {(readings: Reading[], today: string) => FortuneDay[]} Today comes first. */
export const lastWeek = (readings, today) =>
  Array.from({ length: DAYS_SHOWN }, (_, daysAgo) => {
    const date = addDays(today, -daysAgo);
    return { date, reading: readingOn(readings, date) };
  });
