import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import { greetingOf } from '../../utils/mascot/voice/greeting';

/** @import {Fan} from '../saving/schema' */
/** @import {State} from './createStore' */

/** What the mascot has to say. Its `id` names the line, in any language. There must be a fan. */
export const selectGreeting = createSelector(
  [(/** @type {State} */ state) => /** @type {Fan} */ (state.fan)],
  greetingOf,
  { memoize: lruMemoize, memoizeOptions: { resultEqualityCheck: shallowEqual } },
);
