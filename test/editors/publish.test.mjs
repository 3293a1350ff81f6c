import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { DEADLINE } from '../support/sampleManifest.mjs';
import {
  ENCORE,
  FILES,
  KITTEN,
  MOVED,
  UMBRELLA,
  afterFirstPublish,
  assertLiveAssets,
  illustrated,
  liveAssets,
  story,
} from './illustrated.mjs';
import { setUpEditor } from './publishing.mjs';
import { startS3, withoutS3 } from './s3.mjs';

const MANIFEST = 'content/manifest.json';
const HISTORY = /^content\/history\//;

const assetsAndManifest = (keys) => keys.filter((key) => !/history|keys|parts|calendar/.test(key));

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

describe('publishing to S3', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  test('assets go first, hashed and cached for long, then the manifest, gzipped and uncached', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    assert.equal(editor.writes.pop(), 'content/calendar.ics');
    assert.equal(editor.writes.pop(), MANIFEST);
    assert.match(editor.writes.pop(), HISTORY);
    assert.match(editor.writes.pop(), /^content\/parts\/index-/);
    for (const key of editor.writes.splice(0, 3))
      assert.match(key, /^content\/assets\/[\da-f]{16,}\.(jpg|glb)$/);
    for (const key of editor.writes) assert.match(key, /^content\/parts\/[\da-f]+\.json$/);
    await assertLiveAssets(editor, FILES);

    const { headers } = await fetch(editor.manifestUrl);
    assert.equal(headers.get('content-encoding'), 'gzip');
    assert.equal(headers.get('cache-control'), 'no-cache');
    assert.match(headers.get('content-type'), /^application\/json/);
    const assets = (await liveAssets(editor)).map((response) => response.headers);
    assert.deepEqual(
      assets.map((each) => each.get('content-type')),
      ['image/jpeg', 'image/jpeg', 'model/gltf-binary'],
    );
    for (const each of assets) assert.match(each.get('cache-control'), /max-age=31536000/);
  });

  test('unchanged content changes nothing, whatever version the folder claims', async (t) => {
    const { folder, publish, live, before } = await afterFirstPublish(t, s3);
    const { code, writes } = await publish(await folder(illustrated({ contentVersion: 7 }), FILES));
    assert.deepEqual([code, writes, await live()], [0, [], before]);
  });

  test('with --force, an older folder is a rollback with a higher version', async (t) => {
    const { folder, publish, live, first, before } = await afterFirstPublish(t, s3);
    await publish(await folder(illustrated({ ...MOVED, contentVersion: 2 }), FILES));
    const moved = await live();
    assert.equal(moved.officialEntries[0].date, '2027-03-04');
    assert.ok(moved.contentVersion > before.contentVersion);

    const { writes } = await publish(first, { flags: ['--yes', '--force'] });
    assert.deepEqual(assetsAndManifest(writes), [MANIFEST]);
    const restored = await live();
    assert.ok(restored.contentVersion > moved.contentVersion);
    assert.deepEqual(restored, { ...before, contentVersion: restored.contentVersion });
  });

  test('only a changed asset uploads, and fans on the old manifest keep the old one', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    const files = { ...FILES, 'images/soda.jpg': KITTEN };
    const { writes } = await editor.publish(await editor.folder(illustrated(), files));
    const { imageUrl } = (await editor.live()).stories[0].pages[1];
    assert.deepEqual(assetsAndManifest(writes), [`content/${imageUrl}`, MANIFEST]);
    await assertLiveAssets(editor, files);
    assert.ok((await editor.download(editor.before.stories[0].pages[1].imageUrl)).ok);
  });

  test('future stories, their own pictures and unnamed files stay out of the bucket', async (t) => {
    const editor = await setUpEditor(t, s3);
    const future = story('graduation', '2099-01-01', 'images/secret.jpg', 'images/soda.jpg');
    const { code, output } = await editor.publish(
      await editor.folder(illustrated({ stories: [ENCORE, future] }), {
        ...FILES,
        'images/secret.jpg': KITTEN,
        'images/draft.jpg': UMBRELLA,
        'notes.txt': 'Not for fans',
      }),
    );
    assert.equal(code, 0, output);
    assert.match(output, /graduation/);
    assert.doesNotMatch(JSON.stringify(await editor.live()), /graduation|secret/);
    await assertLiveAssets(editor, FILES);
    assert.equal(assetsAndManifest(await editor.keys()).length, Object.keys(FILES).length + 1);
  });

  test('a dry run, a "no" and no answer write nothing, and a "y" publishes', async (t) => {
    const { folder, publish, live } = await afterFirstPublish(t, s3);
    const edited = await folder(illustrated(MOVED), { ...FILES, 'images/soda.jpg': KITTEN });
    const dry = await publish(edited, { flags: ['--dry-run', '--yes'] });
    assert.deepEqual([dry.code, dry.writes], [0, []]);
    assert.match(dry.output, /Ticket deadline/);
    assert.match(dry.output, /Wed 10 Mar 2027/);
    for (const answer of ['no\n', '\n', undefined]) {
      const { code, writes } = await publish(edited, { flags: [], answer });
      assert.deepEqual([code, writes], [1, []], `Answering ${answer}`);
    }
    assert.equal((await publish(edited, { flags: [], answer: 'y\n' })).code, 0);
    assert.equal((await live()).officialEntries[0].date, '2027-03-04');
  });

  test('content with an error, or a path that leads out of the folder, writes nothing', async (t) => {
    const { folder, publish } = await setUpEditor(t, s3);
    for (const [changes, cause] of [
      [{ officialEntries: [{ ...DEADLINE, date: '03/04/2027' }] }, /03\/04\/2027/],
      [{ stories: [story('leak', '2020-03-01', '../outside.jpg')] }, /outside\.jpg/],
    ]) {
      const broken = await folder(illustrated(changes), { ...FILES, '../outside.jpg': KITTEN });
      const { code, output, writes } = await publish(broken);
      assert.deepEqual([code, writes], [1, []]);
      assert.match(output, cause);
    }
  });
});
