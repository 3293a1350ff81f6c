/** @import { Ball, Mark, Vector } from './types' */

const { cos, hypot, sin } = Math;
const SQUARENESS = 0.16;

/**
 * Where a direction from the ball's centre meets its surface.
 *
 * @param {Pick<Ball, 'centre' | 'radii' | 'taper' | 'jaw'>} ball
 * @param {Vector} direction
 * @returns {Vector}
 */
export function surfacePoint({ centre, radii, taper, jaw }, direction) {
  const x = direction[0];
  const y = direction[1];
  const girth = 1 - taper * y;
  // Fuller low corners make it sit like something soft.
  const fullness = 1 + (y < 0 ? SQUARENESS * x * x * y * y : 0);
  return [
    centre[0] + radii[0] * x * girth * fullness,
    centre[1] + radii[1] * y * fullness,
    centre[2] + radii[2] * direction[2] * girth + (y < 0 ? jaw * y * y : 0),
  ];
}

/** @type {(ball: Ball, by: number) => Ball} */
export const swollen = (ball, by) => ({
  ...ball,
  radii: [ball.radii[0] + by, ball.radii[1] + by, ball.radii[2] + by],
});

/** @type {(ball: Ball, angle: number) => Vector} On the outline, clockwise from the top. */
export const rimPoint = (ball, angle) => surfacePoint(ball, [sin(angle), cos(angle), 0]);

/**
 * Wraps a mark's plane around the ball, keeping distances from the mark's centre.
 *
 * @param {Mark['at']} at
 * @returns {(x: number, y: number) => Vector} The direction of a point of the mark.
 */
export function wrapAt([longitude, latitude]) {
  const [sinLon, cosLon] = [sin(longitude), cos(longitude)];
  const [sinLat, cosLat] = [sin(latitude), cos(latitude)];
  return (x, y) => {
    const distance = hypot(x, y);
    const shrink = distance && sin(distance) / distance;
    const out = cos(distance) * cosLat - y * shrink * sinLat;
    return [
      out * sinLon + x * shrink * cosLon,
      cos(distance) * sinLat + y * shrink * cosLat,
      out * cosLon - x * shrink * sinLon,
    ];
  };
}
