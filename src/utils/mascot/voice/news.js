// What has happened lately in the fan's life, or is about to.
import sortBy from 'lodash/sortBy';
import { startOf } from '../../calendar/entry';
import { endOf, localSpan, touches } from '../../calendar/occurrences';
import { DAY, HOUR, addDays, dayNumber, isInRange, localDate } from '../../dates';
import { hash } from '../../hash';
import { markOf } from '../../tickets/round';
import { appearanceOf } from '../appearance';
import { isOuting } from '../outing';
import { CRACKS } from './lines';

/** @import {Entry} from '../../calendar/entry' */
/** @import {Ticket} from '../../tickets/round' */
/** @import {About, Memory} from '../diary/memory' */

/**
 * @typedef {{id: string, about: About, at: number}} Titled
 *
 * @typedef {object} Life The part of the fan's data that the mascot talks about.
 * @property {import('../growth').Mascot} mascot
 * @property {{createdAt: number}} profile
 * @property {string[]} going
 * @property {Entry[]} entries
 * @property {Entry[]} watched
 * @property {Ticket[]} tickets
 * @property {Memory[]} memories
 * @property {{story?: Titled, song?: Titled}} lately
 *
 * @typedef {object} News
 * @property {string} topic
 * @property {number} key The same for the same news, so that none is told twice.
 * @property {About} [about]
 * @property {import('../../tickets/round').Round} [round]
 * @property {import('../keepsakes').KeepsakeKind} [kind]
 * @property {number} [days] Until a show.
 */

const FRESH_FOR = 2 * DAY;
const COUNTDOWN_DAYS = 4;
const KEEPSAKE_FRESH_DAYS = 3;
/** For one that gives no end. */
const SHOW_LASTS = 3 * HOUR;
/** No time or zone moves an entry by more. */
const SLACK_DAYS = 2;

/** @type {(topic: string, ...identity: (string | number)[]) => News} */
export const newsOn = (topic, ...identity) => ({ topic, key: hash(topic, ...identity) });

/** @type {(at: number, now: number) => boolean} Either way, since travel and clocks can go back. */
const isFresh = (at, now) => Math.abs(now - at) < FRESH_FOR;

/** @type {(show: Entry, now: number) => News} */
function showNews(show, now) {
  const today = localDate(now);
  const { date, endDate } = localSpan(show);
  const days = dayNumber(date) - dayNumber(today);
  const end =
    endOf(show) ?? (show.time && date === endDate ? startOf(show) + SHOW_LASTS : Infinity);
  if (endDate < today || end <= now) return { ...newsOn('showOver', show.id, date), about: show };
  const topic = days > 1 ? 'showSoon' : days === 1 ? 'showTomorrow' : 'showToday';
  return { ...newsOn(topic, show.id, today), about: show, days };
}

/** @type {(life: Life, now: number) => News[]} The soonest first. */
function shows({ going, entries, watched }, now) {
  const today = localDate(now);
  const days = { from: addDays(today, -1), to: addDays(today, COUNTDOWN_DAYS) };
  const [earliest, latest] = [addDays(days.from, -SLACK_DAYS), addDays(days.to, SLACK_DAYS)];
  const near = [...entries, ...watched]
    .filter(({ date, endDate = date }) => date <= latest && endDate >= earliest)
    .filter((entry) => going.includes(entry.id) && isOuting(entry) && touches(entry, days));
  return sortBy(near, startOf).map((show) => showNews(show, now));
}

/** @param {Ticket} ticket A mark sets the time of every step, and a move only of those that moved. */
const markedAt = ({ since, seenAt }) => Math.min(seenAt, ...Object.values(since ?? {}));

/** @type {(ticket: Ticket, now: number) => News[]} */
function lotteryNews(ticket, now) {
  const { round, marks, seenAt } = ticket;
  const isJustMarked = isFresh(seenAt, now) && isFresh(markedAt(ticket), now);
  if (markOf(ticket) !== 'applied') {
    const result = isJustMarked && marks.find((mark) => mark === 'won' || mark === 'lost');
    return result ? [{ ...newsOn(result, round.id), round }] : [];
  }
  const wait = round.resultsAt ? startOf(round.resultsAt) - now : Infinity;
  if (ticket.removed || wait <= 0 || !(isJustMarked || wait < FRESH_FOR)) return [];
  return [{ ...newsOn('awaited', round.id, Number(wait < FRESH_FOR)), round }];
}

/** @type {(life: Life, now: number) => News[]} The latest to be marked first. */
const lotteries = ({ tickets }, now) =>
  sortBy(
    tickets.filter((ticket) => isFresh(ticket.seenAt, now) || markOf(ticket) === 'applied'),
    ({ seenAt }) => -seenAt,
  ).flatMap((ticket) => lotteryNews(ticket, now));

/** @type {(life: Life, now: number) => News[]} The latest first. */
function keepsakes({ memories }, now) {
  const today = localDate(now);
  const from = addDays(today, -KEEPSAKE_FRESH_DAYS);
  return memories
    .filter(
      ({ kind, date, moment }) => kind && date && date >= from && date <= today && moment !== 'met',
    )
    .reverse()
    .map(({ id, moment, kind }) => ({
      ...newsOn(moment === 'find' ? 'find' : 'keepsake', id),
      kind,
    }));
}

/** @type {(topic: 'story' | 'song', life: Life, now: number) => News[]} */
function latest(topic, { lately }, now) {
  const titled = lately[topic];
  if (!titled || !isFresh(titled.at, now)) return [];
  return [{ ...newsOn(topic, titled.id, localDate(titled.at)), about: titled.about }];
}

/** @type {(life: Life, now: number) => News[]} */
export function newsOf(life, now) {
  if (!isInRange(localDate(now))) return [];
  const { mascot, profile } = life;
  const { cracks } = appearanceOf(mascot);
  const isNewlyMet = mascot.grownWith.length === 0 && Math.abs(now - profile.createdAt) < HOUR;
  return [
    ...(isNewlyMet ? [newsOn('hello')] : []),
    ...shows(life, now),
    ...lotteries(life, now),
    ...keepsakes(life, now),
    ...latest('story', life, now),
    ...latest('song', life, now),
    ...(cracks ? [newsOn(CRACKS[cracks - 1])] : []),
    ...mascot.worn.map(({ id, kind }) => newsOn(kind, id)),
  ];
}
