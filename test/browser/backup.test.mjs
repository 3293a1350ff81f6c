import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { START } from '../support/sampleManifest.mjs';
import { SONGS } from '../support/sampleSongs.mjs';
import { PICNIC, STORIES } from '../support/sampleStories.mjs';
import { audit } from './audit.mjs';
import { cameraFan, openCamera, takePhoto } from './cameraFan.mjs';
import { addEntry, alarmTheDeadline, button, chooseBackup, home, press, see } from './fan.mjs';
import { eventually, headRow, jumpTo, notifications, offlineReady, setUp } from './harness.mjs';

/** Everything that a browser holds of the fan's: their rows, and each photo's fingerprint. */
const belongings = (page) =>
  page.evaluate(async () => {
    const result = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await result(indexedDB.open('fan'));
    const rows = database.transaction(database.objectStoreNames[0]);
    const table = rows.objectStore(database.objectStoreNames[0]);
    const [keys, texts] = await Promise.all([table.getAllKeys(), table.getAll()].map(result));
    const { head, ...lists } = Object.fromEntries(
      keys.map((key, index) => [key, JSON.parse(texts[index])]),
    );
    // Each visit adds a greeting.
    delete lists['said.0'];
    const files = [];
    for (const file of await (await caches.open('photos')).matchAll()) {
      const hash = await crypto.subtle.digest('SHA-1', await file.arrayBuffer());
      files.push(`${file.headers.get('Content-Type')} ${new Uint8Array(hash)}`);
    }
    const { profile, mascot, puzzleGame } = head.fields;
    const { name, seed, xp, grownWith, traits } = mascot;
    return { profile, mascot: { name, seed, xp, grownWith, traits }, puzzleGame, lists, files };
  });

async function download(page, name) {
  const [file] = await Promise.all([page.waitForEvent('download'), press(page, name)]);
  return { name: file.suggestedFilename(), buffer: await readFile(await file.path()) };
}

async function useEverything(page) {
  const steps = async (...names) => {
    for (const name of names) await press(page, name);
  };
  await openCamera(page);
  await takePhoto(page);
  await eventually(async () => JSON.parse(await headRow(page)).pages.photos, 1);
  await page.goto('/');
  await steps(/^Give Mochi a pat/, /^Fortune/, /^Reveal/, 'Back', /^Puzzle/, 'Back');
  await steps(
    /^Stories/,
    /^Rooftop picnic/,
    ...PICNIC.pages.slice(1).map(() => 'Next page'),
    'Back',
    'Back',
  );
  await press(page, /^Music/);
  await press(page, /Café★Étoile/);
  await steps('Star', 'Back', 'Back', /^Settings/);
  await page.getByRole('switch', { name: 'Notifications' }).click();
  await steps(/^Edit Menu/, 'Hide Puzzle', 'Save');
  await see(page, 'Include 1 photo');
  await press(page, 'Back');
  await alarmTheDeadline(page);
  await addEntry(page, { title: 'Missed 🎤', date: '2027-03-02', time: '09:00', alarm: '1 hour' });
  await press(page, 'Back');
}

test('a full fan is restored into an empty browser, down to the alarm that rings once', async (t) => {
  const content = { stories: STORIES, songs: SONGS };
  const old = await cameraFan(t, { now: START, permissions: ['camera', 'notifications'] });
  await old.publish({ ...content, contentVersion: 500 });
  await old.page.reload();
  await useEverything(old.page);
  await press(old.page, /^Settings/);
  const file = await download(old.page, 'Save a backup');
  assert.equal(file.name, 'idol-fan-backup-2027-03-01.zip');
  await see(old.page, /^Last backup Mon 1 Mar 2027/);
  const before = await belongings(old.page);

  // Any later, and the mascot might come back with a find.
  const { page, publish } = await setUp(t, { now: Date.parse('2027-03-04T12:00:00-05:00') });
  await publish(content);
  await page.goto('/');
  await offlineReady(page);
  await chooseBackup(page, file);
  await see(page, '1 entry, 2 alarms, 1 photo, 1 story read, 1 starred song, 1 fortune');
  await page.getByRole('img', { name: 'Mochi, egg' }).locator('path').first().waitFor();
  await audit(page, 'Restore');
  await press(page, 'Restore');
  await home(page);
  await page.reload();
  await button(page, 'Calendar 1 alarm set').waitFor();

  const after = await belongings(page);
  const ownAlarm = ({ lists }) =>
    lists['alarms.0'].find(({ entryId }) => entryId.startsWith('user'));
  ownAlarm(before).settled = { at: ownAlarm(after).settled.at, missed: false };
  assert.deepEqual(after, before);
  assert.deepEqual(await notifications(page), []);
  await jumpTo(page, '2027-03-09T20:59:55-05:00');
  await eventually(async () => (await notifications(page)).length, 1);
  assert.match((await notifications(page))[0], /^Ticket deadline/);

  await page.goto('/camera');
  await press(page, /^Recent photos/);
  await press(page, /^Photo with/);
  const picture = page.getByRole('img', { name: /^Photo with/ }).locator('img');
  await eventually(() => picture.evaluate(({ naturalWidth }) => naturalWidth > 0), true);
});

test('a cut-off file changes nothing, and a whole one replaces unreadable data', async (t) => {
  const { page } = await cameraFan(t);
  await press(page, /^Settings/);
  const file = await download(page, 'Save a backup');
  // A page with no app in it, which would save over the damage.
  await page.goto('/icon-192.png');
  await headRow(page, '{"version": 4, "pag');
  await page.goto('/');
  await see(page, 'It is damaged');
  await audit(page, 'Unreadable data');
  const kept = await download(page, 'Save it as a file');
  assert.ok(kept.buffer.includes('{"version": 4, "pag'));

  await chooseBackup(page, { ...file, buffer: file.buffer.subarray(0, 300) });
  await see(page, /cut off.*Nothing has been changed/);
  await press(page, 'Close');
  assert.equal(await headRow(page), '{"version": 4, "pag');
  await chooseBackup(page, file);
  await press(page, 'Restore');
  await home(page);
  assert.match(await headRow(page), /Mochi/);
});

test('going back during a restore doesn’t hide it, and other tabs follow it', async (t) => {
  const { page, context } = await cameraFan(t);
  await press(page, /^Settings/);
  const file = await download(page, 'Save a backup');
  const other = await context.newPage();
  await other.goto('/settings');
  await other.evaluate(() =>
    new Promise((isHeld) =>
      navigator.locks.request('photos', () => new Promise((end) => isHeld((window.end = end)))),
    ).then(() => {}),
  );
  await chooseBackup(page, file);
  await press(page, 'Restore');
  await page.goBack();
  await see(page, 'Next up');
  assert.equal(await page.getByRole('progressbar', { name: 'Restoring' }).isVisible(), true);
  await other.evaluate(() => window.end());
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await button(other, 'Bring it back').waitFor();
});
