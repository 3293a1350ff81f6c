import * as v from 'valibot';
import { entrySchema } from '../src/api/entryRecord';
import * as field from '../src/api/fields';
import { outfitFields } from '../src/api/outfits';
import { talentSchema, unitSchema } from '../src/api/records';
import { roundSchema } from '../src/api/roundRecord';
import { publishedSong } from '../src/api/songRecord';
import { storySchema } from '../src/api/storyRecord';
import { checkExpressions, checkPageExpressions } from './checkExpressions.mjs';
import { checkFields } from './checkFields.mjs';
import { checkGreetings } from './checkGreetings.mjs';
import { checkLateness } from './checkLateness.mjs';
import { nameCheck } from './checkNames.mjs';
import { NEVER, checkPublishedAt, isDatedNote } from './checkPublishedAt.mjs';
import {
  checkLinks,
  checkOutfits,
  checkPages,
  checkReferences,
  checkShop,
} from './checkRecords.mjs';
import { checkRound } from './checkRound.mjs';
import { checkSearchFields } from './checkSearchFields.mjs';
import { checkTiming, settleZones } from './checkTiming.mjs';
import { checkTranslations } from './checkTranslations.mjs';
import { dueOf, schedule } from './schedule.mjs';
import { putIdsForNames } from './namedIds.mjs';
import { withSuggestedId } from './suggestedId.mjs';

/** @import {TextKind} from '../src/api/translations' */
/** @import {Checked, RecordCheck, Top} from './checkRecords.mjs' */
/** @import {Complain, Problem} from './problems.mjs' */

/**
 * @typedef {object} Content
 * @property {number} [agencyOffset]
 * @property {number} [utcOffset] The one to publish at the top of the manifest.
 * @property {Record<string, Checked[]>} lists
 */

/** @type {Record<string, {kind: TextKind, schemas: Parameters<typeof checkFields>[0], checks: RecordCheck[]}>} */
const LISTS = {
  units: { kind: 'unit', schemas: unitSchema.entries, checks: [checkSearchFields] },
  talents: {
    kind: 'talent',
    schemas: { ...talentSchema.entries, ...outfitFields.entries, greetings: v.unknown() },
    checks: [checkOutfits, checkExpressions, checkGreetings, checkSearchFields],
  },
  stories: { kind: 'story', schemas: storySchema.entries, checks: [checkPages] },
  songs: {
    kind: 'song',
    schemas: publishedSong.entries,
    checks: [checkLinks, checkShop, checkSearchFields],
  },
  officialEntries: {
    kind: 'entry',
    schemas: entrySchema.entries,
    checks: [checkTiming, checkLinks],
  },
  ticketRounds: { kind: 'round', schemas: roundSchema.entries, checks: [checkRound, checkLinks] },
};

const checkTopNames = nameCheck(['contentVersion', 'utcOffset', ...Object.keys(LISTS)]);

const readableId = field.minor(field.text);

/** @type {(value: unknown) => Record<string, any>} */
const fieldsOf = (value) => (field.isObject(value) ? value : {});

/** @type {(list: string, records: unknown[], top: Top, problems: Problem[], now: number) => Checked[]} */
function checkList(list, records, top, problems, now) {
  const { kind, checks } = LISTS[list];
  const schemas = { ...LISTS[list].schemas, publishedAt: field.optional(field.dateAndTime) };
  // An entry's `source` is always "official" here, and a story's `outOn` is worked out afresh.
  const checkNames = nameCheck([...Object.keys(schemas), 'source', 'outOn']);
  /** @type {Map<string, number>} */
  const firstWithId = new Map();
  const suggesting = withSuggestedId(kind, records);
  return records.map((record, index) => {
    const typed = fieldsOf(record);
    const id = v.parse(readableId, typed.id);
    /** @type {Complain} */
    const complain = (finding) =>
      void problems.push({ ...suggesting(finding, typed), list, index, id });
    const { clean, isUsable } = checkFields(schemas, typed, complain);
    /** @type {(name: string, meant: string) => boolean} */
    const isNote = (name, meant) =>
      meant === 'publishedAt' && list !== 'stories' && isDatedNote(name, typed[name], now);
    const mayBeSecret = checkNames(typed, complain, isNote).includes('publishedAt');
    const first = firstWithId.get(clean.id);
    /** @type {Checked} */
    const checked = { typed, clean, complain, isUsable: isUsable && first === undefined };
    const embargo = checkPublishedAt(checked, top, now);
    checked.embargo = mayBeSecret ? NEVER : embargo;
    checked.isUsable &&= checked.embargo !== NEVER;
    for (const check of checks) check(checked, top);
    checkTranslations(kind, typed, complain);

    if (first !== undefined) {
      const cause = 'an earlier record has the same id, so the app drops this one';
      const fix = 'Give the new record an id of its own. Never change one that is published.';
      complain({ level: 'error', field: 'id', cause, fix, detail: `as record ${first + 1}` });
    } else if (clean.id) firstWithId.set(clean.id, index);
    return checked;
  });
}

/** @type {(manifest: unknown, problems: Problem[], now?: number) => Content} Adds what it finds to `problems`. */
export function checkManifest(manifest, problems, now = Date.now()) {
  const typed = fieldsOf(manifest);
  /** @type {Complain} */
  const complain = (finding) => void problems.push(finding);
  const zone = checkFields({ utcOffset: field.optional(field.zone) }, typed, complain).clean
    .utcOffset;
  const top = { hasZone: !field.isBlank(typed.utcOffset), zone };
  checkTopNames(typed, complain);

  /** @type {Content['lists']} */
  const lists = {};
  for (const list in LISTS) {
    const isList = Array.isArray(typed[list]);
    if (!isList && list === 'ticketRounds') {
      const cause = 'it is not a list, so fans would get none of it';
      const fix = 'Put the rounds in [ ], even if there is only one.';
      if (!field.isBlank(typed[list])) complain({ level: 'error', field: list, cause, fix });
    } else if (!isList) {
      const cause = 'there is no such list, so the app refuses the whole manifest';
      complain({ level: 'error', field: list, cause, fix: `Add it, if only as "${list}": [].` });
    }
    lists[list] = isList ? checkList(list, typed[list], top, problems, now) : [];
  }
  if (Array.isArray(typed.talents) && !lists.talents.some(({ isUsable }) => isUsable)) {
    const cause = 'none can be used, so the app refuses the whole manifest';
    complain({ level: 'error', field: 'talents', cause, fix: 'Add one with an id and a name.' });
  } else if (lists.talents.length > 0 && lists.talents.every((talent) => dueOf(talent) > now)) {
    const cause = 'all are still secret, and the app refuses a manifest with none';
    complain({ level: 'error', field: 'talents', cause, fix: 'Take the publishedAt from one.' });
  }
  putIdsForNames(lists);
  checkReferences(lists);
  checkPageExpressions(lists);
  const utcOffset = settleZones(lists.officialEntries, zone);
  const content = { agencyOffset: field.offsetOf(zone), utcOffset, lists };
  schedule(content, now);
  checkLateness(content, now);
  return content;
}
