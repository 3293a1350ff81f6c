// Which poses a model's animation clips make.
import uniq from 'lodash/uniq';
import upperFirst from 'lodash/upperFirst';

/**
 * @typedef {object} PoseOption
 * @property {string} id The same in every figure that has this pose.
 * @property {string} label For one that the app has no word for.
 * @property {string} [clip] Its name in the file. Without one, a model is at rest.
 */

export const IDLE = 'idle';

/** The poses that each language has a word for. */
const WELL_KNOWN = /** @type {const} */ ([
  IDLE,
  'wave',
  'peace',
  'heart',
  'wink',
  'cheer',
  'bow',
  'clap',
  'dance',
  'jump',
  'sit',
  'walk',
  'run',
]);

/** @param {PoseOption} pose */
export const wellKnownName = ({ id }) => WELL_KNOWN.find((name) => name === id);

/** @type {(clip: string) => string} "Armature|blowKiss_02" is "Blow Kiss 02". Empty if nothing in it shows. */
function labelOf(clip) {
  const parts = clip
    .normalize('NFKC')
    .replace(/[\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069]/g, '')
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .replace(/[\s_\p{Cc}]+/gu, ' ')
    .split('|');
  return upperFirst(parts.map((part) => part.trim()).findLast(Boolean));
}

/**
 * Idle, and then the other named clips in the file's order. Clips of one name are one pose, since
 * Viro plays them together.
 *
 * @param {unknown[]} clipNames
 * @returns {PoseOption[]}
 */
export function posesOf(clipNames) {
  const named = uniq(clipNames)
    .filter((clip) => typeof clip === 'string')
    .map((clip) => ({ clip, label: labelOf(clip) }))
    .filter(({ label }) => label);
  const idle =
    named.find(({ label }) => label.toLowerCase() === IDLE) ??
    named.find(({ clip }) => /idle/i.test(clip));

  /** @type {Map<string, PoseOption>} */
  const poses = new Map([[IDLE, { id: IDLE, label: IDLE, clip: idle?.clip }]]);
  for (const { clip, label: tidy } of named.filter((each) => each !== idle)) {
    let label = tidy;
    for (let copy = 2; poses.has(label.toLowerCase()); copy++) label = `${tidy} ${copy}`;
    poses.set(label.toLowerCase(), { id: label.toLowerCase(), label, clip });
  }
  return [...poses.values()];
}

/** @type {(poses: PoseOption[], wantedId: string) => PoseOption} Idle, if the figure lacks that one. */
export const choosePose = (poses, wantedId) => poses.find(({ id }) => id === wantedId) ?? poses[0];

/** @param {{animations?: {name?: unknown}[]}} gltf */
export const clipNamesOf = ({ animations = [] }) => animations.map(({ name }) => name);
