// Single manifest values, read the way editors type them.
import { colord } from 'colord';
import * as v from 'valibot';
import { KINDS } from '../utils/calendar/entry';
import { isCalendarDate } from '../utils/dates';
import { ROUND_KINDS } from '../utils/tickets/round';
import { readBirthday, readDate, readOffset, readTime } from './timeSpellings';

/** @import {Doubt, TypedDate, TypedTime} from './timeSpellings' */

/** @typedef {number | 'local'} Zone Minutes east of UTC, or each fan's own clock. */

/** @param {unknown} value */
export const isBlank = (value) =>
  value === undefined || value === null || (typeof value === 'string' && value.trim() === '');

/** @type {(value: unknown) => value is Record<string, unknown>} */
export const isObject = (value) =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** Entries, rounds and talents are copied into the fan's data, where Android can't read a huge row. */
const MAX_TEXT_LENGTH = 10_000;

export const text = v.pipe(
  v.union([v.string(), v.number()]),
  v.transform((value) => String(value).trim()),
  v.nonEmpty(),
  v.maxLength(MAX_TEXT_LENGTH),
);

/**
 * A field that may be missing, `null` or `""`.
 *
 * @template T
 * @param {v.GenericSchema<any, T>} schema
 */
export const optional = (schema) =>
  v.optional(
    v.pipe(
      v.unknown(),
      v.transform((value) => (isBlank(value) ? undefined : value)),
      v.optional(schema),
    ),
  );

/**
 * A field too minor to lose its record over: unreadable counts as missing.
 *
 * @template T
 * @param {v.GenericSchema<any, T>} schema
 */
export const minor = (schema) => v.fallback(optional(schema), undefined);

/** @param {unknown} value Read without a schema's cost, and to any length. */
export const readLongText = (value) =>
  typeof value === 'string' || typeof value === 'number'
    ? String(value).trim() || undefined
    : undefined;

/** @param {unknown} value Gives what `text` would, or nothing. */
export function readText(value) {
  const typed = readLongText(value);
  return typed && typed.length <= MAX_TEXT_LENGTH ? typed : undefined;
}

/** @param {string} typed */
const folded = (typed) =>
  typed
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[‐-―−ー]/g, '-')
    .replace(/\s+/g, ' ');

/**
 * Text that must be understood, whatever its letter case or character width. A doubt becomes the
 * issue's message.
 *
 * @template T
 * @param {(text: string) => T | Doubt | null} read
 * @param {(text: string) => T | null} [readUsual] Spares the usual spelling the work of the others.
 */
const understood = (read, readUsual) =>
  v.pipe(
    text,
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      const value = readUsual?.(dataset.value) ?? read(folded(dataset.value));
      const doubt = /** @type {Doubt | null} */ (value)?.doubt;
      if (value !== null && !doubt) return /** @type {T} */ (value);
      addIssue({ message: doubt });
      return NEVER;
    }),
  );

/**
 * @template T
 * @param {RegExp} pattern
 * @param {(parts: string[]) => T} convert
 */
const spelled = (pattern, convert) =>
  understood((typed) => {
    const match = pattern.exec(typed);
    return match && convert(match.slice(1));
  });

export const wholeNumber = v.pipe(
  spelled(/^(-?\d+)$/, ([digits]) => Number(digits)),
  v.safeInteger(),
);

export const flag = v.union([
  v.boolean(),
  spelled(/^(?:true|yes|y|1)$/, () => true),
  spelled(/^(?:false|no|n|0)$/, () => false),
]);

/** @type {v.GenericSchema<any, TypedDate>} */
export const dateAndTime = understood(readDate, (date) => (isCalendarDate(date) ? { date } : null));

/** A whole day. Dropping any time but midnight would make it early. */
export const date = v.pipe(
  dateAndTime,
  v.check(({ time = '00:00' }) => time === '00:00'),
  v.transform((typed) => typed.date),
);

export const birthday = understood(readBirthday);

/** @type {v.GenericSchema<any, TypedTime>} */
export const time = understood(readTime, (time) =>
  /^[0-2]\d:[0-5]\d$/.test(time) ? { time } : null,
);

/** @type {v.GenericSchema<any, Zone>} */
export const zone = understood((typed) => (typed === 'local' ? typed : readOffset(typed)));

/** @param {Zone} [typed] */
export const offsetOf = (typed) => (typed === 'local' ? undefined : typed);

export const colour = spelled(/^#?([\da-f]{3}|[\da-f]{6})$/, ([digits]) =>
  colord(`#${digits}`).toHex().toUpperCase(),
);

/** In the order of `KINDS`. */
// eslint-disable-next-line app/no-literal-text -- These are read, and never shown.
const JAPANESE_KINDS = ['発売', 'ライブ', '申込', '放送', '誕生日'];

export const kind = v.fallback(
  v.pipe(
    text,
    v.transform((value) => {
      const typed = value.normalize('NFKC');
      if (JAPANESE_KINDS.includes(typed)) return KINDS[JAPANESE_KINDS.indexOf(typed)];
      const letters = typed.toLowerCase().replace(/[^a-z]/g, '');
      return KINDS.find((known) => known.replace('_', '') === letters) ?? 'other';
    }),
  ),
  'other',
);

const ROUND_KIND_NAMES = {
  lottery: /^(?:lottery|抽選)$/,
  first_come: /^(?:first[-_ ]?come|先着順?)$/,
  // Folding makes a hyphen of the ー in リセール.
  resale: /^(?:re-?sale|リセ-ル)$/,
};

export const roundKind = understood(
  (typed) => ROUND_KINDS.find((known) => ROUND_KIND_NAMES[known].test(typed)) ?? null,
);

export const LIST_SEPARATOR = /[,，、､;；|｜\t\r\n]/;

/** A list, or one text with commas, semicolons, bars or lines between its members. */
export const looseList = v.fallback(
  v.union([
    v.array(v.unknown()),
    v.pipe(
      text,
      v.transform((members) => members.split(LIST_SEPARATOR)),
    ),
  ]),
  () => [],
);

/** @param {unknown[]} values */
const readableTexts = (values) => values.map(readText).filter((each) => each !== undefined);

/** Unreadable ids are left out. */
export const idList = v.fallback(
  v.pipe(
    looseList,
    v.transform(readableTexts),
    v.check((ids) => ids.join().length <= 10 * MAX_TEXT_LENGTH),
  ),
  () => [],
);

/** Each one adds to the text that every key press searches. */
export const MAX_ALIASES = 50;

/** A list, or a single one, which may well have a comma in it. */
const aliases = v.optional(
  v.pipe(
    v.unknown(),
    v.transform((typed) => {
      const kept = [...new Set(readableTexts([typed].flat()))].slice(0, MAX_ALIASES);
      return kept.length > 0 ? kept : undefined;
    }),
  ),
);

/** What a song, a talent or a unit is also found by. */
export const searchFields = { reading: minor(text), aliases };
