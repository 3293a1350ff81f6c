// Content that was published in parts, as a fan meets it.
import {
  alarmTheDeadline,
  button,
  leaveAndReturn,
  network,
  onboard,
  press,
  relaunch,
  ringTimes,
  screen,
  storage,
  wait,
} from './phone';
import { DEADLINE, NEWS, SINGLE, sampleManifest } from '../support/sampleManifest.mjs';
import { SONGS } from '../support/sampleSongs.mjs';
import { NOTE, LOGIN_PAGE, storyOfLength } from '../support/sampleStories.mjs';
import { spoilCache } from './cachedContent';

const see = (text) => expect(screen.getAllByText(text).at(-1)).toBeOnTheScreen();
const seeNo = (text) => expect(screen.queryAllByText(text)).toEqual([]);

const [OLD_RING, NEW_RING] = ['2027-03-10T02:00:00.000Z', '2027-03-05T02:00:00.000Z'];
const MOVED = { officialEntries: [{ ...DEADLINE, date: '2027-03-05' }, SINGLE, NEWS] };

const publish = (contentVersion, changes) =>
  network.publishInParts(
    sampleManifest({ contentVersion, songs: SONGS, stories: [NOTE], ...changes }),
  );

/** What was asked for since the last call. */
const asked = () =>
  network
    .requests()
    .splice(0)
    .map(({ method, url }) => `${method} ${url.split('/content/')[1]}`);

const hold = (path) => network.host(path, 'hang');

describe('a first launch', () => {
  test('opens onboarding on the talents alone, and each screen says what is on its way', async () => {
    hold(publish(1).officialEntries[0]);
    await onboard();
    see('Official dates are on their way');
    for (const [tile, text] of [
      [/^Calendar/, 'Official dates are on their way'],
      [/^Tickets/, 'Official dates are on their way'],
      [/^Music/, 'The songs are on their way'],
      [/^Stories/, 'The stories are on their way'],
      [/^Settings/, 'Only some of version 1 is downloaded so far.'],
    ]) {
      await press(tile);
      see(text);
      await press('Back');
    }
  });

  test('has its dates before its stories, and takes up where it was cut off', async () => {
    const { index, stories } = publish(1);
    hold(stories[0]);
    await onboard();
    await alarmTheDeadline();
    expect(ringTimes()).toEqual([OLD_RING]);
    await press(/^Stories/);
    await wait(15_000);
    see('Connect to download the stories');
    see('Nothing arrived for 15 seconds.');

    publish(1);
    asked();
    await press('Retry');
    await wait(700);
    expect(button(/^A note on the door/)).toBeOnTheScreen();
    expect(asked()).toEqual(['HEAD manifest.json', `GET ${index}`, `GET ${stories[0]}`]);
    await press('Back');
    seeNo(/new/i);
  });

  test('after the cache is lost, dates that are on their way are not taken as removed', async () => {
    const { officialEntries } = publish(1);
    await onboard();
    await alarmTheDeadline();
    spoilCache(/head\.json/);
    hold(officialEntries[0]);
    await relaunch();
    await wait(15_000);
    expect(ringTimes()).toEqual([OLD_RING]);
  });
});

describe('with a cache', () => {
  beforeEach(async () => {
    publish(1);
    await onboard();
    await alarmTheDeadline();
    asked();
  });

  test('a check that finds nothing new is one request', async () => {
    await leaveAndReturn();
    expect(asked()).toEqual(['HEAD manifest.json']);
  });

  test('a moved deadline costs the index and one part', async () => {
    const { index, officialEntries } = publish(2, MOVED);
    await leaveAndReturn();
    expect(asked()).toEqual(['HEAD manifest.json', `GET ${index}`, `GET ${officialEntries[0]}`]);
    expect(ringTimes()).toEqual([NEW_RING]);
  });

  test('nothing applies until every part is in', async () => {
    const changes = { ...MOVED, stories: [NOTE, storyOfLength(3)] };
    const { index, stories } = publish(2, changes);
    hold(stories[0]);
    await leaveAndReturn();
    await wait(15_000);
    expect(ringTimes()).toEqual([OLD_RING]);

    publish(2, changes);
    asked();
    await relaunch();
    expect(asked()).toEqual(['HEAD manifest.json', `GET ${index}`, `GET ${stories[0]}`]);
    expect(ringTimes()).toEqual([NEW_RING]);
  });

  const edited = (path, from, to) => ({ body: network.hosted(path).replace(from, to) });
  test.each([
    ['a missing part', 'officialEntries', () => ({ status: 404, body: '' })],
    ['a part that the server fails on', 'officialEntries', () => ({ status: 500, body: '' })],
    ['a part that can never be reached', 'officialEntries', () => 'offline'],
    ['a login page for a part', 'officialEntries', () => ({ body: LOGIN_PAGE })],
    ['a part with one digit changed', 'officialEntries', (path) => edited(path, '03-05', '03-06')],
    ['a missing index', 'index', () => ({ status: 403, body: '' })],
    ['a login page for the index', 'index', () => ({ body: LOGIN_PAGE })],
    [
      'an index that has lost a part',
      'index',
      (path) => edited(path, /Entries":\[.+?\]/, 'Entries":[]'),
    ],
  ])('%s falls back to the whole manifest', async (_name, file, spoil) => {
    const [path] = [publish(2, MOVED)[file]].flat();
    network.host(path, spoil(path));
    await leaveAndReturn();
    expect(asked().at(-1)).toBe('GET manifest.json');
    expect(ringTimes()).toEqual([NEW_RING]);
    expect(Object.keys(storage.rows('content')).join()).not.toContain('download-');
  });

  test('an older index under the new one’s name is not believed', async () => {
    const old = network.hosted(publish(2).index);
    network.host(publish(3, MOVED).index, { body: old });
    await leaveAndReturn();
    expect(ringTimes()).toEqual([NEW_RING]);
  });

  test('a lower version is refused from its index alone', async () => {
    const { index } = publish(0, MOVED);
    await leaveAndReturn();
    expect(asked()).toEqual(['HEAD manifest.json', `GET ${index}`]);
    expect(ringTimes()).toEqual([OLD_RING]);
    await press(/^Settings/);
    await press('Download content again');
    await wait(700);
    expect(ringTimes()).toEqual([NEW_RING]);
  });

  test.each([/2027-03/, /sources/])('damage to the cache’s %s removes nothing', async (part) => {
    spoilCache(part);
    publish(2, { officialEntries: [DEADLINE, NEWS] });
    await relaunch();
    expect(ringTimes()).toEqual([OLD_RING]);
    await press(/^Calendar/);
    expect(button(/^Tuesday 9 March 2027, 1 entry/)).toBeOnTheScreen();
  });

  test('damage to a part that a sync leaves alone is mended', async () => {
    spoilCache(/roster/);
    publish(2, MOVED);
    await relaunch();
    expect(ringTimes()).toEqual([NEW_RING]);
    await press(/^Favourite/);
    expect(button(/^Koyuki/)).toBeOnTheScreen();
  });
});
