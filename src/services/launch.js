import { FOLLOW_DEVICE, chooseLocale } from '../utils/locale/choose';
import { createQueue } from '../utils/queue';
import { createContentCache } from './content/cache';
import { keepLogsIn, reportAs, reportError } from './diagnostics/logs';
import { loadLanguage, localeFor } from './locale/translator';
import { loadReset } from './reset';
import { DamagedDataError, NewerDataError } from './saving/rows';
import { createSaver } from './saving/saver';
import { NO_CONTENT } from './store/contentSlice';
import { createStore } from './store/createStore';
import { deviceActions, deviceAt } from './store/deviceSlice';
import { fanActions } from './store/fanSlice';

/**
 * @typedef {object} Unopened The fan's data is there but can't be used. It has not been touched.
 * @property {'newer' | 'unreadable' | 'refused'} problem Storage itself failed, if `refused`.
 * @property {import('../utils/locale/types').Locale} locale The device's own.
 * @property {import('./saving/saver').Saver} saver
 * @property {() => Promise<void>} erase
 *
 * @typedef {{store: import('./store/createStore').Store} | Unopened} Launch
 * @typedef {() => Promise<Launch>} Opener
 */

/** @type {(error: unknown) => Unopened['problem']} */
function problemOf(error) {
  if (error instanceof NewerDataError) return 'newer';
  return error instanceof DamagedDataError ? 'unreadable' : 'refused';
}

/**
 * Reads the fan's data, their language and the cache's head, and nothing of the content.
 *
 * @param {import('./platform/types').Platform} platform
 * @returns {Promise<Launch>}
 */
async function openData(platform) {
  keepLogsIn(platform);
  const saver = createSaver(platform);
  const cache = createContentCache(platform);
  const headRead = cache.readHead();
  const deviceLocale = platform.readDeviceLocale();

  /** @param {import('../utils/locale/types').Preferences} preferences */
  async function loadLocale(preferences) {
    const choice = chooseLocale(preferences, deviceLocale);
    await loadLanguage(choice.language);
    return choice;
  }

  let fan;
  try {
    fan = await saver.load();
  } catch (error) {
    reportError('fan.open', error);
    return {
      problem: problemOf(error),
      locale: localeFor(await loadLocale(FOLLOW_DEVICE)),
      saver,
      async erase() {
        // The fan agreed to lose data that can't be opened, and another tab may have mended it.
        const opensNow = await saver.load().then(() => true, reportAs('fan.open', false));
        if (!opensNow) await (await loadReset()).reset({ platform, saver });
      },
    };
  }
  const locale = await loadLocale(fan.preferences);
  const content = { ...NO_CONTENT, head: await headRead };
  const device = { ...deviceAt(Date.now(), locale), inForeground: false };
  return { store: createStore({ fan, content, device }, { platform, saver, cache }) };
}

/**
 * The screens and the background check share one opener, and so one store and one saver. Data that
 * couldn't be opened is tried afresh each time.
 *
 * @type {(platform: import('./platform/types').Platform) => Opener}
 */
export function createOpener(platform) {
  const inTurn = createQueue();
  /** @type {Launch | undefined} */
  let opened;
  return () =>
    inTurn(async () =>
      opened && 'store' in opened ? opened : (opened = await openData(platform)),
    );
}

/**
 * Opens the data for a visit by the fan.
 *
 * @param {import('./platform/types').Platform} platform
 * @param {Opener} [open]
 * @returns {Promise<Launch>}
 */
export async function launch(platform, open = () => openData(platform)) {
  const opened = await open();
  if ('problem' in opened) return opened;
  const { store } = opened;
  if (!store.getState().fan.profile)
    loadReset()
      .then(({ finishReset }) => finishReset(platform))
      .catch(reportAs('reset.finish'));
  const now = Date.now();
  store.dispatch(deviceActions.appLaunched(now));
  store.dispatch(fanActions.appOpened(now));
  return opened;
}
