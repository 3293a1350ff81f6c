import { HOUR, MINUTE, addDays, localDate } from '../dates';
import { isStillToCome } from '../wrongClock';
import { startOf } from './entry';
import { occurrenceId, readOccurrenceId, repeatBefore, repeatFrom } from './occurrences';

/** @import {Entry, Timing} from './entry' */
/** @import {Occurrence, Series} from './occurrences' */

export const ALARM_OFFSETS = /** @type {const} */ ([0, 15, 60, 1440, 10080]);

/** iOS silently drops any beyond 64. The rest are handed over as these ring. */
export const MAX_PENDING = 50;
/** How many times an alarm can ring for a repeating entry without the app being opened. */
export const REPEATS_AHEAD = { weekly: MAX_PENDING, yearly: 2 };

/** More than any journey can move an alarm. */
const RENEWAL_REACH = 48 * HOUR;

/** @typedef {(typeof ALARM_OFFSETS)[number]} AlarmOffset */

/**
 * When it rings is worked out from its entry, so it follows the entry and the time zone.
 *
 * @typedef {object} Alarm
 * @property {string} entryId
 * @property {AlarmOffset} offsetMinutes
 * @property {{at: number, missed: boolean} | null} settled When the fan dealt with it, or when
 *   a change put it in the past, which is to miss it. On a repeating entry it settles only the
 *   repeats that had rung by then.
 *
 * @typedef {Alarm & {id: string, entry: Occurrence, fireAt: number}} TimedAlarm One ring, whose
 *   `entryId` is its occurrence's.
 * @typedef {Pick<Alarm, 'entryId' | 'offsetMinutes'>} AlarmKey
 * @typedef {'upcoming' | 'due' | 'seen' | 'missed'} AlarmState
 */

/** @param {AlarmKey} alarm */
const alarmId = ({ entryId, offsetMinutes }) => `${entryId}@${offsetMinutes}`;

/** @type {(timing: Timing, offsetMinutes: number) => number} */
export const fireTime = (timing, offsetMinutes) => startOf(timing) - offsetMinutes * MINUTE;

/** @type {(timing: Timing, offsetMinutes: number, now: number) => boolean} */
export const hasPassed = (timing, offsetMinutes, now) => fireTime(timing, offsetMinutes) <= now;

/**
 * The latest repeat for which an alarm's time has come, and the next.
 *
 * @template {Series} T
 * @param {T} series
 * @param {number} offsetMinutes
 * @param {number} now
 */
function repeatsAround(series, offsetMinutes, now) {
  const day = localDate(now + offsetMinutes * MINUTE);
  const first = repeatFrom(series, day);
  return first && hasPassed(first, offsetMinutes, now)
    ? { rung: first, next: repeatFrom(series, addDays(day, 1)) }
    : { rung: repeatBefore(series, day), next: first };
}

/**
 * When an alarm rings for an occurrence, or for the next repeat if it is too late for that one.
 *
 * @type {(timing: Series & {series?: Series}, offsetMinutes: number, now: number) => number}
 */
export function nextFireTime(timing, offsetMinutes, now) {
  const isTooLate = timing.repeat && hasPassed(timing, offsetMinutes, now);
  const next = isTooLate && repeatsAround(timing.series ?? timing, offsetMinutes, now).next;
  return fireTime(next || timing, offsetMinutes);
}

/** @type {(alarm: Alarm, entry: Occurrence) => TimedAlarm} */
function ringFor({ offsetMinutes, settled }, entry) {
  const entryId = occurrenceId(entry);
  const fireAt = fireTime(entry, offsetMinutes);
  const isLaterRepeat = entry.series && settled && fireAt > settled.at;
  const id = alarmId({ entryId, offsetMinutes });
  return { id, entryId, offsetMinutes, settled: isLaterRepeat ? null : settled, entry, fireAt };
}

/** @type {(first: TimedAlarm, second: TimedAlarm) => number} */
const soonestFirst = (first, second) => first.fireAt - second.fireAt;

/**
 * Soonest first. An alarm on a repeating entry gives only its latest ring and its next.
 *
 * @type {(alarms: Alarm[], entries: Entry[], now: number) => TimedAlarm[]}
 */
export function timeAlarms(alarms, entries, now) {
  const byId = new Map(entries.map((entry) => [entry.id, entry]));
  return alarms
    .flatMap((alarm) => {
      const entry = byId.get(alarm.entryId);
      if (!entry) return [];
      if (!entry.repeat) return ringFor(alarm, entry);
      const { rung, next } = repeatsAround(entry, alarm.offsetMinutes, now);
      return [rung, next].flatMap((repeat) => (repeat ? ringFor(alarm, repeat) : []));
    })
    .sort(soonestFirst);
}

/** @type {(alarm: TimedAlarm, until: number) => TimedAlarm[]} */
function ringsAfter(alarm, until) {
  const { series, date } = alarm.entry;
  if (!series?.repeat) return [];
  const rings = [];
  let next = repeatFrom(series, addDays(date, 1));
  while (next && rings.length < REPEATS_AHEAD[series.repeat] - 1) {
    const ring = ringFor(alarm, next);
    if (ring.fireAt > until) break;
    rings.push(ring);
    next = repeatFrom(series, addDays(next.date, 1));
  }
  return rings;
}

/** @type {(alarms: TimedAlarm[], now: number) => TimedAlarm[]} With those that could get a place with the OS. */
export function withRepeatsAhead(alarms, now) {
  const nearest = upcomingAlarms(alarms, now).slice(0, MAX_PENDING);
  let placed = nearest;
  for (const alarm of nearest) {
    const rings = ringsAfter(alarm, placed[MAX_PENDING - 1]?.fireAt ?? Infinity);
    if (rings.length > 0) placed = [...placed, ...rings].sort(soonestFirst).slice(0, MAX_PENDING);
  }
  return [...new Set([...alarms, ...placed])].sort(soonestFirst);
}

/** @type {<T extends {fireAt: number}>(alarms: T[], now: number) => T[]} Or a ticket's reminders. */
export const upcomingAlarms = (alarms, now) => alarms.filter((alarm) => alarm.fireAt > now);

/**
 * What was settled at a time that is still to come was settled by a wrong clock.
 *
 * @type {(alarm: Alarm, now: number) => boolean}
 */
export const isSettled = ({ settled }, now) => settled !== null && !isStillToCome(settled.at, now);

/** @type {(alarm: TimedAlarm, now: number) => AlarmState} */
export function stateOf(alarm, now) {
  if (alarm.fireAt > now) return 'upcoming';
  if (!isSettled(alarm, now)) return 'due';
  return alarm.settled?.missed ? 'missed' : 'seen';
}

/**
 * What an entry's alarms say of one of its occurrences. They know nothing of repeats long past.
 *
 * @type {(alarms: TimedAlarm[], entry: Occurrence, now: number) => AlarmState[]}
 */
export const statesFor = (alarms, entry, now) =>
  alarms.flatMap((alarm) => {
    if (alarm.entryId === occurrenceId(entry)) return stateOf(alarm, now);
    return hasPassed(entry, alarm.offsetMinutes, now) ? [] : 'upcoming';
  });

/** @type {(alarms: TimedAlarm[], now: number) => TimedAlarm[]} */
export const dueAlarms = (alarms, now) => alarms.filter((alarm) => stateOf(alarm, now) === 'due');

/**
 * Settled alarms that a journey or a corrected clock has put ahead again. Far ones are left, or a
 * clock that was once years behind would make every old alarm due.
 *
 * @type {(alarms: TimedAlarm[], now: number) => TimedAlarm[]}
 */
export const alarmsToRenew = (alarms, now) =>
  alarms.filter(
    ({ entry, settled, fireAt }) =>
      settled && !entry.repeat && fireAt > now && fireAt <= now + RENEWAL_REACH,
  );

/** @type {(alarms: Alarm[], which: AlarmKey[], settled: Alarm['settled']) => Alarm[]} */
export function withSettled(alarms, which, settled) {
  const ids = new Set(
    which.map(({ entryId, offsetMinutes }) =>
      alarmId({ entryId: readOccurrenceId(entryId).id, offsetMinutes }),
    ),
  );
  return alarms.map((alarm) => (ids.has(alarmId(alarm)) ? { ...alarm, settled } : alarm));
}

/**
 * An entry's alarms after it was saved, moved or brought back. One that is in the past never rang
 * for this time, so it is missed and not due. So are a series' repeats up to now.
 *
 * @param {Entry} entry
 * @param {AlarmOffset[]} offsets
 * @param {number} now
 * @param {Alarm[]} [untouched] Those of its alarms that stay as they are.
 * @returns {Alarm[]}
 */
export const alarmsFor = (entry, offsets, now, untouched = []) =>
  offsets.map(
    (offsetMinutes) =>
      untouched.find((alarm) => alarm.offsetMinutes === offsetMinutes) ?? {
        entryId: entry.id,
        offsetMinutes,
        settled:
          entry.repeat || hasPassed(entry, offsetMinutes, now) ? { at: now, missed: true } : null,
      },
  );

/** @type {(alarms: Alarm[], entryId: string) => AlarmOffset[]} */
export const offsetsOf = (alarms, entryId) =>
  alarms.filter((alarm) => alarm.entryId === entryId).map((alarm) => alarm.offsetMinutes);
