// Mistakes that are valid JSON: what `check` says of each, and what fans then get.
import assert from 'node:assert/strict';
import { symlink } from 'node:fs/promises';
import { test } from 'node:test';
import { DEADLINE, NEWS, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { PARADE } from '../support/sampleSongs.mjs';
import { NOTE, png } from '../support/sampleStories.mjs';
import { run } from './command.mjs';
import { folderWith } from './folder.mjs';
import { previewOf } from './previewed.mjs';

const textOf = (changes) => JSON.stringify(sampleManifest(changes), null, 2);
const folderOf = (t, text, files) => folderWith(t, {}, { ...files, 'manifest.json': text });
const check = async (t, text) => run('check', await folderOf(t, text), '--all');

const copiesOf = (record, changes) =>
  changes.map((change, index) => ({ ...record, id: `copy${index}`, ...change }));
const showing = (pictures) => ({
  stories: [{ ...NOTE, pages: pictures.map((imageUrl) => ({ imageUrl })) }],
});

async function assertErrors(t, text, patterns) {
  const { code, output } = await check(t, text);
  assert.equal(code, 1, output);
  for (const pattern of patterns) assert.match(output, pattern);
  assert.match(output, new RegExp(`^${patterns.length} errors?,`, 'm'));
}

const released = async (t, text, files) => previewOf(t, await folderOf(t, text, files));

test('a repeated name is an error at any depth, with both lines', (t) =>
  assertErrors(
    t,
    `{"utcOffset": "JST", "units": [], "songs": [], "talents": [{"id": "id", "name": "name"}],
      "officialEntries": [{"id": "a", "title": "A", "date": "2027-03-01",
        "id": "b"}],
      "stories": [{"id": "s", "title": "S", "pages": [{"text": "One",
        "te\\u0078t": "Two"}, {"text": "Three"}]}],
      "songs": []}`,
    [
      /error: officialEntries, a repeated name.*\n +line 3: "id" is also on line 2/,
      /error: stories, a repeated name.*\n +line 5: "text" is also on line 4/,
      /error: manifest, a repeated name.*\n +line 6: "songs" is also on line 1/,
    ],
  ));

test('a name that resembles a field’s is an error at every level', (t) =>
  assertErrors(
    t,
    textOf({
      utc_offset: '+08:00',
      talents: [{ id: 'pink', name: 'Momo', colour: '#f0a' }],
      officialEntries: copiesOf(NEWS, [{ Time: '9:00' }, { tiem: '9:00' }, { 'talent ids': 'x' }]),
      stories: [{ ...NOTE, publishAt: '2100-01-01', pages: [{ text: 'A', imageURL: 'a.png' }] }],
    }),
    Object.entries({
      utc_offset: 'utcOffset',
      colour: 'colorHex',
      Time: 'time',
      tiem: 'time',
      'talent ids': 'talentIds',
      publishAt: 'publishedAt',
      imageURL: 'imageUrl',
    }).map(([typed, meant]) => new RegExp(`error: .*"${typed}" \\(did you mean "${meant}"`)),
  ));

test('a story with a misnamed date is not previewed', async (t) => {
  const stories = [{ ...NOTE, publishedAt: undefined, publishAt: '2100-01-01' }];
  assert.deepEqual((await released(t, textOf({ stories }))).manifest.stories, []);
});

test('fields of the agency’s own are only warnings', async (t) => {
  const extras = Object.fromEntries(
    'venue price series coverUrl expression titleEn name2 memo updatedAt'
      .split(' ')
      .map((name) => [name, 'x']),
  );
  const { code, output } = await check(
    t,
    textOf({
      ...extras,
      units: [{ id: 'day', name: 'Day', ...extras }],
      talents: [{ id: 'pink', name: 'Momo', ...extras }],
      songs: [{ id: 'song', title: 'Song', ...extras }],
      stories: [
        { id: 's', title: 'S', published: true, ...extras, pages: [{ text: 'A', ...extras }] },
      ],
      officialEntries: [{ ...NEWS, kind: 'live', ...extras }],
    }),
  );
  assert.equal(code, 0, output);
  assert.match(output, /warning: officialEntries, "venue": the app has no such field/);
});

test('a moment with two meanings is an error that says why', (t) =>
  assertErrors(
    t,
    textOf({
      officialEntries: copiesOf(NEWS, [
        { date: '2027/3/1 0:00' },
        { date: '2027/3/1(火)' },
        { time: '午後12時' },
        { date: '2027-03-01T18:30+09:00', time: '18:00' },
        { date: '2027-03-01T18:30Z', utcOffset: 'JST' },
        { date: '2027-03-01T00:00:00Z' },
        { date: '2027/3/1 0:00', time: '0:00' },
      ]),
      songs: [{ ...PARADE, releaseDate: '2027-06-01 18:00' }],
    }),
    [
      /date: it could mean midnight or the whole day\n.*"copy0"/,
      /date: it is not on the weekday.*\n.*"copy1"/,
      /time: it could be noon or midnight.*\n.*"copy2"/,
      /time: it is given twice.*\n.*"copy3"/,
      /utcOffset: it is given twice.*\n.*"copy4"/,
      /releaseDate: it can’t be read/,
    ],
  ));

test('a value that would be left out is an error', (t) =>
  assertErrors(
    t,
    textOf({
      units: [{ id: 'day', name: 'Day', order: 'first' }],
      talents: [{ ...TALENTS.pink, colorHex: '#FF69B', outfitModels: { Rain: ['a.glb'] } }],
      songs: [{ ...PARADE, id: { toString: 1 }, releaseDate: '3/4/2027', talentIds: [{}] }],
      stories: [{ ...NOTE, original: 'maybe', pages: [{ text: 'A', speaker: ['Momo'] }] }],
      officialEntries: [{ ...NEWS, kind: 'relase', note: 'long'.repeat(3000) }],
    }),
    'order colorHex outfitModels id releaseDate talentIds original speaker kind note'
      .split(' ')
      .map((field) => new RegExp(`error: \\w+, ${field}: `)),
  ));

test('"local" is published as no offset, which is all that older apps can read', async (t) => {
  for (const [utcOffset, typed, expected] of [
    ['local', [{}, { utcOffset: 'JST' }], [undefined, '+09:00']],
    ['JST', [{}, { utcOffset: 'local' }, { utcOffset: '-5' }], ['+09:00', undefined, '-05:00']],
    [null, [{ utcOffset: 'local' }, { time: '12:00 JST' }], [undefined, '+09:00']],
  ]) {
    const text = textOf({ utcOffset, officialEntries: copiesOf(DEADLINE, typed) });
    const { manifest, summary } = await released(t, text);
    assert.equal(summary, '0 errors, 0 warnings');
    assert.equal(manifest.utcOffset, undefined);
    assert.deepEqual(
      manifest.officialEntries.map((entry) => entry.utcOffset),
      expected,
    );
  }
});

test('numbers are published as typed, and any spelling of a moment in the usual one', async (t) => {
  const text = textOf({
    units: [{ id: '<1e3>', name: '<3.10>', order: '<2.0>' }],
    officialEntries: [{ ...NEWS, id: '<12345678901234567>', date: '2027/3/1(月) 午後6時半 JST' }],
  }).replace(/"<(.+?)>"/g, '$1');
  const { units, officialEntries } = (await released(t, text)).manifest;
  assert.deepEqual(units, [{ id: '1e3', name: '3.10', order: 2 }]);
  const [{ id, date, time, utcOffset }] = officialEntries;
  assert.deepEqual(
    [id, date, time, utcOffset],
    ['12345678901234567', '2027-03-01', '18:30', '+09:00'],
  );
  assert.match(
    (await check(t, text)).output,
    /warning: officialEntries, id: .*\n.* was read as "12345678901234568"/,
  );
});

test('a picture is found whatever its name holds', async (t) => {
  const names = ['ep#1.jpg', '50%ad.jpg', 'why?.png', 'a+b c.png', '#2/50%20off.png'];
  const files = Object.fromEntries(names.map((name) => [name, png()]));
  const text = textOf(showing([...names, 'ep%231.jpg', 'EP#1.JPG?v=2']));
  const { manifest, url, summary } = await released(t, text, files);
  assert.equal(summary, '0 errors, 0 warnings');
  for (const { imageUrl } of manifest.stories[0].pages) {
    assert.equal((await fetch(url + imageUrl)).status, 200);
  }
});

test('links that form a loop, and deep nesting, get a message', { timeout: 60_000 }, async (t) => {
  const folder = await folderOf(t, textOf(showing(['gone.png', 'self.png'])));
  for (const name of ['one', 'two']) await symlink('.', `${folder}/${name}`);
  await symlink('self.png', `${folder}/self.png`);
  assert.match((await run('check', folder)).output, /no such file[^]*leads back to itself/);

  const open = '['.repeat(100_000);
  for (const text of [`{\n"units": ${open}`, `{\n"units": ${open}${']'.repeat(100_000)}}`]) {
    assert.match((await check(t, text)).output, /line 2, column 109: .*nested over 100 deep/);
  }
});

test('translations are published in their usual spelling, outfits’ names included', async (t) => {
  const [a, b] = ['a', 'b'].map((name) => `https://models.example/${name}.glb`);
  const dressed = {
    ...TALENTS.pink,
    aliases: 'Peach',
    modelUrl: a,
    outfits: ['Stage', 'Winter', 'Yukata'],
    outfitModels: { Yukata: b },
    translations: { 'JA-jp': { name: ' 桃 ', id: 'other', outfits: ['', '冬', '浴衣'] } },
  };
  const talents = [dressed, { ...TALENTS.white, modelUrl: a }];
  const [momo, unnamed] = (await released(t, textOf({ talents }))).manifest.talents;
  assert.deepEqual(
    [momo.aliases, momo.outfits, momo.translations],
    [['Peach'], ['Stage', 'Yukata'], { ja: { name: '桃', outfits: ['', '浴衣'] } }],
  );
  assert.deepEqual([unnamed.modelUrl, unnamed.outfits], [a, []]);
});
