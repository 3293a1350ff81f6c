import assert from 'node:assert/strict';
import { rm } from 'node:fs/promises';
import { test } from 'node:test';
import { gzipSync } from 'node:zlib';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { audit } from './audit.mjs';
import { addEntry, button, home, onboard, press, see } from './fan.mjs';
import { eventually, headRow, openApp, setUp } from './harness.mjs';

test('with no cache and a 403, Launch asks to connect, and Retry goes on', async (t) => {
  const { page, folder, publish } = await setUp(t);
  await rm(`${folder}/manifest.json`);
  await page.goto('/');
  await see(page, 'Connect once to download content');
  await see(page, 'error 403');
  await publish();
  await press(page, 'Retry');
  await see(page, 'Who’s your favourite?');
});

test('the bar is busy until bytes come, and gzip hides no size from the guard', async (t) => {
  const { page, server } = await setUp(t);
  const [serve] = server.listeners('request');
  const asked = new Promise((resolve) =>
    server.removeAllListeners('request').on('request', (request, response) => {
      if (request.method === 'GET' && request.url.endsWith('/manifest.json')) resolve(response);
      else serve(request, response);
    }),
  );
  await page.goto('/');
  const response = await asked;
  await page.locator('[role=progressbar][aria-busy=true]:not([aria-valuenow])').waitFor();
  await audit(page);

  // Its last byte is held back, so only a guard that acts early can answer.
  const zipped = gzipSync(Buffer.alloc(70 * 2 ** 20, ' '));
  response.writeHead(200, { 'Content-Encoding': 'gzip', 'Content-Length': zipped.length });
  response.write(zipped.subarray(0, -1));
  await see(page, 'The download is over 64 MB.');
});

test('a login page, a cut-off manifest and a timeout each keep the cache', async (t) => {
  const { page, context, publishText } = await openApp(t);
  await onboard(page);
  await press(page, /^Settings/);
  const emptied = JSON.stringify(sampleManifest({ contentVersion: 2, officialEntries: [] }));
  for (const [body, cause] of [
    ['<html>Sign in</html>', 'may need you to sign in'],
    [emptied.slice(0, -1), 'cut off'],
  ]) {
    await publishText(body);
    await press(page, 'Check now');
    await see(page, cause);
  }
  await context.route('**/manifest.json', () => {});
  await Promise.all([page.waitForRequest('**/manifest.json'), press(page, 'Check now')]);
  await page.clock.fastForward(15_000);
  await see(page, 'Nothing arrived for 15 seconds');
  await page.goto('/calendar');
  await button(page, 'Tuesday 9 March 2027, 2 entries').waitFor();
});

test('unreadable saved data is left as it is', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await page.reload();
  await home(page);
  const good = await headRow(page);
  await headRow(page, good.slice(0, 40));
  await page.reload();
  await see(page, 'Your saved data can’t be opened');
  assert.equal(await headRow(page), good.slice(0, 40));
  await headRow(page, good);
  await press(page, 'Retry');
  await see(page, 'Mochi');
});

test('two tabs see each other’s entries, and a Reset', async (t) => {
  const { page, context } = await openApp(t);
  await onboard(page);
  await press(page, /^Calendar/);
  const other = await context.newPage();
  await other.goto('/calendar');
  await Promise.all([addEntry(page, { title: 'Left' }), addEntry(other, { title: 'Right' })]);
  await other.reload();
  for (const tab of [page, other]) await button(tab, 'Monday 1 March 2027, 2 entries').waitFor();
  await other.goto('/settings');
  await press(other, 'Reset');
  await press(other.getByRole('dialog'), 'Reset');
  await see(page, 'Who’s your favourite?');
});

test('350 talents stay usable: few are mounted, and the last is reached', async (t) => {
  const { page, publish } = await setUp(t);
  const talents = Array.from({ length: 350 }, (_, id) => ({ id, name: `Talent ${id}` }));
  await publish({ talents });
  await page.goto('/');
  await button(page, 'Talent 0').hover();
  assert.ok((await button(page, /^Talent/).count()) < 45);
  await button(page, 'Talent 0').focus();
  for (let next = 1; next <= 60; next++) {
    await button(page, `Talent ${next}`).waitFor();
    await page.keyboard.press('Tab');
  }
  assert.equal(await page.locator(':focus').textContent(), 'Talent 60');
  await eventually(async () => {
    await page.mouse.wheel(0, 3000);
    return button(page, 'Talent 349').isVisible();
  }, true);
  await page.getByRole('searchbox').fill('talent 217');
  await onboard(page, { talent: 'Talent 217' });
  await page.getByRole('heading', { name: 'Talent 217' }).waitFor();
});

test('unchanged content costs one 304, which counts as a good check', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  const [response] = await Promise.all([
    page.waitForResponse('**/manifest.json'),
    page.goto('/settings'),
  ]);
  assert.equal(response.status(), 304);
  await see(page, 'Last checked');
  assert.equal(await page.getByText('That check failed').count(), 0);
});
