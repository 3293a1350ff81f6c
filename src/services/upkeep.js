import { AppState } from 'react-native';
import { TEST_ALARM_ID } from '../utils/calendar/testAlarm';
import { MINUTE } from '../utils/dates';
import { startReconciler } from './alarms/reconciler';
import { followBackground } from './background/follow';
import { followSwitches } from './content/followSwitches';
import { rereadHead } from './content/head';
import { retryOnReconnect } from './content/reconnect';
import { refreshContent } from './content/refresh';
import { keepDiary } from './diary/keepDiary';
import { followLocale } from './locale/follow';
import { read3dSetting } from './mascot3d/setting';
import { deviceActions } from './store/deviceSlice';
import { fanActions } from './store/fanSlice';

/** @import {Store} from './store/createStore' */

/**
 * Alarms and midnight both fall on the minute.
 *
 * @param {() => void} listener
 */
function everyMinute(listener) {
  const wait = () => setTimeout(beat, MINUTE - (Date.now() % MINUTE));
  let timer = wait();
  function beat() {
    timer = wait();
    listener();
  }
  return () => clearTimeout(timer);
}

/**
 * Starts what goes on behind every screen while the app is open.
 *
 * @type {(store: Store) => import('./store/createStore').Thunk<() => void>} Returns its stop.
 */
export const startUpkeep =
  (store) =>
  (dispatch, getState, { platform, saver }) => {
    /** @param {import('react-native').AppStateStatus} status */
    function onAppState(status) {
      // iOS is 'inactive' under a system prompt or the app switcher, which is not leaving.
      if (status === 'background') dispatch(deviceActions.appLeft());
      if (status !== 'active') return;
      const now = Date.now();
      const wasAway = !getState().device.inForeground;
      dispatch(deviceActions.appReturned(now));
      if (!wasAway) return;
      dispatch(fanActions.appOpened(now));
      saver.save();
      dispatch(refreshContent());
    }

    const appState = AppState.addEventListener('change', onAppState);
    // This code loads after Home, and the fan may have left, or left and returned, meanwhile.
    dispatch(deviceActions.clockRead(Date.now()));
    onAppState(AppState.currentState);
    const stops = [
      () => appState?.remove(),
      everyMinute(() => {
        dispatch(deviceActions.clockRead(Date.now()));
        if (getState().device.inForeground) dispatch(fanActions.timePassed(Date.now()));
        if (getState().device.saveFailure) saver.save();
      }),
      platform.tabs.onChange(() => {
        saver.save();
        dispatch(rereadHead());
      }),
      platform.notifications.onOpen((id) => {
        if (id !== TEST_ALARM_ID) dispatch(deviceActions.entryRequested(id));
      }),
      followLocale(store, platform),
      followSwitches(store),
      keepDiary(store),
      startReconciler(store, platform.notifications),
      retryOnReconnect(store, platform),
      followBackground(store, platform),
    ];
    // This takes in what an older tab has handed over.
    saver.save();
    dispatch(refreshContent());
    dispatch(read3dSetting());
    return () => stops.forEach((stop) => stop());
  };
