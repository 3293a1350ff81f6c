// Names where ids go, and records with no id.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { NEWS, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { run } from './command.mjs';
import { folderWith } from './folder.mjs';
import { previewOf } from './previewed.mjs';

const UNITS = [
  { id: 'day', name: 'Daylight' },
  { id: 'night', name: 'Love, Peace' },
];
const MIO = { id: 'mio', name: '星野 澪', translations: { en: { name: 'Mio Hoshino' } } };

const manifestWith = (talents, officialEntries) =>
  sampleManifest({
    units: UNITS,
    talents: [...Object.values(TALENTS), ...talents],
    officialEntries,
  });

const check = async (t, manifest) => run('check', await folderWith(t, manifest), '--all');

test('a name that only one has is published as their id', async (t) => {
  const named = ['MOMO、星野澪', ['ｍｉｏ hoshino', 'blue', 'Ruri']];
  const { manifest, summary } = await previewOf(
    t,
    await folderWith(
      t,
      manifestWith(
        [{ ...MIO, unitId: 'daylight', unitIds: 'Love, Peace, day' }],
        named.map((talentIds, id) => ({ ...NEWS, id, talentIds })),
      ),
    ),
  );
  assert.equal(summary, '0 errors, 0 warnings');
  assert.deepEqual(
    manifest.officialEntries.map(({ talentIds }) => talentIds),
    [
      ['pink', 'mio'],
      ['mio', 'blue'],
    ],
  );
  const { unitId, unitIds } = manifest.talents.at(-1);
  assert.deepEqual([unitId, unitIds], ['day', ['night']]);
});

test('an id is never taken for someone else’s name', async (t) => {
  const entries = [{ ...NEWS, talentIds: 'blue, Momo' }];
  const folder = await folderWith(t, manifestWith([{ id: 'other', name: 'blue' }], entries));
  const { manifest } = await previewOf(t, folder);
  assert.deepEqual(manifest.officialEntries[0].talentIds, ['blue', 'pink']);
});

test('a name that two have is an error that gives both ids', async (t) => {
  const entries = [{ ...NEWS, talentIds: 'Momo' }];
  const { code, output } = await check(t, manifestWith([{ id: 'peach', name: 'momo' }], entries));
  assert.equal(code, 1);
  assert.match(output, /"news": "Momo" could be "pink" or "peach"/);
  assert.match(output, /^1 error, 0 warnings/m);
});

test('a record with no id is an error that suggests an unused one', async (t) => {
  const entries = [
    { ...NEWS, id: 'spring-tour-2027' },
    ...['Spring Tour!', 'Spring Tour!', 'ホシゾラ ライブ', '春の公演'].map((title) => ({
      ...NEWS,
      id: ' ',
      title,
    })),
  ];
  const talents = [{ name: '星野 澪', reading: 'ほしの みお' }];
  const { code, output } = await check(t, manifestWith(talents, entries));
  assert.equal(code, 1);
  assert.deepEqual(
    [...output.matchAll(/try "(.*)"/g)].map(([, id]) => id),
    [
      'hoshino-mio',
      'spring-tour-2027-2',
      'spring-tour-2027-3',
      'hoshizora-raibu-2027',
      'entry-2027',
    ],
  );
  assert.match(output, /never change it: fans’ alarms/);
});
