// Night on the fan's own clock, when nothing rings that can wait.
import { addDays, instantOf, localDate, localTime } from './dates';

const NIGHT_BEGINS = '23:00';
const MORNING = '08:00';

/** @type {(instant: number) => string | null} The date on which its night began, if it is in one. */
export function nightOf(instant) {
  const time = localTime(instant);
  if (time >= NIGHT_BEGINS) return localDate(instant);
  return time < MORNING ? addDays(localDate(instant), -1) : null;
}

/** @param {number} instant One by day stays as it is. */
export function onToMorning(instant) {
  const night = nightOf(instant);
  return night ? instantOf(addDays(night, 1), MORNING) : instant;
}
