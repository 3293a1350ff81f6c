// An editor may write a talent's or a unit's name where its id goes.
import uniq from 'lodash/uniq';
import { LIST_SEPARATOR } from '../src/api/fields';
import { joinUnits } from '../src/api/records';
import { foldName } from '../src/utils/roster';
import { quote } from './problems.mjs';

/** @import {Checked} from './checkRecords.mjs' */

const NAMED = { unitId: 'units', unitIds: 'units', talentIds: 'talents' };

/** A name with commas has been cut at them, into no more pieces than this. */
const MOST_PIECES = 5;

/** @param {string} name */
const keyOf = (name) => name.split(LIST_SEPARATOR).map(foldName).filter(Boolean).join();

/** @param {Checked[]} records */
function directoryOf(records) {
  /** @type {Map<string, string[]>} */
  const byName = new Map();
  const listed = records.map(({ clean }) => clean).filter(({ id }) => id);
  for (const { id, name, translations = {} } of listed) {
    for (const each of [name, ...Object.values(translations).map((texts) => texts.name)]) {
      if (each) byName.set(keyOf(each), uniq([...(byName.get(keyOf(each)) ?? []), id]));
    }
  }
  return { ids: new Set(listed.map(({ id }) => id)), byName };
}

/**
 * @param {string[]} written
 * @param {ReturnType<typeof directoryOf>} directory
 * @param {(name: string, ids: string[]) => void} onShared
 */
function idsOf(written, { ids, byName }, onShared) {
  if (written.every((each) => ids.has(each))) return written;
  /** @type {string[]} */
  const found = [];
  for (let from = 0, to; from < written.length; from = to) {
    const nameUpTo = (/** @type {number} */ end) => written.slice(from, end).join(', ');
    const isId = ids.has(written[from]);
    to = isId ? from + 1 : Math.min(written.length, from + MOST_PIECES);
    while (to > from + 1 && !byName.has(keyOf(nameUpTo(to)))) to--;
    const owners = (!isId && byName.get(keyOf(nameUpTo(to)))) || [written[from]];
    if (owners.length > 1) onShared(nameUpTo(to), owners);
    else found.push(owners[0]);
  }
  return uniq(found);
}

/** @param {Record<string, Checked[]>} lists Each name that only one has becomes their id. */
export function putIdsForNames(lists) {
  for (const [field, list] of Object.entries(NAMED)) {
    const directory = directoryOf(lists[list]);
    for (const { clean, complain } of Object.values(lists).flat()) {
      if (!clean[field]) continue;
      const ids = idsOf([clean[field]].flat(), directory, (name, owners) =>
        complain({
          level: 'error',
          field,
          cause: `two or more ${list} have that name, so there is no telling which is meant`,
          fix: 'Write the id of the one that you mean.',
          detail: `${quote(name)} could be ${owners.map(quote).join(' or ')}`,
        }),
      );
      clean[field] = Array.isArray(clean[field]) ? ids : ids[0];
    }
  }
  // Apps before 0.7 read only `unitId`.
  for (const { clean } of lists.talents) Object.assign(clean, joinUnits(clean));
}
