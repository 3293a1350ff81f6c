// What a talent says on Home, in each of their languages.
import { TIMES_OF_DAY } from '../utils/roster';
import * as field from './fields';
import { languagesIn, readTranslations } from './translations';

/** @import {Greeting, Talent} from '../utils/roster' */

/** The favourite's are copied into the fan's data, and each must fit Home. */
export const MAX_GREETINGS = 40;
export const MAX_GREETING_LENGTH = 200;

/** @type {Record<string, string | undefined>} */
const OTHER_NAMES = { afternoon: 'day', 朝: 'morning', 昼: 'day', 夕方: 'evening', 夜: 'night' };

/** @param {string} typed Undefined if it is no time of day. */
export function readTimeOfDay(typed) {
  const name = typed.normalize('NFKC').toLowerCase();
  return TIMES_OF_DAY.find((time) => time === name || time === OTHER_NAMES[name]);
}

/** @param {unknown} typed A list, or a single one. */
export const listOf = (typed) => (field.isBlank(typed) ? [] : [typed].flat());

/** @type {(typed: unknown) => Record<string, unknown>} */
export const fieldsOfGreeting = (typed) => (field.isObject(typed) ? typed : { text: typed });

/** @type {(fields: Record<string, unknown>) => Greeting[]} One for an unknown hour is never said. */
function readGreeting(fields) {
  const [text, time] = [fields.text, fields.when].map(field.readText);
  const when = time && readTimeOfDay(time);
  if (!text || text.length > MAX_GREETING_LENGTH || (time && !when)) return [];
  return [when ? { text, when } : { text }];
}

/** @param {Record<string, unknown>[]} list */
const readAll = (list) => list.flatMap(readGreeting).slice(0, MAX_GREETINGS);

/**
 * A language may have a list of its own, where a bare text takes the hour of the original in its
 * place. Or each greeting may have its own translations.
 *
 * @type {(talent: Record<string, unknown>) => Pick<Talent, 'greetings' | 'greetingsIn'>}
 */
export function readGreetings({ greetings, translations }) {
  const originals = listOf(greetings).map(fieldsOfGreeting);
  /** @type {Record<string, Greeting[]>} */
  const greetingsIn = {};
  /** @type {(language: string, list: Record<string, unknown>[]) => void} */
  function offer(language, list) {
    const read = readAll(list);
    if (read.length > 0) greetingsIn[language] ??= read;
  }

  for (const { language, texts } of languagesIn(translations)) {
    const own = listOf(texts.greetings).map((typed, index) =>
      field.isObject(typed) ? typed : { text: typed, when: originals[index]?.when },
    );
    offer(language, own);
  }
  const beside = originals.map((each) => readTranslations('greeting', each.translations));
  for (const { language } of languagesIn(Object.assign({}, ...beside))) {
    offer(
      language,
      originals.map((each, index) => ({ ...each, ...beside[index]?.[language] })),
    );
  }
  const read = readAll(originals);
  return {
    greetings: read.length > 0 ? read : undefined,
    greetingsIn: Object.keys(greetingsIn).length > 0 ? greetingsIn : undefined,
  };
}
