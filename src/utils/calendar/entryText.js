import { localDate, localTime, twoDigits } from '../dates';
import { stateOf } from './alarms';
import { hasMoved } from './changes';
import { localSlot } from './entry';
import { endOf, isBirthdayId, localSpan } from './occurrences';

/** @import {Writing} from '../locale/types' */
/** @import {AlarmState, TimedAlarm} from './alarms' */
/** @import {Notice} from './changes' */
/** @import {Timing} from './entry' */

/** @typedef {{now: number, canRing: boolean}} Moment */

/** @type {(writing: Writing, name: string, of: {step: import('../tickets/round').Step, isSale: boolean}) => string} Here and in the fan's own calendar app. */
export const stepTitle = ({ t }, name, { step, isSale }) =>
  t(`exporting.step.${step}`, { name, context: isSale ? 'sale' : undefined });

/** @type {(writing: Writing, entry: Pick<import('./entry').Entry, 'source' | 'deadline' | 'title' | 'translations'>) => string} */
export function titleOf(writing, entry) {
  const { t, inLanguage } = writing;
  const { title } = inLanguage(entry);
  if (entry.deadline) return stepTitle(writing, title, entry.deadline);
  return entry.source === 'birthday' ? t('calendar.birthdayOf', { name: title }) : title;
}

/** @type {(writing: Writing, timing: Timing, today: string) => string} */
export const whenText = ({ format }, timing, today) => format.shortDate(localSlot(timing), today);

/** @type {(writing: Writing, entry: import('./entry').Entry) => string} In full, from its start to any end. */
export function extentText({ t, format }, entry) {
  const { date, time, endDate, endTime } = localSpan(entry);
  const day = format.longDate(date);
  const from = format.withTime(day, time);
  if (endDate === date) {
    if (endTime) return t('entry.span', { from, to: format.time(endTime) });
    return time ? from : t('calendar.entry.allDay', { date: day });
  }
  const end = endOf(entry);
  const to = end
    ? format.withTime(format.longDate(localDate(end), date), localTime(end))
    : format.longDate(endDate, date);
  return t('entry.spanOfDays', { from, to });
}

/** @param {number} minutes East of UTC. */
export function utcOffsetText(minutes) {
  const size = Math.abs(minutes);
  return `UTC${minutes < 0 ? '−' : '+'}${twoDigits(Math.floor(size / 60))}:${twoDigits(size % 60)}`;
}

/**
 * The time as the agency listed it, or null when the fan's clock says the same.
 *
 * @type {(writing: Writing, timing: Timing) => string | null}
 */
export function agencyTimeText({ t, format }, timing) {
  // With no offset it may be the fan's own, which a change of clocks has moved.
  if (timing.utcOffset === undefined && (timing.time ?? '') < '24:00') return null;
  const { date, time } = localSlot(timing);
  if (date === timing.date && time === timing.time) return null;
  const when = format.shortDate(timing, date);
  return timing.utcOffset === undefined
    ? t('calendar.entry.agencyTime', { when })
    : t('calendar.entry.agencyTimeInZone', { when, zone: utcOffsetText(timing.utcOffset) });
}

/** @type {(writing: Writing, state: AlarmState, fireAt: number, moment: Moment) => string} */
export function alarmText({ t, format }, state, fireAt, { now, canRing }) {
  if (state === 'missed') return t('calendar.alarm.missed');
  const when = format.instant(fireAt, localDate(now));
  if (state !== 'upcoming') return t('calendar.alarm.was', { when });
  return t(canRing ? 'calendar.alarm.rings' : 'calendar.alarm.showsOnHome', { when });
}

/** @type {(writing: Writing, notice: Notice) => string} */
export function noticeTitle(writing, notice) {
  const { t } = writing;
  const title = titleOf(writing, {
    ...notice,
    source: isBirthdayId(notice.entryId) ? 'birthday' : 'official',
  });
  if (notice.restored) return t('calendar.notice.back', { title });
  return t(notice.to ? 'calendar.notice.moved' : 'calendar.notice.removed', { title });
}

/** @type {(writing: Writing, notice: Notice, today: string) => string} */
function changeText(writing, { from, to, restored, unalarmed }, today) {
  const { t } = writing;
  const before = whenText(writing, from, today);
  if (!to)
    return t(unalarmed ? 'entry.notice.wasGoing' : 'calendar.notice.wasOn', { when: before });
  const after = whenText(writing, to, today);
  if (!restored) return t('calendar.notice.fromTo', { from: before, to: after });
  return hasMoved(from, to)
    ? t('calendar.notice.backMoved', { from: before, to: after })
    : t('calendar.notice.backAsBefore', { when: after });
}

/**
 * Speaks of an entry's alarms only while they are still where this change put them.
 *
 * @param {Writing} writing
 * @param {Notice} notice
 * @param {TimedAlarm[]} alarms The entry's own, as they are now.
 * @param {Moment} moment
 */
export function noticeText(writing, notice, alarms, moment) {
  const { t, format } = writing;
  const { to, restored, unalarmed } = notice;
  const change = changeText(writing, notice, localDate(moment.now));
  if (!to) return change;
  if (unalarmed) return format.sentences([change, t('entry.notice.goingAgain')]);
  if (alarms.length === 0)
    return format.sentences([change, restored && t('calendar.notice.noAlarm')]);
  const stayed = alarms.filter(({ entry }) => !hasMoved(to, entry));
  if (stayed.length === 0) return format.sentences([change, t('calendar.notice.movedAgain')]);
  const lines = stayed.map((alarm) =>
    t('calendar.notice.alarm', {
      offset: t(`calendar.offset.${alarm.offsetMinutes}`),
      outlook: alarmText(writing, stateOf(alarm, moment.now), alarm.fireAt, moment),
    }),
  );
  return [format.sentences([change, restored && t('calendar.notice.alarmsBack')]), ...lines].join(
    '\n',
  );
}
