import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { after, describe, test } from 'node:test';
import {
  DIARY,
  KOYUKI,
  MOMO,
  PORTRAITS,
  SLEEVED,
  portrayedManifest,
} from '../support/portrayedManifest.mjs';
import { TALENTS } from '../support/sampleManifest.mjs';
import { png } from '../support/sampleStories.mjs';
import { assertLiveParts } from './published.mjs';
import { setUpEditor } from './publishing.mjs';
import { startS3, withoutS3 } from './s3.mjs';

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

const withTalents = (momo, koyuki) => ({
  talents: [{ ...MOMO, ...momo }, { ...KOYUKI, ...koyuki }, TALENTS.black],
});

async function setUpAgency(t) {
  const editor = await setUpEditor(t, s3);
  const attempt = async (manifest, files) =>
    editor.publish(await editor.folder(manifest, { ...PORTRAITS, ...files }));
  async function publish(manifest, files) {
    const result = await attempt(manifest, files);
    assert.equal(result.code, 0, result.output);
    return result;
  }
  return { ...editor, attempt, publish };
}

describe('publishing portraits', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  test('each picture goes up once, under its hash', async (t) => {
    const agency = await setUpAgency(t);
    await agency.publish(portrayedManifest());
    const { talents, songs } = await agency.live();
    const [momo, koyuki] = talents;
    const names = [momo.portraitUrl, momo.expressions.happy, koyuki.portraitUrl, songs[0].coverUrl];
    for (const [index, bytes] of Object.values(PORTRAITS).entries()) {
      assert.match(names[index], /^assets\/[\da-f]+\.png$/);
      assert.deepEqual(
        Buffer.from(await (await agency.download(names[index])).arrayBuffer()),
        bytes,
      );
    }
    await assertLiveParts(agency);
    assert.deepEqual((await agency.publish(portrayedManifest())).writes, []);
  });

  test('a picture that is not there is left out, and one on another site stays', async (t) => {
    const agency = await setUpAgency(t);
    const elsewhere = 'https://a.example/sad.png';
    await agency.publish(
      portrayedManifest({
        ...withTalents({
          portraitUrl: 'gone.png',
          expressions: { happy: '../a.png', sad: elsewhere },
        }),
        songs: [{ ...SLEEVED, coverUrl: 'Ask the designer' }],
      }),
    );
    const {
      talents: [momo],
      songs,
    } = await agency.live();
    assert.deepEqual(
      [momo.portraitUrl, momo.expressions, songs[0].coverUrl],
      [undefined, { sad: elsewhere }, undefined],
    );
  });

  test('a copy that lacks the file of a new cover can’t take it from fans', async (t) => {
    const agency = await setUpAgency(t);
    await agency.publish(portrayedManifest({ songs: [{ ...SLEEVED, coverUrl: null }] }));
    const covered = portrayedManifest({ songs: [{ ...SLEEVED, coverUrl: 'new.png' }] });
    await agency.publish(covered, { 'new.png': png(9) });
    const { code, output } = await agency.attempt(covered);
    assert.equal(code, 1);
    assert.match(output, /would lose what a publish added to its coverUrl/);
  });

  test('a missing or damaged file takes no picture from fans, unless that is forced', async (t) => {
    const agency = await setUpAgency(t);
    await agency.publish(portrayedManifest());
    const damaged = Object.fromEntries(Object.keys(PORTRAITS).map((name) => [name, 'Not synced']));
    const folder = await agency.folder(portrayedManifest(), damaged);
    const bare = await agency.folder(portrayedManifest());
    for (const copy of [folder, bare]) {
      const { code, output } = await agency.start(copy).done;
      assert.equal(code, 1);
      assert.match(output, /Refused, for 3 records/);
      assert.match(output, /"Momo": would lose its portraitUrl, expressions to a missing/);
      assert.match(output, /song .*: would lose its coverUrl to a missing/);
    }
    assert.ok((await agency.live()).songs[0].coverUrl);

    assert.equal((await agency.start(bare, { flags: ['--yes', '--force'] }).done).code, 0);
    assert.equal((await agency.live()).songs[0].coverUrl, undefined);
  });

  test('unquoted numbers stay as typed', async (t) => {
    const agency = await setUpAgency(t);
    const typed = JSON.stringify(portrayedManifest()).replace(
      /"(Diaries|Hello!|お茶は？)"/g,
      '3.10',
    );
    await agency.publish({}, { 'manifest.json': typed });
    const { stories, talents } = await agency.live();
    const texts = [talents[0].greetings[0].text, talents[1].translations.ja.greetings[0].text];
    assert.deepEqual([stories[0].series, ...texts], ['3.10', '3.10', '3.10']);
  });

  test('nothing of a future story’s series is in the bucket', async (t) => {
    const agency = await setUpAgency(t);
    const secret = { series: 'Graduation', translations: { ja: { series: '卒業' } } };
    const last = { ...DIARY, ...secret, id: 'last', publishedAt: '2099-01-01', pages: ['Bye.'] };
    const { writes } = await agency.publish(portrayedManifest({ stories: [DIARY, last] }));
    const texts = await Promise.all(
      writes.map(async (key) => (await agency.download(`../${key}`)).text()),
    );
    assert.match(texts.join(), /Diaries/);
    assert.doesNotMatch(texts.join(), /Graduation|卒業/);
  });

  test('each kind of change is named, and an old copy can’t undo it', async (t) => {
    const agency = await setUpAgency(t);
    await agency.publish(portrayedManifest());
    const [tea, ...rest] = KOYUKI.greetings;
    const edited = portrayedManifest({
      ...withTalents(
        { profile: 'The captain.' },
        { greetings: [{ ...tea, translations: { ja: { text: 'お茶をどうぞ。' } } }, ...rest] },
      ),
      songs: [{ ...SLEEVED, coverUrl: 'momo.png' }],
      stories: [{ ...DIARY, series: 'Notes', pages: [{ ...DIARY.pages[0], expression: null }] }],
    });
    const { output } = await agency.publish(edited, { 'momo-happy.png': png(9) });
    assert.equal(
      /For fans, (.*)\./.exec(output)[1],
      [
        '1 talent has a profile, greeting or birthday message changed',
        '1 talent has a portrait changed',
        '1 song has its cover changed',
        '1 story changes series',
        '1 story has its expressions changed',
        '1 talent has its translations changed',
      ].join(', '),
    );

    const stale = await agency.attempt(portrayedManifest());
    assert.deepEqual([stale.code, stale.writes], [1, []]);
    for (const objection of [
      /"Momo": would go back to its earlier expressions, profile/,
      /"Koyuki": would go back to its earlier translated greetings/,
      /"Monday": would go back to its earlier series, pages/,
      /song .*: would go back to its earlier coverUrl/,
    ]) {
      assert.match(stale.output, objection);
    }
  });

  test('a bucket that 0.8 published to is unchanged, and still guarded', async (t) => {
    const agency = await setUpAgency(t);
    const { folders, objects } = JSON.parse(await readFile('test/fixtures/buckets/0.8.0.json'));
    const [older, latest] = folders;
    for (const [key, text] of Object.entries(objects)) await agency.put(key, text);
    assert.match((await agency.publish(latest)).output, /Nothing changes for fans/);

    const portrayed = (manifest) => ({ ...manifest, ...withTalents(), songs: [SLEEVED] });
    const stale = await agency.attempt(portrayed(older));
    assert.match(
      stale.output,
      /Refused, for 1 record:\n.*"Monday": would go back to its earlier pages/,
    );
    await agency.publish(portrayed(latest));
    assert.match((await agency.attempt(latest)).output, /"Momo": would lose .* its portraitUrl/);
  });
});
