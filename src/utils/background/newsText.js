import minBy from 'lodash/minBy';
import sortBy from 'lodash/sortBy';
import { startOf } from '../calendar/entry';
import { noticeText, noticeTitle, whenText } from '../calendar/entryText';
import { localDate } from '../dates';
import { nightOf, onToMorning } from '../night';
import { moveText, roundName, roundNoticeText, roundNoticeTitle } from '../tickets/reminderText';
import { remindersOf } from '../tickets/reminders';
import { DEADLINES } from '../tickets/round';

/** @import {TimedAlarm} from '../calendar/alarms' */
/** @import {Timing} from '../calendar/entry' */
/** @import {Writing} from '../locale/types' */
/** @import {RoundNotice} from '../tickets/changes' */
/** @import {Round, Ticket} from '../tickets/round' */
/** @import {News} from './news' */

/**
 * @typedef {{alarms: TimedAlarm[], tickets: Ticket[]}} Rings The fan's, as they are after the change.
 * @typedef {{title: string, body: string, next?: Timing}} Telling `next` is the new time that matters most.
 */

const MOST_LISTED = 4;

/** @type {(timings: (Timing | undefined)[], now: number) => Timing | undefined} */
function soonest(timings, now) {
  const given = timings.filter((timing) => timing !== undefined);
  const ahead = given.filter((timing) => startOf(timing) > now);
  return minBy(ahead, startOf) ?? given.at(-1);
}

/** @type {(writing: Writing, round: Round, now: number) => Telling} */
function announcement(writing, round, now) {
  const { t, format } = writing;
  /** @param {Timing} timing */
  const at = (timing) => ({ when: whenText(writing, timing, localDate(now)) });
  const { opensAt, closesAt } = round;
  const [opening, closing] = /** @type {['opens' | 'onSale', 'apply' | 'buy']} */ (
    round.kind === 'lottery' ? ['opens', 'apply'] : ['onSale', 'buy']
  );
  return {
    title: t('background.news.announced', { name: roundName(writing, round) }),
    body: format.sentences([
      opensAt && t(`reminders.task.${opening}`, at(opensAt)),
      closesAt && t(`reminders.task.${closing}`, at(closesAt)),
    ]),
    next: soonest([opensAt, closesAt], now),
  };
}

/**
 * A deadline that came forward may have left its reminders behind, and then this is the only warning.
 *
 * @type {(writing: Writing, notice: RoundNotice, ticket: Ticket | undefined, now: number) => Telling}
 */
function roundChange(writing, notice, ticket, now) {
  const { t } = writing;
  const title = roundNoticeTitle(writing, notice);
  if (notice.moves.length === 0) {
    return { title, body: roundNoticeText(writing, notice, localDate(now)) };
  }
  const reminders = ticket ? remindersOf(ticket) : [];
  const moves = notice.moves.map((move) => {
    const rings = reminders.filter(({ step }) => step === move.step);
    const isAwaited = rings.length > 0 && DEADLINES.some((step) => step === move.step);
    const isSilent = isAwaited && rings.every(({ fireAt }) => fireAt <= now);
    const warning =
      isSilent &&
      move.to &&
      t(startOf(move.to) <= now ? 'background.news.passed' : 'background.news.noReminder');
    const line = writing.format.sentences([moveText(writing, move, localDate(now)), warning]);
    return { to: move.to, isAwaited, line };
  });
  // A notification may show only its first line.
  const lines = sortBy(moves, ({ isAwaited }) => !isAwaited).map(({ line }) => line);
  const next = moves.find(({ isAwaited }) => isAwaited)?.to;
  const times = moves.map(({ to }) => to);
  return { title, body: lines.join('\n'), next: next ?? soonest(times, now) };
}

/** @type {(writing: Writing, news: News, rings: Rings, now: number) => Telling} */
function tellingOf(writing, news, { alarms, tickets }, now) {
  if ('announced' in news) return announcement(writing, news.announced, now);
  if ('roundNotice' in news) {
    const ticket = tickets.find(({ round }) => round.id === news.id);
    return roundChange(writing, news.roundNotice, ticket, now);
  }
  const { notice } = news;
  const own = alarms.filter(({ entry }) => entry.id === news.id);
  return {
    title: noticeTitle(writing, notice),
    body: noticeText(writing, notice, own, { now, canRing: true }),
    next: notice.to ?? undefined,
  };
}

/** @type {(next: Timing | undefined, now: number) => boolean} */
const comesByMorning = (next, now) =>
  next !== undefined && startOf(next) > now && startOf(next) <= onToMorning(now);

/**
 * One notification for all the news. It lists the most pressing first, and a tap opens that.
 *
 * @param {Writing} writing
 * @param {News[]} news At least one.
 * @param {Rings} rings
 * @param {number} now
 */
export function newsNotification(writing, news, rings, now) {
  const { t } = writing;
  const tellings = sortBy(
    news.map((each) => ({ entryId: each.id, ...tellingOf(writing, each, rings, now) })),
    ({ next }) => !next || startOf(next) <= now,
    ({ next }) => next && startOf(next),
  );
  const [{ entryId, title, body, next: mostPressing }] = tellings;
  const isQuiet = nightOf(now) !== null && !comesByMorning(mostPressing, now);
  // Should the same news be shown again after a kill, it replaces itself.
  const id = `news:${news[0].key}`;
  if (tellings.length === 1) return { id, entryId, isQuiet, title, body };

  const lines = tellings
    .slice(0, MOST_LISTED)
    .map(({ title: change, next }) =>
      next
        ? t('background.news.line', { change, when: whenText(writing, next, localDate(now)) })
        : change,
    );
  const hidden = tellings.length - lines.length;
  if (hidden > 0) lines.push(t('background.news.more', { hidden }));
  return {
    id,
    entryId,
    isQuiet,
    title: t('background.news.several', { count: tellings.length }),
    body: lines.join('\n'),
  };
}
