import { place } from './forms';

/** @import { Joint, Puff } from './types' */
/** @typedef {Pick<Puff, 'form' | 'colour' | 'lining'>} Piece Drawn upright from its root. */
/**
 * @typedef {Pick<Puff, 'order' | 'depth' | 'plump' | 'unseen'> & { x: number, y: number, angle?: number, scale?: number, side?: number, joint?: Joint['name'] }} Root
 *   Given for the right side.
 */

/** Half the thickness of a badge, and so how far each stands before the one that it is laid on. */
export const BADGE_DEPTH = 0.04;
const PLUMP_STEP = 0.02;

/** @type {(pieces: Piece[], root: Root) => Puff[]} Fixes each in front of the one before. */
export const attach = (pieces, { order, depth, plump, unseen, joint, ...root }) =>
  pieces.map((piece, index) => {
    const side = root.side ?? 1;
    // An arm folded inwards is raised by turning the other way.
    const hand = joint === 'arms' && (root.angle ?? 0) > 0 ? -1 : 1;
    return {
      ...piece,
      form: place(piece.form, root),
      order: order + index * 0.035,
      depth: (x, y) => depth(x * side, y) + index * (plump ? PLUMP_STEP : BADGE_DEPTH),
      plump,
      unseen,
      joint: joint && { name: joint, side: side * hand, x: root.x * side, y: root.y },
    };
  });

/** How much of its arm's swing a held thing leans outwards by. */
const WRIST = -0.12;

/**
 * How far what is on a joint moves and turns. A held thing goes with the paw but stays upright, or
 * it would swing into the face.
 *
 * @type {(joint: Joint, angle: number) => { x: number, y: number, angle: number }}
 */
export function swing({ grip }, angle) {
  if (!grip) return { x: 0, y: 0, angle };
  const lean = angle * WRIST;
  const [cos, sin] = [Math.cos(angle) - Math.cos(lean), Math.sin(angle) - Math.sin(lean)];
  return { x: grip[0] * cos - grip[1] * sin, y: grip[0] * sin + grip[1] * cos, angle: lean };
}
