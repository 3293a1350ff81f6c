import assert from 'node:assert/strict';
import { symlink, truncate, writeFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DEADLINE, NEWS, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { PARADE } from '../support/sampleSongs.mjs';
import { LOGIN_PAGE, NOTE, png } from '../support/sampleStories.mjs';
import { run } from './command.mjs';
import { folderWith } from './folder.mjs';

const check = async (t, changes, files) =>
  run('check', await folderWith(t, sampleManifest(changes), files));

const showing = (imageUrl, changes) => ({
  stories: [{ ...NOTE, pages: [{ imageUrl }], ...changes }],
});

test('the demo agency has no problems', async () => {
  assert.deepEqual(await run('check', 'content'), { code: 0, output: '0 errors, 0 warnings.\n' });
});

test('every problem is listed at once, with its line, record, field, cause and fix', async (t) => {
  const { code, output } = await check(t, {
    utcOffset: null,
    officialEntries: [
      DEADLINE,
      { ...NEWS, date: '03/04/2027' },
      DEADLINE,
      { Title: 'Hello' },
      null,
    ],
    songs: [{ ...PARADE, shopUrl: 'javascript:alert(1)', talentIds: ['pnk'] }],
    stories: [{ ...NOTE, pages: [{ text: 'One' }, {}, { imageUrl: 'gone.png' }] }],
  });
  assert.equal(code, 1);
  for (const expected of [
    /error: officialEntries, date: it could be day first or month first.*\n +line \d+, "news": "03\/04\/2027"\n +Fix: .*year first/,
    /error: officialEntries, id: an earlier record has the same id.*\n.*"deadline": as record 1/,
    /error: officialEntries, id: it is missing.*\(2 times\)\n +line \d+, record 4: try "entry"\n +record 5/,
    /error: officialEntries, "Title" \(did you mean "title"\?\)/,
    /error: officialEntries, utcOffset: a timed entry has none/,
    /error: songs, shopUrl: it is not a safe link/,
    /warning: songs, talentIds: .*\n.*"pnk" \(did you mean "pink"\?\)/,
    /error: stories, pages: .*\n.*"note", page 2/,
    /error: stories, imageUrl: there is no such file.*\n.*page 3: "gone.png"/,
  ]) {
    assert.match(output, expected);
  }
});

test('what the app tolerates is a warning, and a repeated one is told once', async (t) => {
  const talents = Array.from({ length: 9 }, (_, id) => ({ id, name: 'A', unitId: 'pinkish' }));
  const folder = await folderWith(t, sampleManifest({ talents, officialEntries: [] }));
  const { code, output } = await run('check', folder);
  assert.equal(code, 0);
  assert.match(output, /^warning: talents, unitId: .*\(9 times\)\n(.*pinkish"\n){5} +and 4 more/);
  assert.equal((await run('check', folder, '--all')).output.match(/pinkish/g).length, 9);
});

test('a file must be whole, of its kind, and inside the folder', async (t) => {
  const files = {
    'ok.png': png(),
    'cut.png': png().subarray(0, 30),
    'page.png': LOGIN_PAGE,
    '.secret.png': png(),
  };
  const talents = [{ ...TALENTS.pink, modelUrl: 'ok.png' }];
  for (const [changes, expected] of [
    [showing('cut.png'), /damaged, or not a picture/],
    [showing('page.png'), /damaged, or not a picture/],
    [{ talents }, /damaged, or not a model/],
    ...['../ok.png', '%2e%2e/link.png', '/etc/hosts', '.secret.png', 'link.png'].map((path) => [
      showing(path),
      /leads out of the content folder|no such file/,
    ]),
    ...['http://example.com/a.png', 'C:\\a.png'].map((url) => [showing(url), /not a safe address/]),
  ]) {
    const folder = await folderWith(t, sampleManifest(changes), files);
    await symlink(`${await folderWith(t, {}, files)}/ok.png`, `${folder}/link.png`);
    const { code, output } = await run('check', folder);
    assert.equal(code, 1, output);
    assert.match(output, expected);
  }
  assert.equal((await check(t, showing('.\\OK.PNG'), files)).code, 0);
  assert.equal((await check(t, showing('gone.png', { publishedAt: '2100-01-01' }))).code, 0);
});

test('a file that is not JSON is refused with the place and the cause', async (t) => {
  for (const [text, expected] of [
    ['{\r\n  "units": [1,],\r\n}', /line 2, column 14: a trailing comma/],
    ['{\n  "units": []\n  "songs": []\n}', /line 3, column 3: a comma is missing/],
    ['{\n  // note\n}', /line 2, column 3: JSON has no comments/],
    ['{ “units”: [] }', /line 1, column 3: .*straight double quotes/],
    ['{ "units": [', /cut off/],
    ['', /empty/],
    ['[]', /units: there is no such list/],
    [Buffer.from('{\n"a": "caf\xe9"}', 'latin1'), /line 2, column 10: .*UTF-8/],
  ]) {
    const { code, output } = await run('check', await folderWith(t, {}, { 'manifest.json': text }));
    assert.equal(code, 1);
    assert.match(output, expected);
  }
});

test('a manifest past the size limit is refused unread', async (t) => {
  const file = `${await folderWith(t, {})}/manifest.json`;
  await writeFile(file, '');
  await truncate(file, 8 * 1024 ** 3);
  assert.match((await run('check', file)).output, /is over 64 MB/);
});

test('editors’ text can’t steer the terminal', async (t) => {
  const { output } = await check(t, { songs: [{ id: '\u001b[2J\u009b', '\u001b': 1 }] });
  assert.match(output, /title: it is missing/);
  assert.ok(!output.includes('\u001b') && !output.includes('\u009b'));
});

test('a mistyped command says what is wrong, and --help what is right', async () => {
  for (const [words, expected] of [
    [['chek'], /no command "chek"/],
    [['check'], /takes one folder/],
    [['check', 'nowhere'], /no such folder/],
    [['check', 'content', '--nope'], /Unknown option '--nope'/],
    [['publish', 'content', 'bucket'], /like s3:\/\/my-bucket/],
  ]) {
    const { code, output } = await run(...words);
    assert.equal(code, 1);
    assert.match(output, expected);
  }
  assert.match((await run('--help')).output, /check DIR[^]*preview[^]*publish DIR/);
});
