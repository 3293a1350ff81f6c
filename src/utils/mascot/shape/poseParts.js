// What only the camera shows of the mascot: a wink, and the charms that float around each pose.
import { plane } from './depth';
import { eyeMarks } from './face';
import { mascotFigure } from './figure';
import { arc, bothSides, curve, heart, place, sparkle, star } from './forms';
import { partOf } from './mesh';
import { CANDY, CHERRY, GOLD, MOONLIGHT, PAPER, WHITE } from './paints';
import { markSurface, puffSurfaces } from './surfaces';
import { wornOn } from './worn/slots';

/** @import { Look } from '../look' */
/** @import { Part } from './mesh' */
/** @import { Form } from './types' */

/** @typedef {[form: Form, colour: string, x: number, y: number, angle?: number]} Charm */

/** In front of ears and wings. */
const CHARM_DEPTH = 0.2;
const EARCUP = 0.13;

/**
 * `x` is how far beyond the head's side, and is negative on the left. `y` is from its middle.
 *
 * @type {(look: Look) => Record<string, Charm[]>}
 */
const charmsOf = ({ colours }) => ({
  wave: [
    [arc(0.1, 0.04, 0.03), WHITE, 0.13, -0.02, 1.7],
    [arc(0.16, 0.06, 0.03), WHITE, 0.25, 0, 1.7],
  ],
  heart: [
    [heart(0.17), CHERRY, 0.17, 0.26, -0.3],
    [heart(0.12), CANDY, -0.16, 0.16, 0.3],
    [heart(0.08), CANDY, 0.17, -0.08, -0.15],
  ],
  wink: [
    [star(0.16, 5, 0.45), GOLD, 0.18, 0.14, -0.2],
    [sparkle(0.1), MOONLIGHT, -0.15, 0.22],
  ],
  cheer: bothSides((side) => [
    /** @type {Charm} */ ([
      curve([0, 0.04, 0.055], [0, 0.2, 0.06], [0, 0.36, 0.06], 3),
      colours.accent,
      0.09 * side,
      -0.14,
      -0.35 * side,
    ]),
    /** @type {Charm} */ ([
      curve([0, -0.14, 0.045], [0, -0.1, 0.045], [0, -0.05, 0.05], 3),
      PAPER,
      0.09 * side,
      -0.14,
      -0.35 * side,
    ]),
    /** @type {Charm} */ ([sparkle(0.09), MOONLIGHT, 0.17 * side, 0.42]),
  ]),
});

/** @type {(look: Look) => Part[]} */
export function poseParts(look) {
  const { head } = mascotFigure(look);
  const wink = [
    ...eyeMarks(look, head, 'open').filter(({ at }) => at[0] < 0),
    ...eyeMarks(look, head, 'smiling').filter(({ at }) => at[0] > 0),
  ];
  const width = head.radii[0] + (wornOn(look, 'head') === 'headphones' ? EARCUP : 0);
  /** @param {Charm} charm What the mascot holds takes the place of those on the left. */
  const hasRoom = ([, , x]) => x > 0 || !wornOn(look, 'hand');
  /** @param {Charm} charm */
  function surfacesOf([form, colour, x, y, angle]) {
    const spot = { x: x + Math.sign(x) * width, y: y + head.centre[1], angle };
    const puff = { form: place(form, spot), colour, order: 0, depth: plane(CHARM_DEPTH) };
    return puffSurfaces({ ...puff, plump: 0.7 }, look.colours.ink);
  }
  return [
    { ...partOf(wink.map((mark) => markSurface(head, mark, false))), eyes: 'winking' },
    ...Object.entries(charmsOf(look)).map(([pose, charms]) => ({
      ...partOf(charms.filter(hasRoom).flatMap(surfacesOf)),
      pose,
    })),
  ];
}
