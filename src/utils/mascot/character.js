// A test pins these, so add to no list: that would deal every mascot a new character.
import { hash } from '../hash';

/** @import {Mascot, Trait} from './growth' */

export const TEMPERAMENTS = /** @type {const} */ ([
  'cheerful',
  'shy',
  'dreamy',
  'curious',
  'cheeky',
  'gentle',
]);

export const LIKES = /** @type {const} */ ([
  'rain',
  'stars',
  'strawberries',
  'ribbons',
  'trains',
  'bubbles',
  'drums',
  'socks',
  'pudding',
  'letters',
]);

export const QUIRKS = /** @type {const} */ ([
  'humming',
  'counting',
  'naming',
  'rehearsing',
  'hiccups',
  'forecasting',
]);

const HABIT_OF = /** @type {const} */ ({
  morning: 'earlyBird',
  night: 'nightOwl',
  play: 'playful',
  reader: 'bookworm',
});

/**
 * @typedef {object} Character
 * @property {(typeof TEMPERAMENTS)[number]} temperament
 * @property {(typeof LIKES)[number][]} likes Two, and a third once it is a child.
 * @property {((typeof QUIRKS)[number] | (typeof HABIT_OF)[Trait])[]} habits The one that it was born
 *   with, and one for each trait that has marked it.
 */

/** @type {(mascot: Pick<Mascot, 'seed' | 'grownWith'>) => Character} */
export function characterOf({ seed, grownWith }) {
  const others = [...LIKES];
  /** @param {string} reason */
  const takeLike = (reason) => others.splice(hash('like', seed, reason) % others.length, 1)[0];
  return {
    temperament: TEMPERAMENTS[hash('temperament', seed) % TEMPERAMENTS.length],
    likes: ['first', 'second', ...grownWith.slice(1, 2)].map(takeLike),
    habits: [
      QUIRKS[hash('quirk', seed) % QUIRKS.length],
      ...new Set(grownWith.map((trait) => HABIT_OF[trait])),
    ],
  };
}
