import times from 'lodash/times.js';
import { Euler, Quaternion } from 'three';
import { POSES } from './poses.mjs';
import { degToRad } from './shapes.mjs';

/** @typedef {{piece: string, path: 'translation' | 'rotation' | 'scale', keys: number[][]}} Track */

export const LOOP_SECONDS = 2.4;
const KEYS_PER_SWING = 12;
/** @type {import('./poses.mjs').Joint[]} */
const JOINTS = ['figure', 'trunk', 'head', 'right shoulder', 'left shoulder'];

/**
 * glTF can't hide a node, so one that isn't shown shrinks to a speck inside the figure. At zero
 * its matrix would have no inverse.
 *
 * @type {(piece: import('./figure.mjs').Piece, pose: string) => [number, number, number]}
 */
export const scaleIn = ({ shownIn }, pose) =>
  !shownIn || shownIn.includes(pose) ? [1, 1, 1] : [0.001, 0.001, 0.001];

/** @param {number[]} degrees */
function quaternion(degrees = [0, 0, 0]) {
  const [x, y, z] = degrees.map(degToRad);
  return new Quaternion().setFromEuler(new Euler(x, y, z, 'YXZ')).toArray();
}

/**
 * Every pose has the same tracks, so that none is left as the last pose had it. Even a still one
 * has two keys, since Viro divides by a track's length.
 *
 * @type {(name: string, pieces: import('./figure.mjs').Piece[], metresPerUnit: number) => Track[]}
 */
export function tracksOf(name, pieces, metresPerUnit) {
  const { swings, hop = 0, move } = POSES[name];
  const beats = times(swings * KEYS_PER_SWING + 1, (key) =>
    Math.sin(((key % KEYS_PER_SWING) / KEYS_PER_SWING) * Math.PI * 2),
  );
  /** @type {(piece: string, path: Track['path'], at: (swing: number) => number[]) => Track} */
  const track = (piece, path, at) => {
    const still = `${at(-1)}` === `${at(1)}`;
    return { piece, path, keys: (still ? [0, 0] : beats).map(at) };
  };
  return [
    track('figure', 'translation', (swing) => [0, (hop * metresPerUnit * (swing + 1)) / 2, 0]),
    ...JOINTS.map((joint) => track(joint, 'rotation', (swing) => quaternion(move(swing)[joint]))),
    ...pieces
      .filter(({ shownIn }) => shownIn)
      .map((piece) => track(piece.name, 'scale', () => scaleIn(piece, name))),
  ];
}
