import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import { memoriesBy } from '../../utils/mascot/diary/clock';
import { isKeepsake, latestFirst } from '../../utils/mascot/diary/memory';
import { selectToday } from './selectors';

/** @import {State} from './createStore' */

/** The diary as the fan reads it, the latest first. */
export const selectMemories = createSelector(
  [
    (/** @type {State} */ { fan }) => fan.memories,
    (/** @type {State} */ { fan }) => fan.diary?.metOn,
    (/** @type {State} */ { fan }) => fan.mascot?.worn,
    selectToday,
  ],
  (memories, metOn, worn, today) => latestFirst(memoriesBy(memories, { metOn, worn }, today)),
  // A change of clothes seldom changes it, and would otherwise redraw every shelf.
  { memoize: lruMemoize, memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

export const selectKeepsakes = createSelector([selectMemories], (memories) =>
  memories.filter(isKeepsake),
);
