// The switch for every birthday. Each of its reminders is an alarm that the fan needn't set.
import sortBy from 'lodash/sortBy';
import { hasPassed, timeAlarms } from './alarms';
import { readOccurrenceId } from './occurrences';

/** @import {Alarm, AlarmKey, TimedAlarm} from './alarms' */
/** @import {Entry} from './entry' */

/** @typedef {{entry: Entry, seenAt: number}} Birthday Those up to `seenAt` are not news. */

/** @type {(known: Birthday[], latest: Entry[], now: number) => Birthday[]} */
export const followBirthdays = (known, latest, now) =>
  latest.map((entry) => {
    const same = known.find(({ entry: { id, date } }) => id === entry.id && date === entry.date);
    return { entry, seenAt: same?.seenAt ?? now };
  });

/** @type {(birthdays: Birthday[], seen: AlarmKey[], now: number) => Birthday[]} */
export function withBirthdaysSeen(birthdays, seen, now) {
  const ids = seen.map(({ entryId }) => readOccurrenceId(entryId).id);
  return birthdays.map((each) => (ids.includes(each.entry.id) ? { ...each, seenAt: now } : each));
}

/** @type {(birthday: Birthday) => Alarm} */
const alarmOn = ({ entry, seenAt }) => ({
  entryId: entry.id,
  offsetMinutes: 0,
  settled: entry.repeat || hasPassed(entry, 0, seenAt) ? { at: seenAt, missed: false } : null,
});

/** @type {(alarm: TimedAlarm, reminder: TimedAlarm) => boolean} */
const saysTheSame = ({ entry, fireAt }, reminder) =>
  fireAt === reminder.fireAt &&
  entry.kind === 'birthday' &&
  entry.talentIds.includes(reminder.entry.talentIds[0]);

/**
 * An official birthday hides the talent's own, so the fan can't see an alarm that they set on that.
 *
 * @param {TimedAlarm[]} alarms
 */
function withoutTwins(alarms) {
  const official = alarms.filter(({ entry }) => entry.source === 'official');
  return alarms.filter(
    (alarm) =>
      alarm.entry.source !== 'birthday' || !official.some((twin) => saysTheSame(twin, alarm)),
  );
}

/**
 * One birthday rings once in a minute. The fan's own alarm comes before the switch's reminder.
 *
 * @type {(alarms: TimedAlarm[], birthdays: Birthday[], now: number) => TimedAlarm[]} Soonest first.
 */
export function withBirthdays(alarms, birthdays, now) {
  if (birthdays.length === 0) return withoutTwins(alarms);
  const entries = birthdays.map(({ entry }) => entry);
  const reminders = timeAlarms(birthdays.map(alarmOn), entries, now).filter(
    (reminder) => !alarms.some((alarm) => saysTheSame(alarm, reminder)),
  );
  return sortBy([...withoutTwins(alarms), ...reminders], 'fireAt');
}
