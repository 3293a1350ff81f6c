import { localDate } from '../dates';
import { alarmsFor, isSettled, offsetsOf } from './alarms';
import { startOf } from './entry';
import { localSpan, occurrenceFrom } from './occurrences';

/** @import {Alarm} from './alarms' */
/** @import {Entry, Timing} from './entry' */

/**
 * @typedef {object} Notice
 * @property {string} id
 * @property {string} entryId
 * @property {string} title
 * @property {Entry['translations']} [translations]
 * @property {Timing} from
 * @property {Timing | null} to Null when the entry was removed.
 * @property {boolean} restored Whether it had been removed, and is back.
 * @property {boolean} [unalarmed] Whether the fan was only going to it.
 *
 * @typedef {{entryId: string, from: Timing, alarms: Alarm[], going?: boolean, attended?: Entry}} Removal
 *   `attended` is kept for the mascot's diary, since a background check may be the first to look.
 *
 * @typedef {object} Watchlist
 * @property {Entry[]} watched The last known copy of each official entry or birthday that has an
 *   alarm, or that the fan is going to.
 * @property {string[]} going
 * @property {Alarm[]} alarms
 * @property {Removal[]} removed The alarms and plans for entries that the agency may yet restore.
 * @property {Notice[]} notices
 */

/** Beyond this many, those with the earliest dates are forgotten. */
export const MAX_REMOVED = 200;

/** @type {(entry: Entry, now: number) => Timing} Of a birthday, the next. */
function timingOf(entry, now) {
  const { date, time, utcOffset } = occurrenceFrom(entry, localDate(now));
  return { date, time, utcOffset };
}

/** @type {(before: Timing, after: Timing) => boolean} */
export const hasMoved = (before, after) =>
  startOf(before) !== startOf(after) || !before.time !== !after.time;

/**
 * Editors tidy away events that are over, which is no news to a fan who saw their alarms.
 *
 * @type {(timing: Timing, alarms: Alarm[], now: number) => boolean}
 */
const isOver = (timing, alarms, now) =>
  localSpan(timing).endDate < localDate(now) && alarms.every((alarm) => isSettled(alarm, now));

/** @type {(notices: Notice[], entry: Entry, change: Pick<Notice, 'from' | 'to' | 'restored' | 'unalarmed'>, now: number) => Notice[]} */
const withNotice = (notices, { id, title, translations }, change, now) => [
  ...notices,
  { id: `${id}@${now}#${notices.length}`, entryId: id, title, translations, ...change },
];

/**
 * A notice can outlast the record of its entry's alarms, and must not go on saying "removed".
 *
 * @type {(list: Pick<Watchlist, 'removed' | 'notices'>) => Removal[]}
 */
const removalsIn = ({ removed, notices }) => [
  ...removed,
  ...notices.filter(({ to }) => !to).map(({ entryId, from }) => ({ entryId, from, alarms: [] })),
];

/** @type {(list: Watchlist) => Map<string, Timing>} The entries to ask about, and where each was. */
export const followedEntries = (list) =>
  new Map([
    ...removalsIn(list).map(({ entryId, from }) => /** @type {const} */ ([entryId, from])),
    ...list.watched.map((entry) => /** @type {const} */ ([entry.id, entry])),
  ]);

/** @type {(list: Watchlist, known: Entry, latest: Entry, now: number) => Watchlist} */
function update(list, known, latest, now) {
  const watched = list.watched.map((entry) => (entry === known ? latest : entry));
  if (!hasMoved(known, latest)) return { ...list, watched };
  const alarms = [
    ...list.alarms.filter(({ entryId }) => entryId !== known.id),
    ...alarmsFor(latest, offsetsOf(list.alarms, known.id), now),
  ];
  const change = { from: timingOf(known, now), to: timingOf(latest, now), restored: false };
  return { ...list, watched, alarms, notices: withNotice(list.notices, latest, change, now) };
}

/** @type {(list: Watchlist, known: Entry, now: number) => Watchlist} */
function remove(list, known, now) {
  const from = timingOf(known, now);
  const alarms = list.alarms.filter(({ entryId }) => entryId === known.id);
  const going = list.going.filter((id) => id !== known.id);
  const wasGoing = going.length < list.going.length;
  const attended = wasGoing && !known.repeat && isOver(known, [], now) && { attended: known };
  const removed = [
    ...list.removed.filter(({ entryId }) => entryId !== known.id),
    { entryId: known.id, from, alarms, ...(wasGoing && { going: true }), ...attended },
  ];
  const change = {
    from,
    to: null,
    restored: false,
    ...(alarms.length === 0 && { unalarmed: true }),
  };
  const notices = list.notices.filter(({ entryId, restored }) => entryId !== known.id || !restored);
  return {
    watched: list.watched.filter((entry) => entry !== known),
    going,
    alarms: list.alarms.filter(({ entryId }) => entryId !== known.id),
    removed: removed
      .sort(({ from: a }, { from: b }) => Number(a.date > b.date) - Number(a.date < b.date))
      .slice(-MAX_REMOVED),
    notices:
      !known.repeat && isOver(known, alarms, now)
        ? notices
        : withNotice(notices, known, change, now),
  };
}

/** @type {(list: Watchlist, removal: Removal, latest: Entry, now: number) => Watchlist} */
function restore(list, { entryId, from, alarms: before, going }, latest, now) {
  const to = timingOf(latest, now);
  const stayed = !hasMoved(from, to);
  // The fan may have got to the entry first, and set an alarm on it.
  const offsets = [...new Set(offsetsOf([...before, ...list.alarms], entryId))];
  const settled = stayed && !latest.repeat ? before.filter((alarm) => isSettled(alarm, now)) : [];
  const alarms = alarmsFor(latest, offsets, now, settled);
  const notices = list.notices.filter((notice) => notice.entryId !== entryId || notice.to);
  // `to` is only its start, and a span may still be running.
  const isPast = isOver(latest.repeat ? to : latest, before, now);
  const isNews = !stayed || notices.length < list.notices.length || !isPast;
  const isGoing = going || list.going.includes(entryId);
  const change = {
    from,
    to,
    restored: true,
    ...(isGoing && alarms.length === 0 && { unalarmed: true }),
  };
  return {
    watched: [
      ...list.watched.filter(({ id }) => id !== entryId),
      ...(alarms[0] || isGoing ? [latest] : []),
    ],
    going: going ? [...new Set([...list.going, entryId])] : list.going,
    alarms: [...list.alarms.filter((alarm) => alarm.entryId !== entryId), ...alarms],
    removed: list.removed.filter((removal) => removal.entryId !== entryId),
    notices: isNews ? withNotice(notices, latest, change, now) : notices,
  };
}

/**
 * Brings alarms and plans in line with what the agency now says about one entry.
 *
 * @param {Watchlist} list
 * @param {string} entryId
 * @param {Entry | null} latest Null when the agency doesn't list it.
 * @param {number} now
 * @returns {Watchlist}
 */
export function followEntry(list, entryId, latest, now) {
  const known = list.watched.find(({ id }) => id === entryId);
  if (!latest) return known ? remove(list, known, now) : list;
  const removal = removalsIn(list).find((each) => each.entryId === entryId);
  if (removal) return restore(list, removal, latest, now);
  return known ? update(list, known, latest, now) : list;
}
