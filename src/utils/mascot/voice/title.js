import mapValues from 'lodash/mapValues';
import { asWritten } from '../../locale/translations';

/** @import {About} from '../diary/memory' */

/** In Latin letters. A kanji or an emoji is as wide as two. */
const WIDEST = 26;
const FIRST_WIDE_CHARACTER = '\u2600';

/** @param {string} title On one line, and short enough to leave room for a sentence. */
export function shortTitle(title) {
  const characters = [
    ...title
      .trim()
      .slice(0, 4 * WIDEST)
      .replace(/\s+/g, ' '),
  ];
  let width = 0;
  const fitting = characters.filter(
    (character) => (width += character < FIRST_WIDE_CHARACTER ? 1 : 2) <= WIDEST,
  );
  if (fitting.length === characters.length) return fitting.join('');
  return `${fitting.slice(0, -1).join('').trimEnd()}…`;
}

/** @type {(record: About) => About} A story's or a song's, as much as the mascot says. */
export function titleCopyOf(record) {
  const { title, translations } = asWritten(record);
  return {
    title: shortTitle(title),
    translations:
      translations &&
      mapValues(translations, (texts) => ({ title: shortTitle(texts.title ?? title) })),
  };
}
