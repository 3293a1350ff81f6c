// What fans will see change, found by syncing the new manifest over the live one as the app does.
import groupBy from 'lodash/groupBy';
import isEqual from 'lodash/isEqual';
import omit from 'lodash/omit';
import { hasMoved } from '../src/utils/calendar/changes';
import { startOf } from '../src/utils/calendar/entry';
import { endShift } from '../src/utils/calendar/moves';
import { STEPS } from '../src/utils/tickets/round';
import { LISTS } from './facts.mjs';
import { quote, someLines } from './problems.mjs';
import { plural, spanText, timingText } from './wording.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @import {Timing} from '../src/utils/calendar/entry' */
/** @import {Round, Step} from '../src/utils/tickets/round' */

/**
 * @typedef {[one: string, many: string]} Words
 * @typedef {{noun: Words, verb: Words, line: string}} Change
 */

/** @type {Record<keyof Catalogue | Step | 'deadlines', Words>} */
export const NOUNS = {
  rounds: ['ticket round', 'ticket rounds'],
  opensAt: ['round opening', 'round openings'],
  closesAt: ['application deadline', 'application deadlines'],
  resultsAt: ['results announcement', 'results announcements'],
  payBy: ['payment deadline', 'payment deadlines'],
  deadlines: ['deadline', 'deadlines'],
  entries: ['entry', 'entries'],
  talents: ['talent', 'talents'],
  units: ['unit', 'units'],
  stories: ['story', 'stories'],
  songs: ['song', 'songs'],
};

/** @type {Record<string, Words>} The gravest first, which is the order of the summary. */
const VERBS = {
  earlier: ['moves earlier', 'move earlier'],
  endsEarlier: ['ends earlier', 'end earlier'],
  later: ['moves later', 'move later'],
  endsLater: ['ends later', 'end later'],
  withdrawn: [
    'is removed and its reminders cancelled',
    'are removed and their reminders cancelled',
  ],
  cancelled: ['is removed and its alarms cancelled', 'are removed and their alarms cancelled'],
  removed: ['is removed', 'are removed'],
  recoloured: ['changes colour', 'change colour'],
  edited: ['is edited', 'are edited'],
  voiced: [
    'has a profile, greeting or birthday message changed',
    'have profiles, greetings or birthday messages changed',
  ],
  portrayed: ['has a portrait changed', 'have portraits changed'],
  covered: ['has its cover changed', 'have their covers changed'],
  regrouped: ['changes series', 'change series'],
  restaged: ['has its expressions changed', 'have their expressions changed'],
  translated: ['has its translations changed', 'have their translations changed'],
  aliased: ['has its reading or aliases changed', 'have their readings or aliases changed'],
  added: ['is added', 'are added'],
};

/** @type {(list: keyof Catalogue, record: any) => string} */
export function labelOf(list, record) {
  if (list === 'rounds') return [record.event, record.title].filter(Boolean).map(quote).join(', ');
  return quote(record.title ?? record.name) + (list === 'entries' ? `, ${spanText(record)}` : '');
}

/** @type {(list: keyof Catalogue, record: any) => Words} */
export const nounOf = (list, record) =>
  record.kind === 'event_application' ? NOUNS.deadlines : NOUNS[list];

/** @type {(record: object, names: string[]) => unknown} At any depth, and without the search text. */
const without = (record, names) =>
  JSON.parse(
    JSON.stringify(record, (name, value) =>
      name === 'searchText' || names.includes(name) ? undefined : value,
    ),
  );

/** @type {(old: object, record: object) => Words} A slip stands out among many new translations. */
function verbForEdit(old, record) {
  /** @param {string[]} names */
  const isOnlyIn = (...names) => isEqual(without(old, names), without(record, names));
  if (isOnlyIn('reading', 'aliases')) return VERBS.aliased;
  if (isOnlyIn('translations', 'greetingsIn', 'reading', 'aliases')) return VERBS.translated;
  return isOnlyIn('expression') ? VERBS.restaged : VERBS.edited;
}

/** @type {Record<string, Words>} A change to one of these is named, whatever else changes. */
const TOLD_APART = {
  profile: VERBS.voiced,
  greetings: VERBS.voiced,
  birthdayMessage: VERBS.voiced,
  portraitUrl: VERBS.portrayed,
  expressions: VERBS.portrayed,
  coverUrl: VERBS.covered,
  series: VERBS.regrouped,
};

/** @type {(old: any, record: any) => Words[]} */
function verbsForEdit(old, record) {
  const changed = Object.keys(TOLD_APART).filter((name) => !isEqual(old[name], record[name]));
  const [oldRest, rest] = [old, record].map((side) => omit(side, changed));
  const verbs = [...new Set(changed.map((name) => TOLD_APART[name]))];
  return isEqual(oldRest, rest) ? verbs : [...verbs, verbForEdit(oldRest, rest)];
}

/** @type {(before: Timing, after: Timing) => Words} */
const verbForMove = (before, after) =>
  startOf(after) < startOf(before) ? VERBS.earlier : VERBS.later;

/** @type {(old: Round, round: Round) => Change[]} */
const stepChanges = (old, round) =>
  STEPS.flatMap((step) => {
    const [before, after] = [old[step], round[step]];
    /** @type {(verb: Words, ...timings: Timing[]) => Change} */
    const change = (verb, ...timings) => ({
      noun: NOUNS[step],
      verb,
      line: `${labelOf('rounds', old)}, ${timings.map(timingText).join(' → ')}`,
    });
    if (!before) return after ? change(VERBS.added, after) : [];
    if (!after) return change(VERBS.withdrawn, before);
    return hasMoved(before, after) ? change(verbForMove(before, after), before, after) : [];
  });

/** @type {Partial<Record<keyof Catalogue, Words>>} */
const REMOVALS = { entries: VERBS.cancelled, rounds: VERBS.withdrawn };

/** @type {(list: keyof Catalogue, before: any[], after: any[]) => Change[]} */
function compare(list, before, after) {
  const isEntries = list === 'entries';
  const [known, keptIds] = [
    new Map(before.map((it) => [it.id, it])),
    new Set(after.map((it) => it.id)),
  ];
  /** @type {(record: any) => string} */
  const label = (record) => labelOf(list, record);
  const addedLabels = new Set(after.filter(({ id }) => !known.has(id)).map(label));

  /** @type {(record: any, verb: Words, line?: string) => Change} */
  const change = (record, verb, line = label(record)) => ({
    noun: nounOf(list, record),
    verb,
    line,
  });

  const removals = before
    .filter(({ id }) => !keptIds.has(id))
    .map((old) => {
      const slip = addedLabels.has(label(old))
        ? '. It comes back under another id. Is that a slip?'
        : '';
      return change(old, REMOVALS[list] ?? VERBS.removed, label(old) + slip);
    });
  const others = after.flatMap((record) => {
    const old = known.get(record.id);
    if (!old) return change(record, VERBS.added);
    if (isEntries && hasMoved(old, record)) {
      return change(record, verbForMove(old, record), `${label(old)} → ${spanText(record)}`);
    }
    const shift = isEntries ? endShift(old, record) : 0;
    if (shift !== 0) {
      const verb = shift < 0 ? VERBS.endsEarlier : VERBS.endsLater;
      return change(record, verb, `${label(old)} → ${spanText(record)}`);
    }
    const steps = list === 'rounds' ? stepChanges(old, record) : [];
    if (steps.length > 0) return steps;
    if (list === 'talents' && old.colorHex !== record.colorHex) {
      return change(
        record,
        VERBS.recoloured,
        `${label(old)}, ${old.colorHex} → ${record.colorHex}`,
      );
    }
    return isEqual(old, record)
      ? []
      : verbsForEdit(old, record).map((verb) => change(record, verb));
  });
  return [...removals, ...others];
}

/** @type {(live: Catalogue | null, next: Catalogue, all?: boolean) => string} */
export function describeChanges(live, next, all) {
  const verbs = Object.values(VERBS);
  const changes = LISTS.flatMap((list) => compare(list, live?.[list] ?? [], next[list])).sort(
    (first, second) => verbs.indexOf(first.verb) - verbs.indexOf(second.verb),
  );
  if (changes.length === 0) return 'No record changes for fans.';

  const groups = Object.values(groupBy(changes, ({ noun, verb }) => `${noun} ${verb}`));
  const headlines = groups.map((group) => {
    const { noun, verb } = group[0];
    return `${plural(group.length, ...noun)} ${verb[group.length === 1 ? 0 : 1]}`;
  });
  const details = groups.flatMap((group, index) => [
    `  ${headlines[index]}`,
    ...someLines(group, all, ({ line }) => line),
  ]);
  const summary = `For fans, ${headlines.join(', ')}.`;
  return live ? [summary, ...details].join('\n') : summary;
}
