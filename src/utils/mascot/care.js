import { MINUTE, localDate, localTime } from '../dates';
import { FURTHEST_BACK, tallyOn } from '../wrongClock';
import { gainXp } from './growth';
import { HUNGRY_ABOVE, asStat } from './time';

/** @import {Feeling, Mascot} from './growth' */

export const PATS_A_DAY = 10;
export const MORNING = { from: '05:00', to: '10:00' };
export const NIGHT = { from: '22:00', to: '03:00' };
const OPEN_COUNTS_EVERY = 30 * MINUTE;

/** @type {(name: string, seed: number, now: number) => Mascot} */
export const createMascot = (name, seed, now) => ({
  name,
  seed,
  xp: 0,
  mood: 80,
  hunger: 40,
  traits: { morning: 0, night: 0, play: 0, reader: 0 },
  grownWith: [],
  celebrated: 0,
  lastTickAt: now,
  leaps: [],
  lastCountedOpenAt: null,
  pats: { date: localDate(now), count: 0 },
  seasons: [],
  keptLook: null,
  worn: [],
});

/** @param {number} now */
function traitOfHour(now) {
  const time = localTime(now);
  if (time >= MORNING.from && time < MORNING.to) return 'morning';
  return time >= NIGHT.from || time < NIGHT.to ? 'night' : null;
}

/** @type {(mascot: Mascot, now: number) => Mascot} */
export function countOpen(mascot, now) {
  const trait = traitOfHour(now);
  const last = mascot.lastCountedOpenAt;
  const tooSoon = last !== null && now - last < OPEN_COUNTS_EVERY && last - now <= FURTHEST_BACK;
  if (!trait || tooSoon) return mascot;
  const traits = { ...mascot.traits, [trait]: mascot.traits[trait] + 1 };
  return { ...mascot, traits, lastCountedOpenAt: now };
}

/** @type {(mascot: Mascot, now: number) => Mascot} */
export function pat(mascot, now) {
  const { date, count } = tallyOn(mascot.pats, localDate(now));
  const cheered = { ...mascot, mood: asStat(mascot.mood + 2) };
  if (count >= PATS_A_DAY) return cheered;
  return gainXp({ ...cheered, pats: { date, count: count + 1 } }, 1);
}

/** @param {Mascot} mascot */
export const isFull = (mascot) => mascot.hunger === 0;

/** @type {(mascot: Mascot) => Mascot} */
export function feed(mascot) {
  if (isFull(mascot)) return mascot;
  const hunger = asStat(mascot.hunger - 40);
  return gainXp({ ...mascot, hunger, mood: asStat(mascot.mood + 10) }, 5);
}

/** @type {(mascot: Mascot) => Feeling} */
export function feelingOf({ hunger, mood }) {
  if (hunger > HUNGRY_ABOVE) return 'hungry';
  if (mood < 45) return 'glum';
  return mood >= 75 ? 'happy' : 'calm';
}
