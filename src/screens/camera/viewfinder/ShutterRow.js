import Images from 'lucide-react-native/icons/images';
import Move from 'lucide-react-native/icons/move';
import Timer from 'lucide-react-native/icons/timer';
import X from 'lucide-react-native/icons/x';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../../components/basics/Card';
import { Icon } from '../../../components/basics/Icon';
import { layout, radius, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { LENS } from '../colours';
import { Thumbnail } from '../photos/Thumbnail';
import { TIMER_SECONDS } from './useCountdown';

/**
 * @param {object} props
 * @param {boolean} props.canShoot
 * @param {'instant' | 'timed' | 'counting'} props.shutter
 * @param {boolean} props.adjusting
 * @param {() => void} props.onShoot
 * @param {() => void} props.onAdjust
 * @param {() => void} props.onRecent
 */
export function ShutterRow({ canShoot, shutter, adjusting, onShoot, onAdjust, onRecent }) {
  const { t } = useLocale();
  const { onFill, fill, accent } = useTheme();
  const latest = useFan(({ photos }) => photos[photos.length - 1]);
  const side = [useCardStyle(), layout.centre, styles.side];
  const { label, glyph } = {
    instant: { label: t('camera.shoot'), glyph: null },
    timed: { label: t('posing.timer.shoot', { seconds: TIMER_SECONDS }), glyph: Timer },
    counting: { label: t('posing.timer.cancel'), glyph: X },
  }[shutter];
  return (
    <View style={[layout.row, styles.row]}>
      <Touchable
        aria-label={t('camera.recent.title')}
        onPress={onRecent}
        style={[side, styles.square]}
      >
        {latest ? <Thumbnail photo={latest} /> : <Icon glyph={Images} size={24} color={accent} />}
      </Touchable>
      <Touchable
        aria-label={label}
        disabled={!canShoot}
        onPress={onShoot}
        style={[styles.ring, { borderColor: onFill }, !canShoot && styles.waiting]}
      >
        <View style={[layout.centre, styles.disc]}>
          {glyph && <Icon glyph={glyph} size={28} color={LENS.dark} />}
        </View>
      </Touchable>
      <Touchable
        aria-label={t('camera.adjust')}
        selected={adjusting}
        repeats
        onPress={onAdjust}
        style={[side, adjusting && { backgroundColor: onFill }]}
      >
        <Icon glyph={Move} size={24} color={adjusting ? fill : accent} />
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'space-between', paddingHorizontal: space.lg },
  side: { width: 52, height: 52, padding: 0 },
  square: { borderRadius: radius.sm, overflow: 'hidden' },
  ring: { width: 76, height: 76, padding: space.xs, borderWidth: 4, borderRadius: radius.round },
  disc: {
    flex: 1,
    borderRadius: radius.round,
    backgroundColor: LENS.ink,
    boxShadow: `0 1px 4px ${LENS.glass}`,
  },
  waiting: { opacity: 0.4 },
});
