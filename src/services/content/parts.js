import { reportError } from '../diagnostics/logs';
import { contentActions } from '../store/contentSlice';
import { isAwaited } from './cache';
import { rereadHead } from './head';
import { refreshContent } from './refresh';

/** @import {Thunk} from '../store/createStore' */

/** @type {(name: string) => Thunk} */
export const loadPart =
  (name) =>
  async (dispatch, getState, { cache }) => {
    const { head, parts } = getState().content;
    if (!head || isAwaited(head, name) || parts[name]?.revision === head.revision) return;
    try {
      const value = await cache.readPart(head, name);
      dispatch(contentActions.partLoaded({ name, revision: head.revision, value }));
    } catch (error) {
      await dispatch(rereadHead());
      const { content } = getState();
      // A part that went with its revision is not damage.
      if (content.head?.revision !== head.revision || content.damaged) return;
      reportError('content.readPart', error);
      dispatch(contentActions.damageFound());
      await dispatch(refreshContent());
    }
  };
