import { useIsFocused } from '@react-navigation/native';
import clamp from 'lodash/clamp';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import { useEffect, useEffectEvent, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { useAppDispatch } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { titleCopyOf } from '../../utils/mascot/voice/title';
import { filterStories, nextUnread, publishedStories } from '../../utils/stories/list';
import { nextEpisode } from '../../utils/stories/series';
import { OriginalSwitch } from './OriginalSwitch';
import { PageProgress } from './PageProgress';
import { Stage } from './Stage';
import { usePlace } from './usePlace';
import { useTelling } from './useTelling';

/**
 * @param {{
 *   story: import('../../utils/stories/story').ListedStory,
 *   pages: import('../../utils/stories/story').Page[],
 *   library: ReturnType<typeof import('./useLibrary').useLibrary>,
 *   filter?: import('../../utils/stories/list').StoryFilter,
 *   onOpen: (id: string) => void,
 *   exit: {label: string, onPress: () => void},
 * }} props `filter` is the list's, which Next story keeps to.
 */
export function Reader({ story, pages, library, filter, onOpen, exit }) {
  const { t, inLanguage } = useLocale();
  const dispatch = useAppDispatch();
  const { onArrowKeys } = usePlatform();
  const isFocused = useIsFocused();
  const { bottom } = useSafeAreaInsets();
  const { stories, roster, talentsById, today, readIds } = library;
  const { title, cast, script, original } = useTelling(story, pages, talentsById);
  const [index, setWanted] = usePlace(story.id, script.length);
  const last = script.length - 1;
  const isEnd = index === last;
  const { speaker, text = t('stories.picture.wordless') } = script[index];

  useAnnouncement(speaker ? t('stories.spokenLine', { speaker: speaker.name, text }) : text);

  const finish = useEffectEvent((/** @type {string} */ storyId) =>
    dispatch(fanActions.storyFinished({ storyId, about: titleCopyOf(story), now: Date.now() })),
  );
  useEffect(() => {
    if (isEnd) finish(story.id);
  }, [isEnd, story.id]);

  useEffect(() => {
    if (!isFocused) return;
    return onArrowKeys((step) => setWanted((page) => clamp(Math.min(page, last) + step, 0, last)));
  }, [isFocused, onArrowKeys, last, setWanted]);

  const published = useMemo(() => publishedStories(stories ?? [], today), [stories, today]);
  const sequel = useMemo(() => nextEpisode(published, story), [published, story]);
  const next = useMemo(() => {
    if (sequel || !isEnd || !roster) return sequel;
    return nextUnread(filterStories(published, roster, filter ?? {}), story.id, readIds);
  }, [sequel, isEnd, published, roster, filter, story.id, readIds]);
  const ending = sequel
    ? t('stories.series.upNext', { title: inLanguage(sequel).title })
    : t('stories.end');
  const wayOn = next
    ? {
        label: t(sequel ? 'stories.series.next' : 'stories.nextStory'),
        onPress: () => onOpen(next.id),
      }
    : exit;
  const forward = isEnd
    ? wayOn
    : { label: t('stories.nextPage'), onPress: () => setWanted(index + 1) };

  return (
    <Screen ownScroll>
      <View style={[layout.row, layout.gutter, styles.bar]}>
        <Button
          label={t('common.back')}
          icon={ArrowLeft}
          iconOnly
          look="raised"
          onPress={exit.onPress}
        />
        <View style={[layout.rest, layout.tight]}>
          <Text
            variant="heading"
            tone="onFill"
            level={1}
            numberOfLines={2}
            maxFontSizeMultiplier={1.6}
          >
            {title}
          </Text>
          <PageProgress page={index + 1} count={script.length} />
        </View>
      </View>
      <Stage id={story.id} {...{ cast, script, ending, index }} onIndex={setWanted} />
      <View style={[layout.row, layout.gutter, { marginBottom: bottom + space.md }]}>
        <Button
          label={t('stories.previousPage')}
          icon={ChevronLeft}
          iconOnly
          repeats
          look="raised"
          disabled={index === 0}
          onPress={() => setWanted(index - 1)}
        />
        <View style={layout.rest}>
          <Button look="raised" repeats={index + 1 < last} {...forward} />
        </View>
        {original && <OriginalSwitch {...original} />}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({ bar: { paddingVertical: space.md } });
