import Star from 'lucide-react-native/icons/star';
import { memo, useMemo, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Chip } from '../../components/controls/Chip';
import { SearchBox } from '../../components/controls/SearchBox';
import { Screen } from '../../components/frame/Screen';
import { ContentPending } from '../../components/notices/ContentPending';
import { CastFilter } from '../../components/talents/CastFilter';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useListSearch } from '../../hooks/useSearch';
import { useSearchField } from '../../hooks/useSearchField';
import { castTest } from '../../utils/cast';
import { NoSongs } from './NoSongs';
import { SongList } from './SongList';
import { useCatalogue, useStarredIds } from './useSongs';

/** @typedef {import('../../utils/cast').CastChoice & {starredOnly?: boolean}} Filters */

/** @param {{catalogue: import('./useSongs').Catalogue, field: ReturnType<typeof useSearchField>}} props */
function Results({ catalogue: { songs, roster, creditsOf, search }, field }) {
  const { t } = useLocale();
  const [filters, setFilters] = useState(/** @type {Filters} */ ({}));
  const { unitId, talentId, followedIds, starredOnly = false } = filters;
  const starredIds = useStarredIds();

  const { query, isNear, results: found } = useListSearch(search, field);
  const candidates = useMemo(
    () => (starredOnly ? found.filter(({ id }) => starredIds.has(id)) : found),
    [found, starredOnly, starredIds],
  );
  const shown = useMemo(
    () =>
      unitId || talentId || followedIds
        ? candidates.filter(castTest(roster, { unitId, talentId, followedIds }))
        : candidates,
    [candidates, roster, unitId, talentId, followedIds],
  );
  const count = shown.length;
  const isOffering = isNear && count > 0;
  useAnnouncement(
    shown === songs ? null : t(isOffering ? 'music.nearMisses' : 'music.count', { count }),
  );
  const order = found === songs ? 'newestFirst' : 'bestFirst';

  return (
    <>
      {songs.length > 0 && (
        <View style={[layout.gutter, layout.wrap, styles.controls]}>
          <CastFilter
            roster={roster}
            items={candidates}
            value={filters}
            onChange={(cast) => setFilters({ ...cast, starredOnly })}
          />
          <Chip
            icon={Star}
            label={t('music.starred')}
            active={starredOnly}
            onPress={() => setFilters({ ...filters, starredOnly: !starredOnly })}
          />
        </View>
      )}
      {count > 0 ? (
        <>
          <Text variant="label" tone="onFill" role="status" style={[layout.gutter, styles.count]}>
            {isNear ? t('music.nearMisses', { count }) : t(`music.order.${order}`, { count })}
          </Text>
          <SongList
            // A new search starts from the top, and draws only the rows in view.
            key={[query, unitId, talentId, followedIds, starredOnly].join()}
            songs={shown}
            creditsOf={creditsOf}
          />
        </>
      ) : (
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.empty}>
          <NoSongs
            published={songs.length}
            filteredOut={isNear ? 0 : found.length}
            lacksStars={starredOnly && !songs.some(({ id }) => starredIds.has(id))}
            onClearFilters={() => setFilters({})}
            onClearAll={() => {
              setFilters({});
              field.type('');
            }}
          />
        </ScrollView>
      )}
    </>
  );
}

/** @param {{field: ReturnType<typeof useSearchField>}} props */
function Shop({ field }) {
  const catalogue = useCatalogue();
  if (catalogue) return <Results catalogue={catalogue} field={field} />;
  return (
    <View style={styles.empty}>
      <ContentPending what="songs" />
    </View>
  );
}

/** Memoised, since it stays mounted under a song and has nothing to redraw when one opens. */
export const MusicScreen = memo(function MusicScreen() {
  const { t } = useLocale();
  const field = useSearchField();
  return (
    <Screen title={t('music.title')} onBack={useGoBack()} ownScroll>
      <View style={[layout.gutter, styles.controls]}>
        <SearchBox
          label={t('music.search')}
          value={field.typed}
          onChange={field.type}
          onFocus={field.focus}
        />
      </View>
      <Shop field={field} />
    </Screen>
  );
});

const styles = StyleSheet.create({
  controls: { paddingBottom: space.sm },
  count: { paddingVertical: space.xs },
  empty: { paddingHorizontal: space.lg, paddingTop: space.sm, paddingBottom: space.xl },
});
