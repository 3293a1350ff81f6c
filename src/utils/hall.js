// The dark that drawings are set in, which is the same by day and by night.
import { mix } from './colour';

export const NIGHT = '#1B1433';

/** @param {string} colour The dark of a concert hall, with a trace of a talent's colour. */
export const hallColour = (colour) => mix(NIGHT, colour, 0.12);
