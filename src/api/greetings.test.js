import { MAX_GREETINGS, MAX_GREETING_LENGTH, readGreetings } from './greetings';

const HELLO = { text: 'Hello' };
const NIGHT = { text: 'Sleep well', when: 'night' };
const inJapanese = (ja) => ({ translations: { ja } });

test.each([
  [undefined, undefined],
  [[null, '', {}, { when: 'day' }], undefined],
  [' Hello ', [HELLO]],
  [NIGHT, [NIGHT]],
  [
    [39, { ...HELLO, when: '' }, { ...NIGHT, memo: 'Draft' }],
    [{ text: '39' }, HELLO, NIGHT],
  ],
])('the greetings %j are read as %j', (greetings, expected) => {
  expect(readGreetings({ greetings })).toEqual({ greetings: expected });
});

test.each([
  [' Morning ', 'morning'],
  ['ＮＩＧＨＴ', 'night'],
  ['afternoon', 'day'],
  ['夕方', 'evening'],
])('%j is the %s', (when, expected) => {
  expect(readGreetings({ greetings: { ...HELLO, when } }).greetings[0].when).toBe(expected);
});

test.each([['brunch'], ['constructor'], [['morning', 'day']], [true], [7]])(
  'a greeting for %j is never said',
  (when) => {
    expect(readGreetings({ greetings: [{ ...HELLO, when }, NIGHT] }).greetings).toEqual([NIGHT]);
  },
);

test('one that is too long is dropped, and takes no place among those that are kept', () => {
  const longest = 'a'.repeat(MAX_GREETING_LENGTH);
  const greetings = [`${longest}a`, ...Array(MAX_GREETINGS).fill(longest), 'One too many'];
  expect(readGreetings({ greetings }).greetings).toEqual(
    Array(MAX_GREETINGS).fill({ text: longest }),
  );
});

test('in a language’s own list, only a bare text takes the hour of the original', () => {
  const greetings = ['', 'おやすみ', { text: 'やあ' }, { text: 'おはよう', when: '朝' }];
  const talent = { greetings: Array(4).fill(NIGHT), translations: { JP: { greetings } } };
  expect(readGreetings(talent).greetingsIn).toEqual({
    ja: [
      { text: 'おやすみ', when: 'night' },
      { text: 'やあ' },
      { text: 'おはよう', when: 'morning' },
    ],
  });
});

test('translated one by one, each keeps its hour, and the rest stay as they are', () => {
  const greetings = [HELLO, { ...NIGHT, ...inJapanese({ text: 'おやすみ', when: 'day' }) }];
  expect(readGreetings({ greetings })).toEqual({
    greetings: [HELLO, NIGHT],
    greetingsIn: { ja: [HELLO, { text: 'おやすみ', when: 'night' }] },
  });
});

test('a language’s own list comes first, unless none of it can be read', () => {
  const greetings = { ...HELLO, ...inJapanese({ text: 'やあ' }) };
  const said = (list) =>
    readGreetings({ greetings, ...inJapanese({ greetings: list }) }).greetingsIn.ja;
  expect(said(['どうも'])).toEqual([{ text: 'どうも' }]);
  expect(said([{}])).toEqual([{ text: 'やあ' }]);
});

test('greetings in a language that the app lacks are not kept', () => {
  const translations = { ko: { text: '안녕', greetings: ['안녕'] } };
  const talent = { greetings: { ...HELLO, translations }, translations };
  expect(readGreetings(talent)).toEqual({ greetings: [HELLO] });
});
