import { BLACK, WHITE, contrast, mix } from '../../../../utils/colour';

/** @import {Daylight} from '../../../../utils/mascot/daylight' */

const CREAM = '#FFF8EE';
const PLUM = '#382840';
export const LAMPLIGHT = '#FFE29A';

/** What each hour's light mixes into the room, how much, and what lights the den. */
const LIGHTS = {
  dawn: { cast: '#E9A3C9', depth: 0.17, den: '#FFF5EA' },
  day: { cast: WHITE, depth: 0, den: '#FFF9EC' },
  dusk: { cast: '#E0607A', depth: 0.17, den: '#FFF0D6' },
  night: { cast: '#2B1A78', depth: 0.5, den: '#FFF0CC' },
};

/** @param {string} favourite White walls would hide white furniture, and black's tones are a drab grey. */
function groundFor(favourite) {
  if (contrast(favourite, WHITE) < 1.15) return mix('#8FB0DE', favourite, 0.2);
  return contrast(favourite, BLACK) < 1.5 ? mix('#4A2468', favourite, 0.35) : favourite;
}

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
  /** @param {string} colour */
  const nearLamp = (colour) => mix(colour, cast, depth / 2.5);
  /** @param {number} share */
  const pale = (share) => mix(favourite, CREAM, share);
  const ground = groundFor(favourite);
  return {
    nearLamp,
    lampsOn: daylight === 'dusk' || daylight === 'night',
    ink: lit(mix(ground, PLUM, 0.78)),
    wall: lit(mix(ground, CREAM, 0.74)),
    stripe: lit(mix(ground, CREAM, 0.81)),
    faint: lit(mix(ground, CREAM, 0.56)),
    panel: lit(mix(ground, CREAM, 0.42)),
    trim: mix(CREAM, cast, 0.7 * depth),
    floor: lit(mix('#E6BC8E', ground, 0.1)),
    wood: nearLamp('#C99562'),
    cloth: lit(pale(0.26)),
    shell: nearLamp(pale(0.2)),
    frill: nearLamp(mix(ground, CREAM, 0.6)),
    den: mix(den, ground, 0.025),
  };
}
