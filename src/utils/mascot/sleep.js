import { localTime } from '../dates';
import { feelingOf } from './care';

/** @import {Feeling, Mascot} from './growth' */

/** @type {(mascot: Mascot, now: number) => Feeling} */
export function feelingAt(mascot, now) {
  const time = localTime(now);
  return time >= '23:00' || time < '06:00' ? 'asleep' : feelingOf(mascot);
}
