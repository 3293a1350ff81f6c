// The calendar that fans subscribe to, which is made anew only when its events change.
import { loadLanguage, localeFor } from '../src/services/locale/translator';
import { feedItems, languageOf } from '../src/utils/calendar/feed';
import { writeItems } from '../src/utils/calendar/ics';
import { MINUTE } from '../src/utils/dates';
import { LANGUAGES } from '../src/utils/locale/languages';
import { fingerprint } from './facts.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @typedef {{made?: string, events?: string}} Notes When a feed was made, and a hash of what of. */

const NAME = 'Idol Fan Companion';
/** The library adds the older X-PUBLISHED-TTL, of an hour too. */
const HEADER = [`NAME:${NAME}`, `X-WR-CALNAME:${NAME}`, 'REFRESH-INTERVAL;VALUE=DURATION:PT1H'];

await Promise.all(Object.keys(LANGUAGES).map(loadLanguage));

/** @param {Catalogue} catalogue */
const writingFor = (catalogue) =>
  localeFor({
    language: languageOf(catalogue),
    weekStart: 1,
    uses24HourClock: true,
    monthFirst: false,
  });

/** @param {Notes} notes */
const timeOf = ({ made }) => Number(made) || 0;

/** @type {(catalogue: Catalogue, notes?: Notes) => boolean} Days that pass are no change. */
export const isFeedOf = (catalogue, notes = {}) =>
  Boolean(notes.events) &&
  notes.events === fingerprint(feedItems(writingFor(catalogue), catalogue, timeOf(notes)));

/** @type {(catalogue: Catalogue, replaced?: Notes) => {text: string, notes: Required<Notes>}} */
export function makeFeed(catalogue, replaced = {}) {
  // Events are numbered by the minute, and a calendar takes only a higher number as an update.
  const made = Math.max(Date.now(), timeOf(replaced) + MINUTE);
  const writing = writingFor(catalogue);
  const items = feedItems(writing, catalogue, made);
  return {
    text: writeItems(writing, items, made, HEADER),
    notes: { made: String(made), events: fingerprint(items) },
  };
}
