import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { layout, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { NUDGES } from '../../../utils/camera/gestures';
import { LENS } from '../colours';
import { glass } from './glass';

/** @type {{nudge: keyof typeof NUDGES, icon: import('../../../components/basics/Icon').Glyph}[][]} */
const RAILS = [
  [
    { nudge: 'up', icon: ArrowUp },
    { nudge: 'down', icon: ArrowDown },
    { nudge: 'left', icon: ArrowLeft },
    { nudge: 'right', icon: ArrowRight },
  ],
  [
    { nudge: 'recentre', icon: LocateFixed },
    { nudge: 'larger', icon: ZoomIn },
    { nudge: 'smaller', icon: ZoomOut },
    { nudge: 'turnLeft', icon: RotateCw },
    { nudge: 'turnRight', icon: RotateCcw },
  ],
];

/** A button for each gesture, down the viewfinder's sides. */
export const NudgeButtons = memo(
  /** @param {{onChange: import('./useSetup').Setup['setPlacement']}} props */
  function NudgeButtons({ onChange }) {
    const { t } = useLocale();
    return RAILS.map((rail, side) => (
      <View key={side} style={[styles.rail, side ? styles.right : styles.left]}>
        {rail.map(({ nudge, icon }) => (
          <Touchable
            key={nudge}
            repeats
            aria-label={t(`camera.nudge.${nudge}`)}
            onPress={() => onChange(NUDGES[nudge])}
            style={[layout.centre, glass]}
          >
            <Icon glyph={icon} color={LENS.ink} />
          </Touchable>
        ))}
      </View>
    ));
  },
);

const styles = StyleSheet.create({
  rail: {
    position: 'absolute',
    top: space.sm,
    bottom: space.md,
    width: '45%',
    justifyContent: 'flex-end',
    gap: space.xs,
    pointerEvents: 'box-none',
  },
  // A short window takes a second column, on the inner side.
  left: { left: space.sm, flexWrap: 'wrap', alignContent: 'flex-start' },
  right: { right: space.sm, flexWrap: 'wrap-reverse', alignContent: 'flex-start' },
});
