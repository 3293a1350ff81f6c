import { readdirSync } from 'node:fs';
import path from 'node:path';
import countBy from 'lodash/countBy';
import { TIMES_OF_DAY } from '../../src/utils/roster';
import { ROUND_KINDS } from '../../src/utils/tickets/round';
import { ROOT, catalogue, manifest } from './demo';

const GUESTS = ['Conductor', 'Mrs Oda', 'Ms Tachibana', 'Sota’s gran'];

const { talents, stories, songs, entries } = catalogue;
const talentById = new Map(talents.map((talent) => [talent.id, talent]));
const filesIn = (folder) => readdirSync(path.join(ROOT, folder)).sort();

test('the app reads every demo story and song as it is written', () => {
  expect(stories.length).toBeGreaterThanOrEqual(8);
  expect(songs.length).toBeGreaterThanOrEqual(40);
  expect(stories).toEqual(manifest.stories);
  expect(songs).toMatchObject(manifest.songs);
});

test('stories and songs name only real talents, and every talent has both', () => {
  for (const records of [stories, songs]) {
    const named = new Set(records.flatMap(({ talentIds }) => talentIds));
    expect(named).toEqual(new Set(talentById.keys()));
  }
});

test('every speaker is in the story’s cast or is a known guest', () => {
  for (const { talentIds, pages } of stories) {
    const voices = [undefined, ...GUESTS, ...talentIds.map((id) => talentById.get(id).name)];
    expect(pages.filter(({ speaker }) => !voices.includes(speaker))).toEqual([]);
  }
});

test('every story opens on a picture', () => {
  expect(stories.filter(({ pages }) => !pages[0].imageUrl)).toEqual([]);
});

test('the pictures that stories show are the ones on disk, each with its drawing', () => {
  const shown = new Set(
    stories.flatMap(({ pages }) => pages.flatMap((page) => page.imageUrl ?? [])),
  );
  const pictures = filesIn('content/images');
  expect([...shown].sort()).toEqual(pictures.map((file) => `images/${file}`));
  expect(filesIn('tools/art/stories/scenes')).toEqual(
    pictures.map((file) => file.replace('.jpg', '.mjs')),
  );
});

test('every portrait and cover is on disk, and no other is', () => {
  const pathsIn = (folder) => filesIn(`content/${folder}`).map((file) => `${folder}/${file}`);
  const portraits = talents.flatMap((it) => [it.portraitUrl, ...Object.values(it.expressions)]);
  expect(portraits.sort()).toEqual(pathsIn('portraits'));
  expect(songs.map(({ coverUrl }) => coverUrl).sort()).toEqual(pathsIn('covers'));
});

test.each([
  ['English', 60, ({ greetings }) => greetings],
  ['Japanese', 28, ({ greetingsIn }) => greetingsIn.ja],
])(
  'in %s, every talent has two greetings for each time of day, of up to %i characters',
  (_language, longest, pick) => {
    for (const greetings of talents.map(pick)) {
      expect(greetings.map(({ when }) => when)).toEqual(TIMES_OF_DAY.flatMap((it) => [it, it]));
      expect(greetings.filter(({ text }) => text.length > longest)).toEqual([]);
    }
  },
);

test('every series has more than one story, and some stories are in none', () => {
  const sizes = countBy(stories, ({ series = 'none' }) => series);
  expect(Object.keys(sizes)).toContain('none');
  expect(Math.min(...Object.values(sizes))).toBeGreaterThan(1);
});

test('a unit’s songs are sung by its members', () => {
  for (const { unitId, talentIds } of songs.filter((song) => song.unitId)) {
    expect(new Set(talentIds.map((id) => talentById.get(id).unitId))).toEqual(new Set([unitId]));
  }
});

test('every single in the calendar is a song with the same singers and day of the year', () => {
  const singles = entries.filter(({ kind }) => kind === 'release');
  expect(singles).not.toEqual([]);
  for (const { title, date, talentIds } of singles) {
    const song = songs.find((candidate) => title.includes(`“${candidate.title}”`));
    expect(song).toMatchObject({ talentIds, releaseDate: expect.stringContaining(date.slice(4)) });
  }
});

test('every talent has a birthday, and an official entry for it, which some lack, is on that day', () => {
  const official = entries.filter(({ kind }) => kind === 'birthday');
  const birthdays = new Map(manifest.talents.map(({ id, birthday }) => [id, birthday]));
  expect([...birthdays.values()]).not.toContain(undefined);
  expect(official.length).toBeLessThan(birthdays.size);
  for (const { date, talentIds } of official)
    expect(birthdays.get(talentIds[0])).toBe(date.slice(5));
});

test('the app reads every demo round with all its shows, and there are some of each kind', () => {
  const showCounts = (rounds) => rounds.map(({ entryIds }) => entryIds.length);
  expect(showCounts(catalogue.rounds)).toEqual(showCounts(manifest.ticketRounds));
  expect(new Set(catalogue.rounds.map(({ kind }) => kind))).toEqual(new Set(ROUND_KINDS));
});
