// Files that the editors' command publishes in the manifest's folder.
import { requestOne } from './request';
import { StatusError } from './StatusError';

/** A bucket that can't be listed says 403 of a missing file. */
const MISSING = [403, 404, 410];

/** @type {(line: Pick<import('./request').Line, 'manifestUrl'>, key: string) => string} */
export const urlBeside = ({ manifestUrl }, key) =>
  manifestUrl.split(/[?#]/)[0].replace(/[^/]*$/, key);

/**
 * Null when there is no such file. Rejects if the host didn't say.
 *
 * @type {(line: import('./request').Line, key: string, method?: 'head') => Promise<import('./request').Reply | null>}
 */
export async function fetchBeside(line, key, method) {
  const reply = await requestOne(line, urlBeside(line, key), { method });
  if (MISSING.includes(reply.status)) return null;
  if (reply.status !== 200) throw new StatusError(reply.status);
  // A static site answers any unknown path with its own page.
  return reply.type.startsWith('text/html') ? null : reply;
}
