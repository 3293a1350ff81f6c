// The only code that schedules or cancels a notification.
import { shallowEqual } from 'react-redux';
import { alarmsToRenew, dueAlarms } from '../../utils/calendar/alarms';
import { planNotifications } from '../../utils/calendar/plan';
import { testAlarm } from '../../utils/calendar/testAlarm';
import { dueReminders } from '../../utils/tickets/reminders';
import { reportAs } from '../diagnostics/logs';
import { deviceActions } from '../store/deviceSlice';
import { fanActions } from '../store/fanSlice';
import { selectAlarms, selectCanRing, selectLocale } from '../store/selectors';
import { selectReminders } from '../store/ticketSelectors';

/** @import {Notifications, PlannedNotification} from '../platform/notifications/types' */
/** @import {State, Store} from '../store/createStore' */

/** One that rang while it was being replaced would ring twice on Android. */
const TOO_LATE_TO_REWORD_MS = 3000;

/** @param {State} state */
const inputsOf = ({ fan, device }) => [
  fan.alarms,
  fan.entries,
  fan.watched,
  fan.tickets,
  fan.birthdays,
  fan.profile,
  device.now,
  device.inForeground,
  device.locale,
  device.testAlarmAt,
  device.alarmHealth.permission,
];

/** @type {(state: State, now: number) => {plan: PlannedNotification[], keep: Set<string>}} */
function wantedAt(state, now) {
  if (!selectCanRing(state)) return { plan: [], keep: new Set() };
  const locale = selectLocale(state);
  const alarms = selectAlarms(state);
  const reminders = selectReminders(state);
  const { testAlarmAt } = state.device;
  const tests = testAlarmAt === null ? [] : [testAlarm(locale, testAlarmAt)];
  const plan = [
    ...planNotifications(locale, [...alarms, ...reminders], now),
    ...tests.filter(({ fireAt }) => fireAt > now),
  ];
  // One that is due and still pending is running late, and is left to ring.
  const due = [...dueAlarms(alarms, now), ...dueReminders(reminders, now)];
  return { plan, keep: new Set([...plan, ...due, ...tests].map(({ id }) => id)) };
}

/** @type {(held: PlannedNotification | undefined, wanted: PlannedNotification) => boolean} */
const canStay = (held, wanted) =>
  held?.fireAt === wanted.fireAt &&
  (shallowEqual(held, wanted) || wanted.fireAt - Date.now() < TOO_LATE_TO_REWORD_MS);

/** @type {(doing: string, work: Promise<void>) => Promise<boolean>} */
const succeeds = (doing, work) => work.then(() => true, reportAs(doing, false));

/**
 * @param {Store} store
 * @param {Notifications} notifications
 */
function createReconciler(store, notifications) {
  /**
   * What this run has handed over, by id. It is empty at launch and after a spell in the
   * background, because the library can list alarms that the OS has dropped, or set inexactly.
   *
   * @type {Map<string, PlannedNotification>}
   */
  const handedOver = new Map();
  /** @type {number | undefined} Tells one fan from the next, should a Reset pass unseen. */
  let fanSeed = store.getState().fan.profile?.installSeed;
  /** @type {unknown[]} */
  let inputs = [];
  let channelName = '';
  let wasInForeground = true;
  let running = false;
  let caughtUp = Promise.resolve();
  let users = 0;

  async function nameChannel() {
    const name = selectLocale(store.getState()).t('calendar.notification.channel');
    if (name !== channelName) await notifications.nameChannel(name);
    channelName = name;
  }

  /** @param {PlannedNotification} wanted */
  async function handOver(wanted) {
    try {
      await notifications.schedule(wanted);
      handedOver.set(wanted.id, wanted);
    } catch (error) {
      // One that came due a moment ago shows as a badge instead.
      if (wanted.fireAt > Date.now()) throw error;
    }
  }

  async function reconcile() {
    const [permission, punctual] = await Promise.all([
      notifications.getPermission(),
      notifications.isPunctual(),
    ]);
    store.dispatch(deviceActions.alarmHealthChanged({ permission, punctual }));

    const seed = store.getState().fan.profile?.installSeed;
    if (seed === undefined || (fanSeed !== undefined && seed !== fanSeed)) {
      await notifications.cancelAll();
    }
    fanSeed = seed;

    const isNamed = await succeeds('alarm.channel', nameChannel());
    const pending = new Set(await notifications.pendingIds());
    const { plan, keep } = wantedAt(store.getState(), Date.now());

    const cancellations = await Promise.all(
      [...pending]
        .filter((id) => !keep.has(id))
        .map((id) => succeeds('alarm.cancel', notifications.cancel(id))),
    );
    const schedules = await Promise.all(
      plan.map((wanted) => {
        const isCurrent = pending.has(wanted.id) && canStay(handedOver.get(wanted.id), wanted);
        return isCurrent || succeeds('alarm.set', handOver(wanted));
      }),
    );
    return [isNamed, ...cancellations, ...schedules].every(Boolean);
  }

  const hasChanged = () => inputsOf(store.getState()).some((input, at) => input !== inputs[at]);

  async function run() {
    running = true;
    while (users > 0 && hasChanged()) {
      const { inForeground } = store.getState().device;
      if (inForeground && !wasInForeground) handedOver.clear();
      wasInForeground = inForeground;
      const renewed = alarmsToRenew(selectAlarms(store.getState()), Date.now());
      if (renewed.length > 0) store.dispatch(fanActions.alarmsRenewed(renewed));
      inputs = inputsOf(store.getState());
      const succeeded = await reconcile().catch(reportAs('alarm.check', false));
      store.dispatch(deviceActions.alarmHealthChanged({ failed: !succeeded }));
    }
    running = false;
  }

  function catchUp() {
    if (!running) caughtUp = run();
    return caughtUp;
  }

  function start() {
    const { ringsWhenClosed, openSettings } = notifications;
    store.dispatch(
      deviceActions.alarmHealthChanged({ ringsWhenClosed, canOpenSettings: openSettings !== null }),
    );
    users += 1;
    const unsubscribe = store.subscribe(catchUp);
    catchUp();
    return () => {
      users -= 1;
      unsubscribe();
    };
  }

  return { start, catchUp };
}

/** @type {WeakMap<Store, ReturnType<typeof createReconciler>>} The open app and a background check share one. */
const reconcilers = new WeakMap();

/** @type {typeof createReconciler} */
function reconcilerOf(store, notifications) {
  const reconciler = reconcilers.get(store) ?? createReconciler(store, notifications);
  reconcilers.set(store, reconciler);
  return reconciler;
}

/**
 * Makes the OS hold the notifications that the fan's alarms and tickets call for, now and after every change.
 *
 * @type {(store: Store, notifications: Notifications) => () => void} Returns its stop.
 */
export const startReconciler = (store, notifications) => reconcilerOf(store, notifications).start();

/** @type {(store: Store, notifications: Notifications) => Promise<void>} Ends when the OS agrees, or has refused. */
export function reconcileNow(store, notifications) {
  const { start, catchUp } = reconcilerOf(store, notifications);
  const stop = start();
  return catchUp().finally(stop);
}
