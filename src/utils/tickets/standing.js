// Where a round stands for one fan at one moment.
import { startOf } from '../calendar/entry';
import { DAY } from '../dates';
import { marksOffered } from './marks';
import { STEPS, STEPS_AWAITED } from './round';

/** @import {Mark, Round, Step} from './round' */

/**
 * @typedef {Partial<Record<Step, number>>} Times
 * @typedef {'coming' | 'open' | 'closed'} Phase
 * @typedef {'apply' | 'confirm' | 'check' | 'pay'} Task
 */

/** How long a round stays current after its last step, if the date that would end it isn't given. */
export const GRACE = 30 * DAY;

/** @type {(round: Round) => Times} */
export function timesOf(round) {
  /** @type {Times} */
  const times = {};
  for (const step of STEPS) {
    const timing = round[step];
    if (timing) times[step] = startOf(timing);
  }
  return times;
}

/** @param {Times} times */
export const lastTimeOf = ({ opensAt, closesAt, resultsAt, payBy }) =>
  payBy ?? resultsAt ?? closesAt ?? opensAt ?? 0;

/** @type {(times: Times, now: number) => Phase} */
export function phaseOf({ opensAt = -Infinity, closesAt, resultsAt, payBy }, now) {
  if (now >= (closesAt ?? resultsAt ?? payBy ?? opensAt + GRACE)) return 'closed';
  return now < opensAt ? 'coming' : 'open';
}

/** @type {(times: Times, now: number) => boolean} With no date for them, they may be once it closes. */
const areResultsOut = ({ opensAt, closesAt, resultsAt }, now) =>
  now >= (resultsAt ?? closesAt ?? opensAt ?? 0);

/** @type {(times: Times, now: number) => boolean} It has closed, but its results or payment are ahead. */
export const isUnsettled = (times, now) =>
  phaseOf(times, now) === 'closed' && now < lastTimeOf(times);

/** @type {(times: Times, mark: Mark | undefined, now: number) => Task | undefined} What the fan must do now. */
export function taskOf(times, mark, now) {
  // Fans apply at the ticket site, and forget to mark it here.
  if (mark === 'remind' && isUnsettled(times, now)) return 'confirm';
  if (mark === 'remind') return phaseOf(times, now) === 'open' ? 'apply' : undefined;
  if (now >= (times.payBy ?? lastTimeOf(times) + GRACE)) return undefined;
  if (mark === 'won') return 'pay';
  return mark === 'applied' && areResultsOut(times, now) ? 'check' : undefined;
}

/** @type {(times: Times, mark: Mark | undefined, now: number) => Step | undefined} The one to count down to. */
export function nextStepOf(times, mark = 'remind', now) {
  const mayHaveApplied = mark === 'remind' && isUnsettled(times, now);
  return STEPS_AWAITED[mayHaveApplied ? 'applied' : mark].find(
    (step) => (times[step] ?? now) > now,
  );
}

/**
 * A closed round has nothing to remind of, and a result can be marked without Applied.
 *
 * @type {(round: Round, times: Times, mark: Mark | undefined, now: number) => Mark[]}
 */
export function nextMarks(round, times, mark, now) {
  const marks = marksOffered(round, mark);
  if (phaseOf(times, now) !== 'closed') return marks;
  const skipsApplied = marks.includes('applied') && areResultsOut(times, now);
  const results = skipsApplied ? marksOffered(round, 'applied') : [];
  return [...marks.filter((each) => each !== 'remind'), ...results];
}

/** @type {(round: Round, times: Times, mark: Mark | undefined, now: number) => Mark[]} Those worth a button in the list. */
export function likelyMarks(round, times, mark, now) {
  const marks = nextMarks(round, times, mark, now);
  if (!mark) return marks.filter((each) => each === 'remind');
  return taskOf(times, mark, now) ? marks : [];
}

/** @type {(mark: Mark | undefined, phase: Phase) => boolean} */
export const canApply = (mark, phase) => phase !== 'closed' && (!mark || mark === 'remind');
