import fc from 'fast-check';
import { nextUnread, publishedStories } from './list';
import { createStorySearch } from './search';
import { episodesOf, nextEpisode, numberEpisodes, seriesIn } from './series';

const story = (id, series, publishedAt, more) => ({
  id,
  title: id,
  series,
  publishedAt,
  pageCount: 1,
  talentIds: [],
  ...more,
});
const ids = (stories) => stories.map(({ id }) => id);

const LISTED = publishedStories(
  [
    story('undated', 'Tour'),
    story('second', 'Tour', '2027-02-01', { translations: { ja: { series: 'ツアー日記' } } }),
    story('blank', 'Tour', '2027-02-01', { pageCount: 0 }),
    story('first', 'Tour', '2027-01-01'),
    story('future', 'Tour', '2028-01-01'),
    story('alone', undefined, '2027-02-20', {
      talentIds: ['momo'],
      translations: { ja: { title: 'ホシゾラ' } },
    }),
  ],
  '2027-03-01',
);
const named = (id) => LISTED.find((each) => each.id === id);

test('a series is read by date, then in the editors’ order, skipping a part with no pages', () => {
  expect(ids(episodesOf(LISTED, 'Tour'))).toEqual(['first', 'second', 'blank', 'undated']);
  expect(
    ['first', 'second', 'undated', 'alone'].map((id) => nextEpisode(LISTED, named(id))?.id),
  ).toEqual(['second', 'undated', undefined, undefined]);
});

test('Next story enters a series at its first unread part', () => {
  expect(nextUnread(LISTED, 'alone', new Set()).id).toBe('first');
  expect(nextUnread(LISTED, 'alone', new Set(['first'])).id).toBe('second');
});

test('following a series from its first part meets every part once, as numbered', () => {
  const fields = fc.tuple(
    fc.constantFrom(undefined, 'A', '__proto__'),
    fc.constantFrom(undefined, '2027-01-01', '2027-01-02'),
  );
  const holds = fc.property(fc.array(fields), (all) => {
    const stories = all.map((each, id) => story(`${id}`, ...each));
    const numbers = numberEpisodes(stories);
    for (const { id } of seriesIn(stories)) {
      const met = [];
      for (let [part] = episodesOf(stories, id); part; part = nextEpisode(stories, part)) {
        met.push(numbers.get(part.id));
      }
      expect(met).toEqual(stories.filter(({ series }) => series === id).map((_, at) => at + 1));
    }
  });
  fc.assert(holds, { seed: 9 });
});

test.each([
  ['hoshizora', ['alone']],
  ['葵', ['alone']],
  ['momo alone', ['alone']],
  ['つあー日記 first', ['first']],
  ['tour', ['second', 'blank', 'first', 'undated']],
  ['future', []],
])('%s finds %j', (typed, expected) => {
  const talents = [{ id: 'momo', name: 'Momo Aoi', translations: { ja: { name: '葵 もも' } } }];
  expect(ids(createStorySearch(LISTED, talents).find(typed).found)).toEqual(expected);
});
