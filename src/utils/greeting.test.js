import fc from 'fast-check';
import { DAY, MINUTE, instantOf } from './dates';
import { celebrantsOn, greetingAt, timeOfDay } from './greeting';

const at = (time, date = '2027-03-01') => instantOf(date, time);

const greetings = [
  { text: 'Rise', when: 'morning' },
  { text: 'Shine', when: 'morning' },
  { text: 'Rest', when: 'night' },
  { text: 'Dream', when: 'night' },
];

test.each([
  ['04:59', 'night'],
  ['05:00', 'morning'],
  ['11:00', 'day'],
  ['17:00', 'evening'],
  ['22:00', 'night'],
])('%s is %s', (time, name) => expect(timeOfDay(at(time))).toBe(name));

test('a greeting suits the hour, holds through it, and is another one the next day', () => {
  fc.assert(
    fc.property(fc.nat(365 * 24 * 60), (minutes) => {
      const now = at('00:00') + minutes * MINUTE;
      const say = (instant) => greetingAt({ greetings }, 'en', instant);
      const suitable = greetings.filter(({ when }) => when === timeOfDay(now));
      if (suitable.length === 0) return expect(say(now)).toBeUndefined();
      expect(suitable.map(({ text }) => text)).toContain(say(now));
      expect(say(now + DAY)).not.toBe(say(now));
      const later = now + 90 * MINUTE;
      if (timeOfDay(later) === timeOfDay(now)) expect(say(later)).toBe(say(now));
    }),
    { seed: 9 },
  );
});

test('one with no hour suits any, and a language has its own list', () => {
  const talent = { greetings: [{ text: 'Hi' }], greetingsIn: { ja: [{ text: 'やあ' }] } };
  expect(['en', 'ja'].map((code) => greetingAt(talent, code, at('13:00')))).toEqual(['Hi', 'やあ']);
});

test('only followed talents are celebrated, and 29 February on the 28th in other years', () => {
  const talents = ['a', 'b', 'c'].map((id) => ({ id, name: id, birthday: '02-29' }));
  const idsOn = (day) =>
    celebrantsOn({ talents, entries: [] }, ['c', 'gone', 'a'], day).map(({ id }) => id);
  expect(['2027-02-28', '2028-02-28', '2028-02-29'].map(idsOn)).toEqual([
    ['c', 'a'],
    [],
    ['c', 'a'],
  ]);
});
