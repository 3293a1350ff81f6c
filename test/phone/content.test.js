import {
  MINUTE,
  alarmTheDeadline,
  button,
  disk,
  launch,
  leaveAndReturn,
  network,
  onboard,
  press,
  publish,
  relaunch,
  ringTimes,
  screen,
  storage,
  wait,
} from './phone';
import { Image, Platform } from 'react-native';
import { readLogs } from '../../src/services/diagnostics/logs';
import { files } from '../../src/services/platform/storage/files';
import { MEGABYTE } from '../../src/utils/bytes';
import cachedBy040 from '../fixtures/cached/0.4.0.json';
import { NEWS, sampleManifest } from '../support/sampleManifest.mjs';
import { png } from '../support/sampleStories.mjs';
import { spoilCache } from './cachedContent';

const FOLDER = '/app/documents/content';

afterEach(() => files.write.mockRestore?.());

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

const newer = (changes) =>
  JSON.stringify(sampleManifest({ contentVersion: 2, officialEntries: [], ...changes }));

async function expectCalendar(day) {
  await press(/^Calendar/);
  expect(button(day)).toBeOnTheScreen();
  await press('Back');
}

const lastError = async () => (await readLogs()).errors[0];

describe('with no cache', () => {
  test('offline, it asks to connect once, and Retry goes on', async () => {
    network.replyWith('offline');
    await launch();
    see('Connect once to download content');
    expect((await lastError()).causes.at(-1).message).toMatch(/offline|resolve host/);
    network.publish(sampleManifest());
    await press('Retry');
    expect(button('Momo')).toBeOnTheScreen();
  });

  test.each([false, true])(
    'it shows what progress is known (gzipped: %s), and gives up when nothing comes for 15 seconds',
    async (isGzipped) => {
      network.replyWith({ body: 'x'.repeat(50), length: 100, isGzipped });
      await launch();
      await wait(14_000);
      const isKnown = Platform.OS === 'ios' && !isGzipped;
      const bar = screen.getByRole('progressbar', { name: 'Downloading content', busy: !isKnown });
      expect(bar.props['aria-valuenow']).toBe(isKnown ? 48 : undefined);
      await wait(1000);
      see('Nothing arrived for 15 seconds.');
    },
  );

  test('4.5 MB arrive at 400 kbit/s', async () => {
    const body = JSON.stringify(sampleManifest()).padEnd(4_500_000);
    network.replyWith({ body, bytesPerSecond: 50_000 });
    await launch();
    await wait(89_000);
    see('Lighting the penlights…');
    await wait(1000);
    expect(button('Momo')).toBeOnTheScreen();
  });

  test('a trickle is given up after ten minutes', async () => {
    network.replyWith({ body: ' '.repeat(10_000), bytesPerSecond: 10 });
    await launch();
    await wait(10 * MINUTE - 1000);
    see('Lighting the penlights…');
    await wait(1000);
    see('The download took over 10 minutes.');
  });

  test('a reply of unknown length is stopped as it passes 64 MB', async () => {
    const body = Buffer.alloc(100 * MEGABYTE, ' ');
    network.replyWith({ body, isGzipped: true, bytesPerSecond: 10 * MEGABYTE });
    await launch();
    await wait(10_000);
    see('The download is over 64 MB.');
    expect(network.requests().at(-1).received).toBeLessThan(70 * MEGABYTE);
  });

  test('a full device is called full, and is not asked to connect', async () => {
    storage.failWrites();
    await launch();
    see('Couldn’t download content');
    see(/^This device is full/);
  });

  test('any other fault is not blamed on a full device, and keeps its cause', async () => {
    jest.spyOn(files, 'write').mockRejectedValueOnce(new TypeError('Momo is not a function'));
    await launch();
    see('The content could not be updated.');
    expect(await lastError()).toMatchObject({
      doing: 'content.sync',
      causes: [{ name: 'TypeError', message: 'Momo is not a function' }],
    });
  });
});

test('what 0.4.0 cached opens offline, until a sync replaces it', async () => {
  await onboard();
  await files.remove(await files.list());
  Object.entries(cachedBy040).forEach(([name, text]) => disk.setFile(`${FOLDER}/${name}`, text));
  const picture = `${FOLDER}/assets/${JSON.parse(cachedBy040['assets.json'])[0].name}`;
  disk.setFile(picture, png());
  network.replyWith('offline');
  await relaunch();
  await expectCalendar('Tuesday 9 March 2027, 2 entries');
  await press(/^Music/);
  see('Café★Étoile');
  await press('Back');
  await press(/^Stories/);
  await press(/^Rooftop picnic/);
  see('Noon, on the roof.');
  const shown = screen.UNSAFE_getAllByType(Image).map(({ props }) => props.source.uri);
  expect(shown).toContain(`file://${picture}`);
  await press('Back');
  await press('Back');

  await publish({ contentVersion: 2, officialEntries: [] });
  await expectCalendar('Tuesday 9 March 2027, no entries');
  const kept = Object.keys(disk.files()).filter((path) => !path.endsWith('assets.json'));
  expect(kept).toEqual([picture]);
});

describe('with a cache', () => {
  beforeEach(() => onboard());

  test('acceptance 11: it opens offline, with the calendar and the talents', async () => {
    network.replyWith('offline');
    await relaunch();
    await expectCalendar('Tuesday 9 March 2027, 2 entries');
    await press(/^Favourite/);
    expect(button('Yoru')).toBeOnTheScreen();
  });

  test('Home does not wait for the network', async () => {
    network.replyWith('hang');
    await relaunch();
    expect(button(/^Calendar/)).toBeOnTheScreen();
  });

  test('unchanged content costs one 304', async () => {
    network.requests().length = 0;
    await relaunch();
    expect(network.requests().map(({ status }) => status)).toEqual([304]);
  });

  test.each([1, 0])('version %i is not applied over version 1', async (contentVersion) => {
    await publish({ contentVersion, officialEntries: [] });
    await expectCalendar('Tuesday 9 March 2027, 2 entries');
  });

  test.each([
    ['a timeout', 'hang', /Nothing arrived for 15 seconds/],
    ['a 403', { status: 403, body: '<Error/>' }, /error 403/],
    ['a login page', { body: '<!doctype html><title>Wi-Fi</title>' }, /sign in/],
    ['cut-off JSON', { body: newer().slice(0, -9) }, /cut off/],
    ['no usable talent', { body: newer({ talents: [{ id: 'x' }] }) }, /no usable talent/],
    ['a missing list', { body: newer({ songs: undefined }) }, /no songs list/],
    ['an unreadable agency zone', { body: newer({ utcOffset: 'Tokyo time' }) }, /utcOffset/],
    ['65 MB', { body: '{', length: 65 * 2 ** 20 }, /over 64 MB/],
  ])('%s keeps the cache and the alarms, and Settings says why', async (_case, reply, cause) => {
    await alarmTheDeadline();
    network.replyWith(reply);
    await leaveAndReturn();
    if (reply === 'hang') await wait(15_000);
    await expectCalendar('Tuesday 9 March 2027, 2 entries');
    expect(ringTimes()).toHaveLength(1);
    await press(/^Settings/);
    expect(screen.getByText(/^Last checked Mon 1 Mar 2027, 12:00/)).toBeOnTheScreen();
    expect(screen.getByText(/^That check failed/)).toHaveTextContent(cause);
  });

  test('a sync cut short at any write leaves the old content or the new, whole', async () => {
    const officialEntries = [NEWS, { ...NEWS, id: 'april', date: '2027-04-20' }];
    const seen = new Set();
    const { write } = files;
    for (let writes = 0; !seen.has('new'); writes++) {
      let left = writes;
      jest
        .spyOn(files, 'write')
        .mockImplementation((...text) =>
          left-- > 0 ? write(...text) : Promise.reject(new Error('Killed')),
        );
      await publish({ contentVersion: 2, officialEntries });
      files.write.mockRestore();
      network.replyWith('offline');
      await relaunch();
      await press(/^Calendar/);
      const isOld = screen.queryByLabelText('Tuesday 9 March 2027, 2 entries') !== null;
      expect(button('Saturday 20 March 2027, 1 entry')).toBeOnTheScreen();
      await press('Next month');
      expect(
        button(`Tuesday 20 April 2027, ${isOld ? 'no entries' : '1 entry'}`),
      ).toBeOnTheScreen();
      await press('Back');
      seen.add(isOld ? 'old' : 'new');
      expect(writes).toBeLessThan(40);
    }
    expect([...seen]).toEqual(['old', 'new']);
  });

  test('a damaged part is fetched again, and cancels no alarm meanwhile', async () => {
    await alarmTheDeadline();
    spoilCache(/2027-03/);
    network.replyWith('offline');
    await relaunch();
    await press(/^Calendar/);
    expect(screen.getByText('Connect to download official dates')).toBeOnTheScreen();
    expect(ringTimes()).toHaveLength(1);
    expect((await readLogs()).errors.map(({ causes }) => causes[0].name)).toContain('SyntaxError');
    network.publish(sampleManifest());
    await press('Retry');
    expect(button('Tuesday 9 March 2027, 2 entries')).toBeOnTheScreen();
  });

  test('with the whole cache lost, the fan’s own data still opens offline', async () => {
    await alarmTheDeadline();
    spoilCache(/./);
    network.replyWith('offline');
    await relaunch();
    await expectCalendar('Tuesday 9 March 2027, 1 entry');
    expect(ringTimes()).toHaveLength(1);
  });
});
