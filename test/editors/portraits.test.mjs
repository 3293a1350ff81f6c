// What `check` says of portraits, greetings, covers, series and expressions.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  DIARY,
  MOMO,
  PORTRAITS,
  SLEEVED,
  portrayedManifest,
} from '../support/portrayedManifest.mjs';
import { LOGIN_PAGE, png } from '../support/sampleStories.mjs';
import { run } from './command.mjs';
import { folderWith } from './folder.mjs';

/** Only its header is true to the size. */
function pngOf(width, height, padding = 0) {
  const bytes = Buffer.concat([png().subarray(0, -12), Buffer.alloc(padding), png().subarray(-12)]);
  bytes.writeUInt32BE(width, 16);
  bytes.writeUInt32BE(height, 20);
  return bytes;
}

const FILES = {
  ...PORTRAITS,
  'page.png': LOGIN_PAGE,
  'upright.png': pngOf(1200, 1600),
  'wide.png': pngOf(1920, 1080, 600_000),
  'print.png': pngOf(3000, 4000),
  'strip.png': pngOf(900, 9000),
  'heavy.png': pngOf(900, 900, 600_000),
};

const check = async (t, changes) =>
  run('check', await folderWith(t, portrayedManifest(changes), FILES));

const talent = (fields) => ({
  talents: portrayedManifest().talents.with(0, { ...MOMO, ...fields }),
});
const greeting = (greetings) => talent({ greetings, translations: null });
const inJapanese = (ja) => talent({ translations: { ja } });
const song = (fields) => ({ songs: [{ ...SLEEVED, ...fields }] });
const story = (fields) => ({ stories: [{ ...DIARY, ...fields }] });
const page = (fields) => story({ pages: ['First.', { ...DIARY.pages[0], ...fields }] });

const HI = { text: 'Hi', translations: { ja: { text: 'やあ' } } };

const SOUND = {
  'all of the fields': {},
  blanks: talent({
    profile: '',
    expressions: { happy: 'momo.png', sad: '' },
    greetings: ['', null],
    translations: {},
  }),
  'a list with hours of its own': inJapanese({ greetings: { text: 'おはよう', when: '朝' } }),
  'a list that leaves one out': inJapanese({ greetings: ['やあ', ''] }),
  'a speaker named by id': page({ speaker: 'pink', expression: 'HAPPY' }),
  'a speaker outside the cast, named in Japanese': story({
    talentIds: [],
    pages: [{ ...DIARY.pages[0], speaker: '桃' }],
  }),
  'a portrait that is a little large': talent({ portraitUrl: 'upright.png' }),
  'a story’s picture in full HD': page({ imageUrl: 'wide.png' }),
};

for (const [name, changes] of Object.entries(SOUND)) {
  test(`nothing is said of ${name}`, async (t) => {
    assert.deepEqual(await check(t, changes), { code: 0, output: '0 errors, 0 warnings.\n' });
  });
}

/** None stops a publish: before 0.9, a folder could hold anything under these names. */
const MISTAKES = [
  [
    talent({ portraitUrl: 'gone.png' }),
    /warning: talents, portraitUrl: there is no such file, so it is not published/,
  ],
  [
    talent({ expressions: { happy: 'page.png' } }),
    /warning: talents, expressions: the file is damaged/,
  ],
  [
    song({ coverUrl: '../parade.png' }),
    /warning: songs, coverUrl: .*leads out of the content folder/,
  ],
  [
    song({ coverUrl: 'https://a.example/a.png' }),
    /warning: songs, coverUrl: it is on another site/,
  ],

  [
    talent({ portraitUrl: 'print.png' }),
    /warning: .*far more pixels.*\n.*3000 × 4000, and 900 × 1200 is enough\n.*as WebP, at most 900 pixels/,
  ],
  [
    talent({ expressions: { happy: 'strip.png' } }),
    /warning: .*expressions: .*\n.*180 × 1800 is enough/,
  ],
  [song({ coverUrl: 'wide.png' }), /warning: songs, coverUrl: .*\n.*960 × 540 is enough/],
  [
    song({ coverUrl: 'heavy.png' }),
    /warning: .*far heavier.*\n.*is 587 kB\n.*960 pixels wide and 512 kB/,
  ],
  [
    story({ pages: Array(3).fill({ imageUrl: 'print.png' }) }),
    /warning: stories, imageUrl: .*\n.*page 1: .*1440 × 1920 is enough\n +Fix/,
  ],

  [
    page({ expression: 'hapy' }),
    /warning: .*no such expression.*\n.*page 2: "pink" lacks "hapy" \(did you mean "happy"/,
  ],
  [page({ speaker: 'Koyuki' }), /warning: .*no such expression.*\n.*"white" lacks "happy"/],
  [page({ speaker: 'The caretaker' }), /warning: .*speaker is not a talent/],
  [page({ expression: ['happy'] }), /warning: stories, expression: it can’t be read/],
  [talent({ expressions: ['momo.png'] }), /warning: talents, expressions: it can’t be read/],
  [talent({ expressions: { happy: {} } }), /warning: talents, expressions: one can’t be read/],
  [talent({ expressions: { Happy: 'momo.png', happy: 'momo.png' } }), /warning: .*is there twice/],
  [talent({ portraitUrl: null }), /warning: talents, expressions: there is no portrait/],

  [greeting({ morning: 'Hi' }), /warning: talents, greetings: one has no text/],
  [greeting({ text: '', when: 'day' }), /warning: talents, greetings: one has no text/],
  [greeting('a'.repeat(201)), /warning: talents, greetings: one is over 200 characters/],
  [greeting({ text: 'Hi', when: 'brunch' }), /warning: .*unknown time of day.*\n.*"brunch"/],
  [greeting(Array(41).fill('Hi')), /warning: talents, greetings: there are over 40/],
  [greeting({ text: 'Hi', time: 'day' }), /warning: .*greetings\."time" \(did you mean "when"/],
  [
    greeting({ ...HI, translations: { ja: 'やあ' } }),
    /warning: .*greetings\.translations: .*no field names/,
  ],
  [
    greeting({ ...HI, translations: { ja: { text: 'あ'.repeat(201) } } }),
    /warning: .*greetings\.translations\.ja: one is over/,
  ],
  [talent({ greetings: HI }), /warning: .*greetings\.translations\.ja: the talent has a list/],
  [inJapanese({ greetings: ['おやすみ'] }), /warning: .*ja\.greetings: .*wrong hour\n.*1 for 2/],
  [inJapanese({ greetings: ['やあ', true] }), /warning: .*ja\.greetings: one has no text/],

  [talent({ profile: { height: 158 } }), /warning: talents, profile: it can’t be read/],
  [
    inJapanese({ profile: ['158 cm'] }),
    /warning: talents, translations\.ja\.profile: it can’t be read/,
  ],
  [inJapanese({ greeting: 'やあ' }), /warning: .*ja\."greeting" \(did you mean "greetings"/],
  [talent({ portraitUrl: null, portrait: 'a.png' }), /warning: .*did you mean "portraitUrl"/],
  [talent({ profile: null, bio: 'Leader' }), /warning: .*did you mean "profile"/],
  [talent({ birthday_message: 'Hi' }), /warning: .*did you mean "birthdayMessage"/],
  [song({ coverUrl: null, jacket: 'a.png' }), /warning: .*did you mean "coverUrl"/],
  [story({ series: null, seriesName: 'Diaries' }), /warning: .*did you mean "series"/],
  [page({ expression: null, emotion: 'happy' }), /warning: .*did you mean "expression"/],
];

for (const [index, [changes, pattern]] of MISTAKES.entries()) {
  test(`mistake ${index + 1} is named: ${pattern.source}`, async (t) => {
    const { code, output } = await check(t, changes);
    assert.match(output, pattern);
    assert.equal(code, 0, output);
  });
}
