import { ACCESSORIES } from './accessories.mjs';
import { face } from './face.mjs';
import { hair } from './hair.mjs';
import { OUTFITS } from './outfits.mjs';
import { place } from './shapes.mjs';

const METRES_PER_UNIT = 0.06;
const HEAD_CENTRE = [0, 3.45, 0.04];

/** @import {Look} from './cast.mjs' */
/** @import {Part, Point} from './shapes.mjs' */

/** @type {(look: Look, color: string) => Part[]} */
export const hairAndHat = (look, color) => [
  ...hair(look.hair),
  ...ACCESSORIES[look.accessory](color),
];

/** Moves the parts of a head to their place on the body. @type {(parts: Part[], tilt: Point) => Part[]} */
export const onNeck = (parts, tilt) => place(parts, HEAD_CENTRE, tilt, 1.03);

/**
 * One talent in one outfit. Off stage the arms swap and the head tilts the other way, so that
 * the two outfits make different photos.
 *
 * @param {import('./cast.mjs').Look} look
 * @param {keyof typeof OUTFITS} outfit
 * @param {string} color
 */
export function figure(look, outfit, color) {
  const offStage = outfit === look.casual;
  const pose = offStage ? [...look.pose].reverse() : look.pose;
  const head = [...face(look), ...hair(look.hair), ...ACCESSORIES[look.accessory](color)];
  const parts = [
    ...place(head, HEAD_CENTRE, [-4, 0, offStage ? 5 : -5], 1.03),
    ...OUTFITS[outfit]({ ...look, pose }, color),
  ];
  return place(parts, [0, 0, 0], [0, 0, 0], METRES_PER_UNIT);
}
