// Paths here use only absolute M, L, Q, C and Z, with a space between numbers. So every pair of
// numbers is a point that can be moved, and Android, iOS and browsers all read them alike.

/** @typedef {[x: number, y: number]} Point */

const POINT = /(-?[\d.]+) (-?[\d.]+)/g;
const SHARES = [0.2, 0.4, 0.6, 0.8, 1];
const CIRCLE =
  'M-1 0C-1 -.552 -.552 -1 0 -1C.552 -1 1 -.552 1 0C1 .552 .552 1 0 1C-.552 1 -1 .552 -1 0Z';
const HEART =
  'M0 -.45C.3 -1.15 1.05 -.85 1 -.2C.95 .3 .3 .7 0 .9C-.3 .7 -.95 .3 -1 -.2C-1.05 -.85 -.3 -1.15 0 -.45Z';

/** @type {(point: Point) => string} */
const written = ([x, y]) => `${Math.round(x * 100) / 100} ${Math.round(y * 100) / 100}`;

/** @type {(path: string, move: (x: number, y: number) => Point) => string} */
const moved = (path, move) => path.replace(POINT, (_, x, y) => written(move(+x, +y)));

/** @type {(path: string, x: number, y: number, degrees?: number, scale?: number) => string} Turns clockwise about its origin, and puts that at x and y. */
export function put(path, x, y, degrees = 0, scale = 1) {
  const cos = scale * Math.cos((degrees * Math.PI) / 180);
  const sin = scale * Math.sin((degrees * Math.PI) / 180);
  return moved(path, (across, down) => [
    x + across * cos - down * sin,
    y + across * sin + down * cos,
  ]);
}

/** @type {(path: string) => string} Mirrored in x = 0. It runs the other way round, so it cuts a hole in a shape. */
export const flipped = (path) => moved(path, (x, y) => [-x, y]);

/** @type {(path: string) => string} With its mirror image. Where the two overlap there is a hole. */
export const pair = (path) => path + flipped(path);

/** @type {(count: number, draw: (index: number) => string) => string} */
export const repeat = (count, draw) => Array.from({ length: count }, (_, at) => draw(at)).join('');

/** @type {(path: string, count: number) => string} Copies all round the origin. */
export const around = (path, count) => repeat(count, (at) => put(path, 0, 0, (360 * at) / count));

/** @type {(x: number, y: number, across: number, down?: number) => string} With its two radii. */
export const oval = (x, y, across, down = across) =>
  moved(CIRCLE, (unitX, unitY) => [x + unitX * across, y + unitY * down]);

/** @type {(radius: number, ...centres: Point[]) => string} */
export const dots = (radius, ...centres) => centres.map(([x, y]) => oval(x, y, radius)).join('');

/** @type {(left: number, top: number, right: number, foot: number, radius?: number) => string} */
export const slab = (left, top, right, foot, radius = 3) =>
  `M${left + radius} ${top}L${right - radius} ${top}Q${right} ${top} ${right} ${top + radius}` +
  `L${right} ${foot - radius}Q${right} ${foot} ${right - radius} ${foot}` +
  `L${left + radius} ${foot}Q${left} ${foot} ${left} ${foot - radius}` +
  `L${left} ${top + radius}Q${left} ${top} ${left + radius} ${top}Z`;

/** @type {(x: number, y: number, radius: number) => string} */
export const heart = (x, y, radius) => put(HEART, x, y, 0, radius);

/** @type {(count: number, side: (at: (step: number, reach: number) => string) => string, reach: number) => string} An outline of like sides, which meet `reach` from the origin. */
function rosette(count, side, reach) {
  /** @type {(index: number) => (step: number, reach: number) => string} */
  const from = (index) => (step, far) => {
    const angle = ((index + step) / count) * 2 * Math.PI;
    return written([far * Math.sin(angle), -far * Math.cos(angle)]);
  };
  return `M${from(0)(-0.5, reach)}${repeat(count, (index) => side(from(index)))}Z`;
}

/** @type {(x: number, y: number, radius: number, points?: number, waist?: number) => string} With soft tips. */
export function star(x, y, radius, points = 5, waist = 0.54) {
  const [inner, near] = [radius * waist, radius * 0.9];
  /** @type {Parameters<typeof rosette>[1]} */
  const tip = (at) =>
    `L${at(-0.07, near)}Q${at(0, radius * 1.06)} ${at(0.07, near)}L${at(0.5, inner)}`;
  return put(rosette(points, tip, inner), x, y);
}

/** @type {(x: number, y: number, radius: number) => string} */
export const twinkle = (x, y, radius) => star(x, y, radius, 4, 0.38);

/** @type {(x: number, y: number, radius: number, petals?: number, waist?: number) => string} */
export function flower(x, y, radius, petals = 5, waist = 0.55) {
  const [inner, pull] = [radius * waist, radius * (1.12 + 0.55 * (1 - waist))];
  /** @type {Parameters<typeof rosette>[1]} */
  const petal = (at) => `C${at(-0.42, pull)} ${at(0.42, pull)} ${at(0.5, inner)}`;
  return put(rosette(petals, petal, inner), x, y);
}

/** @type {(x: number, y: number, degrees: number, length: number) => string} From its stalk; 0 degrees is up. */
export const leaf = (x, y, degrees, length) =>
  put('M0 0C-.38 -.22 -.3 -.72 0 -1C.3 -.72 .38 -.22 0 0Z', x, y, degrees, length);

/** @type {(x: number, y: number, reach: number) => string} Two loops and their knot. */
export const bow = (x, y, reach) =>
  put(
    pair('M.17 -.1C.5 -.7 1 -.75 1 -.1C1 .55 .5 .5 .17 .1Z') + oval(0, 0, 0.19, 0.22),
    x,
    y,
    0,
    reach,
  );

/** @type {(from: number, to: number, share: number) => number} */
const between = (from, to, share) => from + (to - from) * share;

/** @type {(a: number, b: number, c: number, share: number) => number} One axis of a quadratic curve. */
const bent = (a, b, c, share) => between(between(a, b, share), between(b, c, share), share);

/** @type {(values: number[], axis: number, share: number) => number} From a curve's points, as x, y, x, y. */
function onCurve(values, axis, share) {
  const first = bent(values[axis], values[axis + 2], values[axis + 4], share);
  if (values.length === 6) return first;
  return between(first, bent(values[axis + 2], values[axis + 4], values[axis + 6], share), share);
}

/** @type {(path: string) => Point[]} Points along it, close enough together to measure it by. */
export function pointsAlong(path) {
  /** @type {Point[]} */
  const points = [];
  for (const step of path.match(/[MLQC][^A-Z]+/g) ?? []) {
    const values = step.slice(1).split(' ').map(Number);
    if (values.length === 2) points.push([values[0], values[1]]);
    else {
      const curve = points[points.length - 1].concat(values);
      for (const share of SHARES) points.push([onCurve(curve, 0, share), onCurve(curve, 1, share)]);
    }
  }
  return points;
}
