import fc from 'fast-check';
import { castOf } from './cast';
import { addDays, instantOf, isRealDate } from './dates';
import { nextBirthday, nextDates } from './talentPage';

const TODAY = '2027-03-01';
const NOW = instantOf(TODAY, '12:00');
const days = fc.integer({ min: -40, max: 150 }).map((count) => addDays(TODAY, count));
const casts = fc.subarray(['a', 'b', 'c']);

test('next dates are all of the talent’s up to the end of May, each once and soonest first', () => {
  fc.assert(
    fc.property(fc.array(fc.record({ date: days, talentIds: casts })), (records) => {
      const entries = records.map((each, id) => ({ ...each, id: `${id}`, source: 'official' }));
      const items = nextDates({ months: [entries, entries], rounds: [] }, 'a', NOW);
      const expected = records
        .filter(({ date }) => date >= TODAY && date <= '2027-05-31')
        .filter(({ talentIds }) => talentIds.includes('a'));
      expect(items.map(({ entry }) => entry.date)).toEqual(expected.map(({ date }) => date).sort());
    }),
    { seed: 9 },
  );
});

test('a sale is listed until it closes, unless it opens after May', () => {
  const rounds = ['11:59', '12:01'].map((time) => ({
    id: time,
    talentIds: ['a'],
    closesAt: { date: TODAY, time },
  }));
  rounds.push({ id: 'June', talentIds: ['a'], opensAt: { date: '2027-06-01' } });
  expect(nextDates({ months: [], rounds }, 'a', NOW).map(({ id }) => id)).toEqual(['12:01']);
});

test('the next birthday is a real day within a year, from today', () => {
  const birthdays = fc.nat(365).map((count) => addDays('2000-01-01', count).slice(5));
  fc.assert(
    fc.property(birthdays, days, (birthday, today) => {
      const date = nextBirthday({ id: 'a', name: 'A', birthday }, today);
      expect(isRealDate(date) && date >= today && date <= addDays(today, 365)).toBe(true);
      if (birthday !== '02-29') expect(date.slice(5)).toBe(birthday);
    }),
    { seed: 9, examples: [['02-29', '2027-02-01']] },
  );
});

test('a cast is led by those whom the fan follows, without anyone unlisted', () => {
  const roster = { units: [], talents: ['a', 'b', 'c'].map((id) => ({ id })) };
  expect(castOf(roster, ['b', 'gone', 'c'], ['a', 'c'])).toEqual([{ id: 'c' }, { id: 'b' }]);
});
