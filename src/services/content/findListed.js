import difference from 'lodash/difference';

/** @import {Entry} from '../../utils/calendar/entry' */
/** @import {ContentCache, Head} from './cache' */

/**
 * Reads each group of `likely` months in turn, and then the rest, until every id is found.
 *
 * @type {(cache: ContentCache, head: Head, ids: string[], likely: string[][]) => Promise<Map<string, Entry>>}
 */
export async function findListed(cache, head, ids, likely) {
  const wanted = new Set(ids);
  /** @type {Map<string, Entry>} */
  const found = new Map();
  /** @type {string[]} */
  const read = [];
  for (const group of [...likely, head.months]) {
    if (found.size === wanted.size) break;
    const months = difference([...new Set(group)], read);
    read.push(...months);
    for (const entry of await cache.readEntries(head, months)) {
      if (wanted.has(entry.id)) found.set(entry.id, entry);
    }
  }
  return found;
}
