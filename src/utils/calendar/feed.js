// What the agency's calendar holds. It is the same for every subscriber, wherever it was made.
import { DAY, dayNumber } from '../dates';
import { utcOffsetText } from './entryText';
import { itemsOf, takesWholeDays } from './ics';
import { birthdayOf, repeatFrom } from './occurrences';

/** @import {Writing} from '../locale/types' */
/** @import {Talent} from '../roster' */
/** @import {Entry} from './entry' */
/** @import {Chosen, Item} from './ics' */

/** @typedef {Chosen & {talents: Talent[]}} Dates */

/** Every subscriber downloads the whole file, again and again. */
const PAST_DAYS = 30;

const JAPANESE = /[\u3040-\u30ff\u4e00-\u9fff]/;

/** @param {Dates} dates A manifest doesn't name its language, so most of its titles decide. */
export function languageOf({ entries, rounds, talents }) {
  const titles = [
    ...entries.map(({ title }) => title),
    ...rounds.map(({ event }) => event),
    ...talents.map(({ name }) => name),
  ];
  return titles.filter((title) => JAPANESE.test(title)).length * 2 > titles.length ? 'ja' : 'en';
}

/** @type {(talents: Talent[], entries: Entry[]) => Entry[]} An official one takes a year's place. */
function birthdaysBeside(talents, entries) {
  /** @type {Map<string, string[]>} */
  const celebrated = new Map();
  for (const { talentIds, date } of entries.filter(({ kind }) => kind === 'birthday')) {
    for (const id of talentIds) celebrated.set(id, [...(celebrated.get(id) ?? []), date]);
  }
  return talents.flatMap(birthdayOf).map((birthday) => {
    const days = [...new Set(celebrated.get(birthday.talentIds[0]))];
    return { ...birthday, skipped: days.filter((day) => repeatFrom(birthday, day)?.date === day) };
  });
}

/**
 * Whole days can't follow each subscriber's zone, so they are the agency's, and a time names its zone.
 *
 * @type {(writing: Writing, item: Item) => Item}
 */
function onAgencyDays({ t }, { time, endTime, utcOffset, ...item }) {
  const zone = utcOffset === undefined ? '' : ` ${utcOffsetText(utcOffset)}`;
  const lines = [
    time && t('exporting.startsAt', { time: time + zone }),
    endTime && t('exporting.endsAt', { time: endTime + zone }),
    item.note,
  ];
  return { ...item, note: lines.filter(Boolean).join('\n') };
}

/** @type {(item: Item) => Item} A change to any other field of its record is none to the calendar. */
function shownPart({ id, title, note, place, url, repeat, skipped, ...timing }) {
  const { date, time, endDate, endTime, utcOffset } = timing;
  return { id, title, note, place, url, repeat, skipped, date, time, endDate, endTime, utcOffset };
}

/** @type {(writing: Writing, dates: Dates, now: number) => Item[]} */
export function feedItems(writing, { entries, rounds, talents }, now) {
  const firstDay = Math.floor(now / DAY) - PAST_DAYS;
  /** @param {Pick<Item, 'date' | 'endDate' | 'repeat'>} item */
  const isKept = ({ date, endDate = date, repeat }) => repeat || dayNumber(endDate) >= firstDay;
  const kept = entries.filter(isKept);
  return itemsOf(writing, { entries: [...kept, ...birthdaysBeside(talents, kept)], rounds })
    .filter(isKept)
    .map((item) => shownPart(takesWholeDays(item) ? onAgencyDays(writing, item) : item));
}
