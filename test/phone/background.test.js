import {
  HOUR,
  MINUTE,
  alarmTheDeadline,
  leaveAndReturn,
  network,
  onboard,
  press,
  publish,
  ringTimes,
  scheduler,
  screen,
  setAppState,
  settle,
  storage,
  tray,
  wait,
} from './phone';
import { region } from './fakes';
import { act, render } from '@testing-library/react-native';
import { AppState, Platform } from 'react-native';
import { App } from '../../App';
import { checkWhenOpened } from '../../src/services/background';
import { createOpener } from '../../src/services/launch';
import { platform } from '../../src/services/platform';
import { answerBackgroundLaunch } from '../../src/services/platform/background/backgroundLaunch';
import { fromRows } from '../../src/services/saving/rows';
import { DEADLINE, NEWS, SINGLE, START, sampleManifest } from '../support/sampleManifest.mjs';
import { CLUB, GENERAL, tour } from '../support/sampleRounds.mjs';
import { NOTE } from '../support/sampleStories.mjs';

const isIos = Platform.OS === 'ios';
/** In minutes: an hour, and room for a run that comes early. */
const INTERVAL = 65;
const SWITCH = 'Check in the background';
const MOVED = { contentVersion: 2, officialEntries: [{ ...DEADLINE, date: '2027-03-04' }, SINGLE] };
const [OLD_RING, NEW_RING] = ['2027-03-10T02:00:00.000Z', '2027-03-04T02:00:00.000Z'];

const see = (text) => expect(screen.getAllByText(text).at(-1)).toBeOnTheScreen();
const told = () => tray.shown().map(({ title, body }) => `${title}\n${body}`);
const saved = () => fromRows(storage.rows('fan'));
const agencyPublishes = (changes) => network.publish(sampleManifest(changes));

let open;
let hasScreen;

function goTo(status) {
  AppState.currentState = status;
  setAppState(status);
}

/** What `index.js` does. */
function startProcess() {
  open = createOpener(platform);
  answerBackgroundLaunch(checkWhenOpened(open));
}

function close() {
  goTo('background');
  if (hasScreen) screen.unmount();
  hasScreen = false;
  scheduler.killProcess();
  open = null;
}

async function openApp() {
  AppState.currentState = 'active';
  if (!open) startProcess();
  render(<App open={open} />);
  hasScreen = true;
  await settle();
}

/** Gives how things stood at the moment when the system was told that the run had finished. */
async function wake({ after = 2 * HOUR, start = startProcess } = {}) {
  jest.setSystemTime(Date.now() + after);
  const end = {};
  const began = Date.now();
  const onFinish = () =>
    Object.assign(end, {
      took: Date.now() - began,
      rings: ringTimes(),
      told: told(),
      rows: storage.rows('fan'),
    });
  if (!open) start();
  act(() => scheduler.wake({ hasScreen, onFinish }));
  await wait(1000);
  return end;
}

const flip = (name) => press(name, 'switch');

async function withAlarm(options) {
  await onboard(options);
  await alarmTheDeadline();
}

async function withReminder(rounds = [CLUB]) {
  agencyPublishes(tour(1, rounds));
  await onboard();
  await press(/^Tickets/);
  await press('Remind me');
}

beforeEach(() => {
  AppState.currentState = 'active';
  [open, hasScreen] = [createOpener(platform), true];
  const { warn } = console;
  // Each process of a test registers the task again.
  jest.spyOn(console, 'warn').mockImplementation((message, ...rest) => {
    if (!/called multiple times for same key/.test(message)) warn(message, ...rest);
  });
});

afterEach(() => {
  console.warn.mockRestore();
  expect(scheduler.isRunning()).toBe(false);
});

describe('the system’s task', () => {
  test('is hourly while an alarm is to come, and is stopped after it', async () => {
    await onboard();
    expect(scheduler.interval()).toBe(null);
    await press(/^Settings/);
    see(/^Checks start once you have an alarm/);
    await press('Back');
    await alarmTheDeadline();
    expect(scheduler.interval()).toBe(INTERVAL);
    close();
    await wake({ after: 9 * 24 * HOUR });
    expect(scheduler.interval()).toBe(null);
  });

  test('follows the switch in Settings, which says when it last ran', async () => {
    await withAlarm();
    await press(/^Settings/);
    see('It hasn’t run yet.');
    goTo('background');
    await wake();
    goTo('active');
    await settle();
    see(/^Last ran .*14:00\.$/);
    await flip(SWITCH);
    expect(scheduler.interval()).toBe(null);
    close();
    await openApp();
    expect(scheduler.interval()).toBe(null);
    await press(/^Settings/);
    see(/keep the old time until you open the app/);
    await flip(SWITCH);
    expect(scheduler.interval()).toBe(INTERVAL);
  });

  test('is stopped by Reset, which leaves no record of it', async () => {
    await withAlarm();
    close();
    await wake();
    await openApp();
    await press(/^Settings/);
    await press(/^Reset/);
    await press(/^(Reset|Delete)/);
    expect(scheduler.interval()).toBe(null);
    expect(Object.keys(storage.rows('device')).filter((row) => /^background/.test(row))).toEqual(
      [],
    );
  });

  if (isIos) {
    test('waits for Background App Refresh, and Settings says so', async () => {
      scheduler.allow(false);
      await withAlarm();
      await press(/^Settings/);
      see(/Turn on Background App Refresh/);
      scheduler.allow(true);
      await leaveAndReturn();
      expect(screen.queryByText(/Turn on Background App Refresh/)).toBe(null);
      expect(scheduler.interval()).toBe(INTERVAL);
    });

    test('outlasts a visit in Low Power Mode', async () => {
      await withAlarm();
      close();
      scheduler.allow(false);
      await openApp();
      goTo('background');
      scheduler.allow(true);
      agencyPublishes(MOVED);
      expect((await wake()).rings).toEqual([NEW_RING]);
    });
  }
});

describe('a moved entry', () => {
  test.each([
    ['hidden', () => goTo('background')],
    ['closed', close],
    ['on a phone that has restarted', () => [close(), scheduler.reboot()]],
  ])('reaches an app that is %s before the run ends, and is no visit', async (_state, leave) => {
    await withAlarm();
    leave();
    await settle();
    const { mascot } = saved();
    const device = storage.rows('device');
    agencyPublishes(MOVED);
    // At 23:00, when an open would count towards the Night trait.
    const end = await wake({ after: 11 * HOUR });
    expect(end.rings).toEqual([NEW_RING]);
    expect(end.told).toEqual([
      expect.stringMatching(
        /^“Ticket deadline” has moved\nFrom Tue 9 Mar.*22:00 to Wed 3 Mar.*22:00\.\n1 hour.*21:00/,
      ),
    ]);
    expect(fromRows(end.rows).notices).toHaveLength(1);
    expect(saved().mascot).toEqual(mascot);
    expect(storage.rows('device')['3d.starting']).toBe(device['3d.starting']);
  });

  // The test begins at noon, and 22:00 in Tokyo is 08:00 here.
  test.each([
    ['aloud by day', 10, '2027-03-04', '12:00', true],
    ['in silence at night', 11, '2027-03-04', '12:00', false],
    ['aloud at night if it can’t wait for the morning', 11, '2027-03-02', '21:00', true],
  ])('is told %s', async (_how, hours, date, time, isAloud) => {
    await withAlarm();
    close();
    agencyPublishes({ ...MOVED, officialEntries: [{ ...DEADLINE, date, time }] });
    await wake({ after: hours * HOUR });
    expect(told()).toEqual([expect.stringMatching(/has moved/)]);
    expect([tray.madeSound(tray.shown()[0].id), tray.alerts()]).toEqual([isAloud, Number(isAloud)]);
  });

  test('calls for attention once, although the run was killed just after showing it', async () => {
    await withAlarm();
    close();
    agencyPublishes(MOVED);
    const { show } = platform.notifications;
    jest
      .spyOn(platform.notifications, 'show')
      .mockImplementationOnce((news) => show(news).then(() => Promise.reject(new Error('Killed'))));
    await wake();
    const [first] = tray.shown();
    close();
    await wake();
    expect(tray.shown()[0].fireAt).toBeGreaterThan(first.fireAt);
    expect([told().length, tray.alerts()]).toEqual([1, 1]);
  });

  test('reaches the app through its real entry file', async () => {
    await withAlarm();
    close();
    agencyPublishes(MOVED);
    const end = await wake({ start: () => require('../../index') });
    expect(end.rings).toEqual([NEW_RING]);
  });

  test('is told once, and a tap opens it', async () => {
    await withAlarm();
    close();
    agencyPublishes(MOVED);
    await wake();
    await wake();
    close();
    await wake();
    expect(tray.alerts()).toBe(1);
    await tray.tap(tray.shown()[0].id, { app: 'closed' });
    await openApp();
    see(/^Wednesday 3 March 2027.*22:00/);
  });

  test('is not told if the fan had it in the open app, but is if it came as they left', async () => {
    await withAlarm();
    await publish(MOVED);
    close();
    await wake();
    expect(told()).toEqual([]);

    agencyPublishes({ contentVersion: 3 });
    await openApp();
    agencyPublishes({ contentVersion: 4, officialEntries: [NEWS] });
    goTo('background');
    goTo('active');
    goTo('background');
    await settle();
    expect(told()).toEqual([]);
    await wake();
    expect(told()).toEqual([expect.stringMatching(/^“Ticket deadline” was removed\n/)]);
    expect([ringTimes(), scheduler.interval()]).toEqual([[], null]);
  });

  test('is still told if the run that synced it could not show it', async () => {
    await withAlarm();
    close();
    agencyPublishes(MOVED);
    jest.spyOn(platform.notifications, 'show').mockRejectedValueOnce(new Error('Killed'));
    await wake();
    expect([saved().notices.length, told()]).toEqual([1, []]);
    close();
    await wake();
    expect(told()).toEqual([expect.stringMatching(/has moved/)]);
  });

  test('is kept for the app, unannounced, while notifications are off', async () => {
    await withAlarm({ allow: false });
    close();
    agencyPublishes(MOVED);
    await wake();
    expect([saved().notices.length, told(), ringTimes()]).toEqual([1, [], []]);
  });

  test('is told in the language and clock that the phone has now', async () => {
    await withAlarm();
    goTo('background');
    await settle();
    region.set({ languages: ['ja'], uses24HourClock: false });
    agencyPublishes(MOVED);
    await wake();
    expect(told()).toEqual([expect.stringMatching(/^「Ticket deadline」.*\n.*3月3日.*午後10:00/)]);
  });
});

describe('a round', () => {
  // The run is at 14:00 in New York, which is 04:00 on 2 March in Tokyo.
  test.each([
    ['2027-03-05 12:00', /now Thu 4 Mar.*22:00\.$/, 2],
    ['2027-03-02 05:00', /now Mon 1 Mar.*15:00\.$/, 1],
    ['2027-03-02 04:10', /14:10\. That is too soon for a reminder, so act now\.$/, 0],
    ['2027-03-02 03:00', /13:00\. That time has already passed\.$/, 0],
  ])('whose closing comes forward to %s says so', async (closesAt, ending, rings) => {
    await withReminder();
    close();
    agencyPublishes(tour(2, [{ ...CLUB, closesAt }]));
    const end = await wake();
    expect(end.told).toEqual([
      expect.stringMatching(/^“Spring Tour · Fan club presale” has moved/),
    ]);
    expect(end.told[0]).toMatch(ending);
    expect(end.rings).toHaveLength(rings);
  });

  test('that is announced is told only to a fan who asked for every round', async () => {
    await withReminder();
    close();
    agencyPublishes(tour(2));
    await wake();
    expect(told()).toEqual([]);

    await openApp();
    await press(/^Tickets/);
    await press('Reminders');
    await flip('Remind me of every round');
    close();
    agencyPublishes(tour(3, [CLUB, GENERAL, { ...GENERAL, id: 'extra', title: 'Extra seats' }]));
    await wake();
    expect(told()).toEqual([
      expect.stringMatching(
        /^“Spring Tour · Extra seats” has been announced\nSales open Fri 9 Apr/,
      ),
    ]);
  });

  test('shares one notification with other changes, and the most pressing leads', async () => {
    const officialEntries = [DEADLINE];
    agencyPublishes({ ...tour(1, [{ ...CLUB, entryIds: [] }]), officialEntries });
    await withAlarm();
    await press(/^Tickets/);
    await press('Remind me');
    close();
    const ticketRounds = [{ ...CLUB, entryIds: [], closesAt: '2027-03-03 12:00' }];
    agencyPublishes({ ...MOVED, ticketRounds });
    await wake();
    expect(told()[0].split('\n')).toEqual([
      '2 updates to your dates',
      expect.stringMatching(/^“Spring Tour · Fan club presale” has moved: Tue 2 Mar.*22:00$/),
      expect.stringMatching(/^“Ticket deadline” has moved: Wed 3 Mar.*22:00$/),
    ]);
    expect(tray.shown().map(({ entryId }) => entryId)).toEqual(['round:official:club']);
  });
});

describe('a run', () => {
  test('leaves a story that it brought new for the day of the next visit', async () => {
    await withAlarm();
    close();
    agencyPublishes({ contentVersion: 2, stories: [NOTE] });
    await wake();
    close();
    jest.setSystemTime(START + 72 * HOUR);
    await openApp();
    see('1 new today');

    close();
    jest.setSystemTime(START + 96 * HOUR);
    await openApp();
    expect(screen.queryByText('1 new today')).toBeNull();
  });

  test('asks for nothing in the foreground, or within the hour of the last', async () => {
    await withAlarm();
    const asked = () => network.requests().length;
    const before = asked();
    await wake();
    expect(asked()).toBe(before);
    close();
    await wake();
    await wake({ after: 59 * MINUTE });
    expect(asked()).toBe(before + 1);
    await wake({ after: MINUTE });
    expect(asked()).toBe(before + 2);
  });

  test('shares its data with a fan who opens the app meanwhile, and then tells nothing', async () => {
    await withAlarm();
    close();
    const body = JSON.stringify(sampleManifest(MOVED));
    network.replyWith({ body, bytesPerSecond: body.length / 22 });
    const before = saved().mascot;
    const downloads = () =>
      network
        .requests()
        .filter(({ method, url }) => method === 'GET' && url.endsWith('manifest.json'));
    const asked = downloads().length;
    await wake({ after: 11 * HOUR });
    expect(scheduler.isRunning()).toBe(true);
    await openApp();
    await wait(30_000);
    expect(downloads()).toHaveLength(asked + 1);
    expect([ringTimes(), told(), saved().notices.length]).toEqual([[NEW_RING], [], 1]);
    expect(saved().mascot.hunger).toBeGreaterThan(before.hunger);
  });

  test('stops a slow download within 30 seconds, and Settings says that it didn’t finish', async () => {
    await withAlarm();
    close();
    network.replyWith({ body: JSON.stringify(sampleManifest(MOVED)), bytesPerSecond: 10 });
    const end = await wake();
    await wait(30_000);
    expect(end.took).toBeLessThan(21_000);
    expect(end.rings).toEqual([OLD_RING]);
    network.replyWith('offline');
    await openApp();
    await press(/^Settings/);
    see(/^Last ran .*, but couldn’t finish\.$/);
  });

  /** Android runs no timers for a hidden app. Gives how many of the app's own were ignored. */
  async function withoutTimers(work) {
    const { setTimeout: real } = globalThis;
    const isTheApps = () =>
      /[\\/]src[\\/](api|services|utils)/.test(new Error().stack.split('\n')[3]);
    let ignored = 0;
    globalThis.setTimeout = Object.assign(
      (...given) => (isTheApps() ? void (ignored += 1) : real(...given)),
      real,
    );
    await work().finally(() => (globalThis.setTimeout = real));
    return ignored;
  }

  async function leaveDuringASync() {
    goTo('background');
    goTo('active');
    await settle();
  }

  test.each([
    ['at rest', async () => {}],
    [
      'with a request hanging',
      async () => {
        network.replyWith('hang');
        await leaveDuringASync();
      },
    ],
    [
      'between two slices of a sync',
      async () => {
        let worked = 0;
        const clock = jest.spyOn(performance, 'now').mockImplementation(() => (worked += 6));
        agencyPublishes(MOVED);
        await leaveDuringASync().finally(() => clock.mockRestore());
        expect(ringTimes()).toEqual([OLD_RING]);
      },
    ],
    ['just after Check now', () => press(/^Settings/).then(() => press('Check now'))],
  ])('waits for no timer in an app that was left %s', async (_how, beforeLeaving) => {
    await withAlarm();
    const ignored = await withoutTimers(async () => {
      await beforeLeaving();
      goTo('background');
      await settle();
      agencyPublishes(MOVED);
      const end = await wake();
      expect([end.rings, end.told.length]).toEqual([[NEW_RING], 1]);
    });
    expect(ignored).toBeGreaterThan(0);
  });

  test('does not tell what the fan saw by opening the app during it', async () => {
    await withAlarm();
    close();
    agencyPublishes(MOVED);
    const show = jest.spyOn(platform.notifications, 'show').mockRejectedValue(new Error('Killed'));
    await wake().finally(() => show.mockRestore());
    const body = JSON.stringify(sampleManifest({ ...MOVED, contentVersion: 3 }));
    network.replyWith({ body, bytesPerSecond: body.length / 10 });
    await wake();
    await openApp();
    goTo('background');
    await wait(15_000);
    expect(told()).toEqual([]);
  });

  test('ends at once when the system’s time is up', async () => {
    await withAlarm();
    close();
    network.replyWith('hang');
    await wake();
    expect(scheduler.isRunning()).toBe(true);
    scheduler.timeOut();
    await settle();
    expect(scheduler.isRunning()).toBe(false);
    agencyPublishes(MOVED);
    expect((await wake()).rings).toEqual([NEW_RING]);
  });

  test('ends in time although storage never answers', async () => {
    await withAlarm();
    close();
    jest.spyOn(platform.storage, 'getAllKeys').mockReturnValueOnce(new Promise(() => {}));
    const end = await wake();
    await wait(30_000);
    expect(end.took).toBeLessThan(28_000);
  });

  const withHead = (change) => () =>
    storage.setRows('fan', { head: change(storage.rows('fan').head) });

  test.each([
    ['unreadable', withHead(() => '{"cut')],
    ['newer', withHead((head) => JSON.stringify({ ...JSON.parse(head), version: 999 }))],
    ['locked', () => storage.failReads()],
  ])('leaves everything alone when the saved data is %s', async (_state, spoil) => {
    await withAlarm();
    close();
    spoil();
    const [rows, asked] = [storage.rows('fan'), network.requests().length];
    agencyPublishes(MOVED);
    const end = await wake();
    expect(end).toMatchObject({ rows, rings: [OLD_RING], told: [] });
    expect([network.requests().length, scheduler.interval()]).toEqual([asked, INTERVAL]);
  });

  test('goes ahead in the same process once the phone is unlocked', async () => {
    await withAlarm();
    close();
    storage.failReads();
    await wake();
    storage.failReads(false);
    agencyPublishes(MOVED);
    expect((await wake()).rings).toEqual([NEW_RING]);
    expect(saved().mascot.lastTickAt).toBeLessThan(START + HOUR);
  });
});
