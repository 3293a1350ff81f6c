import { START } from '../support/sampleManifest.mjs';
import {
  HOUR,
  button,
  leaveAndReturn,
  onboard,
  press,
  region,
  relaunch,
  screen,
  stat,
  wait,
} from './phone';
import voice from '../../src/utils/locale/catalogues/en/voice.json';
import { AMERICAN, JAPANESE } from '../fakes/localize';

beforeEach(() => onboard());

test('acceptance 4: after 100 hours away, hunger is full and mood is at least 20', async () => {
  await relaunch(START + 100 * HOUR);
  await press(/^Mascot/);
  expect([stat('Fullness'), stat('Mood')]).toEqual([0, 23]);
  const line = screen.getByText(/\)$/).props.children;
  expect(voice.hungry.filter((aside) => line.endsWith(aside))).toHaveLength(1);
});

test('a return to the foreground ticks, and a late one counts as Night', async () => {
  await press(/^Mascot/);
  await leaveAndReturn(START + 10.5 * HOUR);
  expect(stat('Fullness')).toBe(40);
  expect(screen.getByLabelText('Night: 1')).toBeOnTheScreen();
});

test('pats and food give XP, and a full mascot declines', async () => {
  await press(/^Give Mochi a pat/);
  await press(/^Mascot/);
  await press('Pat');
  await press('Feed');
  await press('Feed');
  expect(screen.getByText('Mochi is full.')).toBeOnTheScreen();
  await relaunch();
  await press(/^Mascot/);
  expect([stat('Growth'), stat('Fullness'), stat('Mood')]).toEqual([7, 100, 94]);
});

test('hunger keeps up while the app stays in front', async () => {
  await press(/^Mascot/);
  await press('Feed');
  await wait(2.5 * HOUR);
  expect(stat('Fullness')).toBe(96);
  // No timer fires while a computer sleeps.
  jest.setSystemTime(Date.now() + 30 * HOUR);
  await press('Feed');
  expect([stat('Fullness'), stat('Growth')]).toEqual([76, 10]);
});

test('once a clock that was a year ahead is corrected, stats are as before and pats earn XP', async () => {
  await press(/^Mascot/);
  await leaveAndReturn(START + 365 * 24 * HOUR);
  for (let pats = 0; pats < 10; pats++) await press('Pat');
  await leaveAndReturn(START + HOUR / 2);
  expect(stat('Fullness')).toBe(60);
  await press('Pat');
  expect(stat('Growth')).toBe(11);
});

test('hatching is celebrated once, even across a restart', async () => {
  await press(/^Mascot/);
  for (let meal = 1; meal <= 20; meal++) {
    await leaveAndReturn(START + meal * 24 * HOUR);
    await press('Feed');
  }
  expect(screen.getByText('Mochi hatched!')).toBeOnTheScreen();
  await relaunch();
  await press('Hooray!');
  await relaunch();
  expect(screen.queryByText('Mochi hatched!')).toBeNull();
  expect(button('Give Mochi a pat (baby stage)')).toBeOnTheScreen();
});

test('the hours of Morning and Night are on the fan’s clock', async () => {
  region.set(AMERICAN);
  await relaunch();
  await press(/^Mascot/);
  expect(screen.getByText(/5:00 AM to 10:00 AM .+ 10:00 PM to 3:00 AM/)).toBeOnTheScreen();
});

test('in Japanese, an egg is fed, hatches and then behaves as a baby', async () => {
  region.set(JAPANESE);
  await relaunch();
  await press(/^(Mascot|マスコット)/);
  await press('なでる');
  expect(screen.getByText(/^Mochi.+経験値\+1$/)).toBeOnTheScreen();
  expect(screen.getByText(/^経験値100でタマゴがかえります。今日はあと9回/)).toBeOnTheScreen();
  for (let meal = 1; meal <= 20; meal++) {
    await leaveAndReturn(START + meal * 24 * HOUR);
    await press('ごはん');
  }
  expect(screen.getByText('Mochiが生まれた！')).toBeOnTheScreen();
  await press('やったー！');
  await press('Mochiをなでる（ベビー）');
  expect(screen.getByText(/^Mochi.+経験値\+1$/)).toBeOnTheScreen();
  expect(screen.getByText(/^ベビー：.+のしるし$/)).toBeOnTheScreen();
});
