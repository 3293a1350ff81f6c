import BookOpen from 'lucide-react-native/icons/book-open';
import { memo, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, space } from '../../components/basics/tokens';
import { SearchBox } from '../../components/controls/SearchBox';
import { Screen } from '../../components/frame/Screen';
import { ContentPending } from '../../components/notices/ContentPending';
import { EmptyState } from '../../components/notices/EmptyState';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useSearchField } from '../../hooks/useSearchField';
import { publishedStories } from '../../utils/stories/list';
import { StoryList } from './StoryList';
import { useDownloads, useOrphanRemoval } from './useDownloads';
import { useLibrary } from './useLibrary';

/** Memoised, since it stays mounted under an open story. */
const Shelves = memo(function Shelves() {
  const { t } = useLocale();
  const { stories, roster, today } = useLibrary();
  const published = useMemo(() => stories && publishedStories(stories, today), [stories, today]);
  const { typed, query, inUse, type, focus } = useSearchField();
  const [clearSearch] = useState(() => () => type(''));
  const downloads = useDownloads();
  useOrphanRemoval(downloads, stories);

  if (!roster || !published?.length) {
    return (
      <View style={layout.gutter}>
        {published?.length === 0 ? (
          <EmptyState
            icon={BookOpen}
            title={t('stories.none.title')}
            message={t('stories.none.message')}
          />
        ) : (
          <ContentPending what="stories" />
        )}
      </View>
    );
  }
  return (
    <>
      <View style={[layout.gutter, styles.search]}>
        <SearchBox label={t('stories.search')} value={typed} onChange={type} onFocus={focus} />
      </View>
      <StoryList {...{ published, roster, downloads, query, inUse }} onClearSearch={clearSearch} />
    </>
  );
});

export function StoriesScreen() {
  const { t } = useLocale();
  return (
    <Screen title={t('screens.stories')} onBack={useGoBack()} ownScroll>
      <Shelves />
    </Screen>
  );
}

const styles = StyleSheet.create({ search: { paddingBottom: space.sm } });
