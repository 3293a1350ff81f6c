// What `publish` says of the records that are not yet due.
import compact from 'lodash/compact';
import groupBy from 'lodash/groupBy';
import moment from 'moment';
import { MINUTE } from '../src/utils/dates';
import { NOUNS } from './changes.mjs';
import { momentText } from './moments.mjs';
import { quote, someLines } from './problems.mjs';
import { plural } from './wording.mjs';

/** @import {Draft} from './drafts.mjs' */

/** @param {Draft} draft */
export const draftText = ({ list, label }) => `${NOUNS[list][0]} ${quote(label)}`;

/** @type {(instant: number, agencyOffset?: number) => string} */
export function dueText(instant, agencyOffset) {
  const isHere = [undefined, moment(instant).utcOffset()].includes(agencyOffset);
  const here = isHere ? '' : ` (${momentText(instant)} on this computer)`;
  return momentText(instant, agencyOffset) + here;
}

/** @type {(drafts: Draft[], agencyOffset?: number) => string} Every one, under its minute. */
export const scheduleLines = (drafts, agencyOffset) =>
  Object.values(groupBy(drafts, ({ dueAt }) => `at ${dueAt}`))
    .flatMap((due) => [
      `  ${dueText(due[0].dueAt, agencyOffset)}`,
      ...someLines(due, true, draftText),
    ])
    .join('\n');

/** @type {(withheld: Draft[], agencyOffset?: number) => string} */
export const describeSchedule = (withheld, agencyOffset) =>
  `To release later, as the folder has them now:\n${scheduleLines(withheld, agencyOffset)}`;

/** @type {(withheld: Draft[], agencyOffset?: number, all?: boolean) => string} */
export const describeWithheld = (withheld, agencyOffset, all) =>
  [
    `Left out, files too, since the bucket is public: ${plural(withheld.length, 'record')} not yet due.`,
    ...someLines(withheld, all, (it) => `${draftText(it)}, ${momentText(it.dueAt, agencyOffset)}`),
    `The next is due ${dueText(withheld[0].dueAt, agencyOffset)}.`,
    'To release it, publish again then, or publish now with --wait and leave that running.',
  ].join('\n');

/** @type {(heading: string, drafts: Draft[], advice: string) => string | false} */
const warningOf = (heading, drafts, advice) =>
  drafts.length > 0 &&
  [`Warning: ${heading}`, ...someLines(drafts, true, draftText), advice].join('\n');

/** @type {(proposal: import('./proposal.mjs').Proposal, bucket: import('./s3.mjs').Bucket, waits?: boolean) => string[]} */
export function timingWarnings({ unawaited, unlisted, isListed, wanted }, bucket, waits) {
  const lead = bucket.clockLead();
  const minutes = plural(Math.round(Math.abs(lead) / MINUTE), 'minute');
  const isBooked = waits || wanted.publishes?.at(-1)?.timetable;
  return compact([
    Math.abs(lead) >= MINUTE &&
      `This computer’s clock is ${minutes} ${lead < 0 ? 'fast' : 'slow'}, so releases go by the bucket’s.`,
    warningOf(
      'a publish --wait was started for these, and will hold them back now that they differ:',
      unawaited,
      'To release them as you have them, pass --wait yourself.',
    ),
    unlisted > 0 &&
      `Warning: this folder lacks ${plural(unlisted, 'secret record')} that an earlier publish had.\n` +
        'If you cancelled them, publish with --force, so that an older copy can’t bring them out.',
    isListed &&
      'Warning: anyone can list this bucket, so ' +
        (isBooked
          ? 'whoever guesses a secret record’s id can confirm it, and its time, in the history.'
          : 'the history guards only stories’ dates.') +
        '\nAllow s3:ListBucket to editors alone.',
  ]);
}
