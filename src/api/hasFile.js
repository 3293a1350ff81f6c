import { requestOne } from './request';
import { StatusError } from './StatusError';

/** A bucket that can't be listed says 403 of a missing file. */
const MISSING = [403, 404, 410];

/** @type {import('axios').AxiosResponseTransformer} A HEAD has no body, so its type takes that place. */
const toType = (_, headers) => String(headers['content-type']);

/**
 * Downloads none of the file. Rejects if the host didn't say.
 *
 * @param {import('./request').Line} line
 * @param {string} url Not that of a web page.
 */
export async function hasFile(line, url) {
  const request = { ...line.request, transformResponse: toType };
  const { status, body: type } = await requestOne({ ...line, request }, url, { method: 'head' });
  if (MISSING.includes(status)) return false;
  if (status !== 200) throw new StatusError(status);
  // A static site answers any unknown path with its own page.
  return !type.startsWith('text/html');
}
