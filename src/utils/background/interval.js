import { HOUR, MINUTE } from '../dates';
import { isStillToCome } from '../wrongClock';

/** An hourly task that comes a little early would otherwise wait for two. */
const LEEWAY = 5 * MINUTE;

/**
 * Both systems can wake the app sooner than they were asked to.
 *
 * @type {(lastRunAt: number | undefined, now: number) => boolean}
 */
export const isCheckDue = (lastRunAt = -Infinity, now) =>
  now - lastRunAt >= HOUR - LEEWAY || isStillToCome(lastRunAt, now);
