import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { layout } from '../../components/basics/tokens';
import { ROYAL } from '../../utils/fortune/colours';

const RAY_COUNT = 16;

/** @param {number} turn */
const rim = (turn) =>
  [Math.sin, Math.cos].map((axis) => Math.round(150 * axis((turn / RAY_COUNT) * 2 * Math.PI)));

const RAYS = Array.from(
  { length: RAY_COUNT },
  (_, ray) => `M0 0L${rim(ray - 0.25)}L${rim(ray + 0.25)}Z`,
).join('');

/** Beams of light that fill their parent, for the best rank. */
export function Sunburst() {
  return (
    <View aria-hidden style={layout.decoration}>
      <Svg
        width="100%"
        height="100%"
        viewBox="-80 -100 160 160"
        preserveAspectRatio="xMidYMid slice"
      >
        <Path d={RAYS} fill={ROYAL} fillOpacity={0.4} />
      </Svg>
    </View>
  );
}
