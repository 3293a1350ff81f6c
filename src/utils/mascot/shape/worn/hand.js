// Held on the left, so that the other paw is free to wave. With no paws, it is propped against the body.
import { mix } from '../../../colour';
import { swollen } from '../ball';
import { plane, skinDepth } from '../depth';
import { curve, flower, heart, oval, place } from '../forms';
import { GOLD, PAPER, WHITE } from '../paints';
import { GROUND } from '../staging';
import { along, bulb, cord, drum, print, turned, unit } from './solids';
import { wornOn } from './slots';

/** @import { Form, Vector } from '../types' */
/** @import { Fitting, Maker } from './dress' */

const { cos, max, sin } = Math;

/** How far it leans out, to clear the face. */
const LEANS = { egg: 0.52, baby: 0.62, child: 0.3, adult: 0.85 };
/** In front of headphones and wings. */
const HELD_OUT = 0.31;

/** @param {Fitting} fitting */
function holdOf({ look, head, paw }) {
  const angle = LEANS[look.stage];
  const [x, y] = paw ?? [-0.7 * head.radii[0], GROUND + 0.1];
  const gap = (paw || wornOn(look, 'neck') ? 0.075 : 0) + (wornOn(look, 'face') ? 0.015 : 0);
  return {
    /** @type {(form: Form, up?: number) => Form} From the grip. */
    held: (form, up = 0) => place(place(form, { y: up }), { x, y, angle }),
    /** @type {(up: number, z: number) => Vector} */
    at: (up, z) => [x - up * sin(angle), y + up * cos(angle), z],
    /** @type {(form: Form, thickness: number) => number} The z at which it clears the body and its clothes. */
    clearing(form, thickness) {
      const host = swollen(head, gap + thickness);
      return max(paw ? HELD_OUT : 0, ...form.map((rib) => skinDepth(host, rib[2], rib[3])));
    },
  };
}

/** @type {(colour: string, from: Vector, to: Vector, radius: number, start?: number) => ReturnType<Maker>[number]} */
const stick = (colour, from, to, radius, start = 0) =>
  cord(colour, (part) => along(from, along(to, from, -1), start + part * (1 - start)), radius, 2);

/** @type {Maker} */
export function penlight(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const z = clearing(held(curve([0, 0, 0.001], [0, 0.2, 0.001], [0, 0.4, 0.001])), 0.05);
  const [grip, tip] = [paw ?? at(0, z), at(0.42, z)];
  const axis = unit(along(tip, grip, -1));
  const perY = (z - grip[2]) / (tip[1] - grip[1]);
  const depth = plane(z, { y: tip[1], perY });
  const glow = held(curve([0, 0.23, 0.015], [0, 0.3, 0.017], [0, 0.41, 0.019], 2));
  return [
    turned(PAPER, grip, axis, drum(-0.1, 0.13, 0.036, 0.04)),
    turned(trim === WHITE ? GOLD : trim, grip, axis, drum(0.11, 0.165, 0.062)),
    stick(tint, grip, tip, 0.056, 0.46),
    print(mix(tint, WHITE, 0.75), glow, depth, 0.05 * Math.hypot(1, axis[2] * 1.2)),
  ];
}

/** @type {Maker} */
export function uchiwa(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const up = 0.3;
  const frill = held(flower(0.18, 12, 0.12), up);
  const z = clearing(frill, 0.02);
  const depth = plane(z);
  return [
    stick(PAPER, paw ?? at(0, z), at(0.15, z - 0.015), 0.026, -0.55),
    { colour: trim, form: frill, depth },
    ...[-1, 1].flatMap((face) =>
      [
        print(tint, held(oval(0.138, 0.138, 28), up), depth, 0.03 * face),
        print(trim, held(heart(0.085), up), depth, 0.04 * face),
      ].map((piece) => ({ ...piece, unseen: face < 0 })),
    ),
  ];
}

/** @type {Maker} Its string is tied to a weight if there is no paw to hold it. */
export function balloon(fitting) {
  const { paw, tint, trim } = fitting;
  const { held, at, clearing } = holdOf(fitting);
  const weight = held(heart(0.075), -0.02);
  const grip = paw ?? at(0, clearing(weight, 0.03));
  const [x, y] = [-0.65, grip[1] + (paw ? 0.52 : 0.72)];
  const z = max(0.36, clearing(place(oval(0.01), { x, y }), 0.15));
  const axis = unit([-0.15, 1, 0]);
  /** @type {Vector} */
  const centre = [x, y, z];
  const knot = along(centre, axis, -0.2);
  /** @type {(part: number) => Vector} It bows outwards, round the cheek. */
  const string = (part) =>
    along(along(grip, along(knot, grip, -1), part), [-1, -0.3, 0.5], 0.2 * part * (1 - part));
  const shine = place(oval(0.022, 0.042, 12), { x: x - 0.07, y: y + 0.06, angle: -0.5 });
  return [
    cord(PAPER, string, 0.016, 8),
    turned(tint, centre, axis, drum(-0.215, -0.16, 0.038, 0.022)),
    turned(
      tint,
      centre,
      axis,
      bulb(0, 0.15, 0.175).map(([height, radius]) => [height, radius * (1 + 0.7 * height)]),
    ),
    print(trim, shine, plane(z, { x: x - 0.07, y: y + 0.06, perX: 0.5, perY: -0.3 }), 0.124),
    ...(paw ? [] : [{ colour: GOLD, form: weight, depth: plane(grip[2]), plump: 0.7 }]),
  ];
}
