// Hats sit a little forward, which keeps them in front of every kind of ear.
import { rimPoint, surfacePoint, swollen } from '../ball';
import { restingOn } from '../depth';
import { bothSides, flower, oval, place } from '../forms';
import { GOLD, LEAF } from '../paints';
import { BEVEL, across, along, band, bulb, cord, dome, drum, turned, unit } from './solids';

/** @import { Ball, Vector } from '../types' */
/** @import { Maker } from './dress' */

const { PI, cos, sin, sqrt } = Math;
const STRAW = '#f6d98f';

/**
 * Where a round thing of this radius rests on the head, and which way it points.
 *
 * @type {(head: Ball, towards: Vector, radius: number) => [foot: Vector, axis: Vector]}
 */
function seat(head, towards, radius) {
  const direction = unit(towards);
  const girth = 1 - head.taper * direction[1];
  const [wide, tall, deep] = [head.radii[0] * girth, head.radii[1], head.radii[2] * girth];
  const axis = unit([direction[0] / wide, direction[1] / tall, direction[2] / deep]);
  const sunk = (radius * radius * tall) / (2 * wide * deep);
  return [along(surfacePoint(head, direction), axis, -sunk), axis];
}

/** @type {Maker} */
export function partyHat({ look, head, tint, trim }) {
  const at = seat(head, [0.1 * look.side, 1, 0.2], 0.16);
  const radiusAt = (/** @type {number} */ height) => 0.165 - 0.45 * height;
  return [
    turned(trim, ...at, bulb(0.015, 0.185, 0.04)),
    ...[0.025, 0.115, 0.18].map((bottom, stripe, [, ...tops]) => {
      const top = (tops[stripe] ?? 0.27) + 0.03;
      const profile = drum(bottom, top, radiusAt(bottom + BEVEL), radiusAt(top - BEVEL));
      return turned(stripe === 1 ? trim : tint, ...at, profile);
    }),
    turned(GOLD, ...at, bulb(0.315, 0.055)),
  ];
}

/** @type {Maker} */
export function crown({ look, head, tint, trim }) {
  const [foot, axis] = seat(head, [0.08 * look.side, 1, 0.22], 0.17);
  const [right, front] = [across([1, 0, 0], axis), across([0, 0, 1], axis)];
  const outwards = (/** @type {number} */ angle) =>
    along(along([0, 0, 0], right, sin(angle)), front, cos(angle));
  /** @param {number} fifths From the front. */
  function spike(fifths) {
    const out = outwards((fifths * 2 * PI) / 5);
    const root = along(along(foot, axis, 0.06), out, 0.12);
    const lean = unit(along(axis, out, 0.45));
    return [
      turned(GOLD, root, lean, drum(0, 0.17, 0.078, 0.022)),
      turned(tint, root, lean, bulb(0.185, 0.04)),
    ];
  }
  return [
    ...[2, -2].flatMap(spike),
    turned(trim, foot, axis, bulb(0.015, 0.21, 0.045)),
    turned(GOLD, foot, axis, drum(0.03, 0.085, 0.175, 0.185)),
    turned(tint, foot, axis, dome(0.075, 0.12, 0.15)),
    ...[1, -1, 0].flatMap(spike),
  ];
}

/** @type {Maker} */
export function strawHat({ look, head, tint, trim }) {
  const [foot, axis] = seat(head, [0.12 * look.side, 1, 0.32], 0.13);
  const [x, y, z] = along(along(foot, axis, 0.085), unit([0.75 * look.side, -0.25, 0.65]), 0.2);
  const bloom = { x, y, angle: 0.3 };
  return [
    turned(STRAW, foot, axis, bulb(0.025, 0.32, 0.03)),
    turned(tint, foot, axis, drum(0.035, 0.12, 0.19, 0.185)),
    turned(STRAW, foot, axis, dome(0.11, 0.178, 0.115)),
    {
      colour: trim,
      lining: tint,
      form: place(flower(0.07, 5, 0.3), bloom),
      depth: () => z + 0.04,
      plump: 0.4,
    },
  ];
}

/** @type {Maker} */
export function flowerCrown({ head, tint, trim }) {
  const host = swollen(head, 0.012);
  /** @param {number} longitude */
  function at(longitude) {
    const y = 0.87 - 0.17 * sin(longitude) ** 2;
    const out = sqrt(1 - y * y);
    return surfacePoint(host, [out * sin(longitude), y, out * cos(longitude)]);
  }
  /** @type {(longitude: number, index: number) => ReturnType<Maker>} */
  function bloom(longitude, index) {
    const [x, y, z] = at(longitude);
    const face = Math.sign(z);
    const front = restingOn(host, Math.abs(x), y, 0.04 + 0.008 * index);
    const isSmall = index === 2 || index === 3;
    /** @type {(lift: number) => import('../types').Depth} */
    const lifted = (lift) => (atX, atY) => face * (front(x < 0 ? -atX : atX, atY) + lift);
    const spot = { x, y, angle: -x, scale: isSmall ? 0.8 : 1 };
    return [
      { colour: isSmall ? trim : tint, form: place(flower(0.1, 5, 0.34), spot), depth: lifted(0) },
      { colour: GOLD, form: place(oval(0.036, 0.036, 12), spot), depth: lifted(0.03) },
    ].map((piece) => ({ ...piece, unseen: face < 0 }));
  }
  return [
    band(LEAF, at, 0.028),
    ...[PI - 0.7, PI + 0.7].flatMap(bloom),
    ...[-1.02, 1.02, -0.58, 0.58, 0].flatMap(bloom),
  ];
}

/** @type {Maker} */
export function headphones({ head, body, tint, trim }) {
  const host = swollen(head, 0.028);
  // With no neck, the cups must leave room for a scarf.
  const height = body ? 0 : 0.18;
  /** @param {number} part */
  function arch(part) {
    const angle = (2 * part - 1) * 1.4;
    return along(rimPoint(host, angle), [0, 0, 1], 0.07 * (angle / 1.4) ** 4);
  }
  return [
    cord(tint, arch, 0.037, 24),
    ...bothSides((side) => {
      const foot = surfacePoint(head, unit([side, height, 0.22]));
      const axis = unit([side, height + 0.06, 0.3]);
      return [
        turned(trim, foot, axis, bulb(0.015, 0.155, 0.055)),
        turned(tint, foot, axis, dome(0.045, 0.13, 0.08)),
        turned(trim, foot, axis, bulb(0.115, 0.055, 0.022)),
      ];
    }),
  ];
}
