import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { ROSTER } from '../../../services/content/partNames';
import { selectFollowedIds, selectToday } from '../../../services/store/selectors';
import { monthOf } from '../../../utils/dates';
import { celebrantsOn } from '../../../utils/greeting';

/** @import {State} from '../../../services/store/createStore' */
/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {Roster} from '../../../utils/roster' */

/** Those whom the fan follows and whose birthday it is, as written. Null when there is no party. */
export const selectCelebrants = createSelector(
  [
    (/** @type {State} */ { content }) =>
      /** @type {Roster | undefined} */ (content.parts[ROSTER]?.value),
    (/** @type {State} */ state) =>
      /** @type {Entry[] | undefined} */ (state.content.parts[monthOf(selectToday(state))]?.value),
    selectFollowedIds,
    selectToday,
  ],
  (roster, entries = [], followedIds, today) => {
    const celebrants = celebrantsOn(
      { talents: roster?.talents ?? [], entries },
      followedIds,
      today,
    );
    return celebrants.length > 0 ? celebrants : null;
  },
  { memoize: lruMemoize },
);
