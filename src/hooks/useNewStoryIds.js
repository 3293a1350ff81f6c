import { useMemo } from 'react';
import { ARRIVALS } from '../services/content/partNames';
import { selectToday } from '../services/store/selectors';
import { newOn } from '../utils/stories/arrivals';
import { usePart } from './useContent';
import { useAppSelector, useFan } from './useStore';

/** The stories that arrived today and are still unread. */
export function useNewStoryIds() {
  const arrivals = /** @type {import('../utils/stories/arrivals').Arrivals | undefined} */ (
    usePart(ARRIVALS)
  );
  const today = useAppSelector(selectToday);
  const reads = useFan((fan) => fan.storyReads);
  return useMemo(() => {
    const ids = new Set(arrivals && newOn(arrivals, today));
    for (const { storyId } of reads) ids.delete(storyId);
    return ids;
  }, [arrivals, today, reads]);
}
