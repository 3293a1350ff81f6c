import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { isKeepsake, latestFirst } from '../../utils/mascot/diary/memory';

/** @import {State} from './createStore' */

/** The diary as the fan reads it, the latest first. */
export const selectMemories = createSelector(
  [(/** @type {State} */ state) => state.fan.memories],
  latestFirst,
  { memoize: lruMemoize },
);

export const selectKeepsakes = createSelector([selectMemories], (memories) =>
  memories.filter(isKeepsake),
);
