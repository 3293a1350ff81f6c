import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { raysPath } from '../../components/art/raysPath';
import { layout } from '../../components/basics/tokens';
import { ROYAL } from '../../utils/fortune/colours';

const RAYS = raysPath(16, 150, 0.5);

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
