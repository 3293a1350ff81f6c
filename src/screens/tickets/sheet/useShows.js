import { useEffect, useState } from 'react';
import { useAppDispatch, useAppSelector } from '../../../hooks/useStore';
import { findOfficialEntries } from '../../../services/content/entries';
import { startOf } from '../../../utils/calendar/entry';

/** @import {Entry} from '../../../utils/calendar/entry' */

/**
 * A round's shows, earliest first, and undefined until they are read.
 *
 * @param {import('../../../utils/tickets/round').Round} round
 */
export function useShows({ entryIds, opensAt, closesAt }) {
  const from = (opensAt ?? closesAt)?.date;
  const dispatch = useAppDispatch();
  const revision = useAppSelector(({ content }) => content.head?.revision);
  const [shows, setShows] = useState(/** @type {Entry[] | undefined} */ (undefined));
  useEffect(() => {
    let isWanted = true;
    dispatch(findOfficialEntries(entryIds, from)).then(
      (found) => isWanted && setShows([...found.values()].sort((a, b) => startOf(a) - startOf(b))),
    );
    return () => void (isWanted = false);
  }, [dispatch, entryIds, from, revision]);
  return shows;
}
