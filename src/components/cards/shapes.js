// The plain shapes that cards are made of.
import { LINE_HEIGHT, fitText } from '../../utils/cards/fitText';
import { WHITE } from '../../utils/colour';
import { GRIP } from '../../utils/fortune/colours';
import { sparklePath } from '../art/sparklePath';

/** @import {Box, PathShape, TextShape} from './types' */

/** @type {(x: number, y: number, radius: number) => string} */
export const circle = (x, y, radius) =>
  `M${x - radius} ${y}a${radius} ${radius} 0 1 0 ${2 * radius} 0a${radius} ${radius} 0 1 0 ${-2 * radius} 0Z`;

/** @type {(box: Box, top?: number, bottom?: number) => string} With the radii of its corners. */
export function rectangle({ x, y, width, height }, top = 0, bottom = top) {
  const [right, foot] = [x + width, y + height];
  /** @type {(radius: number, toX: number, toY: number) => string} */
  const corner = (radius, toX, toY) => (radius ? `A${radius} ${radius} 0 0 1 ${toX} ${toY}` : '');
  return (
    `M${x + top} ${y}H${right - top}${corner(top, right, y + top)}` +
    `V${foot - bottom}${corner(bottom, right - bottom, foot)}` +
    `H${x + bottom}${corner(bottom, x, foot - bottom)}V${y + top}${corner(top, x + top, y)}Z`
  );
}

/** @type {(x: number, y: number, scale?: number, degrees?: number) => PathShape['matrix']} */
export function placed(x, y, scale = 1, degrees = 0) {
  const [cos, sin] = [Math.cos, Math.sin].map((axis) => scale * axis((degrees * Math.PI) / 180));
  return [cos, sin, -sin, cos, x, y];
}

/** @type {(spots: number[][], fill: string) => PathShape} Each spot is x, y and size. */
export const sparkles = (spots, fill) => ({
  path: spots.map(([x, y, size]) => sparklePath(x, y, size)).join(''),
  fill,
});

/** @type {(x: number, y: number, reach: number, count: number) => string} Beams all round a point. */
export function beams(x, y, reach, count) {
  /** @param {number} turn */
  const rim = (turn) => {
    const angle = (turn / count) * 2 * Math.PI;
    return `${Math.round(x + reach * Math.sin(angle))} ${Math.round(y - reach * Math.cos(angle))}`;
  };
  return Array.from(
    { length: count },
    (_, at) => `M${x} ${y}L${rim(at - 0.25)}L${rim(at + 0.25)}Z`,
  ).join('');
}

/**
 * A penlight 100 long, which stands on its matrix's origin. With no colour it is unlit.
 *
 * @type {(matrix: PathShape['matrix'], colour?: string) => PathShape[]}
 */
export function penlight(matrix, colour) {
  const tube = { path: 'M0 -38V-92', matrix };
  const handle = { path: 'M0 -6V-24', matrix, stroke: GRIP, thickness: 15 };
  if (!colour) return [handle, { ...tube, stroke: WHITE, thickness: 18, opacity: 0.16 }];
  return [
    { ...tube, stroke: colour, thickness: 48, opacity: 0.14 },
    { ...tube, stroke: colour, thickness: 32, opacity: 0.28 },
    handle,
    { ...tube, stroke: colour, thickness: 18 },
    { ...tube, stroke: WHITE, thickness: 6, opacity: 0.9 },
  ];
}

/** @type {(text: string, box: Box & {size: number, colour: string}) => TextShape[]} Centred in its box. */
export function words(text, { x, y, colour, ...box }) {
  const { lines, size } = fitText(text, box);
  const step = size * LINE_HEIGHT;
  // The middle of a capital, and of a kanji, is about this far above the baseline.
  const first = y + box.height / 2 - ((lines.length - 1) * step) / 2 + 0.36 * size;
  return lines.map((line, row) => ({
    text: line,
    x: x + box.width / 2,
    y: first + row * step,
    size,
    colour,
  }));
}
