// The manuals' examples: today's, and those of 0.4, which agencies have built their folders on.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import map from 'lodash/map.js';
import pick from 'lodash/pick.js';
import { run } from './command.mjs';
import { folderWith } from './folder.mjs';
import { previewOf } from './previewed.mjs';

const FILES = {
  'images/wings.jpg': await readFile('content/images/stage-wings.jpg'),
  'models/momo-stage.glb': await readFile('content/models/momo-stage.glb'),
  'models/momo-casual.glb': await readFile('content/models/momo-casual.glb'),
};

const OF_0_4 = {
  contentVersion: 42,
  utcOffset: '+09:00',
  units: [{ id: 'comet', name: 'Sugar Comet', seriesName: 'Daybreak Stage', order: 1 }],
  talents: [{ id: 'momo', name: 'Momo', unitId: 'comet', colorHex: '#FF5FA8' }],
  stories: [
    {
      id: 'encore',
      title: 'One More Song',
      talentIds: ['momo'],
      publishedAt: '2027-03-01',
      pages: [{ speaker: 'Momo', text: 'They’re still clapping!', imageUrl: 'images/wings.jpg' }],
    },
  ],
  songs: [
    {
      id: 'parade',
      title: '星空パレード',
      reading: 'ほしぞらぱれーど',
      unitId: 'comet',
      shopUrl: 'https://shop.example/parade',
    },
  ],
  officialEntries: [
    {
      id: 'spring-lottery',
      title: 'Ticket deadline',
      date: '2027-03-12',
      time: '23:59',
      kind: 'event_application',
      talentIds: ['momo'],
    },
  ],
};

const OUTFITS_OF_0_4 = {
  modelUrl: 'models/momo-stage.glb',
  outfits: ['Comet Stage', 'Summer Yukata'],
  outfitModels: { 'Summer Yukata': 'models/momo-casual.glb' },
};

/** An entry's field, what is published, and each way in which it could be written. */
const SPELLINGS_OF_0_4 = [
  ['date', '2027-03-01', ['2027/3/1', '2027.03.01', '2027年3月1日', '2027-03-01T00:00:00Z']],
  ['date', '2027-03-01', ['1 March 2027', 'Mar 1, 2027']],
  ['time', '09:05', ['9:05', '09:05:00', '9:05 AM']],
  ['time', '25:30', ['25:30']],
  ['utcOffset', '+09:00', ['+0900', '+9', 'UTC+9']],
  ['utcOffset', '+00:00', ['Z', 'UTC']],
  ['colorHex', '#FF00AA', ['#f0a', 'FF00AA']],
  ['kind', 'event_application', ['Event Application']],
  ['talentIds', ['momo', 'yuzu'], ['momo, yuzu']],
  ['title', 'Deadline', [' Deadline ']],
  ['note', undefined, [null, '']],
];

const SOUND = { code: 0, output: '0 errors, 0 warnings.\n' };

test('the manual’s example has no problems', async (t) => {
  const manual = await readFile('docs/editors/manifest.md', 'utf8');
  const example = JSON.parse(/```json\n([^`]+)```/.exec(manual)[1]);
  assert.deepEqual(await run('check', await folderWith(t, example, FILES)), SOUND);
});

test('0.4’s example is published as it was written', async (t) => {
  const talents = [{ ...OF_0_4.talents[0], ...OUTFITS_OF_0_4 }];
  const folder = await folderWith(t, { ...OF_0_4, talents }, FILES);
  assert.deepEqual(await run('check', folder, '--all'), SOUND);

  const { manifest } = await previewOf(t, folder, '--at', '2027-03-01');
  for (const list of ['units', 'talents', 'stories', 'songs', 'officialEntries']) {
    const { pages: _, ...written } = OF_0_4[list][0];
    assert.deepEqual(pick(manifest[list][0], Object.keys(written)), written);
  }
  assert.equal(manifest.stories[0].pages[0].text, OF_0_4.stories[0].pages[0].text);
  assert.deepEqual(manifest.talents[0].outfits, OUTFITS_OF_0_4.outfits);
  assert.match(manifest.talents[0].outfitModels['Summer Yukata'], /^assets\/\w+\.glb$/);
});

test('0.4’s spellings mean what they did', async (t) => {
  const cases = SPELLINGS_OF_0_4.flatMap(([field, meant, spellings]) =>
    spellings.map((typed) => ({ field, meant, typed })),
  );
  const text = JSON.stringify({
    ...OF_0_4,
    talents: [...OF_0_4.talents, { id: 'yuzu', name: 'Yuzu' }],
    stories: ['TRUE', 'yes', 1].map((original, id) => ({
      id,
      title: 'Encore',
      original,
      pages: [{ text: 'Once more!' }],
    })),
    officialEntries: cases.map(({ field, typed }, id) => ({
      ...OF_0_4.officialEntries[0],
      id,
      [field]: typed,
    })),
  });
  const folder = await folderWith(t, {}, { 'manifest.json': `\uFEFF${text}` });
  const { manifest, summary } = await previewOf(t, folder);
  assert.equal(summary, '0 errors, 0 warnings');
  assert.deepEqual(map(manifest.stories, 'original'), [true, true, true]);
  cases.forEach(({ field, meant, typed }, index) =>
    assert.deepEqual(manifest.officialEntries[index][field], meant, String(typed)),
  );
});
