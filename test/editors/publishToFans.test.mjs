import assert from 'node:assert/strict';
import { test } from 'node:test';
import { alarmTheDeadline, onboard, press, see } from '../browser/fan.mjs';
import { eventually, jumpTo, notifications, offlineReady, setUp } from '../browser/harness.mjs';
import { DEADLINE, NEWS, SINGLE } from '../support/sampleManifest.mjs';
import { deployApp } from './deployed.mjs';
import { ENCORE, FILES, afterFirstPublish, illustrated, story } from './illustrated.mjs';
import { BUCKET, startS3, withoutS3 } from './s3.mjs';

/** In the page: how many parts have been downloaded and not yet applied. */
async function countDownloads() {
  const result = (request) =>
    new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
  const database = await result(globalThis.indexedDB.open('content'));
  const [name] = database.objectStoreNames;
  const keys = await result(database.transaction(name).objectStore(name).getAllKeys());
  return keys.filter((key) => key.startsWith('download-')).length;
}

/** The deadline is at noon in Japan on that day of March, which is the evening before in New York. */
const withDeadlineOn = (day, changes) =>
  illustrated({
    officialEntries: [{ ...DEADLINE, date: `2027-03-${day}` }, SINGLE, NEWS],
    ...changes,
  });

const seeMoveTo = (page, day) => see(page, new RegExp(` to \\w+ ${day - 1} Mar 2027`));

const SEQUEL = story('sequel', '2020-03-02', 'images/soda.jpg');

test('what is published on S3 reaches a fan', { skip: withoutS3 }, async (t) => {
  const s3 = await startS3();
  t.after(s3.stop);
  const editor = await afterFirstPublish(t, s3);
  const url = await deployApp(t, s3, editor.manifestUrl, 'dist/on-s3');
  const { context, page: firstPage } = await setUp(t, { baseURL: url });
  let page = firstPage;

  const folderUrl = new URL('.', editor.manifestUrl).href;
  const objectAt = (key) => ({ Bucket: BUCKET, Key: (folderUrl + key).split(`/${BUCKET}/`)[1] });
  const replies = [];
  context.on('response', (response) => {
    const [, key] = response.url().split(folderUrl);
    if (!key?.endsWith('.json')) return;
    const file = key.includes('index-') ? 'index' : key.replace(/^parts.*/, 'part');
    replies.push(`${response.request().method()} ${file} ${response.status()}`);
  });
  const expectReplies = (...expected) => eventually(() => replies, expected);

  /** Gives the keys of the parts that it added. */
  async function publish(manifest) {
    const folder = await editor.folder(manifest, FILES);
    const { code, output, writes } = await editor.publish(folder);
    assert.equal(code, 0, output);
    replies.length = 0;
    return writes.flatMap((key) => /parts\/[\da-f]+\.json/.exec(key) ?? []);
  }

  await t.test('a first launch takes the parts, and the next only asks', async () => {
    await page.goto('/');
    await onboard(page);
    await offlineReady(page);
    await press(page, /^Stories/);
    await press(page, /^The encore/);
    const picture = page.getByTestId('picture').locator('img').first();
    await eventually(() => picture.evaluate((image) => image.naturalWidth > 0), true);
    await expectReplies(
      'HEAD manifest.json 200',
      'GET index 200',
      ...Array(4).fill('GET part 200'),
    );

    replies.length = 0;
    await page.goto('/');
    await alarmTheDeadline(page);
    await expectReplies('HEAD manifest.json 304');
  });

  await t.test('a moved date costs one part', async () => {
    await publish(withDeadlineOn(11));
    await page.reload();
    await seeMoveTo(page, 11);
    await expectReplies('HEAD manifest.json 200', 'GET index 200', 'GET part 200');
  });

  await t.test('an app that is several versions behind takes only the latest', async () => {
    for (const day of [12, 13, 14]) await publish(withDeadlineOn(day));
    await page.reload();
    await seeMoveTo(page, 14);
    await expectReplies('HEAD manifest.json 200', 'GET index 200', 'GET part 200');
  });

  await t.test('a kill between parts changes nothing, and the part it had is kept', async () => {
    const parts = await publish(withDeadlineOn(15, { stories: [ENCORE, SEQUEL] }));
    const texts = await Promise.all(parts.map(async (key) => (await editor.download(key)).text()));
    const storiesUrl = folderUrl + parts[texts.findIndex((text) => text.includes('sequel'))];
    await context.route(storiesUrl, () => {});
    await page.reload();
    await eventually(() => page.evaluate(countDownloads), 1);
    await seeMoveTo(page, 14);
    await page.close();

    await context.unroute(storiesUrl);
    replies.length = 0;
    page = await context.newPage();
    await page.goto('/calendar');
    await seeMoveTo(page, 15);
    await expectReplies('HEAD manifest.json 200', 'GET index 200', 'GET part 200');
  });

  await t.test('a deleted part falls back to the whole manifest', async () => {
    const [part] = await publish(withDeadlineOn(16, { stories: [ENCORE, SEQUEL] }));
    await s3.client.deleteObject(objectAt(part));
    await page.reload();
    await seeMoveTo(page, 16);
    assert.equal(replies.at(-1), 'GET manifest.json 200');
  });

  await t.test('a hand upload after a publish is not hidden by its parts, and rings', async () => {
    await publish(withDeadlineOn(17, { stories: [ENCORE, SEQUEL] }));
    const live = await editor.live();
    live.contentVersion += 1;
    live.officialEntries[0].date = '2027-03-04';
    await s3.client.putObject({ ...objectAt('manifest.json'), Body: JSON.stringify(live) });
    await page.reload();
    await seeMoveTo(page, 4);
    await jumpTo(page, '2027-03-03T21:00:00-05:00');
    await eventually(() => notifications(page), ['Ticket deadline: Wed 3 Mar 2027, 22:00']);
  });
});
