// When a record asks to be published.
import * as v from 'valibot';
import { likeness } from '../src/api/fieldNames';
import { dateAndTime, offsetOf } from '../src/api/fields';
import { readMoment } from '../src/api/moment';
import { dateAt, momentAt } from './moments.mjs';
import { quote } from './problems.mjs';
import { offsetText } from './wording.mjs';

/** @import {Checked, Top} from './checkRecords.mjs' */

/**
 * @typedef {object} Embargo
 * @property {number} dueAt Infinity when it can't be read.
 * @property {string} [publishedAt] In one spelling: `2027-03-06`, or `2027-03-06T12:00+09:00`.
 * @property {boolean} [isTimed] It was written with a time other than midnight.
 */

/** @type {Embargo} */
export const NEVER = { dueAt: Infinity };

/** A spreadsheet writes a plain date so, and a program writes 09:00 in Tokyo so. */
export const IN_UTC = /[zｚ]\s*$/i;

/**
 * Until 0.11 only a story had a `publishedAt`, so any other record may have a note under a name such
 * as "released". One that can be no secret stays a note.
 *
 * @type {(name: string, value: unknown, now: number) => boolean}
 */
export function isDatedNote(name, value, now) {
  if (likeness(name, 'publishedAt') !== 'meaning') return false;
  const { success, output } = v.safeParse(dateAndTime, value);
  return likeness(name, 'date') === 'same' || (success && output.date < dateAt(now, -12 * 60));
}

/** @type {(record: Checked, manifest: Top, now: number) => Embargo | undefined} Leaves a plain date. */
export function checkPublishedAt({ typed, clean, complain }, { zone, hasZone }, now) {
  if (!('publishedAt' in clean)) return NEVER;
  if (!clean.publishedAt) return undefined;
  const place = { field: 'publishedAt', detail: quote(typed.publishedAt) };
  const agencyOffset = offsetOf(zone);
  const { date, time, utcOffset, instant } = readMoment(clean.publishedAt, agencyOffset);
  const isMidnight = time === '00:00';
  if (!isMidnight && utcOffset === undefined) {
    const cause = 'it has a time but no zone, so its minute is not known';
    const fix =
      'Give the manifest a utcOffset, such as +09:00, or write the zone after the time, like 2027-03-06 12:00 JST.';
    // An unreadable utcOffset has its own error.
    if (!hasZone || zone === 'local') complain({ level: 'error', ...place, cause, fix });
    return NEVER;
  }
  if (instant > now && !clean.publishedAt.time && IN_UTC.test(typed.publishedAt)) {
    const cause = 'it is read as a date alone, so it is due when that day starts at the agency';
    const fix = 'Write the date alone, or the time on the agency’s clock, like 2027-03-06 09:00.';
    complain({ level: 'warning', ...place, cause, fix });
  }

  const at = momentAt(instant, agencyOffset ?? utcOffset);
  clean.publishedAt = isMidnight ? date : at.date;
  const isWholeDay = utcOffset === undefined || (isMidnight && at.time === time);
  return {
    dueAt: instant,
    isTimed: !isMidnight,
    publishedAt: isWholeDay
      ? date
      : `${at.date}T${at.time}${offsetText(agencyOffset ?? utcOffset)}`,
  };
}
