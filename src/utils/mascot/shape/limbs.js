import { attach } from './attach';
import { rimPoint } from './ball';
import { plane } from './depth';
import { bothSides, curve, heart, oval, place, sparkle, spiral } from './forms';
import { LEAF, MOONLIGHT, ROSE } from './paints';
import { isCovered } from './worn/slots';

/** @import { Look } from '../look' */
/** @import { Piece, Root } from './attach' */
/** @import { Ball, Puff } from './types' */

/** @type {(look: Look) => { root: number, lean: number, pieces: Piece[] }} */
function earOf({ ears, colours }) {
  const colour = ears.marked ? colours.marking : colours.coat;
  const lined = { colour, lining: ears.marked ? colours.cream : ROSE };
  const frill = curve([0, -0.04, 0.035], [0, 0.08, 0.085], [0, 0.15, 0.052]);

  switch (ears.kind) {
    case 'cat':
      return {
        root: 0.66,
        lean: 0.5,
        pieces: [{ ...lined, form: curve([0, -0.04, 0.16], [0, 0.08, 0.13], [0.01, 0.2, 0.035]) }],
      };
    case 'fox':
      return {
        root: 0.8,
        lean: 0.72,
        pieces: [
          { ...lined, form: curve([0, -0.01, 0.16], [0.02, 0.14, 0.18], [-0.02, 0.32, 0.025]) },
        ],
      };
    case 'rabbit':
      return {
        root: 0.48,
        lean: 0.26,
        pieces: [
          { ...lined, form: curve([0, -0.05, 0.06], [-0.01, 0.14, 0.135], [0.02, 0.25, 0.08]) },
        ],
      };
    case 'bear':
      return {
        root: 0.76,
        lean: 0.72,
        pieces: [{ ...lined, form: place(oval(0.155, 0.15, 32), { y: 0.06 }) }],
      };
    case 'lop':
      return {
        root: 0.85,
        lean: 1.57,
        pieces: [
          {
            colour: colours.marking,
            form: curve([0, -0.06, 0.07], [0, 0.2, 0.1], [0.23, 0.2, 0.11], 12),
          },
        ],
      };
    case 'frills':
      return {
        root: 1.08,
        lean: 1.05,
        pieces: [-0.75, 0.75, 0].map((angle) => ({
          colour: colours.marking,
          form: place(frill, { angle, x: -angle * 0.07, scale: angle ? 1 : 1.2 }),
        })),
      };
    case 'horns':
      return {
        root: 0.62,
        lean: 0.62,
        pieces: [
          {
            ...lined,
            form: place(curve([0, 0, 0.05], [0, 0.1, 0.11], [0, 0.2, 0.035]), {
              x: 0.17,
              y: -0.07,
              angle: -0.75,
            }),
          },
          {
            colour: MOONLIGHT,
            form: curve([0, -0.03, 0.085], [0.03, 0.11, 0.075], [-0.06, 0.19, 0.028]),
          },
        ],
      };
  }
}

/** @type {(look: Look, head: Ball, scale: number) => Puff[]} */
export function earPuffs(look, head, scale) {
  const { root, lean, pieces } = earOf(look);
  const { spread, size } = look.ears;
  const [x, y] = rimPoint(head, root + spread);
  return bothSides((side) =>
    attach(pieces, {
      x,
      y,
      order: -0.15,
      depth: plane(-0.17),
      plump: 0.62,
      angle: -lean - spread,
      scale: scale * size,
      side,
      joint: 'ears',
    }),
  );
}

/** @type {(look: Look) => Piece[]} */
function crestOf({ crest, colours }) {
  const { accent, marking } = colours;
  const stalk = {
    colour: colours.coat,
    form: curve([0, -0.03, 0.026], [-0.02, 0.07, 0.016], [0.02, 0.15, 0.016], 4),
  };
  const leaf = curve([0, 0, 0.016], [0.005, 0.08, 0.095], [0, 0.17, 0.016]);
  const top = { x: 0.03, y: 0.19, angle: -0.2 };

  switch (crest.kind) {
    case 'lamp':
      return [stalk, { colour: accent, lining: MOONLIGHT, form: place(oval(0.078), top) }];
    case 'sparkle':
      return [stalk, { colour: MOONLIGHT, form: place(sparkle(0.125), top) }];
    case 'heart':
      return [stalk, { colour: accent, form: place(heart(0.095), top) }];
    case 'sprout':
      return [
        { ...stalk, colour: LEAF, form: place(stalk.form, { stretch: 0.7 }) },
        { colour: LEAF, form: place(leaf, { x: 0.015, y: 0.1, angle: 1, scale: 0.85 }) },
        { colour: LEAF, form: place(leaf, { x: 0.015, y: 0.1, angle: -0.85, scale: 1.05 }) },
      ];
    case 'curl':
      return [{ colour: marking, form: spiral(0.1, 0.05) }];
    case 'tuft':
      return [0.7, -0.7, 0].map((angle) => ({
        colour: angle ? marking : accent,
        form: place(curve([0, -0.03, 0.02], [0, 0.06, 0.04], [0.01, 0.14, 0.052], 4), {
          angle,
          scale: angle ? 0.85 : 1.1,
        }),
      }));
  }
}

/** @type {(look: Look, head: Ball, scale: number) => Puff[]} */
export function crestPuffs(look, head, scale) {
  if (isCovered(look, 'crest')) return [];
  const [x, y] = rimPoint(head, 0);
  const { side, crest } = look;
  return attach(crestOf(look), {
    x,
    y,
    order: -0.12,
    depth: plane(-0.08),
    plump: 0.85,
    angle: crest.lean,
    scale,
    side,
    joint: 'crest',
  });
}

/** @type {(look: Look, root: Omit<Root, 'depth'>, z: number) => Puff[]} Their toes tip up. */
export function footPuffs({ colours, ears }, root, z) {
  const foot = { colour: ears.marked ? colours.marking : colours.coat, form: oval(0.125, 0.082) };
  const depth = plane(z, { ...root, perX: -0.3, perY: 0.6 });
  return bothSides((side) => attach([foot], { ...root, side, depth, plump: 1.35 }));
}
