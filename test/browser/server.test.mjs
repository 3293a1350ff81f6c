import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { mkdir, mkdtemp, rm, symlink, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { createInterface } from 'node:readline';
import { test } from 'node:test';
import { openBucket } from '../../cli/server/bucket.mjs';
import { demoManifest } from '../../cli/server/demoManifest.mjs';
import { startServer } from '../../cli/server/server.mjs';
import { readCalendar } from '../support/readCalendar.mjs';

test('the content server answers as a public bucket does', async (t) => {
  const root = await mkdtemp(`${tmpdir()}/idol-fan-`);
  t.after(() => rm(root, { recursive: true }));
  await mkdir(`${root}/content`);
  const files = {
    'content/any name.json': '{}',
    'content/a b.png': 'png',
    'content/.env': 'x',
    outside: 'x',
  };
  for (const [name, text] of Object.entries(files)) await writeFile(`${root}/${name}`, text);
  await symlink(`${root}/outside`, `${root}/content/link`);
  await assert.rejects(openBucket(`${root}/content`), /has no manifest.json/);
  await assert.rejects(openBucket(`${root}/nowhere`), /no such folder or file/);

  const bucket = await openBucket(`${root}/content/any name.json`);
  const { server, url } = await startServer({ bucket, appFolder: 'dist/web', port: 0 });
  t.after(() => server.close().closeAllConnections());
  const get = (key, options) => fetch(`${url}/content/${key}`, options);

  const etag = (await get('manifest.json')).headers.get('etag');
  assert.equal(etag, '"bf21a9e8fbc5a3846fb05b4fa0859e0917b2202f"');
  const ifChanged = { headers: { 'If-None-Match': etag } };
  assert.equal((await get('manifest.json', ifChanged)).status, 304);
  await writeFile(`${root}/content/any name.json`, '[]');
  assert.equal(await (await get('manifest.json', ifChanged)).text(), '[]');
  assert.equal((await get('a%20b.png')).headers.get('content-type'), 'image/png');

  for (const key of ['missing.png', '', '.env', 'link', '..%2Foutside', '%E0']) {
    assert.equal((await get(key)).status, 403, key);
  }
  assert.equal((await get('manifest.json', { method: 'PUT' })).status, 403);
});

const demoIn = async (year) => JSON.parse(await demoManifest(new Date(Date.UTC(year, 0))));

test('at any hour of any year, the demo agency has a ticket round open, and often several', async () => {
  for (const year of [2026, 2027, 2028, 2060]) {
    const { ticketRounds, utcOffset } = await demoIn(year);
    const instant = (text) => Date.parse(text.replace(' ', 'T') + utcOffset);
    const sales = ticketRounds.map(({ opensAt, closesAt }) => [opensAt, closesAt].map(instant));
    const counts = Array.from({ length: 366 * 24 }, (_, hour) => {
      const now = Date.UTC(year, 0, 1, hour);
      return sales.filter(([opens, closes]) => opens <= now && now < closes).length;
    });
    assert.ok(Math.min(...counts) >= 1, `${year}: none in hour ${counts.indexOf(0)}`);
    assert.ok(Math.max(...counts) >= 4);
  }
});

test('each year’s demo tour is an event of its own, sold before its own shows', async () => {
  const { officialEntries, ticketRounds } = await demoIn(2031);
  const shows = new Map(officialEntries.map((entry) => [entry.id, entry]));
  const showsOfEvent = new Map();
  for (const { id, event, translations, entryIds, opensAt, closesAt, payBy } of ticketRounds) {
    for (const name of [event, translations.ja.event]) {
      if (!showsOfEvent.has(name)) showsOfEvent.set(name, entryIds);
      assert.deepEqual(entryIds, showsOfEvent.get(name), name);
    }
    for (const { date, endDate = date } of entryIds.map((entryId) => shows.get(entryId))) {
      const daysAhead = (Date.parse(date) - Date.parse(opensAt.slice(0, 10))) / 86_400_000;
      assert.ok(opensAt < closesAt && (payBy ?? closesAt) < date && daysAhead < 120, id);
      assert.ok(event.endsWith(date.slice(0, 4)) && endDate >= date, id);
    }
  }
  assert.equal(shows.get('countdown-2031').endDate, '2032-01-01');
});

test('the demo’s entries and rounds stay as they were when the year turns', async () => {
  const [before, after] = await Promise.all([2027, 2028].map(demoIn));
  assert.ok(after.contentVersion > before.contentVersion);
  for (const list of ['officialEntries', 'ticketRounds']) {
    const kept = before[list].filter(({ id }) => !id.endsWith('-2026'));
    assert.deepEqual(after[list].slice(0, kept.length), kept);
    assert.equal(new Set(after[list].map(({ id }) => id)).size, after[list].length);
  }
});

test('the start script prints an address that serves the app and the demo agency', async (t) => {
  const child = spawn(process.execPath, ['tools/start.mjs'], {
    env: { ...process.env, PORT: '0' },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  t.after(() => child.kill());
  let address;
  for await (const line of createInterface(child.stdout)) {
    address = line.match(/http:\/\/127\.0\.0\.1:\d+\//)?.[0];
    if (address) break;
  }
  assert.match(await (await fetch(`${address}calendar`)).text(), /<title>Idol Fan/);
  const { units, talents } = await (await fetch(`${address}content/manifest.json`)).json();
  assert.ok(units.length >= 4 && talents.length >= 16);
  const events = readCalendar(await (await fetch(`${address}content/calendar.ics`)).text());
  assert.ok(events.some(({ title }) => title.endsWith(': applications close')));
});
