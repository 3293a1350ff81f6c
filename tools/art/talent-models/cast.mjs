import { DAYBREAK_STAGE } from './castDaybreak.mjs';
import { NEON_HARBOUR } from './castNeon.mjs';

/**
 * @typedef {object} Look
 * @property {string} skin
 * @property {string} iris
 * @property {string} accent The second colour of the outfits. The first is the talent's own.
 * @property {import('./face.mjs').Eyes} eyes
 * @property {import('./face.mjs').Mouth} mouth
 * @property {import('./hair.mjs').Hair} hair
 * @property {keyof typeof import('./accessories.mjs').ACCESSORIES} accessory
 * @property {import('./arms.mjs').Gesture[]} pose The right arm, then the left.
 * @property {keyof typeof import('./outfits.mjs').OUTFITS} casual
 * @property {import('./face.mjs').Mood} [mood]
 * @property {boolean} [wink]
 * @property {boolean} [boyish]
 * @property {boolean} [caped]
 */

/** @type {Record<string, Look['casual']>} */
export const STAGE_OUTFITS = {
  'sugar-comet': 'Comet Stage',
  'snowbell-letter': 'Snowbell Stage',
  'voltage-avenue': 'Voltage Stage',
  'velvet-eclipse': 'Eclipse Stage',
};

/** @type {Record<string, Look>} */
export const CAST = {
  ...DAYBREAK_STAGE,
  ...NEON_HARBOUR,
};
