// What the OS should hold: the soonest of the model's alarms and reminders together.
import isEqual from 'lodash/isEqual';
import remove from 'lodash/remove';
import { isDue } from './model';
import { CHANNEL_NAMES, localeOf, saysReminder, wordingOf } from './wording';

const MOST_PENDING = 50;

const soonest = (times) => times.sort((first, second) => first - second);

/** Takes the first that fits out of a list. */
function take(list, fits) {
  const found = list.find(fits);
  remove(list, (each) => each === found);
  return found;
}

/** A complaint, or null. One that is due may still be held, to ring late, until the fan has seen it. */
export function faultInNotifications(life, timed, device, count) {
  const { fan, zone, now } = life;
  const locale = localeOf(fan, device);
  if (device.channelName !== CHANNEL_NAMES[locale.language]) {
    return `The channel is named ${device.channelName}`;
  }
  const canRing = fan?.canNotify && device.permission === 'granted';
  const alarms = canRing ? timed.alarms : [];
  const reminders = canRing ? [...timed.reminders] : [];
  const future = soonest([...alarms, ...reminders].map(({ fireAt }) => fireAt)).filter(
    (fireAt) => fireAt > now,
  );
  const wanted = future.slice(0, MOST_PENDING);
  const hasPlace = ({ fireAt }) => fireAt > now && fireAt <= wanted.at(-1);
  if (future.length > MOST_PENDING) count('checks with over 50 to ring');
  if (reminders.some(hasPlace) && alarms.some(({ fireAt }) => fireAt > wanted.at(-1))) {
    count('checks with a reminder in an alarm’s place');
  }

  const heldTimes = [];
  for (const [id, held] of device.pending) {
    const isDropped = device.dropped.has(id);
    // A reminder is known by its round, its time and its words, since no rule names its id.
    if (held.entryId.startsWith('round:')) {
      const isOfRound = ({ round }) => round.id === held.entryId;
      const isIt = (each) =>
        isOfRound(each) &&
        hasPlace(each) &&
        each.fireAt === held.fireAt &&
        saysReminder(held, each, zone, locale);
      if (!isDropped && take(reminders, isIt)) heldTimes.push(held.fireAt);
      else if (!take(reminders, (each) => isOfRound(each) && each.isDue)) {
        return `The OS ${isDropped ? 'dropped' : 'holds'} ${JSON.stringify(held)}`;
      }
      continue;
    }
    const alarm = alarms.find((each) => each.id === id);
    if (!alarm) return `The OS holds ${id}, which should not ring`;
    if (isDue(alarm, life)) continue;
    if (isDropped) return `${id} was dropped by the OS and not set again`;
    const { entryId, fireAt, entry } = alarm;
    const planned = { id, entryId, fireAt, ...wordingOf(entry, fireAt, zone, locale) };
    if (!isEqual(held, planned)) {
      return `The OS holds ${JSON.stringify(held)} for ${JSON.stringify(planned)}`;
    }
    heldTimes.push(fireAt);
  }
  // By time, since any of those that tie for the last place may have it.
  if (isEqual(soonest(heldTimes), wanted)) return null;
  return `The OS holds ${heldTimes.length}, which are not the soonest ${wanted.length}`;
}
