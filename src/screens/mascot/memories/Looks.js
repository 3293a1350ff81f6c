import chunk from 'lodash/chunk';
import range from 'lodash/range';
import { memo } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { useCardStyle } from '../../../components/basics/Card';
import { Later } from '../../../components/basics/Later';
import { LiveText } from '../../../components/basics/LiveText';
import { Tag } from '../../../components/basics/Tag';
import { Text } from '../../../components/basics/Text';
import {
  COLUMN_WIDTH,
  borderOf,
  layout,
  radius,
  space,
  textScale,
} from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { fanActions } from '../../../services/store/fanSlice';
import { looksOf } from '../../../utils/mascot/appearance';
import { LookArt } from './LookArt';
import { PageList } from './PageList';
import { paper } from './paper';
import { lookName } from './wording';

/** The gutter, half the gap between two tiles, and a tile's own edges. */
const AROUND_PICTURE = space.lg + space.md / 2 + 2 * (space.xs + 2);

const LookTile = memo(
  /** @param {{place: number, isLatest: boolean}} props */
  function LookTile({ place, isLatest }) {
    const locale = useLocale();
    const { t } = locale;
    const dispatch = useAppDispatch();
    const { accent, hairline } = useTheme();
    const mascot = useFan((fan) => fan.mascot);
    const name = lookName(place, mascot, locale);
    const size = Math.floor(
      Math.min(useWindowDimensions().width, COLUMN_WIDTH) / 2 - AROUND_PICTURE,
    );
    const isKept = mascot.keptLook === place;
    const note = isKept ? t('memories.looks.kept') : isLatest && t('memories.looks.latest');
    return (
      <Touchable
        selected={isKept}
        onPress={() => dispatch(fanActions.lookKept(isKept ? null : place))}
        style={[useCardStyle(), layout.rest, styles.tile, borderOf(isKept ? accent : hairline)]}
      >
        <View style={[layout.centre, styles.picture, { height: size + space.xs }]}>
          <Later>
            <LookArt place={place} size={size} />
          </Later>
        </View>
        <Text variant="label" centred>
          {name}
        </Text>
        {note && (
          <View style={styles.note}>
            <Tag label={note} look={isKept ? 'accent' : 'quiet'} maxFontSizeMultiplier={1.5} />
          </View>
        )}
      </Touchable>
    );
  },
);

/** Every look that the mascot has had, side by side, from the latest back to the egg. */
export function Looks() {
  const locale = useLocale();
  const { t } = locale;
  const mascot = useFan((fan) => fan.mascot);
  const { name, keptLook } = mascot;
  const latest = looksOf(mascot).length - 1;
  const columns = textScale() > 1.5 ? 1 : 2;
  return (
    <PageList
      data={chunk(range(latest, -1, -1), columns)}
      keyExtractor={([place]) => String(place)}
      initialNumToRender={4}
      maxToRenderPerBatch={2}
      ListHeaderComponent={
        <LiveText variant="label" tone="onFill" centred style={styles.about}>
          {keptLook === null
            ? t('memories.looks.about')
            : t('memories.looks.keeping', { name, look: lookName(keptLook, mascot, locale) })}
        </LiveText>
      }
      renderItem={({ item: places }) => (
        <View style={styles.row}>
          {places.map((place) => (
            <View key={place} style={styles.cell}>
              <LookTile place={place} isLatest={place === latest} />
            </View>
          ))}
          {places.length < columns && <View style={styles.cell} />}
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  about: { paddingTop: space.xs },
  row: { flexDirection: 'row', gap: space.md, marginTop: space.lg },
  cell: { flex: 1, flexDirection: 'row' },
  tile: { padding: space.xs, gap: space.xs, borderRadius: radius.md, borderWidth: 2 },
  picture: {
    backgroundColor: paper.ground,
    borderRadius: radius.sm,
    paddingTop: space.xs,
  },
  note: { position: 'absolute', top: -10, left: space.sm },
});
