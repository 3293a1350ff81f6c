import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { borderOf, layout, radius, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { lookOf } from '../../../components/mascot/lookOf';
import { MascotDrawing } from '../../../components/mascot/MascotDrawing';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { SLOTS } from '../../../utils/mascot/keepsakes';

/** @import {Slot} from '../../../utils/mascot/wardrobe' */

const EVERY_SLOT = [...new Set(Object.values(SLOTS))];

/**
 * The mascot as it is dressed, beside what it has on in each slot.
 *
 * @param {{slot: Slot, onChoose: (slot: Slot) => void}} props
 */
export function Mirror({ slot: chosen, onChoose }) {
  const { t } = useLocale();
  const { glow, well, accent, muted, clear } = useTheme();
  const mascot = useFan((fan) => fan.mascot);
  return (
    <View style={[layout.row, layout.gutter, styles.mirror]}>
      <View aria-hidden style={[styles.glass, { backgroundColor: glow }]}>
        <MascotDrawing look={lookOf(appearanceOf(mascot))} feeling="happy" size={144} />
      </View>
      <View role="radiogroup" aria-label={t('room.slots')} style={[layout.rest, styles.slots]}>
        {EVERY_SLOT.map((slot) => {
          const on = mascot.worn.find(({ kind }) => SLOTS[kind] === slot);
          const name = t(`room.slot.${slot}`);
          const item = on ? t(`keepsakes.name.${on.kind}`) : t('room.nothingOn');
          const isChosen = slot === chosen;
          return (
            <Touchable
              key={slot}
              role="radio"
              aria-checked={isChosen}
              aria-label={t('room.wearing', { slot: name, item })}
              onPress={() => onChoose(slot)}
              style={[
                layout.centre,
                styles.slot,
                borderOf(isChosen ? accent : clear),
                { backgroundColor: well },
              ]}
            >
              {on ? (
                <KeepsakeArt kind={on.kind} tint={on.tint} size={32} />
              ) : (
                <Icon glyph={CircleDashed} size={24} color={muted} />
              )}
              <Text variant="small" tone={isChosen ? 'accent' : 'muted'}>
                {name}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  mirror: { paddingBottom: space.md },
  glass: { borderRadius: radius.round },
  slots: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
  slot: {
    flexGrow: 1,
    flexBasis: '40%',
    minHeight: 68,
    gap: 2,
    borderRadius: radius.sm,
    borderWidth: 2,
  },
});
