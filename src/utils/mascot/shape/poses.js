// The mascot's poses for the camera. An egg has no limbs, so each also has its own lean and face.
import { poseAt } from './motion';

/** @import { Movement, Pose } from './motion' */

/** @typedef {keyof typeof POSES} PoseName */

const { abs, sin } = Math;

/** @typedef {{ held: Partial<Pose>, sway?: (seconds: number) => Partial<Movement> }} Recipe */

/** @satisfies {Record<string, Recipe>} A sway is slight, so that any moment makes a photo. */
const POSES = {
  idle: { held: {} },
  wave: {
    held: { tilt: 0.17, raised: 'one', ears: 0.1, crest: 0.2, tail: 0.2 },
    sway: (seconds) => ({ tilt: 0.04 * sin(seconds * 6), arms: 0.2 * sin(seconds * 6) }),
  },
  heart: {
    held: { eyes: 'smiling', mouth: 'resting', stretch: -0.07, arms: -0.45, ears: -0.22 },
    sway: (seconds) => ({ tilt: 0.05 * sin(seconds * 2.4) }),
  },
  wink: {
    held: { eyes: 'winking', tilt: -0.2, turn: -0.12, crest: -0.25, wings: 0.1 },
  },
  cheer: {
    held: { eyes: 'smiling', lift: 0.12, stretch: 0.05, raised: 'both', ears: 0.14 },
    sway: (seconds) => ({ lift: 0.07 * abs(sin(seconds * 4)), wings: 0.12 * sin(seconds * 8) }),
  },
  bow: {
    held: {
      eyes: 'shut',
      mouth: 'resting',
      nod: 0.36,
      lift: 0.04,
      stretch: -0.05,
      arms: -0.4,
      ears: -0.3,
    },
  },
};

export const POSE_NAMES = /** @type {PoseName[]} */ (Object.keys(POSES));

/** @type {(name: string, moment: { still: boolean, now: number }) => Pose} An unknown one is idle. */
export function cameraPoseAt(name, { still, now }) {
  const known = POSE_NAMES.find((each) => each === name) ?? 'idle';
  /** @type {Recipe} */
  const { held, sway } = POSES[known];
  const { eyes = 'open', mouth = 'laughing', nod, raised, ...offsets } = held;
  // It never blinks, which would spoil one photo in twenty.
  const breathing = poseAt({ feeling: 'happy', still, reaction: null, since: 0, now });
  const pose = { ...breathing, eyes, mouth, nod, raised, name: known };
  for (const moves of [offsets, (!still && sway?.(now / 1000)) || {}]) {
    for (const [joint, by] of Object.entries(moves))
      pose[/** @type {keyof Movement} */ (joint)] += Number(by);
  }
  return pose;
}
