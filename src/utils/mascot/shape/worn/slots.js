import { SLOTS } from '../../keepsakes';

/** @import { Wearable } from '../../keepsakes' */
/** @import { Look } from '../../look' */
/** @typedef {(typeof SLOTS)[Wearable]} Slot */

/** @type {Record<'crest' | 'pin', Wearable[]>} The hats that take its place. */
const COVERED_BY = {
  crest: ['partyHat', 'crown', 'strawHat'],
  pin: ['strawHat', 'flowerCrown'],
};

/** @type {(look: Look, slot: Slot) => Wearable | undefined} */
export const wornOn = (look, slot) => look.worn?.find(({ kind }) => SLOTS[kind] === slot)?.kind;

/** @type {(look: Look, feature: keyof typeof COVERED_BY) => boolean} */
export const isCovered = (look, feature) =>
  !!look.worn?.some(({ kind }) => COVERED_BY[feature].includes(kind));
