// A phone at the level of the `Platform` contract, which can fail or kill the app at any write.
import { AppState } from 'react-native';
import { tabs } from '../../src/services/platform/storage/tabs';
import { sourceOfBytes } from '../../src/utils/pieces';

const IOS_PENDING_LIMIT = 64;
/** A timer this short is the app giving way to the event loop. */
const YIELD_MS = 100;

async function bytesOf(produce) {
  const pieces = [];
  await produce(async (bytes) => void pieces.push(bytes));
  return new Uint8Array(Buffer.concat(pieces));
}

export function createDevice(dice, now) {
  const device = {
    now,
    rows: new Map(),
    files: new Map(),
    photos: new Map(),
    /** The latest file that the fan saved. */
    backup: null,
    pending: new Map(),
    /** Listed by the library, but forgotten by the OS. */
    dropped: new Set(),
    shown: new Set(),
    /** The id and words of each notification that was shown at once. */
    told: [],
    /** The background check, while the system is to run one. */
    task: null,
    deviceRows: new Map(),
    permission: 'granted',
    channelName: null,
    locale: { languages: ['en'], region: 'GB', uses24HourClock: true },
    reply: null,
    failing: { storage: false, files: false, notifications: false },
    writesUntilKill: Infinity,
    killedAt: null,
  };
  const timers = new Map();
  let timerCount = 0;
  let workedMs = 0;
  let onAppState;

  /** Calls take turns in a random order, and a killed app's calls do nothing. */
  const call =
    (work) =>
    async (...values) => {
      for (let turns = dice.between(0, 3); turns > 0; turns--) await null;
      if (device.killedAt) throw new Error('Killed');
      return work(...values);
    };

  const write = (part, work) =>
    call((...values) => {
      const isLast = device.writesUntilKill-- === 0;
      if (isLast) device.killedAt = part;
      if (device.failing[part] || (isLast && dice.chance(50))) throw new Error('Not written');
      work(...values);
      if (isLast) throw new Error('Killed');
    });

  const { rows, files, photos, pending, dropped, shown, deviceRows } = device;
  const rowOf = (key) => rows.get(key) ?? null;

  device.platform = {
    readDeviceLocale: () => device.locale,
    tabs,
    protectStorage() {},
    storage: {
      getItem: call(rowOf),
      getAllKeys: call(() => [...rows.keys()]),
      getMany: call((keys) => Object.fromEntries(keys.map((key) => [key, rowOf(key)]))),
      setMany: write('storage', (batch) => Object.entries(batch).map((row) => rows.set(...row))),
      clear: write('storage', () => rows.clear()),
    },
    deviceStorage: {
      getItem: call((key) => deviceRows.get(key) ?? null),
      setItem: call((key, text) => void deviceRows.set(key, text)),
      removeMany: call((keys) => keys.forEach((key) => deviceRows.delete(key))),
    },
    backgroundTask: {
      isAllowed: call(() => true),
      start: call((check) => void (device.task = check)),
      stop: call(() => void (device.task = null)),
    },
    photoFiles: {
      list: call(() => [...photos.keys()]),
      open: call((name) => (photos.has(name) ? sourceOfBytes(photos.get(name)) : null)),
      write: async (name, produce) =>
        write('files', (bytes) => photos.set(name, bytes))(await bytesOf(produce)),
      remove: write('files', (name) => photos.delete(name)),
      clear: write('files', () => photos.clear()),
    },
    backupFiles: {
      async save(_name, produce) {
        device.backup = await bytesOf(produce);
        return 'saved';
      },
      clear: async () => {},
    },
    textExport: { clear: async () => {} },
    files: {
      read: call((name) => files.get(name) ?? null),
      list: call(() => [...files.keys()]),
      write: write('files', (name, text) => files.set(name, text)),
      remove: write('files', (names) => names.forEach((name) => files.delete(name))),
    },
    notifications: {
      ringsWhenClosed: true,
      openSettings: null,
      onOpen: () => () => {},
      getPermission: call(() => device.permission),
      // Nothing awaits the prompt, so a kill leaves it unanswered.
      requestPermission: () => call(() => device.permission)().catch(() => new Promise(() => {})),
      isPunctual: call(() => true),
      nameChannel: write('notifications', (name) => (device.channelName = name)),
      pendingIds: call(() => [...pending.keys()]),
      schedule: write('notifications', (notification) => {
        if (notification.fireAt <= device.now) throw new Error('That time has passed');
        // Only iOS has the limit, and only Android runs late or lists what it has dropped.
        const waiting = [...pending].filter(
          ([id, it]) => it.fireAt > device.now && !dropped.has(id),
        );
        const isFull = waiting.length >= IOS_PENDING_LIMIT;
        if (isFull && !pending.has(notification.id)) return;
        pending.set(notification.id, notification);
        dropped.delete(notification.id);
      }),
      show: write('notifications', ({ id, title, body }) => {
        // One with the same id is replaced.
        if (!shown.has(id)) device.told.push(`${id} ${title} ${body}`);
        shown.add(id);
      }),
      cancel: write('notifications', (id) => [pending, dropped].map((each) => each.delete(id))),
      cancelAll: write('notifications', () =>
        [pending, dropped, shown].map((each) => each.clear()),
      ),
    },
    assetFiles: { absolute: (address) => address, clear: async () => {} },
    watchConnection: () => () => {},
    contentSource: {
      manifestUrl: 'http://localhost/manifest.json',
      request: {
        adapter: call(({ headers }) => {
          if (!device.reply) throw new Error('Offline');
          const { body, etag } = device.reply;
          const status = etag && headers['If-None-Match'] === etag ? 304 : 200;
          return { status, data: status === 200 ? body : '', headers: { etag } };
        }),
      },
    },
  };

  function fireTimers(longest) {
    const due = [...timers].filter(([, { delay }]) => delay <= longest);
    for (const [id, { work }] of due) if (timers.delete(id)) work();
    return due.length > 0;
  }

  return Object.assign(device, {
    /** Takes over the clock, the timers and the app's state. Returns what puts them back. */
    install() {
      const replaced = [
        [Date, 'now', () => device.now],
        // Sync gives way by this clock, and a seed must always live the same year.
        [globalThis, 'performance', { now: () => (workedMs += 1) }],
        [globalThis, 'clearTimeout', (id) => timers.delete(id)],
        [
          globalThis,
          'setTimeout',
          (work, delay = 0) => {
            timers.set(++timerCount, { work, delay });
            return timerCount;
          },
        ],
        [AppState, 'addEventListener', (_event, listener) => void (onAppState = listener)],
      ].map(([owner, name, standIn]) => {
        const real = owner[name];
        owner[name] = standIn;
        return () => (owner[name] = real);
      });
      return () => replaced.forEach((restore) => restore());
    },
    async settle() {
      do await new Promise(setImmediate);
      while (fireTimers(YIELD_MS));
    },
    /** Runs the app's once-a-minute work. */
    beat: () => fireTimers(Infinity),
    setAppState: (status) => onAppState(status),
    ringWhatIsDue() {
      for (const [id, { fireAt }] of pending) {
        if (fireAt > device.now || dropped.has(id)) continue;
        pending.delete(id);
        shown.add(id);
      }
    },
  });
}
