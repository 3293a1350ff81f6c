// Entries and rounds that fans would first see when it is too late.
import { offsetOf } from '../src/api/fields';
import { startOf } from '../src/utils/calendar/entry';
import { endOf } from '../src/utils/calendar/occurrences';
import { instantOf } from '../src/utils/dates';
import { momentText } from './moments.mjs';
import { dueOf } from './schedule.mjs';

/** @import {Extent, Timing} from '../src/utils/calendar/entry' */

/** @type {(content: import('./checkManifest.mjs').Content, now: number) => void} */
export function checkLateness({ lists, agencyOffset, utcOffset: inherited }, now) {
  /** @param {Timing & Extent} when */
  function lastMomentOf(when) {
    const timing = { ...when, utcOffset: offsetOf(when.utcOffset) ?? inherited };
    if (when.time && !when.endDate) return endOf(timing) ?? startOf(timing);
    return endOf(timing) ?? instantOf(when.endDate ?? when.date, '23:59', agencyOffset);
  }

  /** @type {(list: string, cause: string, isLate: (clean: any, due: number) => boolean) => void} */
  function warn(list, cause, isLate) {
    for (const record of lists[list]) {
      const due = dueOf(record);
      if (!record.isUsable || due <= now || due === Infinity) continue;
      if (!isLate(record.clean, due)) continue;
      const fix = 'Correct its publishedAt or its dates.';
      const detail = `due ${momentText(due, agencyOffset)}`;
      record.complain({ level: 'warning', field: 'publishedAt', cause, fix, detail });
    }
  }

  warn(
    'officialEntries',
    'it is published only after it has happened',
    (entry, due) => lastMomentOf(entry) < due,
  );
  warn(
    'ticketRounds',
    'it is published only after it has closed, so no fan can apply',
    ({ closesAt }, due) => closesAt && startOf(closesAt) <= due,
  );
}
