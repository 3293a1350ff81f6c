import fc from 'fast-check';
import { COLOURS, MESSAGES } from './decks';
import { lastWeek, withReading } from './history';
import { readingFor } from './reading';
import { wordsOf } from './wording';
import { BRITISH, loadLocale } from '../../../test/support/locales';
import { addDays } from '../dates';
import { LANGUAGES } from '../locale/languages';

const SEED = 2 ** 52 + 12345;
const datesFrom = (first, length) => Array.from({ length }, (_, index) => addDays(first, index));
const on = (date) => readingFor(SEED, date, 'pink');
const datesOf = (readings) => readings.map(({ date }) => date);

/** Pearson's statistic against an even spread over that many outcomes. */
function chiSquared(values, outcomes) {
  const counts = new Map();
  for (const value of values) counts.set(value, (counts.get(value) ?? 0) + 1);
  expect(counts.size).toBe(outcomes);
  const expected = values.length / outcomes;
  return [...counts.values()].reduce((sum, count) => sum + (count - expected) ** 2 / expected, 0);
}

describe('a reading', () => {
  const years = datesFrom('2027-01-01', 3000).map(on);
  // What chance exceeds once in a thousand times, by the number of outcomes.
  const LIMIT = { 5: 18.5, 25: 51.2, 120: 172.4 };

  test('is the same whenever it is worked out, and its message suits its rank', () => {
    expect(on('2027-01-01')).toEqual(years[0]);
    expect(years.filter(({ rank, message }) => !MESSAGES[rank].includes(message))).toEqual([]);
  });

  test('has each rank equally often', () => {
    const ranks = years.map(({ rank }) => rank);
    expect(chiSquared(ranks, 5)).toBeLessThan(LIMIT[5]);
  });

  test.each([
    ['the next day', (_date, index) => years[(index + 1) % years.length]],
    ['another favourite', (date) => readingFor(SEED, date, 'pinl')],
    ['the next seed', (date) => readingFor(SEED + 1, date, 'pink')],
    ['a seed that differs only above 32 bits', (date) => readingFor(SEED + 2 ** 32, date, 'pink')],
  ])('has a rank independent of that of %s', (_name, other) => {
    const pairs = years.map(({ date, rank }, index) => `${rank}${other(date, index).rank}`);
    expect(chiSquared(pairs, 25)).toBeLessThan(LIMIT[25]);
  });

  test('has a colour independent of its rank', () => {
    const pairs = years.map(({ rank, luckyColor }) => `${rank} ${luckyColor}`);
    expect(chiSquared(pairs, 5 * COLOURS.length)).toBeLessThan(LIMIT[120]);
  });

  test('has every colour in turn', () => {
    const colours = years.slice(5, 5 + COLOURS.length).map(({ luckyColorHex }) => luckyColorHex);
    expect(new Set(colours).size).toBe(COLOURS.length);
  });

  test.each(Object.keys(LANGUAGES))(
    'can hold any text in %s, and no two are alike',
    async (language) => {
      const { fortune } = (await LANGUAGES[language].load()).default;
      const locale = await loadLocale({ ...BRITISH, language });
      const worded = years.map((reading) => wordsOf(reading, locale));
      for (const part of ['rank', 'colour', 'item', 'message']) {
        const seen = new Set(worded.map((words) => words[part]));
        expect([...seen].sort()).toEqual(Object.values(fortune[part]).sort());
      }
    },
  );

  test('repeats no item or message in 31 days, even with a new favourite each day', () => {
    const favourites = fc.array(fc.string(), { minLength: 31, maxLength: 31 });
    const firstDay = fc.integer({ min: -40, max: 48_000 });
    fc.assert(
      fc.property(fc.maxSafeNat(), firstDay, favourites, (seed, first, ids) => {
        const month = ids.map((id, index) =>
          readingFor(seed, addDays('1970-01-01', first + index), id),
        );
        expect(new Set(month.map(({ luckyItem }) => luckyItem)).size).toBe(31);
        expect(new Set(month.map(({ message }) => message)).size).toBe(31);
      }),
      { seed: 1 },
    );
  });
});

describe('history', () => {
  const month = datesFrom('2027-03-01', 30).map(on);

  test('a day’s first reading wins', () => {
    expect(withReading(month, { ...month[29], message: 101 })).toBe(month);
  });

  test('30 days are kept', () => {
    const kept = datesFrom('2027-03-01', 45).map(on).reduce(withReading, []);
    expect(datesOf(kept)).toEqual(datesFrom('2027-03-16', 30));
  });

  test.each(['2001-01-01', '2099-01-01'])('a clock set to %s costs only the oldest', (date) => {
    expect(withReading(month, on(date))).toEqual([...month.slice(1), on(date)]);
  });

  test('a week is today and the 6 days before, with nothing for missed days', () => {
    const stored = ['2028-02-24', '2028-02-25', '2028-02-29', '2028-03-03'].map(on);
    expect(lastWeek(stored, '2028-03-02')).toEqual([
      { date: '2028-03-02' },
      { date: '2028-03-01' },
      { date: '2028-02-29', reading: stored[2] },
      { date: '2028-02-28' },
      { date: '2028-02-27' },
      { date: '2028-02-26' },
      { date: '2028-02-25', reading: stored[1] },
    ]);
  });
});
