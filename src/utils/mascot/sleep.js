import { localTime, twoDigits } from '../dates';
import { characterOf } from './character';

/** @import {Mascot, Trait} from './growth' */
/** @typedef {Pick<Mascot, 'seed' | 'grownWith'>} Sleeper */

/** Bedtime and waking time, in hours, before any trait has moved them. */
const HOURS = {
  cheerful: [22.5, 6],
  shy: [22, 6.5],
  dreamy: [22, 7],
  curious: [23, 6],
  cheeky: [23, 7],
  gentle: [22.5, 6.5],
};

const EARLIEST_WAKING = 5;

/** @param {number} hours */
const asTime = (hours) => `${twoDigits(Math.floor(hours) % 24)}:${twoDigits((hours % 1) * 60)}`;

/** @type {(mascot: Sleeper) => {bedtime: string, waking: string}} Every mascot sleeps from 01:00 to 05:00. */
export function sleepingHours(mascot) {
  const [bedtime, waking] = HOURS[characterOf(mascot).temperament];
  /** @param {Trait} trait An hour for its first mark, and half of one for each after. */
  function shift(trait) {
    const marks = mascot.grownWith.filter((each) => each === trait).length;
    return marks && (marks + 1) / 2;
  }
  return {
    bedtime: asTime(bedtime + shift('night')),
    waking: asTime(Math.max(EARLIEST_WAKING, waking + shift('night') - shift('morning'))),
  };
}

/** @type {(mascot: Sleeper, now: number) => boolean} */
export function isAsleep(mascot, now) {
  const { bedtime, waking } = sleepingHours(mascot);
  const time = localTime(now);
  return bedtime < waking ? time >= bedtime && time < waking : time >= bedtime || time < waking;
}
