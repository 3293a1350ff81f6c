import fc from 'fast-check';
import { DEADLINE, NEWS, TALENTS, sampleManifest } from '../../test/support/sampleManifest.mjs';
import { colourFromId } from '../utils/colour';
import { twoDigits } from '../utils/dates';
import { ContentError } from './ContentError';
import { parseManifest } from './manifest';
import { NO_CATALOGUE, readCatalogue } from './records';

const read = (changes, previous = NO_CATALOGUE) =>
  readCatalogue(parseManifest(JSON.stringify(sampleManifest(changes))), previous);
const readEntry = (changes) => read({ officialEntries: [{ ...DEADLINE, ...changes }] }).entries[0];
const ids = (records) => records.map(({ id }) => id);

test('a clean entry is read whole', () => {
  expect(readEntry({ note: 'Two each' })).toEqual({
    ...DEADLINE,
    id: 'official:deadline',
    source: 'official',
    utcOffset: 540,
    note: 'Two each',
  });
});

test('a byte-order mark, CRLF and a version in quotes change nothing', () => {
  const body = JSON.stringify(sampleManifest({ contentVersion: ' 1' }), null, 2).replaceAll(
    '\n',
    '\r\n',
  );
  expect(parseManifest(`\uFEFF${body}`)).toEqual(sampleManifest({ utcOffset: 540 }));
});

test.each([
  ['date', '2027/3/1', '2027-03-01'],
  ['date', ' 2027.03.01 ', '2027-03-01'],
  ['date', '２０２７年３月１日', '2027-03-01'],
  ['date', '01 Mar 2027', '2027-03-01'],
  ['date', 'March 1, 2027', '2027-03-01'],
  ['kind', 'ｂｒｏａｄｃａｓｔ', 'broadcast'],
  ['time', '9:05', '09:05'],
  ['time', '09:05:00', '09:05'],
  ['time', '12:30 AM', '00:30'],
  ['time', '7pm', '19:00'],
  ['time', '29:59', '29:59'],
  ['date', '2027/3/1(月)', '2027-03-01'],
  ['date', '２０２７／３／２２（月・祝）', '2027-03-22'],
  ['date', '2027年3月7日 日曜日', '2027-03-07'],
  ['date', '2027年3月1日月曜', '2027-03-01'],
  ['date', '2027ー3ー1 ㈪', '2027-03-01'],
  ['date', '2027-03-02 (Tues)', '2027-03-02'],
  ['date', 'Wednesday, 3 March 2027', '2027-03-03'],
  ['time', '18時30分', '18:30'],
  ['time', '１８時', '18:00'],
  ['time', '25時半', '25:30'],
  ['time', '午後６：３０', '18:30'],
  ['time', '午後6時5分', '18:05'],
  ['time', '午前0時', '00:00'],
  ['time', '午後0時半', '12:30'],
  ['time', '午前12:30', '00:30'],
  ['time', '午後12:30', '12:30'],
  ['time', '正午', '12:00'],
  ['time', '6:30:00\u202fPM', '18:30'],
  ['time', 'PM 6:30', '18:30'],
  ['utcOffset', 'ＪＳＴ', 540],
  ['utcOffset', 'Asia/Taipei', 480],
  ['utcOffset', 'UTC−5', -300],
  ['utcOffset', ' Local', undefined],
  ['talentIds', 'momo、yuzu，a;b\nc', ['momo', 'yuzu', 'a', 'b', 'c']],
  ['time', '', undefined],
  ['time', null, undefined],
  ['utcOffset', '-05:00', -300],
  ['utcOffset', '+0545', 345],
  ['utcOffset', 'Z', 0],
  ['utcOffset', '', 540],
  ['colorHex', '#f0a', '#FF00AA'],
  ['colorHex', 'FF00AA', '#FF00AA'],
  ['colorHex', 'reddish', '#F2385A'],
  ['kind', 'Release', 'release'],
  ['kind', 'Event Application', 'event_application'],
  ['kind', 'ﾗｲﾌﾞ', 'live'],
  ['kind', '申込', 'event_application'],
  ['kind', '誕生日', 'birthday'],
  ['kind', 'concert', 'other'],
  ['kind', undefined, 'other'],
  ['id', 12, 'official:12'],
  ['id', 'user:1', 'official:user:1'],
  ['title', ` ${'long '.repeat(30)}`, 'long '.repeat(30).trim()],
  ['note', null, undefined],
  ['talentIds', [' a ', 3, null], ['a', '3']],
  ['talentIds', 'a, b', ['a', 'b']],
  ['talentIds', null, []],
  ['source', 'user', 'official'],
  ['venue', 'Dome', undefined],
])('%s %j is read as %j', (field, typed, expected) => {
  expect(readEntry({ [field]: typed })).toHaveProperty('title');
  expect(readEntry({ [field]: typed })[field]).toEqual(expected);
});

test.each([null, 'local'])('with %j as the manifest’s offset, a time is local', (utcOffset) => {
  expect(read({ utcOffset }).entries[0]).toMatchObject({
    time: '12:00',
    utcOffset: undefined,
  });
});

describe('a bad record', () => {
  const before = read();

  test.each([
    { date: '' },
    { date: '03/04/2027' },
    { date: '03-04-2027' },
    { date: '2027-02-30' },
    { date: '2207-03-10' },
    { time: '30:00' },
    { time: 'noon' },
    { time: '18' },
    { time: '午後12時' },
    { time: '午前12時' },
    { time: '午前13:00' },
    { time: '10:00-12:00' },
    { date: '2027/3/1 10:00-12:00', time: '' },
    { date: '2027/3/1(火)' },
    { date: '2027/3/112:00' },
    { date: '2027-03-01T18:30+09:00', time: '18:00' },
    { date: '2027-03-01T12:00+09:00', utcOffset: 'local' },
    { time: '12:00 JST', utcOffset: '+08:00' },
    { utcOffset: 'PST' },
    { utcOffset: 'Tokyo' },
    { title: ' ' },
  ])('with %j is left out, or keeps its last good copy', (fault) => {
    const changes = { officialEntries: [{ ...DEADLINE, ...fault }, NEWS] };
    expect(ids(read(changes).entries)).toEqual(['official:news']);
    expect(read(changes, before).entries).toEqual([before.entries[0], before.entries[2]]);
  });

  test('with no id stops that sync from removing any', () => {
    expect(ids(read({ officialEntries: [null, NEWS] }, before).entries).sort()).toEqual(
      ids(before.entries).sort(),
    );
  });

  test('the first of two equal ids wins', () => {
    const { entries } = read({ officialEntries: [NEWS, { ...DEADLINE, id: ' news ' }] });
    expect(entries).toMatchObject([{ title: NEWS.title }]);
  });

  test('a mistyped colour keeps the last good one, and a missing one comes from the id', () => {
    const colourOf = (colorHex) =>
      read({ talents: [{ ...TALENTS.pink, colorHex }] }, before).talents[0].colorHex;
    expect(colourOf('#FF69B')).toBe('#FF69B4');
    expect(colourOf('')).toBe(colourFromId('pink'));
  });

  test('whatever a field holds, no record is lost and no other changes', () => {
    const fields = fc.constantFrom(
      ...Object.keys(DEADLINE).filter((field) => field !== 'id'),
      'utcOffset',
      'note',
    );
    fc.assert(
      fc.property(fields, fc.jsonValue(), (field, value) => {
        const [, ...others] = sampleManifest().officialEntries;
        const { entries } = read(
          { officialEntries: [{ ...DEADLINE, [field]: value }, ...others] },
          before,
        );
        expect(ids(entries)).toEqual(ids(before.entries));
        expect(entries.slice(1)).toEqual(before.entries.slice(1));
      }),
      { numRuns: 300 },
    );
  });
});

test('anything that is not a manifest is refused with a cause', () => {
  const whole = JSON.stringify(sampleManifest());
  const cutOff = fc.nat(whole.length - 1).map((length) => whole.slice(0, length));
  fc.assert(
    fc.property(fc.oneof(cutOff, fc.json(), fc.string()), (body) => {
      expect(() => parseManifest(body)).toThrow(ContentError);
    }),
  );
});

test.each([
  [{ date: '2027-03-01T00:00:00.000Z' }, undefined, undefined],
  [{ date: '2027/3/1 0:00' }, undefined, undefined],
  [{ date: '2027-03-01T00:00:00Z', time: '18:30' }, '18:30', 540],
  [{ date: '2027-03-01T00:00+08:00' }, '00:00', 480],
  [{ date: '2027-03-01T15:00:00Z' }, '15:00', 0],
  [{ date: '2027-03-01T18:30-05:00' }, '18:30', -300],
  [{ date: '2027-03-01T18:30+08:00', time: '6:30 pm', utcOffset: 'SGT' }, '18:30', 480],
  [{ date: '2027年3月1日(月)18時半' }, '18:30', 540],
  [{ date: 'Mar 1, 2027, 6:30 PM', utcOffset: 'local' }, '18:30', undefined],
  [{ date: '2027-03-01', time: '18:30 (UTC-8)' }, '18:30', -480],
  [{ date: '2027-03-01', Time: '18:30' }, '18:30', 540],
  [{ date: '2027-03-01', endTime: '18:30', tim: 'Tim' }, undefined, 540],
])('%j is 1 March at %s, offset %s', (typed, time, utcOffset) => {
  const entry = readEntry({ time: undefined, ...typed });
  expect([entry.date, entry.time, entry.utcOffset]).toEqual(['2027-03-01', time, utcOffset]);
});

test('every minute of the day is read alike in each spelling', () => {
  fc.assert(
    fc.property(fc.nat(23), fc.nat(59), (hour, minute) => {
      const time = `${twoDigits(hour)}:${twoDigits(minute)}`;
      const [half, english] = hour < 12 ? ['午前', 'a.m.'] : ['午後', 'PM'];
      for (const typed of [
        `${hour}時${minute}分`,
        `${half}${hour % 12}時${minute}分`,
        `${hour % 12 || 12}:${twoDigits(minute)}:00 ${english}`,
      ]) {
        expect(readEntry({ time: typed }).time).toBe(time);
        expect(readEntry({ date: `2027/3/1 ${typed} JST`, time: '' }).time).toBe(time);
      }
    }),
  );
});

describe('a story’s date under another name', () => {
  const storiesWith = (fields) =>
    read({ stories: [{ id: 's', title: 'Secret', ...fields }] }).stories;

  test.each([
    'publishAt',
    'PublishedAt',
    'published_at ',
    'pubilshedAt',
    'publishDate',
    'Publish Time (JST)',
    '公開日',
  ])('%s hides it until then', (name) =>
    expect(storiesWith({ [name]: '2027/6/1' })[0].publishedAt).toBe('2027-06-01'),
  );

  test('counts if it is the later one, and holds the story back if it is unreadable', () => {
    const both = { publishedAt: '2020-01-01', publishAt: '2027-06-01' };
    expect(storiesWith(both)[0].publishedAt).toBe('2027-06-01');
    expect(storiesWith({ publishAt: 'June' })).toEqual([]);
    expect(storiesWith({ ...both, publishAt: '2027-06-01 18:00 JST' })[0].dueAt).toBe(
      Date.parse('2027-06-01T09:00Z'),
    );
  });

  test('is not found in a field that means something else', () => {
    const others = { published: true, publishedBy: 'Us', publisher: 'Us', endDate: '2027-06-01' };
    expect(storiesWith(others).map(({ publishedAt }) => publishedAt)).toEqual([undefined]);
  });
});

test('an unquoted title is kept as typed, and an id stays the one that alarms are on', () => {
  const entry = { ...NEWS, id: '<1e3>', title: '<3.10>', note: 'Say "title": 1.0' };
  const body = JSON.stringify(sampleManifest({ officialEntries: [entry] }));
  const manifest = parseManifest(body.replace(/"<(.+?)>"/g, '$1'));
  expect(readCatalogue(manifest, NO_CATALOGUE).entries).toMatchObject([
    { id: 'official:1000', title: '3.10', note: entry.note },
  ]);
});

test('a talent’s first outfit is modelUrl, and one with no model is not offered', () => {
  const outfitsOf = (fields) =>
    read({ talents: [{ ...TALENTS.pink, ...fields }] }).talents[0].outfits;
  expect(
    outfitsOf({
      modelUrl: 'a.glb',
      outfits: ['Stage', 'Winter', 'Yukata'],
      outfitModels: { ' yukata': 'b.glb' },
    }),
  ).toEqual([
    { name: 'Stage', modelUrl: 'a.glb' },
    { name: 'Yukata', modelUrl: 'b.glb' },
  ]);
  expect(outfitsOf({ modelUrl: 'a.glb', outfitModels: 7 })).toEqual([
    { name: '', modelUrl: 'a.glb' },
  ]);
  expect(outfitsOf({ modelUrl: '', outfits: ['Stage'] })).toEqual([]);
});

test('a song names each of its talents once', () => {
  const { songs } = read({ songs: [{ id: 's', title: 'Song', talentIds: ['a', 'b', ' a'] }] });
  expect(songs[0].talentIds).toEqual(['a', 'b']);
});
