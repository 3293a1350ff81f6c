// Each fixture is what a release really stored or backed up. Never edit one: add a migration.
import './arPhone';
import { documents } from './fakes';
import {
  background,
  button,
  disk,
  launch,
  network,
  permission,
  press,
  relaunch,
  ringTimes,
  screen,
  stat,
  storage,
  tray,
} from './phone';
import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { Platform } from 'react-native';
import { MascotFigure } from '../../src/components/mascot/MascotFigure';
import { MenuIcon } from '../../src/components/menu/MenuIcon';
import { mascotLook } from '../../src/utils/mascot/look';
import release010 from '../fixtures/saved/0.1.0.json';
import release020 from '../fixtures/saved/0.2.0.json';
import release030 from '../fixtures/saved/0.3.0.json';
import release040 from '../fixtures/saved/0.4.0.json';
import release050 from '../fixtures/saved/0.5.0.json';
import release060 from '../fixtures/saved/0.6.0.json';
import release070 from '../fixtures/saved/0.7.0.json';
import release080 from '../fixtures/saved/0.8.0.json';
import release090 from '../fixtures/saved/0.9.0.json';
import release0100 from '../fixtures/saved/0.10.0.json';
import release0110 from '../fixtures/saved/0.11.0.json';
import { pinnedText } from '../support/pinnedLook';
import { DEADLINE, NEWS, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { CLUB, tour } from '../support/sampleRounds.mjs';
import { SONGS } from '../support/sampleSongs.mjs';
import { STORIES, storyOfLength } from '../support/sampleStories.mjs';

const MOVED_DEADLINE = { ...DEADLINE, date: '2027-03-11', time: '25:30' };

const fingerprint = (look) =>
  createHash('sha256').update(pinnedText(look)).digest('hex').slice(0, 16);

/** Each fixture is the one before, used some more. The pat has it all written again. */
async function openAndRewrite(rows) {
  storage.setRows('fan', rows);
  permission.setStatus('granted');
  network.replyWith('offline');
  await launch();
  await press(/^Give もち🐣 a pat \(baby stage\)/);
  await relaunch();
}

async function expectFirstRelease({ xp }) {
  expect(background()).toBe('#0000FF');
  expect(screen.getByRole('heading', { name: 'Ruri' })).toBeOnTheScreen();
  expect(fingerprint(mascotLook(screen.UNSAFE_getByType(MascotFigure).props.appearance))).toBe(
    '366a9f51fe1dba3b',
  );
  expect(ringTimes()).toEqual([
    '2027-03-01T17:30:00.000Z',
    '2027-03-08T14:00:00.000Z',
    '2027-03-11T15:30:00.000Z',
    '2027-03-15T13:00:00.000Z',
  ]);

  await press(/^Mascot/);
  expect([stat('Growth'), stat('Mood'), stat('Fullness')]).toEqual([xp, 36, 38]);
  expect(screen.getByLabelText('Night: 21')).toBeOnTheScreen();
  expect(screen.getByText(/7 more pats/)).toBeOnTheScreen();
  await press('Back');

  await press('2 notices');
  expect(screen.getByText('“Ticket deadline” has moved')).toBeOnTheScreen();
  expect(screen.getByText('“Night single” was removed')).toBeOnTheScreen();
  expect(button('Favourite’s unit only')).toBeOnTheScreen();
  expect(button('Monday 1 March 2027, 1 entry')).toBeOnTheScreen();
  await press('Monday 15 March 2027, 1 entry');
  await press('Café with Aya 🎤');
  await press('Edit');
  expect(screen.getByLabelText('Note')).toHaveDisplayValue('Bring the\npenlight');
  expect(screen.getByRole('radio', { name: 'Green' })).toBeChecked();
  expect(JSON.stringify(storage.rows('fan'))).toMatch(/Far away.{0,20}2100-12-31/);
}

async function expectSecondRelease() {
  const icons = screen.UNSAFE_getAllByType(MenuIcon).map(({ props }) => props);
  // Features that came after a menu was saved join its end.
  expect(icons.map(({ featureKey }) => featureKey).join(' ')).toMatch(
    /^calendar mascot fortune stories puzzle music settings (camera tickets|tickets camera)$/,
  );
  expect(icons[5].iconStyleId).toBe('neon');
  await press(/^Fortune/);
  expect(screen.getByText('Strawberry milk')).toBeOnTheScreen();
  await press('Back');
  await press(/^Puzzle/);
  for (const label of ['Moves: 18', 'Score: 150', 'Best: 1,385', /^Heart, row 1, column 1/]) {
    expect(screen.getByLabelText(label)).toBeOnTheScreen();
  }
  expect(stat('XP today')).toBe(13);
  await press('Back');

  const content = { stories: STORIES, songs: SONGS, officialEntries: [MOVED_DEADLINE] };
  network.publish(sampleManifest({ ...content, contentVersion: 2 }));
  await relaunch();
  await press(/^Stories/);
  expect(screen.getAllByLabelText('Read')).toHaveLength(1);
  await press('Back');
  await press(/^Music/);
  await press('Starred', 'switch');
  expect(screen.getByText(/^1 song/)).toBeOnTheScreen();
  expect(screen.getByText('Café★Étoile')).toBeOnTheScreen();
  await press('Back');
}

test('what 0.1.0 saved opens whole', async () => {
  await openAndRewrite(release010);
  await expectFirstRelease({ xp: 113 });
});

test('what 0.2.0 saved opens whole', async () => {
  await openAndRewrite(release020);
  await expectSecondRelease();
  await expectFirstRelease({ xp: 126 });
});

test.each([
  ['0.3.0', release030],
  ['0.4.0', release040],
  ['0.5.0', release050],
])('what %s saved opens whole', async (_release, rows) => {
  const file = '/app/documents/photos/1803920401120-e83b7574-deea-4d45-bbdc-d7c0be5b2cf8.jpg';
  disk.setFile(file, 'picture');
  await openAndRewrite(rows);
  await press(/^Settings/);
  await press('Privacy');
  if (Platform.OS === 'android')
    expect(screen.getByRole('switch', { name: /ARCore/ })).toBeChecked();
  await press('Back');
  await press('Back');
  await press(/^Camera/);
  await press(/^Recent photos/);
  await press(/^Photo with your mascot/);
  const { source } = screen.getByTestId('photo', { includeHiddenElements: true }).props;
  expect(source.uri).toBe(`file://${file}`);
  await relaunch();
  await expectSecondRelease();
  await expectFirstRelease({ xp: 126 });
});

async function expectRemovedAlarmToReturn() {
  network.publish(sampleManifest({ contentVersion: 3, officialEntries: [NEWS] }));
  await relaunch();
  expect(ringTimes()).toContain('2027-03-19T13:00:00.000Z');
}

test('what 0.5.0 kept for later is still there', async () => {
  await openAndRewrite(release050);
  await expectRemovedAlarmToReturn();
  await press(/^Settings/);
  expect(screen.getByText('Last backup Mon 1 Mar 2027, 12:01')).toBeOnTheScreen();
  await press('Bring it back');
  expect(screen.getByText(/^3 entries, 4 alarms/)).toBeOnTheScreen();
});

test('a backup that 0.5.0 saved restores whole', async () => {
  network.publish(sampleManifest({ officialEntries: [MOVED_DEADLINE] }));
  await launch();
  documents.choose(readFileSync('test/fixtures/backups/0.5.0.zip'));
  await press('Restore a backup');
  await press('Restore');
  await press(/^Give もち🐣 a pat/);
  expect(Object.values(disk.files())).toEqual(['picture']);
  await expectSecondRelease();
  await expectFirstRelease({ xp: 126 });
  await expectRemovedAlarmToReturn();
});

/** Ends on Home, in English. */
async function expectJapaneseFan() {
  expect(screen.getByRole('heading', { name: '瑠璃' })).toBeOnTheScreen();
  expect(tray.pending().map(({ title }) => title)).toContain('チケット締切');
  await press('設定');
  expect(button('週の始まり')).toHaveTextContent(/土曜日$/);
  expect(button('時刻の表示')).toHaveTextContent(/24時間制$/);
  await press('言語');
  await press('English');
  await press('Back');
  await press(/^Give もち🐣 a pat/);
  await relaunch();
  await expectSecondRelease();
  await expectFirstRelease({ xp: 126 });
  await expectRemovedAlarmToReturn();
}

test('what 0.6.0 saved opens whole', async () => {
  storage.setRows('fan', release060);
  permission.setStatus('granted');
  network.replyWith('offline');
  await launch();
  await expectJapaneseFan();
});

test('a backup that 0.6.0 saved restores whole', async () => {
  const talents = [{ ...TALENTS.blue, translations: { ja: { name: '瑠璃' } } }];
  const officialEntries = [{ ...MOVED_DEADLINE, translations: { ja: { title: 'チケット締切' } } }];
  network.publish(sampleManifest({ talents, officialEntries }));
  await launch();
  documents.choose(readFileSync('test/fixtures/backups/0.6.0.zip'));
  await press('Restore a backup');
  await press('Restore');
  await expectJapaneseFan();
});

async function expectTicketHolder() {
  const rings = Object.fromEntries(tray.pending().map(({ title, body }) => [title, body]));
  expect(rings).toMatchObject({
    'Café with Aya 🎤': expect.any(String),
    'Yoru’s birthday': expect.stringContaining('1 Jun'),
    'Spring Tour · Fan club presale': expect.stringContaining('Pay by Mon 29 Mar 2027, 10:59'),
  });
  await press('Tickets');
  expect(screen.getByText(/was Wed 31 Mar 2027, 10:59, now Mon 29 Mar/)).toBeOnTheScreen();
  await press('Open');
  expect(screen.getByLabelText('Private note')).toHaveDisplayValue('With Aki');
  expect(button('Undo “Won”')).toBeOnTheScreen();

  await relaunch();
  await press('Calendar');
  await press('Next month');
  expect(button('Wednesday 14 April 2027, 1 entry')).toBeOnTheScreen();
  expect(button('Wednesday 21 April 2027, no entries')).toBeOnTheScreen();
  await press('Next month');
  await press(/^Sunday 9 May 2027/);
  expect(screen.getByText('Going')).toBeOnTheScreen();
  await relaunch();
  await expectSecondRelease();
}

test.each([
  ['0.7.0', release070],
  ['0.8.0', release080],
  ['0.9.0', release090],
])('what %s saved opens whole', async (_release, rows) => {
  await openAndRewrite(rows);
  await expectTicketHolder();
});

test.each(['0.7.0', '0.8.0', '0.9.0'])('a backup that %s saved restores whole', async (release) => {
  const talents = [TALENTS.blue, { ...TALENTS.black, birthday: '06-01' }];
  network.publish(
    sampleManifest({ ...tour(1, [{ ...CLUB, payBy: '2027-03-29 23:59' }]), talents }),
  );
  await launch();
  documents.choose(readFileSync(`test/fixtures/backups/${release}.zip`));
  await press('Restore a backup');
  expect(screen.getByText(/ 1 ticket round, /)).toBeOnTheScreen();
  await press('Restore');
  await expectTicketHolder();
});

test('0.9.0’s greeting and place in a story are kept', async () => {
  await openAndRewrite(release090);
  expect(screen.getByText('The tide is in.')).toBeOnTheScreen();
  network.publish(sampleManifest({ stories: [storyOfLength(9)] }));
  await relaunch();
  await press(/^Stories/);
  await press(/^The saga/);
  expect(screen.getAllByText('Page 3 of 9').at(-1)).toBeOnTheScreen();
});

/** Another fan, with a year of memories. */
async function expectKeepsakes() {
  const { seasons, worn } = screen.UNSAFE_getByType(MascotFigure).props.appearance;
  expect(seasons.map(({ way }) => way)).toEqual(['quiet', 'reader']);
  expect(worn.map(({ kind }) => kind)).toEqual(['penlight', 'partyHat']);
  expect(screen.getByText('だいふく🍓')).toBeOnTheScreen();
  await press(/^Mascot/);
  await press(/^Memories/);
  expect(screen.getByText('One whole year together.')).toBeOnTheScreen();
  await press('Keepsakes', 'radio');
  expect(screen.getByText('24 keepsakes')).toBeOnTheScreen();
  await press(/^Penlight/);
  expect(screen.getByText(/“Tour, autumn”/)).toBeOnTheScreen();
}

test.each([
  ['0.10.0', release0100],
  ['0.11.0', release0110],
])('what %s saved opens whole', async (_release, rows) => {
  storage.setRows('fan', rows);
  await launch();
  await relaunch();
  await expectKeepsakes();
});

test.each(['0.10.0', '0.11.0'])('a backup that %s saved restores whole', async (release) => {
  await launch();
  documents.choose(readFileSync(`test/fixtures/backups/${release}.zip`));
  await press('Restore a backup');
  await press('Restore');
  await expectKeepsakes();
});
