import { HOUR } from '../dates';
import { isStillToCome } from '../wrongClock';

/**
 * Both systems can wake the app sooner than they were asked to.
 *
 * @type {(lastRunAt: number | undefined, now: number) => boolean}
 */
export const isCheckDue = (lastRunAt = -Infinity, now) =>
  now - lastRunAt >= HOUR || isStillToCome(lastRunAt, now);
