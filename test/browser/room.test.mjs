import assert from 'node:assert/strict';
import { test } from 'node:test';
import { livedBackup } from '../support/livedFan.mjs';
import { START } from '../support/sampleManifest.mjs';
import { audit } from './audit.mjs';
import { button, chooseBackup, home, onboard, press, see } from './fan.mjs';
import { jumpTo, openApp } from './harness.mjs';

/** Every colour that the room's drawing shows within the mascot's circle, and the circle's own. */
function coloursInCircle(room) {
  const circle = room.querySelector('button > div');
  const { x, y, width } = circle.getBoundingClientRect();
  const frontFirst = [...room.querySelectorAll('[role="img"] path')].reverse();
  const colours = new Set([getComputedStyle(circle).backgroundColor]);
  for (const share of [0.2, 0.4, 0.6, 0.8, 0.9, 1]) {
    for (let angle = 0; angle < 2 * Math.PI; angle += 0.05) {
      const [across, down] = [Math.cos, Math.sin].map(
        (of) => (width / 2) * (1 + share * of(angle)),
      );
      for (const path of frontFirst) {
        const { fill, stroke } = getComputedStyle(path);
        const point = new DOMPoint(x + across, y + down).matrixTransform(
          path.getScreenCTM().inverse(),
        );
        const onStroke = stroke !== 'none' && path.isPointInStroke(point);
        if (!onStroke && (fill === 'none' || !path.isPointInFill(point))) continue;
        colours.add(onStroke ? stroke : fill);
        break;
      }
    }
  }
  return [...colours];
}

test('a phone’s opaque 3D circle would hide nothing of the room, by day or night', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await press(page, /^Mascot/);
  for (const [time, name] of [
    ['2027-03-01T14:00:00-05:00', /by day/],
    ['2027-03-01T22:00:00-05:00', /at night/],
  ]) {
    await jumpTo(page, time);
    await page.getByRole('img', { name }).waitFor();
    const colours = await page.getByTestId('room').evaluate(coloursInCircle);
    assert.equal(colours.length, 1, colours.join(' '));
  }
});

test('after five years, the room and its wardrobe pass axe on the narrowest phone', async (t) => {
  const viewport = { width: 320, height: 568 };
  const { page } = await openApp(t, { viewport, reducedMotion: 'reduce' });
  await onboard(page);
  await press(page, /^Settings/);
  await chooseBackup(page, livedBackup({ now: START }));
  await press(page, 'Restore');
  await home(page);
  await press(page, /^Mascot/);
  await see(page, 'Traits');
  await audit(page, 'The room');
  await press(page, 'Dress up');
  await page.getByRole('radio', { name: /^Hand/ }).click();
  await page.getByRole('checkbox').first().click();
  await page.getByRole('checkbox', { checked: true }).waitFor();
  await audit(page, 'The wardrobe');
});

test('Feed stays under the finger as the line changes', async (t) => {
  const { page } = await openApp(t, { viewport: { width: 320, height: 700 } });
  await onboard(page, { name: 'W'.repeat(12) });
  await press(page, /^Mascot/);
  await press(page, 'Feed');
  await see(page, '+5 XP');
  const before = await button(page, 'Feed').boundingBox();
  await press(page, 'Feed');
  await see(page, 'is full');
  assert.deepEqual(await button(page, 'Feed').boundingBox(), before);
});

test('once Home has drawn in 3D, the room does so with no wait', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await page.getByTestId('mascot-flat').waitFor({ state: 'detached' });
  await page.clock.pauseAt(START + 3_600_000);
  await press(page, /^Mascot/);
  await page.getByTestId('room').getByTestId('mascot-3d').waitFor();
  await page.getByTestId('mascot-flat').waitFor({ state: 'detached' });
});
