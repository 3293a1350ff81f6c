// The cache's parts, besides one for each month, which is named `YYYY-MM`.
export const ROSTER = 'roster';
export const SONGS = 'songs';
export const ROUNDS = 'rounds';
export const STORIES = 'stories';
export const ARRIVALS = 'arrivals';
export const SOURCES = 'sources';

/** @param {string} part */
export const isMonthPart = (part) => /^\d/.test(part);

/** @param {number} shelf */
export const shelfPart = (shelf) => `shelf${shelf}`;

/** @param {string} part Null if it is no shelf. */
export const shelfNumber = (part) => (part.startsWith('shelf') ? Number(part.slice(5)) : null);
