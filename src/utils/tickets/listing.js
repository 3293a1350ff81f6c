// The order of the Tickets screen.
import groupBy from 'lodash/groupBy';
import { DAY } from '../dates';
import { isOfEvent, isOnlyAutomatic, markOf } from './round';
import { lastTimeOf, nextStepOf, phaseOf, taskOf, timesOf } from './standing';

/** @import {Round, Ticket} from './round' */
/** @import {Times} from './standing' */

const SOON = 2 * DAY;

const SECTIONS = /** @type {const} */ (['now', 'open', 'coming', 'past']);

/**
 * @typedef {(typeof SECTIONS)[number]} Section
 * @typedef {{round: Round, times: Times, event: string, ticket?: Ticket}} Sale A round, with the
 *   fan's part in it, and the `event` that it is listed under.
 *
 * @typedef {object} Row
 * @property {Sale} sale
 * @property {Section} section
 * @property {boolean} startsSection
 * @property {boolean} startsEvent
 * @property {boolean} endsEvent
 */

/** @type {(round: Round) => Sale} */
export const saleOf = (round) => ({ round, times: timesOf(round), event: round.event });

/**
 * The agency's rounds, and then those that only the fan's data has.
 *
 * @type {(listed: Sale[], tickets: Ticket[]) => Map<string, Sale>}
 */
export function withTickets(listed, tickets) {
  const sales = new Map(listed.map((sale) => [sale.round.id, sale]));
  for (const ticket of tickets) {
    const { id, source, event } = ticket.round;
    const sale = sales.get(id) ?? saleOf(ticket.round);
    const kin = source === 'user' && listed.find(({ round }) => isOfEvent(round, event));
    sales.set(id, { ...sale, event: (kin || sale).event, ticket });
  }
  return sales;
}

/** @type {(sale: Sale, now: number) => Section} */
export function sectionOf({ times, ticket }, now) {
  if (ticket?.removed) return 'past';
  const mark = markOf(ticket);
  const task = taskOf(times, mark, now);
  // The switch for every round would otherwise put all that is open at the top.
  const closesSoon = task === 'apply' && (times.closesAt ?? Infinity) - now <= SOON;
  const canWait = isOnlyAutomatic(ticket) && !closesSoon;
  if (task && !canWait) return 'now';
  const phase = phaseOf(times, now);
  if (phase !== 'closed') return phase;
  // Its results or payment may be ahead, also for a fan who never marked Applied.
  return nextStepOf(times, mark, now) ? 'coming' : 'past';
}

/** @type {(sale: Sale, section: Section, now: number) => number} Soonest first, and the past from its latest. */
function rankOf({ times, ticket }, section, now) {
  if (section === 'past') return -lastTimeOf(times);
  const step = nextStepOf(times, markOf(ticket), now);
  return (step && times[step]) ?? Number.MAX_SAFE_INTEGER;
}

/**
 * Within a section, an event's rounds stay together at the place of its soonest.
 *
 * @type {(sales: Iterable<Sale>, now: number) => Row[]}
 */
export function listRounds(sales, now) {
  const bySection = groupBy([...sales], (sale) => sectionOf(sale, now));
  return SECTIONS.flatMap((section) => {
    const ranked = (bySection[section] ?? [])
      .map((sale) => ({ sale, rank: rankOf(sale, section, now) }))
      .sort((a, b) => a.rank - b.rank);
    /** @type {Map<string, Sale[]>} */
    const events = new Map();
    for (const { sale } of ranked) {
      const together = events.get(sale.event);
      if (together) together.push(sale);
      else events.set(sale.event, [sale]);
    }
    return [...events.values()].flatMap((together, place) =>
      together.map((sale, index) => ({
        sale,
        section,
        startsSection: place === 0 && index === 0,
        startsEvent: index === 0,
        endsEvent: index === together.length - 1,
      })),
    );
  });
}

/**
 * The event's next chance that the fan hasn't taken: one that is open, or else the first to open.
 *
 * @type {(lost: Sale, sales: Iterable<Sale>, now: number) => Sale | undefined}
 */
export function nextRoundAfter(lost, sales, now) {
  const chances = [...sales].filter(
    ({ round, times, event, ticket }) =>
      event === lost.event &&
      round.id !== lost.round.id &&
      !ticket?.removed &&
      (markOf(ticket) ?? 'remind') === 'remind' &&
      phaseOf(times, now) !== 'closed',
  );
  return listRounds(chances, now)[0]?.sale;
}
