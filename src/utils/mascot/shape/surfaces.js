import groupBy from 'lodash/groupBy';
import mapValues from 'lodash/mapValues';
import meanBy from 'lodash/meanBy';
import { BADGE_DEPTH } from './attach';
import { surfacePoint, swollen, wrapAt } from './ball';
import { LINING, OUTLINE } from './figure';
import { oval } from './forms';
import { tubeRings } from './tubes';

/** @import { Ball, Form, Mark, Puff, Vector } from './types' */

/**
 * @typedef {{ colour: string, lit: boolean, opacity: number }} Material
 * @typedef {[position: Vector, normal: Vector]} Vertex
 * @typedef {object} Surface Closed rings of vertices, each anticlockwise and outside the last.
 * @property {Vertex[][]} rings
 * @property {Material} material
 */

const { PI, asin, ceil, cos, hypot, max, min, sign, sin } = Math;

/** Rings are given by their angle from the front. */
const BALL_RINGS = Array.from({ length: 13 }, (_, ring) => (ring * PI) / 12);
const LINING_RING = asin(LINING);
const PLUMP_RINGS = [0, LINING_RING, 1.08, PI / 2, PI - 1.08, PI - LINING_RING, PI];
const BADGE_RINGS = [0, 0.9, PI / 2, PI - 0.9, PI];
const BALL_RIBS = 48;
/** A mark's flat triangles dip into the ball between rings, by less than it is raised. */
const MARK_RING_GAP = 0.19;
const MARK_SWELL = 0.005;
const MARK_RISE = 0.007;

/** @type {(colour: string, lit: boolean) => Material} */
const solid = (colour, lit) => ({ colour, lit, opacity: 1 });

/** @type {(x: number, y: number, z: number) => Vector} */
function unit(x, y, z) {
  const length = hypot(x, y, z);
  return length ? [x / length, y / length, z / length] : [0, 0, 1];
}

/** @type {(ball: Ball, angles: number[]) => Vertex[][]} */
function ballRings(ball, angles) {
  const circle = oval(1, 1, BALL_RIBS);
  return angles.map((angle) =>
    circle.map((rib) => {
      /** @type {Vector} */
      const direction = [rib[2] * sin(angle), rib[3] * sin(angle), cos(angle)];
      return [surfacePoint(ball, direction), direction];
    }),
  );
}

/** @type {(ball: Ball, mark: Mark, lit: boolean) => Surface} */
export function markSurface(ball, { form, colour, at, layer }, lit) {
  const directionOf = wrapAt(at);
  const host = swollen(ball, MARK_SWELL * min(layer, 3) * ball.radii[0] - OUTLINE / 2);
  const gaps = ceil(
    max(...form.map((rib) => hypot(rib[2] - rib[0], rib[3] - rib[1]))) / MARK_RING_GAP,
  );
  const rings = Array.from({ length: gaps + 1 }, (_, ring) =>
    form.map((rib) => {
      const reach = ring / gaps;
      const direction = directionOf(
        rib[0] + (rib[2] - rib[0]) * reach,
        rib[1] + (rib[3] - rib[1]) * reach,
      );
      const position = surfacePoint(host, direction);
      // Raised to the front or back, so that layers stack without spilling over the outline.
      position[2] +=
        MARK_RISE * layer * ball.radii[2] * sign(direction[2]) * Math.sqrt(Math.abs(direction[2]));
      return /** @type {Vertex} */ ([position, direction]);
    }),
  );
  return { rings, material: solid(colour, lit) };
}

/** @type {(rings: Vertex[][], ink: string) => Surface} Inside out, so it shows only round the edge. */
const outline = (rings, ink) => ({ rings: [...rings].reverse(), material: solid(ink, false) });

/** @type {(inner: Ball, outer: Ball) => Vertex[][]} Carries the outline across a collar. */
function chinRings(inner, outer) {
  const [[skin], [edge]] = [ballRings(inner, [PI / 2]), ballRings(outer, [PI / 2])];
  return [skin, edge.map((vertex, rib) => (vertex[1][1] < -0.8 ? vertex : skin[rib]))];
}

/** @type {(ball: Ball, ink: string) => Surface[]} */
export function ballSurfaces(ball, ink) {
  const [inner, outer] = [swollen(ball, -OUTLINE / 2), swollen(ball, OUTLINE * 0.6)];
  return [
    { rings: ballRings(inner, BALL_RINGS), material: solid(ball.colour, true) },
    outline(ballRings(outer, BALL_RINGS), ink),
    ...(ball.jaw ? [{ rings: chinRings(inner, outer), material: solid(ink, false) }] : []),
    ...[...ball.marks, ...ball.backMarks].map((mark) => markSurface(ball, mark, true)),
  ];
}

/** @type {(form: Form) => Vector[]} */
const edgeNormals = (form) =>
  form.map((_, index) => {
    const before = form[(index + form.length - 1) % form.length];
    const after = form[(index + 1) % form.length];
    return unit(after[3] - before[3], before[2] - after[2], 0);
  });

/** @type {(puff: Puff) => number[]} Ribs from one point of the spine share one, which closes it. */
function halfThicknesses({ form, plump }) {
  const spineOf = (/** @type {Form[number]} */ rib) => `${rib[0]} ${rib[1]}`;
  const widths = mapValues(groupBy(form, spineOf), (ribs) =>
    meanBy(ribs, (rib) => hypot(rib[2] - rib[0], rib[3] - rib[1])),
  );
  return form.map((rib) =>
    plump ? plump * widths[spineOf(rib)] : min(BADGE_DEPTH, widths[spineOf(rib)]),
  );
}

/** @type {(puff: Puff, ink: string) => Surface[]} */
export function puffSurfaces(puff, ink) {
  const { form, colour, lining, depth, plump, plain, circles } = puff;
  if (circles) {
    const [skin, hull] = [-1, 1].map((way) => tubeRings(circles(), (way * OUTLINE) / 2));
    return [{ rings: skin, material: solid(colour, true) }, outline(hull, ink)];
  }
  const normals = edgeNormals(form);
  const thicknesses = halfThicknesses(puff);
  /** @type {(angles: number[], swell: number) => Vertex[][]} */
  const rings = (angles, swell) =>
    angles.map((angle) => {
      const [reach, height] = [sin(angle), cos(angle)];
      return form.map((rib, index) => {
        const normal = normals[index];
        const x = rib[0] + (rib[2] - rib[0] + normal[0] * swell) * reach;
        const y = rib[1] + (rib[3] - rib[1] + normal[1] * swell) * reach;
        return [
          [x, y, depth(x, y) + (thicknesses[index] + swell) * height],
          unit(normal[0] * reach * reach, normal[1] * reach * reach, height),
        ];
      });
    });
  if (plain) return [{ rings: rings([0, PI / 2, PI], 0), material: solid(colour, true) }];
  const angles = plump ? PLUMP_RINGS : BADGE_RINGS;
  const [skin, hull] = [rings(angles, -OUTLINE / 2), rings(angles, OUTLINE / 2)];
  const rim = angles.indexOf(PI / 2);

  return [
    ...(lining ? [{ rings: skin.slice(0, 2), material: solid(lining, true) }] : []),
    { rings: skin.slice(lining ? 1 : 0), material: solid(colour, true) },
    outline(hull, ink),
    // A badge lies so close on what is behind it that only a flat brim can outline it there.
    ...(plump ? [] : [{ rings: [skin[rim], hull[rim]], material: solid(ink, false) }]),
  ];
}
