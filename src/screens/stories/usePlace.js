import debounce from 'lodash/debounce';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { openingPage } from '../../utils/stories/story';

/** Leafing through pages is saved once, at the page where it stops. */
const PAUSE_MS = 600;

/**
 * The page that is open, which is kept for the next time. A story left on its last starts again.
 *
 * @param {string} storyId The same for as long as the caller is mounted.
 * @param {number} pageCount
 * @returns {[number, React.Dispatch<React.SetStateAction<number>>]}
 */
export function usePlace(storyId, pageCount) {
  const dispatch = useAppDispatch();
  const saved = useFan((fan) => fan.storyPlaces.find((place) => place.storyId === storyId)?.page);
  const [wanted, setWanted] = useState(saved ?? 0);
  const index = openingPage(wanted, pageCount);
  const place = index === pageCount - 1 ? 0 : index;

  const lastSent = useRef(saved ?? 0);
  const save = useMemo(
    () =>
      debounce(
        (/** @type {number} */ page) => dispatch(fanActions.storyLeftAt({ storyId, page })),
        PAUSE_MS,
      ),
    [dispatch, storyId],
  );
  useEffect(() => {
    if (place !== lastSent.current) save(place);
    lastSent.current = place;
  }, [save, place]);
  useEffect(() => () => void save.flush(), [save]);

  return [index, setWanted];
}
