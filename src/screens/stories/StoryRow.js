import Bookmark from 'lucide-react-native/icons/bookmark';
import Check from 'lucide-react-native/icons/check';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { Tag } from '../../components/basics/Tag';
import { Text } from '../../components/basics/Text';
import { radius, space, textWidth } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { castOf } from '../../utils/stories/script';
import { DownloadMark } from './DownloadMark';
import { StoryCover } from './StoryCover';

/** @import {ListedStory} from '../../utils/stories/story' */

/**
 * Two texts, so that a narrow row breaks between the facts and never inside one.
 *
 * @param {{story: ListedStory, page: number}} props
 */
function Details({ story: { publishedAt, pageCount }, page }) {
  const { t, format } = useLocale();
  const length = pageCount
    ? t('stories.row.pages', { count: pageCount })
    : t('stories.row.noPages');
  return (
    <View style={styles.details}>
      {publishedAt && <Text variant="caption" tone="muted">{`${format.day(publishedAt)} ·`}</Text>}
      <Text variant={page ? 'label' : 'caption'} tone={page ? 'accent' : 'muted'}>
        {page ? t('stories.row.place', { page: page + 1, total: pageCount }) : length}
      </Text>
    </View>
  );
}

/** @param {{state: 'partway' | 'read' | 'unread'}} props */
function ReadMark({ state }) {
  const { t } = useLocale();
  const { accent, muted } = useTheme();
  return (
    // Fabric would flatten a view that has only a label.
    <View collapsable={false} role="img" aria-label={t(`stories.mark.${state}`)}>
      {state === 'partway' && <Icon glyph={Bookmark} size={16} color={accent} />}
      {state === 'read' && <Icon glyph={Check} size={16} color={muted} />}
      {state === 'unread' && <View style={[styles.dot, { backgroundColor: accent }]} />}
    </View>
  );
}

export const StoryRow = memo(
  /**
   * @param {{
   *   story: ListedStory,
   *   talentsById: Map<string, import('../../utils/roster').Talent>,
   *   series?: string,
   *   episode?: number,
   *   page: number,
   *   download?: import('../../services/stories/downloads').Download,
   *   isRead: boolean,
   *   isNew: boolean,
   *   onTouch: (story: ListedStory) => void,
   *   onOpen: (id: string) => void,
   * }} props `page` is the one that it will open on, from 0.
   */
  function StoryRow({
    story,
    talentsById,
    series,
    episode,
    page,
    download,
    isRead,
    isNew,
    onTouch,
    onOpen,
  }) {
    const { t, format, inLanguage } = useLocale();
    const { title } = inLanguage(story);
    const cast = castOf(story, talentsById);
    return (
      <Touchable
        testID="story-row"
        // A browser reports a press 50 ms late, and a phone reports no pointer events.
        onPointerDown={() => onTouch(story)}
        onPressIn={() => onTouch(story)}
        onPress={() => onOpen(story.id)}
        style={[useCardStyle(), styles.row]}
      >
        <StoryCover cast={cast} seed={story.id} />
        <View style={styles.words}>
          <Text variant="strong" numberOfLines={3}>
            {title}
          </Text>
          {series && episode && (
            <Text variant="label" tone="accent" numberOfLines={3}>
              {t('stories.series.episode', { series, episode })}
            </Text>
          )}
          {cast.length > 0 && (
            <Text variant="caption" numberOfLines={3}>
              {format.people(
                cast.map(({ name }) => name),
                2,
              )}
            </Text>
          )}
          <Details story={story} page={page} />
          {download && <DownloadMark id={story.id} download={download} />}
          {(isNew || story.original) && (
            <View style={styles.tags}>
              {isNew && <Tag label={t('stories.row.new')} look="filled" />}
              {story.original && <Tag label={t('stories.row.appOriginal')} />}
            </View>
          )}
        </View>
        <View style={styles.mark}>
          <ReadMark state={page ? 'partway' : isRead ? 'read' : 'unread'} />
        </View>
      </Touchable>
    );
  },
);

const styles = StyleSheet.create({
  row: { flexDirection: 'row', padding: space.sm, marginBottom: space.sm, borderRadius: radius.md },
  words: {
    width: textWidth(162),
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    gap: 2,
    paddingVertical: space.xs,
  },
  details: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.xs },
  tags: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs, marginTop: 2 },
  mark: { width: 16, alignSelf: 'center', alignItems: 'center', marginRight: space.xs },
  dot: { width: 12, height: 12, borderRadius: radius.round },
});
