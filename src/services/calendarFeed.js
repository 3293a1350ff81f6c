import { CALENDAR } from '../utils/calendar/subscription';
import { lineOf } from './content/line';
import { reportError } from './diagnostics/logs';

/** @typedef {{status: 'found', address: string} | {status: 'missing' | 'unreachable'}} Feed */

/**
 * The calendar that `publish` writes beside the manifest. A host filled by hand has none.
 *
 * @type {(platform: import('./platform/types').Platform) => Promise<Feed>}
 */
export async function lookForFeed(platform) {
  const line = lineOf(platform);
  try {
    const { fetchBeside, urlBeside } = await import('../api/beside');
    const isThere = await fetchBeside(line, CALENDAR, 'head');
    return isThere
      ? { status: 'found', address: urlBeside(line, CALENDAR) }
      : { status: 'missing' };
  } catch (error) {
    reportError('calendar.feed', error);
    return { status: 'unreachable' };
  }
}
