import fc from 'fast-check';
import { addDays } from '../../dates';
import { KEEPSAKE_KINDS } from '../keepsakes';
import { yearOf } from './year';

const TINT = '#FF69B4';

const memory = (moment, date, kind, count) => ({
  id: `${moment}:${date}`,
  ...{ moment, date, count },
  ...(kind && { kind, tint: TINT }),
});

const MET = memory('met', '2025-03-10', 'nest');
const FIRST = memory('anniversary', '2026-03-10', 'flowerCrown', 1);
const SECOND = memory('anniversary', '2027-03-10', 'bouquet', 2);

const figuresOf = ({ figures }) => figures.map(({ figure, value }) => `${value} ${figure}`);
const kindsOf = ({ keepsakes }) => keepsakes.map(({ kind }) => kind);

test('only an anniversary has a year', () => {
  expect(yearOf(MET, [MET])).toBeNull();
  expect(yearOf({ ...FIRST, date: null }, [MET])).toBeNull();
});

test('a year runs from one anniversary to the eve of the next, and counts only its own', () => {
  const memories = [
    ...[MET, FIRST, SECOND],
    ...['2026-03-09', '2026-03-10', '2027-03-09', '2027-03-10'].map((date) =>
      memory('show', date, 'penlight'),
    ),
    memory('win', null, 'charm'),
    memory('score', '2026-05-01', 'medal', 900),
    memory('score', '2026-06-01', 'trophy', 1200),
  ];
  const year = yearOf(SECOND, memories);
  expect(year).toMatchObject({ count: 2, from: '2026-03-10', to: '2027-03-09' });
  expect(figuresOf(year)).toEqual(['2 show', '1200 score', '5 keepsakes', '365 days']);
  expect(kindsOf(year)).toEqual(['bouquet', 'penlight', 'medal', 'trophy']);
});

test('a year away still has a keepsake and its days', () => {
  const year = yearOf(SECOND, [MET, FIRST, SECOND]);
  expect([kindsOf(year), figuresOf(year)]).toEqual([['bouquet'], ['365 days']]);
});

test('a year that began on 29 February begins there', () => {
  const first = { ...FIRST, date: '2025-02-28' };
  expect(yearOf(first, [{ ...MET, date: '2024-02-29' }, first]).from).toBe('2024-02-29');
  expect(yearOf({ ...SECOND, date: '2028-02-29' }, []).from).toBe('2027-02-28');
});

test('the mascot looks as it did on the day', () => {
  const memories = [
    memory('growth', null, 'eggshell', 1),
    memory('growth', '2026-04-01', undefined, 2),
    memory('growth', '2026-08-01', undefined, 3),
    memory('season', '2026-12-01', undefined, 1),
    memory('season', '2027-03-11', undefined, 2),
  ];
  expect([FIRST, SECOND].map((each) => yearOf(each, memories).lookPlace)).toEqual([1, 4]);
  expect(yearOf(FIRST, [MET]).lookPlace).toBe(0);
});

test('a card is never empty, crowded or changed by what comes after it', () => {
  const memoriesOn = (min, max) =>
    fc.array(
      fc
        .tuple(
          fc.constantFrom('show', 'win', 'series', 'score', 'birthday', 'find', 'songs'),
          fc.integer({ min, max }).map((days) => addDays(SECOND.date, days)),
          fc.constantFrom(...KEEPSAKE_KINDS),
          fc.nat(9000),
        )
        .map((parts) => memory(...parts)),
      { maxLength: 60 },
    );
  fc.assert(
    fc.property(memoriesOn(-500, -1), memoriesOn(0, 400), (before, after) => {
      const year = yearOf(SECOND, [SECOND, ...before]);
      expect([1, 2, 3, 4]).toContain(year.figures.length);
      expect(year.figures.filter(({ value }) => value <= 0)).toEqual([]);
      expect(new Set(kindsOf(year)).size).toBe(year.keepsakes.length);
      expect([1, 2, 3, 4, 5, 6]).toContain(year.keepsakes.length);
      expect(yearOf(SECOND, [...after, SECOND, ...before])).toEqual(year);
    }),
    { seed: 17 },
  );
});
