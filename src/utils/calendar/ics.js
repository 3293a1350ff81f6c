// Entries and ticket rounds as an iCalendar file (RFC 5545).
import { createEvents } from 'ics';
import { MINUTE, addDays } from '../dates';
import { safeLink } from '../links';
import { STEPS, isSale } from '../tickets/round';
import { startOf } from './entry';
import { stepTitle, titleOf } from './entryText';
import { endOf, localSpan } from './occurrences';

/** @import {DateTime, EventAttributes} from 'ics' */
/** @import {Writing} from '../locale/types' */
/** @import {Round} from '../tickets/round' */
/** @import {Entry, Extent, Timing} from './entry' */

/**
 * @typedef {{entries: Entry[], rounds: Round[]}} Chosen
 * @typedef {Pick<Entry, 'id' | 'title' | 'note' | 'place' | 'url' | 'repeat' | 'skipped'> & Timing & Extent} Item
 *   One event, with its text in the fan's language.
 */

const APP = 'idol-fan-companion';

/** Of the control characters, the format allows only tabs and line breaks. */
const plain = (text = '') => text.replace(/\r\n?/g, '\n').replace(/[^\P{Cc}\t\n]|\p{Cs}/gu, '');

/** The most bytes that a line may have. */
const LINE_BYTES = 75;

/** @param {string} character In UTF-8. An encoder for each would be most of a large file's time. */
function bytesOf(character) {
  if (character.length > 1) return 4;
  return character < '\u0080' ? 1 : character < '\u0800' ? 2 : 3;
}

/** @param {string} line Is broken only between characters. */
function fold(line) {
  let folded = '';
  let used = 0;
  for (const character of line) {
    const size = bytesOf(character);
    if (used + size > LINE_BYTES) {
      folded += '\r\n ';
      used = 1;
    }
    folded += character;
    used += size;
  }
  return folded;
}

/** @param {string} date */
const wholeDay = (date) => /** @type {DateTime} */ (date.split('-').map(Number));

/** @param {Timing & Extent} item A span that doesn't give both of its times has no exact length. */
export const takesWholeDays = ({ date, time, endDate = date, endTime }) =>
  !time || (endDate > date && !endTime);

/** @type {(item: Timing & Extent) => {start: DateTime, end?: DateTime}} */
function timesOf(item) {
  if (takesWholeDays(item)) {
    const { date, endDate } = localSpan(item);
    // The format's end is the first day that is not included.
    return { start: wholeDay(date), end: wholeDay(addDays(endDate, 1)) };
  }
  // A local time is worked out in UTC, where no change of clocks moves it, and written with no zone.
  const zone = item.utcOffset === undefined ? '' : 'Z';
  const fixed = { ...item, utcOffset: item.utcOffset ?? 0 };
  const write = (/** @type {number} */ instant) =>
    new Date(instant).toISOString().replace(/[-:]|\..*/g, '') + zone;
  const [start, end = start] = [startOf(fixed), endOf(fixed)];
  return { start: write(start), end: end > start ? write(end) : undefined };
}

/** @param {Item} item */
function ruleOf({ date, repeat }) {
  if (!repeat) return undefined;
  const rule = `FREQ=${repeat.toUpperCase()}`;
  // Or a calendar would show it only in leap years.
  return repeat === 'yearly' && date.endsWith('02-29') ? `${rule};BYMONTH=2;BYMONTHDAY=-1` : rule;
}

/** @type {(writing: Writing, item: Item) => string} */
function descriptionOf({ t, format }, item) {
  const { time, endTime } = takesWholeDays(item) ? localSpan(item) : {};
  return [
    time && t('exporting.startsAt', { time: format.time(time) }),
    endTime && t('exporting.endsAt', { time: format.time(endTime) }),
    item.note,
    // Not in the event's own URL field, where the library would refuse the whole file over one link.
    safeLink(item.url),
  ]
    .filter(Boolean)
    .join('\n');
}

/** @type {(writing: Writing, item: Item, now: number) => EventAttributes} */
function eventOf(writing, item, now) {
  const skipped = item.repeat ? (item.skipped ?? []) : [];
  const exclusions = skipped.map((date) =>
    takesWholeDays(item) ? wholeDay(date) : timesOf({ date, time: item.time }).start,
  );
  // The library's types ask for an end, which a moment such as a deadline doesn't have.
  return /** @type {EventAttributes} */ ({
    uid: `${encodeURIComponent(plain(item.id))}@${APP}`,
    // A calendar replaces an event only with one of a higher number.
    sequence: Math.floor(now / MINUTE),
    timestamp: now,
    title: plain(item.title),
    description: plain(descriptionOf(writing, item)),
    location: plain(item.place),
    ...timesOf(item),
    recurrenceRule: ruleOf(item),
    exclusionDates: exclusions.length > 0 ? exclusions : undefined,
  });
}

/** @type {(writing: Writing, round: Round) => Item[]} A deadline has the id that it has on the grid. */
function stepsOf(writing, round) {
  const { id, event, title, note, url } = writing.inLanguage(round);
  const name = title ? writing.t('exporting.round', { event, title }) : event;
  return STEPS.flatMap((step) => {
    const timing = round[step];
    if (!timing) return [];
    const title = stepTitle(writing, name, { step, isSale: isSale(round) });
    return { id: `${id}#${step}`, title, note, url, ...timing };
  });
}

/** @type {(writing: Writing, chosen: Chosen) => Item[]} */
export const itemsOf = (writing, { entries, rounds }) => [
  ...entries.map((entry) => ({ ...writing.inLanguage(entry), title: titleOf(writing, entry) })),
  ...rounds.flatMap((round) => stepsOf(writing, round)),
];

/** @type {(writing: Writing, items: Item[], now: number, header?: string[]) => string} `header` is whole lines. */
export function writeItems(writing, items, now, header = []) {
  const events = items.map((item) => eventOf(writing, item, now));
  const { error, value } = createEvents(events, { productId: APP });
  if (!value) throw Object.assign(new Error('Refused', { cause: error }), { name: 'IcsError' });
  // The library folds lines by characters and not by bytes. Nor does it mark skipped days as dates,
  // and a strict reader then refuses the file.
  return value
    .replace(/\r\n\t/g, '')
    .replace(/\nEXDATE:(?=\d{8}(?!T))/g, '\nEXDATE;VALUE=DATE:')
    .replace(/^PRODID:.*/m, (line) => [line, ...header].join('\r\n'))
    .split('\r\n')
    .map(fold)
    .join('\r\n');
}

/** @type {(writing: Writing, chosen: Chosen, now: number) => string} */
export const calendarFile = (writing, chosen, now) =>
  writeItems(writing, itemsOf(writing, chosen), now);
