import { reportAs } from '../../diagnostics/logs';

/** @import {Notifications, Permission, PlannedNotification} from './types' */

/** Timers stand still while a computer sleeps, so the clock is read instead of waited on. */
const CHECK_EVERY_MS = 1000;

/** @type {Map<string, PlannedNotification>} */
const pending = new Map();
/** @type {Set<Notification>} Those shown by the page itself. */
const shown = new Set();
/** @type {ReturnType<typeof setTimeout> | undefined} */
let timer;

/** @type {((entryId: string) => void) | null} */
let openListener = null;
/** @type {string | null} A tap that opened this page arrives before anything listens. */
let unheardTap = null;

/** @param {string} entryId */
function reportTap(entryId) {
  if (openListener) openListener(entryId);
  else unheardTap = entryId;
}

navigator.serviceWorker?.addEventListener('message', ({ data }) => {
  if (data?.openEntry) reportTap(data.openEntry);
});

/** @param {PlannedNotification} notification */
async function show({ id, entryId, title, body, fireAt }) {
  // The tag makes one notification of the same alarm ringing in several tabs.
  const tag = `${id}@${fireAt}`;
  const { lang } = document.documentElement;
  const options = { body, tag, lang, icon: '/icon-192.png', data: { entryId } };
  const registration = await navigator.serviceWorker.getRegistration();
  // Phone browsers show notifications only through a service worker, which a first visit lacks.
  if (registration?.active) return registration.showNotification(title, options);
  const notification = new Notification(title, options);
  shown.add(notification);
  notification.onclick = () => {
    window.focus();
    notification.close();
    reportTap(entryId);
  };
}

function ringWhatIsDue() {
  clearTimeout(timer);
  for (const notification of pending.values()) {
    if (notification.fireAt > Date.now()) continue;
    pending.delete(notification.id);
    show(notification).catch(reportAs('alarm.show'));
  }
  if (pending.size > 0) timer = setTimeout(ringWhatIsDue, CHECK_EVERY_MS);
}

/** @returns {Promise<Permission>} */
async function getPermission() {
  if (!window.Notification || !navigator.serviceWorker) return 'unsupported';
  return Notification.permission === 'default' ? 'undecided' : Notification.permission;
}

/** @type {Notifications} */
export const notifications = {
  ringsWhenClosed: false,
  getPermission,
  async requestPermission() {
    await window.Notification?.requestPermission();
    return getPermission();
  },
  openSettings: null,
  isPunctual: async () => true,
  openPunctualitySettings: async () => {},
  nameChannel: async () => {},
  pendingIds: async () => [...pending.keys()],
  async schedule(notification) {
    if (notification.fireAt <= Date.now()) {
      throw Object.assign(new Error('That time has passed'), { code: 'TIME_PASSED' });
    }
    pending.set(notification.id, notification);
    ringWhatIsDue();
  },
  show: (notification) => show({ ...notification, fireAt: Date.now() }),
  async cancel(id) {
    pending.delete(id);
  },
  async cancelAll() {
    pending.clear();
    const registration = await navigator.serviceWorker?.getRegistration();
    const fromWorker = (await registration?.getNotifications?.()) ?? [];
    for (const notification of [...shown, ...fromWorker]) notification.close();
    shown.clear();
  },
  onOpen(listener) {
    openListener = listener;
    if (unheardTap) listener(unheardTap);
    unheardTap = null;
    return () => {
      openListener = null;
    };
  },
};
