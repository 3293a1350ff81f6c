import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useReducedMotion } from '../../hooks/useReducedMotion';
import { useAppSelector } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { CROWD_SPAN, PenlightCrowd } from '../art/PenlightCrowd';
import { Later } from '../basics/Later';
import { COLUMN_WIDTH, layout, space } from '../basics/tokens';
import { MascotFigure } from './MascotFigure';

/**
 * A mascot in the spotlight, at a size that suits the window.
 *
 * @param {Pick<Parameters<typeof MascotFigure>[0], 'appearance' | 'feeling' | 'reaction'> & {
 *   share: number,
 *   reserved?: number,
 * }} props `share` is the part of the window's height that it may take. It shrinks further to leave
 *   `reserved` points of the safe area to the rest of the screen.
 */
export function MascotStage({ share, reserved = 0, ...figure }) {
  const { width, height } = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  const inForeground = useAppSelector((state) => state.device.inForeground);
  const still = useReducedMotion();
  const { spotlight } = useTheme();
  const room = (Math.min(width, COLUMN_WIDTH) - 2 * space.lg) / CROWD_SPAN.width;
  const headroom = Math.min(height * share, height - top - bottom - reserved) / CROWD_SPAN.height;
  const size = Math.round(Math.max(140, Math.min(room, headroom)));
  return (
    <View style={[layout.centre, styles.stage, { height: size * CROWD_SPAN.height }]}>
      <Later>
        <PenlightCrowd />
      </Later>
      <MascotFigure
        {...figure}
        size={size}
        live={inForeground}
        still={still}
        backdrop={spotlight}
      />
    </View>
  );
}

const styles = StyleSheet.create({ stage: { alignSelf: 'stretch' } });
