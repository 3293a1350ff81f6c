// The few SVG elements that every picture is made of. Each function returns markup.
import times from 'lodash/times.js';

export const WIDTH = 960;
export const HEIGHT = 720;

/** @type {Map<string, {id: string, markup: string}>} */
const definitions = new Map();

/** @type {(tag: string, attributes: string, content: string) => string} */
function define(tag, attributes, content) {
  const key = tag + attributes + content;
  const id = definitions.get(key)?.id ?? `d${definitions.size}`;
  definitions.set(key, { id, markup: `<${tag} id="${id}" ${attributes}>${content}</${tag}>` });
  return `url(#${id})`;
}

/** @type {(colours: string[]) => string} */
const stops = (colours) =>
  colours
    .map((colour, i) => `<stop offset="${i / (colours.length - 1)}" stop-color="${colour}"/>`)
    .join('');

/** @type {(...colours: string[]) => string} */
export const down = (...colours) => define('linearGradient', 'x2="0" y2="1"', stops(colours));

/** @type {(...colours: string[]) => string} */
export const across = (...colours) => define('linearGradient', '', stops(colours));

/** @type {(...colours: string[]) => string} */
export const outward = (...colours) => define('radialGradient', '', stops(colours));

/** @type {(x: number, y: number, w: number, h: number, fill: string, radius?: number) => string} */
export const rect = (x, y, w, h, fill, radius = 0) =>
  `<rect x="${x}" y="${y}" width="${w}" height="${h}" rx="${radius}" fill="${fill}"/>`;

/** @type {(x: number, y: number, rx: number, ry: number, fill: string) => string} */
export const oval = (x, y, rx, ry, fill) =>
  `<ellipse cx="${x}" cy="${y}" rx="${rx}" ry="${ry}" fill="${fill}"/>`;

/** @type {(x: number, y: number, radius: number, fill: string) => string} */
export const disc = (x, y, radius, fill) => oval(x, y, radius, radius, fill);

/** @type {(path: string, fill: string) => string} */
export const shape = (path, fill) => `<path d="${path}" fill="${fill}"/>`;

/** @type {(path: string, colour: string, width?: number) => string} */
export const line = (path, colour, width = 2) =>
  `<path d="${path}" fill="none" stroke="${colour}" stroke-width="${width}" stroke-linecap="round" stroke-linejoin="round"/>`;

/** @type {(attributes: string, parts: string[]) => string} */
const wrap = (attributes, parts) => `<g ${attributes}>${parts.join('')}</g>`;

/** @type {(...parts: string[]) => string} */
export const group = (...parts) => parts.join('');

/** @type {(x: number, y: number, scale: number, ...parts: string[]) => string} */
export const at = (x, y, scale, ...parts) =>
  wrap(`transform="translate(${x} ${y}) scale(${scale})"`, parts);

/** @type {(degrees: number, ...parts: string[]) => string} */
export const turn = (degrees, ...parts) => wrap(`transform="rotate(${degrees})"`, parts);

/** @type {(...parts: string[]) => string} As drawn, and mirrored on the picture's other side. */
export const bothSides = (...parts) =>
  group(...parts, wrap(`transform="matrix(-1 0 0 1 ${WIDTH} 0)"`, parts));

/** @type {(opacity: number, ...parts: string[]) => string} */
export const fade = (opacity, ...parts) => wrap(`opacity="${opacity}"`, parts);

/** @type {(...parts: string[]) => string} Brightens what is behind, as light does. */
export const light = (...parts) => wrap('style="mix-blend-mode:screen"', parts);

/** @type {(radius: number, ...parts: string[]) => string} */
export function blur(radius, ...parts) {
  const region =
    'filterUnits="userSpaceOnUse" x="-400" y="-400" width="1500" height="1250" color-interpolation-filters="sRGB"';
  return wrap(
    `filter="${define('filter', region, `<feGaussianBlur stdDeviation="${radius}"/>`)}"`,
    parts,
  );
}

/** @type {(outline: string, ...parts: string[]) => string} */
export const clip = (outline, ...parts) =>
  wrap(`clip-path="${define('clipPath', '', outline)}"`, parts);

/**
 * Repeats a drawing. Its random numbers are seeded, so a picture is the same on every run.
 *
 * @param {number} count
 * @param {(index: number, random: (from: number, to: number) => number) => string} draw
 */
export function repeat(count, draw, seed = count) {
  let state = seed * 7919 + 104729;
  /** @type {(from: number, to: number) => number} */
  const random = (from, to) => {
    state = (state * 48271) % 2147483647;
    return from + ((to - from) * state) / 2147483647;
  };
  return times(count, (index) => draw(index, random)).join('');
}

/** @type {(width: number, height: number, drawing: string) => string} */
export function svgDocument(width, height, drawing) {
  const shared = [...definitions.values()].map(({ markup }) => markup).join('');
  return `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"><defs>${shared}</defs>${drawing}</svg>`;
}

/** @param {string} scene */
export function toSvg(scene) {
  const vignette = oval(
    480,
    350,
    760,
    600,
    outward('#0b082000', '#0b082000', '#0b082008', '#0b082070'),
  );
  return svgDocument(WIDTH, HEIGHT, scene + vignette);
}
