import { curve } from './forms';
import { MOONLIGHT } from './paints';

/** @import { Look } from '../look' */
/** @import { Mark } from './types' */
/** @typedef {[longitude: number, latitude: number]} Corner */

/** @type {Corner[]} The line along which the shell will part, from one side to the other. */
const SEAM = [
  [1.52, 0.56],
  [1.04, 0.42],
  [0.84, 0.63],
  [0.52, 0.41],
  [0.3, 0.64],
  [0.02, 0.42],
  [-0.25, 0.62],
  [-0.5, 0.4],
  [-0.82, 0.6],
  [-1.04, 0.41],
  [-1.52, 0.54],
];
/** @type {Corner[][]} Each starts at a corner of the seam. */
const BRANCHES = [
  [SEAM[4], [0.46, 0.8], [0.3, 0.98]],
  [SEAM[1], [0.98, 0.24], [1.1, 0.1]],
  [SEAM[8], [-0.7, 0.78], [-0.9, 0.93]],
];
/** For each number of cracks: how many corners the seam has reached, and its greatest half-width. */
const STEPS = [
  { corners: 5, branches: 0, weight: 0.032 },
  { corners: 8, branches: 2, weight: 0.04 },
  { corners: SEAM.length, branches: 3, weight: 0.062 },
];
const HAIRLINE = 0.013;
const LIP = 0.022;

/** @type {(corners: Corner[], weightAt: (along: number) => number, colour: string, layer: number) => Mark[]} */
const zigzag = (corners, weightAt, colour, layer) =>
  corners.slice(1).map((to, index) => {
    const from = corners[index];
    /** @type {Corner} */
    const at = [(from[0] + to[0]) / 2, (from[1] + to[1]) / 2];
    /** @type {(corner: Corner, place: number) => [number, number, number]} As `wrapAt` will read it. */
    const bead = ([longitude, latitude], place) => {
      const x = (longitude - at[0]) * Math.cos(latitude);
      const y = latitude - at[1] + (x * x * Math.tan(at[1])) / 2;
      return [x, y, weightAt(place / (corners.length - 1))];
    };
    const form = curve(bead(from, index), bead(at, index + 0.5), bead(to, index + 1), 3);
    return { form, colour, at, layer };
  });

/** @type {(look: Look) => Mark[]} A split spreads across an egg's brow, and at last lets light out. */
export function crackMarks({ cracks, side, colours: { ink } }) {
  if (!cracks) return [];
  const { corners, branches, weight } = STEPS[cracks - 1];
  /** @type {(line: Corner[]) => Corner[]} */
  const sided = (line) => line.map(([longitude, latitude]) => [longitude * side, latitude]);
  /** @type {(widest: number) => (along: number) => number} */
  const tapering = (widest) => (along) => widest + (HAIRLINE - widest) * along ** 2;
  const gaping = (/** @type {number} */ along) =>
    LIP + 0.002 + (weight - LIP) * Math.sin(along * Math.PI);
  const seam = sided(SEAM.slice(0, corners));

  return [
    ...BRANCHES.slice(0, branches).flatMap((line) => zigzag(sided(line), tapering(LIP), ink, 3)),
    ...(corners < SEAM.length
      ? zigzag(seam, tapering(weight), ink, 3)
      : [
          ...zigzag(seam, gaping, ink, 3),
          ...zigzag(seam, (along) => gaping(along) - LIP, MOONLIGHT, 4),
        ]),
  ];
}
