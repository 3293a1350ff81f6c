import { useCallback, useMemo, useState } from 'react';
import { usePart, useRoster } from '../../hooks/useContent';
import { useAppDispatch, useAppSelector, useFan } from '../../hooks/useStore';
import { STORIES, shelfPart } from '../../services/content/partNames';
import { loadPart } from '../../services/content/parts';
import { selectToday } from '../../services/store/selectors';
import { isPublished } from '../../utils/stories/story';

/** @import {ListedStory, Page} from '../../utils/stories/story' */

/** Every story, future ones included, and what it takes to show one. */
export function useLibrary() {
  const stories = /** @type {ListedStory[] | undefined} */ (usePart(STORIES));
  const roster = useRoster();
  const reads = useFan((fan) => fan.storyReads);
  return {
    stories,
    roster,
    today: useAppSelector(selectToday),
    talentsById: useMemo(() => new Map(roster?.talents.map((each) => [each.id, each])), [roster]),
    readIds: useMemo(() => new Set(reads.map(({ storyId }) => storyId)), [reads]),
  };
}

/** @param {string | null} name */
const useIsCurrent = (name) =>
  useAppSelector(
    ({ content }) => name !== null && content.parts[name]?.revision === content.head?.revision,
  );

/** Returns a function that reads a story's pages ahead, while the finger is still on its row. */
export function useShelfLoader() {
  const dispatch = useAppDispatch();
  const isCurrent = useIsCurrent(STORIES);
  return useCallback(
    (/** @type {ListedStory} */ { shelf }) =>
      void (isCurrent && dispatch(loadPart(shelfPart(shelf)))),
    [dispatch, isCurrent],
  );
}

/**
 * A sync can move a story to another shelf, so the list and the shelf must be of one revision.
 * Until they are, the pages last seen stay.
 *
 * @param {string} id The same for as long as the caller is mounted.
 * @param {ReturnType<typeof useLibrary>} library
 */
export function useStory(id, { stories, today }) {
  const story = useMemo(
    () => stories?.find((each) => each.id === id && isPublished(each, today)),
    [stories, id, today],
  );
  const shelfName = useIsCurrent(STORIES) && story ? shelfPart(story.shelf) : null;
  const shelf = /** @type {import('../../services/content/update/stories').Shelf | undefined} */ (
    usePart(shelfName)
  );
  const current = useIsCurrent(shelfName) ? shelf?.find(([each]) => each === id)?.[1] : undefined;
  const [lastSeen, setLastSeen] = useState(/** @type {Page[] | undefined} */ (current));
  if (current && current !== lastSeen) setLastSeen(current);
  return { story, pages: current ?? lastSeen };
}
