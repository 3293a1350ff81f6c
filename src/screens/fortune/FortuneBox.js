import { Animated, View } from 'react-native';
import Svg, { Ellipse, Path } from 'react-native-svg';
import { SparkleBurst } from '../../components/art/SparkleBurst';
import { sparklePath } from '../../components/art/sparklePath';
import { layout } from '../../components/basics/tokens';
import { useEntrance } from '../../hooks/useEntrance';
import { useTheme } from '../../hooks/useTheme';
import { BEST_RANK } from '../../utils/fortune/history';
import { GOLD, PAPER } from '../../utils/fortune/colours';
import { NIGHT } from '../../utils/hall';
import { SHAKE_MS } from './useFortune';

/** The same frame as the crowd's, so that the box stands in the middle of the stage. */
const FRAME = { width: '100%', height: '100%', viewBox: '-144 -112 288 224' };

const BODY = 'M-46 -46V66L-25 78H25L46 66V-46Z';
const SIDES = 'M-46 -46V66L-25 78V-34ZM46 -46V66L25 78V-34Z';
const LID = 'M-46 -46L-23 -57H23L46 -46L25 -34H-25Z';
const BANDS =
  'M-46 -46L-25 -34H25L46 -46v10L25 -24H-25L-46 -36ZM-46 56L-25 68H25L46 56v10L25 78H-25L-46 66Z';
const LABEL = 'M-16 -14H16V58L0 50L-16 58Z';
const EMBLEM = sparklePath(0, 16, 13) + sparklePath(0, -5, 5) + sparklePath(0, 38, 5);

/** A shrine's six-sided fortune box, lacquered in the favourite's colour. */
export function FortuneBox() {
  const { fill } = useTheme();
  return (
    <View style={layout.decoration}>
      <Svg {...FRAME} strokeLinejoin="round" strokeWidth={2.5}>
        <Path d={BODY} fill={fill} stroke={NIGHT} />
        <Path d={BANDS} fill={GOLD} stroke={NIGHT} strokeWidth={1.5} />
        <Path d={SIDES} fill={NIGHT} fillOpacity={0.18} stroke={NIGHT} />
        <Path d={LID} fill={PAPER} stroke={NIGHT} />
        <Ellipse cy={-46} rx={10} ry={4} fill={NIGHT} />
        <Path d={LABEL} fill={PAPER} stroke={NIGHT} strokeWidth={1.5} />
        <Path d={EMBLEM} fill={NIGHT} />
      </Svg>
    </View>
  );
}

/** The entrance slows as it goes, so these steps narrow to keep the swings in time. */
const SWINGS = {
  inputRange: [0, 0.18, 0.38, 0.55, 0.69, 0.8, 0.88, 1],
  outputRange: ['0deg', '-13deg', '14deg', '-16deg', '14deg', '-8deg', '0deg', '0deg'],
};
const RISE = { inputRange: [0, 0.88, 1], outputRange: [0, 0, 1] };
const FROM_HOLE = { transformOrigin: '50% 30%' };

/**
 * The box rattles, and in place of a shrine's stick a penlight rises in the lucky colour.
 *
 * @param {{reading: import('../../utils/fortune/history').Reading}} props
 */
export function ShakenBox({ reading: { rank, luckyColorHex } }) {
  const progress = useEntrance(SHAKE_MS);
  const rotate = progress.interpolate(SWINGS);
  const scaleY = progress.interpolate(RISE);
  return (
    <>
      {rank === BEST_RANK && <SparkleBurst />}
      <Animated.View style={[layout.decoration, { transform: [{ rotate }] }]}>
        <FortuneBox />
      </Animated.View>
      <Animated.View style={[layout.decoration, FROM_HOLE, { transform: [{ scaleY }] }]}>
        <Svg {...FRAME} strokeLinecap="round">
          <Path d="M0 -58V-97" stroke={luckyColorHex} strokeOpacity={0.4} strokeWidth={28} />
          <Path d="M0 -51V-97" stroke={NIGHT} strokeWidth={15} />
          <Path d="M0 -51V-97" stroke={luckyColorHex} strokeWidth={11} />
          <Path d="M0 -58V-94" stroke={PAPER} strokeWidth={3} />
        </Svg>
      </Animated.View>
    </>
  );
}
