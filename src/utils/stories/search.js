import { creditsById } from '../search/finder';
import { createSearch } from '../search/search';
import { nameText, titleText } from '../search/searchText';
import { seriesIn } from './series';

/** @import {Talent} from '../roster' */
/** @import {ListedStory} from './story' */

/**
 * Finds stories by title, series and cast, in every language.
 *
 * @type {(stories: ListedStory[], talents: Talent[]) => ReturnType<typeof createSearch<ListedStory>>}
 */
export const createStorySearch = (stories, talents) =>
  createSearch(stories, () => {
    const ofSeries = creditsById(seriesIn(stories), nameText);
    const ofTalents = creditsById(talents, nameText);
    stories.forEach(({ series = '', talentIds }, place) => {
      ofSeries.get(series)?.places.push(place);
      talentIds.forEach((id) => ofTalents.get(id)?.places.push(place));
    });
    const credits = [...ofSeries.values(), ...ofTalents.values()].filter(
      ({ places }) => places.length > 0,
    );
    const texts = stories.map(titleText);
    return {
      texts,
      credits,
      entries: texts.concat(credits.map(({ text }) => text)),
      people: talents.map(nameText),
    };
  });
