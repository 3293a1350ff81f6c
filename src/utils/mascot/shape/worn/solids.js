// Puffs that are round in depth. Each is a row of circles, from which its flat form follows.
import { plane } from '../depth';
import { around, sweep } from '../forms';

/** @import { Circle, Depth, Form, Puff, Vector } from '../types' */
/** @typedef {Omit<Puff, 'order'>} Trinket A piece of a keepsake. A later one is painted over it. */
/** @typedef {[height: number, radius: number][]} Profile From its bottom to its top. */
/** @typedef {(along: number) => Vector} Path From 0 to 1. */

const { PI, cos, hypot, min, sin, sqrt } = Math;
export const BEVEL = 0.014;

/** @type {(from: Vector, by: Vector, times: number) => Vector} */
export const along = (from, by, times) => [
  from[0] + by[0] * times,
  from[1] + by[1] * times,
  from[2] + by[2] * times,
];

/** @type {(vector: Vector) => Vector} */
export const unit = (vector) => along([0, 0, 0], vector, 1 / hypot(...vector));

/** @type {(vector: Vector, axis: Vector) => Vector} Its direction at right angles to the axis. */
export const across = (vector, axis) =>
  unit(along(vector, axis, -(vector[0] * axis[0] + vector[1] * axis[1] + vector[2] * axis[2])));

/** @type {(bottom: number, top: number, radius: number, topRadius?: number) => Profile} */
export const drum = (bottom, top, radius, topRadius = radius) => [
  [bottom, 0],
  [bottom, radius - BEVEL],
  [bottom + BEVEL, radius],
  [top - BEVEL, topRadius],
  [top, topRadius - BEVEL],
  [top, 0],
];

/** @type {(middle: number, radius: number, halfHeight?: number) => Profile} */
export function bulb(middle, radius, halfHeight = radius) {
  const steps = radius > 0.1 ? 10 : 6;
  return around(steps + 1, (part) => {
    const angle = (PI * part * (steps + 1)) / steps;
    return [middle - halfHeight * cos(angle), radius * sin(angle)];
  });
}

/** @type {(bottom: number, radius: number, height: number) => Profile} */
export const dome = (bottom, radius, height) => [
  [bottom, 0],
  ...bulb(bottom, radius, height).filter(([up]) => up > bottom - 0.001),
];

/** @type {(colour: string, foot: Vector, axis: Vector, profile: Profile) => Trinket} It must have no waist. */
export function turned(colour, foot, axis, profile) {
  /** @type {Circle[]} */
  const circles = profile.map(([height, radius]) => [along(foot, axis, height), axis, radius]);
  /** @type {Form} The point that reaches furthest in each direction. */
  const form = around(48, (turn) => {
    const [x, y] = [cos(turn * 2 * PI + 0.01), sin(turn * 2 * PI + 0.01)];
    const rise = x * axis[0] + y * axis[1];
    const spread = sqrt(1 - min(1, rise * rise));
    const [height, radius] = profile.reduce((best, next) =>
      (next[0] - best[0]) * rise + (next[1] - best[1]) * spread > 0 ? next : best,
    );
    const centre = along(foot, axis, height);
    const edge = along(centre, across([x, y, 0], axis), radius);
    return [centre[0], centre[1], edge[0], edge[1]];
  });
  return { colour, form, depth: plane(foot[2]), circles: () => circles };
}

/** @type {(path: Path, radius: number, steps: number) => Form} */
export const trace = (path, radius, steps) =>
  sweep((at) => {
    const [x, y] = path(at);
    return [x, y, radius];
  }, steps);

/** @type {(colour: string, path: Path, radius: number, steps: number) => Trinket} With round ends. */
export function cord(colour, path, radius, steps) {
  /** @type {(at: number, cap?: number) => Circle} */
  function circle(at, cap = 0) {
    const axis = unit(along(path(at + 0.001), path(at - 0.001), -1));
    return [along(path(at), axis, radius * sin(cap)), axis, radius * cos(cap)];
  }
  return {
    colour,
    form: trace(path, radius, steps),
    depth: plane(path(0)[2]),
    circles: () => [
      circle(0, -PI / 2),
      circle(0, -PI / 4),
      ...Array.from({ length: steps + 1 }, (_, step) => circle(step / steps)),
      circle(1, PI / 4),
      circle(1, PI / 2),
    ],
  };
}

/** @type {(colour: string, at: (longitude: number) => Vector, radius: number) => Trinket} Round a ball. Hide its join, which is at the front. */
export const band = (colour, at, radius) => ({
  ...cord(colour, (turn) => at(2 * turn * PI), radius, 32),
  form: trace((part) => at((2 * part - 1) * 1.5), radius, 16),
});

/** @type {(colour: string, form: Form, depth: Depth, lift?: number) => Trinket} On a badge, unless lifted otherwise. */
export const print = (colour, form, depth, lift = 0.034) => ({
  colour,
  form,
  depth: (x, y) => depth(x, y) + lift,
  plump: 0.04,
  plain: true,
});
