import sortBy from 'lodash/sortBy';
import { localDate } from '../dates';
import { reminderText, roundName } from '../tickets/reminderText';
import { MAX_PENDING, upcomingAlarms } from './alarms';
import { titleOf, whenText } from './entryText';

/** @import {Writing} from '../locale/types' */
/** @import {Reminder} from '../tickets/reminders' */
/** @import {TimedAlarm} from './alarms' */

/** @type {(writing: Writing, ring: TimedAlarm | Reminder) => {entryId: string, title: string, body: string}} */
function contentOf(writing, ring) {
  const today = localDate(ring.fireAt);
  if ('ticket' in ring) {
    const title = roundName(writing, ring.ticket.round);
    return { entryId: ring.roundId, title, body: reminderText(writing, ring, today) };
  }
  const { entryId, entry } = ring;
  return { entryId, title: titleOf(writing, entry), body: whenText(writing, entry, today) };
}

/**
 * The notifications that should be waiting with the OS. Each names the event's own time, since
 * it can ring late.
 *
 * @param {Writing} writing
 * @param {(TimedAlarm | Reminder)[]} rings
 * @param {number} now
 */
export const planNotifications = (writing, rings, now) =>
  sortBy(upcomingAlarms(rings, now), 'fireAt')
    .slice(0, MAX_PENDING)
    .map((ring) => ({ id: ring.id, ...contentOf(writing, ring), fireAt: ring.fireAt }));
