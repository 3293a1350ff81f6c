import BackgroundFetch from 'react-native-background-fetch';
import { reportAs } from '../../diagnostics/logs';

/** @import {BackgroundTask, Check} from './types' */

/** iOS gives 30 seconds, and starting React Native has taken some of them. */
const WIND_UP_MS = 18_000;
const GIVE_UP_MS = 25_000;

const CONFIG = {
  // In minutes. A run within an hour of the last does nothing, and one may come a little early.
  minimumFetchInterval: 65,
  // The rest are Android's.
  stopOnTerminate: false,
  startOnBoot: true,
  enableHeadless: true,
  requiredNetworkType: BackgroundFetch.NETWORK_TYPE_ANY,
};

/** @type {{windUp: () => void, finish: () => void} | null} The one that the system is waiting for. */
let run = null;

async function stop() {
  // Once stopped, iOS can no longer be told that a run has finished.
  run?.finish();
  await BackgroundFetch.stop();
}

/**
 * Android runs no timers for an app that is only hidden, so there the library's timeout is the limit.
 *
 * @type {(event: import('react-native-background-fetch').HeadlessEvent, check: Check) => Promise<void>}
 */
export async function answer({ taskId, timeout }, check) {
  if (timeout) {
    run?.windUp();
    return run ? run.finish() : BackgroundFetch.finish(taskId);
  }
  if (run) return;
  const controller = new AbortController();
  const thisRun = {
    windUp: () => controller.abort(),
    finish() {
      if (run !== thisRun) return;
      run = null;
      timers.forEach((timer) => clearTimeout(timer));
      BackgroundFetch.finish(taskId);
    },
  };
  const timers = [setTimeout(thisRun.windUp, WIND_UP_MS), setTimeout(thisRun.finish, GIVE_UP_MS)];
  run = thisRun;
  const isWanted = await check(controller.signal).catch(reportAs('background.check', true));
  if (isWanted) thisRun.finish();
  else await stop().catch(reportAs('background.stop'));
}

/** @type {BackgroundTask['start']} */
export async function start(check) {
  await BackgroundFetch.configure(
    CONFIG,
    (taskId) => answer({ taskId, timeout: false }, check),
    (taskId) => answer({ taskId, timeout: true }, check),
  );
}

/** @type {BackgroundTask | null} */
export const backgroundTask = {
  isAllowed: async () => (await BackgroundFetch.status()) === BackgroundFetch.STATUS_AVAILABLE,
  start,
  stop,
};
