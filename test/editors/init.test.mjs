import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { openBucket } from '../../cli/server/bucket.mjs';
import { readSheets } from '../../cli/workbook/xlsx/read.mjs';
import { run } from './command.mjs';
import { folderWith, tempFolder, writeFolder } from './folder.mjs';
import { previewOf } from './previewed.mjs';
import { SMALL } from './workbooks.mjs';

const CLEAN = { code: 0, output: '0 errors, 0 warnings.\n' };

async function assertRefused(words, expected) {
  const { code, output } = await run(...words);
  assert.match(output, expected);
  assert.equal(code, 1);
}

test('init writes a workbook with no problems, and never overwrites it', async (t) => {
  const folder = path.join(await tempFolder(t), 'new/agency');
  const file = path.join(folder, 'content.xlsx');
  assert.equal((await run('init', folder)).code, 0);
  const written = await readFile(file);
  await writeFile(path.join(folder, '~$content.xlsx'), 'lock');
  await writeFile(path.join(folder, '.~lock.content.xlsx#'), 'lock');
  assert.deepEqual(await run('check', folder), CLEAN);
  assert.deepEqual(await run('check', file), CLEAN);
  await assertRefused(['init', folder], /never overwrites/);
  await assertRefused(['init', folder, '--from', 'content'], /never overwrites/);
  assert.deepEqual(await readFile(file), written);
  await assert.rejects(openBucket(folder), /idol-fan-companion preview/);
});

test('the examples fill every list in a preview, with a deadline to come', async (t) => {
  const folder = await tempFolder(t);
  await run('init', folder);
  const { contentVersion: _, utcOffset, ...lists } = (await previewOf(t, folder)).manifest;
  assert.equal(utcOffset, '+09:00');
  assert.equal(Object.values(lists).filter((list) => list.length > 0).length, 6);
  assert.ok(Date.parse(lists.ticketRounds[0].closesAt) > Date.now());
});

test('a folder with both files asks which, until one is named or gone', async (t) => {
  const folder = await folderWith(t, SMALL);
  const manifest = path.join(folder, 'manifest.json');
  await assertRefused(['init', folder], /To convert it, add: --from/);
  assert.match((await run('init', folder, '--from', manifest)).output, /rename manifest\.json/);
  await assertRefused(['check', folder], /has both .* Which is the content\?/);
  assert.deepEqual(await run('check', manifest), CLEAN);
  await rm(manifest);
  assert.deepEqual(await run('check', folder), CLEAN);
});

test('another kind of spreadsheet, or another name, is told what to do', async (t) => {
  for (const name of ['content.csv', 'Plans.XLS']) {
    const folder = await tempFolder(t);
    await writeFile(path.join(folder, name), 'id,title');
    await assertRefused(['check', folder], /not an \.xlsx workbook\. Open it, and save/);
    await assertRefused(['check', path.join(folder, name)], /not an \.xlsx workbook/);
    await writeFile(path.join(folder, 'content (1).xlsx'), '');
    await assertRefused(['check', folder], /Rename content \(1\)\.xlsx to content\.xlsx/);
  }
});

test('converting copies the files that are named, and replaces none', async (t) => {
  const stories = [{ id: 'a', title: 'A', pages: [{ imageUrl: 'images/ep#1.jpg' }] }];
  const files = {
    'images/ep#1.jpg': await readFile('content/images/cream-soda.jpg'),
    'contract.txt': 'private',
  };
  const from = await folderWith(t, { ...SMALL, stories }, files);
  const [empty, used] = [await tempFolder(t), await tempFolder(t)];
  assert.match((await run('init', empty, '--from', from)).output, /copied 1 file/);
  assert.deepEqual(await run('check', empty), CLEAN);
  assert.equal(existsSync(path.join(empty, 'contract.txt')), false);
  await writeFolder(used, {}, { 'images/ep#1.jpg': 'another' });
  await assertRefused(['init', used, '--from', from], /differs .* Nothing was written/);
  assert.equal(existsSync(path.join(used, 'content.xlsx')), false);
});

test('converting keeps mistakes and notes, and lets no secret out', async (t) => {
  const from = await folderWith(t, {
    ...SMALL,
    owner: { name: 'kept-1' },
    songs: [
      'kept-2',
      { id: 'a', title: { en: 'kept-3' }, translations: { ja: { titel: 'kept-4' } } },
    ],
    stories: [
      { id: 'b', title: 'B', PublishedAt: '2098-01-01', pages: ['kept-5'] },
      { title: 'No id', memo: 'kept-6', publishedAt: ['2098-01-01'], pages: ['kept-7'] },
    ],
  });
  const folder = await tempFolder(t);
  const { code, output } = await run('init', folder, '--from', from);
  assert.equal(code, 0);
  assert.match(output, /No column could take 3 values/);
  assert.match(output, /error: stories, "_PublishedAt" \(did you mean "publishedAt"\?\)/);
  assert.match(output, /error: stories, publishedAt: it can’t be read/);
  assert.match(output, /error: pages, storyId: it names no story.*\n +pages!A3/);
  const cells = JSON.stringify(await readSheets(path.join(folder, 'content.xlsx')));
  assert.equal(new Set(cells.match(/kept-\d/g)).size, 7);
});

test('a page that no cell can hold stops the conversion', async (t) => {
  const stories = [{ id: 'long', title: 'Long', pages: ['a'.repeat(40_000)] }];
  const from = await folderWith(t, { ...SMALL, stories });
  await assertRefused(
    ['init', await tempFolder(t), '--from', from],
    /"long", page 1, text is over/,
  );
});
