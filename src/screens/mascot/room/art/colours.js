import { WHITE, contrast, mix } from '../../../../utils/colour';

/** @import {Daylight} from '../../../../utils/mascot/daylight' */

const CREAM = '#FFF8EE';
const PLUM = '#382840';
export const LAMPLIGHT = '#FFE29A';

/** What each hour's light mixes into the room, how much, and what lights the den. */
const LIGHTS = {
  dawn: { cast: '#E9A3C9', depth: 0.17, den: '#FFF6EE' },
  day: { cast: WHITE, depth: 0, den: '#FFFBF4' },
  dusk: { cast: '#E0607A', depth: 0.17, den: '#FFF0D6' },
  night: { cast: '#2B1A78', depth: 0.5, den: '#FFF0CC' },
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
  const isNearWhite = contrast(favourite, WHITE) < 1.15;
  // White on white would hide the furniture, so that room has a pearl grey behind it.
  const ground = isNearWhite ? mix('#9AA5D6', favourite, 0.2) : favourite;
  return {
    lit,
    lampsOn: daylight === 'dusk' || daylight === 'night',
    ink: lit(mix(ground, PLUM, 0.78)),
    wall: lit(mix(ground, CREAM, 0.74)),
    stripe: lit(mix(ground, CREAM, 0.81)),
    faint: lit(mix(ground, CREAM, 0.56)),
    panel: lit(mix(ground, CREAM, 0.42)),
    trim: lit(CREAM),
    floor: lit(mix('#E6BC8E', ground, 0.1)),
    wood: lit('#C99562'),
    cloth: lit(pale(0.26)),
    // The den's own bulbs keep it brighter than the rest.
    shell: mix(pale(0.2), cast, depth / 2.5),
    frill: mix(pale(0.6), cast, depth / 2.5),
    den: mix(den, mix(ground, WHITE, 0.5), 0.1),
  };
}
