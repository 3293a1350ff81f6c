// A series is the stories that have the same `series`, as written.
import mapValues from 'lodash/mapValues';
import sortBy from 'lodash/sortBy';

/** @import {Translations} from '../locale/translations' */
/** @import {ListedStory} from './story' */

/** @typedef {{id: string, name: string, translations: Translations}} Series Its id is its name as written. */

/** @type {(stories: ListedStory[]) => ListedStory[]} One day's keep the editors' order, as do the undated, which come last. */
const inReadingOrder = (stories) => sortBy(stories, (story) => story.publishedAt);

/** @type {(stories: ListedStory[], series: string) => ListedStory[]} */
export const episodesOf = (stories, series) =>
  inReadingOrder(stories.filter((story) => story.series === series));

/** @type {(stories: ListedStory[]) => Map<string, number>} Each story's number in its series, from 1. */
export function numberEpisodes(stories) {
  const counts = new Map();
  return new Map(
    inReadingOrder(stories.filter(({ series }) => series)).map(({ id, series }) => {
      counts.set(series, (counts.get(series) ?? 0) + 1);
      return [id, counts.get(series)];
    }),
  );
}

/** @type {(stories: ListedStory[], story: ListedStory) => ListedStory | undefined} */
export function nextEpisode(stories, { id, series }) {
  const episodes = series ? episodesOf(stories, series) : [];
  const place = episodes.findIndex((each) => each.id === id);
  return episodes.slice(place + 1).find(({ pageCount }) => pageCount > 0);
}

/** @type {(stories: ListedStory[]) => Series[]} One episode's translation of the name serves them all. */
export function seriesIn(stories) {
  /** @type {Map<string, Record<string, string>>} */
  const names = new Map();
  for (const { series, translations = {} } of stories) {
    if (!series) continue;
    const known = names.get(series) ?? {};
    for (const [language, texts] of Object.entries(translations)) {
      if (texts.series) known[language] ??= texts.series;
    }
    names.set(series, known);
  }
  return [...names].map(([name, others]) => ({
    id: name,
    name,
    translations: mapValues(others, (other) => ({ name: other })),
  }));
}
