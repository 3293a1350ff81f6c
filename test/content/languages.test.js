import { translatedRoster } from '../../src/utils/locale/translatedRoster';
import { translated } from '../../src/utils/locale/translations';
import { castOf, toScript } from '../../src/utils/stories/script';
import { catalogue } from './demo';

const JAPANESE = /[\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}]/u;
const KANJI = /\p{Script=Han}/u;
const WORD = /[a-z]{2}/i;

const IS_IN = {
  ja: (text) => JAPANESE.test(text) && !WORD.test(text),
  en: (text) => !JAPANESE.test(text),
};

/** Every text of the demo that a fan can see, by kind. */
function textsIn(language) {
  const inLanguage = (record) => translated(record, language);
  const { units, talents } = translatedRoster(catalogue, language);
  const talentsById = new Map(talents.map((talent) => [talent.id, talent]));
  const entries = catalogue.entries.map(inLanguage);
  const lines = catalogue.stories.flatMap((story) =>
    toScript(story.pages, castOf(story, talentsById), talentsById, inLanguage),
  );
  return {
    units: units.map(({ name }) => name),
    series: units.map(({ seriesName }) => seriesName),
    talents: talents.map(({ name }) => name),
    profiles: talents.flatMap(({ profile, birthdayMessage }) => [profile, birthdayMessage]),
    greetings: talents
      .flatMap(({ greetings, greetingsIn }) => greetingsIn[language] ?? greetings)
      .map(({ text }) => text),
    outfits: talents.flatMap(({ outfits }) => outfits.map(({ name }) => name)),
    songs: catalogue.songs.map((song) => inLanguage(song).title),
    entries: entries.map(({ title }) => title),
    notes: entries.flatMap(({ note }) => note || []),
    places: entries.flatMap(({ place }) => place ?? []),
    rounds: catalogue.rounds
      .map(inLanguage)
      .flatMap(({ event, title, note }) => [event, title, note]),
    stories: catalogue.stories.map((story) => inLanguage(story).title),
    'stories’ series': catalogue.stories.flatMap((story) => inLanguage(story).series ?? []),
    speakers: lines.flatMap(({ speaker }) => speaker?.name ?? []),
    pages: lines.map(({ text }) => text),
  };
}

describe.each(Object.keys(IS_IN))('in %s', (language) => {
  test.each(Object.entries(textsIn(language)))('the demo’s %s are complete', (_kind, texts) => {
    expect(texts).not.toEqual([]);
    expect(texts.filter((text) => !IS_IN[language](text))).toEqual([]);
  });

  test('a single in the calendar has its song’s title', () => {
    const titleOf = (record) => translated(record, language).title;
    for (const single of catalogue.entries.filter(({ kind }) => kind === 'release')) {
      const song = catalogue.songs.find(({ title }) => single.title.includes(`“${title}”`));
      expect(titleOf(single)).toContain(titleOf(song));
    }
  });
});

test('a Japanese name or song title with kanji has a reading without any', () => {
  const unreadable = [...catalogue.units, ...catalogue.talents, ...catalogue.songs]
    .map((record) => translated(record, 'ja'))
    .map(({ reading, name, title }) => reading ?? name ?? title)
    .filter((sound) => KANJI.test(sound));
  expect(unreadable).toEqual([]);
});
