import fc from 'fast-check';
import { instantOf } from '../dates';
import { hash } from '../hash';
import { characterOf } from './character';
import { TRAITS } from './growth';
import { isAsleep, sleepingHours } from './sleep';

const seeds = fc.integer({ min: 0, max: Number.MAX_SAFE_INTEGER });
const growths = fc.array(fc.constantFrom(...TRAITS), { maxLength: 3 });
const check = (holds) => fc.assert(fc.property(seeds, growths, holds), { seed: 1 });

// If this fails, fans' mascots would change. Fix the code and leave the expectations alone.
test('a character never drifts', () => {
  expect(characterOf({ seed: 2027, grownWith: ['night', 'play', 'night'] })).toEqual({
    temperament: 'cheerful',
    likes: ['pudding', 'bubbles', 'ribbons'],
    habits: ['rehearsing', 'nightOwl', 'playful'],
  });
  const many = Array.from({ length: 400 }, (_, at) =>
    characterOf({ seed: at * 7_919_000_003, grownWith: [TRAITS[at % 4], TRAITS[at % 3]] }),
  );
  expect(hash(JSON.stringify(many))).toBe(538840105);
});

test('growing only adds to a character, and never the same thing twice', () =>
  check((seed, grownWith) => {
    const egg = characterOf({ seed, grownWith: [] });
    const { temperament, likes, habits } = characterOf({ seed, grownWith });
    expect({ temperament, likes: likes.slice(0, 2), habits: habits.slice(0, 1) }).toEqual(egg);
    expect(new Set([...likes, ...habits]).size).toBe(likes.length + habits.length);
  }));

test('every mascot sleeps through the small hours, and is up from nine until ten at night', () =>
  check((seed, grownWith) => {
    const sleepsAt = (time) => isAsleep({ seed, grownWith }, instantOf('2027-03-01', time));
    expect(['01:00', '03:00', '04:59'].map(sleepsAt)).not.toContain(false);
    expect(['09:00', '15:00', '21:59'].map(sleepsAt)).not.toContain(true);
  }));

test('Night keeps it up later, and Morning gets it up sooner', () => {
  const hoursWith = (...grownWith) => Object.values(sleepingHours({ seed: 2027, grownWith }));
  expect([
    hoursWith('play'),
    hoursWith('night'),
    hoursWith('night', 'night', 'night'),
    hoursWith('morning'),
  ]).toEqual([
    ['22:30', '06:00'],
    ['23:30', '07:00'],
    ['00:30', '08:00'],
    ['22:30', '05:00'],
  ]);
});
