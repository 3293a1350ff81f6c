/**
 * Android runs no timers for a hidden app, so a sync that is stopped there can't wait for one.
 *
 * @type {(milliseconds: number, signal?: AbortSignal) => Promise<void>}
 */
export const pause = (milliseconds, signal) =>
  new Promise((resolve) => {
    function end() {
      signal?.removeEventListener('abort', end);
      resolve();
    }
    setTimeout(end, milliseconds);
    signal?.addEventListener('abort', end);
  });
