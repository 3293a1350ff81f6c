import { shallowEqual } from 'react-redux';
import { chooseLocale } from '../../utils/locale/choose';
import { reportAs } from '../diagnostics/logs';
import { deviceActions } from '../store/deviceSlice';
import { loadLanguage } from './translator';

/** @import {Platform} from '../platform/types' */
/** @import {Store} from '../store/createStore' */

/**
 * @param {import('../saving/schema').FanData} fan
 * @param {Platform} platform
 */
export async function chooseAndLoad({ preferences }, platform) {
  const choice = chooseLocale(preferences, platform.readDeviceLocale());
  const loaded = await loadLanguage(choice.language).then(
    () => true,
    reportAs('language.load', false),
  );
  return { choice, loaded };
}

/**
 * Keeps the language, clock and week in line with the fan's choices and the device, whose own
 * settings can have changed at each return to the app.
 *
 * @type {(store: Store, platform: Platform) => () => void} Returns its stop.
 */
export function followLocale(store, platform) {
  /** @type {unknown[]} */
  let inputs = [];

  async function follow() {
    const { fan, device } = store.getState();
    const latest = [fan.preferences, device.inForeground];
    if (shallowEqual(latest, inputs)) return;
    inputs = latest;
    const chosen = await chooseAndLoad(fan, platform);
    if (inputs === latest) store.dispatch(deviceActions.localeChosen(chosen));
  }

  follow();
  return store.subscribe(follow);
}
