import { attach } from './attach';
import { plane, restingOn, skinDepth } from './depth';
import { bothSides, curve } from './forms';
import { GROUND } from './staging';
import { wornOn } from './worn/slots';

/** @import { Look } from '../look' */
/** @import { Root } from './attach' */
/** @import { Ball, Puff } from './types' */

/** @type {(look: Look, right: Root, left?: Root) => Puff[]} */
function armPuffs({ colours }, right, left = right) {
  const form = curve([0, 0, 0.072], [0, 0.05, 0.078], [0, 0.1, 0.068], 3);
  return bothSides((side) =>
    attach([{ colour: colours.coat, form }], {
      ...(side < 0 ? left : right),
      side,
      plump: 0.9,
      joint: 'arms',
    }),
  );
}

/** @type {(look: Look, head: Ball) => Puff[]} They open to hold a thing, or to stay clear of neckwear. */
export function childArms(look, head) {
  const [width] = head.radii;
  const hasNeckwear = wornOn(look, 'neck');
  const folded = {
    x: width * 0.68,
    y: GROUND + 0.34,
    order: 0.46,
    depth: restingOn(head, width * 0.6, GROUND + 0.31, 0.062),
    angle: 2.2,
    scale: 0.92,
  };
  const [x, y] = [width * 0.78, folded.y - (hasNeckwear ? 0.07 : 0)];
  const depth = plane(skinDepth(head, x, y) + 0.075, { x, perX: 0.6 });
  const open = { ...folded, x, y, depth, angle: -1.95 };
  const free = hasNeckwear ? open : folded;
  return armPuffs(look, free, wornOn(look, 'hand') ? { ...open, angle: -1.6 } : free);
}

/** @type {(look: Look) => Puff[]} One reaches forward to hold a thing. */
export function adultArms(look) {
  const x = 0.23 * look.body.width;
  const depth = plane(0.095, { x, perX: -0.5 });
  const hanging = { x, y: GROUND + 0.36, order: -0.08, depth, angle: -2.35 };
  if (!wornOn(look, 'hand')) return armPuffs(look, hanging);
  return armPuffs(look, hanging, {
    ...hanging,
    depth: plane(0.11, { x, perX: 0.8 }),
    angle: -2.15,
  });
}
