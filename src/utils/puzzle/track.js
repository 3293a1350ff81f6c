// Keyframes as plain data, so that a phone's native driver can play them.
import isEqual from 'lodash/isEqual';
import { columnOf, rowOf } from './board';

/** @typedef {keyof typeof EASES} Ease */
/** @typedef {{x: number, y: number, scaleX: number, scaleY: number, opacity: number}} Pose In cells. */
/** @typedef {Pose & {at: number, ease: Ease}} Frame `ease` shapes the way to it from the last. */
/** @typedef {Frame[]} Track */

/** The heights of a cubic Bézier's two handles, which stand a third of the way in from each end. */
const EASES = { in: [0, 1 / 3], out: [2 / 3, 1], both: [0, 1] };

/** @param {number} cell */
export const placeOf = (cell) => ({ x: columnOf(cell), y: rowOf(cell) });

/** @param {number} scale */
export const scaled = (scale) => ({ scaleX: scale, scaleY: scale });

/** @type {(pose: Partial<Pose>) => Track} */
export const trackFrom = (pose) => [
  { x: 0, y: 0, ...scaled(1), opacity: 1, ...pose, at: 0, ease: 'both' },
];

/**
 * Adds movements to a track, one after another from `start`, and returns when they end.
 *
 * @type {(track: Track, start: number, ...moves: [number, Partial<Pose>, Ease?][]) => number}
 */
export function extend(track, start, ...moves) {
  let last = track[track.length - 1];
  if (start > last.at) track.push((last = { ...last, at: start }));
  for (const [duration, changes, ease = 'both'] of moves) {
    track.push((last = { ...last, ...changes, at: last.at + duration, ease }));
  }
  return last.at;
}

/** @param {Track} track How long it waits before its first movement. */
export function restOf([first, second]) {
  const isPause = isEqual({ ...second, at: first.at }, first);
  return isPause ? second.at : 0;
}

const SAMPLES = [0.2, 0.4, 0.6, 0.8, 1];

/**
 * One property of a track in short straight pieces, for a player that can't ease each movement.
 *
 * @type {(track: Track, property: keyof Pose) => {times: number[], values: number[]}}
 */
export function sample(track, property) {
  const times = [0];
  const values = [track[0][property]];
  track.slice(1).forEach((to, index) => {
    const from = track[index];
    const change = to[property] - from[property];
    const [first, second] = EASES[to.ease];
    for (const t of change === 0 ? [1] : SAMPLES) {
      const progress = 3 * t * (1 - t) * ((1 - t) * first + t * second) + t ** 3;
      times.push(from.at + t * (to.at - from.at));
      values.push(from[property] + progress * change);
    }
  });
  return { times, values };
}
