import { MEGABYTE } from '../utils/bytes';
import { ContentError } from './ContentError';

const STALL_SECONDS = 15;
const LONGEST_MINUTES = 10;

export const stopped = () => new ContentError('stopped', 'The download was stopped.');

/**
 * Stops a download that stalls, never ends or is too large. Each library's own timeout means
 * something different on each platform.
 *
 * @param {number} maxBytes
 * @param {AbortSignal} [outOfTime]
 */
export function guardDownload(maxBytes, outOfTime) {
  const controller = new AbortController();
  /** @type {ContentError | undefined} */
  let refusal;
  let hasEnded = false;

  /** @type {(code: string, limit: number) => void} */
  function refuse(code, limit) {
    refusal ??= new ContentError(code, `Stopped at the limit of ${limit}.`, { values: { limit } });
    controller.abort();
  }

  function giveUp() {
    refusal ??= stopped();
    controller.abort();
  }
  if (outOfTime?.aborted) giveUp();
  outOfTime?.addEventListener('abort', giveUp);

  const awaitMore = () => setTimeout(() => refuse('stalled', STALL_SECONDS), STALL_SECONDS * 1000);
  let stall = awaitMore();
  const deadline = setTimeout(() => refuse('too-slow', LONGEST_MINUTES), LONGEST_MINUTES * 60_000);

  return {
    signal: controller.signal,
    stop: () => controller.abort(),

    /** Why the guard stopped the download, if it did. */
    refusal: () => refusal,

    /**
     * Call it whenever something arrives.
     *
     * @param {number} size The least that the whole is now known to be.
     * @returns {boolean} Whether the download goes on. Libraries report late, too.
     */
    arrived(size) {
      if (hasEnded || controller.signal.aborted) return false;
      clearTimeout(stall);
      stall = awaitMore();
      if (size > maxBytes) refuse('too-large', maxBytes / MEGABYTE);
      return !refusal;
    },

    end() {
      hasEnded = true;
      outOfTime?.removeEventListener('abort', giveUp);
      [stall, deadline].forEach((timer) => clearTimeout(timer));
    },
  };
}
