// What the card of a year tells, all of it read from the diary.
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import { addDays, addMonths, dayNumber, daysIn, monthOf } from '../../dates';
import { lookPlaceOf } from './lookPlace';
import { isKeepsake } from './memory';

/** @import {Keepsake, Memory, Moment} from './memory' */

/**
 * @typedef {'show' | 'win' | 'series' | 'score' | 'birthday' | 'find' | 'keepsakes' | 'days'} Figure
 *
 * @typedef {object} Year
 * @property {number} count Years together at its end.
 * @property {string} from
 * @property {string} to The eve of the anniversary, so the rest of that day can't change the card.
 * @property {number} lookPlace The place in `looksOf` that the mascot had reached.
 * @property {Pick<Keepsake, 'kind' | 'tint'>[]} keepsakes
 * @property {{figure: Figure, value: number}[]} figures None is zero, and there is always one.
 */

const MOST_KEEPSAKES = 6;
const MOST_FIGURES = 4;

/** @type {Moment[]} These have first claim on the card's shelf. */
const DEAREST = ['anniversary', 'growth', 'show', 'birthday', 'win', 'series', 'score'];

/** @param {string} date */
function yearBefore(date) {
  const month = addMonths(monthOf(date), -12);
  return addDays(`${month}-01`, Math.min(Number(date.slice(-2)), daysIn(month)) - 1);
}

/** @param {Keepsake[]} keepsakes One from each sort of moment before a second from any, and no kind twice. */
function handfulOf(keepsakes) {
  const kinds = uniqBy(keepsakes, 'kind');
  /** @param {Keepsake} keepsake */
  const turn = (keepsake) =>
    kinds.filter(({ moment }) => moment === keepsake.moment).indexOf(keepsake);
  /** @param {Keepsake} keepsake */
  const claim = ({ moment }) => (DEAREST.includes(moment) ? DEAREST.indexOf(moment) : Infinity);
  return sortBy(kinds, turn, claim)
    .slice(0, MOST_KEEPSAKES)
    .map(({ kind, tint }) => ({ kind, tint }));
}

/** @type {(lived: Memory[], keepsakes: number, days: number) => Year['figures']} */
function figuresOf(lived, keepsakes, days) {
  /** @param {Moment} wanted */
  const all = (wanted) => lived.filter(({ moment }) => moment === wanted);
  /** @type {Year['figures']} */
  const figures = [
    { figure: 'show', value: all('show').length },
    { figure: 'win', value: all('win').length },
    { figure: 'series', value: all('series').length },
    { figure: 'score', value: Math.max(0, ...all('score').map(({ count = 0 }) => count)) },
    // The anniversary's own is not worth counting alone.
    { figure: 'keepsakes', value: keepsakes > 1 ? keepsakes : 0 },
    { figure: 'birthday', value: all('birthday').length },
    { figure: 'find', value: all('find').length },
    { figure: 'days', value: days },
  ];
  return figures.filter(({ value }) => value > 0).slice(0, MOST_FIGURES);
}

/** @type {(anniversary: Memory, memories: Memory[]) => Year | null} Null for any other memory. */
export function yearOf(anniversary, memories) {
  const { moment, date: end, count } = anniversary;
  if (moment !== 'anniversary' || !end || !count) return null;
  // The diary knows better than arithmetic where a year began that touches 29 February.
  const opening = memories.find((each) =>
    count === 1 ? each.moment === 'met' : each.moment === moment && each.count === count - 1,
  );
  const from = opening?.date && opening.date < end ? opening.date : yearBefore(end);
  const lived = memories.filter(
    (each) => each.moment !== moment && each.date && each.date >= from && each.date < end,
  );
  // An undated growth came before the diary began.
  const places = memories.filter(({ date }) => (date ?? '') <= end).map(lookPlaceOf);
  const keepsakes = [anniversary, ...lived].filter(isKeepsake);
  return {
    count,
    from,
    to: addDays(end, -1),
    lookPlace: Math.max(0, ...places.map((place) => place ?? 0)),
    keepsakes: handfulOf(keepsakes),
    figures: figuresOf(lived, keepsakes.length, dayNumber(end) - dayNumber(from)),
  };
}
