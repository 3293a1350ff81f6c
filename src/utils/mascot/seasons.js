export const SEASONS = /** @type {const} */ (['spring', 'summer', 'autumn', 'winter']);

/** What a fan did most in a season. The first four are the traits. */
export const WAYS = /** @type {const} */ ([
  'morning',
  'night',
  'play',
  'reader',
  'shows',
  'songs',
  'photos',
  'quiet',
]);

/** @typedef {(typeof SEASONS)[number]} Season */
/** @typedef {(typeof WAYS)[number]} Way */

/**
 * @typedef {object} LivedSeason
 * @property {Season} season
 * @property {number} year The one in which it began.
 * @property {Way} way
 * @property {string} tint The favourite's colour as it ended.
 */

/** @param {string} date Counts seasons, which begin in March, June, September and December. */
export const seasonNumber = (date) =>
  Math.floor((Number(date.slice(0, -6)) * 12 + Number(date.slice(-5, -3)) - 3) / 3);

/** @type {(number: number, southern?: boolean) => Season} */
export const seasonNamed = (number, southern) => SEASONS[(number + (southern ? 2 : 0)) % 4];

/** @type {(date: string, southern?: boolean) => Season} */
export const seasonOf = (date, southern) => seasonNamed(seasonNumber(date), southern);
