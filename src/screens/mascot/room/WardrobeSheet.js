import chunk from 'lodash/chunk';
import { useMemo, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout, space } from '../../../components/basics/tokens';
import { Sheet, SheetHeader } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { selectKeepsakes } from '../../../services/store/diarySelectors';
import { SLOTS } from '../../../utils/mascot/keepsakes';
import { garmentsFor, isGarment, looksAlike } from '../../../utils/mascot/wardrobe';
import { GarmentTile } from './GarmentTile';
import { Mirror } from './Mirror';

const COLUMNS = 4;

/** @param {{onClose: () => void}} props */
export function WardrobeSheet({ onClose }) {
  const { t } = useLocale();
  const keepsakes = useAppSelector(selectKeepsakes);
  const worn = useFan((fan) => fan.mascot.worn);
  const [slot, setSlot] = useState(() => SLOTS[keepsakes.find(isGarment)?.kind ?? 'crown']);
  const rows = useMemo(
    () =>
      garmentsFor(keepsakes, slot).flatMap((ofKind) =>
        chunk(ofKind, COLUMNS).map((garments, index) => ({ garments, isFirst: index === 0 })),
      ),
    [keepsakes, slot],
  );
  const on = worn.find(({ kind }) => SLOTS[kind] === slot);
  return (
    <Sheet tall label={t('room.dressUp')} onClose={onClose}>
      <SheetHeader title={t('room.dressUp')} onClose={onClose} />
      <Mirror slot={slot} onChoose={setSlot} />
      <FlatList
        key={slot}
        data={rows}
        extraData={on}
        keyExtractor={({ garments }) => garments[0].id}
        initialNumToRender={5}
        windowSize={3}
        contentContainerStyle={[layout.gutter, styles.list]}
        ListEmptyComponent={
          // Focusable, so that a keyboard can scroll it.
          <View tabIndex={0} style={styles.empty}>
            <Text tone="muted" centred>
              {t('room.nothingToWear')}
            </Text>
          </View>
        }
        renderItem={({ item: { garments, isFirst } }) => (
          <View style={layout.tight}>
            {isFirst && (
              <Text variant="label" level={3}>
                {t(`keepsakes.name.${garments[0].kind}`)}
              </Text>
            )}
            <View style={styles.row}>
              {garments.map((garment) => (
                <GarmentTile
                  key={garment.id}
                  garment={garment}
                  worn={on && looksAlike(on, garment) ? on : undefined}
                />
              ))}
            </View>
          </View>
        )}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.sm, paddingBottom: space.lg },
  empty: { padding: space.xl },
  row: { flexDirection: 'row', columnGap: '2%' },
});
