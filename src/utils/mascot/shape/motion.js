import { habitAt, habitsOf } from './habits';

/** @import { Feeling } from '../growth' */
/** @import { Eyes, Joint, Mouth, ReactionKind } from './types' */

/**
 * @typedef {Record<Joint['name'] | 'lift' | 'stretch' | 'tilt' | 'turn', number>} Movement
 *   `stretch` is the share of height gained; `tilt` and `turn` are about the feet.
 * @typedef {Movement & { eyes: Eyes, mouth: Mouth, name?: string, nod?: number, raised?: 'one' | 'both' }} Pose
 *   Only the camera's poses have a name, lean forward or have `raised` arms.
 */

const { PI, abs, sin } = Math;

/** The mascot moves gently, and 30 frames a second spares the battery. */
export const FRAME_MS = 1000 / 30;

/** @type {Movement} */
const UPRIGHT = {
  lift: 0,
  stretch: 0,
  tilt: 0,
  turn: 0,
  ears: 0,
  arms: 0,
  tail: 0,
  crest: 0,
  wings: 0,
};

/** @type {Record<Feeling, { energy: number, pose: Pose }>} */
const FEELINGS = {
  happy: { energy: 1.25, pose: { ...UPRIGHT, eyes: 'open', mouth: 'laughing', arms: 0.25 } },
  calm: { energy: 1, pose: { ...UPRIGHT, eyes: 'open', mouth: 'resting' } },
  asleep: {
    energy: 0,
    pose: {
      ...UPRIGHT,
      eyes: 'shut',
      mouth: 'resting',
      tilt: 0.07,
      stretch: -0.045,
      ears: -0.32,
      crest: -0.7,
      arms: -0.35,
      tail: -0.2,
      wings: -0.06,
    },
  },
  hungry: {
    energy: 0.85,
    pose: { ...UPRIGHT, eyes: 'pleading', mouth: 'drooling', ears: -0.14, crest: -0.2, arms: -0.2 },
  },
  glum: {
    energy: 0.6,
    pose: {
      ...UPRIGHT,
      eyes: 'downcast',
      mouth: 'frowning',
      ears: -0.38,
      crest: -0.6,
      arms: -0.3,
      tail: -0.25,
      wings: -0.15,
    },
  },
};

/**
 * `move` takes the share of the reaction that has passed.
 *
 * @type {Record<ReactionKind, { duration: number, eyes: Eyes, mouth: Mouth, move: (t: number) => Partial<Movement> }>}
 */
export const REACTIONS = {
  pat: {
    duration: 900,
    eyes: 'smiling',
    mouth: 'laughing',
    move: (t) => ({
      stretch: -0.13 * sin(t * 3 * PI) * (1 - t) ** 2 * 1.5,
      tilt: 0.06 * sin(t * 4 * PI) * t,
      ears: -0.35 * (1 - t),
      crest: 0.4 * sin(t * 5 * PI),
      tail: 0.3 * sin(t * 8 * PI),
      arms: 0.5,
    }),
  },
  feed: {
    duration: 1200,
    eyes: 'smiling',
    mouth: 'resting',
    move: (t) => ({
      stretch: -0.07 * abs(sin(t * 4 * PI)),
      ears: 0.12 * sin(t * 8 * PI),
      arms: 0.3 * sin(t * 8 * PI),
      tail: 0.25 * sin(t * 6 * PI),
    }),
  },
  decline: {
    duration: 900,
    eyes: 'shut',
    mouth: 'frowning',
    move: (t) => ({
      turn: 0.22 * sin(t * 4 * PI),
      tilt: -0.04 * sin(t * 4 * PI),
      crest: 0.3 * sin(t * 4 * PI),
    }),
  },
  grow: {
    duration: 1500,
    eyes: 'smiling',
    mouth: 'laughing',
    move: (t) => ({
      lift: 0.05 * abs(sin(t * 3 * PI)),
      stretch: -0.1 * (1 - abs(sin(t * 3 * PI))) ** 2,
      turn: 0.1 * sin(t * 2 * PI),
      arms: 0.8,
      wings: 0.18 * sin(t * 12 * PI),
      tail: 0.3 * sin(t * 9 * PI),
    }),
  },
};

/** @type {(kind: ReactionKind, t: number) => Movement} Starts and ends upright. */
export function reactionMovement(kind, t) {
  const strength = Math.max(0, Math.min(1, t * 10, (1 - t) * 5));
  const moves = Object.entries(REACTIONS[kind].move(t));
  return { ...UPRIGHT, ...Object.fromEntries(moves.map(([name, by]) => [name, by * strength])) };
}

/** @type {(feeling: Feeling, reaction?: ReactionKind | null) => Pose} */
export function restingPose(feeling, reaction) {
  const { pose } = FEELINGS[feeling];
  return reaction
    ? { ...pose, eyes: REACTIONS[reaction].eyes, mouth: REACTIONS[reaction].mouth }
    : pose;
}

/** @type {(seconds: number) => Movement} Upright at 0, where it takes over from the flat drawing. */
const idleMovement = (seconds) => ({
  lift: 0,
  stretch: 0.018 * sin(seconds * 1.9),
  tilt: 0.022 * sin(seconds * 0.8),
  turn: 0.15 * sin(seconds * 0.53),
  ears: 0.05 * sin(seconds * 1.9) + 0.12 * sin(seconds * 0.45) ** 41,
  arms: 0.08 * sin(seconds * 1.9),
  tail: 0.12 * sin(seconds * 2.6),
  crest: 0.11 * sin(seconds * 1.4),
  wings: 0.07 * sin(seconds * 2.3),
});

/** Two rhythms that rarely coincide, so that blinks don't come like a clock's ticks. */
const isBlinking = (/** @type {number} */ elapsed) =>
  elapsed % 4300 > 4160 || elapsed % 9700 > 9560;

/**
 * @param {object} moment Times are in milliseconds.
 * @param {Feeling} moment.feeling
 * @param {number} [moment.cracks] The look's.
 * @param {boolean} moment.still
 * @param {{ kind: ReactionKind, startedAt: number } | null} moment.reaction
 * @param {number} moment.since When the figure appeared.
 * @param {number} moment.now
 * @returns {Pose}
 */
export function poseAt({ feeling, cracks, still, reaction, since, now }) {
  const pose = { ...restingPose(feeling, reaction?.kind) };
  if (still) return pose;

  const idle = idleMovement((now - since) / 1000);
  const acted = reaction
    ? reactionMovement(
        reaction.kind,
        (now - reaction.startedAt) / REACTIONS[reaction.kind].duration,
      )
    : UPRIGHT;
  const habits = habitsOf(feeling, cracks).map((habit) => habitAt(habit, now - since));
  for (const name of /** @type {(keyof Movement)[]} */ (Object.keys(UPRIGHT))) {
    pose[name] += idle[name] * FEELINGS[feeling].energy + acted[name];
    for (const habit of habits) pose[name] += habit[name] ?? 0;
  }
  if (!reaction && isBlinking(now - since)) pose.eyes = 'shut';
  return pose;
}

/** @type {(stretch: number) => [across: number, up: number]} What is pressed down bulges. */
export const stretchScale = (stretch) => [1 - stretch * 0.45, 1 + stretch];
