// How long is left, in the same words on Home, in Tickets and on a talent's page.
import { DAY, HOUR, MINUTE, dayNumber, localDate, localTime } from '../dates';

/** @import {Writing} from '../locale/types' */

/** @typedef {{at: number, allDay?: boolean}} Due With `allDay`, only the day of `at` is known. */

const MINUTES_FROM = 12 * HOUR;

/** @type {(at: number, now: number) => number} */
export const daysUntil = (at, now) => dayNumber(localDate(at)) - dayNumber(localDate(now));

/** @param {number} at A fan who reads "00:59 tomorrow" thinks that they have another day. */
export const isInSmallHours = (at) => localTime(at) < '05:00';

/** @type {(writing: Writing, due: Due, now: number) => string | null} Null where naming the day says more. */
function spanText({ t }, { at, allDay }, now) {
  const count = daysUntil(at, now);
  const days = count > 1 ? t('tickets.countdown.span.days', { count }) : null;
  const left = at - now;
  if (allDay || left >= 2 * DAY) return days;
  const wholeMinutes = Math.ceil(left / MINUTE);
  const [hours, minutes] = [Math.floor(wholeMinutes / 60), wholeMinutes % 60];
  // Two dates off can be as little as 25 hours.
  if (left >= MINUTES_FROM && !days && !isInSmallHours(at)) return null;
  if (left >= MINUTES_FROM || minutes === 0) return t('tickets.countdown.span.hours', { hours });
  return hours === 0
    ? t('tickets.countdown.span.minutes', { minutes })
    : t('tickets.countdown.span.hoursAndMinutes', { hours, minutes });
}

/**
 * "3 h 59 min" for a message's `in` form, or "tomorrow at 23:59" for its `on` form.
 *
 * @type {(writing: Writing, due: Due, now: number) => {form: 'in' | 'on', when: string}}
 */
export function timeLeft(writing, due, now) {
  const { t, format } = writing;
  const span = spanText(writing, due, now);
  if (span) return { form: 'in', when: span };
  const day = daysUntil(due.at, now) > 0 ? 'tomorrow' : 'today';
  const when = due.allDay
    ? t(`tickets.countdown.day.${day}`)
    : t(`tickets.countdown.dayAt.${day}`, { time: format.time(localTime(due.at)) });
  return { form: 'on', when };
}

/** @type {(writing: Writing, what: import('./round').Step | 'payIfWon', due: Due, now: number) => string} "Closes in 3 h 59 min" */
export function countdownText(writing, what, due, now) {
  const { form, when } = timeLeft(writing, due, now);
  return writing.t(`tickets.countdown.step.${what}.${form}`, { when });
}
