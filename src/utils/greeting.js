// What Home says to the fan, and whose birthday it keeps.
import { birthdaysFor } from './calendar/listedBirthdays';
import { occurrencesOf } from './calendar/occurrences';
import { HOUR, dayNumber, localDate, localTime } from './dates';
import { TIMES_OF_DAY } from './roster';

/** @import {Entry} from './calendar/entry' */
/** @import {Talent} from './roster' */

const DAWN_HOUR = 5;

/** @type {(now: number) => (typeof TIMES_OF_DAY)[number]} */
export function timeOfDay(now) {
  const hour = Number(localTime(now).slice(0, 2));
  if (hour < DAWN_HOUR || hour >= 22) return 'night';
  if (hour < 11) return 'morning';
  return hour < 17 ? 'day' : 'evening';
}

/**
 * It holds for that part of the day, and the next day has the next one. Undefined if they have none
 * that suits.
 *
 * @type {(talent: Pick<Talent, 'greetings' | 'greetingsIn'>, language: string, now: number) => string | undefined}
 */
export function greetingAt({ greetings = [], greetingsIn }, language, now) {
  const time = timeOfDay(now);
  const suitable = (greetingsIn?.[language] ?? greetings).filter(
    ({ when = time }) => when === time,
  );
  // A night belongs to the day on which it began.
  const day = dayNumber(localDate(time === 'night' ? now - 12 * HOUR : now));
  return suitable.at((day + TIMES_OF_DAY.indexOf(time)) % suitable.length)?.text;
}

/**
 * @param {{talents: Talent[], entries: Entry[]}} catalogue
 * @param {string[]} followedIds
 * @param {string} today
 * @returns {Talent[]} In the order of the ids.
 */
export const celebrantsOn = ({ talents, entries }, followedIds, today) =>
  followedIds
    .flatMap((id) => talents.find((talent) => talent.id === id) ?? [])
    .filter((talent) =>
      birthdaysFor(talent, entries).some(
        (entry) => occurrencesOf(entry, { from: today, to: today }).length,
      ),
    );
