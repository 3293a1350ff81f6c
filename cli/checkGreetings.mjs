// The greetings that the app would drop, or say at the wrong hour. None of it stops a publish.
import { isBlank, isObject, readText } from '../src/api/fields';
import {
  MAX_GREETINGS,
  MAX_GREETING_LENGTH,
  fieldsOfGreetings,
  listOf,
  readGreeting,
  readGreetings,
} from '../src/api/greetings';
import { languagesIn, readTranslations } from '../src/api/translations';
import { TIMES_OF_DAY } from '../src/utils/roster';
import { nameCheck } from './checkNames.mjs';
import { checkTranslations } from './checkTranslations.mjs';
import { quote } from './problems.mjs';

/** @import {Fields} from '../src/api/greetings' */
/** @import {Finding} from './problems.mjs' */
/** @typedef {(finding: Omit<Finding, 'level' | 'field'> & {field?: string}) => void} Warn */

const checkOriginalNames = nameCheck(['text', 'when', 'translations']);
const checkTranslatedNames = nameCheck(['text', 'when']);

const DROPPED = 'so the app drops it';

/** @type {(greeting: Fields, warn: Warn) => void} */
function checkGreeting(greeting, warn) {
  if (readGreeting(greeting)) return;
  const text = readText(greeting.text);
  if (!text) {
    const cause = `one has no text that can be read, ${DROPPED}`;
    const fix = 'Write a list, like ["Hello!", {"text": "Good night.", "when": "night"}].';
    warn({ cause, fix, detail: quote(greeting) });
  } else if (text.length > MAX_GREETING_LENGTH) {
    const cause = `one is over ${MAX_GREETING_LENGTH} characters, ${DROPPED}`;
    const fix = 'Shorten it. Two lines hold about 60 Latin or 28 Japanese characters.';
    warn({ cause, fix, detail: quote(text) });
  } else {
    const cause = `one is for an unknown time of day, ${DROPPED}`;
    const fix = `Write one of ${TIMES_OF_DAY.join(', ')} in "when", or leave it out for any hour.`;
    warn({ cause, fix, detail: quote(greeting.when) });
  }
}

/** @param {unknown} typed An empty cell or row of a spreadsheet is no greeting. */
const isEmpty = (typed) => (isObject(typed) ? Object.values(typed).every(isBlank) : isBlank(typed));

/** @type {(typed: unknown, checkNames: typeof checkOriginalNames, warn: Warn, originals?: Fields[]) => void} */
function checkList(typed, checkNames, warn, originals) {
  const empties = listOf(typed).map(isEmpty);
  const list = fieldsOfGreetings(typed, originals).filter((_, index) => !empties[index]);
  for (const greeting of list) {
    checkNames(greeting, warn);
    checkGreeting(greeting, warn);
  }
  if (list.length > MAX_GREETINGS && list.filter(readGreeting).length > MAX_GREETINGS) {
    warn({
      cause: `there are over ${MAX_GREETINGS}, so the app drops the last`,
      fix: 'Remove some.',
    });
  }
}

/** @type {(typed: unknown, originals: Fields[], warn: Warn) => void} One language's own list. */
function checkOwnList(typed, originals, warn) {
  checkList(typed, checkTranslatedNames, warn, originals);
  const list = listOf(typed);
  const borrowsHours = !list.every(isObject) && originals.some(({ when }) => !isBlank(when));
  if (borrowsHours && list.length !== originals.length) {
    warn({
      cause: 'there are not as many as in the original, so some may be said at the wrong hour',
      fix: 'Write one for each, in its order, with "" for one to leave out. Or give each a "when".',
      detail: `${list.length} for ${originals.length}`,
    });
  }
}

/** @type {(greeting: Fields, listed: string[], warn: Warn) => void} Those languages have a list. */
function checkOwnTranslations(greeting, listed, warn) {
  checkTranslations('greeting', greeting, warn);
  const translations = readTranslations('greeting', greeting.translations) ?? {};
  for (const [language, { text }] of Object.entries(translations)) {
    const field = `translations.${language}`;
    if (listed.includes(language)) {
      const cause = 'the talent has a list of greetings in that language, which takes its place';
      warn({ field, cause, fix: 'Translate them in one of the two ways.', detail: quote(text) });
    } else checkGreeting({ text }, (finding) => warn({ ...finding, field }));
  }
}

/** @type {import('./checkRecords.mjs').RecordCheck} Leaves the talent with what the app would say. */
export function checkGreetings({ typed, clean, complain }) {
  /** @type {(path: string) => Warn} */
  const warnOf = (path) => (finding) =>
    complain({
      ...finding,
      level: 'warning',
      field: finding.field ? `${path}.${finding.field}` : path,
    });

  const originals = fieldsOfGreetings(typed.greetings);
  const lists = languagesIn(typed.translations).filter(
    ({ texts }) => !listOf(texts.greetings).every(isEmpty),
  );
  const listed = lists.map(({ language }) => language);
  checkList(typed.greetings, checkOriginalNames, warnOf('greetings'));
  for (const greeting of originals) checkOwnTranslations(greeting, listed, warnOf('greetings'));
  for (const { language, texts } of lists) {
    checkOwnList(texts.greetings, originals, warnOf(`translations.${language}.greetings`));
  }
  Object.assign(clean, readGreetings(typed));
}
