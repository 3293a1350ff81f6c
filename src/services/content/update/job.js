// What the sections of an update share. Each list comes in sources: the published parts, or the
// manifest's whole list. The ledger says what each part gave the cache, so that it isn't read again.
import { byId, readRecords } from '../../../api/records';
import { reportAs } from '../../diagnostics/logs';
import { isAwaited } from '../cache';
import { runPaced } from './pacer';

/** @import {PublishedList} from '../../../api/parts' */
/** @import {RawList, RecordOf} from '../../../api/records' */
/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {ContentCache, Head} from '../cache' */

/**
 * @typedef {{name?: string, load: () => Promise<RawList>}} Source Only a published part has a name.
 * @typedef {{name?: string, ids: string[], months?: string[]}} Credit What one source gave.
 * @typedef {Partial<Record<PublishedList, Credit[]>>} Ledger
 *
 * @typedef {object} Job
 * @property {Record<PublishedList, Source[]>} sources
 * @property {Ledger | null} ledger Null when everything is to be read.
 * @property {Ledger} credits The next ledger, for the lists that have changed.
 * @property {ContentCache} cache
 * @property {Head | null} head
 * @property {import('./draft').Draft} draft
 * @property {import('../../saving/schema').FanData} fan Its copies stand in where the cache is gone.
 * @property {ReturnType<typeof import('./pacer').createPacer>} pace
 * @property {number} now
 * @property {boolean} isAway The app is in the background.
 */

/** @type {(job: Job, list: PublishedList) => boolean} */
export const isUnchanged = ({ sources, ledger }, list) =>
  ledger?.[list]?.length === sources[list].length &&
  ledger[list].every(({ name }, index) => name === sources[list][index].name);

/** @type {(job: Job, list: PublishedList) => Map<string | undefined, Credit>} */
export const creditsByName = ({ ledger }, list) =>
  new Map(ledger?.[list]?.map((credit) => [credit.name, credit]));

/**
 * Null for what the cache doesn't have. Under a ledger a loss rejects, since records that are not
 * read again would look removed.
 *
 * @type {(job: Job, part: string, read?: (head: Head) => Promise<any>) => Promise<any>}
 */
export async function readHeld({ cache, head, ledger }, part, read) {
  if (!head || isAwaited(head, part)) return null;
  const reading = read ? read(head) : cache.readPart(head, part);
  return ledger ? reading : reading.catch(reportAs('content.readLastGood', null));
}

/** @type {(records: {id: string}[]) => string[]} */
export const idsOf = (records) => records.map(({ id }) => id);

/** @type {<L extends PublishedList>(job: Job, list: L, source: Source, lastGood: Map<string, RecordOf<L>>, shows?: Map<string, Entry>) => Promise<RecordOf<L>[]>} */
export const readSource = async ({ pace }, list, source, lastGood, shows) =>
  runPaced(readRecords(list, await source.load(), lastGood, shows), pace);

/**
 * The list as it is now, for which only its new sources are read.
 *
 * @template {{id: string}} T
 * @param {Job} job
 * @param {PublishedList} list
 * @param {T[]} previous
 * @param {(source: Source, lastGood: Map<string, T>) => Promise<T[]>} read
 */
export async function mergeList(job, list, previous, read) {
  const [known, lastGood] = [creditsByName(job, list), byId(previous)];
  /** @type {T[][]} */
  const runs = [];
  for (const source of job.sources[list]) {
    const kept = known.get(source.name)?.ids.flatMap((id) => lastGood.get(id) ?? []);
    runs.push(kept ?? (await read(source, lastGood)));
  }
  job.credits[list] = job.sources[list].map(({ name }, index) => ({
    name,
    ids: idsOf(runs[index]),
  }));
  return runs.flat();
}

/** @type {<L extends PublishedList>(job: Job, list: L, previous: RecordOf<L>[], shows?: Map<string, Entry>) => Promise<RecordOf<L>[]>} */
export const readList = (job, list, previous, shows) =>
  mergeList(job, list, previous, (source, lastGood) =>
    readSource(job, list, source, lastGood, shows),
  );
