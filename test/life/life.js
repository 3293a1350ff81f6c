// The real app and the model side by side, and the checks that hold between them.
import difference from 'lodash/difference';
import isEqual from 'lodash/isEqual';
import { startUpkeep } from '../../src/services/upkeep';
import { createOpener, launch } from '../../src/services/launch';
import { selectDueAlarms } from '../../src/services/store/selectors';
import { selectDueReminders } from '../../src/services/store/ticketSelectors';
import { occurrenceId, occurrencesIn } from '../../src/utils/calendar/occurrences';
import { asModel, following, isDue, renewing, summary, timedAlarms } from './model';
import { faultInNotifications } from './pending';
import { timedReminders } from './reminderModel';
import { idsOn } from './repeats';
import { valuesIn } from './storedValues';
import { dueRoundIds, followingRounds } from './ticketModel';
import { dateIn } from './zones';

export function insist(isTrue, complaint) {
  if (!isTrue) throw new Error(complaint);
}

function checkWhatShows(life, timed) {
  const state = life.store.getState();
  const expectSame = (shown, wanted) => expect(shown.sort()).toEqual(wanted.sort());
  const idsOf = (alarms) => alarms.map(({ id }) => id);
  const due = timed.filter((each) => isDue(each, life));
  expectSame(idsOf(selectDueAlarms(state)), idsOf(due));
  expectSame(
    selectDueReminders(state).map(({ roundId }) => roundId),
    dueRoundIds(life.fan, life),
  );
  const today = dateIn(life.zone, life.now);
  const entries = [...state.fan.entries, ...state.fan.watched];
  expectSame(
    occurrencesIn({ entries }, { from: today, to: today }).map(occurrenceId),
    idsOn(today, Object.values(life.fan.entries), life.zone),
  );
}

export function createLife(device, count) {
  /** The last state confirmed to the fan, then each since. A kill may leave any of them. */
  let states = [null];
  let cachedVersion;
  let stop;

  const life = {
    zone: null,
    opener: null,
    store: null,
    catalogue: {},
    rounds: {},
    get fan() {
      return states.at(-1);
    },
    get now() {
      return device.now;
    },
    expect: (fan) => states.push(fan),
    act(action, fan) {
      life.expect(fan);
      life.store.dispatch(action);
    },

    /** Call as the app is told the time. */
    readClock() {
      if (life.fan) life.expect(renewing(life.fan, life));
    },

    async afterSync() {
      life.readClock();
      await device.settle();
      const { contentVersion } = JSON.parse(device.files.get('head.json') ?? '{}');
      const { reply, killedAt, failing } = device;
      if (contentVersion !== cachedVersion) {
        insist(contentVersion === reply?.contentVersion, 'Cached a version that was not served');
        Object.assign(life, reply.applyTo(life));
        cachedVersion = contentVersion;
        count('syncs');
      }
      const couldSync = reply?.applyTo && !killedAt && !failing.files;
      insist(!couldSync || cachedVersion === reply.contentVersion, 'New content was not applied');
      if (!life.fan) return;
      const next = followingRounds(following(life.fan, life.catalogue, life), life.rounds, life);
      if (Object.keys(life.fan.removed).some((id) => !next.removed[id])) count('entries restored');
      for (const notice of difference(next.roundNotices, life.fan.roundNotices))
        count(`rounds ${notice.split(' ')[1]}`);
      life.expect(next);
    },

    async close() {
      device.killedAt ??= 'rest';
      await device.settle();
      stop?.();
      stop = null;
      count(`kills at ${device.killedAt}`);
      device.killedAt = null;
    },

    /** Starts a process, with no screen yet. */
    async openData() {
      life.opener = createOpener(device.platform);
      const { store, problem } = await life.opener();
      insist(store, `The saved data is ${problem}`);
      if (device.rows.has('head')) {
        const isWhole = isEqual(store.getState().fan, valuesIn(Object.fromEntries(device.rows)));
        insist(isWhole, 'Something that was saved was not read back');
      }
      const saved = summary(asModel(store.getState().fan));
      const index = states.findLastIndex((state) => isEqual(summary(state), saved));
      if (index < 0) expect(saved).toEqual(summary(states[0]));
      insist(index >= 0, 'The saved data is not what was confirmed');
      states = [states[index]];
      life.store = store;
    },

    async visit() {
      const { store } = await launch(device.platform, life.opener);
      stop = store.dispatch(startUpkeep(store));
      await life.afterSync();
    },

    async open() {
      await life.openData();
      await life.visit();
    },

    /** Call when the app is alive and at rest. */
    check() {
      const { saveFailure, alarmHealth } = life.store.getState().device;
      insist(!saveFailure || device.failing.storage, 'A failed save was not retried');
      if (!saveFailure) states = [life.fan];
      const alarms = life.fan ? timedAlarms(life.fan, life) : [];
      const reminders = life.fan ? timedReminders(life.fan, life) : [];
      if (life.fan) checkWhatShows(life, alarms);
      const rings = [...alarms, ...reminders];
      if (rings.some(({ fireAt }) => fireAt > life.now)) insist(device.task, 'No check is to come');
      else if (life.store.getState().device.inForeground)
        insist(!device.task, 'Checks go on for nothing');
      const complaint = faultInNotifications(life, { alarms, reminders }, device, count);
      insist(!complaint || (device.failing.notifications && alarmHealth.failed), complaint);
    },
  };
  return life;
}
