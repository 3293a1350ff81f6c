import { castTest } from '../cast';
import { newestFirst } from '../newestFirst';
import { episodesOf } from './series';
import { isPublished } from './story';

/** @import {ListedStory} from './story' */

/** @typedef {import('../cast').CastChoice & {originalsOnly?: boolean, series?: string}} StoryFilter */

/** @type {(stories: ListedStory[], today: string) => ListedStory[]} Newest first. */
export const publishedStories = (stories, today) =>
  newestFirst(
    stories.filter((story) => isPublished(story, today)),
    (story) => story.publishedAt,
  );

/** @type {(stories: ListedStory[], roster: import('../roster').Roster, filter: StoryFilter) => ListedStory[]} */
export const filterStories = (stories, roster, filter) =>
  stories
    .filter(castTest(roster, filter))
    .filter((story) => story.original || !filter.originalsOnly)
    .filter((story) => !filter.series || story.series === filter.series);

/**
 * What to read after a story: the next unread one down the list, or else from its top. A series
 * is entered at its first unread episode.
 *
 * @type {(listed: ListedStory[], id: string, readIds: Set<string>) => ListedStory | undefined}
 */
export function nextUnread(listed, id, readIds) {
  const place = listed.findIndex((story) => story.id === id);
  /** @param {ListedStory} story */
  const isWaiting = (story) => story.id !== id && story.pageCount > 0 && !readIds.has(story.id);
  const next = listed.slice(place + 1).find(isWaiting) ?? listed.find(isWaiting);
  return next?.series ? episodesOf(listed, next.series).find(isWaiting) : next;
}
