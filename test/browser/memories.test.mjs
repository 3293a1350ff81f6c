import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { readPicture } from './cameraFan.mjs';
import { button, onboard, press } from './fan.mjs';
import { eventually, openApp } from './harness.mjs';
import { restoreLived } from './memoriesFan.mjs';

const GREEN = { tint: '#00C800', rgb: [0, 200, 0] };
const PINK = [255, 105, 180];

const isNear = (colour, wanted) => colour.every((part, at) => Math.abs(part - wanted[at]) < 40);

/** The cells of a picture, 100 to a side, between two rows and two columns. */
const within = ({ colours }, [top, foot], [left, right] = [12, 88]) =>
  colours.slice(100 * top, 100 * foot).filter((_, at) => at % 100 >= left && at % 100 < right);
const countNear = (cells, wanted) => cells.filter((colour) => isNear(colour, wanted)).length;
const countInked = (cells) => cells.length - countNear(cells, [255, 255, 255]);

const SHELF = [59, 68];
const FIGURES = [72, 81];

async function newFan(t) {
  const { page } = await openApp(t, { reducedMotion: 'reduce', serviceWorkers: 'block' });
  await onboard(page);
  return page;
}

async function shareTheYear(page) {
  await press(page, 'See your card of the year');
  const [saved] = await Promise.all([page.waitForEvent('download'), press(page, 'Share')]);
  assert.equal(saved.suggestedFilename(), 'idol-fan-year-2027-03-01.jpg');
  return readPicture(page, readFileSync(await saved.path()));
}

test('a busy year’s card has its mascot, keepsakes and figures, as the sheet shows them', async (t) => {
  const page = await newFan(t);
  const change = (all) => all.map((each) => (each.kind ? { ...each, tint: GREEN.tint } : each));
  await restoreLived(page, { change });
  const card = await shareTheYear(page);
  assert.deepEqual([card.width, card.height], [1080, 1350]);
  assert.ok(countNear(within(card, [70, 80], [0, 6]), PINK) > 40, 'the favourite’s colour');
  assert.ok(new Set(within(card, [12, 34], [42, 58]).map(String)).size > 100, 'the mascot');
  for (const side of [
    [12, 36],
    [64, 88],
  ]) {
    assert.ok(countNear(within(card, SHELF, side), GREEN.rgb) > 2, `keepsakes at ${side}`);
    assert.ok(countInked(within(card, FIGURES, side)) > 10, `figures at ${side}`);
  }

  const preview = page.getByRole('img', { name: /One year together/ }).locator('svg');
  const shown = await readPicture(page, await preview.screenshot());
  const alike = shown.colours.filter((colour, at) => isNear(colour, card.colours[at]));
  assert.ok(alike.length > 9000, `${alike.length} cells of 10,000 are alike`);
});

test('a year away has a card with no gaps and no zeros', async (t) => {
  const page = await newFan(t);
  const change = (all) =>
    all.filter(({ date, moment }) => date < '2026-02' || moment === 'anniversary');
  await restoreLived(page, { years: 2, change });
  const card = await shareTheYear(page);
  await page.getByRole('img', { name: /2027 \d keepsakes 365 days together Idol Fan$/ }).waitFor();
  assert.ok(countInked(within(card, SHELF, [40, 60])) > 30, 'its keepsakes, in the middle');
  assert.equal(countInked(within(card, FIGURES, [12, 24])), 0);
});

test('700 memories mount no more rows than 20, and the diary scrolls back to its first day', async (t) => {
  const page = await newFan(t);
  const mounted = [];
  // The small diary keeps what would otherwise be written again.
  const few = (all) => all.filter(({ moment }) => moment !== 'find');
  for (const fan of [{ years: 6 }, { years: 0, change: few }]) {
    await restoreLived(page, fan);
    await page.clock.runFor(2000);
    mounted.push(await page.getByTestId('memory').count());
  }
  assert.ok(mounted[0] <= mounted[1] && mounted[0] < 20, `${mounted}`);

  await eventually(async () => {
    await page.getByTestId('diary').evaluate((list) => (list.scrollTop = list.scrollHeight));
    return button(page, /^Little nest/).count();
  }, 1);
});
