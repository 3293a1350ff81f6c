import { ContentError } from '../../../api/ContentError';
import { isStorageFull } from '../../../utils/diagnostics/storageFull';
import { reportAs, reportError } from '../../diagnostics/logs';
import { contentActions } from '../../store/contentSlice';
import { followContent } from '../follow';
import { rereadHead } from '../head';
import { pause } from '../update/pause';
import { download } from './download';
import { noteVisit } from './visit';

/** @import {CheckFailure} from '../../store/contentSlice' */
/** @import {Thunk} from '../../store/createStore' */
/** @import {CheckOptions} from '../refresh' */

/** A check that ends sooner would look as if the button had done nothing. */
const SHORTEST_VISIBLE_CHECK = 700;

/** @type {WeakMap<import('../cache').ContentCache, {ended: Promise<CheckFailure | null>, stop: () => void}>} */
const running = new WeakMap();

/** @type {(error: unknown) => CheckFailure} Only a cause that is known is named. */
function failureOf(error) {
  if (error instanceof ContentError) {
    return { code: error.code, values: error.values, wasUnreachable: true };
  }
  return { code: isStorageFull(error) ? 'device-full' : 'unknown', wasUnreachable: false };
}

/** @type {(options: CheckOptions) => Thunk<Promise<CheckFailure | null>>} */
const check = (options) => async (dispatch, getState) => {
  dispatch(contentActions.syncBegan());
  const seen = options.isAsked && pause(SHORTEST_VISIBLE_CHECK, options.signal);
  const failure = await dispatch(download(options)).then(
    () => null,
    (error) => {
      reportError('content.sync', error);
      return failureOf(error);
    },
  );
  if (getState().device.inForeground)
    await dispatch(noteVisit()).catch(reportAs('content.noteVisit'));
  await dispatch(rereadHead());
  // Also after a failure: the app may have been closed between an earlier sync and this step.
  await dispatch(followContent());
  await seen;
  dispatch(contentActions.syncEnded({ at: Date.now(), failure }));
  return failure;
};

/** @type {(options: CheckOptions) => Thunk<Promise<CheckFailure | null>>} */
const start =
  (options) =>
  (dispatch, _getState, { cache }) => {
    const controller = new AbortController();
    const stop = () => controller.abort();
    options.signal?.addEventListener('abort', stop);
    const ended = dispatch(check({ ...options, signal: controller.signal })).finally(() =>
      running.delete(cache),
    );
    running.set(cache, { ended, stop });
    return ended;
  };

/**
 * Never rejects: a failure keeps the cache and is reported in Settings. If a sync is running, this
 * waits for that one.
 *
 * @type {(options?: CheckOptions) => Thunk}
 */
export const syncContent =
  (options = {}) =>
  async (dispatch, getState, { cache }) => {
    if (options.signal?.aborted) return;
    const other = running.get(cache);
    const wasMending = !other && getState().content.damaged;
    // A background check takes over from a sync that the fan left behind, which may never end.
    if (options.signal) other?.stop();
    const failure = await (other?.ended ?? dispatch(start(options)));

    const wasCutShort = other && (options.signal || failure?.code === 'stopped');
    // A sync keeps the parts that it doesn't replace, damaged ones included.
    const foundDamage = !failure && !wasMending && getState().content.damaged;
    if (wasCutShort || foundDamage) await dispatch(syncContent(options));
  };
