// An agency may give a talent's birthday only as an entry in each year's calendar.
import { birthdayOf } from './occurrences';

/** @import {Talent} from '../roster' */
/** @import {Entry} from './entry' */

/**
 * The talent's own birthday, or else those that are listed for them. One with a time or an end is a
 * show or a stream, which may be on another day.
 *
 * @type {(talent: Talent, entries: Entry[]) => Entry[]}
 */
export const birthdaysFor = (talent, entries) =>
  talent.birthday
    ? birthdayOf(talent)
    : entries.filter(
        ({ kind, time, endDate, talentIds }) =>
          kind === 'birthday' && !time && !endDate && talentIds.includes(talent.id),
      );
