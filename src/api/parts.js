// Beside the manifest, the editors' command publishes its records in parts that never change, and
// an index of them. The index is named after the manifest's ETag, so another manifest never has it.
import CRC32 from 'crc-32';
import * as v from 'valibot';
import { ContentError } from './ContentError';
import * as field from './fields';

export const PARTS_FOLDER = 'parts/';

export const PUBLISHED_LISTS = /** @type {const} */ ([
  'talents',
  'units',
  'officialEntries',
  'ticketRounds',
  'songs',
  'stories',
]);

/** @typedef {(typeof PUBLISHED_LISTS)[number]} PublishedList */

/** A bucket's, which follows from the file's bytes. A CDN may weaken it. */
const BUCKET_ETAG = /^(?:W\/)?"?([\da-f]{32})"?$/;

/** @type {(etag: string | null) => string | undefined} Any other server's ETag has no index. */
export function indexKeyOf(etag) {
  const digest = BUCKET_ETAG.exec(etag ?? '')?.[1];
  return digest && `${PARTS_FOLDER}index-${digest}.json`;
}

/** @param {string} name */
export const partKeyOf = (name) => `${PARTS_FOLDER}${name}.json`;

/**
 * Every part's name ends in this. A phone would take seconds over a cryptographic hash.
 *
 * @param {string} text
 */
export const checksumOf = (text) =>
  (CRC32.buf(new TextEncoder().encode(text)) >>> 0).toString(16).padStart(8, '0');

/** @type {(key: string, index: object) => string} It covers the key, so an index can't be renamed. */
export const indexChecksum = (key, index) => checksumOf(key + JSON.stringify(index));

const indexSchema = v.object({
  format: v.literal(1),
  contentVersion: field.wholeNumber,
  lists: v.object(
    v.entriesFromList(PUBLISHED_LISTS, v.array(v.pipe(v.string(), v.regex(/^[\da-f]+$/)))),
  ),
});

/** @typedef {v.InferOutput<typeof indexSchema>} Index The names of each list's parts, in order. */

const partSchema = v.object({
  utcOffset: field.optional(field.zone),
  records: v.array(v.unknown()),
});

/** @param {string} key */
const wrong = (key) => new ContentError('wrong-part', `${key} is not as it was published.`);

/** @type {(key: string, text: string) => Index} Throws unless it is whole. */
export function parseIndex(key, text) {
  const { index, checksum } = JSON.parse(text);
  if (checksum !== indexChecksum(key, index)) throw wrong(key);
  return v.parse(indexSchema, index);
}

/** @type {(name: string, text: string) => void} Throws unless it is whole. */
export function verifyPart(name, text) {
  if (!name.endsWith(checksumOf(text))) throw wrong(partKeyOf(name));
}

/** @param {string} text */
export const parsePart = (text) => v.parse(partSchema, JSON.parse(text));
