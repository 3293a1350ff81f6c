// What the history knows of timed records. It is public, and a plain hash of an id or a date would
// confirm a guess. So each is keyed, by the name of a file that only those who list the bucket find.
import { randomBytes } from 'node:crypto';
import groupBy from 'lodash/groupBy';
import once from 'lodash/once';
import * as v from 'valibot';
import { PUBLISHED_AS, fingerprint } from './facts.mjs';
import { momentAt } from './moments.mjs';
import { namesIn } from './references.mjs';
import { makeRelease } from './release.mjs';

/** @import {CheckedFolder} from './check.mjs' */
/** @import {Draft} from './drafts.mjs' */

export const KEYS_FOLDER = 'keys/';

const bookingSchema = v.object({
  /** `awaited` is by a `publish --wait`, and `removed` is from the folder while it was. */
  state: v.picklist(['withheld', 'awaited', 'out', 'removed']),
  time: v.string(),
  content: v.string(),
  /** The records that name it. */
  namedBy: v.array(v.string()),
  /** The times and contents that were replaced. */
  earlier: v.array(v.string()),
});

export const timetableSchema = v.object({
  keyHash: v.string(),
  bookings: v.record(v.string(), bookingSchema),
});

/**
 * @typedef {v.InferOutput<typeof bookingSchema>} Booking
 * @typedef {v.InferOutput<typeof timetableSchema>} Timetable
 * @typedef {Awaited<ReturnType<typeof openTimetable>>} OpenTimetable
 */

/** @type {(instant: number, utcOffset?: number) => string | false} Its date, if it begins one. */
export function dayBegunAt(instant, utcOffset) {
  const moment = Number.isFinite(instant) && momentAt(instant, utcOffset);
  return moment && moment.time === '00:00' && moment.date;
}

/** @param {CheckedFolder} checked Its records as they will be once all are out. */
function finalFormsOf(checked) {
  const manifest = JSON.parse(makeRelease(checked, Infinity).toText(0));
  const records = Object.entries(PUBLISHED_AS).flatMap(([list, name]) =>
    (manifest[name] ?? []).map((/** @type {any} */ record) => ({ list, record })),
  );
  const mentions = records.flatMap(({ list, record }) =>
    namesIn(list, record).map((named) => ({ named, list, id: record.id })),
  );
  /** @param {any} record A local entry elsewhere moves the manifest's offset onto it. */
  const settled = ({ publishedAt: _, utcOffset, ...record }) => [
    record,
    record.time || record.endTime ? (utcOffset ?? manifest.utcOffset) : utcOffset,
  ];
  return {
    forms: new Map(records.map(({ list, record }) => [`${list}/${record.id}`, settled(record)])),
    mentions: groupBy(mentions, 'named'),
  };
}

/**
 * @param {import('./s3.mjs').Bucket} bucket
 * @param {Timetable | undefined} stored
 * @param {CheckedFolder} checked
 */
export async function openTimetable(bucket, stored, checked) {
  const files = stored ? [...(await bucket.list(KEYS_FOLDER)).keys()] : [];
  const known = files.find((file) => fingerprint(file) === stored?.keyHash);
  const key = known ?? KEYS_FOLDER + randomBytes(16).toString('hex');
  const bookings = (known && stored?.bookings) || {};
  const { agencyOffset } = checked.content;
  const final = once(() => finalFormsOf(checked));

  /** @param {{list: string, id: string}} record */
  const nameOf = ({ list, id }) => fingerprint([key, list, id]);

  /** @type {(named: {list: string, id: string}, by: {list: string, id: string}) => string} */
  const mentionOf = (named, by) => fingerprint([key, nameOf(named), nameOf(by)]);

  return {
    bookings,
    nameOf,
    mentionOf,
    /** The file to write before any timetable that is made here, unless it exists. */
    newKey: known ? undefined : key,

    /** @type {(draft: Draft) => Booking | undefined} */
    bookingOf: (draft) => (known ? bookings[nameOf(draft)] : undefined),

    /** @type {(draft: Draft) => Pick<Booking, 'time' | 'content' | 'namedBy'>} As this folder has it. */
    termsOf({ list, id, dueAt }) {
      // With no agency's offset, a date is another instant on each editor's computer.
      const time = (agencyOffset === undefined && dayBegunAt(dueAt)) || dueAt;
      const { forms, mentions } = final();
      return {
        time: fingerprint([key, list, id, 'time', time]),
        content: fingerprint([key, list, id, 'content', forms.get(`${list}/${id}`)]),
        namedBy: (mentions[`${list}/${id}`] ?? []).map((by) => mentionOf({ list, id }, by)).sort(),
      };
    },

    /** @type {(changed: Timetable['bookings']) => Timetable | undefined} */
    holding: (changed) =>
      Object.keys(changed).length > 0
        ? { keyHash: fingerprint(key), bookings: changed }
        : undefined,
  };
}
