import { attach } from './attach';
import { rimPoint } from './ball';
import { restingOn } from './depth';
import { onFace } from './face';
import {
  bothSides,
  crescent,
  curve,
  flower,
  heart,
  oval,
  place,
  sparkle,
  star,
  rounded,
} from './forms';
import * as paint from './paints';

/** @import { Look } from '../look' */
/** @import { Trait } from '../growth' */
/** @import { Ball, Form, Mark, Puff } from './types' */
/** @import { Piece } from './attach' */

/** @type {Record<Trait, () => [badge: Form, ground: string, sign: Form, signColour: string]>} */
const BIRTHMARKS = {
  morning: () => [star(0.2, 8, 0.3), paint.AMBER, oval(0.09), paint.MOONLIGHT],
  night: () => [oval(0.165), paint.DUSK, crescent(0.12), paint.MOONLIGHT],
  play: () => [heart(0.18), paint.CHERRY, sparkle(0.085), paint.WHITE],
  reader: () => [flower(0.175, 4, 0.42), paint.TEAL, sparkle(0.085), paint.PAPER],
};

/** @type {(look: Look, head: Ball) => Mark[]} The first trait leaves a sign on the forehead. */
export function birthmark(look, head) {
  const [trait] = look.grownWith;
  if (!trait) return [];
  const [badge, ground, sign, signColour] = BIRTHMARKS[trait]();
  return onFace(
    look,
    head,
    [0, 0.44],
    [
      [place(badge, { scale: 1.16 }), paint.WHITE],
      [badge, ground, 1],
      [sign, signColour, 2],
    ],
  );
}

/** @type {(radius: number) => Form} */
const diamond = (radius) => place(rounded(radius * 0.8, radius * 0.8), { angle: Math.PI / 4 });

/** @type {Record<Trait, () => Piece[]>} */
const PINS = {
  morning: () => [
    { form: flower(0.145, 8, 0.3), colour: paint.GOLD },
    { form: oval(0.055, 0.055, 16), colour: paint.AMBER },
  ],
  night: () => [
    { form: place(star(0.08, 5, 0.42), { x: 0.14, y: -0.02, angle: 0.5 }), colour: paint.LILAC },
    { form: star(0.135, 5, 0.42), colour: paint.MOONLIGHT },
  ],
  play: () => [
    ...bothSides((side) => [
      {
        form: place(heart(0.1), { x: 0.085, angle: -Math.PI / 2, side }),
        colour: paint.CHERRY,
      },
    ]),
    { form: oval(0.042, 0.046, 16), colour: paint.ROSE },
  ],
  reader: () => [
    { form: place(rounded(0.105, 0.07), { y: 0.01 }), colour: paint.NAVY },
    { form: place(diamond(0.2), { y: 0.085, stretch: 0.42 }), colour: paint.NAVY },
    {
      form: curve([0.165, 0.075, 0.018], [0.175, 0.04, 0.018], [0.2, -0.015, 0.036], 4),
      colour: paint.GOLD,
    },
  ],
};

/** @type {(look: Look, head: Ball) => Puff[]} The second is worn by one ear. */
export function pinPuffs(look, head) {
  const trait = look.grownWith[1];
  if (!trait) return [];
  const [x, y] = rimPoint(head, 0.74);
  return attach(PINS[trait](), {
    x: x - 0.03,
    y: y - 0.04,
    order: 0.33,
    depth: restingOn(head, x - 0.07, y - 0.08, 0.03),
    angle: -0.55,
    side: -look.side,
  });
}
