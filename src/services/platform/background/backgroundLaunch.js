import { AppRegistry, AppState, Platform } from 'react-native';
import { reportAs } from '../../diagnostics/logs';

/** The library's own `registerHeadlessTask` would load its native module at every launch. */
export const HEADLESS_TASK = 'BackgroundFetch';

/** With scenes, every iOS launch begins in the background. One that the fan made soon leaves it. */
const STILL_HIDDEN_MS = 1000;

const loadTask = () => import('./backgroundTask');

/**
 * Call from `index.js`: the system may run the bundle for a check, with no screen.
 *
 * @param {import('./types').Check} check
 */
export function answerBackgroundLaunch(check) {
  if (Platform.OS === 'android') {
    AppRegistry.registerHeadlessTask(
      HEADLESS_TASK,
      () => async (event) => (await loadTask()).answer(event, check),
    );
    return;
  }
  setTimeout(() => {
    if (AppState.currentState !== 'background') return;
    // iOS holds the run back until the library has been configured.
    loadTask()
      .then(({ start }) => start(check))
      .catch(reportAs('background.start'));
  }, STILL_HIDDEN_MS);
}
