import assert from 'node:assert/strict';
import { test } from 'node:test';
import { gunzipSync } from 'node:zlib';
import { onboard, press, see } from '../browser/fan.mjs';
import { eventually, jumpTo, setUp } from '../browser/harness.mjs';
import { deployApp } from './deployed.mjs';
import { setUpEditor } from './publishing.mjs';
import { BUCKET, startS3, withoutS3 } from './s3.mjs';
import { NOON, SECRET_FILES, TRACE, withSecrets } from './secrets.mjs';

/** Each object's key, metadata and unzipped body. */
async function everyObject({ client }) {
  const { Contents } = await client.listObjectsV2({ Bucket: BUCKET });
  const read = async ({ Key }) => {
    const { Body, ContentEncoding, Metadata } = await client.getObject({ Bucket: BUCKET, Key });
    const stored = Buffer.from(await Body.transformToByteArray());
    const body = ContentEncoding === 'gzip' ? gunzipSync(stored) : stored;
    return { key: Key, body, text: Key + JSON.stringify(Metadata) + body };
  };
  return Promise.all(Contents.map(read));
}

const secretFilesIn = (objects) =>
  Object.keys(SECRET_FILES).filter((name) =>
    objects.some(({ body }) => body.equals(SECRET_FILES[name])),
  );

test(
  'a secret is nowhere until its minute, and then in the app',
  { skip: withoutS3 },
  async (t) => {
    const s3 = await startS3();
    t.after(s3.stop);
    const editor = await setUpEditor(t, s3);
    const manifest = withSecrets();
    manifest.stories.push({ id: 'dawn', title: 'Dawn', publishedAt: '2027-03-06', pages: ['Up!'] });
    const folder = await editor.folder(manifest, SECRET_FILES);
    async function publishAt(instant) {
      const { code, output } = await editor.publish(folder, { env: editor.clocksAt(instant) });
      assert.equal(code, 0, output);
      return everyObject(s3);
    }

    const before = await publishAt('2027-03-06T02:59Z');
    for (const kind of [/manifest/, /calendar/, /index-/, /parts\/[\da-f]+\./, /history/]) {
      assert.ok(
        before.some(({ key }) => kind.test(key)),
        `No ${kind}`,
      );
    }
    for (const { key, text } of before) assert.doesNotMatch(text, TRACE, key);
    assert.deepEqual(secretFilesIn(before), []);

    // It is still the evening of 5 March there.
    const { page } = await setUp(t, {
      baseURL: await deployApp(t, s3, editor.manifestUrl, 'dist/on-s3-secrets'),
      timezoneId: 'America/Los_Angeles',
      now: '2027-03-06T02:00Z',
    });
    await page.goto('/');
    await onboard(page, { allow: false });
    await press(page, /^Stories/);
    await see(page, 'Dawn');
    assert.equal(await page.getByText(TRACE).count(), 0);

    const after = await publishAt(NOON);
    assert.deepEqual(secretFilesIn(after), Object.keys(SECRET_FILES));
    assert.match(after.find(({ key }) => key.endsWith('.ics')).text, /Hush Show/);

    await jumpTo(page, '2027-03-06T03:01Z');
    await page.reload();
    await press(page, /^Hush Story/);
    await see(page, 'Hush, at last.');
    const picture = page.getByTestId('picture').locator('img').first();
    await eventually(() => picture.evaluate((image) => image.naturalWidth > 0), true);
    for (const [address, ...texts] of [
      ['/music', 'Hush Song'],
      ['/tickets', 'Hush Tour'],
      ['/favourite', 'Hush Unit', 'Hush Hana'],
    ]) {
      await page.goto(address);
      for (const text of texts) await see(page, text);
    }
    await page.goto('/calendar');
    await press(page, /^Sunday 21 March 2027/);
    await see(page, 'Hush Show');
  },
);
