import chunk from 'lodash/chunk';
import SearchX from 'lucide-react-native/icons/search-x';
import { memo, useMemo, useState } from 'react';
import { FlatList, StyleSheet, View, useWindowDimensions } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useRoster } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useSearch } from '../../hooks/useSearch';
import { groupByUnit, ledBy, narrowGroups } from '../../utils/roster';
import { createTalentSearch } from '../../utils/search/names';
import { Text } from '../basics/Text';
import { COLUMN_WIDTH, layout, space, textScale } from '../basics/tokens';
import { SearchBox } from '../controls/SearchBox';
import { Banner } from '../notices/Banner';
import { ContentPending } from '../notices/ContentPending';
import { TalentTile } from './TalentTile';

/** @import {Talent} from '../../utils/roster' */

/**
 * @typedef {{name: string, seriesName?: string}} Heading
 * @typedef {{key: string, heading?: Heading, talents: Talent[]}} Row A group's first has its heading.
 */

/** @type {(groups: {heading: Heading, talents: Talent[]}[], columns: number) => Row[]} */
const toRows = (groups, columns) =>
  groups.flatMap(({ heading, talents }) =>
    chunk(talents, columns).map((row, index) => ({
      key: row[0].id,
      heading: index === 0 ? heading : undefined,
      talents: row,
    })),
  );

/** @param {{heading: Heading}} props */
function GroupHeading({ heading }) {
  return (
    <View style={[layout.wrap, styles.heading]}>
      <Text variant="heading" tone="onFill" level={2} style={styles.shrink}>
        {heading.name}
      </Text>
      <Text variant="caption" tone="onFill" style={styles.shrink}>
        {heading.seriesName}
      </Text>
    </View>
  );
}

/** Memoised, since a list draws all of its rows again for each one that it adds. */
const PickerRow = memo(
  /** @param {Parameters<typeof TalentPicker>[0] & {row: Row, columns: number}} props */
  function PickerRow({ row: { heading, talents }, columns, selectedIds, fixedId, onSelect }) {
    return (
      <View style={layout.gutter}>
        {heading && <GroupHeading heading={heading} />}
        <View style={styles.tiles}>
          {Array.from({ length: columns }, (_, column) => talents[column]).map((talent, column) => (
            <View key={column} style={layout.rest}>
              {talent && (
                <TalentTile
                  talent={talent}
                  selected={selectedIds.includes(talent.id)}
                  disabled={talent.id === fixedId}
                  onPress={() => onSelect(talent)}
                />
              )}
            </View>
          ))}
        </View>
      </View>
    );
  },
);

/** @param {{onClear: () => void}} props */
function Nobody({ onClear }) {
  const { t } = useLocale();
  return (
    <Banner
      icon={SearchX}
      title={t('talents.nobody.title')}
      message={t('talents.nobody.message')}
      actions={[{ label: t('talents.showEveryone'), onPress: onClear }]}
    />
  );
}

/**
 * Every talent, by unit. Only rows near the view are mounted, and none is recycled, which would
 * scramble the order that a keyboard or a screen reader goes through. Whoever is selected at first
 * leads the list: rows differ in height, so one far down can't be scrolled to without drawing all.
 *
 * @param {{selectedIds: string[], fixedId?: string, onSelect: (talent: Talent) => void}} props
 *   The talent with `fixedId` can't be pressed.
 */
export function TalentPicker({ selectedIds, fixedId, onSelect }) {
  const { t } = useLocale();
  const roster = useRoster();
  const [typed, setTyped] = useState('');
  const [scale] = useState(textScale);
  const columns = Math.min(useWindowDimensions().width, COLUMN_WIDTH) / scale < 300 ? 2 : 3;
  const [leaderId] = useState(selectedIds[0]);
  const groups = useMemo(
    () => (roster ? ledBy(groupByUnit(roster), leaderId) : []),
    [roster, leaderId],
  );
  const search = useMemo(() => createTalentSearch(groups, roster?.units ?? []), [groups, roster]);
  const { query, found, near } = useSearch(search, typed);
  const rows = useMemo(() => {
    const byUnit = narrowGroups(groups, found).map(({ unit, talents }) => ({
      heading: unit ?? { name: t('talents.other') },
      talents,
    }));
    const offered = { heading: { name: t('talents.nearMisses') }, talents: near };
    return toRows([...byUnit, offered], columns);
  }, [groups, found, near, columns, t]);
  useAnnouncement(near.length > 0 ? t('talents.nearMisses') : null);

  /** @param {{item: Row}} info */
  const renderRow = ({ item }) => (
    <PickerRow row={item} {...{ columns, selectedIds, fixedId, onSelect }} />
  );

  return (
    <>
      <View style={[layout.gutter, styles.spaced]}>
        <SearchBox
          label={t('talents.search')}
          placeholder={t('talents.searchHint')}
          value={typed}
          onChange={setTyped}
        />
      </View>
      <View style={layout.fill}>
        <FlatList
          // A new search starts from the top.
          key={query}
          data={rows}
          renderItem={renderRow}
          keyExtractor={(row) => row.key}
          initialNumToRender={6}
          windowSize={3}
          keyboardShouldPersistTaps="handled"
          ListEmptyComponent={
            <View style={[layout.gutter, styles.spaced]}>
              {roster ? <Nobody onClear={() => setTyped('')} /> : <ContentPending what="talents" />}
            </View>
          }
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  spaced: { paddingBottom: space.sm },
  heading: { alignItems: 'baseline', rowGap: 0, paddingVertical: space.sm },
  shrink: { flexShrink: 1 },
  tiles: { flexDirection: 'row', gap: space.sm, paddingBottom: space.sm },
});
