import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import { shallowEqual } from 'react-redux';
import { upcomingAlarms } from '../../utils/calendar/alarms';
import { dueReminders, timeReminders } from '../../utils/tickets/reminders';
import { selectNow, selectZone } from './selectors';

/** @import {Reminder} from '../../utils/tickets/reminders' */
/** @import {Ticket} from '../../utils/tickets/round' */
/** @import {State} from './createStore' */

/** The default cache would keep a result for every minute, and each would draw its readers again. */
const UNTIL_IT_DIFFERS = {
  memoize: lruMemoize,
  memoizeOptions: { resultEqualityCheck: shallowEqual },
};

/** @type {(state: State) => Ticket[]} */
export const selectTickets = (state) => state.fan.tickets;

/** Past ones too, soonest first. */
export const selectReminders = createSelector([selectTickets, selectZone], (tickets) =>
  timeReminders(tickets),
);

export const selectUpcomingReminders = createSelector(
  [selectReminders, selectNow],
  (reminders, now) => upcomingAlarms(reminders, now),
  UNTIL_IT_DIFFERS,
);

const selectUpcomingByRound = createSelector([selectUpcomingReminders], (reminders) =>
  groupBy(reminders, 'roundId'),
);

/** @type {Reminder[]} */
const NO_REMINDERS = [];

/** @type {(state: State, roundId: string) => Reminder[]} Those still to ring, soonest first. */
export const selectRemindersOf = (state, roundId) =>
  selectUpcomingByRound(state)[roundId] ?? NO_REMINDERS;

/** One for each round, its latest, until `remindersSeen` or the next mark. */
export const selectDueReminders = createSelector(
  [selectReminders, selectNow],
  (reminders, now) => [
    ...new Map(dueReminders(reminders, now).map((each) => [each.roundId, each])).values(),
  ],
  UNTIL_IT_DIFFERS,
);

/** @param {State} state Oldest first. */
export const selectRoundNotices = (state) => state.fan.roundNotices;
