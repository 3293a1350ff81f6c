import { isKeepsake } from '../mascot/diary/memory';

/** @import {Memory} from '../mascot/diary/memory' */
/** @import {Ticket} from '../tickets/round' */

/** These are told even when there are none, since that may surprise. */
const ALWAYS = /** @type {const} */ (['entries', 'alarms', 'photos']);
const IF_ANY = /** @type {const} */ ([
  'tickets',
  'storyReads',
  'favoriteSongs',
  'fortunes',
  'puzzleScores',
  'keepsakes',
]);

/** @typedef {(typeof ALWAYS | typeof IF_ANY)[number]} List */

/** @param {Record<Exclude<List, 'tickets' | 'keepsakes'>, unknown[]> & {tickets: Ticket[], memories: Memory[]}} fan */
export function countsToTell(fan) {
  const lists = {
    ...fan,
    // The others only hold a note, or remember that the fan declined their reminders.
    tickets: fan.tickets.filter(({ round, marks }) => round.source === 'user' || marks.length > 0),
    keepsakes: fan.memories.filter(isKeepsake),
  };
  const told = [...ALWAYS, ...IF_ANY.filter((list) => lists[list].length > 0)];
  return told.map((list) => ({ list, count: lists[list].length }));
}
