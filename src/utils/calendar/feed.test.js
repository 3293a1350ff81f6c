import fc from 'fast-check';
import { BRITISH, loadLocale } from '../../../test/support/locales';
import { readCalendar } from '../../../test/support/readCalendar.mjs';
import { addDays, twoDigits } from '../dates';
import { feedItems, languageOf } from './feed';
import { writeItems } from './ics';
import { googleCalendarLink, webcalLink } from './subscription';

const NOW = Date.parse('2027-03-01T17:00Z');
const LIVE = { id: 'official:1', source: 'official', title: 'Live', kind: 'live', talentIds: [] };
const NOTHING = { entries: [], rounds: [], talents: [] };

let british;
beforeAll(async () => {
  british = await loadLocale(BRITISH);
});

const textOf = (dates) =>
  writeItems(british, feedItems(british, { ...NOTHING, ...dates }, NOW), NOW);
const eventsOf = (dates) => readCalendar(textOf(dates));

test('it holds the last 30 days, by each step and by a span’s end', () => {
  const entries = [
    { ...LIVE, title: 'Dropped', date: '2027-01-29' },
    { ...LIVE, title: 'Kept', date: '2027-01-30' },
    { ...LIVE, title: 'Running', date: '2026-06-01', endDate: '2027-02-01' },
  ];
  const [opensAt, closesAt] = [{ date: '2027-01-01' }, { date: '2027-02-20', time: '23:59' }];
  const rounds = [{ id: 'round', event: 'Tour', kind: 'lottery', opensAt, closesAt }];
  expect(eventsOf({ entries, rounds }).map(({ title }) => title)).toEqual([
    'Kept',
    'Running',
    'Tour: applications close',
  ]);
});

test('a span with only one of its times is on the agency’s days, and names the zone', () => {
  const span = { ...LIVE, date: '2027-03-10', endDate: '2027-03-12', utcOffset: 540 };
  const entries = [
    { ...span, time: '01:00', note: 'Hall A' },
    { ...span, endTime: '02:00' },
  ];
  expect(eventsOf({ entries })).toMatchObject([
    { start: '2027-03-10', end: '2027-03-13', note: 'Starts at 01:00 UTC+09:00\nHall A' },
    { start: '2027-03-10', end: '2027-03-13', note: 'Ends at 02:00 UTC+09:00' },
  ]);
});

test('an official birthday takes the place of the talent’s own, in that year only', () => {
  const talents = [{ id: 'momo', name: 'Momo', birthday: '02-29' }];
  const entries = ['2027-02-28', '2028-03-05'].map((date) => ({
    ...LIVE,
    kind: 'birthday',
    talentIds: ['momo'],
    date,
  }));
  expect(eventsOf({ entries, talents }).at(-1).firstStarts(28).slice(-2)).toEqual([
    '2026-02-28',
    '2028-02-29',
  ]);
});

test('an agency with no dates has an empty calendar', () => {
  expect(eventsOf({})).toEqual([]);
});

test('any time at any offset is its instant, and any text stays inside its event', () => {
  const timing = fc.record({
    date: fc.nat(700).map((days) => addDays('2027-03-01', days)),
    minutes: fc.nat(30 * 60 - 1),
    utcOffset: fc.integer({ min: -48, max: 56 }).map((quarters) => quarters * 15),
  });
  const text = fc.string({ unit: 'grapheme', maxLength: 90 });
  fc.assert(
    fc.property(timing, text, ({ date, minutes, utcOffset }, words) => {
      const time = `${twoDigits(Math.floor(minutes / 60))}:${twoDigits(minutes % 60)}`;
      const title = `${words}\r\nEND:VEVENT\nPRODID:x`;
      const file = textOf({ entries: [{ ...LIVE, id: title, title, date, time, utcOffset }] });
      expect(readCalendar(file).map(({ start }) => Date.parse(start))).toEqual([
        Date.parse(date) + (minutes - utcOffset) * 60_000,
      ]);
      expect(file.split('\r\n').filter((line) => Buffer.byteLength(line) > 75)).toEqual([]);
    }),
    { seed: 8, numRuns: 100 },
  );
});

test.each([
  [['春ツアー', 'ライブ', 'Live'], 'ja'],
  [['Tour', 'ライブ', 'Live'], 'en'],
  [[], 'en'],
])('with the titles %j, its own words are in %s', (titles, language) => {
  expect(languageOf({ ...NOTHING, entries: titles.map((title) => ({ title })) })).toBe(language);
});

test('an address stays whole inside each link', () => {
  const address = 'https://cdn.example/a&b%20c/calendar.ics';
  expect(webcalLink(address)).toBe('webcal://cdn.example/a&b%20c/calendar.ics');
  expect(new URL(googleCalendarLink(address)).searchParams.get('cid')).toBe(webcalLink(address));
});
