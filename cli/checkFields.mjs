// Runs the app's own readers one field at a time, to learn what they refuse or pass over.
import * as v from 'valibot';
import { likeness } from '../src/api/fieldNames';
import { isBlank, kind as entryKind } from '../src/api/fields';
import { KINDS } from '../src/utils/calendar/entry';
import { ROUND_KINDS, STEPS } from '../src/utils/tickets/round';
import { levelOf, quote } from './problems.mjs';

/** @import {Complain} from './problems.mjs' */

const DATE = 'a real date from 2000 to 2100, year first, like 2027-03-04';

const STEP = `${DATE}, or with a time, like 2027-03-04 23:59`;
const TIME = 'a time from 00:00 to 29:59';

/** @type {Record<string, string | undefined>} */
const EXPECTED = {
  date: DATE,
  publishedAt: `${DATE}, or with a time, like 2027-03-04 12:00`,
  releaseDate: DATE,
  endDate: DATE,
  ...Object.fromEntries(STEPS.map((step) => [step, STEP])),
  birthday: 'the month and then the day, like 02-29',
  time: TIME,
  endTime: TIME,
  utcOffset: 'an offset like +09:00, or "local" for each fan’s own clock',
  colorHex: 'a colour like #FF5FA8',
  order: 'a whole number',
  original: 'true or false',
  entryKind: `one of ${KINDS.join(', ')}`,
  kind: `one of ${ROUND_KINDS.join(', ')}`,
  unitIds: 'a list of units’ ids',
  entryIds: 'a list of entries’ ids',
  talentIds: 'a list of talents’ ids',
  outfits: 'a list of names',
  outfitModels: 'a model for each name, like {"Yukata": "models/yukata.glb"}',
  pages: 'a list of pages',
};

/** @type {Record<string, {fault: string, fix: string} | undefined>} By the reader's own message. */
const DOUBTS = {
  twelve: {
    fault: 'could be noon or midnight',
    fix: 'Write 12:00 for noon, and 0:00 or 24:00 for midnight.',
  },
  weekday: {
    fault: 'is not on the weekday that it names',
    fix: 'Correct the date or the weekday.',
  },
};

/** Their parts can be wrong one by one. */
const CHECKED_APART = ['pages', 'translations', 'aliases', 'expressions'];

const DAY_OR_MONTH_FIRST = /^\s*\d\d?[-/.]\d\d?[-/.]\d{2,4}(?!\d)/;

/** @param {unknown} values */
const countFilled = (values) => [values].flat().filter((value) => !isBlank(value)).length;

/** @type {(name: string, typed: unknown, read: any) => boolean} */
function isPassedOver(name, typed, read) {
  if (isBlank(typed) || CHECKED_APART.includes(name)) return false;
  if (name === 'entryKind')
    return (
      read === 'other' &&
      !(typeof typed === 'string' && (typed === 'その他' || likeness(typed, read) === 'same'))
    );
  if (name === 'outfitModels') {
    if (typeof typed !== 'object' || Array.isArray(typed)) return countFilled(typed) > 0;
    return countFilled(Object.values(read)) < countFilled(Object.values(Object(typed)));
  }
  return Array.isArray(read) ? read.length < countFilled(typed) : read === undefined;
}

/** @type {(field: string, typed: unknown, message?: string) => {fault: string, fix: string}} */
export function explain(field, typed, message = '') {
  const fix = `Write ${EXPECTED[field] ?? 'some text, of up to 10,000 characters'}.`;
  if (isBlank(typed)) return { fault: 'is missing', fix };
  if (
    EXPECTED[field]?.startsWith(DATE) &&
    typeof typed === 'string' &&
    DAY_OR_MONTH_FIRST.test(typed)
  ) {
    return { fault: 'could be day first or month first', fix };
  }
  return DOUBTS[message] ?? { fault: 'can’t be read', fix };
}

/** @param {unknown} typed A kind of the agency's own, such as "concert", is rightly `other`. */
const isOwnKind = (typed) =>
  typeof typed === 'string' && !KINDS.some((known) => likeness(typed, known));

/**
 * @param {Record<string, v.GenericSchema>} schemas
 * @param {Record<string, unknown>} record
 * @param {Complain} complain
 * @returns {{clean: any, isUsable: boolean}} Each field as the app reads it.
 */
export function checkFields(schemas, record, complain) {
  /** @type {Record<string, unknown>} */
  const clean = {};
  let isUsable = true;
  for (const field in schemas) {
    const typed = record[field];
    // An entry's kind may be the agency's own, and a round's may not.
    const name = schemas[field] === entryKind ? 'entryKind' : field;
    const { success, output, issues } = v.safeParse(schemas[field], typed);
    if (success) clean[field] = output;
    if (success && !isPassedOver(name, typed, output)) continue;
    isUsable &&= success;
    const { fault, fix } = explain(name, typed, issues?.[0].message);
    const detail = isBlank(typed) ? undefined : quote(typed);
    if (name === 'entryKind' && isOwnKind(typed)) {
      const cause = 'the app has no such kind, so it is published as other';
      complain({ level: 'warning', field, cause, fix, detail });
    } else {
      const cause = `it ${fault}, so ${success ? 'fans would not get it' : 'the app drops all of this'}`;
      complain({ level: levelOf(field), field, cause, fix, detail });
    }
  }
  return { clean, isUsable };
}
