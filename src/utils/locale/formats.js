// The patterns are in the catalogues. `Intl.DateTimeFormat` words a date differently in each engine
// and OS version, and takes a region that it has no English for as America.
import memoize from 'lodash/memoize';
import { localDate, localTime, weekdayOf } from '../dates';

/** @import {LocaleChoice, MessageKey, Translate} from './types' */
/** @typedef {ReturnType<typeof createFormats>} Formats */

const DATE_PARTS = ['year', 'month', 'shortMonth', 'day', 'weekday', 'shortWeekday'];
const BLANKS = Object.fromEntries(DATE_PARTS.map((name) => [name, `<${name}>`]));

/** @type {(date: string, near?: string) => boolean} */
const sharesYear = (date, near) => date.slice(0, 4) === near?.slice(0, 4);

/**
 * A `near` is a date that the reader has in mind, such as today. A language may leave out its year.
 *
 * @param {Translate} t
 * @param {LocaleChoice} choice
 */
export function createFormats(t, { monthFirst, uses24HourClock }) {
  const months = t('dates.months').split(',');
  const shortMonths = t('dates.shortMonths').split(',');
  const weekdays = t('dates.weekdays').split(',');
  const shortWeekdays = t('dates.shortWeekdays').split(',');

  // Looked up and cut up once, since a month's grid writes 31 dates at each turn.
  const patternOf = memoize((/** @type {MessageKey} */ key) =>
    t(key, { context: monthFirst ? 'monthFirst' : undefined, ...BLANKS }).split(/[<>]/),
  );

  /** @type {(pattern: MessageKey, date: string) => string} */
  function write(pattern, date) {
    const month = Number(date.slice(-5, -3));
    const weekday = weekdayOf(date);
    /** @type {Record<string, string | number>} */
    const parts = {
      year: Number(date.slice(0, -6)),
      month: months[month - 1],
      shortMonth: shortMonths[month - 1],
      day: Number(date.slice(-2)),
      weekday: weekdays[weekday],
      shortWeekday: shortWeekdays[weekday],
    };
    return patternOf(pattern).reduce((text, piece, at) => text + (at % 2 ? parts[piece] : piece));
  }

  /** @param {string} listed A broadcast's `25:30` has no 12-hour form, and stays as it is. */
  function time(listed) {
    const hour = Number(listed.slice(0, 2));
    if (uses24HourClock || hour > 23) return listed;
    return t(hour < 12 ? 'dates.morning' : 'dates.afternoon', {
      // English calls noon 12, and Japanese 0.
      hourFrom0: hour % 12,
      hourFrom1: hour % 12 || 12,
      minute: listed.slice(3),
    });
  }

  /** @type {(date: string, listed?: string) => string} */
  const withTime = (date, listed) =>
    listed ? t('dates.withTime', { date, time: time(listed) }) : date;

  /** @type {(slot: {date: string, time?: string}, near?: string) => string} "Mon 15 Mar 2027, 09:00" */
  const shortDate = (slot, near) =>
    withTime(
      write(sharesYear(slot.date, near) ? 'dates.shortInYear' : 'dates.short', slot.date),
      slot.time,
    );

  /** @type {(separator: string) => (parts: (string | false | null | undefined)[]) => string} */
  const joinWith = (separator) => (parts) => parts.filter(Boolean).join(separator);

  const list = joinWith(t('common.betweenItems'));

  return {
    months,
    shortMonths,
    /** From Sunday, as is `shortWeekdays`. */
    weekdays,
    shortWeekdays,
    time,
    withTime,
    shortDate,
    /** @param {string} month "March 2027" */
    month: (month) => write('dates.month', `${month}-01`),
    /** @param {string} date "15 Mar 2027" */
    day: (date) => write('dates.day', date),
    /** @param {string} date "Mon 15 Mar" */
    dayInYear: (date) => write('dates.dayInYear', date),
    /** @param {string} day `MM-DD`, as "15 March". The year is a leap year. */
    yearlyDay: (day) => write('dates.yearly', `2000-${day}`),
    /** @type {(date: string, near?: string) => string} "Monday 15 March 2027" */
    longDate: (date, near) =>
      write(sharesYear(date, near) ? 'dates.longInYear' : 'dates.long', date),
    /** @param {string} date For a screen reader, with nothing shortened. */
    spokenDate: (date) => write('dates.spoken', date),
    /** @type {(instant: number, near?: string) => string} */
    instant: (instant, near) =>
      shortDate({ date: localDate(instant), time: localTime(instant) }, near),
    /** @param {number} value */
    number: (value) => t('common.number', { value }),
    /** Names, or whole labels. */
    list,
    /** @type {(names: string[], most: number) => string} "Momo, Yuzu and 3 more" */
    people: (names, most) =>
      names.length > most
        ? t('common.andMore', { names: list(names.slice(0, most)), others: names.length - most })
        : list(names),
    /** Whole sentences, one after another. */
    sentences: joinWith(t('common.betweenSentences')),
  };
}
