// The open app's part in background checks.
import { shallowEqual } from 'react-redux';
import { keysOf } from '../../utils/background/news';
import { createQueue } from '../../utils/queue';
import { reportAs } from '../diagnostics/logs';
import { deviceActions } from '../store/deviceSlice';
import { checkInBackground } from './check';
import { readIsOn, readRecord, writeRecord } from './record';
import { selectNeedsChecks, selectNews } from './selectors';

/** @import {Platform} from '../platform/types' */
/** @import {State, Store} from '../store/createStore' */

/**
 * Runs `work` now, and in the foreground at each return and each change of its inputs.
 *
 * @type {(store: Store, inputsOf: (state: State) => unknown[], work: (state: State) => void) => () => void}
 */
function whileOpen(store, inputsOf, work) {
  /** @type {unknown[] | null} */
  let inputs = inputsOf(store.getState());
  work(store.getState());
  return store.subscribe(() => {
    const state = store.getState();
    const before = inputs;
    inputs = state.device.inForeground ? inputsOf(state) : null;
    if (inputs && !shallowEqual(inputs, before)) work(state);
  });
}

/**
 * Keeps the system's task going only while it is wanted, and notes the news that the fan has had.
 *
 * @type {(store: Store, platform: Platform) => () => void} Returns its stop, which leaves the task going.
 */
export function followBackground(store, platform) {
  const task = platform.backgroundTask;
  if (!task) return () => {};
  const inTurn = createQueue();

  const startOrStop = async () => {
    const [isOn, lastRun, isAllowed] = await Promise.all([
      readIsOn(platform),
      readRecord(platform, 'lastRun'),
      task.isAllowed(),
    ]);
    store.dispatch(deviceActions.backgroundChanged({ isOn, lastRun, isAllowed }));
    if (!isOn || !selectNeedsChecks(store.getState())) return task.stop();
    // A refusal may be only Low Power Mode, and a run that iOS already holds outlasts that.
    await task
      .start((signal) => store.dispatch(checkInBackground(store, signal)))
      .catch((error) => {
        if (isAllowed) throw error;
      });
  };

  const stops = [
    whileOpen(
      store,
      (state) => [selectNeedsChecks(state), state.device.background.isOn, !state.fan.profile],
      () => inTurn(startOrStop).catch(reportAs('background.start')),
    ),
    whileOpen(
      store,
      (state) => [!state.fan.profile, ...keysOf(selectNews(state))],
      (state) => {
        if (!state.fan.profile || !state.device.inForeground) return;
        const known = keysOf(selectNews(state));
        inTurn(() => writeRecord(platform, 'known', known)).catch(reportAs('background.note'));
      },
    ),
  ];
  return () => stops.forEach((stop) => stop());
}
