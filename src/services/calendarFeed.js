// The calendar that `publish` writes beside the manifest. A host filled by hand has none.
import { CALENDAR } from '../utils/calendar/subscription';
import { logRequest, reportError } from './diagnostics/logs';

/** @typedef {Pick<import('./platform/types').Platform, 'assetFiles' | 'contentSource'>} Host */

/** @param {Host} host */
export const feedAddressOf = ({ assetFiles, contentSource }) =>
  assetFiles
    .absolute(contentSource.manifestUrl)
    .split(/[?#]/)[0]
    .replace(/[^/]*$/, CALENDAR);

/** @type {(host: Host) => Promise<'found' | 'missing' | 'unreachable'>} */
export async function lookForFeed(host) {
  /** @type {import('../api/request').Line} */
  const line = { ...host.contentSource, log: (url) => logRequest('content', url), onProgress() {} };
  try {
    const { hasFile } = await import('../api/hasFile');
    return (await hasFile(line, feedAddressOf(host))) ? 'found' : 'missing';
  } catch (error) {
    reportError('calendar.feed', error);
    return 'unreachable';
  }
}
