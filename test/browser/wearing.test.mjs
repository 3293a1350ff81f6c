import assert from 'node:assert/strict';
import { test } from 'node:test';
import { livedBackup } from '../support/livedFan.mjs';
import { cameraFan, openCamera, readPicture, takePhoto } from './cameraFan.mjs';
import { chooseBackup, home, press } from './fan.mjs';

/** Chromium's fake camera films only greens, and no mascot is as deep a red or blue as these. */
const HAT = { id: 'hat', kind: 'partyHat', tint: '#ff0000' };
const BALLOON = { id: 'balloon', kind: 'balloon', tint: '#0000ff' };
const isRed = ([red, green, blue]) => red > 180 && green < 70 && blue < 70;
const isBlue = ([red, green, blue]) => blue > 180 && green < 70 && red < 70;

async function photographWearing(page, worn) {
  await page.goto('/settings');
  await chooseBackup(page, livedBackup({ now: Date.now(), years: 0, mascot: { worn } }));
  await press(page, 'Restore');
  await home(page);
  await openCamera(page);
  await takePhoto(page);
  const photo = page
    .getByRole('img', { name: /^Photo with/ })
    .locator('img')
    .first();
  const bytes = await photo.evaluate(async ({ src }) =>
    (await (await fetch(src)).bytes()).toBase64(),
  );
  const { colours } = await readPicture(page, Buffer.from(bytes, 'base64'));
  const cellsOf = (isWanted) =>
    colours.flatMap((colour, cell) => (isWanted(colour) ? [{ x: cell % 100, y: cell / 100 }] : []));
  return { red: cellsOf(isRed), blue: cellsOf(isBlue) };
}

test('a photo shows the hat on top and the balloon beside it, only while they are worn', async (t) => {
  const { page } = await cameraFan(t);
  assert.deepEqual(await photographWearing(page, []), { red: [], blue: [] });

  const { red, blue } = await photographWearing(page, [HAT, BALLOON]);
  assert.ok(red.length > 5 && blue.length > 15, `${red.length} red, ${blue.length} blue`);
  assert.ok(red.every((hat) => blue.every((balloon) => hat.y < balloon.y && hat.x > balloon.x)));
});
