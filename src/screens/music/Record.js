import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { radius, space } from '../../components/basics/tokens';
import { Cover } from '../../components/music/Cover';
import { useTheme } from '../../hooks/useTheme';
import { WHITE } from '../../utils/colour';
import { circle } from '../../utils/music/cover';

const SLEEVE = 180;
const DISC = 168;
const VINYL = '#1D1A26';
const GROOVES = [49.5, 44, 39, 34, 29, 24].map((size) => circle(50, 50, size)).join('');
const SHEEN = 'M50 50L83 14A49 49 0 0 1 95 30ZM50 50L92 75A49 49 0 0 1 84 85Z';

/**
 * The song's sleeve, with its record half out.
 *
 * @param {{art: import('../../components/music/Cover').Art}} props
 */
export function Record({ art }) {
  const { shadow } = useTheme();
  return (
    <View aria-hidden style={styles.record}>
      <View style={styles.disc}>
        <Svg width={DISC} height={DISC} viewBox="0 0 100 100">
          <Path d={GROOVES} fill="none" stroke={WHITE} strokeWidth={0.4} opacity={0.25} />
          <Path d={SHEEN} fill={WHITE} opacity={0.12} />
          <Circle cx={50} cy={50} r={18} fill={art.label} />
          <Circle cx={50} cy={50} r={2.5} fill={VINYL} />
        </Svg>
      </View>
      <View style={[styles.sleeve, { boxShadow: `4px 6px 18px ${shadow}, 0 0 0 3px ${WHITE}` }]}>
        <Cover art={art} size={SLEEVE} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  record: { alignSelf: 'center', width: 276, marginVertical: space.md, justifyContent: 'center' },
  disc: {
    position: 'absolute',
    right: 0,
    width: DISC,
    height: DISC,
    borderRadius: radius.round,
    backgroundColor: VINYL,
  },
  sleeve: { alignSelf: 'flex-start', borderRadius: radius.sm },
});
