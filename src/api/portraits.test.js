import { DIARY, MOMO, SLEEVED, portrayedManifest } from '../../test/support/portrayedManifest.mjs';
import { parseManifest } from './manifest';
import { NO_CATALOGUE, readCatalogue } from './records';

const readBody = (body) => readCatalogue(parseManifest(body), NO_CATALOGUE);
const read = (changes) => readBody(JSON.stringify(portrayedManifest(changes)));

test('portraits, profiles, covers and series are read, with their translations', () => {
  const { talents, songs, stories } = read();
  expect(talents[0]).toMatchObject({
    portraitUrl: 'momo.png',
    expressions: { happy: 'momo-happy.png' },
    profile: 'The leader.',
    birthdayMessage: 'You remembered!',
  });
  expect(talents[0].translations).toEqual({
    ja: { name: '桃', profile: 'リーダー。', birthdayMessage: '覚えててくれたの！' },
  });
  expect(songs[0].coverUrl).toBe('parade.png');
  expect(stories).toEqual([DIARY]);
});

test('an expression has one name, whatever its case or width, and needs a picture', () => {
  const { talents, stories } = read({
    talents: [
      { ...MOMO, expressions: { ' ＳＨＹ': ' a.png ', sad: null, cross: {}, '': 'b.png' } },
    ],
    stories: [{ ...DIARY, pages: [{ text: 'Oh.', expression: 'Shy ' }] }],
  });
  expect(talents[0].expressions).toEqual({ shy: 'a.png' });
  expect(stories[0].pages[0].expression).toBe('shy');
});

test.each([[null], [' '], [true], [['a.png']]])(
  '%j in any of them never costs the record',
  (odd) => {
    const texts = { portraitUrl: odd, expressions: odd, profile: odd, birthdayMessage: odd };
    const { talents, songs, stories } = read({
      talents: [{ ...MOMO, ...texts }],
      songs: [{ ...SLEEVED, coverUrl: odd }],
      stories: [{ ...DIARY, series: odd, pages: [{ text: 'Oh.', expression: odd }] }],
    });
    expect(Object.keys(texts).filter((name) => talents[0][name] !== undefined)).toEqual([]);
    expect(songs[0].coverUrl).toBeUndefined();
    expect(stories).toEqual([{ ...DIARY, series: undefined, pages: [{ text: 'Oh.' }] }]);
  },
);

test.each([
  ['Diaries', ({ stories }) => stories[0].series],
  ['日誌', ({ stories }) => stories[0].translations.ja.series],
  ['The leader.', ({ talents }) => talents[0].profile],
  ['You remembered!', ({ talents }) => talents[0].birthdayMessage],
])('an unquoted 3.10 in place of %s stays as typed', (text, pick) => {
  const body = JSON.stringify(portrayedManifest()).replace(`"${text}"`, '3.10');
  expect(pick(readBody(body))).toBe('3.10');
});
