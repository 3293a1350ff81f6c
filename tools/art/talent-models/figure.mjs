import uniq from 'lodash/uniq.js';
import { ACCESSORIES } from './accessories.mjs';
import { SHOULDER } from './arms.mjs';
import { face } from './face.mjs';
import { hair } from './hair.mjs';
import { OUTFITS } from './outfits.mjs';
import { POSES } from './poses.mjs';
import { place } from './shapes.mjs';

/** @import {Look} from './cast.mjs' */
/** @import {Part, Point} from './shapes.mjs' */

/**
 * A rigid piece of a figure. Its `pivot` and `parts` are measured from the floor.
 *
 * @typedef {object} Piece
 * @property {string} name
 * @property {Point} pivot
 * @property {Part[]} parts
 * @property {Piece[]} [children]
 * @property {string[]} [shownIn] The poses that show it, if only some do. The figure rests as in Idle.
 */

const HEAD_CENTRE = [0, 3.45, 0.04];
const NECK = [0, 2.62, 0];
const HIPS = [0, 1.5, 0];

/** @type {(look: Look, color: string) => Part[]} */
export const hairAndHat = (look, color) => [
  ...hair(look.hair),
  ...ACCESSORIES[look.accessory](color),
];

/** Moves the parts of a head to their place on the body. @type {(parts: Part[], tilt: Point) => Part[]} */
export const onNeck = (parts, tilt) => place(parts, HEAD_CENTRE, tilt, 1.03);

/** @type {(parts: Part[], limb?: string) => Part[]} */
const only = (parts, limb) => parts.filter((part) => part.limb === limb);

/**
 * One piece for each form that a limb takes in some pose.
 *
 * @template {string | undefined} Form
 * @param {string} limb
 * @param {Point} pivot
 * @param {(pose: import('./poses.mjs').Pose) => Form} formIn
 * @param {(form: Form) => Part[]} make
 * @returns {Piece[]}
 */
const forms = (limb, pivot, formIn, make) =>
  uniq(Object.values(POSES).map(formIn)).map((form) => ({
    name: `${limb} ${form ?? 'open'}`,
    pivot,
    parts: only(make(form), limb),
    shownIn: Object.keys(POSES).filter((name) => formIn(POSES[name]) === form),
  }));

/** @type {(look: Look, color: string, tilt: Point) => Piece} */
function head(look, color, tilt) {
  /** @param {Partial<Look>} changes */
  const faceWith = (changes) => onNeck(face({ ...look, ...changes }), tilt);
  const ownEyes = /** @type {const} */ ([undefined, look.wink ? 'smiling' : undefined]);
  const eyes = ['right eye', 'left eye'].flatMap((limb, side) =>
    forms(
      limb,
      NECK,
      ({ shut = ownEyes }) => shut[side],
      (shut) => faceWith({ wink: false, mood: { shut } }),
    ),
  );
  const mouths = forms(
    'mouth',
    NECK,
    ({ mouth = look.mouth }) => mouth,
    (mouth) => faceWith({ mouth }),
  );
  return {
    name: 'head',
    pivot: NECK,
    parts: [...only(faceWith({})), ...onNeck(hairAndHat(look, color), tilt)],
    children: [...eyes, ...mouths],
  };
}

/**
 * One talent in one outfit. Off stage the arms swap and the head tilts the other way, so that
 * the two outfits make different photos.
 *
 * @param {Look} look
 * @param {keyof typeof OUTFITS} outfit
 * @param {string} color
 * @returns {Piece}
 */
export function figure(look, outfit, color) {
  const offStage = outfit === look.casual;
  const ownArms = offStage ? [...look.pose].reverse() : look.pose;
  /** @param {Look['pose']} pose */
  const dressed = (pose) => OUTFITS[outfit]({ ...look, pose }, color);
  const body = dressed(ownArms);
  const shoulders = ['right', 'left'].map((name, side) => {
    const pivot = [side ? SHOULDER[0] : -SHOULDER[0], ...SHOULDER.slice(1)];
    const children = forms(
      `${name} arm`,
      pivot,
      ({ arms = ownArms }) => arms[side],
      (gesture) => dressed([gesture, gesture]),
    );
    return { name: `${name} shoulder`, pivot, parts: [], children };
  });
  const trunk = {
    name: 'trunk',
    pivot: HIPS,
    parts: only(body),
    children: [head(look, color, [-4, 0, offStage ? 5 : -5]), ...shoulders],
  };
  return { name: 'figure', pivot: [0, 0, 0], parts: only(body, 'legs'), children: [trunk] };
}
