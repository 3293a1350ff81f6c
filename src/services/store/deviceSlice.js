// What is true only while the app runs. None of it is saved.
import { createSlice } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {LocaleChoice} from '../../utils/locale/types' */

/**
 * @typedef {object} AlarmHealth
 * @property {import('../platform/notifications/types').Permission | null} permission Null until first checked.
 * @property {boolean} punctual
 * @property {boolean} ringsWhenClosed
 * @property {boolean} canOpenSettings
 * @property {boolean} failed Whether the OS refused to take or drop an alarm.
 *
 * @typedef {object} Background A copy of what the phone has stored and says about its checks.
 * @property {boolean} isOn
 * @property {boolean} isAllowed
 * @property {{at: number, hasFailed: boolean} | null} lastRun
 *
 * @typedef {object} DeviceState
 * @property {number} launchedAt
 * @property {number} now Moves on each minute and on return to the foreground.
 * @property {boolean} inForeground
 * @property {LocaleChoice} locale In use. Its language has been loaded.
 * @property {boolean} languageFailed The one that is wanted could not be, as in a browser offline.
 * @property {'full' | 'unknown' | null} saveFailure Why the fan's latest changes aren't saved.
 * @property {boolean} isOutdated A newer release has saved the fan's data since this one opened it.
 * @property {boolean} savingNewFan Onboarding stays up until its result is written.
 * @property {AlarmHealth} alarmHealth
 * @property {Background} background
 * @property {import('../mascot3d/setting').Setting} mascot3d A copy of what the device has stored.
 * @property {string | null} previewColour A favourite being tried on.
 * @property {string | null} requestedEntryId An entry that a notification asked to open.
 * @property {number | null} testAlarmAt When the test alarm that the fan last asked for rings.
 */

/** @type {(now: number, locale: LocaleChoice) => DeviceState} */
export const deviceAt = (now, locale) => ({
  launchedAt: now,
  now,
  inForeground: true,
  locale,
  languageFailed: false,
  saveFailure: null,
  isOutdated: false,
  savingNewFan: false,
  alarmHealth: {
    permission: null,
    punctual: true,
    ringsWhenClosed: true,
    canOpenSettings: false,
    failed: false,
  },
  background: { isOn: true, isAllowed: true, lastRun: null },
  mascot3d: 'on',
  previewColour: null,
  requestedEntryId: null,
  testAlarmAt: null,
});

const slice = createSlice({
  name: 'device',
  // A launch always brings its own.
  initialState: /** @type {DeviceState} */ ({}),
  reducers: {
    clockRead(device, /** @type {PayloadAction<number>} */ { payload: now }) {
      device.now = now;
    },
    appLaunched(device, /** @type {PayloadAction<number>} */ { payload: now }) {
      Object.assign(device, { launchedAt: now, now, inForeground: true });
    },
    appLeft(device) {
      device.inForeground = false;
    },
    appReturned(device, /** @type {PayloadAction<number>} */ { payload: now }) {
      device.inForeground = true;
      device.now = now;
    },
    localeChosen(
      device,
      /** @type {PayloadAction<{choice: LocaleChoice, loaded: boolean}>} */ {
        payload: { choice, loaded },
      },
    ) {
      Object.assign(device.locale, choice, !loaded && { language: device.locale.language });
      device.languageFailed = !loaded;
    },
    saveRefused(device, /** @type {PayloadAction<{isFull: boolean}>} */ { payload }) {
      device.saveFailure = payload.isFull ? 'full' : 'unknown';
    },
    nothingLeftToSave(device) {
      device.saveFailure = null;
    },
    newerDataFound(device) {
      device.isOutdated = true;
    },
    newFanSaveBegan(device) {
      device.savingNewFan = true;
    },
    newFanSaveEnded(device) {
      device.savingNewFan = false;
    },
    mascot3dChanged(device, /** @type {PayloadAction<DeviceState['mascot3d']>} */ { payload }) {
      device.mascot3d = payload;
    },
    colourPreviewed(device, /** @type {PayloadAction<string>} */ { payload: colour }) {
      device.previewColour = colour;
    },
    previewEnded(device) {
      device.previewColour = null;
    },
    entryRequested(device, /** @type {PayloadAction<string>} */ { payload: entryId }) {
      device.requestedEntryId = entryId;
    },
    requestAnswered(device) {
      device.requestedEntryId = null;
    },
    testAlarmSet(device, /** @type {PayloadAction<number>} */ { payload: fireAt }) {
      device.testAlarmAt = fireAt;
    },
    backgroundChanged(device, /** @type {PayloadAction<Partial<Background>>} */ { payload }) {
      Object.assign(device.background, payload);
    },
    alarmHealthChanged(device, /** @type {PayloadAction<Partial<AlarmHealth>>} */ { payload }) {
      Object.assign(device.alarmHealth, payload);
    },
  },
});

export const { actions: deviceActions, reducer: deviceReducer } = slice;
