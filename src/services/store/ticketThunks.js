import { deviceActions } from './deviceSlice';
import { fanActions } from './fanSlice';
import { selectDueReminders } from './ticketSelectors';

/** @import {Thunk} from './createStore' */

/** @type {(roundId: string) => Thunk<void>} Clears the badge that a round's reminders raised. */
export const acknowledgeReminders = (roundId) => (dispatch, getState) => {
  const now = Date.now();
  dispatch(deviceActions.clockRead(now));
  const isDue = selectDueReminders(getState()).some((reminder) => reminder.roundId === roundId);
  if (isDue) dispatch(fanActions.remindersSeen({ roundId, now }));
};
