// Content on disk, in the parts that screens load. A small head names the current revision's
// parts and is written last, so a sync applies whole or not at all.
import * as v from 'valibot';
import { ContentError } from '../../api/ContentError';
import { reportAs } from '../diagnostics/logs';
import { ROUNDS, STORIES } from './partNames';

/** @import {Entry} from '../../utils/calendar/entry' */

const HEAD_FILE = 'head.json';
export const PART_PREFIX = 'part-';

/** Raise it when old parts can't be used. A cache in another format is thrown away. */
const FORMAT = 3;

/** Raise it when more of a manifest is read, or search text is folded differently. */
const READER = 5;

/** A cache from an earlier one has no part for rounds. */
const FIRST_READER_OF_ROUNDS = 3;

const headSchema = v.object({
  format: v.literal(FORMAT),
  /** Missing up to 0.5. */
  reader: v.optional(v.number()),
  manifestUrl: v.string(),
  revision: v.string(),
  /** The revision that wrote each part. Up to 0.7 a revision wrote all of its own. */
  parts: v.optional(v.record(v.string(), v.string())),
  contentVersion: v.number(),
  etag: v.nullable(v.string()),
  lastSyncAt: v.number(),
  months: v.array(v.string()),
  /** The version that `etag` stands for, which may be below `contentVersion`. */
  publishedVersion: v.optional(v.number()),
  /** The last check that found this content current. */
  checkedAt: v.optional(v.number()),
});

/** @typedef {v.InferOutput<typeof headSchema>} Head */
/** @typedef {ReturnType<typeof createContentCache>} ContentCache */

/**
 * Such a cache serves until the same version has been fetched again.
 *
 * @param {Head} head
 */
export const isFromOlderReader = ({ reader = 1 }) => reader < READER;

/** @param {Head} head If not, it reads as having none, which says nothing of what was removed. */
export const holdsRounds = ({ reader = 1 }) => reader >= FIRST_READER_OF_ROUNDS;

/** @type {(head: Head, part: string) => boolean} A first sync has yet to bring it. */
export const isAwaited = ({ parts }, part) => parts !== undefined && !parts[part];

/** @param {Head} head Entries and rounds come together. */
export const awaitsDates = (head) => isAwaited(head, ROUNDS);

/** @param {Head} head Stories come last. */
export const isComplete = (head) => !isAwaited(head, STORIES);

/** @type {(head: Pick<Head, 'revision' | 'parts'>, part: string) => string} */
export const fileOf = ({ revision, parts }, part) =>
  `${PART_PREFIX}${parts?.[part] ?? revision}-${part}.json`;

/** @param {import('../platform/types').Platform} platform */
export function createContentCache({ files, contentSource: { manifestUrl } }) {
  /** @param {string} name Null when there is no such file. */
  const readJson = async (name) => JSON.parse((await files.read(name)) ?? 'null');

  /** @param {string} name */
  async function readWhole(name) {
    const value = await readJson(name);
    if (value === null) throw new ContentError('part-missing', 'Part of the content is missing.');
    return value;
  }

  /** @type {Map<string, Promise<any>>} */
  const reading = new Map();

  /** @type {(head: Head, part: string) => Promise<any>} Rejects if it is missing or damaged. */
  function readPart(head, part) {
    if (part === ROUNDS && !holdsRounds(head)) return Promise.resolve([]);
    const name = fileOf(head, part);
    const read = reading.get(name) ?? readWhole(name).finally(() => reading.delete(name));
    reading.set(name, read);
    return read;
  }

  /** @param {Head} head */
  const writeHead = (head) => files.write(HEAD_FILE, JSON.stringify(head));

  return {
    readPart,
    writeHead,

    /** @param {Omit<Head, 'format' | 'reader' | 'manifestUrl'>} details */
    writeNewHead: (details) =>
      writeHead({ ...details, format: FORMAT, reader: READER, manifestUrl }),

    /** @returns {Promise<Head | null>} Null when there is no cache that can be used. */
    async readHead() {
      const head = await readJson(HEAD_FILE).catch(reportAs('content.readHead', null));
      return v.is(headSchema, head) && head.manifestUrl === manifestUrl ? head : null;
    },

    /** @type {(head: Head, months: string[]) => Promise<Entry[]>} Each once, though it may be in several. */
    async readEntries(head, months) {
      const present = head.months.filter((month) => months.includes(month));
      const parts = await Promise.all(present.map((month) => readPart(head, month)));
      return [...new Map(parts.flat().map((entry) => [entry.id, entry])).values()];
    },
  };
}
