import { useNavigation } from '@react-navigation/native';
import SearchX from 'lucide-react-native/icons/search-x';
import Sparkles from 'lucide-react-native/icons/sparkles';
import { memo, useCallback, useMemo } from 'react';
import { FlatList, Keyboard, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Chip } from '../../components/controls/Chip';
import { EmptyState } from '../../components/notices/EmptyState';
import { CastFilter } from '../../components/talents/CastFilter';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useNewStoryIds } from '../../hooks/useNewStoryIds';
import { useFan } from '../../hooks/useStore';
import { openingPage } from '../../utils/stories/story';
import { SeriesFilter } from './SeriesFilter';
import { StoryRow } from './StoryRow';
import { useLibrary, useShelfLoader } from './useLibrary';
import { useListing } from './useListing';

/** Memoised, so that typing draws nothing here until the results change. */
export const StoryList = memo(
  /**
   * @param {{
   *   published: import('../../utils/stories/story').ListedStory[],
   *   roster: import('../../utils/roster').Roster,
   *   downloads: ReturnType<typeof import('./useDownloads').useDownloads>,
   *   query: string,
   *   inUse: boolean,
   *   onClearSearch: () => void,
   * }} props
   */
  function StoryList({ published, roster, downloads, onClearSearch, ...field }) {
    const { t } = useLocale();
    const navigation = useNavigation();
    const { bottom } = useSafeAreaInsets();
    const { talentsById, readIds } = useLibrary();
    const newIds = useNewStoryIds();
    const saved = useFan((fan) => fan.storyPlaces);
    const places = useMemo(
      () => new Map(saved.map(({ storyId, page }) => [storyId, page])),
      [saved],
    );
    const { filter, setFilter, series, episodes, query, isNear, candidates, shown } = useListing(
      published,
      roster,
      field,
    );
    const { originalsOnly = false } = filter;
    const count = shown.length;
    const outcome = t(isNear && count > 0 ? 'stories.nearMisses' : 'stories.count', { count });
    useAnnouncement(query ? outcome : null);

    const prepare = useShelfLoader();
    const open = useCallback(
      (/** @type {string} */ id) => {
        Keyboard.dismiss();
        navigation.navigate('story', { id, filter });
      },
      [navigation, filter],
    );
    function showAll() {
      setFilter({});
      onClearSearch();
    }

    return (
      <FlatList
        // A new search starts from the top.
        key={query}
        data={shown}
        keyExtractor={({ id }) => id}
        // A tall phone's worth, since the next batch waits for a layout and a timer.
        initialNumToRender={6}
        maxToRenderPerBatch={4}
        windowSize={3}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[layout.gutter, { paddingBottom: bottom + space.lg }]}
        ListHeaderComponent={
          <View style={[layout.wrap, styles.header]}>
            <CastFilter
              roster={roster}
              items={candidates}
              value={filter}
              onChange={(cast) => setFilter({ ...cast, originalsOnly, series: filter.series })}
            />
            <Chip
              icon={Sparkles}
              label={t('stories.appOriginals')}
              active={originalsOnly}
              onPress={() => setFilter({ ...filter, originalsOnly: !originalsOnly })}
            />
            <SeriesFilter
              series={series}
              value={filter.series}
              onChange={(chosen) => setFilter({ ...filter, series: chosen })}
            />
            <Text variant="label" tone="onFill" role="status" style={styles.outcome}>
              {outcome}
            </Text>
          </View>
        }
        ListEmptyComponent={
          <EmptyState
            icon={SearchX}
            title={t('stories.noMatch.title')}
            message={t('stories.noMatch.message')}
            action={{ label: t('stories.showAll'), onPress: showAll }}
          />
        }
        renderItem={({ item }) => (
          <StoryRow
            story={item}
            talentsById={talentsById}
            series={series.get(item.series ?? '')?.name}
            episode={episodes.get(item.id)}
            page={openingPage(places.get(item.id), item.pageCount)}
            download={downloads.get(item.id)}
            isRead={readIds.has(item.id)}
            isNew={newIds.has(item.id)}
            onTouch={prepare}
            onOpen={open}
          />
        )}
      />
    );
  },
);

const styles = StyleSheet.create({
  header: { marginBottom: space.md },
  // It takes nearly all the room, so that the chip beside it keeps its own width.
  outcome: { flexGrow: 100, flexShrink: 1, textAlign: 'right' },
});
