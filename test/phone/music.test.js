import {
  button,
  network,
  onboard,
  press,
  publish,
  region,
  relaunch,
  screen,
  settle,
  type,
  wait,
} from './phone';
import { act, fireEvent, within } from '@testing-library/react-native';
import { readLogs } from '../../src/services/diagnostics/logs';
import { JAPANESE } from '../fakes/localize';
import { viewTraits } from '../fakes/viewTraits';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { CAFE, LULLABY, PARADE, SONGS, STRAY } from '../support/sampleSongs.mjs';
import { connection, otherApps } from './fakes';

beforeEach(() => {
  connection.set(true);
  globalThis.fetch = jest.fn();
  otherApps.reset();
});

// NetInfo's reachability check would use fetch.
afterEach(() => expect(globalThis.fetch).not.toHaveBeenCalled());

async function openShop(songs = SONGS) {
  network.publish(sampleManifest({ songs }));
  await onboard();
  await press(/^Music/);
}

async function search(text) {
  type('Search songs', text);
  await wait(200);
}

/** The sheet's options come before the rows that it covers. */
async function choose(chip, name) {
  await press(chip);
  fireEvent.press(screen.getAllByRole('button', { name })[0]);
  await settle();
}

const open = ({ title }) => press(new RegExp(`^${title}`));

const listed = () =>
  screen
    .queryAllByTestId('song-row')
    .map((row) => SONGS.find(({ title }) => within(row).queryByText(title)));

test('acceptance 7: part of a title finds the song, and Share carries its title and link', async () => {
  await openShop();
  expect(listed()).toEqual([LULLABY, PARADE, CAFE, STRAY]);
  type('Search songs', 'hoshi');
  expect(listed()).toHaveLength(4);
  await wait(200);
  expect(listed()).toEqual([PARADE]);
  expect(screen.getByTestId('song-row')).toHaveTextContent(`${PARADE.title}Daylight5 Feb 2027`);

  await open(PARADE);
  await press('Share');
  const message = `${PARADE.title}\n${PARADE.shopUrl}`;
  expect(otherApps.texts()).toEqual([{ subject: PARADE.title, message }]);
  expect(screen.queryByText(/couldn’t|Copied/)).toBeNull();
  await press('Back');
  expect(listed()).toEqual([PARADE]);
});

test('links open only while online, and a failure to open or share is said', async () => {
  await openShop();
  await open(CAFE);
  act(() => connection.set(false));
  await press('Buy');
  expect(screen.getByText('Needs a connection')).toBeVisible();
  act(() => connection.set(true));
  await settle();
  expect(screen.queryByText('Needs a connection')).toBeNull();
  for (const name of ['Preview', 'Buy', 'Stream']) await press(name);
  expect(otherApps.links()).toEqual([CAFE.shopUrl, CAFE.shopUrl, CAFE.streamLinkUrl]);

  otherApps.refuse();
  await press('Buy');
  expect(screen.getByText('The link couldn’t be opened')).toBeVisible();
  await press('Share');
  expect(screen.getByText('The song couldn’t be shared')).toBeVisible();
  expect((await readLogs()).errors.map(({ doing }) => doing)).toEqual(['song.share', 'song.open']);
});

test('filters combine with the search, and a star survives a restart', async () => {
  await openShop();
  await press('Starred', 'switch');
  expect(screen.getByText('No starred songs')).toBeVisible();
  await press('Show all songs');
  await choose('All units', 'Nightfall');
  expect(listed()).toEqual([LULLABY, CAFE]);
  await choose('All talents', 'Ruri');
  expect(listed()).toEqual([CAFE]);
  await search('lull');
  await press('Clear filters');
  await open(LULLABY);
  expect(screen.getByText('Coming 1 Apr 2027')).toBeVisible();
  await press('Star');

  await relaunch();
  await press(/^Music/);
  await press('Starred', 'switch');
  expect(listed()).toEqual([LULLABY]);
  const star = within(screen.getByTestId('song-row')).getByLabelText('Starred');
  expect(viewTraits(star.type, star.props).form).not.toBe('flattened');
  await open(LULLABY);
  await press('Star');
  await press('Back');
  expect(listed()).toEqual([]);
});

test('a talent and then their unit combine, and whoever is removed stops being a filter', async () => {
  await openShop();
  await choose('All talents', 'Ruri');
  await press('All units');
  expect(screen.queryByRole('button', { name: 'Daylight' })).toBeNull();
  await press('Close');
  await choose('All units', 'Nightfall');
  expect(listed()).toEqual([CAFE]);

  const { talents, units } = sampleManifest();
  const others = talents.filter(({ name }) => name !== 'Ruri');
  await publish({ contentVersion: 2, songs: SONGS, talents: others });
  expect(listed()).toEqual([LULLABY, CAFE]);
  await publish({ contentVersion: 3, songs: SONGS, units: units.slice(0, 1) });
  expect(listed()).toHaveLength(4);
  expect(button('All units')).toBeOnTheScreen();
  expect(button('All talents')).toBeOnTheScreen();
});

test('a song by a huge unit lists the first singers, and more when asked', async () => {
  const talents = Array.from({ length: 100 }, (_, n) => ({
    id: n,
    name: `No ${n}`,
    unitId: 'day',
  }));
  await openShop();
  await publish({ contentVersion: 2, songs: SONGS, talents });
  await open(PARADE);
  expect(screen.getAllByRole('link')).toHaveLength(12);
  await press('Show more talents (88 left)');
  expect(screen.getAllByRole('link')).toHaveLength(36);
});

test('symbols, a bare song with an unsafe link, and its removal each give a sensible screen', async () => {
  await openShop();
  await search('☆');
  expect(listed()).toEqual([PARADE]);
  await search('.*(');
  expect(screen.getByText('No songs found')).toBeVisible();
  await press('Show all songs');

  await open(STRAY);
  expect(button('Preview')).toBeDisabled();
  expect(button('Buy')).toBeDisabled();
  expect(screen.getByText(/no secure shop link/)).toBeVisible();
  expect(screen.queryByText(/Stream|Released|Sung by/)).toBeNull();
  await press('Share');
  expect(otherApps.texts()[0].message).toBe('Stray');

  await publish({ contentVersion: 2, songs: [] });
  await press('Go back');
  expect(screen.getByText('No songs yet')).toBeVisible();
});

test('near misses are offered as such, and the filters narrow them', async () => {
  await openShop();
  await search('etoila');
  expect(screen.getByText('No match. Did you mean this song?')).toBeVisible();
  expect(listed()).toEqual([CAFE]);
  await press('Starred', 'switch');
  expect(listed()).toEqual([]);
  await press('Show all songs');
  await search('refrigerator');
  expect(screen.getByText('No songs found')).toBeVisible();
});

test('kana that find nothing leave the list alone until the fan pauses', async () => {
  await openShop();
  for (const typed of ['ほし', 'ほしｚ', 'ほしそ', 'ほしぞr', 'ほしぞらのうみべ']) {
    await search(typed);
    expect(listed()).toEqual([PARADE]);
  }
  await wait(1500);
  expect(screen.getByText('No songs found')).toBeVisible();
});

test('in Japanese, a song is shown and shared by its Japanese title, and found by either', async () => {
  const title = '星のカフェ';
  await openShop([{ ...CAFE, translations: { ja: { title } } }, STRAY]);
  region.set(JAPANESE);
  await relaunch();
  await press(/^楽曲/);
  expect(screen.getByText('2曲・新しい順')).toBeVisible();
  type('楽曲を検索', 'etoile');
  await wait(200);
  await open({ title });
  await press('シェア');
  expect(otherApps.texts()).toEqual([{ subject: title, message: `${title}\n${CAFE.shopUrl}` }]);
});
