import { useAppSelector } from '../../hooks/useStore';
import { selectCanRing, selectDueAlarms } from '../../services/store/selectors';
import { selectDueReminders } from '../../services/store/ticketSelectors';
import { DueAlarm, DueReminder } from './DueNotices';

/** @import {State} from '../../services/store/createStore' */

/** @type {<T extends {fireAt: number}>(state: State, selectDue: (state: State) => T[]) => T | undefined} */
function selectRinging(state, selectDue) {
  const { alarmHealth, launchedAt, now } = state.device;
  if (alarmHealth.ringsWhenClosed || !selectCanRing(state)) return undefined;
  // A launch that is still to come was timed by a wrong clock.
  return selectDue(state).findLast(({ fireAt }) => fireAt >= launchedAt || launchedAt > now);
}

/**
 * A computer may silence a browser's notifications unknown to it, so there the page rings too, with
 * whatever came due last.
 *
 * @param {{over?: string}} props The route in sight. Calendar and Tickets each list their own.
 */
export function Ringing({ over }) {
  const alarm = useAppSelector((state) =>
    over === 'calendar' ? undefined : selectRinging(state, selectDueAlarms),
  );
  const reminder = useAppSelector((state) =>
    over === 'tickets' ? undefined : selectRinging(state, selectDueReminders),
  );
  if (alarm && (!reminder || alarm.fireAt > reminder.fireAt)) {
    return <DueAlarm ringing alarm={alarm} />;
  }
  return reminder ? <DueReminder ringing reminder={reminder} /> : null;
}
