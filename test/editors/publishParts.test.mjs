import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { FILES, MOVED, afterFirstPublish, illustrated } from './illustrated.mjs';
import { assertLiveParts, indexKeyOf, liveCalendar, liveIndexKey } from './published.mjs';
import { startS3, withoutS3 } from './s3.mjs';

const partsAmong = (keys) => keys.filter((key) => /^content\/parts\/[\da-f]+\.json$/.test(key));

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

describe('publishing the parts', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  test('they are gzipped JSON that is cached for long, and a move uploads one', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    await assertLiveParts(editor);
    for (const key of [`../${partsAmong(editor.writes)[0]}`, await liveIndexKey(editor)]) {
      const { headers } = await editor.download(key);
      assert.equal(headers.get('content-encoding'), 'gzip');
      assert.match(headers.get('content-type'), /^application\/json/);
      assert.match(headers.get('cache-control'), /max-age=31536000, immutable/);
    }

    const { writes, output } = await editor.publish(await editor.folder(illustrated(MOVED), FILES));
    assert.equal(partsAmong(writes).length, 1);
    assert.doesNotMatch(output, /parts\//);
    await assertLiveParts(editor);
  });

  test('unchanged content mends what is missing or damaged, with no new version', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    const { publish, first, put, remove } = editor;
    const [deleted, damaged] = partsAmong(editor.writes);
    const index = `content/${await liveIndexKey(editor)}`;
    await Promise.all([remove(deleted), put(damaged, '{'), put(index, '{')]);
    await put('content/calendar.ics', 'BEGIN:VCAL');

    const dry = await publish(first, { flags: ['--dry-run'] });
    assert.deepEqual([dry.code, dry.writes], [0, []]);
    assert.match(dry.output, /Nothing changes for fans. To upload: 3 parts .* and calendar.ics/);

    const { code, writes } = await publish(first);
    assert.equal(code, 0);
    assert.deepEqual(writes.sort(), [deleted, damaged, index, 'content/calendar.ics'].sort());
    assert.deepEqual(await editor.live(), editor.before);
    await assertLiveParts(editor);
    assert.match(await liveCalendar(editor), /END:VCALENDAR\r\n$/);
    assert.deepEqual((await publish(first)).writes, []);
  });

  test('a bucket from before there were parts gains them under the same version', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    const added = editor.writes.filter((key) => /parts|calendar/.test(key));
    await Promise.all(added.map(editor.remove));
    assert.deepEqual((await editor.publish(editor.first)).writes.sort(), added.sort());
    assert.deepEqual(await editor.live(), editor.before);
    await assertLiveParts(editor);
  });

  test('a hand upload never gets an index, even one that lands during a mend', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    await editor.remove(`content/${await liveIndexKey(editor)}`);
    const run = editor.start(editor.first, { flags: [] });
    await run.prints(/\[y\/N\]/);
    await editor.put('content/manifest.json', JSON.stringify({ ...editor.before, ...MOVED }));
    const handIndex = await liveIndexKey(editor);
    run.child.stdin.end('y\n');
    assert.equal((await run.done).code, 0);
    assert.equal((await editor.download(handIndex)).ok, false);

    assert.equal((await editor.publish(editor.first)).code, 0);
    assert.equal((await editor.download(handIndex)).ok, false);
    await assertLiveParts(editor);
  });

  test('if the server gives the manifest another ETag, that has an index too', async (t) => {
    const editor = await afterFirstPublish(t, s3);
    const etag = `"${'ab'.repeat(16)}"`;
    let isWritten = false;
    editor.line.headersOf = ({ method, url }, headers) => {
      if (!url.includes('/manifest.json')) return headers;
      isWritten ||= method === 'PUT';
      return isWritten ? { ...headers, etag } : headers;
    };
    const moved = await editor.folder(illustrated(MOVED), FILES);
    assert.equal((await editor.publish(moved)).code, 0);
    await assertLiveParts(editor, indexKeyOf(etag));
    assert.deepEqual((await editor.publish(moved)).writes, []);
  });
});
