import * as v from 'valibot';
import { MEGABYTE } from '../utils/bytes';
import { ContentError } from './ContentError';
import * as field from './fields';
import { isUsableTalent } from './records';

export const MAX_MEGABYTES = 64;
export const MAX_BYTES = MAX_MEGABYTES * MEGABYTE;

const LISTS = ['talents', 'units', 'stories', 'songs', 'officialEntries'];

const list = v.array(v.unknown());

const manifestSchema = v.object({
  contentVersion: field.wholeNumber,
  utcOffset: field.optional(field.zone),
  talents: list,
  units: list,
  stories: list,
  songs: list,
  officialEntries: list,
  // The rest is of use even if this is no list.
  ticketRounds: v.optional(v.unknown()),
});

/** @typedef {v.InferOutput<typeof manifestSchema>} Manifest Its records are still unread. */

/** Ids are not among these. A fan's alarms are on the id as JSON reads it, and would be cancelled. */
const TEXTS = [
  'title',
  'name',
  'seriesName',
  'series',
  'note',
  'event',
  'place',
  'profile',
  'birthdayMessage',
];

/** Inside a string, the quote after the name would be escaped. */
const NUMBER_AS_TEXT = new RegExp(`("(?:${TEXTS.join('|')})"\\s*:\\s*)(-?\\d[\\d.eE+-]*)`, 'g');

/** @param {any} record */
const hasOwnNumber = (record) => TEXTS.some((name) => typeof record?.[name] === 'number');

/** @param {any} record */
const hasNumberAsText = (record) =>
  hasOwnNumber(record) ||
  (field.isObject(record?.translations) && Object.values(record.translations).some(hasOwnNumber));

/** @param {string} json An unquoted title such as 3.10 is kept as typed, at the cost of a second parse. */
function parseAsTyped(json) {
  const parsed = JSON.parse(json);
  const lists = [...LISTS, 'ticketRounds'].map((name) => parsed?.[name]).filter(Array.isArray);
  return lists.some((records) => records.some(hasNumberAsText))
    ? JSON.parse(json.replace(NUMBER_AS_TEXT, '$1"$2"'))
    : parsed;
}

/** @param {string} body */
function parseJson(body) {
  // trim() also removes a byte-order mark.
  const json = body.trim();
  if (json.startsWith('<')) {
    throw new ContentError('web-page', 'A web page came instead.');
  }
  try {
    return parseAsTyped(json);
  } catch (cause) {
    throw new ContentError('not-json', 'The download was cut off, or is not valid JSON.', {
      cause,
    });
  }
}

/**
 * @param {string} body
 * @returns {Manifest}
 * @throws {ContentError} When the body is not a manifest.
 */
export function parseManifest(body) {
  const result = v.safeParse(manifestSchema, parseJson(body), { abortEarly: true });
  if (result.success) {
    if (result.output.talents.some(isUsableTalent)) return result.output;
    throw new ContentError('no-talent', 'The published content has no usable talent.');
  }
  const key = v.getDotPath(result.issues[0]) ?? '';
  if (key === 'utcOffset') {
    throw new ContentError('bad-utcOffset', 'The published utcOffset is not like +09:00.');
  }
  if (LISTS.includes(key)) {
    const values = { list: key };
    throw new ContentError('no-list', `The published content has no ${key} list.`, { values });
  }
  throw new ContentError('no-version', 'The published content has no contentVersion number.');
}
