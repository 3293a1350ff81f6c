import {
  HOUR,
  button,
  disk,
  network,
  onboard,
  press,
  publish,
  relaunch,
  screen,
  settle,
  wait,
} from './phone';
import { connection } from './fakes';
import { act, fireEvent, within } from '@testing-library/react-native';
import { Image, Text } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { readLogs } from '../../src/services/diagnostics/logs';
import { platform } from '../../src/services/platform';
import { createSaver } from '../../src/services/saving/saver';
import { viewTraits } from '../fakes/viewTraits';
import { START, sampleManifest } from '../support/sampleManifest.mjs';
import { NOTE, PICNIC, STORIES, png, storyOfLength } from '../support/sampleStories.mjs';
import { spoilCache } from './cachedContent';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const row = (title) => button(new RegExp(title));
const expectTitles = (...titles) =>
  expect(
    screen.queryAllByTestId('story-row').map((each) => each.findAllByType(Text)[0].props.children),
  ).toEqual(titles);
const picture = () =>
  screen.queryByTestId('picture', { includeHiddenElements: true })?.findAllByType(Image).at(-1);
const savedPictures = () => Object.keys(disk.files()).filter((path) => path.endsWith('.png'));

async function openList(stories = STORIES) {
  network.publish(sampleManifest({ stories }));
  await onboard();
  await press(/^Stories/);
}

async function open(title) {
  fireEvent.press(row(title));
  await settle();
}

async function turn(pages) {
  for (let page = 0; page < pages; page++) await press('Next page');
}

/** A phone reads a label out only if Fabric keeps its view. */
function expectMark(title, label) {
  const { type, props } = within(row(title)).getByLabelText(label);
  expect(viewTraits(type, props).form).not.toBe('flattened');
}

test('check 11: offline after one sync, every story can be read, with pictures seen before', async () => {
  network.host('roof.png', { body: png() });
  await openList();
  expect(network.downloads()).toEqual([]);
  await open('Rooftop picnic');
  expect(network.downloads()).toEqual(['roof.png']);

  network.replyWith('offline');
  await relaunch();
  await press(/^Stories/);
  await open('Rooftop picnic');
  see('Noon, on the roof.');
  expect(picture().props.source.uri).toBe(`file://${savedPictures()[0]}`);
  await turn(1);
  see('Momo');
  await turn(2);
  see('The caretaker');
  see('Picture unavailable');
  await press('Next story');
  see('Gone to look at the moon.');
  await press('All stories');
  expectMark('Rooftop picnic', 'Read');
  expectMark('A note on the door', 'Read');
});

test('only the last page marks a story read, and only the first finish counts', async () => {
  await openList();
  await open('Rooftop picnic');
  await turn(2);
  await press('Back');
  expectMark('Rooftop picnic', 'Partway through');
  expect((await createSaver(platform).load()).storyReads).toEqual([]);
  // A finished story starts again.
  for (const pagesLeft of [1, 3]) {
    await open('Rooftop picnic');
    await turn(pagesLeft);
    await press('Back');
  }
  const fan = await createSaver(platform).load();
  expect([fan.storyReads.length, fan.mascot.traits.reader]).toEqual([1, 1]);
});

test('a future story appears at midnight, and is new until it is read', async () => {
  await openList();
  expectTitles('Rooftop picnic', 'A note on the door');
  expect(screen.queryByText('New')).toBeNull();
  jest.setSystemTime(START + 12 * HOUR - 30_000);
  await wait(90_000);
  expectTitles('Encore', 'Rooftop picnic', 'A note on the door');
  expect(row('Encore')).toHaveTextContent(/New/);
  await open('Encore');
  await press('Back');
  expect(screen.queryByText('New')).toBeNull();
});

test('filters combine, and can be cleared when nothing matches', async () => {
  await openList();
  await press('All units');
  await press('Nightfall');
  expectTitles('A note on the door');
  await press('App originals', 'switch');
  see('No stories match');
  await press('Show all stories');
  await press('All talents');
  await press('Koyuki');
  expectTitles('Rooftop picnic');
});

test('a talent stays when their unit is chosen, and Next story keeps to both', async () => {
  const by = (talent, title, publishedAt) => ({
    ...NOTE,
    id: title,
    title,
    publishedAt,
    talentIds: [talent],
  });
  await openList([
    by('black', 'First', '2027-02-03'),
    by('blue', 'Second', '2027-02-02'),
    by('black', 'Third', '2027-02-01'),
  ]);
  await press('All talents');
  // The sheet's options come before the rows, which name her too.
  fireEvent.press(screen.getAllByRole('button', { name: 'Yoru' })[0]);
  await settle();
  await press('All units');
  await press('Nightfall');
  expectTitles('First', 'Third');
  await open('First');
  await press('Next story');
  expect(screen.getByRole('heading', { name: 'Third' })).toBeOnTheScreen();
  await press('All stories');
  expectTitles('First', 'Third');
});

test('the next picture is fetched ahead, and one that fails or won’t decode is tried again', async () => {
  await openList();
  await open('Rooftop picnic');
  see('Picture unavailable');
  await press('Back');
  network.host('roof.png', { body: png() });
  await open('Rooftop picnic');
  await turn(1);
  expect(network.downloads()).toEqual(['roof.png', 'roof.png', 'basket.png']);
  act(() => picture().props.onError({ nativeEvent: { error: 'Unknown image format' } }));
  await settle();
  expect((await readLogs()).errors[0]).toMatchObject({
    doing: 'picture.show',
    causes: [{ code: 'undecodable' }, { message: 'Unknown image format' }],
  });
  see('Picture unavailable');
  expect(savedPictures()).toEqual([]);
  network.host('basket.png', { body: png() });
  await turn(1);
  expect(picture()).toBeDefined();
});

describe('a story that is opened offline', () => {
  const setConnected = (isConnected) => act(() => connection.set(isConnected));
  const goOnline = () => network.publish(sampleManifest({ stories: STORIES }));

  beforeEach(async () => {
    network.host('roof.png', { body: png() });
    await openList();
    network.replyWith('offline');
    setConnected(false);
    await open('Rooftop picnic');
    see('Needs a connection');
  });

  afterEach(() => setConnected(true));

  test('gets its picture when the connection returns, though the first try is too early', async () => {
    setConnected(true);
    await settle();
    see('Loading the picture');
    goOnline();
    await wait(2000);
    expect(picture()).toBeDefined();
  });

  test('stops trying, and names no cause, if the server still can’t be reached', async () => {
    setConnected(true);
    for (let round = 0; round < 5; round++) await wait(10_000);
    see('Picture unavailable');
    expect(network.downloads()).toHaveLength(1 + 3);
  });

  test('doesn’t blame the connection for a picture that the server refused', async () => {
    network.host('roof.png', { status: 403, body: '' });
    goOnline();
    setConnected(true);
    await settle();
    setConnected(false);
    see('Picture unavailable');
  });
});

test('a swipe turns one page of a thousand, and few are mounted', async () => {
  await openList([storyOfLength(1000)]);
  await open('The saga');
  fireEvent(screen.getByTestId('story-pages'), 'layout', {
    nativeEvent: { layout: { width: 300, height: 500 } },
  });
  await settle();
  act(() =>
    fireGestureHandler(getByGestureTestId('rnrc-gesture-handler'), [
      { translationX: 0, velocityX: 0 },
      { translationX: -100, velocityX: -900 },
      { translationX: -200, velocityX: -900 },
    ]),
  );
  await wait(1000);
  see('Page 2 of 1000');
  expect(screen.getAllByText(/^Line \d+/, { includeHiddenElements: true })).toHaveLength(3);
});

test('an open story follows a sync that moves, shortens or removes it', async () => {
  await openList([storyOfLength(500, 'filler'), storyOfLength(9)]);
  await open('The saga');
  await turn(4);
  await publish({ contentVersion: 2, stories: [storyOfLength(9)] });
  see('Line 5 of the saga.');
  expect(network.manifestReplies()).toHaveLength(2);
  await publish({ contentVersion: 3, stories: [storyOfLength(3)] });
  see('Page 3 of 3');
  await publish({ contentVersion: 4, stories: [] });
  see('This story is no longer here');
  await press('All stories');
  see('No stories yet');
});

test('a timed story that is uploaded by hand is never early, and never lost', async () => {
  // It is noon on 1 March in New York, and 02:00 on 2 March in Tokyo.
  const timed = (title, publishedAt, more) => ({ ...NOTE, id: title, title, publishedAt, ...more });
  await openList([
    timed('Passed', '2027-03-02 01:00'),
    timed('Released', '2027-03-02', { outOn: '2027-03-02' }),
    timed('Postponed', '2027-03-09', { outOn: '2027-03-02' }),
    timed('Tonight', '2027-03-02 12:00'),
    timed('Tomorrow', '2027-03-02 09:00 UTC'),
  ]);
  const titles = () =>
    ['Passed', 'Released', 'Postponed', 'Tonight', 'Tomorrow'].filter((title) =>
      screen.queryByText(title),
    );
  expect(titles()).toEqual(['Passed', 'Released']);
  await wait(13 * HOUR);
  expect(titles()).toEqual(['Passed', 'Released', 'Tonight']);
});

test('a malformed story keeps its last good copy, and one with no pages says so', async () => {
  await openList();
  const stories = [
    { ...PICNIC, title: null, pages: [] },
    { ...NOTE, pages: [null, { speaker: 'pink' }] },
    { id: 'unreadable', title: 'Some day', publishedAt: 'soon' },
  ];
  await publish({ contentVersion: 2, stories });
  expectTitles('Rooftop picnic', 'A note on the door');
  await open('Rooftop picnic');
  see('Noon, on the roof.');
  await press('Back');
  await open('A note on the door');
  see('This story has no pages yet');
  await press('All stories');
  expectMark('A note on the door', 'Unread');
});

test('stories lost from the cache while offline offer Retry', async () => {
  await openList();
  spoilCache(/-stories/);
  network.replyWith('offline');
  await relaunch();
  await press(/^Stories/);
  see('Connect to download the stories');
  network.publish(sampleManifest({ stories: STORIES }));
  await press('Retry');
  expectTitles('Rooftop picnic', 'A note on the door');
});
