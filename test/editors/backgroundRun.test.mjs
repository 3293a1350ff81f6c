import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createServer } from 'vite';
import { START, ZONE } from '../support/sampleManifest.mjs';
import { FILES, MOVED, afterFirstPublish, illustrated } from './illustrated.mjs';
import { startS3, withoutS3 } from './s3.mjs';

process.env.TZ = ZONE;

/** All that the services ask of React Native. */
const CLOSED_APP = {
  name: 'closed-app',
  enforce: 'pre',
  config: () => ({ ssr: { noExternal: ['react-native'] } }),
  resolveId: (id) => (id === 'react-native' ? id : null),
  load: (id) =>
    id === 'react-native' ? "export const AppState = { currentState: 'background' };" : null,
};

/** The app's own services, which need a bundler's way of finding files. */
async function loadApp(t) {
  const vite = await createServer({
    configFile: false,
    logLevel: 'error',
    plugins: [CLOSED_APP],
    optimizeDeps: { noDiscovery: true },
    server: { middlewareMode: true, ws: false, watch: null },
  });
  t.after(() => vite.close());
  const files = [
    'src/services/background/index.js',
    'src/services/content/refresh.js',
    'src/services/alarms/reconciler.js',
    'src/services/launch.js',
    'src/services/saving/rows.js',
    'src/services/store/fanSlice.js',
    'test/life/device.js',
    'test/life/dice.js',
  ];
  return Object.assign({}, ...(await Promise.all(files.map((file) => vite.ssrLoadModule(file)))));
}

async function alarmTheDeadline(app, platform) {
  const { store } = await app.launch(platform);
  await store.dispatch(app.refreshContent());
  await store.dispatch(async (dispatch, _getState, { cache, saver }) => {
    const head = await cache.readHead();
    const [talent] = (await cache.readPart(head, 'roster')).talents;
    const entries = await cache.readEntries(head, head.months);
    const entry = entries.find(({ title }) => title === 'Ticket deadline');
    const { onboarded, notificationsSwitched, alarmSwitched } = app.fanActions;
    dispatch(onboarded({ talent, name: 'Mochi', seed: 1, installSeed: 2, now: START }));
    dispatch(notificationsSwitched(true));
    dispatch(alarmSwitched({ entry, offset: 60, on: true, now: START }));
    await saver.save();
  });
  await app.reconcileNow(store, platform.notifications);
}

test('a date moved on S3 moves the alarm of a closed app', { skip: withoutS3 }, async (t) => {
  const s3 = await startS3();
  t.after(s3.stop);
  const editor = await afterFirstPublish(t, s3);
  const app = await loadApp(t);
  const phone = app.createDevice(app.createDice(1), START);
  const contentSource = { manifestUrl: editor.manifestUrl, request: { adapter: 'fetch' } };
  const platform = { ...phone.platform, contentSource };
  const rings = () => [...phone.pending.values()].map(({ fireAt }) => new Date(fireAt).toJSON());
  const mascot = () => app.fromRows(Object.fromEntries(phone.rows)).mascot;
  async function wake() {
    phone.now += 2 * 3_600_000;
    await app.checkWhenOpened(app.createOpener(platform))(new AbortController().signal);
  }

  t.mock.method(Date, 'now', () => phone.now);
  await alarmTheDeadline(app, platform);
  const before = mascot();
  await wake();
  assert.deepEqual([rings(), phone.told], [['2027-03-10T02:00:00.000Z'], []]);

  const { code, output } = await editor.publish(await editor.folder(illustrated(MOVED), FILES));
  assert.equal(code, 0, output);
  await wake();
  await wake();
  assert.deepEqual(rings(), ['2027-03-04T02:00:00.000Z']);
  assert.equal(phone.told.length, 1);
  assert.match(phone.told[0], /“Ticket deadline” has moved.*to Wed 3 Mar 2027, 22:00/);
  assert.deepEqual(mascot(), before);
});
