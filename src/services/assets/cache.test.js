import { installBrowserFiles } from '../../../test/fakes/browserFiles';
import { disk } from '../../../test/fakes/installDisk';
import { control as network } from '../../../test/fakes/network';
import { LOGIN_PAGE, png } from '../../../test/support/sampleStories.mjs';
import { hashedName } from '../../api/hashedName';
import { PICTURE } from './kinds';

const SMALL = { ...PICTURE, maxBytes: 200 };

describe.each(['ios', 'android', 'web'])('the asset cache on %s', (os) => {
  let assets, files, inBrowser, list, isFull, logs;

  function launch(maxBytes) {
    jest.resetModules();
    require('react-native').Platform.OS = os;
    const { assetFiles } = require(
      os === 'web' ? '../platform/network/assetFiles.web' : '../platform/network/assetFiles',
    );
    const rows = new Map();
    const platform = {
      assetFiles,
      files: {
        read: async () => list,
        async write(_name, text) {
          if (isFull) throw new Error('The disk is full');
          list = text;
        },
      },
      deviceStorage: {
        getItem: async (key) => rows.get(key) ?? null,
        setItem: rows.set.bind(rows),
      },
      ...require('../platform/storage/tabs'),
      ...require('../platform/network/contentSource'),
    };
    ({ files } = platform);
    logs = require('../diagnostics/logs');
    logs.keepLogsIn(platform);
    assets = require('./cache').createAssetCache(platform, {
      closeIfReset: async () => {},
      maxBytes,
    });
  }

  const get = (name, request) => assets.get(name, { kind: SMALL, contentVersion: 1, ...request });
  const onDisk = () => Object.keys(disk.files());
  const storedCount = () => onDisk().length + inBrowser.size;
  const goOffline = () => network.replyWith('offline');
  const finishWork = async () => {
    for (let round = 0; round < 20; round++) await new Promise(setImmediate);
  };

  beforeEach(() => {
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
    [list, isFull] = [null, false];
    disk.reset();
    network.reset();
    network.publish({});
    ['a', 'b', 'c'].forEach((name) => network.host(name, { body: png() }));
    inBrowser = installBrowserFiles();
    launch();
  });

  afterEach(() => expect(network.faults()).toEqual([]));

  test('requests share one download and its progress, and the file is there offline', async () => {
    const onProgress = jest.fn();
    const [first, second] = await Promise.all([get('a'), get('./a', { onProgress })]);
    expect(first).toBe(second);
    expect(onProgress).toHaveBeenLastCalledWith(1);
    goOffline();
    launch();
    expect(await get('a')).toMatch(os === 'web' ? /^blob:/ : /^file:.*\/content\/.*\.png$/);
    expect(network.downloads()).toEqual(['a']);
    if (os === 'ios') expect(onDisk().map(disk.isExcludedFromBackup)).toEqual([true]);
  });

  test.each([
    ['a 403', { status: 403, body: png() }],
    ['a 404', { status: 404, body: png() }],
    ['partial content', { status: 206, body: png() }],
    ['a Wi-Fi login page', { body: LOGIN_PAGE }],
    ['an empty file', { body: '' }],
    ['a broken connection', { body: png().subarray(0, 40), ending: 'broken' }],
    ['a body short of its length', { body: png(), length: 150 }],
    ['a cut-off file of unknown length', { body: png().subarray(0, 40), length: -1 }],
    ['an oversized file', { body: png(250), ending: 'silence' }],
    ['an oversized file of unknown length', { body: png(250), length: -1, ending: 'silence' }],
  ])('%s is not cached, and the next request tries again', async (_fault, reply) => {
    network.host('a', reply);
    await expect(get('a')).rejects.toBeDefined();
    await finishWork();
    launch();
    expect(storedCount()).toBe(0);
    network.host('a', { body: png() });
    await get('a');
    expect(storedCount()).toBe(1);
  });

  test('each request is logged with how it ended', async () => {
    network.host('large', { body: png(250), ending: 'silence' });
    for (const name of ['a', 'a', 'missing', 'large']) await Promise.allSettled([get(name)]);
    goOffline();
    await Promise.allSettled([get('b')]);
    const { requests } = await logs.readLogs();
    expect(
      requests.map(({ kind, url, outcome }) => [kind, url.split('/').at(-1), outcome]),
    ).toEqual([
      ['picture', 'b', 'failed'],
      ['picture', 'large', 'stopped'],
      ['picture', 'missing', 403],
      ['picture', 'a', 200],
    ]);
  });

  test('a download that never settles is given up, and holds no other back', async () => {
    network.host('a', { body: png().subarray(0, 40), length: 69, ending: 'silence' });
    const outcome = get('a').catch(({ code }) => code);
    await get('b');
    await jest.advanceTimersByTimeAsync(15_000);
    expect([await outcome, storedCount()]).toEqual(['stalled', 1]);
  });

  test('the least recently used file makes room', async () => {
    launch(png().length * 2);
    for (const name of ['a', 'b', 'a', 'c']) await get(name);
    goOffline();
    const outcomes = await Promise.allSettled([get('a'), get('b'), get('c')]);
    expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected', 'fulfilled']);
    expect(storedCount()).toBe(2);
  });

  test('what is kept for offline use never makes room, until it is let go', async () => {
    const request = { kind: SMALL, contentVersion: 1, onProgress: jest.fn() };
    launch(png().length);
    await assets.keep('story', ['a', 'b', 'a'], request);
    expect(request.onProgress.mock.calls).toEqual([[0.5], [1]]);
    await assets.keep('other', ['b'], request);
    await get('c');
    launch(png().length);
    expect([...(await assets.kept())]).toEqual([
      ['story', ['a', 'b']],
      ['other', ['b']],
    ]);
    await assets.letGo('story');
    expect([[...(await assets.kept()).keys()], storedCount()]).toEqual([['other'], 2]);
  });

  test('keeping fails whole, and a file that is lost is no longer listed as kept', async () => {
    const request = { kind: SMALL, contentVersion: 1 };
    await expect(assets.keep('story', ['a', 'missing'], request)).rejects.toBeDefined();
    expect((await assets.kept()).size).toBe(0);
    await assets.keep('story', ['a', 'b'], request);
    await assets.drop('a');
    expect((await assets.kept()).get('story')).toEqual(['b']);
  });

  test('a few download at once, the newest screen’s go next, and withdrawn ones never', async () => {
    const silent = ['s1', 's2', 's3', 's4'];
    silent.forEach((name) => network.host(name, { body: '', length: 9, ending: 'silence' }));
    const scrolledPast = new AbortController();
    const early = [
      ...silent.map((name) => get(name)),
      get('a'),
      get('gone', { signal: scrolledPast.signal }),
    ];
    await jest.advanceTimersByTimeAsync(1000);
    const outcomes = Promise.allSettled([...early, get('b'), get('c')]);
    scrolledPast.abort();
    await finishWork();
    expect(network.downloads()).toEqual(silent);
    await jest.advanceTimersByTimeAsync(15_000);
    await outcomes;
    expect(network.downloads()).toEqual([...silent, 'b', 'c', 'a']);
  });

  test('a picture that is asked for again as it is withdrawn still comes', async () => {
    const unmounted = new AbortController();
    const first = get('a', { signal: unmounted.signal });
    unmounted.abort();
    expect((await Promise.all([first, get('a')]))[1]).toEqual(expect.any(String));
  });

  test('a screenful of cached pictures costs one read of the list, and no write', async () => {
    const uris = await Promise.all(['a', 'b', 'c'].map((name) => get(name)));
    expect(assets.peek('b')).toBe(uris[1]);
    launch();
    const [reads, writes] = ['read', 'write'].map((call) => jest.spyOn(files, call));
    await Promise.all(['a', 'b', 'c'].map((name) => get(name)));
    expect([reads.mock.calls.length, writes.mock.calls.length]).toEqual([1, 0]);
  });

  test('later screenfuls cost no read, and rows that show one picture get one address', async () => {
    await Promise.all(['a', 'b'].map((name) => get(name)));
    launch();
    await get('a');
    const reads = jest.spyOn(files, 'read');
    const [first, second] = await Promise.all([get('b'), get('b')]);
    expect([second, reads.mock.calls.length]).toEqual([first, 0]);
  });

  test('a file that another tab has replaced is found under its new name', async () => {
    await Promise.all(['a', 'b'].map((name) => get(name)));
    launch();
    await get('a');
    const thisTab = assets;
    launch();
    network.host('b', { body: png(2) });
    await get('b', { contentVersion: 2 });
    await finishWork();
    goOffline();
    expect(await thisTab.get('b', { kind: SMALL, contentVersion: 2 })).toEqual(expect.any(String));
  });

  test('a replaced file is refreshed after a new version, and not lost while offline', async () => {
    const old = await get('a');
    const request = { contentVersion: 2, onReplaced: jest.fn() };
    network.host('a', { body: png(2) });
    goOffline();
    expect(await get('a', request)).toBe(old);
    await finishWork();
    network.publish({});
    expect(await get('a', request)).toBe(old);
    await finishWork();
    const fresh = await get('a', request);
    expect(fresh).not.toBe(old);
    expect(request.onReplaced.mock.calls).toEqual([[fresh]]);
    expect(storedCount()).toBe(1);
  });

  test('an unchanged file is checked once for each version, and kept', async () => {
    const uri = await get('a');
    for (let use = 0; use < 3; use++) {
      expect(await get('a', { contentVersion: 2 })).toBe(uri);
      await finishWork();
    }
    expect(network.downloads()).toEqual(['a', 'a']);
  });

  test('a hash-named file is never checked again, unlike its namesake on another site', async () => {
    const name = hashedName('0123456789abcdef'.repeat(4), 'png');
    const references = [name, `https://other.example/${name}`];
    references.forEach((reference) => network.host(reference, { body: png() }));
    const counts = [];
    for (const reference of references) {
      for (const contentVersion of [1, 2, 3]) {
        await get(reference, { contentVersion });
        await finishWork();
      }
      counts.push(network.downloads().length);
    }
    expect(counts).toEqual([1, 1 + 3]);
  });

  test('a dropped file, a lost file and a damaged list each lead to a fresh download', async () => {
    await get('a');
    await assets.drop('a');
    expect(storedCount()).toBe(0);
    await get('a');
    inBrowser.clear();
    onDisk().forEach(disk.removeFile);
    launch();
    await get('a');
    list = '[{"url":';
    launch();
    await get('a');
    expect([network.downloads().length, storedCount()]).toEqual([4, 1]);
    expect((await logs.readLogs()).errors).toMatchObject([{ doing: 'asset.readList' }]);
  });

  test('a full disk leaves nothing behind, and only a browser can still show the file', async () => {
    disk.failWrites((isFull = true));
    const [{ status }] = await Promise.allSettled([get('a')]);
    expect(status).toBe(os === 'web' ? 'fulfilled' : 'rejected');
    disk.failWrites((isFull = false));
    await get('b');
    expect(storedCount()).toBe(1);
  });
});
