// Paths here use only absolute M, L, Q, C and Z, with a space between numbers. So every pair of
// numbers is a point that can be moved, and Android, iOS and browsers all read them alike.

/** @typedef {[x: number, y: number]} Point */

const POINT = /(-?[\d.]+) (-?[\d.]+)/g;
const CIRCLE =
  'M-1 0C-1 -.552 -.552 -1 0 -1C.552 -1 1 -.552 1 0C1 .552 .552 1 0 1C-.552 1 -1 .552 -1 0Z';
const HEART =
  'M0 -.45C.3 -1.15 1.05 -.85 1 -.2C.95 .3 .3 .7 0 .9C-.3 .7 -.95 .3 -1 -.2C-1.05 -.85 -.3 -1.15 0 -.45Z';

/** @type {(point: Point) => string} */
const written = (point) => point.map((value) => Math.round(value * 100) / 100).join(' ');

/** @type {(path: string, move: (x: number, y: number) => Point) => string} */
export const moved = (path, move) => path.replace(POINT, (_, x, y) => written(move(+x, +y)));

/** @type {(path: string, x: number, y: number, degrees?: number, scale?: number) => string} Turns clockwise about its origin, and puts that at x and y. */
export function put(path, x, y, degrees = 0, scale = 1) {
  const cos = scale * Math.cos((degrees * Math.PI) / 180);
  const sin = scale * Math.sin((degrees * Math.PI) / 180);
  return moved(path, (across, down) => [
    x + across * cos - down * sin,
    y + across * sin + down * cos,
  ]);
}

/** @type {(path: string) => string} With its mirror image. Where the two overlap there is a hole. */
export const pair = (path) => path + moved(path, (x, y) => [-x, y]);

/** @type {(count: number, draw: (index: number) => string) => string} */
export const repeat = (count, draw) => Array.from({ length: count }, (_, at) => draw(at)).join('');

/** @type {(path: string, count: number) => string} Copies all round the origin. */
export const around = (path, count) => repeat(count, (at) => put(path, 0, 0, (360 * at) / count));

/** @type {(x: number, y: number, across: number, down?: number) => string} With its two radii. */
export const oval = (x, y, across, down = across) =>
  moved(CIRCLE, (unitX, unitY) => [x + unitX * across, y + unitY * down]);

/** @type {typeof oval} It runs the other way round, so it cuts through a clockwise shape. */
export const hole = (x, y, across, down = across) => oval(x, y, -across, down);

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

/** @type {(path: string) => Point[]} Points along it, close enough together to measure it by. */
export function pointsAlong(path) {
  /** @type {(points: Point[], share: number) => Point} De Casteljau's rule. */
  const along = (points, share) =>
    points.length === 1
      ? points[0]
      : along(
          points
            .slice(1)
            .map(([x, y], at) => [
              points[at][0] + (x - points[at][0]) * share,
              points[at][1] + (y - points[at][1]) * share,
            ]),
          share,
        );
  /** @type {Point} */
  let pen = [0, 0];
  return (path.match(/[MLQC][^A-Z]+/g) ?? []).flatMap((step) => {
    const points = [...step.matchAll(POINT)].map(([, x, y]) => /** @type {Point} */ ([+x, +y]));
    const curve = [pen, ...points];
    pen = points[points.length - 1];
    return points.length === 1
      ? points
      : [0.2, 0.4, 0.6, 0.8, 1].map((share) => along(curve, share));
  });
}
