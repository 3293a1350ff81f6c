// The signs that an adult's last three seasons leave on its face. Fans keep looks, so they are pinned.
import { hash } from '../../hash';
import { signColours } from '../livedColours';
import { around, curve, heart, oval, place, rounded, star, sweep } from './forms';

/** @import { Look } from '../look' */
/** @import { Way } from '../seasons' */
/** @import { Ball, Form, Mark } from './types' */

/** @type {(fromX: number, fromY: number, toX: number, toY: number, weight: number) => Form} */
const line = (fromX, fromY, toX, toY, weight) =>
  curve(
    [fromX, fromY, weight],
    [(fromX + toX) / 2, (fromY + toY) / 2, weight],
    [toX, toY, weight],
    3,
  );

/** @type {Form} */
const PAGE = rounded(0.047, 0.06).map(([, , x, y]) => [
  0.047,
  0.01,
  x + 0.047,
  y + 0.012 + 0.2 * x - 6 * x * x,
]);
const MOON = sweep((along) => {
  const [angle, thickness] = [1.35 + along * 3.58, 0.006 + 0.04 * Math.sin(along * Math.PI)];
  return [
    0.02 + (0.1 - thickness) * Math.cos(angle),
    (0.1 - thickness) * Math.sin(angle),
    thickness,
  ];
}, 12);
const LEAF = sweep(
  (along) => [0, -0.07 + 0.18 * along, 0.005 + 0.058 * Math.sin(along ** 0.8 * Math.PI)],
  10,
);
const RAY = place(oval(0.015, 0.02, 8), { y: 0.088 });

/** @type {Record<Way, () => { shapes: Form[], detail?: Form }>} Each reaches about 0.1. */
const SIGNS = {
  morning: () => ({
    shapes: [
      oval(0.054, 0.054, 16),
      ...around(8, (turn) => place(RAY, { angle: turn * 2 * Math.PI })),
    ],
  }),
  night: () => ({ shapes: [place(MOON, { angle: 0.4 })] }),
  play: () => ({ shapes: [place(heart(0.095), { y: 0.01 })] }),
  reader: () => ({
    shapes: [-1, 1].map((side) => place(PAGE, { side })),
    detail: line(0, -0.06, 0, 0.05, 0.008),
  }),
  shows: () => ({ shapes: [star(0.11, 5, 0.52)] }),
  songs: () => ({
    shapes: [
      place(oval(0.054, 0.044, 16), { x: -0.03, y: -0.046, angle: 0.3 }),
      line(0.008, -0.04, 0.008, 0.086, 0.017),
      curve([0.01, 0.082, 0.021], [0.06, 0.066, 0.028], [0.07, 0.02, 0.014], 3),
    ],
  }),
  photos: () => ({
    shapes: [place(rounded(0.092, 0.064), { y: -0.01 }), line(-0.02, 0.056, 0.02, 0.056, 0.024)],
    detail: place(oval(0.034, 0.034, 12), { y: -0.008 }),
  }),
  quiet: () => ({
    shapes: [LEAF, line(0, -0.105, 0, -0.06, 0.01)].map((form) =>
      place(form, { angle: -0.6, scale: 0.92 }),
    ),
    detail: line(-0.022, -0.032, 0.024, 0.036, 0.007),
  }),
};

/**
 * A temple and both cheeks, filled in turn, as shares of the head's half-width and half-height.
 * Side 1 is the one with no pin.
 */
const SPOTS = [
  { x: 0.68, y: 0.34, side: 1, scale: 1.5 },
  { x: 0.59, y: -0.52, side: -1, scale: 1.22 },
  { x: 0.59, y: -0.52, side: 1, scale: 1.22 },
];
/** The newest is the largest, so a season shows even if it was lived like the one before. */
const OLDER = 0.7;
const EDGE = 0.026;
/** Clear of the blush and its freckles. */
const LAYER = 5;

/** @type {(form: Form) => Form} */
const edged = (form) =>
  form.map(([spineX, spineY, x, y], index) => {
    const before = form[(index + form.length - 1) % form.length];
    const after = form[(index + 1) % form.length];
    const [outX, outY] = [after[3] - before[3], before[2] - after[2]];
    const reach = EDGE / Math.hypot(outX, outY);
    return [spineX, spineY, x + outX * reach, y + outY * reach];
  });

/** @type {(x: number, y: number) => [number, number]} Undoes the curve of the face, which would skew a sign. */
function seenFromFront(x, y) {
  const distance = Math.hypot(x, y);
  const reach = Math.asin(Math.min(1, distance)) / distance;
  return [x * reach, y * reach];
}

/** @type {(look: Look, head: Ball) => Mark[]} */
export function seasonMarks(look, { radii }) {
  const { seasons = [] } = look;
  const first = Math.max(0, seasons.length - SPOTS.length);

  return seasons.slice(first).flatMap(({ way, tint }, index) => {
    const count = first + index + 1;
    const spot = SPOTS[(count - 1) % SPOTS.length];
    const { shapes, detail } = SIGNS[way]();
    const { fill, edge } = signColours(tint);
    const scale = spot.scale * (count === seasons.length ? 1 : OLDER);
    const angle = (hash('sign', count) / 2 ** 32 - 0.5) * 0.6;
    const sized = (/** @type {Form} */ form) => place(form, { scale, angle });
    // Moved across and not mirrored, since a note must not read backwards.
    const x = spot.x * spot.side * look.side;
    /** @type {(form: Form, colour: string, height: number) => Mark} */
    const mark = (form, colour, height) => ({
      form: place(form, { x, y: spot.y, stretch: radii[0] / radii[1] }).map((rib) => [
        ...seenFromFront(rib[0], rib[1]),
        ...seenFromFront(rib[2], rib[3]),
      ]),
      colour,
      at: [0, 0],
      layer: LAYER + height,
    });
    return [
      ...shapes.map((shape) => mark(edged(sized(shape)), edge, 0)),
      ...shapes.map((shape) => mark(sized(shape), fill, 1.5)),
      ...(detail ? [mark(sized(detail), edge, 3)] : []),
    ];
  });
}
