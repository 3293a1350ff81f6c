// A round of ticket sales, and what a fan has done about it.

/** @import {Timing} from '../calendar/entry' */

export const ROUND_KINDS = /** @type {const} */ (['lottery', 'first_come', 'resale']);

/** In the order in which they happen. */
export const STEPS = /** @type {const} */ (['opensAt', 'closesAt', 'resultsAt', 'payBy']);

/** The steps that can be missed. They always have a time. */
export const DEADLINES = /** @type {const} */ (['closesAt', 'payBy']);

export const MARKS = /** @type {const} */ (['remind', 'applied', 'won', 'lost', 'paid']);

/**
 * @typedef {(typeof STEPS)[number]} Step
 * @typedef {(typeof MARKS)[number]} Mark
 *
 * @typedef {object} RoundDetails
 * @property {string} id From `roundId`.
 * @property {'official' | 'user'} source
 * @property {string} event Rounds with the same one, as written, are listed together.
 * @property {string} [title]
 * @property {(typeof ROUND_KINDS)[number]} kind
 * @property {string[]} entryIds Its shows, by their ids in the app.
 * @property {string[]} talentIds Its own, or else its shows'.
 * @property {string} [url] As published or typed, so not yet known to be safe.
 * @property {string} [note]
 * @property {import('../locale/translations').Translations} [translations]
 *
 * @typedef {RoundDetails & Partial<Record<Step, Timing>>} Round Has `opensAt`, `closesAt` or both.
 *
 * @typedef {object} Ticket A round of the fan's own, or an official one that they have touched.
 * @property {Round} round Of an official one, the last known copy.
 * @property {Mark[]} marks Each in turn, so that the last can be undone.
 * @property {string[]} wonShowIds
 * @property {string[]} [addedGoingIds] Those of them that the fan was not going to before.
 * @property {string} note The fan's own.
 * @property {number} seenAt Reminders up to then have been dealt with.
 * @property {Partial<Record<Step, number>>} [since] When each step's reminders were last set, by a
 *   mark or a move. Earlier ones never rang.
 * @property {boolean} [isAutomatic] Its first mark came from the switch for every round.
 * @property {boolean} [isDeclined] The fan took Remind me back, so that switch leaves it alone.
 * @property {boolean} removed Whether the agency no longer lists it.
 */

/** @type {Record<Mark, Step[]>} Those that a fan is reminded of, and counts down to. */
export const STEPS_AWAITED = {
  remind: ['opensAt', 'closesAt'],
  applied: ['resultsAt', 'payBy'],
  won: ['payBy'],
  lost: [],
  paid: [],
};

const PREFIX = 'round:';

/** @type {(source: Round['source'], id: string) => string} Never an entry's id. */
export const roundId = (source, id) => `${PREFIX}${source}:${id}`;

/** @param {string} id */
export const isRoundId = (id) => id.startsWith(PREFIX);

/** @param {Pick<Round, 'kind'>} round Its seats are bought, and not applied for. */
export const isSale = ({ kind }) => kind === 'first_come' || kind === 'resale';

/** @type {(round: Round, event: string) => boolean} A fan types an event's name as they are shown it. */
export const isOfEvent = (round, event) =>
  round.event === event ||
  Object.values(round.translations ?? {}).some((texts) => texts.event === event);

/** @type {(ticket?: Ticket) => Mark | undefined} */
export const markOf = (ticket) => ticket?.marks.at(-1);

/** @type {(ticket?: Ticket) => boolean} The switch for every round marked it, and the fan hasn't. */
export const isOnlyAutomatic = (ticket) =>
  Boolean(ticket?.isAutomatic) && markOf(ticket) === 'remind';
