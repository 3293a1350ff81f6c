import { instantOf } from '../utils/dates';

/**
 * A date alone is the start of that day. With no offset, written or given, `instant` goes by this
 * device's clock.
 *
 * @param {import('./timeSpellings').TypedDate} typed
 * @param {number} [agencyOffset]
 */
export function readMoment(typed, agencyOffset) {
  const { time = '00:00', utcOffset = agencyOffset } = typed.possibleMidnight ?? typed;
  return { date: typed.date, time, utcOffset, instant: instantOf(typed.date, time, utcOffset) };
}
