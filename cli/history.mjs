// What earlier publishes changed, kept in the bucket. Each manifest has a history file of its own,
// named after it and written before it, so a publish that stops or is overtaken changes no history.
// One that changes only the timetable has no new manifest, and rewrites the live one's file.
import attempt from 'lodash/attempt';
import maxBy from 'lodash/maxBy';
import * as v from 'valibot';
import { fingerprint, nameOf } from './facts.mjs';
import { timetableSchema } from './timetable.mjs';

/** @import {Difference} from './facts.mjs' */
/** @import {Bucket} from './s3.mjs' */

const FOLDER = 'history/';
const PUBLISHES_KEPT = 500;

const hashes = v.array(v.string());

const publishesSchema = v.array(
  v.object({
    at: v.number(),
    /** Values that it took away. */
    dropped: hashes,
    /** Slots that it filled. */
    added: hashes,
    /** Values that no copy of the folder from before it would have. */
    marks: hashes,
    /** The dates that it gave to future stories. */
    waiting: v.optional(v.array(v.tuple([v.string(), v.string()])), []),
    /** Only the last has one. Commands from before 0.11 drop it. */
    timetable: v.optional(timetableSchema),
    /** It added timed records to a hand upload, whose own changes are still unknown. */
    isHandMade: v.optional(v.boolean()),
  }),
);

/**
 * @typedef {v.InferOutput<typeof publishesSchema>[number]} Publish
 *
 * @typedef {object} History
 * @property {Publish[]} publishes Oldest first.
 * @property {number} version That of the last one, which phones may hold. 0 when there is none.
 * @property {boolean} isLive Whether the last one wrote all of the manifest that is live.
 * @property {import('./timetable.mjs').Timetable} [timetable]
 * @property {Error} [damage] Why its file could not be read.
 */

/** @param {string} key */
const versionOf = (key) => parseInt(key.slice(FOLDER.length), 10);

/** @param {string} manifestText */
const endingOf = (manifestText) => `-${fingerprint(manifestText)}.json`;

/** @type {(bucket: Bucket, liveText?: string) => Promise<History>} */
export async function readHistory(bucket, liveText = '') {
  const keys = [...(await bucket.list(FOLDER)).keys()];
  const ending = endingOf(liveText);
  const own = keys.find((key) => key.endsWith(ending));
  const key = own ?? maxBy(keys, versionOf);
  if (!key) return { publishes: [], version: 0, isLive: false };

  const file = await bucket.read(key);
  const read = attempt(() => v.parse(publishesSchema, JSON.parse(file?.text ?? '')));
  const known = { version: versionOf(key), isLive: Boolean(own) };
  if (!(read instanceof Error)) {
    const { timetable, isHandMade } = read.at(-1) ?? {};
    return { ...known, isLive: known.isLive && !isHandMade, publishes: read, timetable };
  }
  const message = `The history of earlier publishes, ${key}, is damaged. --force begins a new one.`;
  return { ...known, publishes: [], damage: new Error(message, { cause: read }) };
}

/** @type {(bucket: Bucket, manifest: {version: number, text: string}, publishes: Publish[]) => Promise<unknown>} */
export const writeHistory = (bucket, { version, text }, publishes) =>
  bucket.putJson(FOLDER + version + endingOf(text), JSON.stringify(publishes));

/** @type {(publishes: Publish[], kind: 'dropped' | 'added' | 'marks') => Map<string, number>} */
export const lastPublishOf = (publishes, kind) =>
  new Map(publishes.flatMap((publish, index) => publish[kind].map((hash) => [hash, index])));

/**
 * @param {History} history
 * @param {Difference[]} differences
 * @param {Omit<Publish, 'dropped' | 'added' | 'marks'>} rest
 * @param {Set<string>} timed Records that may have waited for their time in every copy of the folder.
 * @returns {Publish[]}
 */
export function withPublish({ publishes, isLive }, differences, rest, timed) {
  /** @param {Difference} difference */
  const isDatedArrival = ({ list, before, after }) =>
    !before && timed.has(nameOf({ list, appId: after.id }));
  /** @param {Difference[]} some */
  const gainedIn = (some) => some.flatMap(({ gained }) => [...gained.values.keys()]);
  const gained = new Set(gainedIn(differences));
  const droppedBefore = new Set(publishes.flatMap(({ dropped }) => dropped));
  // What a hand upload lacked is gained now, though older copies have it too.
  const telling = isLive ? differences.filter((it) => !isDatedArrival(it)) : [];
  return [
    ...publishes.map((it) => ({
      ...it,
      dropped: it.dropped.filter((hash) => !gained.has(hash)),
      timetable: undefined,
    })),
    {
      ...rest,
      dropped: differences.flatMap(({ lost }) => [...lost.values.keys()]),
      added: differences.flatMap((difference) => [...difference.gained.slots.keys()]),
      marks: gainedIn(telling).filter((hash) => !droppedBefore.has(hash)),
    },
  ].slice(-PUBLISHES_KEPT);
}
