// A line's id is its topic and its place in the catalogues' `voice.line`.
import { LIKES, QUIRKS, TEMPERAMENTS } from '../character';
import { WEARABLES } from '../keepsakes';
import { SEASONS } from '../seasons';

/** @type {(topics: readonly string[], count: number) => Record<string, number>} */
const each = (topics, count) => Object.fromEntries(topics.map((topic) => [topic, count]));

/** By how far the shell has split. */
export const CRACKS = ['cracked', 'cracking', 'hatching'];

/** These tell what it is doing. It says the rest itself. */
const NARRATED = {
  egg: 12,
  ...each(CRACKS, 3),
  baby: 6,
  child: 6,
  adult: 8,
  pastime: 8,
  asleep: 20,
};

/** @type {Record<string, number>} */
export const LINE_COUNTS = {
  ...NARRATED,
  ...each(['morning', 'day', 'evening'], 8),
  ...each(SEASONS, 5),
  musing: 18,
  ...each(TEMPERAMENTS, 4),
  ...each([...LIKES, ...QUIRKS, 'earlyBird', 'nightOwl', 'playful', 'bookworm'], 2),
  ...each(WEARABLES, 1),
  ...each(['hello', 'find'], 3),
  ...each(['welcome', 'won'], 4),
  ...each(['showTomorrow', 'showToday', 'showOver', 'awaited', 'lost', 'keepsake'], 5),
  showSoon: 7,
  ...each(['story', 'song'], 16),
};

/** @param {string} topic */
export const linesOn = (topic) =>
  Array.from({ length: LINE_COUNTS[topic] }, (_, place) => `${topic}.${place}`);

/** @param {string} id */
export const topicOf = (id) => id.split('.')[0];

/** @param {string} topic */
export const isNarrated = (topic) => topic in NARRATED;
