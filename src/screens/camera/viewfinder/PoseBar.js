import Timer from 'lucide-react-native/icons/timer';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { TARGET, layout, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { LENS } from '../colours';
import { glass } from './glass';
import { PosePicker } from './PosePicker';
import { TIMER_SECONDS } from './useCountdown';

/**
 * The poses and the timer's switch, along the foot of the viewfinder.
 *
 * @param {{poses: import('../../../utils/camera/poses').PoseOption[], setup: import('./useSetup').Setup}} props
 */
export function PoseBar({ poses, setup: { poseId, timed, choose } }) {
  const { t } = useLocale();
  return (
    <View testID="pose-bar" style={styles.bar}>
      <View style={styles.balance} />
      {poses.length > 1 && <PosePicker {...{ poses, poseId, choose }} />}
      <Touchable
        role="switch"
        aria-checked={timed}
        aria-label={t('posing.timer.switch', { seconds: TIMER_SECONDS })}
        onPress={() => choose({ timed: !timed })}
        style={[layout.centre, glass, timed && styles.on]}
      >
        <Icon glyph={Timer} size={22} color={timed ? LENS.dark : LENS.ink} />
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    position: 'absolute',
    left: space.md,
    right: space.md,
    bottom: space.md,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.xs,
    pointerEvents: 'box-none',
  },
  // Keeps the poses in the middle, and gives way first on a narrow phone.
  balance: { width: TARGET, flexShrink: 1000, pointerEvents: 'none' },
  on: { backgroundColor: LENS.ink, borderColor: LENS.glass },
});
