// What the agency's calendar holds. It is the same for every subscriber, wherever it was made.
import pick from 'lodash/pick';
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
  const official = entries.filter(({ kind }) => kind === 'birthday');
  return talents.flatMap(birthdayOf).map((birthday) => {
    const days = official
      .filter(({ talentIds }) => talentIds.includes(birthday.talentIds[0]))
      .map(({ date }) => date)
      .filter((date) => repeatFrom(birthday, date)?.date === date);
    return { ...birthday, skipped: [...new Set(days)] };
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

/** @param {Item} item A change to any other field of its record is no change to the calendar. */
const shownPart = (item) => ({
  ...pick(item, 'id', 'title', 'note', 'place', 'url', 'repeat', 'skipped'),
  ...pick(item, 'date', 'time', 'endDate', 'endTime', 'utcOffset'),
});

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
