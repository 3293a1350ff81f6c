import { dayNumber } from '../dates';
import { hash } from '../hash';
import { COLOURS, COLOUR_HEXES, ITEMS, MESSAGES } from './decks';
import { BEST_RANK } from './history';

/** @import {Reading} from './history' */

/**
 * Deals one card a day from a shuffled deck, so none comes back until all have been dealt.
 *
 * @type {<Card>(deck: Card[], day: number, shuffle: number) => Card}
 */
function deal(deck, day, shuffle) {
  const shuffled = deck
    .map((card, index) => ({ card, place: hash(shuffle, index) }))
    .sort((first, second) => first.place - second.place);
  // A clock can be set before 1970.
  return shuffled[((day % deck.length) + deck.length) % deck.length].card;
}

/**
 * Items and messages are shuffled by the install alone, so that a new favourite can't bring a repeat.
 *
 * @type {(installSeed: number, date: string, favouriteId: string) => Reading}
 */
export function readingFor(installSeed, date, favouriteId) {
  const day = dayNumber(date);
  const roll = hash('rank', installSeed, date, favouriteId);
  const rank = /** @type {Reading['rank']} */ (1 + (roll % BEST_RANK));
  const luckyColor = deal(COLOURS, day, hash('colour', installSeed, favouriteId));
  return {
    date,
    rank,
    luckyColorHex: COLOUR_HEXES[luckyColor],
    luckyColor,
    luckyItem: deal(ITEMS, day, hash('item', installSeed)),
    message: deal(MESSAGES[rank], day, hash('message', installSeed, rank)),
  };
}
