import fc from 'fast-check';
import { checkManifest } from '../../cli/checkManifest.mjs';
import { makeRelease } from '../../cli/release.mjs';
import { parseManifest } from '../../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../../src/api/records';
import { isPublished } from '../../src/utils/stories/story';
import { sampleManifest } from '../support/sampleManifest.mjs';

const checked = (manifest) => ({ content: checkManifest(manifest, [], 0), assets: new Map() });
const story = (publishedAt) => ({ id: 's', title: 'S', publishedAt, pages: ['Hi'] });

test.each([
  ['2027-03-06', '2027-03-05T15:00Z', '2027-03-06', '2027-03-06'],
  ['2027/3/6 0:00', '2027-03-05T15:00Z', '2027-03-06', '2027-03-06'],
  ['2027-03-06T00:00:00Z', '2027-03-05T15:00Z', '2027-03-06', '2027-03-06'],
  ['2027年3月6日(土) 正午', '2027-03-06T03:00Z', '2027-03-06T12:00+09:00', '2027-03-06'],
  ['2027-03-06 25:30', '2027-03-06T16:30Z', '2027-03-07T01:30+09:00', '2027-03-07'],
  ['2027-03-05T19:00-08:00', '2027-03-06T03:00Z', '2027-03-06T12:00+09:00', '2027-03-06'],
])('%s is due at %s', (typed, instant, publishedAt, date) => {
  const folder = checked(sampleManifest({ stories: [story(typed)] }));
  const dueAt = Date.parse(instant);
  const before = makeRelease(folder, dueAt - 1);
  expect(before).toMatchObject({ withheld: [{ id: 's', publishedAt, dueAt }] });
  const text = makeRelease(folder, dueAt).toText(1);
  expect(JSON.parse(text).stories[0].publishedAt).toBe(date);

  const isTimed = publishedAt !== date;
  expect(text.includes('outOn')).toBe(isTimed);
  const [read] = readCatalogue(parseManifest(text), NO_CATALOGUE).stories;
  expect(isPublished(read, '2027-03-05')).toBe(isTimed);
});

const HOURS = [10, 11, 12];
const instantAt = (hour) => Date.UTC(2027, 2, 6, hour - 9);
const hour = fc.option(fc.constantFrom(...HOURS), { nil: undefined, freq: 2 });
const idsOf = (kind) => [1, 2, 3].map((number) => `${kind}#${number}`);
const oneOf = (kind) => fc.option(fc.constantFrom(...idsOf(kind)), { nil: undefined });
const someOf = (kind) => fc.subarray(idsOf(kind));
const listOf = (kind, fixed, fields) =>
  fc.array(fc.record({ hour, ...fields }), { minLength: 3, maxLength: 3 }).map((records) =>
    records.map((record, index) => ({
      ...fixed,
      ...record,
      id: idsOf(kind)[index],
      publishedAt: record.hour && `2027-03-06 ${record.hour}:00`,
    })),
  );
const talentIds = someOf('talent');
const pages = oneOf('talent').map((speaker) => [{ speaker, text: 'Hi' }]);

const agencies = fc.record({
  units: listOf('unit', { name: 'U' }),
  talents: listOf('talent', { name: 'T' }, { unitId: oneOf('unit'), unitIds: someOf('unit') }),
  stories: listOf('story', { title: 'S' }, { talentIds, pages }),
  songs: listOf('song', { title: 'S' }, { talentIds, unitId: oneOf('unit') }),
  officialEntries: listOf('show', { title: 'E', date: '2027-05-01' }, { talentIds }),
  ticketRounds: listOf(
    'round',
    { event: 'R', closesAt: '2027-04-01' },
    { talentIds, entryIds: someOf('show') },
  ),
});

test('no id is out early, no record loses all that it names, and all come out in the end', () => {
  fc.assert(
    fc.property(agencies, (lists) => {
      const folder = checked({ utcOffset: '+09:00', ...lists });
      const typed = new Map(Object.values(lists).flatMap((list) => list.map((it) => [it.id, it])));
      for (const now of [9, ...HOURS]) {
        const { toText, withheld } = makeRelease(folder, instantAt(now));
        const text = toText(1);
        const secrets = [...typed.values()].filter((record) => record.hour > now);
        for (const { id } of [...secrets, ...withheld]) expect(text).not.toContain(id);

        const out = Object.keys(lists).flatMap((list) => JSON.parse(text)[list] ?? []);
        expect(out.length + withheld.length).toBe(typed.size);
        for (const record of out) {
          const named = (field) =>
            [record, typed.get(record.id)].map((it) => it[field]?.length > 0);
          for (const [has, had] of ['talentIds', 'entryIds'].map(named)) expect(has).toBe(had);
        }
      }
      expect(makeRelease(folder, instantAt(12)).withheld).toEqual([]);
    }),
    { seed: 18, numRuns: 100 },
  );
});
