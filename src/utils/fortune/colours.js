// The box and the top of the slip are pictures, and look the same by day and by night.
import { mix } from '../colour';

export const NIGHT = '#1B1433';
export const PAPER = '#FFFAEE';
export const GOLD = '#FFD35C';
export const ROYAL = '#7A3DF0';
export const GRIP = '#8F8AA0';

/** @param {string} fill The dark of a concert hall, with a trace of the favourite's colour. */
export const hallColour = (fill) => mix(NIGHT, fill, 0.12);
