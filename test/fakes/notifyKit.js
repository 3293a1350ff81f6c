// notify-kit's native module, after NotifeeApiModule.kt and NotifeeApiModule.mm.
import { existsSync } from 'node:fs';
import path from 'node:path';
import unescapeHtml from 'lodash/unescape';
import { AppRegistry, DeviceEventEmitter, Platform } from 'react-native';
import { EMITTER, install, isAndroid } from './nativeModule';
import { control as permissions } from './permissions';

const EVENT = 'app.notifee.notification-event';
const PRESS = 1;
const DELIVERED = 3;
const TRIGGERS_ONLY = 2;
const DEFAULT_SOUND = 1;
const SUMMARY_ALERTS = 1;
const ANDROID_8 = 26;
const IOS_PENDING_LIMIT = 64;
const DRAWABLES = path.join(__dirname, '../../android/app/src/main/res/drawable');

const fresh = () => ({
  triggers: new Map(),
  shown: new Map(),
  channels: new Map(),
  channelsBlocked: false,
  exactAlarms: true,
  alarmSettingsOpened: 0,
  alerts: 0,
  lastTap: null,
  launchIntent: null,
  waitingEvents: [],
});
const state = (globalThis.fakeNotifyKit ??= fresh());

const bySoonest = (a, b) => a.fireAt - b.fireAt;
const armed = () => [...state.triggers.values()].filter((each) => each.isArmed).sort(bySoonest);

/** Android draws the text as HTML: tags vanish and white space collapses. */
const drawn = (text = '') =>
  isAndroid
    ? unescapeHtml(
        text
          .replace(/[ \n]+/g, ' ')
          .replaceAll('<br>', '\n')
          .replace(/<\/?[a-z][^>]*>/gi, ''),
      )
    : text;

const asSeen = ({ notification, fireAt }) => ({
  id: notification.id,
  entryId: notification.data?.entryId,
  title: drawn(notification.title),
  body: drawn(notification.body),
  fireAt,
});

/** Before Android 8 there are no channels, and each notification has its own sound. */
const hasChannels = () => isAndroid && Platform.Version >= ANDROID_8;

/** A phone would take these and then show nothing, or the wrong icon. */
function checkAndroidCanShow({ channelId, smallIcon }) {
  if (hasChannels() && !state.channels.has(channelId)) {
    throw new Error(`No channel "${channelId}" was created`);
  }
  if (!existsSync(path.join(DRAWABLES, `${smallIcon}.xml`))) {
    throw new Error(`The Android project has no drawable "${smallIcon}"`);
  }
}

/** Whether it lights the screen. */
const alerts = ({ android, ios }) =>
  isAndroid
    ? !android.groupId || android.groupAlertBehavior !== SUMMARY_ALERTS
    : ios.interruptionLevel !== 'passive';

function isAudible({ android, ios }) {
  if (isAndroid && !alerts({ android })) return false;
  if (hasChannels()) return Boolean(state.channels.get(android.channelId).sound);
  if (!isAndroid) return Boolean(ios.sound);
  return Boolean(android.sound) || android.defaults.some((flags) => flags & DEFAULT_SOUND);
}

/** Away from the foreground, Android starts a headless task and iOS has a second event. */
function send(event, isInForeground) {
  if (isInForeground) DeviceEventEmitter.emit(EVENT, event);
  else if (isAndroid) AppRegistry.startHeadlessTask(1, EVENT, { ...event, headless: true });
  else DeviceEventEmitter.emit(`${EVENT}-background`, event);
}

const onAndroid = {
  /** One that exists takes the new name, and keeps its sound and importance. */
  async createChannel(channel) {
    state.channels.set(channel.id, {
      ...channel,
      ...state.channels.get(channel.id),
      name: channel.name,
    });
  },

  isChannelBlocked: async (id) => state.channelsBlocked && state.channels.has(id),

  getNotificationSettings: async () => ({
    authorizationStatus: Number(permissions.isAllowed()),
    android: { alarm: Number(state.exactAlarms) },
  }),

  async openAlarmPermissionSettings() {
    state.alarmSettingsOpened += 1;
  },

  async cancelAllNotificationsWithIds(ids, type) {
    for (const id of ids) {
      state.triggers.delete(id);
      if (type !== TRIGGERS_ONLY) state.shown.delete(id);
    }
  },
};

const onIos = {
  getNotificationSettings: async () => ({
    authorizationStatus: Number(permissions.isAllowed()),
    ios: {},
  }),

  async cancelTriggerNotification(id) {
    state.triggers.delete(id);
  },
};

install('NotifeeApiModule', {
  ...EMITTER,
  ...(isAndroid ? onAndroid : onIos),

  getConstants: () => ({ ANDROID_API_LEVEL: isAndroid ? Platform.Version : 0 }),

  /** What happened before the JavaScript ran follows its first subscription. */
  addListener() {
    for (const event of state.waitingEvents.splice(0)) {
      Promise.resolve().then(() => send(event, !isAndroid));
    }
  },

  async createTriggerNotification(notification, { timestamp }) {
    if (isAndroid) checkAndroidCanShow(notification.android);
    state.triggers.set(notification.id, { notification, fireAt: timestamp, isArmed: true });
    if (isAndroid) return;
    for (const late of armed().slice(IOS_PENDING_LIMIT)) {
      state.triggers.delete(late.notification.id);
    }
  },

  async displayNotification(notification) {
    if (isAndroid) checkAndroidCanShow(notification.android);
    if (!permissions.isAllowed() || (hasChannels() && state.channelsBlocked)) return;
    if (alerts(notification)) state.alerts += 1;
    state.shown.set(notification.id, { notification, fireAt: Date.now() });
  },

  getDisplayedNotifications: async () =>
    [...state.shown].map(([id, { notification }]) => ({ id, notification })),

  getTriggerNotificationIds: async () => [...state.triggers.keys()],

  async cancelAllNotifications() {
    state.triggers.clear();
    state.shown.clear();
  },

  async getInitialNotification() {
    const { lastTap, launchIntent } = state;
    state.lastTap = null;
    return lastTap ?? launchIntent;
  },
});

export const control = {
  reset() {
    Object.assign(state, fresh());
  },

  /** What will really ring, soonest first. */
  pending: () => armed().map(asSeen),

  shown: () => [...state.shown.values()].map(asSeen),

  /** How often one that was shown at once has called for attention. */
  alerts: () => state.alerts,

  channelNames: () => [...state.channels.values()].map(({ name }) => name),

  /** Rings what is due at `Date.now()`, and returns what appeared. */
  deliverDue() {
    const due = armed().filter(({ fireAt }) => fireAt <= Date.now());
    due.forEach(({ notification }) => state.triggers.delete(notification.id));
    if (!permissions.isAllowed() || (hasChannels() && state.channelsBlocked)) return [];
    for (const each of due) {
      state.shown.set(each.notification.id, each);
      send({ type: DELIVERED, detail: { notification: each.notification } }, true);
    }
    return due.map(asSeen);
  },

  madeSound: (id) => isAudible(state.shown.get(id).notification),

  /** Taps a shown one while the app is in the 'foreground', in the 'background' or 'closed'. */
  async tap(id, { app = 'foreground' } = {}) {
    if (!state.shown.has(id)) throw new Error(`No notification "${id}" is shown`);
    const { notification } = state.shown.get(id);
    state.shown.delete(id);
    state.lastTap = { notification, pressAction: { id: 'default' } };
    const event = { type: PRESS, detail: state.lastTap };
    if (app === 'closed') {
      state.waitingEvents.push(event);
      // Android keeps the intent, and starts the app with it again from the recent apps.
      if (isAndroid) state.launchIntent = { notification };
    } else {
      send(event, app === 'foreground');
    }
  },

  /** As after a force stop on Android: the library still lists alarms that will never ring. */
  dropAlarms() {
    state.triggers.forEach((each) => Object.assign(each, { isArmed: false }));
  },

  allowExactAlarms(isAllowed) {
    state.exactAlarms = isAllowed;
  },

  blockChannels(isBlocked) {
    state.channelsBlocked = isBlocked;
  },

  alarmSettingsOpened: () => state.alarmSettingsOpened,
};
