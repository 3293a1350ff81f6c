// The part of Next up that needs the catalogue. It only fills the places that are left.
import uniqBy from 'lodash/uniqBy';
import { occurrencesIn } from '../calendar/occurrences';
import { localDate } from '../dates';
import { celebrantsOn } from '../greeting';
import { hasSeats } from '../tickets/marks';
import { isOfEvent, isOnlyAutomatic, markOf } from '../tickets/round';
import { PLACES, daysAhead, entryItems, isPressing, saleItems } from './item';

/** @import {Entry, Kind} from '../calendar/entry' */
/** @import {Talent} from '../roster' */
/** @import {Round, Ticket} from '../tickets/round' */
/** @import {Item} from './item' */

/** @type {Kind[]} */
const NEWSWORTHY = ['live', 'birthday', 'event_application'];

/** @param {number} now */
export const followedDays = (now) => daysAhead(now, 14);

/** @param {Item} item A talent's birthday is one thing, whether or not the agency lists it too. */
const identityOf = (item) =>
  'entry' in item && item.entry.kind === 'birthday' ? item.entry.talentIds.join() : item.id;

/** @param {Item} item An event's rounds take one place between them. */
const subjectOf = (item) => ('round' in item ? item.round.event : item.id);

/**
 * Open rounds, and the fortnight's lives, birthdays and application entries, of those whom the fan
 * follows or of the whole agency. What closes within a day comes first, and then the soonest.
 *
 * @param {{rounds: Round[], entries: Entry[], talents: Talent[]}} catalogue
 * @param {{followedIds: string[], tickets: Ticket[], shown: Item[]}} fan
 * @param {number} now
 * @returns {Item[]}
 */
export function followedNextUp({ rounds, entries, talents }, { followedIds, tickets, shown }, now) {
  /** @param {{talentIds: string[]}} record */
  const concernsFan = ({ talentIds }) =>
    talentIds.length === 0 || talentIds.some((id) => followedIds.includes(id));
  const marked = tickets.filter((ticket) => markOf(ticket) && !isOnlyAutomatic(ticket));
  /** @param {Round} round A fan who has a seat needs no word of the event's other sales. */
  const isDealtWith = (round) =>
    marked.some(
      (ticket) =>
        ticket.round.id === round.id || (hasSeats(ticket) && isOfEvent(round, ticket.round.event)),
    );

  const celebrants = celebrantsOn({ talents, entries }, followedIds, localDate(now));
  /** @param {Entry} entry Home's header has said it already. */
  const isTheParty = ({ kind, date, time, talentIds }) =>
    kind === 'birthday' &&
    !time &&
    date === localDate(now) &&
    celebrants.some(({ id }) => talentIds.includes(id));

  const ofRounds = rounds
    .filter(concernsFan)
    .flatMap((round) =>
      saleItems(round, now).filter(({ about }) => about !== 'opens' && !isDealtWith(round)),
    );
  const ofEntries = occurrencesIn(
    {
      entries: entries.filter((entry) => NEWSWORTHY.includes(entry.kind) && concernsFan(entry)),
      talents: talents.filter(({ id }) => followedIds.includes(id)),
    },
    followedDays(now),
  )
    .filter((entry) => !isTheParty(entry))
    .flatMap((entry) => entryItems(entry, now));

  /** @param {Item} item */
  const rankOf = (item) => (item.about === 'closes' && isPressing(item, now) ? 0 : 1);
  const ranked = [...ofRounds, ...ofEntries]
    .filter((item) => !shown.map(identityOf).includes(identityOf(item)))
    .sort((first, second) => rankOf(first) - rankOf(second) || first.at - second.at);
  return uniqBy(ranked, subjectOf).slice(0, PLACES - shown.length);
}
