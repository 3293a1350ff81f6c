import { BADGE_DEPTH, attach } from './attach';
import { bowed, plane, skinDepth } from './depth';
import { bothSides, curve, heart, oval, place, rounded, sparkle } from './forms';
import * as paint from './paints';
import { wornOn } from './worn/slots';

/** @import { Trait } from '../growth' */
/** @import { Look } from '../look' */
/** @import { Piece } from './attach' */
/** @import { Ball, Form, Puff } from './types' */

const { PI, abs, atan2, sin } = Math;

/** @type {(length: number, width: number, rise: number) => Form} Sweeps out and curls up. */
const feather = (length, width, rise) =>
  curve(
    [0, 0, 0.04],
    [length * 0.7, rise * 0.1 - 0.03, width * 1.7],
    [length, rise, width * 0.55],
    10,
  );

/** @type {(x: number, y: number, radius: number) => Form} A teardrop that points at the root. */
const lobe = (x, y, radius) =>
  curve([0, 0, 0.03], [x / 2, y / 2, radius / 2 + 0.015], [x, y, radius], 3);

/** @type {() => Form} */
const batWing = () =>
  place(
    oval(1, 1, 48).map(([, , x, y]) => {
      const reach = y < 0 ? 1 - 0.36 * abs(sin(3 * (atan2(y, x) + PI))) : 1;
      return [0, 0, 0.27 * x * reach, 0.17 * y * reach];
    }),
    { x: 0.25, y: 0.1, angle: 0.2 },
  );

/** @type {() => Form} Flares towards its hem. */
const capeHalf = () =>
  rounded(1, 1).map(([, , x, y]) => [
    0,
    -0.08,
    (0.15 - 0.06 * y) * (x + 1) - 0.08,
    0.17 * y - 0.08 + 0.025 * x,
  ]);

/** @type {Record<Trait, { collar: string, wing: () => Piece[] }>} */
const REGALIA = {
  morning: {
    collar: paint.AMBER,
    wing: () => [
      { form: feather(0.34, 0.055, -0.09), colour: paint.AMBER },
      { form: feather(0.45, 0.062, 0.06), colour: paint.GOLD },
      { form: place(feather(0.49, 0.068, 0.24), { y: 0.05 }), colour: paint.MOONLIGHT },
    ],
  },
  night: {
    collar: paint.LILAC,
    wing: () => [
      { form: batWing(), colour: paint.DUSK },
      { form: place(sparkle(0.07), { x: 0.35, y: 0.15 }), colour: paint.MOONLIGHT },
    ],
  },
  play: {
    collar: paint.CHERRY,
    wing: () => [
      { form: lobe(0.28, -0.04, 0.105), colour: paint.GOLD },
      { form: lobe(0.37, 0.16, 0.15), colour: paint.CANDY },
      { form: place(heart(0.075), { x: 0.385, y: 0.175, angle: -0.4 }), colour: paint.PAPER },
    ],
  },
  reader: { collar: paint.TEAL, wing: () => [{ form: capeHalf(), colour: paint.TEAL }] },
};

/** @type {() => Piece[]} */
const openBook = () => [
  { form: rounded(0.175, 0.095), colour: paint.DUSK },
  ...bothSides((side) => [
    {
      form: place(rounded(0.072, 0.082), { x: 0.072, y: 0.028, angle: 0.1, side }),
      colour: paint.PAPER,
    },
  ]),
];

/** @type {(colour: string, body: Ball) => Puff[]} In two halves, which meet at the shoulders. */
function collarPuffs(colour, body) {
  const y = body.centre[1] + 0.09;
  const form = curve([-0.2, 0.04, 0.045], [0, -0.05, 0.055], [0.2, 0.04, 0.045]);
  return [1, -1].flatMap((face) => {
    const middle = plane(skinDepth(body, 0, y, face) + 0.03 * face, { y, perY: -0.45 * face });
    const depth = bowed(middle, -0.8 * face);
    return attach([{ form, colour }], {
      x: 0,
      y,
      order: -0.04,
      depth,
      plump: 0.7,
      unseen: face < 0,
    });
  });
}

/** @type {(pieces: Piece[], body: Ball, isCape: boolean) => Puff[]} */
function wingPuffs(pieces, body, isCape) {
  const [x, y, order] = [0.2, body.centre[1] + 0.02, body.order - 0.23];
  const shoulder = skinDepth(body, x, y, -1) - BADGE_DEPTH * (pieces.length - 1);
  const depth = isCape
    ? bowed(plane(skinDepth(body, 0, y, -1) - 0.04, { y, perY: 0.35 }), 0.2)
    : plane(shoulder, { x, perX: -0.5 });
  const wings = bothSides((side) => attach(pieces, { x, y, order, depth, side, joint: 'wings' }));
  if (!isCape) return wings;
  const back = { ...pieces[0], form: rounded(0.2, 0.165) };
  const overlap = (/** @type {number} */ atX, /** @type {number} */ atY) => depth(atX, atY) - 0.025;
  return [...wings, ...attach([back], { x: 0, y: y - 0.06, order, depth: overlap, unseen: true })];
}

/** @type {(look: Look, body: Ball) => Puff[]} The third trait gives a collar, and wings or a cape. */
export function regaliaPuffs(look, body) {
  const trait = look.grownWith[2];
  const { collar, wing } = REGALIA[trait];
  const wings = wingPuffs(wing(), body, trait === 'reader');
  // Neckwear takes the place of the collar and of what lies on the chest.
  if (wornOn(look, 'neck')) return wings;
  const y = body.centre[1];
  const charm = { form: sparkle(0.08), colour: paint.MOONLIGHT };
  const chest = { x: 0, order: 0, depth: plane(skinDepth(body, 0, y) + 0.04, { y, perY: 0.25 }) };

  return [
    ...wings,
    ...collarPuffs(collar, body),
    ...(trait === 'reader'
      ? attach(openBook(), { ...chest, y: y - 0.085, scale: 0.9, depth: plane(0.19) })
      : attach([charm], { ...chest, y: y + 0.02 })),
  ];
}
