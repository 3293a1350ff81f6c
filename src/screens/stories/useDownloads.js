import { useEffect, useState } from 'react';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { openDownloads } from '../../services/stories/downloads';

/** @import {Download} from '../../services/stories/downloads' */

/** @type {Map<string, Download>} */
const NONE = new Map();

/** Each story's download, by its id. */
export function useDownloads() {
  const dispatch = useAppDispatch();
  // A restore brings another fan, with another cache.
  const installSeed = useFan((fan) => fan.profile?.installSeed);
  const [all, setAll] = useState(NONE);
  useEffect(() => {
    const downloads = dispatch(openDownloads());
    // One empty map is as good as another, and spares the screen a render.
    const follow = () => setAll(downloads.read().size > 0 ? downloads.read() : NONE);
    follow();
    downloads.refresh();
    return downloads.subscribe(follow);
  }, [dispatch, installSeed]);
  return all;
}

/**
 * Lets go of what was downloaded for stories that the agency has taken down.
 *
 * @param {Map<string, Download>} all
 * @param {{id: string}[] | undefined} stories
 */
export function useOrphanRemoval(all, stories) {
  const dispatch = useAppDispatch();
  const orphan = [...all].find(
    ([id, { kept }]) => kept && stories?.every((story) => story.id !== id),
  )?.[0];
  useEffect(() => {
    if (orphan) dispatch(openDownloads()).remove(orphan);
  }, [dispatch, orphan]);
}
