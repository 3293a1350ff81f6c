import { reportAs } from '../diagnostics/logs';
import { contentActions } from '../store/contentSlice';

/** @import {Thunk} from '../store/createStore' */

/**
 * @typedef {object} CheckOptions
 * @property {boolean} [isAsked] The fan pressed a button, and must see that it was tried.
 * @property {boolean} [afresh] Takes what is published, whatever its version.
 * @property {AbortSignal} [signal] Stops the check, which keeps the parts that it has.
 */

/** Only a browser fetches code, and it may not ask twice for a file that it failed to get. */
const CODE_MISSING = { code: 'code-missing', wasUnreachable: true };

/**
 * Checks for new content, and never rejects. That code is not needed to launch.
 *
 * @type {(options?: CheckOptions) => Thunk}
 */
export const refreshContent = (options) => async (dispatch) => {
  const sync = await import('./sync/sync').catch(reportAs('content.loadSync', null));
  if (sync) await dispatch(sync.syncContent(options));
  else dispatch(contentActions.syncEnded({ at: Date.now(), failure: CODE_MISSING }));
};

export const retryContent = () => refreshContent({ isAsked: true });

export const downloadContentAgain = () => refreshContent({ isAsked: true, afresh: true });
