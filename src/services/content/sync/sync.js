import { ContentError } from '../../../api/ContentError';
import { isStorageFull } from '../../../utils/diagnostics/storageFull';
import { reportError } from '../../diagnostics/logs';
import { contentActions } from '../../store/contentSlice';
import { followContent } from '../follow';
import { rereadHead } from '../head';
import { download } from './download';

/** @import {CheckFailure} from '../../store/contentSlice' */
/** @import {Thunk} from '../../store/createStore' */
/** @import {CheckOptions} from '../refresh' */

/** A check that ends sooner would look as if the button had done nothing. */
const SHORTEST_VISIBLE_CHECK = 700;

/** @type {WeakMap<import('../cache').ContentCache, Promise<CheckFailure | null>>} */
const running = new WeakMap();

/** @type {(error: unknown) => CheckFailure} Only a cause that is known is named. */
function failureOf(error) {
  if (error instanceof ContentError) {
    return { code: error.code, values: error.values, wasUnreachable: true };
  }
  return { code: isStorageFull(error) ? 'device-full' : 'unknown', wasUnreachable: false };
}

/** @type {(options: CheckOptions) => Thunk<Promise<CheckFailure | null>>} */
const check = (options) => async (dispatch) => {
  dispatch(contentActions.syncBegan());
  const seen =
    options.isAsked && new Promise((resolve) => setTimeout(resolve, SHORTEST_VISIBLE_CHECK));
  const failure = await dispatch(download(options)).then(
    () => null,
    (error) => {
      reportError('content.sync', error);
      return failureOf(error);
    },
  );
  await dispatch(rereadHead());
  // Also after a failure: the app may have been closed between an earlier sync and this step.
  await dispatch(followContent());
  await seen;
  dispatch(contentActions.syncEnded({ at: Date.now(), failure }));
  return failure;
};

/** @type {(signal: AbortSignal) => Promise<null>} */
const untilAborted = (signal) =>
  new Promise((resolve) => signal.addEventListener('abort', () => resolve(null)));

/**
 * Never rejects: a failure keeps the cache and is reported in Settings. If a sync is running, this
 * waits for that one.
 *
 * @type {(options?: CheckOptions) => Thunk}
 */
export const syncContent =
  (options = {}) =>
  async (dispatch, getState, { cache }) => {
    const { signal } = options;
    if (signal?.aborted) return;
    const other = running.get(cache);
    const wasMending = !other && getState().content.damaged;
    const sync = other ?? dispatch(check(options)).finally(() => running.delete(cache));
    running.set(cache, sync);
    const failure = await (other && signal ? Promise.race([other, untilAborted(signal)]) : sync);

    // Another's sync may have run out of time in the background, or lost its line as the app slept.
    const isWorthRetrying = other && (signal || failure?.code === 'stopped');
    // A sync keeps the parts that it doesn't replace, damaged ones included.
    const foundDamage = !wasMending && getState().content.damaged;
    if (failure ? isWorthRetrying : foundDamage) await dispatch(syncContent(options));
  };
