import Check from 'lucide-react-native/icons/check';
import { useMemo, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useSearch } from '../../hooks/useSearch';
import { useTheme } from '../../hooks/useTheme';
import { createNameSearch } from '../../utils/search/names';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { layout, radius, space } from '../basics/tokens';
import { SearchBox } from '../controls/SearchBox';
import { Touchable } from '../controls/Touchable';
import { AboutLink } from '../talents/AboutLink';
import { Face } from '../talents/Face';
import { Sheet, SheetHeader } from './Sheet';

const SEARCH_ABOVE = 12;

/** @typedef {import('../../utils/search/searchText').Named & {id: string, colorHex?: string, portraitUrl?: string}} Option One with a colour is a talent. */

/** @param {Omit<Option, 'id'> & {chosen: boolean, onPress: () => void}} props */
function Row({ name, colorHex, portraitUrl, chosen, onPress }) {
  const { well, accent } = useTheme();
  return (
    <Touchable
      selected={chosen}
      onPress={onPress}
      style={[layout.row, styles.row, chosen && { backgroundColor: well }]}
    >
      {colorHex && <Face talent={{ colorHex, portraitUrl }} size={portraitUrl ? 42 : 34} />}
      <Text variant={chosen ? 'strong' : 'body'} style={layout.rest}>
        {name}
      </Text>
      {chosen && <Icon glyph={Check} color={accent} />}
    </Touchable>
  );
}

/**
 * A sheet that closes once one of its options is chosen.
 *
 * @template {Option} T
 * @param {{
 *   title: string,
 *   anyLabel?: string,
 *   options: T[],
 *   chosenId?: string,
 *   onChoose: (option: T | undefined) => void,
 *   onClose: () => void,
 *   staysHere?: boolean,
 * }} props With an `anyLabel`, the first row chooses none of them. Unless it `staysHere`, it also
 *   leads to the chosen talent's page.
 */
export function OptionSheet({ title, anyLabel, options, chosenId, onChoose, onClose, staysHere }) {
  const { t } = useLocale();
  const [typed, setTyped] = useState('');
  const search = useMemo(() => createNameSearch(options), [options]);
  const { query, found, near } = useSearch(search, typed);
  const isNear = near.length > 0;
  useAnnouncement(isNear ? t('talents.nearMisses') : null);
  const isLong = options.length > SEARCH_ABOVE;
  const current = staysHere ? undefined : options.find(({ id }) => id === chosenId);
  /** @param {T} [option] */
  const choose = (option) => {
    onChoose(option);
    onClose();
  };
  return (
    <Sheet label={title} onClose={onClose} tall={isLong}>
      <SheetHeader
        title={title}
        onClose={onClose}
        actions={
          current?.colorHex && <AboutLink talent={{ ...current, colorHex: current.colorHex }} />
        }
      />
      {isLong && (
        <View style={[layout.gutter, styles.search]}>
          <SearchBox label={t('talents.searchByName')} value={typed} onChange={setTyped} />
        </View>
      )}
      <FlatList
        data={isNear ? near : found}
        keyExtractor={({ id }) => id}
        keyboardShouldPersistTaps="handled"
        windowSize={5}
        contentContainerStyle={[layout.gutter, styles.list]}
        ListHeaderComponent={
          <>
            {anyLabel && <Row name={anyLabel} chosen={!chosenId} onPress={choose} />}
            {isNear && (
              <Text variant="label" tone="muted" role="status" style={styles.nearMisses}>
                {t('talents.nearMisses')}
              </Text>
            )}
          </>
        }
        ListEmptyComponent={
          query ? (
            <Text tone="muted" role="status" centred>
              {t('talents.noName')}
            </Text>
          ) : null
        }
        renderItem={({ item }) => (
          <Row {...item} chosen={item.id === chosenId} onPress={() => choose(item)} />
        )}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  search: { paddingBottom: space.sm },
  list: { paddingBottom: space.lg },
  nearMisses: { paddingHorizontal: space.md, paddingVertical: space.sm },
  row: { minHeight: 52, paddingHorizontal: space.md, borderRadius: radius.sm },
});
