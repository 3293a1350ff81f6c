// The changes that need --force: those that undo an earlier publish, remove a future entry or round,
// or take a picture from fans only because its file is missing.
import uniqBy from 'lodash/uniqBy';
import { startOf } from '../src/utils/calendar/entry';
import { endOf } from '../src/utils/calendar/occurrences';
import { STEPS } from '../src/utils/tickets/round';
import { labelOf, nounOf } from './changes.mjs';
import { nameOf, presenceOf } from './facts.mjs';
import { lastPublishOf } from './history.mjs';
import { seenBy } from './seen.mjs';
import { draftText } from './timingText.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @import {Extent, Timing} from '../src/utils/calendar/entry' */
/** @import {Draft} from './drafts.mjs' */
/** @import {Difference} from './facts.mjs' */
/** @import {Publish} from './history.mjs' */

/**
 * @typedef {object} Situation
 * @property {Publish[]} publishes
 * @property {Catalogue} live
 * @property {Catalogue} next
 * @property {Draft[]} drafts All of the folder's records.
 * @property {Draft[]} turning Those that go public, or are pulled back.
 * @property {{draft: Draft, objection: string}[]} dates What is wrong with timed records.
 * @property {number} lacking How many records a --wait is to release, and the folder lacks.
 * @property {number} now
 * @property {(instant: number) => string} dayOf The agency's date.
 */

/** The history knows it only by a hash, so it has no name here. */
const LACKING = 'a secret record: a publish --wait is to release it, and this folder lacks it';

/** @type {(facts: Map<string, string>, test: (hash: string, field: string) => unknown) => string} */
const fieldsWhere = (facts, test) =>
  [...new Set([...facts].filter((fact) => test(...fact)).map(([, field]) => field))].join(', ');

/** @type {(list: keyof Catalogue, record: any, objection: string) => string[]} */
const lineFor = (list, record, objection) =>
  objection ? [`${nounOf(list, record)[0]} ${labelOf(list, record)}: ${objection}`] : [];

/** @type {(differences: Difference[], situation: Situation) => string[]} A line for each record. */
export function objectionsTo(differences, situation) {
  const { publishes, live, next, drafts, turning, dates, lacking, now, dayOf } = situation;
  const dueAt = new Map(turning.map((draft) => [nameOf(draft), draft.dueAt]));
  const leftOut = new Map(drafts.map((draft) => [nameOf(draft), draft.leftOut]));
  const dropped = lastPublishOf(publishes, 'dropped');
  const added = lastPublishOf(publishes, 'added');
  const hasSeen = seenBy(publishes, live, next);

  /** @param {string} slot The publish that filled it, unless the folder is known to have that one. */
  function unseenPublishOf(slot) {
    const index = added.get(slot);
    return index !== undefined && !hasSeen(index) ? publishes[index] : undefined;
  }

  /** @type {(difference: Difference) => (Timing & Extent)[]} */
  function datesOf({ list, before }) {
    if (list !== 'rounds') return list === 'entries' ? [before] : [];
    // A round that never closes sells until its shows.
    const shows = before.closesAt
      ? []
      : live.entries.filter(({ id }) => before.entryIds.includes(id));
    return [...STEPS.flatMap((step) => before[step] ?? []), ...shows];
  }

  /** @type {(difference: Difference, instant: number) => boolean} */
  const lastsPast = (difference, instant) =>
    datesOf(difference).some((when) => {
      const end = endOf(when) ?? (when.time && !when.endDate ? startOf(when) : undefined);
      return end === undefined ? (when.endDate ?? when.date) >= dayOf(instant) : end > instant;
    });

  /** @param {Difference} difference */
  const isToCome = (difference) => lastsPast(difference, now);

  /** @param {Difference} difference */
  function toRemoval(difference) {
    const { list, before, lost } = difference;
    const until = dueAt.get(nameOf({ list, appId: before.id }));
    if (until !== undefined) {
      const isPostponed = turning.some((draft) => !draft.isHeld && draft.dueAt === until);
      return isPostponed ? '' : 'is live, and would be withdrawn for a secret record that it names';
    }
    if (isToCome(difference)) return 'is still to come, and would be removed';
    const [unseen] = [...lost.slots.keys()].map(unseenPublishOf);
    const isOverSince = unseen && lastsPast(difference, unseen.at);
    return unseen && !isOverSince ? 'was added by a publish, and this folder lacks it' : '';
  }

  /** @param {Difference} difference */
  function toArrival({ list, after }) {
    const index = dropped.get(presenceOf(list, after.id));
    if (index === undefined) return '';
    // A copy from when the record was live has a time no later than when it was pulled back.
    const wasPostponed = Number(dueAt.get(nameOf({ list, appId: after.id }))) > publishes[index].at;
    return wasPostponed ? '' : 'was removed by a publish, and this folder still has it';
  }

  /** @param {Difference} difference */
  function toChange(difference) {
    const returning = fieldsWhere(difference.gained.values, (hash) => dropped.has(hash));
    const missing = fieldsWhere(difference.lost.slots, (slot) =>
      isToCome(difference) ? added.has(slot) : Boolean(unseenPublishOf(slot)),
    );
    const unusable = leftOut.get(nameOf({ list: difference.list, appId: difference.after.id }));
    const broken = fieldsWhere(difference.lost.slots, (_, field) => unusable?.includes(field));
    return [
      returning && `would go back to its earlier ${returning}`,
      missing && `would lose what a publish added to its ${missing}`,
      broken && `would lose its ${broken} to a missing or damaged file`,
    ]
      .filter(Boolean)
      .join(', and ');
  }

  return [
    ...differences.flatMap((difference) => {
      const { list, before, after } = difference;
      if (!before) return lineFor(list, after, toArrival(difference));
      return lineFor(list, before, after ? toChange(difference) : toRemoval(difference));
    }),
    ...uniqBy(
      dates.filter(({ objection }) => objection),
      'draft',
    ).map(({ draft, objection }) => `${draftText(draft)}: ${objection}`),
    ...Array(lacking).fill(LACKING),
  ];
}
