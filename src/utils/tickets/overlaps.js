import { startOf } from '../calendar/entry';
import { localSpan, endOf } from '../calendar/occurrences';
import { HOUR, addDays, instantOf } from '../dates';
import { hasSeats } from './marks';

/** @import {Entry} from '../calendar/entry' */
/** @import {Round, Ticket} from './round' */

/** @typedef {{show: Entry, other: Entry, round: Round}} Overlap `other` was won in `round`. */

/** For a show that gives no end. A matinee and an evening show then don't overlap. */
const USUAL_LENGTH = 2 * HOUR;

/** @param {Entry} show One with no time may be at any time of its days. */
function stretchOf(show) {
  const { date, endDate } = localSpan(show);
  const from = show.time ? startOf(show) : instantOf(date, '00:00');
  const lastsTo =
    show.time && date === endDate ? from + USUAL_LENGTH : instantOf(addDays(endDate, 1), '00:00');
  return { from, to: endOf(show) ?? lastsTo };
}

/**
 * For each round that has any, its won shows that were also won in another round, or that are on at
 * the same time as one that was. Shows that are over don't count.
 *
 * @type {(tickets: Ticket[], shows: Entry[], now: number) => Map<string, Overlap[]>}
 */
export function findOverlaps(tickets, shows, now) {
  const byId = new Map(shows.map((show) => [show.id, show]));
  const seats = tickets
    .filter(hasSeats)
    .flatMap(({ round, wonShowIds }) =>
      wonShowIds.flatMap((id) => {
        const show = byId.get(id);
        return show ? [{ round, show, ...stretchOf(show) }] : [];
      }),
    )
    .filter(({ to }) => to > now);
  /** @type {Map<string, Overlap[]>} */
  const overlaps = new Map();
  for (const { round, show, from, to } of seats) {
    for (const seat of seats) {
      if (seat.round.id === round.id || seat.from >= to || from >= seat.to) continue;
      const overlap = { show, other: seat.show, round: seat.round };
      overlaps.set(round.id, [...(overlaps.get(round.id) ?? []), overlap]);
    }
  }
  return overlaps;
}
