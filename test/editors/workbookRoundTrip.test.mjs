// JSON → workbook → publish gives the bytes that the JSON gives.
import assert from 'node:assert/strict';
import { execFileSync, spawnSync } from 'node:child_process';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import fc from 'fast-check';
import { run } from './command.mjs';
import { tempFolder } from './folder.mjs';
import { setUpEditor } from './publishing.mjs';
import { startS3, withoutS3 } from './s3.mjs';
import {
  SMALL,
  checkGrids,
  gridsOf,
  outcomeOf,
  publishedFrom,
  writeWorkbook,
} from './workbooks.mjs';

const PIECES = [
  'a',
  'B',
  'あ',
  '=',
  ' = ',
  '"',
  ',',
  '、',
  '\n',
  ' ',
  '-',
  ':',
  'night: ',
  'any:',
  '007',
  '3/9',
  '😀',
  '|',
];
const text = fc.string({ unit: fc.constantFrom(...PIECES), minLength: 1, maxLength: 4 });
const filled = text.map((each) => (each.trim() ? each : 'x'));
const loose = fc.oneof({ arbitrary: text, weight: 6 }, fc.integer(), fc.constantFrom(null, ''));
const some = (each) => fc.array(each, { maxLength: 3 });
const fields = (required, optional) =>
  fc.record({ ...required, ...optional }, { requiredKeys: Object.keys(required) });
const inLanguages = (texts) =>
  fields(
    {},
    Object.fromEntries(['JA', 'en-GB', 'ko', 'fil'].map((key) => [key, fields({}, texts)])),
  );
const list = (each) =>
  some(each).map((records) => records.map((it, index) => ({ ...it, id: `${it.id}${index}` })));

const file = fc.constantFrom('a.glb', 'b c.webp', 'https://cdn.example/a.png?x=1', '');
const files = (name) => fc.dictionary(name, file, { maxKeys: 3 });
const ids = fc.oneof(some(text), text);
const when = fc.constantFrom('night', '朝', 'Afternoon', 'noon', '');
const outfit = fc.oneof(fc.constantFrom('Stage', 'Red, White', '=LOVE'), filled);
const greeting = fc.oneof(text, fields({ text }, { when }));
const common = {
  publishedAt: fc.constantFrom('2027-01-01', '2098/3/6 12:00', null),
  memo: fc.oneof(text, fields({}, { by: text })),
  日付: text,
};
const search = { reading: loose, aliases: ids };

const manifests = fields(
  {
    utcOffset: fc.constantFrom('+09:00', 'JST', '-05:30'),
    units: list(
      fields(
        { id: text, name: filled },
        { ...common, ...search, order: fc.integer(), translations: inLanguages({ name: loose }) },
      ),
    ),
    talents: list(
      fields(
        { id: text, name: filled },
        {
          ...common,
          ...search,
          unitId: loose,
          unitIds: ids,
          birthday: fc.constantFrom('02-29', '3月1日'),
          expressions: files(filled),
          modelUrl: file,
          outfits: fc.oneof(some(fc.oneof(outfit, fc.constant(''))), text),
          outfitModels: files(outfit),
          greetings: fc.oneof(
            text,
            some(
              fc.oneof(greeting, fields({ text }, { when, translations: inLanguages({ text }) })),
            ),
          ),
          translations: inLanguages({
            name: loose,
            greetings: some(greeting),
            outfits: fc.oneof(some(text), fc.dictionary(outfit, text, { maxKeys: 2 })),
          }),
        },
      ),
    ).map((talents) => [...talents, { id: 'last', name: 'Last' }]),
    stories: list(
      fields(
        { id: text, title: filled },
        {
          ...common,
          original: fc.constantFrom(true, false, 1, 'no'),
          pages: some(
            fc.oneof(
              filled,
              fields(
                { text: filled },
                { speaker: loose, page: text, imageUrl: file, translations: inLanguages({ text }) },
              ),
            ),
          ),
        },
      ),
    ),
    songs: list(fields({ id: text, title: filled }, { ...common, ...search, talentIds: ids })),
    officialEntries: list(
      fields(
        { id: text, title: filled, date: fc.constantFrom('2027/3/4(木)', '4 March 2027') },
        {
          ...common,
          time: fc.constantFrom('25:30', '6:30 PM'),
          note: loose,
          kind: loose,
          utcOffset: fc.constant('local'),
        },
      ),
    ),
  },
  {
    ticketRounds: list(
      fields({ id: text, event: filled, closesAt: fc.constant('2027-03-14') }, common),
    ),
  },
);

test('awkward manifests publish the same from their sheets', () => {
  const isSame = (manifest) => {
    const [json, workbook] = [outcomeOf({ manifest }), checkGrids(gridsOf(manifest))];
    assert.deepEqual(workbook.releases, json.releases);
    assert.ok(workbook.isPublishable || !json.isPublishable, workbook.report);
  };
  fc.assert(fc.property(manifests, isSame), {
    seed: 11,
    numRuns: Number(process.env.FUZZ_RUNS ?? 300),
  });
});

test('a workbook publishes the same from its file, and after LibreOffice saved it', async (t) => {
  const { releases } = outcomeOf({ manifest: SMALL });
  assert.deepEqual(await publishedFrom(await writeWorkbook(await tempFolder(t), SMALL)), releases);
  assert.deepEqual(await publishedFrom('test/fixtures/workbooks/smallSavedAgain.xlsx'), releases);
});

async function convertDemo(t) {
  const folder = await tempFolder(t);
  assert.match((await run('init', folder, '--from', 'content')).output, /0 errors, 0 warnings/);
  return folder;
}

test('the demo agency’s workbook changes nothing that is live', { skip: withoutS3 }, async (t) => {
  const s3 = await startS3();
  t.after(() => s3.stop());
  const editor = await setUpEditor(t, s3);
  assert.equal((await editor.publish('content')).code, 0);
  const { output, writes } = await editor.publish(await convertDemo(t));
  assert.match(output, /Nothing has changed/);
  assert.deepEqual(writes, []);
});

const skip = Boolean(spawnSync('soffice', ['--version']).error) && 'LibreOffice is not installed';

test('the demo agency is the same after LibreOffice saves it', { skip }, async (t) => {
  const [folder, saved] = [await convertDemo(t), await tempFolder(t)];
  const file = path.join(folder, 'content.xlsx');
  const profile = `-env:UserInstallation=${pathToFileURL(saved)}/profile`;
  execFileSync('soffice', [profile, '--headless', '--convert-to', 'xlsx', '--outdir', saved, file]);
  const { releases } = outcomeOf({ manifest: JSON.parse(await readFile('content/manifest.json')) });
  assert.deepEqual(await publishedFrom(path.join(saved, 'content.xlsx')), releases);
});
