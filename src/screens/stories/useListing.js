import { useMemo, useState } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { useListSearch } from '../../hooks/useSearch';
import { filterStories } from '../../utils/stories/list';
import { createStorySearch } from '../../utils/stories/search';
import { episodesOf, numberEpisodes, seriesIn } from '../../utils/stories/series';

/** @import {StoryFilter} from '../../utils/stories/list' */

/**
 * What the search and the filters leave of the published stories.
 *
 * @param {import('../../utils/stories/story').ListedStory[]} published
 * @param {import('../../utils/roster').Roster} roster
 * @param {{query: string, inUse: boolean}} field
 */
export function useListing(published, roster, field) {
  const { inLanguage } = useLocale();
  const [filter, setFilter] = useState(/** @type {StoryFilter} */ ({}));
  const series = useMemo(
    () => new Map(seriesIn(published).map((each) => [each.id, inLanguage(each)])),
    [published, inLanguage],
  );
  // A sync took it away.
  if (filter.series && !series.has(filter.series)) setFilter({ ...filter, series: undefined });

  const search = useMemo(() => createStorySearch(published, roster.talents), [published, roster]);
  const { query, isNear, results: matches } = useListSearch(search, field);

  const { candidates, shown } = useMemo(() => {
    const { originalsOnly, series: chosen, ...cast } = filter;
    const matching = new Set(chosen ? matches : []);
    const ordered = chosen
      ? episodesOf(published, chosen).filter((story) => matching.has(story))
      : matches;
    const left = filterStories(ordered, roster, { originalsOnly });
    return { candidates: left, shown: filterStories(left, roster, cast) };
  }, [published, matches, roster, filter]);
  const episodes = useMemo(() => numberEpisodes(published), [published]);
  return { filter, setFilter, series, episodes, query, isNear, candidates, shown };
}
