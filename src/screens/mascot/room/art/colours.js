import { WHITE, contrast, isGrey, mix } from '../../../../utils/colour';

/** @import {Daylight} from '../../../../utils/mascot/daylight' */

const CREAM = '#FFF8EE';
const PLUM = '#43304A';
export const LAMPLIGHT = '#FFE29A';

/** What each hour's light mixes into the room, how much, and what lights the den. */
const LIGHTS = {
  dawn: { cast: '#C98FC4', depth: 0.17, den: '#FFEFE6' },
  day: { cast: WHITE, depth: 0, den: '#FFFBF4' },
  dusk: { cast: '#D9683F', depth: 0.22, den: '#FFEBCB' },
  night: { cast: '#201A55', depth: 0.52, den: '#FFE9BC' },
};

/** @typedef {ReturnType<typeof roomColours>} Colours */

/**
 * The light is mixed into each colour, since a veil laid over the room would miss a phone's 3D view.
 *
 * @param {string} favourite
 * @param {Daylight} daylight
 */
export function roomColours(favourite, daylight) {
  const { cast, depth, den } = LIGHTS[daylight];
  /** @param {string} colour */
  const lit = (colour) => mix(colour, cast, depth);
  /** @param {number} share */
  const pale = (share) => mix(favourite, CREAM, share);
  const isNearWhite = contrast(favourite, WHITE) < 1.25 && isGrey(mix(favourite, '#808080', 0.5));
  // White on white would hide the furniture, so that room has a pearl grey behind it.
  const ground = isNearWhite ? '#A9ADCB' : favourite;
  return {
    lit,
    lampsOn: daylight === 'dusk' || daylight === 'night',
    ink: lit(mix(mix(ground, PLUM, 0.72), '#000000', 0.1)),
    wall: lit(mix(ground, CREAM, 0.74)),
    stripe: lit(mix(ground, CREAM, 0.81)),
    faint: lit(mix(ground, CREAM, 0.56)),
    panel: lit(mix(ground, CREAM, 0.42)),
    trim: lit(CREAM),
    floor: lit(mix('#E6BC8E', ground, 0.1)),
    wood: lit('#C99562'),
    cloth: lit(pale(0.16)),
    // The den's own bulbs keep it brighter than the rest.
    shell: mix(pale(0.1), cast, depth / 2.5),
    frill: mix(pale(0.55), cast, depth / 2.5),
    den: mix(den, ground, 0.09),
  };
}
