import { test } from 'node:test';
import { audit } from './audit.mjs';
import { button, onboard, press, see } from './fan.mjs';
import { jumpTo, offlineReady, openApp, setUp } from './harness.mjs';

test('a first launch that lost its connection goes on when the network returns', async (t) => {
  const { page, context } = await setUp(t, { serviceWorkers: 'block' });
  await page.route('**/content/manifest.json', async (route) => {
    await context.setOffline(true);
    await route.abort();
  });
  await page.goto('/');
  await see(page, 'Connect once to download content');
  await press(page, 'Retry');
  await see(page, 'Lighting the penlights…');
  await see(page, 'Connect once to download content');
  await page.unrouteAll();
  await context.setOffline(false);
  await see(page, 'Who’s your favourite?');
});

test('a lowered version is told in the Calendar and Settings, and can be taken', async (t) => {
  const { page, publish } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  await publish({ contentVersion: 0, officialEntries: [] });
  await jumpTo(page, '2027-03-05T12:00:00-05:00');
  await page.goto('/calendar');
  await see(page, 'Official dates may have changed');
  await see(page, 'older than this device’s');
  await audit(page);
  await page.goto('/settings');
  await see(page, 'That check failed');
  await audit(page);
  await press(page, 'Download content again');
  await see(page, 'Version 0, ready offline');
  await page.goto('/calendar');
  await button(page, 'Tuesday 9 March 2027, no entries').waitFor();
});

test('a first visit that loses the code for syncing says so, and a reload mends it', async (t) => {
  const { page, context } = await setUp(t, { serviceWorkers: 'block' });
  await context.route('**/assets/sync-*.js', (route) => route.abort(), { times: 1 });
  await page.goto('/');
  await see(page, 'The app didn’t finish loading. Connect, and reload the page.');
  await page.reload();
  await onboard(page);
});
