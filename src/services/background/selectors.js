import { createSelector } from '@reduxjs/toolkit';
import { listNews } from '../../utils/background/news';
import { selectAlarms } from '../store/selectors';
import {
  selectRoundNotices,
  selectTickets,
  selectUpcomingReminders,
} from '../store/ticketSelectors';

/** @import {State} from '../store/createStore' */

/** @param {State} state Whether the fan waits for anything that a check could move or find. */
export const selectNeedsChecks = (state) =>
  state.fan.remindOf.rounds ||
  selectUpcomingReminders(state).length > 0 ||
  selectAlarms(state).some(({ fireAt }) => fireAt > state.device.now);

export const selectNews = createSelector(
  [(/** @type {State} */ state) => state.fan.notices, selectRoundNotices, selectTickets],
  listNews,
);
