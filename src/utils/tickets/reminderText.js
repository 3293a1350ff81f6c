import { startOf } from '../calendar/entry';
import { whenText } from '../calendar/entryText';
import { localDate } from '../dates';
import { isSale, markOf } from './round';

/** @import {Writing} from '../locale/types' */
/** @import {Move, RoundNotice} from './changes' */
/** @import {Reminder} from './reminders' */
/** @import {Round, Step, Ticket} from './round' */

/** @type {(writing: Writing, round: Pick<Round, 'event' | 'title' | 'translations'>) => string} */
export function roundName({ t, inLanguage }, round) {
  const { event, title } = inLanguage(round);
  return title ? t('reminders.name', { event, title }) : event;
}

/** @type {(ticket: Ticket) => Record<Step, 'opens' | 'apply' | 'onSale' | 'buy' | 'results' | 'pay' | 'payIfWon'>} */
const tasksOf = (ticket) => ({
  opensAt: isSale(ticket.round) ? 'onSale' : 'opens',
  closesAt: isSale(ticket.round) ? 'buy' : 'apply',
  resultsAt: 'results',
  payBy: markOf(ticket) === 'won' ? 'pay' : 'payIfWon',
});

/** @type {Record<Step, Step[]>} An opening and results each lead to a deadline, which is named too. */
const STEPS_NAMED = {
  opensAt: ['opensAt', 'closesAt'],
  closesAt: ['closesAt'],
  resultsAt: ['resultsAt', 'payBy'],
  payBy: ['payBy'],
};

/**
 * What to do, and by when. It never says how long is left, since a reminder can ring late.
 *
 * @type {(writing: Writing, reminder: Reminder, today: string) => string}
 */
export function reminderText(writing, { ticket, step }, today) {
  const { t, format } = writing;
  const tasks = tasksOf(ticket);
  return format.sentences(
    STEPS_NAMED[step].map((each) => {
      const timing = ticket.round[each];
      return (
        timing && t(`reminders.task.${tasks[each]}`, { when: whenText(writing, timing, today) })
      );
    }),
  );
}

/** @type {(writing: Writing, reminder: Reminder, now: number) => string} One that waits in the app can outlast its deadline. */
export function dueReminderText(writing, reminder, now) {
  const today = localDate(now);
  const step = STEPS_NAMED[reminder.step].includes('payBy') ? 'payBy' : 'closesAt';
  const deadline = reminder.ticket.round[step];
  return deadline && startOf(deadline) <= now
    ? writing.t(`reminders.passed.${step}`, { when: whenText(writing, deadline, today) })
    : reminderText(writing, reminder, today);
}

/** @type {(writing: Writing, notice: RoundNotice) => string} */
export const roundNoticeTitle = (writing, notice) =>
  writing.t(`reminders.notice.${notice.change}`, { name: roundName(writing, notice) });

/** @type {(writing: Writing, move: Move, today: string) => string} */
export function moveText(writing, move, today) {
  const { t } = writing;
  const step = t(`reminders.step.${move.step}`);
  const [from, to] = [move.from, move.to].map(
    (timing) => timing && whenText(writing, timing, today),
  );
  if (!from) return t('reminders.move.added', { step, to });
  return to
    ? t('reminders.move.fromTo', { step, from, to })
    : t('reminders.move.dropped', { step, from });
}

/** @type {(writing: Writing, notice: RoundNotice, today: string) => string} A line for each step. */
export function roundNoticeText(writing, { change, moves }, today) {
  const lines = moves.map((move) => moveText(writing, move, today));
  return [...lines, writing.t(`reminders.outcome.${change}`)].join('\n');
}
