// The moment that a preview shows: now, or the one given with --at.
import * as v from 'valibot';
import { dateAndTime } from '../src/api/fields';
import { readMoment } from '../src/api/moment';
import { DAY } from '../src/utils/dates';
import { explain } from './checkFields.mjs';
import { momentText } from './moments.mjs';
import { quote, someLines } from './problems.mjs';
import { makeRelease } from './release.mjs';
import { plural } from './wording.mjs';

/** @type {(at: string, agencyOffset?: number) => number} */
function instantFor(at, agencyOffset) {
  const { success, output, issues } = v.safeParse(dateAndTime, at);
  if (!success) {
    const { fault, fix } = explain('publishedAt', at, issues[0].message);
    throw new Error(`--at ${quote(at)} ${fault}. ${fix}`);
  }
  const { time, utcOffset, instant } = readMoment(output, agencyOffset);
  if (utcOffset !== undefined || time === '00:00') return instant;
  throw new Error(
    `--at ${quote(at)} has no zone, and nor has the content. Write one, like "2027-03-06 12:00 JST".`,
  );
}

/**
 * @param {import('./check.mjs').CheckedFolder} checked
 * @param {string} [at] As it was typed.
 * @throws When `at` is no moment.
 */
export function releaseFor(checked, at) {
  const { agencyOffset } = checked.content;
  const instant = at === undefined ? checked.now : instantFor(at, agencyOffset);
  // The browser's date may be a day or two behind the agency's, and any way behind --at.
  const outAfter = at === undefined ? instant - 2 * DAY : -Infinity;
  const release = makeRelease(checked, instant, { outAfter });

  const { withheld } = release;
  const lines = someLines(
    withheld,
    true,
    ({ list, label, dueAt }) => `${list}, ${quote(label)}: ${momentText(dueAt, agencyOffset)}`,
  );
  const left = [`Still withheld: ${plural(withheld.length, 'record')}.`, ...lines].join('\n');
  if (at === undefined) {
    const hint = 'To see them, add --at with a date and time.';
    return { release, caption: withheld.length > 0 ? `\n\n${left}\n${hint}` : '' };
  }
  const showing =
    `Showing the content as of ${momentText(instant, agencyOffset)}. ` +
    'Countdowns and “today” still follow this computer’s clock.';
  return {
    release,
    caption: `\n\n${showing}\n${withheld.length > 0 ? left : 'Nothing is withheld then.'}`,
  };
}
