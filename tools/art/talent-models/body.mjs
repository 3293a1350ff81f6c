import { WHITE } from './palette.mjs';
import { SIDES, ball, lathe, lerp, paint, place, tag, tube } from './shapes.mjs';

/** @import {Part} from './shapes.mjs' */

export const BODY_DEPTH = 0.8;

/** @type {(color: string, hem?: number, width?: number) => Part[]} */
export const torso = (color, hem = 1.62, width = 0.42) =>
  paint(color, [
    lathe(
      [
        [0.13, 2.62],
        [0.33, 2.48],
        [0.42, 2.25],
        [lerp(0.42, width, 0.5), 1.9],
        [width, hem + 0.06],
        [width - 0.05, hem],
        [0, hem],
      ],
      { depth: BODY_DEPTH, sides: 14 },
    ),
  ]);

/** @type {(color: string, waist: number, hem: number, width: number, pleat?: number) => Part[]} */
export const skirt = (color, waist, hem, width, pleat = 0.07) =>
  paint(color, [
    lathe(
      [
        [0.4, waist],
        [lerp(0.4, width, 0.55), lerp(waist, hem, 0.3)],
        [lerp(0.4, width, 0.9), lerp(waist, hem, 0.7)],
        [width, hem],
        [width * 0.9, hem],
        [0, hem + 0.2],
      ],
      { sides: 24, pleat, depth: 0.9 },
    ),
  ]);

/** A frill that shows under a hem. @type {(color: string, hem: number, width: number) => Part[]} */
export const frill = (color, hem, width) =>
  paint(color, [
    lathe(
      [
        [width - 0.16, hem + 0.14],
        [width + 0.02, hem - 0.06],
        [width + 0.05, hem - 0.16],
        [width, hem - 0.17],
        [0, hem],
      ],
      { sides: 24, pleat: 0.14, depth: 0.9 },
    ),
  ]);

/**
 * @param {string} color
 * @param {string} shoe
 * @param {{cover?: string, top?: number, bottom?: number, width?: number, sole?: string, kick?: boolean}} wear
 *   `cover` colours a boot, a sock or a trouser leg between the heights `top` and `bottom`.
 *   `kick` swings the left leg out behind.
 */
export function legs(
  color,
  shoe,
  { cover, top = 0.8, bottom = 0.15, width = 0.185, sole = WHITE, kick },
) {
  return SIDES.flatMap((side) => {
    const at = (/** @type {number} */ y) => [side * lerp(0.33, 0.19, y / 1.6), y, 0];
    const foot = [
      ...paint(shoe, [ball([0, 0.17, 0.07], [0.2, 0.165, 0.29], 10)], 'gloss'),
      ...paint(sole, [
        lathe(
          [
            [0.2, 0.1],
            [0.205, 0],
            [0, 0],
          ],
          { sides: 10, depth: 1.42 },
        ).translate(0, 0, 0.07),
      ]),
    ];
    const leg = tag({ limb: 'legs' }, [
      ...paint(color, [tube([at(1.5), at(0.2)], [0.185, 0.165, 0.13])]),
      ...(cover
        ? paint(cover, [
            tube([at(top), at(bottom)], [width + 0.015, width + 0.01, width, width - 0.01], {
              sides: 10,
            }),
          ])
        : []),
      ...place(foot, at(0), [0, side * 14, 0]),
    ]);
    return kick && side > 0 ? place(place(leg, [-0.2, -1.4, 0]), [0.2, 1.4, 0], [24, 0, 14]) : leg;
  });
}
