import { SLOTS } from '../../keepsakes';
import { trimFor } from '../paints';
import { glasses, starLenses, starShades } from './face';
import { balloon, penlight, uchiwa } from './hand';
import { crown, flowerCrown, headphones, partyHat, strawHat } from './head';
import { bowTie, medal, scarf, towel } from './neck';

/** @import { Wearable } from '../../keepsakes' */
/** @import { Look } from '../../look' */
/** @import { Figure } from '../figure' */
/** @import { Ball, Joint, Puff, Vector } from '../types' */

/**
 * @typedef {object} Fitting What a keepsake is made to fit.
 * @property {Look} look
 * @property {Ball} head
 * @property {Ball} [body]
 * @property {Vector} [paw] The middle of the left one, at rest.
 * @property {Puff[]} clothes What it has on already.
 * @property {string} tint
 * @property {string} trim A second colour, which shows against the tint.
 *
 * @typedef {(fitting: Fitting) => import('./solids').Trinket[]} Maker
 */

/** @type {Record<Wearable, Maker>} */
const MAKERS = {
  partyHat,
  crown,
  headphones,
  flowerCrown,
  strawHat,
  glasses,
  starShades,
  towel,
  medal,
  bowTie,
  scarf,
  penlight,
  uchiwa,
  balloon,
};

const ORDER_STEP = 0.001;

/** @type {(puffs: Puff[]) => { paw: Vector, joint: Joint, order: number } | undefined} */
function leftArmOf(puffs) {
  const arm = puffs.find(({ joint }) => joint?.name === 'arms' && joint.x < 0);
  if (!arm?.joint) return undefined;
  const { form, depth, joint, order } = arm;
  const [x, y] = form.reduce((outer, rib) => (rib[0] < outer[0] ? rib : outer));
  return { paw: [x, y, depth(x, y)], joint: { ...joint, grip: [x - joint.x, y - joint.y] }, order };
}

/** @type {(look: Look, figure: Figure) => Figure} Adds what it wears. */
export function dress(look, { head, body, puffs }) {
  const arm = leftArmOf(puffs);
  // An adult's neckwear hangs under its chin. Any other's lies between the feet and the arms.
  const orders = { neck: body ? -0.06 : 0.41, face: 0.1, head: 0.2, hand: 1 };
  const worn = [...(look.worn ?? [])].sort((a, b) => orders[SLOTS[a.kind]] - orders[SLOTS[b.kind]]);
  const marks = [...head.marks];
  /** @type {Puff[]} */
  const clothes = [];

  for (const { kind, tint } of worn) {
    const slot = SLOTS[kind];
    const trim = trimFor(tint);
    const fitting = { look, head, body, paw: arm?.paw, clothes, tint, trim };
    const held = slot === 'hand' ? arm : undefined;
    if (kind === 'starShades') marks.push(...starLenses(fitting));
    MAKERS[kind](fitting).forEach((piece, index) => {
      // The paw closes over a handle, which comes first, and an adult's shoulders over a band.
      const isUnderArm = held ? index === 0 : body && slot === 'neck' && piece.circles;
      const order = (isUnderArm && arm ? arm.order - 0.02 : orders[slot]) + index * ORDER_STEP;
      clothes.push({ ...piece, order, slot, joint: held?.joint });
    });
  }
  return { head: { ...head, marks }, body, puffs: [...puffs, ...clothes] };
}
