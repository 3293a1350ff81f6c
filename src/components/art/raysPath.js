/**
 * Beams of light from the origin, as SVG path data.
 *
 * @param {number} count
 * @param {number} reach
 * @param {number} lit The share of the circle that they cover.
 */
export function raysPath(count, reach, lit) {
  /** @param {number} turn */
  const rim = (turn) =>
    [Math.sin, Math.cos].map((axis) => Math.round(reach * axis((turn / count) * 2 * Math.PI)));
  return Array.from(
    { length: count },
    (_, ray) => `M0 0L${rim(ray - lit / 2)}L${rim(ray + lit / 2)}Z`,
  ).join('');
}
