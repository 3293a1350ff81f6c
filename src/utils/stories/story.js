import { addDays, localDate } from '../dates';

/** @import {Translations} from '../locale/translations' */

/**
 * @typedef {{speaker?: string, text?: string, imageUrl?: string, expression?: string, translations?: Translations}} Page
 *   Has text, a picture or both. Its speaker's `expression` is named in lower case.
 *
 * @typedef {object} StoryDetails
 * @property {string} id
 * @property {string} title
 * @property {string[]} talentIds
 * @property {string} [series]
 * @property {boolean} [original]
 * @property {string} [publishedAt]
 * @property {number} [dueAt] An instant, or `OUT`. It decides in place of the date.
 * @property {Translations} [translations]
 *
 * @typedef {StoryDetails & {pages: Page[]}} Story
 * @typedef {StoryDetails & {pageCount: number, shelf: number}} ListedStory
 *   Its pages are cached apart from the list, on a shelf with a few other stories' pages.
 */

/** Its minute has come, whatever the date is where the fan lives. */
export const OUT = 0;

/** @type {(story: StoryDetails) => string} The first of the fan's days that it is out for all of. */
export function firstDayOf({ publishedAt = '', dueAt }) {
  if (dueAt === undefined) return publishedAt;
  return dueAt === OUT ? '' : addDays(localDate(dueAt - 1), 1);
}

/** @type {(story: StoryDetails, today: string) => boolean} */
export const isPublished = (story, today) => firstDayOf(story) <= today;

/** @type {(place: number | undefined, pageCount: number) => number} A sync may have shortened the story. */
export const openingPage = (place = 0, pageCount) => Math.max(0, Math.min(place, pageCount - 1));
