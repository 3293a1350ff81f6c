import { GOLD, INK, ROSE, WHITE } from './palette.mjs';
import { SIDES, ball, lathe, lerp, paint, place, tag, tube } from './shapes.mjs';
import { heart, star } from './trinkets.mjs';

/** @import {Part, Point} from './shapes.mjs' */

export const SHOULDER = [0.3, 2.36, 0];

/** @type {(from: Point, to: Point, width?: number) => import('./shapes.mjs').Shape[]} */
const finger = (from, to, width = 0.052) => {
  return [tube([from, to], [width, width], { sides: 6 }), ball(to, width, 6)];
};
const palm = () => ball([0, 0, 0], [0.155, 0.155, 0.125]);
/** @type {(tone: string, tips: Point[]) => Part[]} */
const hand = (tone, tips) =>
  paint(tone, [palm(), ...tips.flatMap((tip) => finger([tip[0] * 0.35, 0, 0], tip))]);
/** @type {(tone: string, side: number) => Part[]} */
const openHand = (tone, side) =>
  hand(
    tone,
    [
      [-0.2, 0.08],
      [-0.05, 0.26],
      [0.08, 0.26],
      [0.19, 0.19],
    ].map(([x, y]) => [x * side, y, 0]),
  );

/** Where the left elbow and hand go, and what the hand does. The right arm mirrors it. @satisfies {Record<string, {elbow: Point, wrist: Point, hold: (tone: string, side: number) => Part[]}>} */
const GESTURES = {
  wave: {
    elbow: [0.78, 2.24, 0.25],
    wrist: [1.16, 2.58, 0.58],
    hold: openHand,
  },
  peace: {
    elbow: [0.72, 2.16, 0.35],
    wrist: [0.88, 2.52, 0.8],
    hold: (tone) =>
      hand(tone, [
        [-0.11, 0.32, 0],
        [0.12, 0.32, 0],
      ]),
  },
  point: {
    elbow: [0.8, 2.3, 0.25],
    wrist: [1.22, 2.55, 0.52],
    hold: (tone, side) =>
      hand(tone, [
        [side * 0.28, 0.2, 0],
        [side * -0.1, 0.2, 0],
      ]),
  },
  microphone: {
    elbow: [0.64, 2, 0.3],
    wrist: [0.42, 2.14, 0.74],
    hold: (tone, side) => [
      ...hand(tone, []),
      ...place(
        [
          ...paint(INK, [
            lathe(
              [
                [0.075, 0.28],
                [0.05, -0.28],
                [0, -0.29],
              ],
              { sides: 6 },
            ),
          ]),
          ...paint('#CFD3E0', [ball([0, 0.34, 0], 0.135)], 'gloss'),
        ],
        [0, 0, 0.04],
        [14, 0, side * 14],
      ),
    ],
  },
  wand: {
    elbow: [0.74, 2.1, 0.25],
    wrist: [1.08, 2.24, 0.62],
    hold: (tone, side) => [
      ...hand(tone, []),
      ...place(
        [
          ...paint(WHITE, [
            lathe(
              [
                [0.035, 0.6],
                [0.035, -0.26],
                [0, -0.27],
              ],
              { sides: 5 },
            ),
          ]),
          ...place(star(GOLD), [0, 0.7, 0], [0, 0, 0], 0.27),
        ],
        [0, 0, 0.03],
        [10, 0, side * -22],
      ),
    ],
  },
  hip: { elbow: [0.8, 2, -0.02], wrist: [0.56, 1.72, 0.2], hold: (tone) => hand(tone, []) },
  heart: { elbow: [0.58, 1.98, 0.26], wrist: [0.18, 2.04, 0.52], hold: (tone) => hand(tone, []) },
  cheer: {
    elbow: [0.78, 2.2, 0.44],
    wrist: [1.16, 2.7, 0.82],
    hold: (tone, side) => hand(tone, [[side * -0.11, 0.04, 0.09]]),
  },
  gasp: {
    elbow: [0.68, 2.02, 0.36],
    wrist: [0.72, 2.36, 0.8],
    hold: openHand,
  },
  fidget: {
    elbow: [0.62, 1.96, 0.3],
    wrist: [0.3, 2.08, 0.68],
    hold: (tone, side) => hand(tone, [[side * -0.25, 0.1, 0]]),
  },
  offer: {
    elbow: [0.64, 2, 0.32],
    wrist: [0.36, 1.98, 0.76],
    // The left hand carries the heart that both hold.
    hold: (tone, side) => [
      ...hand(tone, []),
      ...(side > 0 ? place(heart(ROSE), [-0.36, 0.1, 0.1], [0, 0, 0], 0.4) : []),
    ],
  },
  down: { elbow: [0.6, 2.02, 0.16], wrist: [0.52, 1.74, 0.52], hold: (tone) => hand(tone, []) },
  out: {
    elbow: [0.68, 2.06, 0.08],
    wrist: [1.04, 1.82, 0.22],
    hold: (tone, side) => hand(tone, [[side * 0.02, 0.15, 0.12]]),
  },
};
/** @typedef {keyof typeof GESTURES} Gesture */

/** The radii of a sleeve, and how much of the arm it covers. */
const SLEEVES = {
  puff: { radii: [0.1, 0.21, 0.23, 0.19, 0.11], reach: 0.45 },
  long: { radii: [0.15, 0.17, 0.165, 0.16, 0.15, 0.15], reach: 0.85 },
  baggy: { radii: [0.16, 0.2, 0.22, 0.22, 0.2, 0.14], reach: 0.85 },
  bell: { radii: [0.15, 0.16, 0.17, 0.2, 0.24, 0.28], reach: 0.8 },
};

/** @type {(look: import('./cast.mjs').Look, sleeve: keyof typeof SLEEVES, color: string, cuff: string) => Part[]} */
export const arms = (look, sleeve, color, cuff) =>
  SIDES.flatMap((side, index) => {
    const { elbow, wrist, hold } = GESTURES[look.pose[index]];
    const joints = [SHOULDER, elbow, wrist].map(([x, y, z]) => [x * side, y, z]);
    const along = (/** @type {number} */ share) => {
      const [from, to] = share < 0.5 ? joints : joints.slice(1);
      return from.map((value, axis) => lerp(value, to[axis], (share * 2) % 1));
    };
    const { radii, reach } = SLEEVES[sleeve];
    const hem = radii[radii.length - 1] + 0.02;
    return tag({ limb: side < 0 ? 'right arm' : 'left arm' }, [
      ...paint(look.skin, [
        tube([along(reach - 0.1), along(reach + 0.05), joints[2]], [0.115, 0.115, 0.11, 0.1], {
          sides: 6,
        }),
      ]),
      ...paint(color, [
        tube(
          [joints[0], along(Math.min(0.5, reach * 0.6)), along(reach - 0.07), along(reach - 0.02)],
          radii,
          { sides: 10 },
        ),
      ]),
      ...paint(cuff, [
        tube([along(reach - 0.08), along(reach + 0.04)], [hem, hem, hem, hem * 0.8], { sides: 12 }),
      ]),
      ...place(hold(look.skin, side), joints[2]),
    ]);
  });
