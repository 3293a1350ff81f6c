import times from 'lodash/times';
import { fetchBeside, urlBeside } from './beside';
import { PARTS_FOLDER, indexKeyOf, parseIndex, partKeyOf, verifyPart } from './parts';
import { withRequests } from './request';
import { StatusError } from './StatusError';

/** @import {Line} from './request' */

/** Parts are small, so fewer leave a slow line idle between round trips. HTTP/1.1 browsers allow no more. */
const PARTS_AT_ONCE = 6;

/**
 * @param {Line} line
 * @param {string | null} etag The manifest's.
 * @returns {Promise<import('./parts').Index | null>} Null when it was published without one.
 */
export async function fetchIndex(line, etag) {
  const key = indexKeyOf(etag);
  if (!key) return null;
  const reply = await fetchBeside(line, key);
  return reply && parseIndex(key, reply.body);
}

/**
 * Hands over each part that arrives whole, and rejects at the first that doesn't.
 *
 * @type {(line: Line, names: string[], keep: (name: string, text: string) => Promise<void>) => Promise<unknown>}
 */
export function fetchParts(line, names, keep) {
  const waiting = [...names];
  let kept = 0;
  /** @param {import('./request').Send} send */
  async function fetchInTurn(send) {
    for (let name; (name = waiting.shift());) {
      const { status, body } = await send(urlBeside(line, partKeyOf(name)));
      if (status !== 200) throw new StatusError(status);
      verifyPart(name, body);
      await keep(name, body);
      line.onProgress?.(++kept / names.length);
    }
  }
  return withRequests(
    line,
    urlBeside(line, PARTS_FOLDER),
    (send) => Promise.all(times(PARTS_AT_ONCE, () => fetchInTurn(send))),
    () => 200,
  );
}
