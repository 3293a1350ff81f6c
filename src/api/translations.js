// A record's texts in other languages. Whatever can't be read is left out, and the original shows.
import sortBy from 'lodash/sortBy';
import * as v from 'valibot';
import { LANGUAGES } from '../utils/locale/languages';
import * as field from './fields';
import { readLanguage } from './languageSpellings';

/** @import {Translations} from '../utils/locale/translations' */

/** Nothing else is read, so a translation never changes a date, an id or a link. */
export const TEXT_FIELDS = {
  unit: ['name', 'seriesName'],
  talent: ['name', 'profile', 'birthdayMessage'],
  greeting: ['text'],
  story: ['title', 'series'],
  page: ['text', 'speaker'],
  song: ['title'],
  entry: ['title', 'note', 'place'],
  round: ['event', 'title', 'note'],
};

/** @typedef {keyof typeof TEXT_FIELDS} TextKind */

/** An entry is copied into the fan's data with all of them, where Android can't read a huge row. */
export const MAX_LANGUAGES = 6;

/**
 * The app's own languages come first, so that no others crowd them out. The order in which they
 * were typed is lost, or `publish` would take it for a change.
 *
 * @param {unknown} typed A record's `translations`.
 * @returns {{key: string, language: string, texts: Record<string, unknown>}[]}
 */
export function languagesIn(typed) {
  if (!field.isObject(typed)) return [];
  const found = Object.entries(typed).flatMap(([key, texts]) => {
    const language = readLanguage(key);
    return language && field.isObject(texts) ? [{ key, language, texts }] : [];
  });
  if (found.length < 2) return found;
  const ranked = sortBy(found, ({ language }) => !(language in LANGUAGES), 'language');
  const kept = [...new Set(ranked.map(({ language }) => language))].slice(0, MAX_LANGUAGES);
  return ranked.filter(({ language }) => kept.includes(language));
}

/**
 * Of two spellings of one language, the first to have a field gives it.
 *
 * @param {unknown} typed
 * @param {readonly string[]} fields
 * @param {(texts: Record<string, unknown>, name: string) => string | undefined} read
 * @returns {Translations | undefined}
 */
export function collectTranslations(typed, fields, read) {
  /** @type {Translations | undefined} */
  let translations;
  for (const { language, texts } of languagesIn(typed)) {
    for (const name of fields) {
      const text = read(texts, name);
      if (text) ((translations ??= {})[language] ??= {})[name] ??= text;
    }
  }
  return translations;
}

/** @param {TextKind} kind A page is never copied into the fan's data, so it has no limit. */
export const textReaderOf = (kind) => (kind === 'page' ? field.readLongText : field.readText);

/** @type {(kind: TextKind, typed: unknown) => Translations | undefined} */
export const readTranslations = (kind, typed) =>
  collectTranslations(typed, TEXT_FIELDS[kind], (texts, name) => textReaderOf(kind)(texts[name]));

/** @param {TextKind} kind */
export const translationsOf = (kind) =>
  v.optional(
    v.pipe(
      v.unknown(),
      v.transform((typed) => readTranslations(kind, typed)),
    ),
  );
