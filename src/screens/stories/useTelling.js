import { useMemo, useState } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { castOf, differsFromOriginal, toScript } from '../../utils/stories/script';

/**
 * A story in the fan's language, or as it was written once they switch. `original` is that switch,
 * and is null for a story that has no translation for them.
 *
 * @param {import('../../utils/stories/story').StoryDetails} story
 * @param {import('../../utils/stories/story').Page[]} pages
 * @param {Map<string, import('../../utils/roster').Talent>} talentsById
 */
export function useTelling(story, pages, talentsById) {
  const { inLanguage } = useLocale();
  const [wantsOriginal, setWantsOriginal] = useState(false);
  const isTranslated = useMemo(
    () => differsFromOriginal(story, pages, inLanguage),
    [story, pages, inLanguage],
  );
  // A sync may take the translation away, and the switch with it.
  const isOriginal = isTranslated && wantsOriginal;
  const cast = useMemo(() => castOf(story, talentsById), [story, talentsById]);
  const script = useMemo(
    () => toScript(pages, cast, talentsById, isOriginal ? undefined : inLanguage),
    [pages, cast, talentsById, isOriginal, inLanguage],
  );
  return {
    title: (isOriginal ? story : inLanguage(story)).title,
    cast,
    script,
    original: isTranslated ? { isOn: isOriginal, onChange: setWantsOriginal } : null,
  };
}
