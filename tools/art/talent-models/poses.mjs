/**
 * A looping pose. `move` takes a swing that runs smoothly between -1 and 1, and gives the degrees
 * by which joints turn about x, y and z. Arms, eyes and mouth that it leaves out are the talent's own.
 *
 * @typedef {object} Pose
 * @property {import('./arms.mjs').Gesture[]} [arms] The right, then the left.
 * @property {import('./face.mjs').Mood['shut'][]} [shut] The right eye, then the left.
 * @property {import('./face.mjs').Mouth} [mouth]
 * @property {number} swings How many times it swings in one loop.
 * @property {number} [hop] How high it leaves the floor.
 * @property {(swing: number) => Partial<Record<Joint, number[]>>} move
 *
 * @typedef {'figure' | 'trunk' | 'head' | 'right shoulder' | 'left shoulder'} Joint
 */

/** @type {Record<string, Pose>} */
export const POSES = {
  Idle: {
    swings: 1,
    move: (swing) => ({ trunk: [0, 0, swing * 1.2], head: [0, swing * 2, swing * 1.2] }),
  },
  Wave: {
    arms: ['wave', 'out'],
    mouth: 'beam',
    swings: 3,
    move: (swing) => ({
      trunk: [0, 0, -4],
      head: [0, 0, -3],
      'right shoulder': [6, 6, 3 + swing * 9],
    }),
  },
  Peace: {
    arms: ['hip', 'peace'],
    shut: ['smiling', undefined],
    mouth: 'grin',
    swings: 1,
    move: (swing) => ({
      figure: [0, -10, 0],
      trunk: [2, 0, 6 + swing * 1.5],
      head: [0, 8, 3],
      'left shoulder': [4, 6, swing * 3],
    }),
  },
  Heart: {
    arms: ['offer', 'offer'],
    mouth: 'laugh',
    swings: 1,
    move: (swing) => ({ trunk: [3, swing * 4, swing * 3], head: [-5, 0, swing * 3] }),
  },
  Cheer: {
    arms: ['cheer', 'cheer'],
    shut: ['smiling', 'smiling'],
    mouth: 'beam',
    swings: 3,
    hop: 0.22,
    move: (swing) => ({
      head: [-4, 0, 0],
      'right shoulder': [4, 0, 4 - swing * 5],
      'left shoulder': [4, 0, swing * 5 - 4],
    }),
  },
  Bow: {
    arms: ['down', 'down'],
    shut: ['calm', 'calm'],
    mouth: 'smile',
    swings: 1,
    move: (swing) => ({ trunk: [14 + swing * 2, 0, 0], head: [5 + swing * 2, 0, 0] }),
  },
};
