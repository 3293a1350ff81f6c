import assert from 'node:assert/strict';
import { copyFileSync, readdirSync, writeFileSync } from 'node:fs';
import { test } from 'node:test';
import { TALENTS } from '../support/sampleManifest.mjs';
import { SONGS } from '../support/sampleSongs.mjs';
import { STORIES, png } from '../support/sampleStories.mjs';
import { addEntry, alarmTheDeadline, onboard, press, see } from './fan.mjs';
import { offlineReady, setUp } from './harness.mjs';

const MANIFEST = '/content/manifest.json';
const PICTURES = ['roof.png', 'basket.png'];
const MODEL = 'figure.glb';
const APP_FILES = readdirSync('dist/web', { recursive: true }).map((file) => `/${file}`);
const PERSONAL =
  /Zqxmascot|Zqxplan|Zqxsearch|picnic|parade|pink|Momo|ff69b4|deadline|user:|official:|New_York/i;
const BROWSER_HEADERS =
  /^(host|connection|user-agent|accept(-\w+)?|origin|sec-[\w-]+|cache-control|pragma|if-none-match|if-modified-since|service-worker|upgrade-insecure-requests|referer)$/;

test('every request only reads the app’s own files or the agency’s, with nothing personal', async (t) => {
  const { page, context, server, url, folder, publish } = await setUp(t, {
    permissions: ['notifications', 'camera'],
  });
  const talents = [{ ...TALENTS.pink, modelUrl: MODEL }];
  await publish({ talents, stories: STORIES, songs: SONGS });
  copyFileSync('content/models/momo-stage.glb', `${folder}/${MODEL}`);
  for (const name of PICTURES) writeFileSync(`${folder}/${name}`, png());
  const sent = [];
  const received = [];
  context.on('request', (request) => request.url().startsWith('blob:') || sent.push(request));
  page.on('websocket', (socket) => assert.fail(`A socket was opened to ${socket.url()}`));
  server.on('request', (request) => received.push(request));

  await page.goto('/');
  await onboard(page, { name: 'Zqxmascot' });
  await offlineReady(page);
  await press(page, /^Mascot/);
  await press(page, 'Feed');
  await press(page, 'Back');
  for (const steps of [
    [/^Fortune/, /^Reveal/],
    [/^Puzzle/, 'Hint'],
    [/^Stories/, /^Rooftop picnic/, 'Next page', 'Next page', 'Back'],
    [/^Camera/, 'Talent', 'Take photo', 'Save', 'Share', 'Retake'],
    [/^Settings/, /^Edit Menu/, 'Hide Puzzle', 'Save'],
  ]) {
    for (const name of [...steps, 'Back']) await press(page, name);
  }
  await press(page, /^Music/);
  await press(page, /^ホシゾラ/);
  await press(page, 'Back');
  await page.getByRole('searchbox').fill('Zqxsearch');
  await press(page, 'Back');
  await alarmTheDeadline(page);
  await addEntry(page, { title: 'Zqxplan', alarm: '1 day' });
  await page.goto('/settings/licences');
  await page.goto('/favourite');
  await page.goto('/settings');
  await see(page, 'Last checked');
  assert.deepEqual(await context.cookies(), []);

  // The host of a static site may set a cookie of its own. The content request must not return it.
  await context.addCookies([{ name: 'visitor', value: 'Zqxplan', url: `${url}/content/` }]);
  await Promise.all([page.waitForResponse(`**${MANIFEST}`), press(page, 'Check now')]);

  const assets = [...PICTURES, MODEL].map((name) => `/content/${name}`);
  assert.ok(assets.every((path) => received.some((request) => request.url === path)));
  const pages = ['/', '/settings', '/settings/licences', '/favourite'];
  const allowed = [...pages, MANIFEST, ...assets, ...APP_FILES];
  for (const request of sent) {
    assert.match(request.method(), /^(GET|HEAD)$/);
    assert.ok(allowed.map((path) => url + path).includes(request.url()), request.url());
  }
  for (const { method, url: path, headers } of received) {
    assert.match(method, /^(GET|HEAD)$/);
    assert.ok(allowed.includes(path), path);
    for (const [name, value] of Object.entries(headers)) {
      assert.match(name, BROWSER_HEADERS);
      assert.doesNotMatch(value, PERSONAL);
    }
  }
  const checks = received.filter((request) => request.url === MANIFEST && request.method === 'GET');
  assert.ok(checks.length > 2 && checks.slice(1).every(({ headers }) => headers['if-none-match']));
});
