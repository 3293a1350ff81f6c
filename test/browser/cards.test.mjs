import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { TALENTS } from '../support/sampleManifest.mjs';
import { audit } from './audit.mjs';
import { cameraFan, openCamera, readPicture, takePhoto } from './cameraFan.mjs';
import { button, onboard, press, see } from './fan.mjs';
import { eventually, setUp } from './harness.mjs';

const PORTRAIT = [0, 200, 0];

const isNear = (colour, wanted) => colour.every((part, at) => Math.abs(part - wanted[at]) < 30);
const cell = ({ colours }, x, y) => colours[100 * y + x];
const count = ({ colours }, [from, to], wanted) =>
  colours.slice(100 * from, 100 * to).filter((colour) => isNear(colour, wanted)).length;

async function download(page, label) {
  const [saved] = await Promise.all([page.waitForEvent('download'), press(page, label)]);
  const picture = await readPicture(page, readFileSync(await saved.path()));
  return { name: saved.suggestedFilename(), ...picture };
}

/** The favourite's portrait is plain green, and `arrive` lets it through. */
async function revealFortune(t, options) {
  const { page, context, publish } = await setUp(t, {
    reducedMotion: 'reduce',
    serviceWorkers: 'block',
    ...options,
  });
  await page.setContent(`<body style="background: rgb(${PORTRAIT})">`);
  const body = await page.screenshot();
  let arrive;
  const arrival = new Promise((resolve) => (arrive = resolve));
  await context.route('**/momo.png', async (route) =>
    route.fulfill({ body, status: await arrival }),
  );
  await publish({ talents: [{ ...TALENTS.pink, portraitUrl: 'momo.png' }] });
  await page.goto('/');
  await onboard(page);
  await press(page, /^Fortune/);
  await press(page, 'Reveal today’s fortune');
  return { page, arrive };
}

test('a fortune’s card waits for the face, and is the same in a small dark window', async (t) => {
  const { page, arrive } = await revealFortune(t);
  setTimeout(arrive, 1500, 200);
  const card = await download(page, 'Share');
  assert.deepEqual(
    [card.name, card.width, card.height],
    ['idol-fan-fortune-2027-03-01.jpg', 1080, 1350],
  );
  assert.ok(isNear(cell(card, 50, 30), PORTRAIT), 'the face');
  assert.ok(isNear(cell(card, 8, 80), [255, 105, 180]), 'the favourite’s colour');
  assert.ok(count(card, [57, 70], [140, 140, 140]) > 20, 'the message');
  await see(page, 'The picture is in your downloads.');
  await audit(page, 'A shared fortune');

  await page.setViewportSize({ width: 320, height: 568 });
  await page.emulateMedia({ colorScheme: 'dark' });
  await page.addStyleTag({ content: 'html { font-size: 200% }' });
  assert.deepEqual(await download(page, 'Share'), card);
});

test('with no portrait to be had, the mascot takes its place', async (t) => {
  const { page, arrive } = await revealFortune(t);
  arrive(404);
  const card = await download(page, 'Share');
  assert.equal(count(card, [22, 38], PORTRAIT), 0);
  assert.ok(new Set([25, 28, 31, 34].map((y) => `${cell(card, 50, y)}`)).size > 2);
});

test('a card that took too long for its tap is shared by the next', async (t) => {
  const { page, arrive } = await revealFortune(t);
  arrive(200);
  await page.evaluate(() => {
    Object.defineProperty(navigator, 'userActivation', { value: { isActive: false } });
    navigator.canShare = () => true;
    navigator.share = async ({ files }) => void (window.shared = files.map(({ type }) => type));
  });
  await press(page, 'Share');
  await see(page, 'Press again to share it');
  await page.evaluate(() => (navigator.userActivation.isActive = true));
  await press(page, 'Share');
  await eventually(() => page.evaluate(() => window.shared), ['image/jpeg']);
});

test('a saved print is the whole photo on paper with a caption, and is saved apart from it', async (t) => {
  const { page } = await cameraFan(t);
  await openCamera(page);
  await press(page, 'Talent');
  await see(page, 'Tap to place Momo');
  await takePhoto(page);
  await see(page, 'With Momo');
  const print = await download(page, 'Save');
  await button(page, 'Saved').waitFor();
  await press(page, 'Picture only');
  const bare = await download(page, 'Save');

  assert.equal(print.name, bare.name.replace('.jpg', '-print.jpg'));
  assert.ok(print.width > bare.width && print.height > bare.height);
  for (const [x, y] of [
    [1, 40],
    [98, 40],
    [50, 1],
    [50, 99],
  ])
    assert.ok(isNear(cell(print, x, y), [255, 253, 248]), `paper at ${x}, ${y}`);
  assert.ok(isNear(cell(print, 92, 7), cell(bare, 97, 3)), 'the photo’s corner');
  assert.ok(count(print, [84, 94], [130, 130, 130]) > 10, 'the caption');
});
