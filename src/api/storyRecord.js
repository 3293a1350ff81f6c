import * as v from 'valibot';
import { misnamedValues } from './fieldNames';
import * as field from './fields';
import { keyOf } from './outfits';
import { readTranslations, translationsOf } from './translations';

/** @import {Page, Story} from '../utils/stories/story' */

/**
 * Pages are most of a manifest, so they are read without a schema's cost.
 *
 * @param {unknown} record
 * @returns {Page}
 */
export function readPage(record) {
  const {
    speaker,
    text = field.readLongText(record),
    imageUrl,
    expression,
    translations,
  } = Object(record);
  /** @type {Page} */
  const page = {
    speaker: field.readLongText(speaker),
    text: field.readLongText(text),
    imageUrl: field.readLongText(imageUrl),
  };
  const face = expression && field.readText(expression);
  if (face) page.expression = keyOf(face);
  if (translations) page.translations = readTranslations('page', translations);
  return page;
}

/** @param {Page} page */
export const isShowable = (page) => Boolean(page.text || page.imageUrl);

export const storySchema = v.object({
  id: field.text,
  title: field.text,
  series: field.minor(field.text),
  talentIds: field.idList,
  original: field.minor(field.flag),
  // Guessing at an unreadable date could show a story before its day.
  publishedAt: field.optional(field.date),
  translations: translationsOf('story'),
  pages: v.pipe(
    v.nullish(v.array(v.unknown()), []),
    v.transform((pages) => pages.map(readPage).filter(isShowable)),
  ),
});

const dates = v.array(field.date);

/** @type {(record: unknown) => Story | null} A date under a name such as `publishAt` hides it too. */
export function readStory(record) {
  const story = v.safeParse(storySchema, record, { abortEarly: true });
  if (!story.success) return null;
  const misnamed = misnamedValues(Object(record), 'publishedAt', storySchema.entries);
  if (misnamed.length === 0) return story.output;
  const meant = v.safeParse(dates, misnamed);
  if (!meant.success) return null;
  const publishedAt = [story.output.publishedAt ?? '', ...meant.output].sort().pop();
  return { ...story.output, publishedAt };
}
