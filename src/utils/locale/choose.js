import { LANGUAGES } from './languages';
import { isSouthern, weekStartIn, writesMonthFirst } from './regions';

/** @import {DeviceLocale, LocaleChoice, Preferences} from './types' */

/** @type {Preferences} */
export const FOLLOW_DEVICE = { language: null, weekStart: null, uses24HourClock: null };

/** @type {(preferences: Preferences, device: DeviceLocale) => LocaleChoice} */
export function chooseLocale(preferences, device) {
  const ours = Object.keys(LANGUAGES);
  const wanted = [preferences.language ?? '', ...device.languages];
  return {
    language: wanted.find((language) => ours.includes(language)) ?? ours[0],
    weekStart: preferences.weekStart ?? device.weekStart ?? weekStartIn(device.region),
    uses24HourClock: preferences.uses24HourClock ?? device.uses24HourClock,
    monthFirst: writesMonthFirst(device.region),
    southern: isSouthern(device.region),
  };
}
