import {
  button,
  network,
  onboard,
  press,
  publish,
  relaunch,
  screen,
  settle,
  type,
  wait,
} from './phone';
import { act, within } from '@testing-library/react-native';
import { Image } from 'react-native';
import { platform } from '../../src/services/platform';
import { createSaver } from '../../src/services/saving/saver';
import { MAX_PLACES } from '../../src/services/store/cases/stories';
import { NO_FAN, fanActions, fanReducer } from '../../src/services/store/fanSlice';
import { sampleManifest } from '../support/sampleManifest.mjs';
import {
  NOTE,
  PLAYERS,
  REHEARSAL,
  REHEARSAL_FILES,
  png,
  storyOfLength,
} from '../support/sampleStories.mjs';

const UNSPOKEN = { includeHiddenElements: true };
const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const onStage = () =>
  screen.queryAllByTestId(/^(speaking|listening)-/, UNSPOKEN).map(({ props }) => props.testID);
const portrait = () =>
  screen.getByTestId('portrait', UNSPOKEN).findAllByType(Image)[0].props.source.uri;
const savedPlaces = async () => (await createSaver(platform).load()).storyPlaces;
const rows = () => screen.queryAllByTestId('story-row');

async function openList(stories = [REHEARSAL]) {
  REHEARSAL_FILES.forEach((name, at) => network.host(name, { body: png(at + 1) }));
  network.publish(sampleManifest({ talents: PLAYERS, stories }));
  await onboard();
  await press(/^Stories/);
}

async function turn(pages) {
  for (let page = 0; page < pages; page++) await press('Next page');
}

/** The phone has decoded one of the portraits that are mounted unseen. */
const decode = (at) =>
  act(() =>
    screen.getAllByTestId('waiting-portrait', UNSPOKEN)[at].findAllByType(Image)[0].props.onLoad(),
  );

test('speakers stand two at a time, and a face stays until the next is decoded', async () => {
  await openList();
  expect(within(rows()[0]).getAllByTestId('face', UNSPOKEN)).toHaveLength(3);
  await press(/The rehearsal/);
  expect(network.downloads()).toContain('momo-happy.png');
  decode(1);
  const plain = portrait();
  await turn(1);
  expect(portrait()).toBe(plain);
  decode(0);
  expect(portrait()).not.toBe(plain);

  for (const expected of [
    ['listening-pink', 'speaking-white'],
    ['speaking-black', 'listening-white'],
    ['listening-black', 'listening-white'],
    [],
  ]) {
    await turn(1);
    expect(onStage()).toEqual(expected);
  }
});

test('hiding the text shows the picture whole, and a plate leads to its talent and back', async () => {
  await openList([{ ...REHEARSAL, pages: REHEARSAL.pages.slice(0, 3) }]);
  await press(/The rehearsal/);
  const fit = () => screen.getByTestId('picture', UNSPOKEN).findByType(Image).props.resizeMode;
  await press('Hide the text', 'switch');
  expect([fit(), screen.queryByText('From the top.')]).toEqual(['contain', null]);
  await turn(2);
  expect(fit()).toBe('cover');
  await press('About Koyuki', 'link');
  expect(screen.getByRole('heading', { name: 'Koyuki' })).toBeOnTheScreen();
  await press('Back');
  see('Page 3 of 3');
});

test('a story opened from a talent’s page closes to it, and the first story is as it was', async () => {
  await openList([REHEARSAL, { ...NOTE, talentIds: ['white'] }]);
  await press(/The rehearsal/);
  await turn(2);
  await wait(1000);
  await press('About Koyuki', 'link');
  await press(/A note on the door/);
  await press('Next story');
  await turn(3);
  await press('Close the story');
  expect(screen.getByRole('heading', { name: 'Koyuki' })).toBeOnTheScreen();
  await press('Back');
  see('Page 3 of 6');
});

test('a story reopens where it was left, also after a kill or a sync that shortens it', async () => {
  await openList([storyOfLength(9)]);
  await press(/The saga/);
  await turn(5);
  await wait(1000);
  await relaunch();
  await press(/^Stories/);
  expect(button(/The saga/)).toHaveTextContent(/6 of 9 pages/);
  await press(/The saga/);
  see('Line 6 of the saga.');
  await press('Start from the beginning');
  await press('Back');
  expect(await savedPlaces()).toEqual([]);

  await press(/The saga/);
  await turn(4);
  await press('Back');
  await publish({ contentVersion: 2, stories: [storyOfLength(3)] });
  await press(/The saga/);
  see('Page 3 of 3');
  await press('Back');
  expect(await savedPlaces()).toEqual([]);
});

test('only the latest places are kept', () => {
  const ids = Array.from({ length: MAX_PLACES }, (_, id) => `${id}`);
  const { storyPlaces } = [...ids, '0', 'new']
    .map((storyId) => fanActions.storyLeftAt({ storyId, page: 1 }))
    .reduce(fanReducer, { ...NO_FAN, profile: {} });
  expect(storyPlaces.map(({ storyId }) => storyId)).toEqual([...ids.slice(2), '0', 'new']);
});

test('a series is searched, listed in reading order and read through', async () => {
  const part = (title, publishedAt) => ({
    ...NOTE,
    id: title,
    title,
    publishedAt,
    series: 'Moon watch',
  });
  await openList([part('Dusk', '2027-01-01'), REHEARSAL, part('Midnight', '2027-02-20')]);
  for (const [typed, count] of [
    ['koyuki', 1],
    ['moon', 2],
    ['zzzz', 0],
  ]) {
    type('Search stories', typed);
    await wait(200);
    expect(rows()).toHaveLength(count);
  }
  await press('Show all stories');
  await press('All series');
  await press('Moon watch');
  expect(rows()).toHaveLength(2);
  expect(rows()[0]).toHaveTextContent(/Dusk.*Moon watch · Part 1/);
  await press(/Dusk/);
  see('Next: Midnight');
  await press('Next part');
  see('The end');
  await press('All stories');
  await publish({ contentVersion: 2, stories: [REHEARSAL] });
  expect(rows()[0]).toHaveTextContent(/The rehearsal/);
});

describe('a download', () => {
  async function openSheet() {
    await press(/The rehearsal/);
    await press(/^Read offline/);
  }
  async function backToList() {
    await press('Close');
    await press('Back');
  }
  async function start(label) {
    await press(label);
    await settle();
  }

  test('is read offline, says when a sync has outdated it, and goes with its story', async () => {
    await openList();
    await openSheet();
    await start('Download');
    network.replyWith('offline');
    await relaunch();
    await press(/^Stories/);
    see('Downloaded');
    const requests = network.downloads().length;
    await press(/The rehearsal/);
    await turn(5);
    expect(screen.getByTestId('picture', UNSPOKEN)).toBeOnTheScreen();
    expect(network.downloads()).toHaveLength(requests);
    await press('Back');

    network.host('noon.png', { body: png() });
    const pages = [...REHEARSAL.pages, { text: 'And on.', imageUrl: 'noon.png' }];
    const content = { talents: PLAYERS, stories: [{ ...REHEARSAL, pages }] };
    await publish({ contentVersion: 2, ...content });
    see('Partly downloaded');
    await openSheet();
    await start('Download the rest');
    await backToList();
    see('Downloaded');

    await publish({ contentVersion: 3, stories: [] });
    await publish({ contentVersion: 4, ...content });
    expect(rows()[0]).not.toHaveTextContent(/ownloaded/);
  });

  test('can fail, be cancelled, go on outside its story and be removed', async () => {
    await openList();
    network.host('dawn.png', { status: 403, body: '' });
    await openSheet();
    await start('Download');
    see(/pictures is unavailable/);

    network.host('dawn.png', { body: '', length: 9, ending: 'silence' });
    await start('Retry');
    expect(screen.getByRole('progressbar').props['aria-valuenow']).toBe(83);
    await press('Cancel the download');
    see('Not downloaded');

    network.host('dawn.png', { body: png() });
    await start('Download');
    await backToList();
    see('Downloading');
    await wait(20_000);
    see('Downloaded');

    await openSheet();
    await start('Remove the download');
    await backToList();
    expect(rows()[0]).not.toHaveTextContent(/ownload/);
  });
});
