import * as v from 'valibot';
import { OUT } from '../utils/stories/story';
import { misnamedValues } from './fieldNames';
import * as field from './fields';
import { readMoment } from './moment';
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
  publishedAt: field.optional(field.dateAndTime),
  translations: translationsOf('story'),
  pages: v.pipe(
    v.nullish(v.array(v.unknown()), []),
    v.transform((pages) => pages.map(readPage).filter(isShowable)),
  ),
});

const moments = v.array(field.dateAndTime);

/** The zone that reaches any time last, so a time with no zone is never early. */
const LAST_OFFSET = -12 * 60;

/**
 * A date under a name such as `publishAt` hides it too.
 *
 * @type {(record: unknown, agencyZone?: field.Zone) => Story | null}
 */
export function readStory(record, agencyZone) {
  const story = v.safeParse(storySchema, record, { abortEarly: true });
  if (!story.success) return null;
  const misnamed = misnamedValues(Object(record), 'publishedAt', storySchema.entries);
  const meant = v.safeParse(moments, misnamed);
  if (!meant.success) return null;
  const given = [story.output.publishedAt ?? [], meant.output].flat();
  const publishedAt = given
    .map(({ date }) => date)
    .sort()
    .pop();
  const read = { ...story.output, publishedAt };
  // `publish` writes this once the minute has come. A date changed by hand no longer matches it.
  if (publishedAt && Object(record).outOn === publishedAt) return { ...read, dueAt: OUT };
  if (given.every(({ time = '00:00' }) => time === '00:00')) return read;
  const offset = field.offsetOf(agencyZone) ?? LAST_OFFSET;
  return { ...read, dueAt: Math.max(...given.map((typed) => readMoment(typed, offset).instant)) };
}
