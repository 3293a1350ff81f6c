// What the mascot does over and over by itself, in the flat drawing and in 3D alike.

/** @import { Feeling } from '../growth' */
/** @import { Movement } from './motion' */

/**
 * @typedef {object} Habit Times are in milliseconds.
 * @property {number} rest Before each go.
 * @property {number} duration
 * @property {(t: number) => Partial<Movement>} move Takes the share that has passed, and is nil at both ends.
 */

const { PI, abs, sin } = Math;

/** @type {Habit} */
const DEEP_BREATH = {
  rest: 0,
  duration: 5200,
  move(t) {
    const full = sin(t * PI) ** 2;
    return {
      stretch: 0.055 * full,
      tilt: -0.02 * full,
      ears: 0.09 * full,
      crest: 0.16 * full,
      arms: 0.1 * full,
      wings: 0.06 * full,
    };
  },
};

/** @type {(rest: number, rocks: number, strength: number) => Habit} */
const stir = (rest, rocks, strength) => ({
  rest,
  duration: 400 + 300 * rocks,
  move(t) {
    const swell = strength * sin(t * PI);
    const rock = sin(t * rocks * 2 * PI);
    return {
      tilt: 0.15 * swell * rock,
      stretch: 0.05 * swell * (abs(rock) - 0.6),
      lift: 0.025 * swell * abs(rock),
      crest: -0.5 * swell * rock,
    };
  },
});

/** @type {(vigour: number) => Habit[]} One for each number of cracks, from 1. */
const stirs = (vigour) => [
  stir(7000, 2, 0.4 * vigour),
  stir(4500, 3, 0.7 * vigour),
  stir(2500, 4, vigour),
];
const STIRS = { awake: stirs(1), asleep: stirs(0.4) };

/** @type {(feeling: Feeling, cracks?: number) => Habit[]} Each is the same object every time. */
export function habitsOf(feeling, cracks = 0) {
  const isAsleep = feeling === 'asleep';
  return [
    ...(isAsleep ? [DEEP_BREATH] : []),
    ...(cracks > 0 ? [STIRS[isAsleep ? 'asleep' : 'awake'][cracks - 1]] : []),
  ];
}

/** @type {(habit: Habit, elapsed: number) => Partial<Movement>} */
export function habitAt({ rest, duration, move }, elapsed) {
  const moving = (elapsed % (rest + duration)) - rest;
  return moving > 0 ? move(moving / duration) : {};
}
