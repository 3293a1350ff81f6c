// Deadlines that move earlier too late for every closed app to hear of it.
import { startOf } from '../src/utils/calendar/entry';
import { endOf } from '../src/utils/calendar/occurrences';
import { DAY, instantOf } from '../src/utils/dates';
import { DEADLINES } from '../src/utils/tickets/round';
import { NOUNS, labelOf } from './changes.mjs';
import { someLines } from './problems.mjs';
import { plural, spanText, timingText } from './wording.mjs';

/** @import {Entry} from '../src/utils/calendar/entry' */
/** @import {Round, Step} from '../src/utils/tickets/round' */
/** @import {Difference} from './facts.mjs' */

/** A phone can go days between background checks, and a reminder rings a day or more ahead. */
const SHORT_NOTICE_DAYS = 7;

/** @type {(from: number, to: number, now: number) => boolean} One that had passed rings no more. */
const isSudden = (from, to, now) => to < from && from > now && to < now + SHORT_NOTICE_DAYS * DAY;

/** @type {(from: number, to: number, now: number) => string} */
const ifPassed = (from, to, now) => (to <= now && now < from ? ', which has already passed' : '');

/** @type {(before: Round, after: Round, now: number) => string[]} */
function suddenSteps(before, after, now) {
  /** @type {readonly Step[]} To miss a first-come opening is to miss the tickets. */
  const steps = after.kind === 'first_come' ? ['opensAt', ...DEADLINES] : DEADLINES;
  return steps.flatMap((step) => {
    const [from, to] = [before[step], after[step]];
    if (!from || !to || !isSudden(startOf(from), startOf(to), now)) return [];
    const move = `${timingText(from)} → ${timingText(to)}`;
    const passed = ifPassed(startOf(from), startOf(to), now);
    return `${NOUNS[step][0]} of ${labelOf('rounds', after)}, ${move}${passed}`;
  });
}

/** @param {Entry} entry */
const lastMomentOf = (entry) =>
  endOf(entry) ??
  (entry.endDate ? instantOf(entry.endDate, '23:59', entry.utcOffset) : startOf(entry));

/** @type {(before: Entry, after: Entry, now: number) => string[]} Either end of a span may be the deadline. */
function suddenEntry(before, after, now) {
  if (![before, after].some(({ kind }) => kind === 'event_application')) return [];
  const moment = [lastMomentOf, startOf].find((of) => isSudden(of(before), of(after), now));
  if (!moment) return [];
  const passed = ifPassed(lastMomentOf(before), lastMomentOf(after), now);
  return [`deadline ${labelOf('entries', before)} → ${spanText(after)}${passed}`];
}

/** @type {(differences: Difference[], now: number) => string} All are named. Empty if there are none. */
export function shortNoticeWarning(differences, now) {
  const lines = differences.flatMap(({ list, before, after }) => {
    if (!before || !after) return [];
    if (list === 'rounds') return suddenSteps(before, after, now);
    return list === 'entries' ? suddenEntry(before, after, now) : [];
  });
  if (lines.length === 0) return '';
  const moves = plural(lines.length, 'deadline moves', 'deadlines move');
  return [
    `Warning: ${moves} earlier with under ${SHORT_NOTICE_DAYS} days’ notice.`,
    ...someLines(lines, true, String),
    'Some phones and subscribed calendars won’t hear in time, and will keep the old time.',
    'Keep the old time if you can. If not, publish now, and announce it wherever else you reach fans.',
  ].join('\n');
}
