import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import { sparklePath } from '../../components/art/sparklePath';
import { BEST_RANK } from '../../utils/fortune/history';
import { GOLD, GRIP, PAPER } from '../../utils/fortune/colours';

const LEANS = [-44, -22, 0, 22, 44];
const TUBE = 'M0 -92V-130';
const HANDLE = 'M0 -68V-80';

/** A higher rank shows more of these. */
const SPARKLES = [
  [-128, -116, 7],
  [124, -126, 6],
  [134, -72, 8],
  [-136, -64, 5],
  [-80, -140, 4],
  [82, -142, 5],
  [-108, -48, 4],
  [106, -46, 4],
  [-26, -146, 4],
  [27, -147, 3],
].map(([x, y, size]) => sparklePath(x, y, size));

/** Five penlights in a fan, with as many lit as the rank. */
export const RankLights = memo(
  /** @param {{rank: number, colour: string}} props */
  function RankLights({ rank, colour }) {
    return (
      <View aria-hidden style={styles.picture}>
        <Svg width="100%" height="100%" viewBox="-150 -154 300 116" strokeLinecap="round">
          {LEANS.map((lean, index) => (
            <G key={lean} transform={`rotate(${lean})`}>
              <Path d={HANDLE} stroke={GRIP} strokeWidth={11} />
              {index < rank ? (
                <>
                  <Path d={TUBE} stroke={colour} strokeOpacity={0.12} strokeWidth={36} />
                  <Path d={TUBE} stroke={colour} strokeOpacity={0.25} strokeWidth={24} />
                  <Path d={TUBE} stroke={colour} strokeWidth={14} />
                  <Path d={TUBE} stroke={PAPER} strokeOpacity={0.85} strokeWidth={4} />
                </>
              ) : (
                <Path d={TUBE} stroke={PAPER} strokeOpacity={0.16} strokeWidth={14} />
              )}
            </G>
          ))}
          <Path d={SPARKLES.slice(0, 2 * rank).join('')} fill={rank === BEST_RANK ? GOLD : PAPER} />
        </Svg>
      </View>
    );
  },
);

const styles = StyleSheet.create({ picture: { height: 128 } });
