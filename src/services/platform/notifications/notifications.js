import escapeHtml from 'lodash/escape';
import { Platform } from 'react-native';
import notifee, {
  AlarmType,
  AndroidCategory,
  AndroidGroupAlertBehavior,
  AndroidImportance,
  AndroidNotificationSetting,
  AndroidStyle,
  EventType,
  TriggerType,
} from 'react-native-notify-kit';
import { checkNotifications, openSettings, requestNotifications } from 'react-native-permissions';
import { reportAs } from '../../diagnostics/logs';

/** @typedef {import('./types').Permission} Permission */

const CHANNEL = {
  id: 'alarms',
  importance: AndroidImportance.HIGH,
  // Without this the channel is silent, and a channel's sound can't be changed later.
  sound: 'default',
};

/** A channel's sound is fixed. AndroidX silences a notification by leaving that to a summary, as here. */
const QUIET_ON_ANDROID = {
  groupId: 'silent',
  groupAlertBehavior: AndroidGroupAlertBehavior.SUMMARY,
};

const ANDROID_13 = 33;

/** Android says that it will prompt no more only in reply to a request. */
let androidStoppedPrompting = false;

/**
 * @param {import('react-native-permissions').PermissionStatus} status
 * @returns {Promise<Permission>}
 */
async function toPermission(status) {
  if (status === 'unavailable') return 'unsupported';
  if (status === 'blocked') return 'denied';
  if (status === 'denied') {
    const cannotPrompt =
      Platform.OS === 'android' && (Platform.Version < ANDROID_13 || androidStoppedPrompting);
    return cannotPrompt ? 'denied' : 'undecided';
  }
  androidStoppedPrompting = false;
  return (await notifee.isChannelBlocked(CHANNEL.id)) ? 'denied' : 'granted';
}

/**
 * Android reads a notification's text as HTML.
 *
 * @param {string} text
 */
const literal = (text) =>
  Platform.OS === 'android' ? escapeHtml(text).replaceAll('\n', '<br>') : text;

/** @param {import('./types').PlannedNotification} notification */
const toNative = ({ id, entryId, title, body, fireAt }) => ({
  id,
  title: literal(title),
  body: literal(body),
  data: { entryId, fireAt: String(fireAt) },
  android: {
    channelId: CHANNEL.id,
    category: AndroidCategory.REMINDER,
    importance: CHANNEL.importance,
    smallIcon: 'ic_notification',
  },
  ios: { sound: 'default' },
});

/** @type {Set<(entryId: string) => void>} */
const listeners = new Set();
/** @type {string[]} */
const unheardEntryIds = [];
/** A tap can arrive both as an event and as the initial notification. */
const seenTaps = new Set();

/** @param {string} entryId */
function announce(entryId) {
  if (listeners.size === 0) unheardEntryIds.push(entryId);
  listeners.forEach((listener) => listener(entryId));
}

/** @param {import('react-native-notify-kit').Notification | undefined} notification */
function reportTap(notification) {
  const { entryId, fireAt } = notification?.data ?? {};
  // The same id rings again when its entry moves.
  const tap = `${notification?.id} ${fireAt}`;
  if (typeof entryId !== 'string' || seenTaps.has(tap)) return;
  seenTaps.add(tap);
  announce(entryId);
}

/** @param {import('react-native-notify-kit').Event} event */
async function handleEvent({ type, detail }) {
  if (type === EventType.PRESS) reportTap(detail.notification);
}

async function reportLaunchTap() {
  const initial = await notifee.getInitialNotification();
  // Relaunching from Android's recent apps replays an old tap, without its press action.
  if (initial?.pressAction) reportTap(initial.notification);
}

/** Call from `index.js`: Android may run the bundle for a tap before any screen exists. */
export function registerBackgroundHandler() {
  notifee.onBackgroundEvent(handleEvent);
}

/** @type {import('./types').Notifications} */
export const notifications = {
  ringsWhenClosed: true,

  getPermission: async () => toPermission((await checkNotifications()).status),

  async requestPermission() {
    const { status } = await requestNotifications(['alert', 'sound']);
    androidStoppedPrompting = status === 'blocked';
    return toPermission(status);
  },

  openSettings: () => openSettings('notifications'),

  async isPunctual() {
    const { android } = await notifee.getNotificationSettings();
    return android.alarm !== AndroidNotificationSetting.DISABLED;
  },

  openPunctualitySettings: () => notifee.openAlarmPermissionSettings(),

  nameChannel: async (name) => void (await notifee.createChannel({ ...CHANNEL, name })),

  pendingIds: () => notifee.getTriggerNotificationIds(),

  async schedule(notification) {
    const { id, fireAt } = notification;
    // A corrected clock can make it ring again for the same time.
    seenTaps.delete(`${id} ${fireAt}`);
    await notifee.createTriggerNotification(toNative(notification), {
      type: TriggerType.TIMESTAMP,
      timestamp: fireAt,
      // Without the right to exact alarms the library sets an inexact one, and sets it again
      // when the right is given.
      alarmManager: { type: AlarmType.SET_EXACT_AND_ALLOW_WHILE_IDLE },
    });
  },

  async show(notification) {
    const native = toNative({ ...notification, fireAt: Date.now() });
    const shown = await notifee.getDisplayedNotifications();
    const isQuiet = notification.isQuiet || shown.some(({ id }) => id === notification.id);
    await notifee.displayNotification({
      ...native,
      android: {
        ...native.android,
        ...(isQuiet && QUIET_ON_ANDROID),
        // Android otherwise shows one line.
        style: { type: AndroidStyle.BIGTEXT, text: native.body },
      },
      ios: isQuiet ? { interruptionLevel: 'passive' } : native.ios,
    });
  },

  cancel: (id) => notifee.cancelTriggerNotification(id),

  cancelAll: () => notifee.cancelAllNotifications(),

  onOpen(listener) {
    listeners.add(listener);
    const stopForegroundEvents = notifee.onForegroundEvent(handleEvent);
    unheardEntryIds.splice(0).forEach(announce);
    reportLaunchTap().catch(reportAs('alarm.launchTap'));
    return () => {
      listeners.delete(listener);
      stopForegroundEvents();
    };
  },
};
