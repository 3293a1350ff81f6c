// A keepsake is a few layers, each of which becomes one native view. It is drawn about 100 units
// across, anywhere, and is then fitted to its box.
import { put, twinkle } from './paths';

/** @import { Paint } from './tones' */
/** @typedef {{path: string, fill?: Paint, stroke?: Paint, thickness?: number, opacity?: number}} Layer */

const OUTLINE = 2.4;

/** @type {(fill: Paint, ...paths: string[]) => Layer} Outlined, even where its shapes overlap. */
export const solid = (fill, ...paths) => ({ ...line('ink', OUTLINE, ...paths), fill });

/** @type {(fill: Paint, ...paths: string[]) => Layer} */
export const patch = (fill, ...paths) => ({ path: paths.join(''), fill });

/** @type {(stroke: Paint, thickness: number, ...paths: string[]) => Layer} */
export const line = (stroke, thickness, ...paths) => ({ path: paths.join(''), stroke, thickness });

/** @type {(paint: Paint, thickness: number, ...paths: string[]) => Layer[]} A line with an outline. */
export const cord = (paint, thickness, ...paths) => [
  line('ink', thickness + 2 * OUTLINE, ...paths),
  line(paint, thickness, ...paths),
];

/** @type {(...paths: string[]) => Layer} */
export const shade = (...paths) => ({ ...patch('shade', ...paths), opacity: 0.26 });

/** @type {(...paths: string[]) => Layer} */
export const shine = (...paths) => ({ ...line('white', 3.6, ...paths), opacity: 0.75 });

/** @type {(degrees: number, layers: Layer[]) => Layer[]} Clockwise. */
export const tilted = (degrees, layers) =>
  layers.map((layer) => ({ ...layer, path: put(layer.path, 0, 0, degrees) }));

/** @type {(...spots: number[][]) => Layer} Sparkles in the air. Each spot is x, y and size. */
export const glints = (...spots) => ({
  ...line('amber', 1.2, ...spots.map(([x, y, size]) => twinkle(x, y, size))),
  fill: 'gold',
});
