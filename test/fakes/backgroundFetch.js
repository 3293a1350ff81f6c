// The background fetch module, after RNBackgroundFetch.mm and RNBackgroundFetchModule.java, and
// their core's TSBackgroundFetch.m and BackgroundFetch.java.
import { AppRegistry, DeviceEventEmitter } from 'react-native';
import { EMITTER, install, isAndroid, rejection } from './nativeModule';

const TASK_ID = 'react-native-background-fetch';
const DENIED = 1;
const AVAILABLE = 2;

const fresh = () => ({
  /** What the system holds, which outlives the process. */
  scheduled: null,
  isAllowed: true,
  /** Whether this process has configured the library, and so can be sent events. */
  isListening: false,
  /** Android's core can stop only a task that this process has configured or run. */
  isLoaded: false,
  /** The run that the system is waiting for. */
  run: null,
});
const state = (globalThis.fakeBackgroundFetch ??= fresh());

const status = () => (isAndroid || state.isAllowed ? AVAILABLE : DENIED);

function send(timeout) {
  const event = { taskId: TASK_ID, timeout };
  const { run } = state;
  if (run.isHeadless) AppRegistry.startHeadlessTask(1, 'BackgroundFetch', event);
  else if (state.isListening) DeviceEventEmitter.emit('fetch', event);
  else return;
  run.wasSent = true;
}

function end() {
  state.run?.onFinish();
  state.run = null;
}

install('RNBackgroundFetch', {
  ...EMITTER,

  async configure(config) {
    if (!Number.isInteger(config.minimumFetchInterval)) throw new Error('That is not minutes');
    Object.assign(state, { isListening: true, isLoaded: true });
    // iOS hands a new listener the run that launched the app.
    if (!isAndroid && state.run && !state.run.wasSent) send(false);
    if (status() !== AVAILABLE) throw rejection('configure', `${status()}`);
    state.scheduled = config;
    return AVAILABLE;
  },

  status: async () => status(),

  async stop(taskId) {
    if (taskId !== null) throw new Error('On iOS, this would not stop the fetch');
    if (isAndroid) end();
    else state.isListening = false;
    if (!isAndroid || state.isLoaded) state.scheduled = null;
    return true;
  },

  finish(taskId) {
    if (taskId !== TASK_ID) throw new Error(`No task "${taskId}" is running`);
    // iOS looks for the listener, which a stop has removed.
    if (isAndroid || state.isListening) end();
  },
});

export const control = {
  reset() {
    Object.assign(state, fresh());
  },

  /** The least number of minutes between runs, or null if there are to be none. */
  interval: () => state.scheduled?.minimumFetchInterval ?? null,

  /** Background App Refresh, which only iOS has. */
  allow(isAllowed) {
    state.isAllowed = isAllowed;
  },

  killProcess() {
    Object.assign(state, { isListening: false, isLoaded: false, run: null });
    DeviceEventEmitter.removeAllListeners('fetch');
  },

  reboot() {
    control.killProcess();
    const { startOnBoot, stopOnTerminate = true } = state.scheduled ?? {};
    if (isAndroid && (!startOnBoot || stopOnTerminate)) state.scheduled = null;
  },

  /** Starts a run. `onFinish` is called as the system is told that it has finished. */
  wake({ hasScreen, onFinish }) {
    if (!state.scheduled || status() !== AVAILABLE) throw new Error('No run is scheduled');
    const isHeadless = isAndroid && !hasScreen;
    const { enableHeadless, stopOnTerminate = true } = state.scheduled;
    if (isHeadless && (!enableHeadless || stopOnTerminate)) throw new Error('The task has stopped');
    Object.assign(state, { isLoaded: true, run: { isHeadless, onFinish } });
    send(false);
  },

  isRunning: () => state.run !== null,

  timeOut: () => send(true),
};
