// What a header or a sheet's name stands for, however it is typed.
import memoize from 'lodash/memoize';
import { readLanguage } from '../../src/api/languageSpellings';
import { LANGUAGES } from '../../src/utils/locale/languages';
import { TABLES } from './layout.mjs';

/** @import {Field, Table} from './layout.mjs' */
/** @typedef {{field: Field, language?: string, key: string}} Column Its key is its usual header. */

const LONGEST_HEADER = 60;
const MARKS = /[*※★]|[([【]? ?(?:required|optional|必須|任意) ?[)\]】]?/gi;
const WITH_ASIDE = /^(.+?) ?(?:[([【] ?(.+?) ?[)\]】]|[/\n] ?(.+))$/;
const WITH_SUFFIX = /^(.+)[ _.:-]([^ _.:-]+)$/;
/** For a code that could be taken for a word, as in "note (old)". */
const IN_FULL = /^translations\.([a-z]+)\.(.+)$/;

/** @param {string} typed A leading _ is kept, since a "_note" may be meant to stay private. */
const fold = (typed) => typed.toLowerCase().replace(/(?<!^)[\s_.:・\u200b-]/g, '');

/** @param {string} header Without its marks. */
const tidy = (header) =>
  header.slice(0, LONGEST_HEADER).normalize('NFKC').replace(MARKS, '').trim();

/** @type {<T extends Field | Table>(named: T[]) => Map<string, T>} */
const byNames = (named) =>
  new Map(named.flatMap((each) => [each.name, ...each.otherNames].map((it) => [fold(it), each])));

const fieldsOf = memoize((/** @type {Table} */ table) => byNames(table.fields));
const tables = byNames(TABLES);

/** @type {(name: string) => Table | undefined} It may be numbered, as in "1. units". */
export const tableNamed = (name) => tables.get(fold(tidy(name).replace(/^[^\p{L}_]+|一覧$/gu, '')));

/** @type {(name: string, language?: string) => string} */
export function headerOf(name, language) {
  if (!language) return name;
  return language.length === 2 ? `${name} (${language})` : `translations.${language}.${name}`;
}

/** @type {(header: string) => {name: string, aside?: string, language?: string}} */
export function splitHeader(header) {
  const typed = tidy(header);
  const [, code, translated] = IN_FULL.exec(typed) ?? [];
  if (code) return { name: translated, language: readLanguage(code) };
  const [, name, bracketed, aside = bracketed] = WITH_ASIDE.exec(typed) ?? [];
  if (aside) {
    const language = readLanguage(aside);
    return { name, aside, language: language?.length === 2 ? language : undefined };
  }
  const [, start, suffix = ''] = WITH_SUFFIX.exec(typed) ?? [];
  const language = readLanguage(suffix);
  return language && language in LANGUAGES ? { name: start, language } : { name: typed };
}

/** @type {(table: Table, header: string) => Column | undefined} */
export function readHeader(table, header) {
  if (header.length > LONGEST_HEADER) return undefined;
  /** @param {string} typed */
  const find = (typed) => fieldsOf(table).get(fold(typed));
  const whole = find(tidy(header));
  if (whole) return { field: whole, key: whole.name };
  const { name, aside, language } = splitHeader(header);
  const field = find(name);
  if (!field) return undefined;
  // A header in two languages, such as "title / タイトル".
  if (aside && find(aside) === field) return { field, key: field.name };
  if (!language || !table.translated.includes(field.name)) return undefined;
  return { field, language, key: headerOf(field.name, language) };
}

/** @type {(table: Table, name: string) => Field | undefined} */
export const fieldNamed = (table, name) => fieldsOf(table).get(fold(name));
