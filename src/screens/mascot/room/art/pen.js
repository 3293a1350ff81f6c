// Each function that takes spots draws them all as one path, which keeps the room to few views.
import { circle, rectangle } from '../../../../components/cards/shapes';

/** @import {PathShape} from '../../../../components/cards/types' */

/** @type {(x: number, y: number, width: number, height: number, radius?: number) => string} */
export const box = (x, y, width, height, radius) => rectangle({ x, y, width, height }, radius);

/** @type {(x: number, y: number, across: number, down: number) => string} */
export const oval = (x, y, across, down) =>
  `M${x - across} ${y}a${across} ${down} 0 1 0 ${2 * across} 0a${across} ${down} 0 1 0 ${-2 * across} 0Z`;

/** @type {(spots: number[][]) => string} Each is x, y and a radius. */
export const dots = (spots) => spots.map(([x, y, radius]) => circle(x, y, radius)).join('');

/** @type {(count: number, draw: (index: number) => string) => string} */
export const repeat = (count, draw) =>
  Array.from({ length: count }, (_, index) => draw(index)).join('');

/** @type {(x: number, y: number, distance: number, degrees: number) => number[]} Clockwise from straight up. */
export function away(x, y, distance, degrees) {
  const angle = (degrees * Math.PI) / 180;
  const spot = [x + distance * Math.sin(angle), y - distance * Math.cos(angle)];
  return spot.map((value) => Math.round(value * 10) / 10);
}

/** @type {(spots: number[][]) => string} Each is the x and y of its stalk, its length and its lean. */
export const leaves = (spots) =>
  spots
    .map(([x, y, length, lean]) => {
      const [left, right] = [-38, 38].map((turn) => away(x, y, 0.72 * length, lean + turn));
      return `M${x} ${y}Q${left} ${away(x, y, length, lean)}Q${right} ${x} ${y}Z`;
    })
    .join('');

/** @type {(x: number, y: number, size: number) => string} */
export const heart = (x, y, size) =>
  `M${x} ${y + size}l${-size} ${-size}a${0.7 * size} ${0.7 * size} 0 0 1 ${size} ${-size * 0.8}` +
  `a${0.7 * size} ${0.7 * size} 0 0 1 ${size} ${size * 0.8}Z`;

/** @type {(path: string, fill: PathShape['fill'], opacity?: number) => PathShape} */
export const wash = (path, fill, opacity) => ({ path, fill, opacity });

/** @type {(path: string, stroke: string, thickness?: number, opacity?: number) => PathShape} */
export const line = (path, stroke, thickness = 1.5, opacity) => ({
  path,
  stroke,
  thickness,
  opacity,
});

/** @type {(stroke: string) => (path: string, fill: string) => PathShape} */
export const outlinedIn = (stroke) => (path, fill) => ({ path, fill, stroke, thickness: 1.5 });

/** @type {(x: number, y: number, radius: number, colour: string, opacity: number) => PathShape} */
export const glow = (x, y, radius, colour, opacity) =>
  wash(circle(x, y, radius), {
    x,
    y,
    radius,
    stops: [
      [0.15, colour, opacity],
      [1, colour, 0],
    ],
  });
