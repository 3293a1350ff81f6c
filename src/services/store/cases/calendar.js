import { current } from '@reduxjs/toolkit';
import { alarmsFor, offsetsOf, withSettled } from '../../../utils/calendar/alarms';
import { withBirthdaysSeen } from '../../../utils/calendar/birthdays';
import { hasMoved } from '../../../utils/calendar/changes';
import { mergeEntry, mergeOffsets } from '../../../utils/calendar/edit';
import { localDate } from '../../../utils/dates';
import { asWritten } from '../../../utils/locale/translations';
import { showMemoryId } from '../../../utils/mascot/diary/memory';
import { forget } from './diary';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {AlarmKey, AlarmOffset} from '../../../utils/calendar/alarms' */
/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {Occurrence} from '../../../utils/calendar/occurrences' */
/** @import {Fan} from '../../saving/schema' */

/**
 * @typedef {{id: string, date: string}} Repeat A series' id, and the first day of one of its repeats.
 * @typedef {{entry: Entry, offsets: AlarmOffset[], opened?: Entry, known: AlarmOffset[], replaces?: Repeat, now: number}} SavedEntry
 *   `opened` and `known` are the entry and the offsets that the editor began with.
 * @typedef {{entry: Occurrence, offset: AlarmOffset, on: boolean, now?: number}} AlarmSwitch
 *   Only a repeating entry needs `now`.
 */

/** @type {(fan: Fan, entryId: string) => void} */
function dropAlarms(fan, entryId) {
  fan.alarms = current(fan).alarms.filter((alarm) => alarm.entryId !== entryId);
}

/** @type {(fan: Fan, entryId: string) => Entry | undefined} */
function keptEntry(fan, entryId) {
  const { entries, watched } = current(fan);
  return [...entries, ...watched].find(({ id }) => id === entryId);
}

/** @type {(fan: Fan, entry: Occurrence) => boolean} False for an own one that another tab has deleted. */
function keep(fan, entry) {
  if (keptEntry(fan, entry.id)) return true;
  if (entry.source === 'user') return false;
  fan.watched.push(entry.series ?? asWritten(entry));
  // The copy on screen may predate the cache, so it is checked again.
  fan.checkedContent = null;
  return true;
}

/** @type {(fan: Fan, entryId: string) => void} Stops following one that the fan has no more use for. */
function release(fan, entryId) {
  const { alarms, going, watched } = current(fan);
  if (going.includes(entryId) || offsetsOf(alarms, entryId).length > 0) return;
  fan.watched = watched.filter(({ id }) => id !== entryId);
}

/** @type {(fan: Fan, entryId: string) => void} Also of one that the agency has removed, and may restore. */
export function stopGoing(fan, entryId) {
  // An entry that was deleted is gone by now, and so keeps its keepsake.
  const entry = keptEntry(fan, entryId);
  if (entry) forget(fan, showMemoryId(entry));
  fan.going = current(fan).going.filter((id) => id !== entryId);
  release(fan, entryId);
  const removal = fan.removed.find((each) => each.entryId === entryId);
  if (removal) delete removal.going;
}

/** @type {(fan: Fan, entry: Occurrence, on: boolean) => void} Of a repeat, for its whole series. */
export function setGoing(fan, entry, on) {
  if (!on) stopGoing(fan, entry.id);
  else if (keep(fan, entry) && !fan.going.includes(entry.id)) fan.going.push(entry.id);
}

/** @type {(fan: Fan, repeat: Repeat) => void} */
function skip(fan, { id, date }) {
  const series = fan.entries[current(fan).entries.findIndex((entry) => entry.id === id)];
  if (series?.repeat) series.skipped = [...new Set([...(series.skipped ?? []), date])];
}

export const calendarCases = {
  /** @type {(fan: Fan, action: PayloadAction<SavedEntry>) => void} */
  entrySaved(fan, { payload }) {
    const { opened, known, replaces, now } = payload;
    const { entries, alarms } = current(fan);
    const index = entries.findIndex(({ id }) => id === payload.entry.id);
    // One that another tab has deleted comes back whole, so that nothing typed is lost.
    const stored = index >= 0 ? entries[index] : null;
    const entry = stored && opened ? mergeEntry(stored, opened, payload.entry) : payload.entry;
    const offsets = stored
      ? mergeOffsets(offsetsOf(alarms, entry.id), known, payload.offsets)
      : payload.offsets;
    const stayed = stored && !hasMoved(stored, entry) && stored.repeat === entry.repeat;
    const untouched = stayed ? alarms.filter((alarm) => alarm.entryId === entry.id) : [];
    // A new date that is past corrects the old one, and one to come is another outing.
    if (stored && stored.date !== entry.date && entry.date <= localDate(now)) {
      forget(fan, showMemoryId(stored));
    }
    fan.entries[stored ? index : entries.length] = entry;
    dropAlarms(fan, entry.id);
    fan.alarms.push(...alarmsFor(entry, offsets, now, untouched));
    if (!replaces) return;
    skip(fan, replaces);
    if (fan.going.includes(replaces.id)) setGoing(fan, entry, true);
  },
  /** @type {(fan: Fan, action: PayloadAction<string>) => void} */
  entryDeleted(fan, { payload: entryId }) {
    fan.entries = current(fan).entries.filter(({ id }) => id !== entryId);
    stopGoing(fan, entryId);
    dropAlarms(fan, entryId);
  },
  /** @type {(fan: Fan, action: PayloadAction<Repeat>) => void} */
  repeatDeleted(fan, { payload }) {
    skip(fan, payload);
  },
  /** @type {(fan: Fan, action: PayloadAction<{entry: Occurrence, on: boolean}>) => void} */
  goingSwitched(fan, { payload: { entry, on } }) {
    setGoing(fan, entry, on);
  },
  /** @type {(fan: Fan, action: PayloadAction<AlarmSwitch>) => void} */
  alarmSwitched(fan, { payload }) {
    const { entry, offset, on, now } = payload;
    fan.alarms = current(fan).alarms.filter(
      (alarm) => alarm.entryId !== entry.id || alarm.offsetMinutes !== offset,
    );
    if (!on) return release(fan, entry.id);
    // The repeats so far never rang, so they must not come due.
    const settled = entry.repeat && now ? { at: now, missed: true } : null;
    if (keep(fan, entry)) fan.alarms.push({ entryId: entry.id, offsetMinutes: offset, settled });
  },
  /** @type {(fan: Fan, action: PayloadAction<{alarms: AlarmKey[], now: number}>) => void} */
  alarmsSeen(fan, { payload: { alarms, now } }) {
    fan.alarms = withSettled(current(fan).alarms, alarms, { at: now, missed: false });
    fan.birthdays = withBirthdaysSeen(current(fan).birthdays, alarms, now);
  },
  /** @type {(fan: Fan, action: PayloadAction<AlarmKey[]>) => void} */
  alarmsRenewed(fan, { payload: alarms }) {
    fan.alarms = withSettled(current(fan).alarms, alarms, null);
  },
  /** @type {(fan: Fan, action: PayloadAction<string>) => void} */
  noticeDismissed(fan, { payload: noticeId }) {
    fan.notices = fan.notices.filter(({ id }) => id !== noticeId);
  },
};
