import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import { SLOTS, isWearable } from './keepsakes';

/** @import {Keepsake} from './diary/memory' */
/** @import {Wearable, Worn} from './keepsakes' */

/** @typedef {(typeof SLOTS)[Wearable]} Slot */
/** @typedef {Keepsake & Worn} Garment */

/** @type {(one: Pick<Worn, 'kind' | 'tint'>, other: Pick<Worn, 'kind' | 'tint'>) => boolean} */
export const looksAlike = (one, other) =>
  one.kind === other.kind && one.tint.toLowerCase() === other.tint.toLowerCase();

/** @type {(keepsake: Keepsake) => keepsake is Garment} */
export const isGarment = (keepsake) => isWearable(keepsake.kind);

/**
 * What can be worn in a slot, by kind. The rarest kind comes first, so that none is buried under a
 * hundred towels, and of any that look alike the first stands for all.
 *
 * @type {(keepsakes: Keepsake[], slot: Slot) => Garment[][]}
 */
export function garmentsFor(keepsakes, slot) {
  const fitting = keepsakes.filter(isGarment).filter(({ kind }) => SLOTS[kind] === slot);
  const twins = groupBy(fitting, ({ kind, tint }) => kind + tint.toLowerCase());
  const distinct = Object.values(twins).map(([first]) => first);
  return sortBy(Object.values(groupBy(distinct, 'kind')), 'length');
}
