// Which official entries a sync has moved, so that the calendar can say "Changed".
import { dayNumber } from '../dates';
import { hasMoved } from './changes';
import { endOf } from './occurrences';

/** @import {Entry} from './entry' */

/**
 * An hour that is given to an end for the first time moves nothing.
 *
 * @type {(before: Entry, after: Entry) => number} Below 0 if it now ends earlier, and 0 if as it did.
 */
export function endShift(before, after) {
  const [old, fresh] = [endOf(before), endOf(after)];
  if (old !== undefined && fresh !== undefined) return fresh - old;
  if (!before.endDate && !after.endDate) return 0;
  return dayNumber(after.endDate ?? after.date) - dayNumber(before.endDate ?? before.date);
}

/**
 * Stops at each entry, so that a caller can spread the work out.
 *
 * @param {Entry[]} entries
 * @param {Map<string, Entry>} known
 * @param {number} [now] Without it, only the earlier stamps are carried over.
 */
export function* stampMoves(entries, known, now) {
  const stamped = [];
  for (const entry of entries) {
    yield;
    const old = known.get(entry.id);
    const isMoved = old && now && (hasMoved(old, entry) || endShift(old, entry) !== 0);
    const movedAt = isMoved ? now : old?.movedAt;
    stamped.push(movedAt ? { ...entry, movedAt } : entry);
  }
  return stamped;
}
