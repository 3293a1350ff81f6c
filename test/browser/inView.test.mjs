import assert from 'node:assert/strict';
import { test } from 'node:test';
import { TALENTS } from '../support/sampleManifest.mjs';
import { button, home, onboard, press } from './fan.mjs';
import { openApp, setUp } from './harness.mjs';

const bottomOf = async (locator) => {
  const { y, height } = await locator.boundingBox();
  return y + height;
};

test('Home’s hint is above the home bar on tall phones', async (t) => {
  const { page, context } = await openApp(t);
  await onboard(page);
  const devtools = await context.newCDPSession(page);
  for (const [width, height, top, bottom] of [
    [390, 844, 47, 34],
    [393, 852, 59, 34],
    [375, 812, 50, 34],
    [360, 800, 24, 48],
  ]) {
    await page.setViewportSize({ width, height });
    await devtools.send('Emulation.setSafeAreaInsetsOverride', { insets: { top, bottom } });
    await page.reload();
    await home(page);
    assert.ok((await page.getByRole('link', { name: /^About/ }).boundingBox()).y > top);
    const hintEnd = await bottomOf(page.getByText('Hold an icon'));
    assert.ok(hintEnd <= height - bottom, `${width} × ${height}: it ends at ${hintEnd}`);
  }
});

test('Favourite opens with the last of 2,000 talents in view, and a tap moves nobody', async (t) => {
  const { page, publish } = await setUp(t);
  const crowd = Array.from({ length: 2000 }, (_, n) => ({
    id: `t${n}`,
    name: `Talent ${n}`,
    unitId: n < 1000 ? 'day' : 'night',
  }));
  await publish({ talents: [...crowd, TALENTS.blue] });
  await page.goto('/');
  await page.getByLabel('Search talents and units').fill('Ruri');
  await onboard(page, { talent: 'Ruri' });
  await press(page, /^Favourite/);
  const favourite = button(page, 'Ruri');
  assert.equal(await favourite.getAttribute('aria-pressed'), 'true');
  const place = await favourite.boundingBox();
  assert.ok(place.y > 0 && place.y + place.height < (await button(page, 'Save').boundingBox()).y);
  await press(page, 'Talent 1001');
  assert.deepEqual(await favourite.boundingBox(), place);
});
