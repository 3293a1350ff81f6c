import { around } from './forms';
import { across, along, unit } from './worn/solids';

/** @import { Vertex } from './surfaces' */
/** @import { Circle, Vector } from './types' */

const { PI, ceil, cos, hypot, max, sin } = Math;

/** @type {(a: Vector, b: Vector) => Vector} */
const cross = (a, b) => [
  a[1] * b[2] - a[2] * b[1],
  a[2] * b[0] - a[0] * b[2],
  a[0] * b[1] - a[1] * b[0],
];

/** @type {(circles: Circle[], swell: number) => Vertex[][]} The first and last circles are points. */
export function tubeRings(circles, swell) {
  const sides = 2 * ceil(3 + 40 * max(...circles.map((circle) => circle[2])));
  /** @type {Vector} Carried from each circle to the next, so that a bent tube doesn't twist. */
  let first = [0.01, 0.02, 1];

  return circles.map(([centre, axis, radius], index) => {
    first = across(first, axis);
    const second = cross(first, axis);
    const [before, after] = [circles[index - 1], circles[index + 1]];
    const [length, narrowing] =
      before && after
        ? [hypot(...along(after[0], before[0], -1)), before[2] - after[2]]
        : [0, before ? 1 : -1];
    return around(sides, (turn) => {
      const out = along(along([0, 0, 0], first, cos(turn * 2 * PI)), second, sin(turn * 2 * PI));
      const normal = unit(along(along([0, 0, 0], out, length), axis, narrowing));
      return [along(along(centre, out, radius), normal, swell), normal];
    });
  });
}
