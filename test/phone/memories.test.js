import { control as painter } from '../fakes/svgPainter';
import { shareSheet } from './arPhone';
import { documents } from './fakes';
import { button, launch, onboard, press, relaunch, screen, storage } from './phone';
import { browserOnlyStyles, textOutsideText } from './nativeTree';
import { within } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { MascotDrawing } from '../../src/components/mascot/MascotDrawing';
import { MascotFigure } from '../../src/components/mascot/MascotFigure';
import { livedBackup, livedRows } from '../support/livedFan.mjs';
import { livedMemories } from '../support/livedMemories.mjs';
import { START } from '../support/sampleManifest.mjs';

beforeEach(painter.reset);

const about = (title, ja) => ({ title, translations: { ja: { title: ja } } });
const keepsake = (moment, kind, date, rest) => ({
  id: `${moment}:${kind}`,
  ...{ moment, kind, date, tint: '#3D7BFF' },
  ...rest,
});

/** A fan of a year, whose `latest` memories are of today and so head the diary. */
async function livedFan(latest = [], { years = 1, change = (memory) => memory, mascot } = {}) {
  const earlier = livedMemories({ now: START, years }).flatMap(change);
  const memories = [...earlier, ...[...latest].reverse()];
  storage.setRows('fan', livedRows({ now: START, years, mascot, lists: { memories } }));
  await launch();
}

async function openMemories() {
  await press(/^(Mascot|マスコット)/);
  await press(/^(Memories|思い出)/);
}

async function goHome() {
  await press('Back');
  await press('Back');
}

const TODAY = '2027-03-01';
const entries = () =>
  screen.getAllByTestId('memory').map((entry) =>
    within(entry)
      .getAllByText(/./)
      .map(({ props }) => props.children)
      .join(', '),
  );
const sheet = () => within(screen.UNSAFE_getByType(Modal));
const onHome = () => screen.UNSAFE_getByType(MascotFigure).props.appearance;

const TOLD = [
  keepsake('show', 'towel', TODAY, { about: about('Radio night', 'ラジオの夜') }),
  keepsake('win', 'charm', TODAY, { about: about('Spring Tour', '春ツアー') }),
  keepsake('songs', 'record', TODAY, { count: 1 }),
  keepsake('score', 'medal', TODAY, { count: 12_300 }),
];

test('a new fan has a nest, is told where keepsakes come from, and has no looks to choose', async () => {
  await onboard();
  await openMemories();
  expect(entries()).toEqual(['Little nest, 1 Mar 2027, The day that you and Mochi met.']);
  expect(screen.getByText(/Keepsakes come by themselves/)).toBeOnTheScreen();
  expect(screen.queryByRole('radio', { name: 'Looks' })).toBeNull();
  await press(/^Little nest/);
  expect(sheet().getAllByRole('button')).toEqual([button('Close')]);
});

test('each memory tells its reason, under its month', async () => {
  await livedFan(TOLD);
  await openMemories();
  expect(entries().slice(0, 5)).toEqual([
    'Concert towel, 1 Mar 2027, From the day of “Radio night”, which you marked Going.',
    'Lucky charm, 1 Mar 2027, For your ticket win: “Spring Tour”.',
    'Record, 1 Mar 2027, A song starred.',
    'Medal, 1 Mar 2027, A best score of 12,300 in the puzzle.',
    'Winter 2026, 1 Mar 2027, A season of songs left its mark.',
  ]);
  expect(screen.getAllByRole('heading', { name: 'March 2027' })).toHaveLength(1);
  expect(screen.getByRole('heading', { name: 'February 2027' })).toBeOnTheScreen();
  expect(screen.queryByText(/Keepsakes come by themselves/)).toBeNull();
});

test('a reason is in the fan’s language, with the agency’s translation', async () => {
  await livedFan(TOLD);
  await press(/^Settings/);
  await press(/^Language/);
  await press('日本語');
  await relaunch();
  await openMemories();
  expect(screen.getByText('参加予定にしていた「ラジオの夜」の日の記念。')).toBeOnTheScreen();
});

test('a growth from before the diary is undated, and tells its trait', async () => {
  const profile = { createdAt: START };
  const rows = livedRows({ now: START, years: 0, profile, lists: { memories: [] } });
  const head = JSON.parse(rows.head);
  head.fields.diary = null;
  storage.setRows('fan', { ...rows, head: JSON.stringify(head) });
  await launch();
  await openMemories();
  expect(screen.getByRole('heading', { name: 'Some time ago' })).toBeOnTheScreen();
  expect(entries().slice(1)).toEqual([
    'Adult, Undated, Mochi is all grown up! A bookish streak has left its mark.',
    'Child, Undated, Mochi grew into a child! A playful streak has left its mark.',
    'Eggshell, Undated, Mochi hatched! The night sky has left its mark.',
  ]);
});

test('new memories have a badge on Home, and are marked for one visit', async () => {
  await livedFan(TOLD.map((memory, at) => ({ ...memory, isNew: at < 2 })));
  expect(within(button(/^Mascot/)).getByText('2 memories')).toBeOnTheScreen();
  await openMemories();
  await press(/^Concert towel/);
  await press('Close');
  expect(screen.getAllByText('New')).toHaveLength(2);
  await relaunch();
  expect(screen.queryByText('2 memories')).toBeNull();
  await openMemories();
  expect(screen.queryByText('New')).toBeNull();
});

test('six years mount no more rows than a hundred days', async () => {
  const mounted = [];
  for (const years of [0, 6]) {
    await livedFan([], { years });
    await openMemories();
    mounted.push(entries().length);
    screen.unmount();
    storage.reset();
  }
  expect(mounted[1]).toBe(mounted[0]);
  expect(mounted[1]).toBeLessThan(20);
});

test('a keepsake is worn from the shelves, in place of the last in its slot, and taken off', async () => {
  await livedFan(TOLD);
  await openMemories();
  await press('Keepsakes', 'radio');
  await press('Lucky charm, 1 Mar 2027');
  expect(screen.queryByText('Wear it')).toBeNull();
  await press('Close');
  for (const name of ['Medal, 1 Mar 2027', 'Concert towel, 1 Mar 2027']) {
    await press(name);
    await press('Wear it');
    const { worn } = sheet().UNSAFE_getByType(MascotDrawing.type).props.look;
    expect(worn).toMatchObject([{ kind: name.startsWith('Medal') ? 'medal' : 'towel' }]);
    await press('Close');
  }
  await relaunch();
  expect(onHome().worn).toMatchObject([{ kind: 'towel', tint: '#3D7BFF' }]);
  await openMemories();
  await press('Wearing');
  await press('Take it off');
  await press('Close');
  await goHome();
  expect(onHome().worn).toEqual([]);
});

test('an earlier look is kept from among the looks, and let go from there', async () => {
  await livedFan();
  await openMemories();
  await press('Looks', 'radio');
  await press('Spring 2026');
  expect(button('Spring 2026')).toBeSelected();
  expect(button('Spring 2026')).toHaveTextContent(/Kept look/);
  expect(screen.getByText('Mochi is keeping a look: Spring 2026.')).toBeOnTheScreen();
  expect(browserOnlyStyles(screen.UNSAFE_root)).toEqual([]);
  await relaunch();
  expect(onHome()).toMatchObject({ seasons: [{ season: 'spring' }] });
  await openMemories();
  await press('Looks', 'radio');
  await press('Follow the seasons again');
  await goHome();
  expect(onHome().seasons).toHaveLength(4);
});

test('the egg’s look is kept from the day they met, and the baby’s from its shell', async () => {
  await livedFan([], {
    years: 0,
    change: (each) => (['met', 'growth:1'].includes(each.id) ? each : []),
  });
  for (const [name, grownWith] of [
    [/^Little nest/, []],
    [/^Eggshell/, ['night']],
  ]) {
    await openMemories();
    await press('Keepsakes', 'radio');
    await press(name);
    await press('Keep this look');
    await relaunch();
    expect(onHome().grownWith).toEqual(grownWith);
  }
});

test('a season’s look is kept and let go from its memory', async () => {
  await livedFan();
  await openMemories();
  await press(/^Winter 2026/);
  await press('Keep this look');
  expect(sheet().getByText('Mochi is keeping a look: Winter 2026.')).toBeOnTheScreen();
  expect(entries()[0]).toMatch('Kept look');
  await press('Follow the seasons again');
  expect(sheet().getByText('Mochi’s look follows the seasons.')).toBeOnTheScreen();
  expect(entries()[0]).not.toMatch('Kept look');
});

test('a new anniversary leads from Home to its card, which is shared as it is shown', async () => {
  await livedFan([], { change: (each) => ({ ...each, isNew: each.moment === 'anniversary' }) });
  expect(within(button(/^Mascot/)).getByText('Anniversary')).toBeOnTheScreen();
  await openMemories();
  await press('See your card of the year');
  const text =
    'Mochi One year together 25 Feb 2026 – 24 Feb 2027 26 events 8 ticket wins 6 series read 2,540 best score Idol Fan';
  expect(sheet().getByRole('img', { name: text })).toBeOnTheScreen();
  expect(browserOnlyStyles(screen.UNSAFE_root)).toEqual([]);
  expect(textOutsideText(screen.UNSAFE_root)).toEqual([]);
  await press('Share');
  expect(shareSheet.offers()).toMatchObject([{ name: 'idol-fan-year-2027-03-01.png' }]);
  expect(JSON.parse(shareSheet.offers()[0].picture)).toMatchObject({ size: [1080, 1350], text });
});

test('a backup’s preview counts its keepsakes', async () => {
  const memories = [...TOLD, { id: 'growth:2', moment: 'growth', date: null, count: 2 }];
  await onboard();
  await press(/^Settings/);
  documents.choose(livedBackup({ now: START, lists: { memories } }).buffer);
  await press('Restore a backup');
  expect(screen.getByText(/, 4 keepsakes$/)).toBeOnTheScreen();
});
