import { STAGES } from '../growth';

/** The grown-up look's place in `looksOf`. Each season's comes after it. */
export const ADULT_PLACE = STAGES.length - 1;

/** @type {(memory: import('./memory').Memory) => number | null} The place of the look that began with it. */
export function lookPlaceOf({ moment, count = 0 }) {
  if (moment === 'met') return 0;
  if (moment === 'growth') return count;
  return moment === 'season' ? ADULT_PLACE + count : null;
}
