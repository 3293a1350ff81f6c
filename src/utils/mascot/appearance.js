// How a mascot looks today: what it was born with, and what its life has added.
import { STAGES, STAGE_XP } from './growth';
import { livedColours } from './livedColours';
import { mascotLook } from './look';

/** @import {Mascot, Trait} from './growth' */

/**
 * @typedef {object} Extras
 * @property {readonly import('./seasons').LivedSeason[]} [seasons]
 * @property {readonly Pick<import('./keepsakes').Worn, 'kind' | 'tint'>[]} [worn]
 * @property {number} [cracks] How far an egg's shell has split, from 0 to 3.
 *
 * @typedef {{seed: number, grownWith: readonly Trait[]} & Extras} Appearance
 */

/** The share of the XP for hatching at which each crack opens. */
const CRACKS_AT = [0.5, 0.7, 0.9];

/** @type {(mascot: Pick<Mascot, 'seed' | 'grownWith' | 'seasons'>, place: number) => Appearance} */
const lookAt = ({ seed, grownWith, seasons }, place) => ({
  seed,
  grownWith: grownWith.slice(0, place),
  seasons: seasons.slice(0, Math.max(0, place - (STAGES.length - 1))),
});

/** @type {(mascot: Pick<Mascot, 'seed' | 'grownWith' | 'seasons'>) => Appearance[]} Each that it has had, from the egg on. */
export const looksOf = (mascot) =>
  Array.from({ length: 1 + mascot.grownWith.length + mascot.seasons.length }, (_, place) =>
    lookAt(mascot, place),
  );

/** @type {(mascot: Mascot) => Appearance} */
export function appearanceOf(mascot) {
  const { xp, grownWith, keptLook, worn } = mascot;
  const cracks = grownWith.length > 0 ? [] : CRACKS_AT.filter((share) => xp >= share * STAGE_XP[1]);
  return { ...lookAt(mascot, keptLook ?? Infinity), worn, cracks: cracks.length };
}

/** @type {(appearance: Appearance) => import('./look').Look} */
export function dressedLook({ seed, grownWith, ...extras }) {
  const look = mascotLook({ seed, grownWith });
  return { ...look, ...extras, colours: livedColours(look.colours, extras.seasons) };
}
