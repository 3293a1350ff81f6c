import { useEffect, useMemo, useState } from 'react';
import { mayBeComposing } from '../utils/search/query';

/** Time to convert kana, or to add a dakuten. */
const COMPOSING_MS = 1500;

/**
 * The results for a query. Kana that find nothing may be on their way to being something else, and
 * a phone's text field doesn't say, so the last results stay until the fan pauses.
 *
 * @template T
 * @param {(typed: string) => import('../utils/search/search').Results<T>} search
 * @param {string} typed
 * @returns {import('../utils/search/search').Results<T> & {query: string}}
 */
export function useSearch(search, typed) {
  const latest = useMemo(() => ({ ...search(typed), query: typed }), [search, typed]);
  const [shown, setShown] = useState(typed);
  const isHeld = shown !== typed && latest.found.length === 0 && mayBeComposing(typed);
  if (shown !== typed && !isHeld) setShown(typed);

  useEffect(() => {
    if (!isHeld) return;
    const timer = setTimeout(setShown, COMPOSING_MS, typed);
    return () => clearTimeout(timer);
  }, [isHeld, typed]);

  const held = useMemo(() => isHeld && { ...search(shown), query: shown }, [isHeld, search, shown]);
  return held || latest;
}

/**
 * What a long list shows for its search field: the matches, or near misses if it `isNear`.
 *
 * @template T
 * @param {ReturnType<typeof import('../utils/search/search').createSearch<T>>} search
 * @param {{query: string, inUse: boolean}} field
 */
export function useListSearch({ prepare, find }, { query: typed, inUse }) {
  // The pause before the first key is time enough to get ready for it.
  useEffect(() => {
    if (!inUse) return;
    const timer = setTimeout(prepare);
    return () => clearTimeout(timer);
  }, [inUse, prepare]);
  const { query, found, near } = useSearch(find, typed);
  const isNear = near.length > 0;
  return { query, isNear, results: isNear ? near : found };
}
