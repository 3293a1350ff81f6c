// Held on the left, so that the other paw is free to wave. With no paws, it is propped against the body.
import { mix } from '../../../colour';
import { swollen } from '../ball';
import { plane, skinDepth } from '../depth';
import { around, curve, flower, heart, oval, place } from '../forms';
import { GOLD, PAPER, WHITE } from '../paints';
import { GROUND } from '../staging';
import { along, bulb, cord, drum, print, turned, unit } from './solids';

/** @import { Form, Puff, Vector } from '../types' */
/** @import { Trinket } from './solids' */
/** @import { Fitting, Maker } from './dress' */

const { cos, hypot, max, sin, sqrt } = Math;

/** How far it leans out to clear the face, and the size at which it then stays on the stage. */
const HOLDS = { egg: [0.36, 0.88], baby: [0.3, 0.8], child: [0.16, 0.8], adult: [0.8, 1] };
/** In front of headphones and wings. */
const HELD_OUT = 0.31;
/** Between a held thing and the head, for the arm to swing in. */
const ELBOW_ROOM = 0.1;
/** The share of a penlight that is its handle. */
const TUBE_FROM = 0.46;

/** @type {(puffs: Puff[]) => [Vector, number][]} Beads that fill their cords on the left front. */
const beadsOf = (puffs) =>
  puffs.flatMap(({ circles }) =>
    (circles?.() ?? []).flatMap(([centre, , radius], index, all) => {
      if (!index || centre[0] > 0 || centre[2] < 0) return [];
      const step = along(all[index - 1][0], centre, -1);
      return around(
        3,
        (part) => /** @type {[Vector, number]} */ ([along(centre, step, part), radius]),
      );
    }),
  );

/** @param {Fitting} fitting */
function holdOf({ look, head, paw, clothes }) {
  const [angle, scale] = HOLDS[look.stage];
  const [x, y] = paw ?? [(look.stage === 'egg' ? -0.67 : -0.74) * head.radii[0], GROUND + 0.1];
  const beads = paw ? [] : beadsOf(clothes);
  return {
    /** @type {(form: Form, up?: number) => Form} From the grip. */
    held: (form, up = 0) => place(place(form, { y: up }), { x, y, angle, scale }),
    /** @type {(up: number, z: number) => Vector} */
    at: (up, z) => [x - scale * up * sin(angle), y + scale * up * cos(angle), z],
    /** @type {(points: number[][], thickness: number) => number} The z at which they rest on the mascot. */
    clearing(points, thickness) {
      const host = swollen(head, thickness + (paw ? ELBOW_ROOM : 0));
      let z = paw ? max(HELD_OUT, paw[2]) : 0;
      for (const [atX, atY] of points) {
        z = max(z, skinDepth(host, atX, atY));
        for (const [centre, radius] of beads) {
          const overlap =
            (radius + thickness) ** 2 - (atX - centre[0]) ** 2 - (atY - centre[1]) ** 2;
          if (overlap > 0) z = max(z, centre[2] + sqrt(overlap));
        }
      }
      return z;
    },
  };
}

/** @type {(colour: string, from: Vector, to: Vector, radius: number, start: number) => Trinket} */
const stick = (colour, from, to, radius, start) =>
  cord(colour, (part) => along(from, along(to, from, -1), start + part * (1 - start)), radius, 4);

/** @type {Maker} */
export function penlight(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const z = clearing(
    around(16, (part) => at(0.1 + 0.34 * part, 0)),
    0.047,
  );
  const [grip, tip] = [paw ?? at(0, z), at(0.42, z)];
  const axis = unit(along(tip, grip, -1));
  const collar = TUBE_FROM * hypot(...along(tip, grip, -1)) - 0.04;
  const perY = (z - grip[2]) / (tip[1] - grip[1]);
  const depth = plane(z, { y: tip[1], perY });
  const glow = held(curve([0, 0.23, 0.015], [0, 0.3, 0.017], [0, 0.41, 0.019], 2));
  return [
    stick(PAPER, grip, along(grip, axis, 0.1), 0.038, -0.75),
    turned(trim === WHITE ? GOLD : trim, grip, axis, drum(collar - 0.055, collar, 0.062)),
    stick(tint, grip, tip, 0.056, TUBE_FROM),
    print(mix(tint, WHITE, 0.75), glow, depth, 0.05 * hypot(1, axis[2] * 1.2)),
  ];
}

/** @type {Maker} */
export function uchiwa(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const up = 0.28;
  const frill = held(place(flower(0.205, 14, 0.09), { stretch: 0.92 }), up);
  const z = clearing(
    frill.map((rib) => rib.slice(2)),
    0.01,
  );
  const [, y] = at(up, z);
  // It tips forward as its handle does.
  const depth = plane(z, { y, perY: paw ? 0.3 : 0 });
  const [rootX, rootY] = at(0.12, z);
  return [
    stick(PAPER, paw ?? at(0, z), [rootX, rootY, depth(rootX, rootY)], 0.028, paw ? -0.35 : -0.55),
    { colour: trim, form: frill, depth },
    ...[-1, 1].flatMap((face) =>
      [
        print(tint, held(oval(0.17, 0.154, 28), up), depth, 0.027 * face),
        print(trim, held(heart(0.095), up), depth, 0.037 * face),
      ].map((piece) => ({ ...piece, unseen: face < 0 })),
    ),
  ];
}

/** @type {Maker} Its string is tied to a weight if there is no paw to hold it. */
export function balloon(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const [x, y] = [-0.605, (paw?.[1] ?? GROUND + 0.33) + 0.47];
  const axis = unit([-0.15, 1, 0]);
  const [foot, knot] = [paw ?? at(0, 0), along([x, y, 0], axis, -0.2)];
  /** @type {(part: number) => Vector} It bows outwards, round the cheek. */
  const course = (part) =>
    along(along(foot, along(knot, foot, -1), part), [-1, -0.3, 0], 0.2 * part * (1 - part));
  const low = paw?.[2] ?? clearing(around(16, course), 0.012);
  const z = max(0.36, low, clearing([[x, y]], 0.15));
  /** @type {(part: number) => Vector} */
  function string(part) {
    const [atX, atY] = course(part);
    return [atX, atY, low + (z - low) * (paw ? part * (2 - part) : part ** 4)];
  }
  /** @type {Vector} */
  const centre = [x, y, z];
  const glint = { x: x - 0.07, y: y + 0.06, angle: -0.5, perX: 0.5, perY: -0.3 };
  const weight = { colour: GOLD, form: held(heart(0.075), -0.02), depth: plane(low), plump: 0.7 };
  return [
    cord(PAPER, string, 0.016, 8),
    turned(tint, centre, axis, drum(-0.215, -0.16, 0.038, 0.022)),
    turned(
      tint,
      centre,
      axis,
      bulb(0, 0.15, 0.175).map(([height, radius]) => [height, radius * (1 + 0.7 * height)]),
    ),
    print(trim, place(oval(0.022, 0.042, 12), glint), plane(z, glint), 0.124),
    ...(paw ? [] : [weight]),
  ];
}
