import sortBy from 'lodash/sortBy';

/**
 * Why a memory was made.
 *
 * | Moment        | `about` names   | `count` is                                     |
 * | ------------- | --------------- | ---------------------------------------------- |
 * | `met`         |                 |                                                |
 * | `growth`      |                 | The new stage's place in `STAGES`              |
 * | `season`      |                 | Its place in the mascot's `seasons`, from 1    |
 * | `days`        |                 | Days together                                  |
 * | `anniversary` |                 | Years together                                 |
 * | `show`        | The entry       |                                                |
 * | `win`         | A round's event |                                                |
 * | `birthday`    | The talent      |                                                |
 * | `series`      | The series      |                                                |
 * | `score`       |                 | The new best                                   |
 * | `stories`     |                 | Stories read, and likewise `songs` and `photos` |
 * | `find`        |                 |                                                |
 */
export const MOMENTS = /** @type {const} */ ([
  'met',
  'growth',
  'season',
  'days',
  'anniversary',
  'show',
  'win',
  'birthday',
  'series',
  'score',
  'stories',
  'songs',
  'photos',
  'find',
]);

/** @typedef {(typeof MOMENTS)[number]} Moment */
/** @typedef {{title: string, translations?: import('../../locale/translations').Translations}} About */

/**
 * @typedef {object} Memory
 * @property {string} id The same for the same moment, so that none is remembered twice.
 * @property {Moment} moment
 * @property {string | null} date Null if the fan's data doesn't say when.
 * @property {import('../keepsakes').KeepsakeKind} [kind] A season leaves none, nor a growth after hatching.
 * @property {string} [tint] Given with `kind`.
 * @property {About} [about]
 * @property {number} [count]
 * @property {boolean} [isNew] The fan has yet to see it.
 *
 * @typedef {Memory & Required<Pick<Memory, 'kind' | 'tint'>>} Keepsake
 */

/**
 * @typedef {object} Diary Where the writing has got to.
 * @property {string} metOn
 * @property {string} [earlierSince] The first day of a clock that puts `metOn` in the future.
 * @property {number} seenAt When the fan was last here, to the hour.
 * @property {string} foundOn The day of the last find, or of the diary's start.
 * @property {{id: string, since: string}} favourite
 * @property {{number: number, traits: import('../growth').Mascot['traits']}} [season]
 *   The one that an adult is living, with its traits as that began.
 */

/** @type {(memory: Memory) => memory is Keepsake} */
export const isKeepsake = (memory) => memory.kind !== undefined && memory.tint !== undefined;

/** @type {(memories: Memory[]) => Memory[]} Then the undated. */
export const latestFirst = (memories) => sortBy(memories, ({ date }) => date ?? '').reverse();

/** @type {(entry: {id: string, date: string}) => string} An entry that is given a new date is a new show. */
export const showMemoryId = ({ id, date }) => `show:${id}:${date}`;

/** @param {string} roundId */
export const winMemoryId = (roundId) => `win:${roundId}`;

/** @type {(talentId: string, date: string) => string} */
export const birthdayMemoryId = (talentId, date) => `birthday:${talentId}:${date.slice(0, 4)}`;

/** @param {number} count */
export const growthMemoryId = (count) => `growth:${count}`;
