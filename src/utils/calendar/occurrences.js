// The one rule for when things happen. The grid, search, alarms and export all ask it.
import mapValues from 'lodash/mapValues';
import uniqBy from 'lodash/uniqBy';
import {
  LAST_DATE,
  addDays,
  dayNumber,
  instantOf,
  isRealDate,
  localDate,
  localTime,
} from '../dates';
import { asWritten } from '../locale/translations';
import { DEADLINES, isSale } from '../tickets/round';
import { entryId, localSlot, startOf } from './entry';

/** @import {Talent} from '../roster' */
/** @import {Round} from '../tickets/round' */
/** @import {Entry, Extent, Timing} from './entry' */

/**
 * @typedef {Entry & {series?: Entry}} Occurrence An entry that doesn't repeat is its own one
 *   occurrence. A repeat has its series' id, and its own dates.
 * @typedef {Timing & Extent & Pick<Entry, 'repeat' | 'skipped'>} Series
 * @typedef {{from: string, to: string}} Days On the fan's clock, with both included.
 */

/** A leap year, and the first that the calendar has. */
const BIRTH_YEAR = 2000;

const DEADLINE_COLOUR = '#F2385A';

/** @param {Occurrence} occurrence Tells it from the rest of its series, and never changes. */
export const occurrenceId = ({ id, series, date }) => (series ? `${id}#${date}` : id);

/** Only the fan's own entries and birthdays repeat, and an agency's id may look like anything. */
const REPEAT_ID = /^((?:user|birthday):[^]*)#(\d{4}-\d\d-\d\d)$/;

/** @type {(id: string) => {id: string, date?: string}} The entry's id, and which repeat if any. */
export function readOccurrenceId(id) {
  const [, seriesId = id, date] = REPEAT_ID.exec(id) ?? [];
  return { id: seriesId, date };
}

/** @param {Timing & Extent} entry How many days after its first is its last, as it was written. */
export const extraDaysOf = ({ date, endDate }) =>
  endDate && endDate > date ? dayNumber(endDate) - dayNumber(date) : 0;

/**
 * The instant at which it ends, if it says. An end that isn't after the start is on the next day.
 *
 * @param {Timing & Extent} entry
 */
export function endOf(entry) {
  const { date, time, endTime, utcOffset } = entry;
  if (!endTime) return undefined;
  // As written, since a clock change can move a start past its end.
  const start = instantOf(date, time ?? '00:00', 0);
  let lastDay = addDays(date, extraDaysOf(entry));
  while (instantOf(lastDay, endTime, 0) <= start) lastDay = addDays(lastDay, 1);
  const end = instantOf(lastDay, endTime, utcOffset);
  return time ? Math.max(end, startOf(entry)) : end;
}

/**
 * Its first and last days and times on the fan's clock. An end at midnight closes the day before.
 *
 * @type {(entry: Timing & Extent) => {date: string, time?: string, endDate: string, endTime?: string}}
 */
export function localSpan(entry) {
  const start = localSlot(entry);
  const end = endOf(entry);
  if (end === undefined) {
    const days = extraDaysOf(entry);
    return { ...start, endDate: days > 0 ? addDays(start.date, days) : start.date };
  }
  const endDate = localDate(end - 1);
  const endTime = localTime(end);
  if (endDate >= start.date) return { ...start, endDate, endTime };
  // West of the agency, one with no time of its own can be over before its date begins.
  const date = start.time ? start.date : endDate;
  return { ...start, date, endDate: date, endTime };
}

/** @type {(entry: Timing & Extent, days: Days) => boolean} */
export function touches(entry, { from, to }) {
  const { date, endDate } = localSpan(entry);
  return date <= to && endDate >= from;
}

/** @param {string} date */
const yearOf = (date) => Number(date.slice(0, 4));

/** @type {(series: Series, count: number) => string} The first day of the repeat after so many. */
function startAfter({ date, repeat }, count) {
  if (repeat === 'weekly') return addDays(date, 7 * count);
  const day = `${yearOf(date) + count}${date.slice(4)}`;
  return isRealDate(day) ? day : day.replace(/29$/, '28');
}

/** @type {(series: Series, day: string) => number} How many begin before the day, skipped or not. */
function countBefore(series, day) {
  if (day <= series.date) return 0;
  if (series.repeat === 'weekly') return Math.ceil((dayNumber(day) - dayNumber(series.date)) / 7);
  const years = yearOf(day) - yearOf(series.date);
  return startAfter(series, years) < day ? years + 1 : years;
}

/** @type {<T extends Series>(series: T, count: number, step: 1 | -1) => (T & {series: T}) | undefined} */
function firstKept(series, count, step) {
  for (let before = count; before >= 0; before += step) {
    const date = startAfter(series, before);
    if (date > LAST_DATE && step > 0) break;
    if (date > LAST_DATE || series.skipped?.includes(date)) continue;
    const endDate = series.endDate && addDays(date, extraDaysOf(series));
    return { ...series, date, endDate, series };
  }
  return undefined;
}

/** @type {<T extends Series>(series: T, day: string) => (T & {series: T}) | undefined} The first to begin on the day or later. */
export const repeatFrom = (series, day) => firstKept(series, countBefore(series, day), 1);

/** @type {<T extends Series>(series: T, day: string) => (T & {series: T}) | undefined} The last to begin before the day. */
export const repeatBefore = (series, day) => firstKept(series, countBefore(series, day) - 1, -1);

/** @type {(entry: Entry, day: string) => Occurrence} The next from that day, or else the last. */
export const occurrenceFrom = (entry, day) =>
  (entry.repeat && (repeatFrom(entry, day) ?? repeatBefore(entry, day))) ?? entry;

/** @type {(entry: Entry, day: string) => Occurrence | undefined} The one that began that day, wherever it now is, unless it was deleted. */
export const occurrenceOn = (entry, day) =>
  entry.skipped?.includes(day) ? undefined : occurrenceFrom(entry, day);

/** @type {(entry: Entry, days: Days) => Occurrence[]} Those that touch the days, earliest first. */
export function occurrencesOf(entry, days) {
  if (!entry.repeat) return touches(entry, days) ? [entry] : [];
  const found = [];
  // One that began earlier may still be running, if only past midnight.
  let next = repeatFrom(entry, addDays(days.from, -extraDaysOf(entry) - 1));
  while (next && next.date <= days.to) {
    if (touches(next, days)) found.push(next);
    next = repeatFrom(entry, addDays(next.date, 1));
  }
  return found;
}

/** @param {string} id */
export const isBirthdayId = (id) => id.startsWith(entryId('birthday', ''));

/** @type {(talent: Talent) => Entry[]} Its title is the talent's name, which `titleOf` words. */
export function birthdayOf(talent) {
  const { id, name, translations, colorHex, birthday } = asWritten(talent);
  if (!birthday) return [];
  return [
    {
      id: entryId('birthday', id),
      source: 'birthday',
      kind: 'birthday',
      title: name,
      translations:
        translations && mapValues(translations, (texts) => ({ title: texts.name ?? name })),
      date: `${BIRTH_YEAR}-${birthday}`,
      repeat: 'yearly',
      colorHex,
      talentIds: [id],
    },
  ];
}

/** @type {(round: Round) => Entry[]} Their title is the event's, which `titleOf` words. */
export function deadlinesOf(round) {
  const { id, event, translations, talentIds, url, ...steps } = asWritten(round);
  return DEADLINES.flatMap((step) => {
    const timing = steps[step];
    if (!timing) return [];
    return {
      id: `${id}#${step}`,
      source: 'round',
      kind: 'event_application',
      deadline: { roundId: id, step, isSale: isSale(round) },
      title: event,
      translations:
        translations && mapValues(translations, (texts) => ({ title: texts.event ?? event })),
      ...timing,
      url,
      colorHex: DEADLINE_COLOUR,
      talentIds,
    };
  });
}

/**
 * Everything that touches the days. An official birthday takes the place of the talent's own.
 *
 * @type {(sources: {entries: Entry[], rounds?: Round[], talents?: Talent[]}, days: Days) => Occurrence[]}
 */
export function occurrencesIn({ entries, rounds = [], talents = [] }, days) {
  const listed = [...entries, ...rounds.flatMap(deadlinesOf)].flatMap((entry) =>
    entry.source === 'birthday' ? [] : occurrencesOf(entry, days),
  );
  const celebrated = new Set(
    entries
      .filter(({ source, kind }) => source === 'official' && kind === 'birthday')
      .flatMap(({ talentIds, date }) => talentIds.map((id) => `${id} ${date}`)),
  );
  // The fan's data holds a copy of each birthday that has an alarm.
  const copies = entries.filter(({ source }) => source === 'birthday');
  const birthdays = uniqBy([...talents.flatMap(birthdayOf), ...copies], 'id')
    .flatMap((entry) => occurrencesOf(entry, days))
    .filter(({ talentIds: [id], date }) => !celebrated.has(`${id} ${date}`));
  return [...listed, ...birthdays];
}
