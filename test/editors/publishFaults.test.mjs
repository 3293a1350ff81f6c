import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { DEADLINE, NEWS, SINGLE } from '../support/sampleManifest.mjs';
import {
  FILES,
  KITTEN,
  MOVED,
  UMBRELLA,
  afterFirstPublish,
  assertLiveAssets,
  illustrated,
} from './illustrated.mjs';
import { assertLiveParts, liveCalendar } from './published.mjs';
import { setUpEditor } from './publishing.mjs';
import { BUCKET, KEYS, freePorts, startS3, withoutS3 } from './s3.mjs';

const REDRAWN = { ...FILES, 'images/stage wings.jpg': KITTEN, 'images/soda.jpg': UMBRELLA };

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

describe(
  'faults in publishing to S3',
  { skip: withoutS3, concurrency: 2, timeout: 300_000 },
  () => {
    for (const [fault, stopsAt, allowed = 0] of [
      ['loses its connection among the assets', /assets/, 1],
      ['is killed among the assets', /assets/, 1],
      ['loses its connection among the parts', /parts/, 1],
      ['is killed among the parts', /parts/, 1],
      ['is killed just before the index', /index/],
      ['is killed just before the history', /history/],
      ['is killed just before the manifest', /manifest/],
    ]) {
      test(`a run that ${fault} leaves the live content whole, and the next finishes`, async (t) => {
        const editor = await afterFirstPublish(t, s3);
        const edited = await editor.folder(illustrated(MOVED), REDRAWN);
        const calendar = await liveCalendar(editor);
        let writes = 0;
        editor.line.mayPass = ({ key }) => {
          if (!stopsAt.test(key) || ++writes <= allowed) return true;
          if (fault.includes('killed')) run.child.kill('SIGKILL');
          return false;
        };
        const run = editor.start(edited);
        assert.equal((await run.done).code, fault.includes('killed') ? null : 1);
        assert.deepEqual(await editor.live(), editor.before);
        await assertLiveAssets(editor, FILES);
        await assertLiveParts(editor);
        assert.equal(await liveCalendar(editor), calendar);

        editor.line.mayPass = () => true;
        assert.equal((await editor.publish(edited)).code, 0);
        await assertLiveAssets(editor, REDRAWN);
        await assertLiveParts(editor);
      });
    }

    for (const [bucket, setUp] of [
      ['an empty bucket', setUpEditor],
      ['live content', afterFirstPublish],
    ]) {
      test(`of two editors at once on ${bucket}, one is refused and told why`, async (t) => {
        const { folder, start, live } = await setUp(t, s3);
        const dates = ['2027-03-04', '2027-03-05'];
        const runs = [];
        for (const date of dates) {
          const edited = await folder(
            illustrated({ officialEntries: [{ ...DEADLINE, date }, SINGLE, NEWS] }),
            FILES,
          );
          runs.push(start(edited, { flags: [] }));
        }
        await Promise.all(runs.map((run) => run.prints(/\[y\/N\]/)));
        for (const run of runs) run.child.stdin.end('y\n');
        const results = await Promise.all(runs.map((run) => run.done));
        const codes = results.map(({ code }) => code);
        assert.deepEqual(codes.toSorted(), [0, 1]);
        assert.match(results[codes.indexOf(1)].output, /someone else|another editor/i);
        assert.equal((await live()).officialEntries[0].date, dates[codes.indexOf(0)]);
      });
    }

    test('a live manifest that is wrongly labelled as gzip is replaced', async (t) => {
      const { publish, first, manifestUrl, live, before } = await afterFirstPublish(t, s3);
      const Key = manifestUrl.split(`/${BUCKET}/`)[1];
      const Body = JSON.stringify(before);
      await s3.client.putObject({ Bucket: BUCKET, Key, Body, ContentEncoding: 'gzip' });
      const { code, output } = await publish(first);
      assert.equal(code, 0, output);
      assert.match(output, /unreadable, and will be replaced/);
      assert.deepEqual((await live()).officialEntries, before.officialEntries);
    });

    test('bad credentials, a missing bucket and a dead endpoint are explained, with no secret', async (t) => {
      const { folder, publish, keys } = await setUpEditor(t, s3);
      const content = await folder(illustrated(), FILES);
      const [deadPort] = await freePorts(1);
      for (const [options, cause] of [
        [{ env: { AWS_SECRET_ACCESS_KEY: `${KEYS.secretAccessKey}-mistyped` } }, /credentials/i],
        [{ env: { AWS_ACCESS_KEY_ID: 'STRANGER' } }, /credentials/i],
        [{ bucket: 'mistyped' }, /bucket.*mistyped|mistyped.*bucket/i],
        [{ env: { AWS_ENDPOINT_URL: `http://127.0.0.1:${deadPort}` } }, /reach|connect/i],
      ]) {
        const { code, output } = await publish(content, options);
        assert.equal(code, 1, output);
        assert.match(output, cause);
        assert.doesNotMatch(output, /^\s+at |NodeVersionSupportWarning/m);
        assert.ok(!output.includes(KEYS.secretAccessKey));
      }
      assert.deepEqual(await keys(), []);
    });
  },
);
