import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { TARGET, borderOf, radius, space } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useLocale } from '../../hooks/useLocale';
import { useOpenTalent } from '../../hooks/useOpenTalent';
import { useTheme } from '../../hooks/useTheme';
import { textOn } from '../../utils/colour';
import { SWIPE_SLOP } from '../../utils/swipe';

/** @import {PointerEvent} from 'react-native' */

/** @param {() => void} onPress A mouse that swipes the page drags the plate along, and then clicks it. */
function usePressUnlessDragged(onPress) {
  const drag = useRef({ from: 0, travel: 0 });
  return {
    /** @param {PointerEvent} event */
    onPointerDown({ nativeEvent }) {
      drag.current = { from: nativeEvent.pageX, travel: 0 };
    },
    /** @param {PointerEvent} event */
    onPointerUp({ nativeEvent: { pointerType, pageX } }) {
      if (pointerType === 'mouse') drag.current.travel = Math.abs(pageX - drag.current.from);
    },
    onPress() {
      if (drag.current.travel <= SWIPE_SLOP) onPress();
      drag.current.travel = 0;
    },
  };
}

/**
 * A talent's is in their colour, and leads to their page. Its two rings, one light and one dark,
 * part it from any picture and from the text box.
 *
 * @param {{speaker: import('../../utils/stories/script').Speaker, inView: boolean}} props
 */
export function NamePlate({ speaker: { id, name, colorHex }, inView }) {
  const { t } = useLocale();
  const { well, text, card, outline } = useTheme();
  const openTalent = useOpenTalent();
  const press = usePressUnlessDragged(() => id && openTalent(id));
  const color = colorHex ? textOn(colorHex) : text;
  const plate = (
    <View
      style={[
        styles.plate,
        borderOf(outline),
        { backgroundColor: colorHex ?? well, boxShadow: `0 0 0 2px ${card}` },
      ]}
    >
      <Text variant="strong" numberOfLines={2} style={[styles.name, { color }]}>
        {name}
      </Text>
      {id && <Icon glyph={ChevronRight} size={14} color={color} />}
    </View>
  );
  if (!id) return <View style={styles.holder}>{plate}</View>;
  return (
    <Touchable
      role="link"
      aria-label={t('talents.about', { name })}
      tabIndex={inView ? 0 : -1}
      {...press}
      style={styles.holder}
    >
      {plate}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  holder: {
    zIndex: 1,
    alignSelf: 'flex-start',
    justifyContent: 'center',
    minHeight: TARGET,
    maxWidth: '92%',
    marginLeft: space.md,
    marginBottom: -TARGET / 2,
  },
  plate: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
    borderWidth: 1,
  },
  name: { flexShrink: 1 },
});
