import assert from 'node:assert/strict';
import { writeFile } from 'node:fs/promises';
import { test } from 'node:test';
import { launchChromium } from '../../tools/chromium.mjs';
import { onboard, press, see } from '../browser/fan.mjs';
import { PORTRAITS, portrayedManifest } from '../support/portrayedManifest.mjs';
import { readCalendar } from '../support/readCalendar.mjs';
import { DEADLINE, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { NOTE, png } from '../support/sampleStories.mjs';
import { ADDRESS, startCommand } from './command.mjs';
import { folderWith } from './folder.mjs';

async function preview(t, folder) {
  const { child, done, prints } = startCommand(['preview', folder], { ...process.env, PORT: '0' });
  async function stop() {
    child.kill();
    return (await done).output;
  }
  t.after(stop);
  return { url: await prints(ADDRESS), stop };
}

const STORY = { ...NOTE, publishedAt: '2020-01-05', original: true };

test('edits show on reload, with no change of version', async (t) => {
  const folder = await folderWith(t, sampleManifest({ stories: [STORY] }));
  const { url, stop } = await preview(t, folder);
  const browser = await launchChromium();
  t.after(() => browser.close());
  const page = await browser.newPage();
  await page.goto(url);
  await onboard(page, { allow: false });
  await press(page, /^Stories/);
  await see(page, NOTE.title);

  const save = (text) => writeFile(`${folder}/manifest.json`, text);
  await save(JSON.stringify(sampleManifest({ stories: [{ ...STORY, title: 'Second draft' }] })));
  await page.reload();
  await see(page, 'Second draft');

  await save('{"units": [],}');
  await page.goto(`${url}settings`);
  await see(page, 'not valid JSON');
  assert.match(await stop(), /a trailing comma/);
});

test('the calendar follows the folder, and a move is an update', async (t) => {
  const on = (date) => sampleManifest({ officialEntries: [{ ...DEADLINE, date }] });
  const folder = await folderWith(t, on('2099-03-10'));
  const { url } = await preview(t, folder);
  async function deadline() {
    const response = await fetch(`${url}content/calendar.ics`);
    assert.equal(response.headers.get('content-type'), 'text/calendar');
    return readCalendar(await response.text()).find(({ title }) => title === DEADLINE.title);
  }
  const before = await deadline();
  await writeFile(`${folder}/manifest.json`, JSON.stringify(on('2099-03-04')));
  const after = await deadline();
  assert.deepEqual([before.start, after.start], ['2099-03-10T03:00:00Z', '2099-03-04T03:00:00Z']);
  assert.ok(after.sequence > before.sequence);
});

test('portraits and covers are served, and a redrawn one has a new address', async (t) => {
  const folder = await folderWith(t, portrayedManifest(), PORTRAITS);
  const { url } = await preview(t, folder);
  const get = (name) => fetch(`${url}content/${name}`);
  const bytesOf = async (name) => Buffer.from(await (await get(name)).arrayBuffer());
  const { talents, songs } = await (await get('manifest.json')).json();
  assert.deepEqual(await bytesOf(talents[0].expressions.happy), PORTRAITS['momo-happy.png']);
  assert.deepEqual(await bytesOf(songs[0].coverUrl), PORTRAITS['parade.png']);

  await writeFile(`${folder}/momo.png`, png(9));
  const [{ portraitUrl }] = (await (await get('manifest.json')).json()).talents;
  assert.notEqual(portraitUrl, talents[0].portraitUrl);
  assert.deepEqual(await bytesOf(portraitUrl), png(9));
});

test('a manifest as editors save it gives fans what a clean one does', async (t) => {
  const page = { text: 'Hello', imageUrl: 'roof.png' };
  const clean = sampleManifest({
    talents: [TALENTS.pink],
    officialEntries: [DEADLINE],
    stories: [{ ...STORY, pages: [page] }],
  });
  const typed = JSON.stringify(
    {
      ...clean,
      utcOffset: 'UTC+9',
      talents: [
        { ...TALENTS.pink, name: ' Momo ', colorHex: 'ff69b4', modelUrl: '', outfits: null },
      ],
      officialEntries: [
        {
          ...DEADLINE,
          date: '10 March 2027',
          time: '12:00 PM',
          kind: 'Event Application',
          note: '',
          talentIds: 'pink',
          secret: 'Not yet',
        },
      ],
      stories: [
        {
          ...STORY,
          publishedAt: '2020/1/5',
          original: 'TRUE',
          pages: [{ ...page, speaker: null, imageUrl: ' ./Roof.PNG' }],
        },
      ],
    },
    null,
    2,
  ).replaceAll('\n', '\r\n');

  async function served(text) {
    const folder = await folderWith(
      t,
      {},
      { 'manifest.json': text, 'roof.png': png(), 'draft.png': png(2) },
    );
    const { url } = await preview(t, folder);
    const manifest = await (await fetch(`${url}content/manifest.json`)).json();
    const statusOf = async (name) => (await fetch(`${url}content/${name}`)).status;
    assert.equal(await statusOf(manifest.stories[0].pages[0].imageUrl), 200);
    assert.equal(await statusOf('draft.png'), 403);
    return { ...manifest, contentVersion: 0 };
  }
  const expected = await served(JSON.stringify(clean));
  assert.deepEqual(await served(`\uFEFF${typed}`), expected);
  assert.deepEqual(await served(Buffer.from(`\uFEFF${typed}`, 'utf16le')), expected);
});
