// Official entries from any month, read from the cache and not kept in the store.
import { possibleMonths } from '../../utils/calendar/entry';
import { localDate, monthOf } from '../../utils/dates';
import { reportError } from '../diagnostics/logs';
import { contentActions } from '../store/contentSlice';
import { awaitsDates } from './cache';
import { findListed } from './findListed';
import { refreshContent } from './refresh';

/** @import {Entry} from '../../utils/calendar/entry' */
/** @import {Thunk} from '../store/createStore' */
/** @import {ContentCache, Head} from './cache' */

/** So many months are read one at a time, before all the rest are read at once. */
const NEAR_MONTHS = 6;

/**
 * Never rejects. A damaged cache gives `none` and is fetched again, which brings a new revision.
 *
 * @type {<T>(read: (cache: ContentCache, head: Head) => Promise<T>, none: T) => Thunk<Promise<T>>}
 */
const fromCache =
  (read, none) =>
  async (dispatch, getState, { platform, cache }) => {
    try {
      return await platform.tabs.exclusively('content', async () => {
        const head = await cache.readHead();
        return head ? read(cache, head) : none;
      });
    } catch (error) {
      reportError('content.readEntries', error);
      if (!getState().content.damaged) {
        dispatch(contentActions.damageFound());
        void dispatch(refreshContent());
      }
      return none;
    }
  };

/** Each official entry once, as written. */
export const readAllEntries = () =>
  fromCache((cache, head) => cache.readEntries(head, head.months), []);

/**
 * Those that the agency lists, by id. They are most likely soon after the date `from`.
 *
 * @type {(ids: string[], from?: string) => Thunk<Promise<Map<string, Entry>>>}
 */
export const findOfficialEntries = (ids, from = localDate(Date.now())) =>
  fromCache((cache, head) => {
    const coming = head.months.filter((month) => month >= monthOf(from));
    const near = coming.slice(0, NEAR_MONTHS).map((month) => [month]);
    return findListed(cache, head, ids, [...near, coming]);
  }, new Map());

/**
 * An entry as the agency now lists it, or null if it doesn't. Damage rejects, since it is no removal.
 *
 * @type {(entry: Entry) => Thunk<Promise<Entry | null>>}
 */
export const findAgain =
  (entry) =>
  (_dispatch, _getState, { platform, cache }) =>
    platform.tabs.exclusively('content', async () => {
      const head = await cache.readHead();
      if (!head || awaitsDates(head)) return entry;
      const found = await findListed(cache, head, [entry.id], [possibleMonths(entry)]);
      return found.get(entry.id) ?? null;
    });
