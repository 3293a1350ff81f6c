import axios from 'axios';
import { ContentError } from './ContentError';
import { guardDownload } from './downloadGuard';
import { MAX_BYTES } from './manifest';
import { createTextMeter } from './textSize';

/** @import {RequestOutcome} from '../utils/diagnostics/requests' */

/**
 * @typedef {object} ContentSource
 * @property {string} manifestUrl
 * @property {import('axios').AxiosRequestConfig} request How this platform skips its HTTP cache.
 *
 * @typedef {object} Line What the requests of one check share.
 * @property {string} manifestUrl Absolute.
 * @property {ContentSource['request']} request
 * @property {(url: string) => (outcome: RequestOutcome) => void} log Called as a request leaves.
 * @property {(fraction: number | null) => void} [onProgress] Null when the share is not known.
 * @property {AbortSignal} [signal]
 *
 * @typedef {object} Request
 * @property {'get' | 'head'} [method]
 * @property {string | null} [etag]
 * @property {Line['onProgress']} [onProgress]
 *
 * @typedef {{status: number, body: string, type: string, etag: string | null}} Reply
 * @typedef {(url: string, request?: Request) => Promise<Reply>} Send
 */

/** @param {XMLHttpRequest} [request] */
const textSoFar = (request) =>
  request?.responseType === 'text' ? request.responseText : undefined;

/** @param {any} error axios's. */
function connectionFailure(error) {
  // React Native leaves the system's own words in place of the reply, where axios doesn't look.
  error.cause ??= textSoFar(error.request);
  return new ContentError('no-connection', 'The connection failed.', { cause: error });
}

/** @type {(config: Line['request'], guard: ReturnType<typeof guardDownload>) => Send} */
const senderOf =
  (config, guard) =>
  async (url, { method = 'get', etag, onProgress } = {}) => {
    const sizeOf = createTextMeter(MAX_BYTES);
    /**
     * Android counts no bytes of a text reply, so the text so far gives the size. Elsewhere a
     * gzipped reply has no total, or one that it outgrows, which axios's own figures would hide.
     *
     * @param {import('axios').AxiosProgressEvent} progress
     */
    function onDownloadProgress({ event: { loaded, total = 0, target } }) {
      const size = Math.max(loaded, total, sizeOf(textSoFar(target) ?? ''));
      if (guard.arrived(size)) onProgress?.(loaded > 0 && loaded <= total ? loaded / total : null);
    }
    const { status, headers, data } = await axios
      .request({
        ...config,
        url,
        method,
        headers: { ...config.headers, ...(etag && { 'If-None-Match': etag }) },
        signal: guard.signal,
        withCredentials: false,
        withXSRFToken: false,
        responseType: 'text',
        validateStatus: null,
        // Asked for its progress, Android fails to gunzip the body that a HEAD doesn't have.
        ...(method === 'get' && { onDownloadProgress }),
      })
      .catch((error) => {
        throw guard.refusal() ?? connectionFailure(error);
      });
    // Progress is reported only a few times a second, so a quick reply may have slipped past.
    if (!guard.arrived(sizeOf(data ?? ''))) throw guard.refusal();
    return {
      status,
      body: data,
      type: String(headers['content-type']),
      etag: headers.etag ?? null,
    };
  };

/**
 * Runs requests under one guard, so that none counts as stalled while another is arriving. They
 * carry no cookie and nothing of the fan's, and are logged as one.
 *
 * @template T
 * @param {Line} line
 * @param {string} loggedUrl
 * @param {(send: Send) => Promise<T>} work
 * @param {(result: T) => RequestOutcome} outcomeOf
 * @returns {Promise<T>}
 */
export async function withRequests({ request, log, signal }, loggedUrl, work, outcomeOf) {
  const onEnded = log(loggedUrl);
  const guard = guardDownload(MAX_BYTES, signal);
  try {
    const result = await work(senderOf(request, guard));
    onEnded(outcomeOf(result));
    return result;
  } catch (error) {
    onEnded(guard.signal.aborted ? 'stopped' : (Object(error).status ?? 'failed'));
    guard.stop();
    throw error;
  } finally {
    guard.end();
  }
}

/** @type {(line: Line, url: string, request?: Request) => Promise<Reply>} */
export const requestOne = (line, url, request) =>
  withRequests(
    line,
    url,
    (send) => send(url, request),
    ({ status }) => (request?.method === 'head' && status === 200 ? 'found' : status),
  );
