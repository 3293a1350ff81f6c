import axios from 'axios';
import { guardDownload } from './downloadGuard';
import { StatusError } from './StatusError';

/** A public bucket answers 403 for a key that it lacks. */
const MISSING = [403, 404, 410];

/**
 * Asks for none of the file, and carries nothing of the fan's. Rejects if the host didn't say.
 *
 * @param {string} url Not that of a web page.
 * @param {import('axios').AxiosRequestConfig} request How this platform skips its HTTP cache.
 * @param {(outcome: import('../utils/diagnostics/requests').RequestOutcome) => void} onEnded
 */
export async function hasFile(url, request, onEnded) {
  const guard = guardDownload(Infinity);
  const { status, headers } = await axios
    .head(url, {
      ...request,
      signal: guard.signal,
      withCredentials: false,
      withXSRFToken: false,
      responseType: 'text',
      validateStatus: null,
    })
    .catch((error) => {
      onEnded(guard.signal.aborted ? 'stopped' : 'failed');
      throw guard.refusal() ?? error;
    })
    .finally(guard.end);

  onEnded(status);
  if (MISSING.includes(status)) return false;
  if (status !== 200) throw new StatusError(status);
  // A static site answers any unknown path with its own page.
  return !String(headers['content-type']).startsWith('text/html');
}
