// When a ticket rings. Nothing here is stored: it follows from the round, the mark and the zone.
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import { startOf } from '../calendar/entry';
import { HOUR, MINUTE, instantOf } from '../dates';
import { nightOf, onToMorning } from '../night';
import { isStillToCome } from '../wrongClock';
import { STEPS_AWAITED, markOf } from './round';

/** @import {Step, Ticket} from './round' */

/**
 * @typedef {object} Reminder
 * @property {string} id
 * @property {string} roundId
 * @property {Ticket} ticket
 * @property {Step} step The one that it is about.
 * @property {number} fireAt
 *
 * @typedef {[name: string, fireAt: number]} Ring Its name tells it from the step's others.
 */

const EVENING = '21:00';
const SHORT_NOTICE = 15 * MINUTE;

/** @param {number} instant */
function backToEvening(instant) {
  const night = nightOf(instant);
  return night ? instantOf(night, EVENING) : instant;
}

/** @type {(deadline: number, since?: number) => Ring[]} */
function beforeDeadline(deadline, since = -Infinity) {
  /** @type {Ring[]} */
  const rings = [24, 2].map((hours) => [`${hours}h`, backToEvening(deadline - hours * HOUR)]);
  const lastCall = deadline - SHORT_NOTICE;
  // Judged from when they were set and not from now, or a third would follow the two that rang.
  const cameTooLate = rings.every(([, fireAt]) => fireAt <= since) && since < lastCall;
  return cameTooLate ? [...rings, ['last', lastCall]] : rings;
}

/** @type {(start: number, deadline: number) => Ring[]} News waits for the morning, if it can. */
function atStart(start, deadline) {
  const morning = onToMorning(start);
  return [['start', morning < deadline ? morning : start]];
}

/** @type {(opening: number) => Ring[]} By day the two fall on one minute, and so become one. */
const beforeRush = (opening) => [
  ['start', opening - SHORT_NOTICE],
  ['eve', backToEvening(opening - SHORT_NOTICE)],
];

/** @type {(ticket: Ticket, step: Step) => Ring[]} */
function ringsOf({ round, since }, step) {
  const timing = round[step];
  if (!timing) return [];
  const instant = startOf(timing);
  if (step === 'closesAt' || step === 'payBy') return beforeDeadline(instant, since?.[step]);
  const next = step === 'opensAt' ? round.closesAt : round.payBy;
  const deadline = next ? startOf(next) : Infinity;
  const isRush = step === 'opensAt' && round.kind === 'first_come' && timing.time;
  const rings = isRush ? beforeRush(instant) : atStart(instant, deadline);
  // Far to the west, 09:00 on a step's date can come after the deadline.
  return rings.filter(([, fireAt]) => fireAt < deadline);
}

/** @type {(ticket: Ticket) => Reminder[]} Past ones too, soonest first. */
export function remindersOf(ticket) {
  const mark = markOf(ticket);
  if (!mark || ticket.removed) return [];
  const roundId = ticket.round.id;
  const reminders = STEPS_AWAITED[mark].flatMap((step) =>
    ringsOf(ticket, step).map(([name, fireAt]) => ({
      id: `${roundId}#${step}@${name}`,
      roundId,
      ticket,
      step,
      fireAt,
    })),
  );
  return sortBy(uniqBy(reminders, 'fireAt'), 'fireAt');
}

/** @type {(tickets: Ticket[]) => Reminder[]} Soonest first. */
export const timeReminders = (tickets) => sortBy(tickets.flatMap(remindersOf), 'fireAt');

/** @type {(reminders: Reminder[], now: number) => Reminder[]} Those that rang, or should have, unseen. */
export const dueReminders = (reminders, now) =>
  reminders.filter(
    ({ ticket: { seenAt, since }, step, fireAt }) =>
      fireAt <= now &&
      [seenAt, since?.[step] ?? seenAt].every((at) => fireAt > at || isStillToCome(at, now)),
  );
