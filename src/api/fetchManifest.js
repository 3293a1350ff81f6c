import { requestOne } from './request';
import { StatusError } from './StatusError';

/** @import {Line} from './request' */

/**
 * @param {Line} line
 * @param {string | null} etag
 * @returns {Promise<{body: string, etag: string | null} | null>} Null when nothing has changed.
 * @throws {import('./ContentError').ContentError}
 */
export async function fetchManifest(line, etag) {
  const reply = await requestOne(line, line.manifestUrl, { etag, onProgress: line.onProgress });
  if (reply.status === 304 && etag) return null;
  if (reply.status !== 200) throw new StatusError(reply.status);
  return reply;
}

/**
 * Asks which manifest is published, without downloading it.
 *
 * @param {Line} line
 * @param {string | null} etag
 * @returns {Promise<{etag: string | null} | null>} Null when nothing has changed.
 * @throws {import('./ContentError').ContentError}
 */
export async function peekAtManifest(line, etag) {
  const reply = await requestOne(line, line.manifestUrl, { method: 'head', etag });
  if (etag && (reply.status === 304 || (reply.status === 200 && reply.etag === etag))) return null;
  // Some servers refuse a HEAD, so only a GET can say that there is no manifest.
  return { etag: reply.status === 200 ? reply.etag : null };
}
