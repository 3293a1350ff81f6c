// What a talent says on Home, in each of the app's languages.
import { LANGUAGES } from '../utils/locale/languages';
import { TIMES_OF_DAY } from '../utils/roster';
import * as field from './fields';
import { keyOf } from './outfits';
import { languagesIn, readTranslations } from './translations';

/** @import {Greeting, Talent} from '../utils/roster' */
/** @typedef {Record<string, unknown>} Fields One greeting's, as typed. */

/** The favourite's are copied into the fan's data, and each must fit Home. */
export const MAX_GREETINGS = 40;
export const MAX_GREETING_LENGTH = 200;

/** @type {Record<string, string | undefined>} */
const OTHER_NAMES = { afternoon: 'day', 朝: 'morning', 昼: 'day', 夕方: 'evening', 夜: 'night' };

/** @param {unknown} typed Undefined if it is no time of day. */
export function readTimeOfDay(typed) {
  const name = keyOf(field.readText(typed) ?? '');
  return TIMES_OF_DAY.find((time) => time === name || time === OTHER_NAMES[name]);
}

/** @param {unknown} typed A list, or a single one. */
export const listOf = (typed) => (field.isBlank(typed) ? [] : [typed].flat());

/** @type {(typed: unknown, originals?: Fields[]) => Fields[]} A bare text takes the hour of the original in its place. */
export const fieldsOfGreetings = (typed, originals = []) =>
  listOf(typed).map((each, index) =>
    field.isObject(each) ? each : { text: each, when: originals[index]?.when },
  );

/** @type {(fields: Fields) => Greeting | undefined} One for an unknown hour is never said. */
export function readGreeting(fields) {
  const text = field.readText(fields.text);
  if (!text || text.length > MAX_GREETING_LENGTH) return undefined;
  if (field.isBlank(fields.when)) return { text };
  const when = readTimeOfDay(fields.when);
  return when && { text, when };
}

/** @param {Fields[]} list */
function readAll(list) {
  const read = list.flatMap((each) => readGreeting(each) ?? []).slice(0, MAX_GREETINGS);
  return read.length > 0 ? read : undefined;
}

/** @type {(originals: Fields[], language: string) => Fields[]} Empty if none is translated. */
function translatedOneByOne(originals, language) {
  const texts = originals.map(
    ({ translations }) => readTranslations('greeting', translations)?.[language],
  );
  return texts.some(Boolean) ? originals.map((each, index) => ({ ...each, ...texts[index] })) : [];
}

/**
 * A language may have a list of its own, which comes first, or each greeting may have translations.
 *
 * @type {(talent: Record<string, unknown>) => Pick<Talent, 'greetings' | 'greetingsIn'>}
 */
export function readGreetings({ greetings, translations }) {
  const originals = fieldsOfGreetings(greetings);
  const given = languagesIn(translations);
  /** @type {Talent['greetingsIn']} */
  let greetingsIn;
  for (const language in LANGUAGES) {
    const own = given
      .filter((each) => each.language === language)
      .map(({ texts }) => readAll(fieldsOfGreetings(texts.greetings, originals)));
    const read = own.find(Boolean) ?? readAll(translatedOneByOne(originals, language));
    if (read) (greetingsIn ??= {})[language] = read;
  }
  return { greetings: readAll(originals), greetingsIn };
}
