import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DEADLINE, SINGLE, START } from '../support/sampleManifest.mjs';
import { addEntry, alarmTheDeadline, button, home, onboard, press, see } from './fan.mjs';
import {
  background,
  eventually,
  jumpTo,
  notifications,
  offlineReady,
  openApp,
} from './harness.mjs';

const stat = (page, name) => page.getByRole('progressbar', { name }).getAttribute('aria-valuenow');

test('1: onboarding ends on Home in the talent’s colour, with an egg in 3D', async (t) => {
  const { page } = await openApp(t);
  await onboard(page, { talent: 'Ruri' });
  assert.equal(await background(page), 'rgb(0, 0, 255)');
  assert.equal(new URL(page.url()).pathname, '/');
  await button(page, 'Give Mochi a pat (egg stage)').waitFor();
  await page.getByTestId('mascot-3d').locator('canvas').waitFor();
  await page.getByTestId('mascot-flat').waitFor({ state: 'detached' });
});

test('2: another favourite from Settings recolours without a restart', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await press(page, /^Settings/);
  await press(page, /^Favourite/);
  await press(page, 'Yoru');
  assert.equal(await background(page), 'rgb(17, 17, 17)');
  await press(page, 'Save');
  await page.getByRole('heading', { name: 'Settings' }).waitFor();
  await press(page, 'Back');
  const disc = button(page, /^Calendar/)
    .locator('div')
    .first();
  assert.equal(
    await disc.evaluate((icon) => getComputedStyle(icon).backgroundColor),
    'rgb(17, 17, 17)',
  );
  await page.reload();
  assert.equal(await background(page), 'rgb(17, 17, 17)');
});

test('4: after 100 hours, hunger stops at 100 and mood is at least 20', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await press(page, /^Mascot/);
  assert.equal(await stat(page, 'Fullness'), '60');
  await page.clock.setSystemTime(START + 100 * 3_600_000);
  await page.reload();
  assert.deepEqual([await stat(page, 'Fullness'), await stat(page, 'Mood')], ['0', '23']);
});

test('8: an entry tomorrow at 10:00 gets a dot, rings at 09:00, and opens from the tap', async (t) => {
  const { page, context } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  await press(page, /^Calendar/);
  await addEntry(page, { title: 'Train', date: '2027-03-02', time: '10:00', alarm: '1 hour' });
  assert.equal(await button(page, 'Tuesday 2 March 2027, 1 entry').getByTestId('dot').count(), 1);
  await press(page, 'Back');

  await jumpTo(page, '2027-03-02T08:59:00-05:00');
  await button(page, 'Calendar 1 alarm set').waitFor();
  assert.deepEqual(await notifications(page), []);
  await jumpTo(page, '2027-03-02T09:00:00-05:00');
  await eventually(() => notifications(page), ['Train: Tue 2 Mar 2027, 10:00']);
  await button(page, 'Calendar 1 alarm due').waitFor();

  // No API clicks a system notification, so the worker is sent the event that a click would send.
  await context.serviceWorkers()[0].evaluate(async () => {
    const [notification] = await self.registration.getNotifications();
    self.dispatchEvent(new self.NotificationEvent('notificationclick', { notification }));
  });
  await see(page.getByRole('dialog'), 'Tuesday 2 March 2027, 10:00');
});

test('9: a sync that removes an alarmed entry cancels the alarm and leaves a notice', async (t) => {
  const { page, publish } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  await alarmTheDeadline(page);
  await addEntry(page, {
    title: 'Control',
    date: '2027-03-09',
    time: '23:00',
    alarm: 'At the time',
  });
  await publish({ contentVersion: 2, officialEntries: [SINGLE] });
  await page.reload();
  await see(page, '“Ticket deadline” was removed');
  await jumpTo(page, '2027-03-09T23:00:00-05:00');
  await eventually(() => notifications(page), ['Control: Tue 9 Mar 2027, 23:00']);
});

test('a sync that moves an alarmed entry makes it ring at the new time', async (t) => {
  const { page, publish } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  await alarmTheDeadline(page);
  await publish({ contentVersion: 2, officialEntries: [{ ...DEADLINE, date: '2027/3/4' }] });
  await page.reload();
  await see(page, 'From Tue 9 Mar 2027, 22:00 to Wed 3 Mar 2027, 22:00');
  await jumpTo(page, '2027-03-03T21:00:00-05:00');
  await eventually(() => notifications(page), ['Ticket deadline: Wed 3 Mar 2027, 22:00']);
});

test('11: after one visit, every address opens with the server gone', async (t) => {
  const { page, stop } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  stop();
  await page.reload();
  await home(page);
  await page.getByTestId('mascot-flat').waitFor({ state: 'detached' });
  for (const [address, name] of [
    ['/calendar', 'Tuesday 9 March 2027, 2 entries'],
    ['/favourite', 'Yoru'],
    ['/mascot', 'Feed'],
    ['/settings', 'Reset'],
  ]) {
    await page.goto(address);
    await button(page, name).waitFor();
  }
  await see(page, 'That check failed. The connection failed.');
  await press(page, 'Back');
  await home(page);
});

test('12: Reset returns to onboarding, clears notifications and leaves no own entry', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await offlineReady(page);
  await press(page, /^Calendar/);
  await addEntry(page, { title: 'Mine', time: '13:00', alarm: 'At the time' });
  await jumpTo(page, '2027-03-01T13:00:00-05:00');
  await eventually(async () => (await notifications(page)).length, 1);
  await page.goto('/settings');
  await press(page, 'Reset');
  await press(page.getByRole('dialog'), 'Reset');
  await see(page, 'Who’s your favourite?');
  await eventually(() => notifications(page), []);
  await onboard(page, { talent: 'Yoru' });
  await press(page, /^Calendar/);
  await button(page, 'Tuesday 9 March 2027, 2 entries').waitFor();
  await button(page, 'Monday 1 March 2027, no entries').waitFor();
});
