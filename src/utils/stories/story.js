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
 * @property {Translations} [translations]
 *
 * @typedef {StoryDetails & {pages: Page[]}} Story
 * @typedef {StoryDetails & {pageCount: number, shelf: number}} ListedStory
 *   Its pages are cached apart from the list, on a shelf with a few other stories' pages.
 */

/** @type {(story: StoryDetails, today: string) => boolean} */
export const isPublished = ({ publishedAt = '' }, today) => publishedAt <= today;

/** @type {(place: number | undefined, pageCount: number) => number} A sync may have shortened the story. */
export const openingPage = (place = 0, pageCount) => Math.max(0, Math.min(place, pageCount - 1));
