import { BRITISH, JAPANESE, loadLocale } from '../../../../test/support/locales';
import { addDays, instantOf } from '../../dates';
import en from '../../locale/catalogues/en/voice.json';
import ja from '../../locale/catalogues/ja/voice.json';
import { createMascot } from '../care';
import { TEMPERAMENTS } from '../character';
import { LINE_COUNTS, topicOf } from './lines';
import { shortTitle } from './title';
import { WAYS_TO_SAY, wordGreeting, wordReaction } from './wording';

const NOON = instantOf('1970-01-01', '12:00');
const mochi = createMascot('Mochi', 1, 0);
const greeting = (id, subject) => ({ id, topic: topicOf(id), at: NOON, ...subject });

describe.each([
  ['English', en],
  ['Japanese', ja],
])('in %s', (_language, catalogue) => {
  test('the catalogue has just the lines that the rules count on, all different', () => {
    const counts = Object.entries(catalogue.line).map(([topic, lines]) => [topic, lines.length]);
    expect(Object.fromEntries(counts)).toEqual(LINE_COUNTS);
    const lines = Object.values(catalogue.line).flat();
    expect(new Set(lines).size).toBe(lines.length);
  });

  test('it has each way of telling a need or a reaction', () => {
    for (const [name, count] of Object.entries(WAYS_TO_SAY)) {
      const ways = catalogue[name];
      const lists = Array.isArray(ways) ? [ways] : TEMPERAMENTS.map((each) => ways[each]);
      lists.forEach((list) => expect(list).toHaveLength(count));
    }
  });
});

test('a season’s line is the opposite one’s in the south', async () => {
  const wordIn = async (southern) =>
    wordGreeting(greeting('spring.0'), mochi, false, await loadLocale({ ...BRITISH, southern }));
  expect(await wordIn(false)).toMatch(/^“Spring!/);
  expect(await wordIn(true)).toMatch(/^“Autumn!/);
});

test('news is in the fan’s language, and is murmured at night', async () => {
  const round = { event: 'Spring Tour', translations: { ja: { event: '春ツアー' } } };
  const lost = greeting('lost.0', { round });
  expect(wordGreeting(lost, mochi, false, await loadLocale(JAPANESE))).toBe(
    '「『春ツアー』残念だったね。おいで」',
  );
  expect(wordGreeting(lost, mochi, true, await loadLocale(BRITISH))).toBe(
    '“Zzz… Not this time for ‘Spring Tour’. Come here.”',
  );
});

test.each([
  [{}, ''],
  [{ hunger: 71 }, ' (A\u00a0tummy\u00a0rumbles.)'],
  [{ mood: 30 }, ' (A\u00a0pat\u00a0would\u00a0help.)'],
])('with %j, the aside is "%s"', async (stats, aside) => {
  expect(
    wordGreeting(greeting('egg.1'), { ...mochi, ...stats }, false, await loadLocale(BRITISH)),
  ).toBe(`Mochi is humming inside its shell.${aside}`);
});

test.each([
  ['hunger', { hunger: 71 }, false],
  ['hunger in its sleep', { hunger: 71 }, true],
  ['gloom', { mood: 30 }, false],
])('no aside on %s comes twice in 14 days, whatever the hours', async (_need, stats, isAsleep) => {
  for (const locale of [await loadLocale(BRITISH), await loadLocale(JAPANESE)]) {
    const lines = Array.from({ length: 15 }, (_, day) => {
      const at = instantOf(addDays('2027-03-01', day), day % 2 ? '00:30' : '23:30');
      return wordGreeting(greeting('egg.1', { at }), { ...mochi, ...stats }, isAsleep, locale);
    });
    expect(new Set(lines).size).toBe(15);
  }
});

test('each temperament takes a pat in its own way, as an egg, hatched and asleep', async () => {
  const locale = await loadLocale(BRITISH);
  const lines = Array.from({ length: 100 }, (_, seed) =>
    [
      [[], false],
      [['play'], false],
      [['play'], true],
    ].map(([grownWith, wasAsleep]) =>
      wordReaction({ kind: 'pat', id: 1 }, { ...mochi, seed, grownWith }, wasAsleep, locale),
    ),
  );
  expect(new Set(lines.flat()).size).toBe(3 * TEMPERAMENTS.length);
});

test.each([
  [' Spring\n Tour ', 'Spring Tour'],
  ['A tour with a name that is far too long', 'A tour with a name that i…'],
  ['星'.repeat(13), '星'.repeat(13)],
  ['🌟'.repeat(500), `${'🌟'.repeat(12)}…`],
])('a title is cut to fit a line (%#)', (title, short) => {
  expect([shortTitle(title), shortTitle(short)]).toEqual([short, short]);
});
