import assert from 'node:assert/strict';
import { writeFile } from 'node:fs/promises';
import { test } from 'node:test';
import {
  LOGIN_PAGE,
  NOTE,
  STORIES,
  TRANSLATED_PICNIC,
  png,
  storyOfLength,
} from '../support/sampleStories.mjs';
import { audit } from './audit.mjs';
import { button, onboard, press, see } from './fan.mjs';
import { eventually, offlineReady, setUp, touchDrag } from './harness.mjs';

async function openList(t, { stories = STORIES, talent, ...options } = {}) {
  const app = await setUp(t, options);
  const host = (name, body) => writeFile(`${app.folder}/${name}`, body);
  const downloads = [];
  app.server.on(
    'request',
    (request) => /^\/content.*png$/.test(request.url) && downloads.push(request),
  );
  await Promise.all([
    app.publish({ stories }),
    host('roof.png', png(1)),
    host('basket.png', png(2)),
  ]);
  await app.page.goto('/');
  await onboard(app.page, { talent });
  await press(app.page, /^Stories/);
  return { ...app, host, downloads };
}

async function open(page, title) {
  await press(page, new RegExp(`^${title}`));
  await page.getByTestId('carousel-content-container').waitFor();
}

const pictureWidth = (page) =>
  page.evaluate(() => document.querySelector('[data-testid="picture"] img')?.naturalWidth);

const cachedCount = (page) =>
  page.evaluate(async () => (await (await caches.open('assets')).keys()).length);

/** Waits until the text has come to rest on the screen. */
const inView = (page, text) =>
  eventually(async () => Math.abs((await page.getByText(text).boundingBox()).x - 33) < 2, true);

test('check 11: offline after one sync, a story is read by swipe, key and button', async (t) => {
  const { page, context, url, stop, downloads } = await openList(t, { hasTouch: true });
  await context.addCookies([{ name: 'visitor', value: '1', url: `${url}/content/` }]);
  await button(page, /^Rooftop picnic.*Unread$/).waitFor();
  assert.equal(downloads.length, 0);
  await open(page, 'Rooftop picnic');
  await eventually(() => pictureWidth(page), 1);
  assert.deepEqual(
    downloads.map(({ method, url, headers }) => [method, url, headers.cookie, headers.referer]),
    [['GET', '/content/roof.png', undefined, undefined]],
  );
  await offlineReady(page);
  stop();
  await context.setOffline(true);
  await page.reload();

  await open(page, 'Rooftop picnic');
  await eventually(() => pictureWidth(page), 1);
  await touchDrag(page, { x: 340, y: 660 }, { x: 50, y: 660 });
  await inView(page, 'I brought forty sandwiches.');
  await touchDrag(page, { x: 50, y: 250 }, { x: 340, y: 250 });
  await inView(page, 'Noon, on the roof.');
  await press(page, 'Next page');
  await page.keyboard.press('ArrowRight');
  await inView(page, 'There are two of us.');
  await see(page, 'Needs a connection');
  await touchDrag(page, { x: 340, y: 250 }, { x: 50, y: 250 });
  await see(page, 'Page 4 of 4');
  await press(page, 'Next story');
  await see(page, 'Gone to look at the moon.');
  await press(page, 'All stories');
  await button(page, /^Rooftop picnic.*Read$/).waitFor();
});

test('a picture needs a connection, and loads by itself when there is one', async (t) => {
  const { page, context } = await openList(t);
  await offlineReady(page);
  await context.setOffline(true);
  await open(page, 'Rooftop picnic');
  await see(page, 'Needs a connection');
  await context.setOffline(false);
  await eventually(() => pictureWidth(page), 1);
});

test('a bad picture is never kept, and a replaced one is refreshed', async (t) => {
  const { page, host, publish } = await openList(t);
  const undecodable = Buffer.concat([png().subarray(0, 8), Buffer.from('not a picture IEND')]);
  for (const body of [LOGIN_PAGE, png().subarray(0, 45), undecodable]) {
    await host('roof.png', body);
    await open(page, 'Rooftop picnic');
    await see(page, 'Picture unavailable');
    await eventually(() => cachedCount(page), 0);
    await press(page, 'Back');
  }
  await host('roof.png', png(1));
  await open(page, 'Rooftop picnic');
  await eventually(() => pictureWidth(page), 1);

  await host('roof.png', png(3));
  await publish({ contentVersion: 2, stories: STORIES });
  await page.reload();
  await open(page, 'Rooftop picnic');
  await eventually(() => pictureWidth(page), 3);
  await press(page, 'Next page');
  await eventually(() => cachedCount(page), 2);
});

for (const [talent, colorScheme] of [
  ['Koyuki', 'light'],
  ['Yoru', 'dark'],
]) {
  test(`odd stories are readable and pass axe for ${talent}, ${colorScheme}`, async (t) => {
    const speech = {
      speaker: 'A stranger '.repeat(20),
      text: 'On and on. '.repeat(400),
      imageUrl: 'javascript:alert(1)',
    };
    const stories = [
      ...STORIES,
      storyOfLength(1000),
      { ...NOTE, id: 'blank', title: 'Blank', pages: [] },
      { id: 'long', title: 'Long '.repeat(60), pages: [speech, { imageUrl: 'roof.png' }] },
    ];
    const viewport = { width: 320, height: 568 };
    const { page } = await openList(t, { stories, talent, colorScheme, viewport, hasTouch: true });
    await button(page, /^Long/).waitFor();
    await audit(page);

    await press(page, /^Blank/);
    await see(page, 'This story has no pages yet');
    await audit(page);
    await press(page, 'All stories');

    await open(page, 'Long');
    await see(page, 'Picture unavailable');
    await audit(page);
    const top = async () => (await page.getByText('On and on.').boundingBox()).y;
    const before = await top();
    await touchDrag(page, { x: 160, y: 440 }, { x: 160, y: 240 });
    await eventually(async () => (await top()) < before - 100, true);
    await press(page, 'Next page');
    await eventually(() => pictureWidth(page), 1);
    await audit(page);
    await press(page, 'Back');

    await open(page, 'The saga');
    for (let turn = 0; turn < 20; turn++) await page.keyboard.press('ArrowRight');
    await inView(page, 'Line 21 of the saga.');
    assert.equal(await page.getByText(/^Line \d+/).count(), 3);
  });
}

test('a translated story is swiped in either language, and a long Japanese page scrolls', async (t) => {
  const speech = 'まだまだ続くよ、どこまでも。'.repeat(100);
  const [first, ...rest] = TRANSLATED_PICNIC.pages;
  const pages = [{ ...first, translations: { ja: { text: speech } } }, ...rest];
  const { page } = await openList(t, {
    stories: [{ ...TRANSLATED_PICNIC, pages }],
    viewport: { width: 320, height: 568 },
    hasTouch: true,
  });
  await press(page, 'Back');
  await press(page, /^Settings/);
  await press(page, /^Language/);
  await page.getByText('日本語').click();
  await press(page, '戻る');
  await press(page, /^ストーリー/);
  await open(page, '屋上のピクニック');

  const original = page.getByRole('switch', { name: '原文で読む' });
  await original.tap();
  await page.getByRole('heading', { name: 'Rooftop picnic' }).waitFor();
  await audit(page);
  await touchDrag(page, { x: 280, y: 200 }, { x: 40, y: 200 });
  await inView(page, 'I brought forty sandwiches.');
  await original.press('Space');
  await inView(page, 'サンドイッチ、四十個持ってきたよ。');
  await see(page, '2/4ページ');
  await touchDrag(page, { x: 40, y: 440 }, { x: 280, y: 440 });
  await inView(page, speech);
  await audit(page);

  const box = () => page.getByText(speech).boundingBox();
  const before = await box();
  assert.ok(before.x + before.width < 320);
  await touchDrag(page, { x: 160, y: 440 }, { x: 160, y: 240 });
  await eventually(async () => (await box()).y < before.y - 100, true);
  // The short original isn't left scrolled out of sight.
  await original.press('Space');
  await eventually(async () => (await page.getByText(first.text).boundingBox()).y > before.y, true);
});

test('a long list scrolls to its end in a browser that reports no idle time', async (t) => {
  const stories = Array.from({ length: 60 }, (_, id) => ({ ...NOTE, id, title: `Note ${id}.` }));
  const { page } = await openList(t, { stories });
  await page.addInitScript(() => (window.requestIdleCallback = () => 1));
  await page.reload();
  await page.getByTestId('story-row').first().hover();
  await eventually(async () => {
    await page.mouse.wheel(0, 900);
    return page.getByText('Note 59.').count();
  }, 1);
});
