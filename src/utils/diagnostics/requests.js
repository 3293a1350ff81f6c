export const MAX_REQUESTS = 50;
const MAX_URL_LENGTH = 400;

/**
 * @typedef {number | 'found' | 'failed' | 'stopped'} RequestOutcome An HTTP status, or why there was
 *   none. A file is `found` by a request that doesn't download it.
 *
 * @typedef {object} LoggedRequest
 * @property {string} id
 * @property {'content' | 'picture' | 'model'} kind
 * @property {string} url An asset's tells what the fan opened, so it is never shared.
 * @property {number} at
 * @property {RequestOutcome} [outcome] Absent while it runs, or if the app was closed meanwhile.
 */

/** @type {(log: LoggedRequest[], request: LoggedRequest) => LoggedRequest[]} Newest first. */
export const withRequest = (log, request) =>
  [{ ...request, url: request.url.slice(0, MAX_URL_LENGTH) }, ...log].slice(0, MAX_REQUESTS);

/** @type {(log: LoggedRequest[], id: string, outcome: RequestOutcome) => LoggedRequest[]} */
export const withOutcome = (log, id, outcome) =>
  log.map((request) => (request.id === id ? { ...request, outcome } : request));

/** @param {RequestOutcome} [outcome] */
export function endingOf(outcome) {
  if (outcome === 200) return 'downloaded';
  if (outcome === 304) return 'unchanged';
  return typeof outcome === 'number' ? 'refused' : (outcome ?? 'unfinished');
}
