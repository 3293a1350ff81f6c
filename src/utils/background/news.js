// What a background check may have to tell. All of it follows from the fan's data.
import { isOnlyAutomatic } from '../tickets/round';

/** @import {Notice} from '../calendar/changes' */
/** @import {RoundNotice} from '../tickets/changes' */
/** @import {Round, Ticket} from '../tickets/round' */

/**
 * @typedef {object} Subject
 * @property {string} key Tells this piece of news from every other.
 * @property {string} id Of the entry or round that it is about.
 *
 * @typedef {Subject & ({notice: Notice} | {roundNotice: RoundNotice} | {announced: Round})} News
 */

/** @type {(notices: Notice[], roundNotices: RoundNotice[], tickets: Ticket[]) => News[]} Each subject's oldest first. */
export const listNews = (notices, roundNotices, tickets) => [
  ...tickets
    .filter((ticket) => isOnlyAutomatic(ticket))
    .map(({ round }) => ({ key: round.id, id: round.id, announced: round })),
  ...roundNotices.map((each) => ({ key: each.id, id: each.roundId, roundNotice: each })),
  ...notices.map((notice) => ({ key: notice.id, id: notice.entryId, notice })),
];

/** @param {News[]} news */
export const keysOf = (news) => news.map(({ key }) => key);

/** @type {(news: News[], known: string[]) => News[]} The latest about each entry or round. */
export function untold(news, known) {
  const knownKeys = new Set(known);
  const fresh = news.filter(({ key }) => !knownKeys.has(key));
  return [...new Map(fresh.map((each) => [each.id, each])).values()];
}
