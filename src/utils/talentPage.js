// What a talent's page lists.
import { birthdayOf, occurrenceFrom, occurrencesIn } from './calendar/occurrences';
import { castTest } from './cast';
import { addMonths, daysIn, localDate, monthOf } from './dates';
import { entryItems, saleItems } from './nextUp/item';
import { unitIdsOf } from './roster';

/** @import {Entry} from './calendar/entry' */
/** @import {Cast} from './cast' */
/** @import {Item} from './nextUp/item' */
/** @import {Roster, Talent, Unit} from './roster' */
/** @import {Round} from './tickets/round' */

/** @param {string} today The months whose entries the page reads. */
export const monthsAhead = (today) => [0, 1, 2].map((count) => addMonths(monthOf(today), count));

/** @type {(talent: Talent, units: Unit[]) => Unit[]} Their main one first. */
export const unitsOf = (talent, units) =>
  [...new Set(unitIdsOf(talent))].flatMap((id) => units.find((unit) => unit.id === id) ?? []);

/** @type {(talent: Talent, today: string) => string | undefined} It may be today. */
export const nextBirthday = (talent, today) =>
  birthdayOf(talent).map((entry) => occurrenceFrom(entry, today).date)[0];

/** @type {<T extends Cast>(items: T[], roster: Roster, talentId: string) => T[]} */
export const castIn = (items, roster, talentId) => items.filter(castTest(roster, { talentId }));

/**
 * The talent's entries and sales that aren't over and begin by the end of `monthsAhead`, soonest first.
 *
 * @param {{months: Entry[][], rounds: Round[]}} catalogue An entry may be in several months.
 * @param {string} talentId
 * @param {number} now
 * @returns {Item[]}
 */
export function nextDates({ months, rounds }, talentId, now) {
  /** @param {{talentIds: string[]}} record */
  const isTheirs = ({ talentIds }) => talentIds.includes(talentId);
  const from = localDate(now);
  const [, , lastMonth] = monthsAhead(from);
  const entries = new Map(
    months.flatMap((month) => month.filter(isTheirs)).map((entry) => [entry.id, entry]),
  );
  const to = `${lastMonth}-${daysIn(lastMonth)}`;
  const ofEntries = occurrencesIn({ entries: [...entries.values()] }, { from, to }).flatMap(
    (entry) => entryItems(entry, now),
  );
  const ofRounds = rounds
    .filter(isTheirs)
    .flatMap((round) => saleItems(round, now))
    .filter(({ about, at }) => about !== 'opens' || localDate(at) <= to);
  return [...ofEntries, ...ofRounds].sort((first, second) => first.at - second.at);
}
