// Brings entries and ticket rounds up to date. Only the months that a change touches are rewritten.
import difference from 'lodash/difference';
import uniq from 'lodash/uniq';
import { byId } from '../../../api/records';
import { possibleMonths } from '../../../utils/calendar/entry';
import { stampMoves } from '../../../utils/calendar/moves';
import { holdsRounds, isFromOlderReader } from '../cache';
import { ROUNDS } from '../partNames';
import { creditsByName, idsOf, isUnchanged, readHeld, readList, readSource } from './job';
import { runPaced } from './pacer';

/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {Credit, Job} from './job' */

/** @typedef {Record<string, Entry[] | undefined>} Months */

/** @param {Entry[]} entries */
function* splitByMonth(entries) {
  /** @type {Months} */
  const months = {};
  for (const entry of entries) {
    yield;
    for (const month of possibleMonths(entry)) (months[month] ??= []).push(entry);
  }
  return months;
}

/** @type {(job: Job, months: string[]) => Promise<Entry[] | null>} */
const readMonths = (job, months) =>
  readHeld(job, ROUNDS, (head) => job.cache.readEntries(head, months));

/** @param {Job} job Where the entries that are to be read again, or are gone, were filed. */
function outdatedMonths({ ledger, sources, head }) {
  if (!ledger) return head?.months ?? [];
  const current = new Set(sources.officialEntries.map(({ name }) => name));
  const dropped = ledger.officialEntries?.filter(({ name }) => !current.has(name)) ?? [];
  return uniq(dropped.flatMap(({ months = [] }) => months));
}

/** @type {(job: Job) => Promise<Entry[]>} Returns those that it has read. */
async function updateEntries(job) {
  const { head, draft, pace } = job;
  const outdated = outdatedMonths(job);
  const cached = await readMonths(job, outdated);
  const held = byId(cached ?? job.fan.watched);
  // What an older release didn't read would look like a move.
  const movedAt = cached && head && !isFromOlderReader(head) ? job.now : undefined;

  const known = creditsByName(job, 'officialEntries');
  /** @type {{credit: Credit, entries?: Entry[], byMonth?: Months}[]} */
  const runs = [];
  for (const source of job.sources.officialEntries) {
    const credit = known.get(source.name);
    if (credit) {
      runs.push({ credit });
      continue;
    }
    const read = await readSource(job, 'officialEntries', source, held);
    const entries = await runPaced(stampMoves(read, held, movedAt), pace);
    const byMonth = await runPaced(splitByMonth(entries), pace);
    const months = Object.keys(byMonth);
    runs.push({ credit: { name: source.name, ids: idsOf(entries), months }, entries, byMonth });
  }
  job.credits.officialEntries = runs.map(({ credit }) => credit);

  const entered = difference(
    uniq(runs.flatMap(({ byMonth = {} }) => Object.keys(byMonth))),
    outdated,
  );
  for (const month of [...outdated, ...entered]) {
    const touching = runs.filter(({ credit }) => credit.months?.includes(month));
    const keepsSome = touching.some(({ byMonth }) => !byMonth);
    const old = byId(keepsSome ? await readHeld(job, month) : []);
    const entries = touching.flatMap(
      ({ credit, byMonth }) => byMonth?.[month] ?? credit.ids.flatMap((id) => old.get(id) ?? []),
    );
    if (entries.length > 0) await draft.write(month, entries);
    else draft.drop(month);
  }
  return runs.flatMap(({ entries = [] }) => entries);
}

/** @param {Job} job */
export async function updateDates(job) {
  // A published part's rounds already name their shows' talents, so they need no other entries.
  const shows = isUnchanged(job, 'officialEntries') ? [] : await updateEntries(job);
  if (isUnchanged(job, 'ticketRounds')) return;
  const { head, fan, draft } = job;
  const cached = head && holdsRounds(head) ? await readHeld(job, ROUNDS) : null;
  const copies = fan.tickets.flatMap(({ round, removed }) =>
    round.source === 'official' && !removed ? [round] : [],
  );
  await draft.write(ROUNDS, await readList(job, 'ticketRounds', cached ?? copies, byId(shows)));
}
