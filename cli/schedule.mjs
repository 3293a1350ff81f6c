// When each record goes public. One that would give a secret away, or mislead without it, waits too.
import min from 'lodash/min';
import { foldName, unitIdsOf } from '../src/utils/roster';
import { momentText } from './moments.mjs';
import { quote } from './problems.mjs';

/** @import {Checked} from './checkRecords.mjs' */
/** @typedef {{field: string, until: number, reason: string}} Hold */

const ALWAYS = -Infinity;

/** @type {(record: Checked) => number} */
export const dueOf = ({ heldUntil, embargo }) => heldUntil ?? embargo?.dueAt ?? ALWAYS;

/** @type {(records: Checked[]) => Map<string, number>} Of two equal ids, the first wins. */
export const duesById = (records) =>
  new Map(records.map((it) => /** @type {const} */ ([it.clean.id, dueOf(it)])).reverse());

/** @type {(pairs: [string, number][]) => Map<string, number>} */
function earliestOf(pairs) {
  const earliest = new Map();
  for (const [key, due] of pairs) earliest.set(key, Math.min(due, earliest.get(key) ?? Infinity));
  return earliest;
}

/** @type {(record: any, field: string) => string[]} Its text in each language. */
const inAllLanguages = (record, field) =>
  [record, ...Object.values(record.translations ?? {})].flatMap((texts) => texts[field] ?? []);

/** @type {(talents: Checked[]) => (story: any) => Hold[]} */
function speakerHolds(talents) {
  if (talents.every((talent) => dueOf(talent) === ALWAYS)) return () => [];
  const byId = duesById(talents);
  const byName = earliestOf(
    talents.flatMap((talent) =>
      [talent.clean.id ?? '', ...inAllLanguages(talent.clean, 'name')].map(
        (name) => /** @type {[string, number]} */ ([foldName(name), dueOf(talent)]),
      ),
    ),
  );
  return ({ pages = [] }) =>
    [
      ...new Set(/** @type {object[]} */ (pages).flatMap((it) => inAllLanguages(it, 'speaker'))),
    ].map((speaker) => ({
      field: 'speaker',
      until: byId.get(speaker) ?? byName.get(foldName(speaker)) ?? ALWAYS,
      reason: 'a talent who speaks in it is still secret',
    }));
}

/**
 * Gives `heldUntil` to each record that must wait for another, and says so.
 *
 * @type {(content: import('./checkManifest.mjs').Content, now: number) => void}
 */
export function schedule({ lists, agencyOffset }, now) {
  /** @param {number} due */
  const untilText = (due) =>
    due === Infinity ? 'until that is mended' : `until ${momentText(due, agencyOffset)}`;

  /** @type {(list: string, ...rules: ((clean: any) => Hold[])[]) => void} */
  function hold(list, ...rules) {
    for (const record of lists[list]) {
      const holds = rules.flatMap((rule) => rule(record.clean));
      for (const { field, until, reason } of holds.sort((a, b) => b.until - a.until || 0)) {
        if (until <= dueOf(record)) continue;
        record.heldUntil = until;
        if (until <= now) continue;
        const cause = `${reason}, so this is withheld too`;
        const fix =
          'If that is meant, give this the same publishedAt. If not, correct the other’s.';
        record.complain({ level: 'warning', field, cause, fix, detail: untilText(until) });
      }
    }
  }

  /** @type {(field: string, list: string, reason: string) => (clean: any) => Hold[]} */
  function firstOf(field, list, reason) {
    const dues = duesById(lists[list]);
    return (clean) => {
      const until = min([clean[field] ?? []].flat().flatMap((id) => dues.get(id) ?? []));
      return until === undefined ? [] : [{ field, until, reason }];
    };
  }

  /** @type {(list: string, field: string, named: string) => void} */
  function warnOfLeftOut(list, field, named) {
    const dues = duesById(lists[named]);
    for (const record of lists[list]) {
      for (const id of [record.clean[field] ?? []].flat()) {
        const due = dues.get(id) ?? ALWAYS;
        if (due <= Math.max(now, dueOf(record))) continue;
        const cause = 'it names one that is still secret, so it is published without that id';
        const fix = 'See that its words and pictures give nothing away, or give it a publishedAt.';
        const detail = `${quote(id)}, ${untilText(due)}`;
        record.complain({ level: 'warning', field, cause, fix, detail });
      }
    }
  }

  const firstMembers = earliestOf(
    lists.talents.flatMap((talent) =>
      unitIdsOf(talent.clean).map((id) => /** @type {[string, number]} */ ([id, dueOf(talent)])),
    ),
  );
  const reason = 'all of its members are still secret';
  hold('units', ({ id }) => [
    { field: 'publishedAt', until: firstMembers.get(id) ?? ALWAYS, reason },
  ]);
  const cast = firstOf('talentIds', 'talents', 'all of its talents are still secret');
  hold('stories', cast, speakerHolds(lists.talents));
  hold('songs', cast, firstOf('unitId', 'units', 'its unit is still secret'));
  hold('officialEntries', cast);
  const shows = firstOf('entryIds', 'officialEntries', 'all of its shows are still secret');
  hold('ticketRounds', cast, shows);

  for (const list of ['stories', 'songs', 'officialEntries', 'ticketRounds']) {
    warnOfLeftOut(list, 'talentIds', 'talents');
  }
  for (const field of ['unitId', 'unitIds']) warnOfLeftOut('talents', field, 'units');
  warnOfLeftOut('ticketRounds', 'entryIds', 'officialEntries');
}
