export const STAGES = /** @type {const} */ (['egg', 'baby', 'child', 'adult']);
export const TRAITS = /** @type {const} */ (['morning', 'night', 'play', 'reader']);

/** @typedef {(typeof STAGES)[number]} Stage */
/** @typedef {(typeof TRAITS)[number]} Trait */
/** @typedef {'happy' | 'calm' | 'hungry' | 'glum' | 'asleep'} Feeling */

/** The XP at which each stage begins. */
export const STAGE_XP = [0, 100, 500, 1500];

/**
 * @typedef {object} Mascot
 * @property {string} name
 * @property {number} seed
 * @property {number} xp
 * @property {number} mood
 * @property {number} hunger
 * @property {Record<Trait, number>} traits
 * @property {Trait[]} grownWith The dominant trait at each change of stage.
 * @property {number} celebrated How many of those changes the fan has been shown.
 * @property {number} lastTickAt
 * @property {import('./time').Leap[]} leaps The latest few, oldest first.
 * @property {number | null} lastCountedOpenAt
 * @property {{date: string, count: number}} pats Those that earned XP on the latest date.
 * @property {import('./seasons').LivedSeason[]} seasons Each that has changed its markings, in order.
 * @property {number | null} keptLook The place in `looksOf` of one that the fan keeps.
 * @property {import('./keepsakes').Worn[]} worn At most one in each slot.
 */

/** @param {Pick<Mascot, 'grownWith'>} mascot */
export const stageOf = (mascot) => STAGES[mascot.grownWith.length];

/** @param {Mascot} mascot */
export function dominantTrait({ traits, seed }) {
  const highest = Math.max(...Object.values(traits));
  const tied = TRAITS.filter((trait) => traits[trait] === highest);
  return tied[seed % tied.length];
}

/** @type {(mascot: Mascot, gained: number) => Mascot} */
export function gainXp(mascot, gained) {
  const xp = mascot.xp + gained;
  const grownWith = [...mascot.grownWith];
  while (xp >= STAGE_XP[grownWith.length + 1]) grownWith.push(dominantTrait(mascot));
  const grew = grownWith.length > mascot.grownWith.length;
  return grew ? { ...mascot, xp, grownWith } : { ...mascot, xp };
}
