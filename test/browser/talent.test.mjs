import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, fillEntry, home, onboard, press } from './fan.mjs';
import { eventually, openApp } from './harness.mjs';

const about = (scope) => scope.getByRole('link', { name: /^About / }).first();
const title = (page) => page.getByRole('heading', { level: 2 }).first().textContent();
const picture = (scope) => scope.getByTestId('cached-picture').first().waitFor();

async function openDemo(t) {
  const { page } = await openApp(t, { content: 'content' });
  await onboard(page, { talent: /Kurumizawa|胡桃沢/ });
  return page;
}

test('covers and portraits show, the browser’s Back retraces a chain, and a reload opens Home', async (t) => {
  const page = await openDemo(t);
  await press(page, /^Music/);
  await picture(page.getByTestId('song-row'));
  await page.getByTestId('song-row').first().click();
  await button(page, 'Preview').waitFor();
  const song = await title(page);
  await about(page).click();
  await picture(page.getByTestId('portrait'));
  const name = await title(page);
  assert.equal(page.url(), new URL('/talent', page.url()).href);

  await page
    .getByRole('heading', { name: 'Songs' })
    .locator('..')
    .getByRole('button')
    .nth(1)
    .click();
  await button(page, 'Preview').waitFor();
  await page.goBack();
  await eventually(() => title(page), name);
  await page.goBack();
  await eventually(() => title(page), song);

  await about(page).click();
  await page.waitForURL('/talent');
  await page.reload();
  await home(page);
});

test('a round’s sheet closes for a talent’s page, and is open again after Back', async (t) => {
  const page = await openDemo(t);
  await press(page, /^Tickets/);
  const row = page
    .getByTestId('round-row')
    .filter({ has: page.getByTestId('face') })
    .first();
  await row.getByRole('button').first().click();
  const sheet = page.getByRole('dialog');
  const event = await title(sheet);
  await about(sheet).click();
  await sheet.waitFor({ state: 'detached' });
  await press(page, 'Back');
  assert.equal(await title(sheet), event);
});

test('text typed in a calendar that was reached from a talent’s page is not stranded by Back', async (t) => {
  const { page } = await openApp(t);
  await onboard(page);
  await press(page, /^Calendar/);
  await press(page, /^Tuesday 9 March 2027/);
  await press(page, /^Ticket deadline/);
  await about(page.getByRole('dialog')).click();
  await page.waitForURL('/talent');
  await press(page, /^Ticket deadline/);
  await press(page.getByRole('dialog'), 'Close');
  await fillEntry(page, { title: 'Buy a penlight' });

  await page.goBack();
  await page.waitForURL('/talent');
  await page.goBack();
  await page.waitForURL('/calendar');
  await eventually(() => page.getByRole('dialog').count(), 1);
  assert.equal(await page.getByLabel('Title').inputValue(), 'Buy a penlight');
  await press(page, 'Save');
  await eventually(() => page.getByLabel('Title').count(), 0);
});
