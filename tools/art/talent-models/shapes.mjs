import times from 'lodash/times.js';
import * as THREE from 'three';
import { mergeGeometries, mergeVertices } from 'three/addons/utils/BufferGeometryUtils.js';

/**
 * @typedef {THREE.BufferGeometry} Shape
 * @typedef {number[]} Point
 * @typedef {'cloth' | 'hair' | 'gloss'} Finish
 *
 * @typedef {object} Part
 * @property {Shape} shape
 * @property {string} color
 * @property {Finish} finish
 * @property {string} [limb] What it moves with, where that isn't the trunk.
 * @property {'skin' | 'top'} [drawnOn] A portrait gives it no outline, and shows `top` through hair.
 */

const TURN = Math.PI * 2;
export const SIDES = [-1, 1];
export const { degToRad, lerp } = THREE.MathUtils;
const vector = (/** @type {Point} */ point) => new THREE.Vector3(...point);

let detail = 1;
/** How many times finer than a model's the shapes now being made are. */
export const fineness = () => detail;

/** Makes shapes for a close-up, where a model's facets would show. @type {<T>(make: () => T) => T} */
export function finely(make) {
  detail = 3;
  try {
    return make();
  } finally {
    detail = 1;
  }
}

/** @type {(from: string, to: string, amount: number) => string} */
export function mix(from, to, amount) {
  const [start, end] = [from, to].map((hex) => new THREE.Color(hex).convertLinearToSRGB());
  return `#${start.lerp(end, amount).convertSRGBToLinear().getHexString()}`;
}

/** @type {(color: string, shapes: Shape[], finish?: Finish) => Part[]} */
export const paint = (color, shapes, finish = 'cloth') =>
  shapes.map((shape) => ({ shape, color, finish }));

/** @type {(tags: Partial<Part>, parts: Part[]) => Part[]} */
export const tag = (tags, parts) => parts.map((part) => ({ ...part, ...tags }));

/** @type {(parts: Part[], at: Point, degrees?: Point, size?: number) => Part[]} */
export function place(parts, at, degrees = [0, 0, 0], size = 1) {
  const [x, y, z] = degrees.map(degToRad);
  const turn = new THREE.Quaternion().setFromEuler(new THREE.Euler(x, y, z, 'YXZ'));
  const matrix = new THREE.Matrix4().compose(vector(at), turn, vector([size, size, size]));
  return parts.map((part) => ({ ...part, shape: part.shape.clone().applyMatrix4(matrix) }));
}

/**
 * A skin over rows of points, with its seams and poles welded. It faces the side from
 * which the rows run downwards and their points run to the right.
 *
 * @param {Point[][]} rows
 */
export function facets(rows) {
  const corners = rows.slice(1).flatMap((below, row) =>
    below.slice(1).flatMap((_, column) =>
      [
        [rows[row][column], below[column], below[column + 1]],
        [rows[row][column], below[column + 1], rows[row][column + 1]],
      ].filter(([a, b, c]) => new THREE.Triangle(vector(a), vector(b), vector(c)).getArea() > 1e-7),
    ),
  );
  const loose = new THREE.BufferGeometry();
  loose.setAttribute('position', new THREE.Float32BufferAttribute(corners.flat(2), 3));
  const shape = mergeVertices(loose);
  shape.computeVertexNormals();
  return shape;
}

/** @param {Point[]} line */
function rounded(line) {
  const points = line.map(vector);
  const closed = points.length > 3 && points[0].equals(points[points.length - 1]);
  return new THREE.CatmullRomCurve3(closed ? points.slice(1) : points, closed)
    .getPoints((line.length - 1) * detail)
    .map((point) => point.toArray());
}

/** @param {Point[][]} rows */
const transposed = (rows) => rows[0].map((_, column) => rows.map((row) => row[column]));

/** As `facets`, but curved between the points in a close-up. @param {Point[][]} rows */
export function skin(rows) {
  if (detail === 1) return facets(rows);
  // A curve through a repeated tip would overshoot it.
  const apart = rows.filter(
    ([first], row) => !row || vector(first).distanceTo(vector(rows[row - 1][0])) > 1e-4,
  );
  return facets(transposed(transposed(apart.map(rounded)).map(rounded)));
}

/** Gives an open shape an inside, since Viro ignores `doubleSided`. @param {Shape} shape */
export function lined(shape) {
  const inside = shape.clone().setIndex([...(shape.index?.array ?? [])].reverse());
  inside.computeVertexNormals();
  return mergeGeometries([shape, inside]);
}

/** The same run of radii in more steps. @type {(radii: number[], count: number) => number[]} */
export function refine(radii, count) {
  const curve = new THREE.SplineCurve(radii.map((radius) => new THREE.Vector2(radius, 0)));
  return curve.getPoints(count - 1).map(({ x }) => Math.max(0, x));
}

/** @type {(count: number, make: (angle: number) => Point) => Point[]} */
export const loop = (count, make) =>
  times(count + 1, (index) => make(((index % count) / count) * TURN));

/**
 * Turns [radius, height] pairs, top first, about the upright. Pleats deepen towards the hem.
 *
 * @param {Point[]} profile
 * @param {{sides?: number, depth?: number, pleat?: number}} [options]
 */
export function lathe(profile, { sides = 12, depth = 1, pleat = 0 } = {}) {
  return skin(
    profile.map(([radius, y], row) =>
      loop(sides, (angle) => {
        const fold = (pleat * Math.cos((angle * sides) / 2) * row) / profile.length;
        const reach = radius * (1 + fold);
        return [reach * Math.sin(angle), y + fold * radius * 0.5, reach * Math.cos(angle) * depth];
      }),
    ),
  );
}

/** @type {(at: Point, radii: number | Point, sides?: number) => Shape} */
export function ball([x, y, z], radii, sides = 8) {
  const [width, height, depth] = typeof radii === 'number' ? [radii, radii, radii] : radii;
  const rows = Math.ceil(sides * 0.6);
  const arc = times(rows + 1, (row) => (row / rows) * Math.PI);
  const profile = arc.map((angle) => [Math.sin(angle), Math.cos(angle)]);
  return lathe(profile, { sides }).scale(width, height, depth).translate(x, y, z);
}

/**
 * A closed tube along a smooth path, with one ring for each radius. `flat` thins it along `facing`.
 *
 * @param {Point[]} path
 * @param {number[]} radii
 * @param {{sides?: number, flat?: number, facing?: (at: Point) => Point}} [options]
 */
export function tube(path, radii, { sides = 8, flat = 1, facing } = {}) {
  const curve = new THREE.CatmullRomCurve3(path.map(vector));
  const frames = curve.computeFrenetFrames(radii.length - 1);
  const rings = radii.map((radius, ring) => {
    const centre = curve.getPointAt(ring / (radii.length - 1));
    const along = frames.tangents[ring];
    const towards = facing ? vector(facing(centre.toArray())) : frames.normals[ring];
    const across = towards.clone().cross(along).normalize();
    const out = along.clone().cross(across);
    return loop(sides, (angle) =>
      centre
        .clone()
        .addScaledVector(across, radius * Math.cos(angle))
        .addScaledVector(out, -radius * flat * Math.sin(angle))
        .toArray(),
    );
  });
  const [start, end] = [path[0], path[path.length - 1]].map((point) => loop(sides, () => point));
  return skin([start, ...rings, end]);
}

/** A level ring. @type {(radius: number, thickness: number, sides?: number) => Shape} */
export function ring(radius, thickness, sides = 12) {
  const profile = loop(4, (a) => [radius + thickness * Math.sin(a), thickness * Math.cos(a)]);
  return lathe(profile, { sides });
}

/** A plump token facing +z. One of few corners, as a star is, keeps them in a close-up. @type {(outline: Point[], depth: number) => Shape} */
export function token(outline, depth) {
  const centre = (/** @type {number} */ z) => outline.map(() => [0, 0, z]);
  return (outline.length > 11 ? skin : facets)([
    centre(depth),
    outline.map(([x, y]) => [x, y, 0]),
    centre(-depth),
  ]);
}
