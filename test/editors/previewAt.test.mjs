import assert from 'node:assert/strict';
import { test } from 'node:test';
import { onboard, press, see } from '../browser/fan.mjs';
import { eventually, setUp } from '../browser/harness.mjs';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { ADDRESS, clockAt, run, startCommand } from './command.mjs';
import { folderWith } from './folder.mjs';
import { SECRET_FILES, TRACE, withSecrets } from './secrets.mjs';

const TODAY = '2027-01-10T00:00Z';
const CLOCK = clockAt(TODAY);

async function preview(t, words, PORT = '0') {
  const env = { ...process.env, ...CLOCK, TZ: 'Pacific/Honolulu', PORT };
  const { child, done, prints } = startCommand(['preview', ...words], env);
  async function stop() {
    child.kill();
    return (await done).output;
  }
  t.after(stop);
  return { url: await prints(ADDRESS), stop };
}

test('--at goes by the agency’s clock, and says what is still withheld', async (t) => {
  const folder = await folderWith(t, withSecrets(), SECRET_FILES);
  async function at(moment) {
    const { url, stop } = await preview(t, [folder, '--at', moment]);
    const get = async (name) => (await fetch(`${url}content/${name}`)).text();
    return [await get('manifest.json'), await get('calendar.ics'), await stop()];
  }
  const [manifest, calendar, said] = await at('2027-03-06 11:59');
  assert.doesNotMatch(manifest + calendar, TRACE);
  assert.match(said, /as of Sat 6 Mar 2027, 11:59 UTC\+09:00.*\nStill withheld: 6 records/);
  assert.match(said, /songs, "Hush Song": Sat 6 Mar 2027, 12:00 UTC\+09:00/);

  for (const spelling of ['2027年3月6日 正午', '2027-03-05T22:00-05:00']) {
    const [, calendarThen, saidThen] = await at(spelling);
    assert.match(calendarThen, /Hush Show/);
    assert.match(saidThen, /as of Sat 6 Mar 2027, 12:00 UTC\+09:00.*\nNothing is withheld/);
  }
});

test('a browser shows future stories, and a plain preview takes them away', async (t) => {
  const manifest = withSecrets();
  const stories = [
    ['Old news', '2020-01-01'],
    ['Hush by day', '2027-03-05'],
  ].map(([title, publishedAt]) => ({ id: title, title, publishedAt, pages: ['Hello'] }));
  manifest.stories.push(...stories);
  const folder = await folderWith(t, manifest, SECRET_FILES);
  const { url, stop } = await preview(t, [folder, '--at', '2027-03-06 12:00']);
  const { page } = await setUp(t, { baseURL: url, now: TODAY });
  await page.goto('/');
  await onboard(page, { allow: false });
  await press(page, /^Stories/);
  for (const title of ['Hush Story', 'Hush by day']) await see(page, title);

  await stop();
  await preview(t, [folder], new URL(url).port);
  await page.reload();
  await see(page, 'Old news');
  await eventually(() => page.getByText(TRACE).count(), 0);
});

test('a moment that is not one stops the command', async (t) => {
  const folder = await folderWith(t, sampleManifest({ utcOffset: 'local' }));
  for (const [words, message] of [
    [['preview', folder, '--at', '3/6/2027'], /day first or month first/],
    [['preview', folder, '--at', ''], /is missing/],
    [['preview', folder, '--at', '2027-03-06 12:00'], /has no zone/],
    [['preview', folder, '--at', '2027-03-06', '12:00'], /in quotes/],
    [['publish', folder, 's3://bucket', '--at', '2027-03-06'], /Only preview takes --at/],
  ]) {
    const { code, output } = await run(...words);
    assert.equal(code, 1);
    assert.match(output, message);
  }
});
