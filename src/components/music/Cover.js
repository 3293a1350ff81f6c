import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { sparklePath } from '../art/sparklePath';
import { borderOf, radius } from '../basics/tokens';
import { CachedPicture } from '../pictures/CachedPicture';
import { useTheme } from '../../hooks/useTheme';
import { coverOf } from '../../utils/music/cover';

/** @typedef {ReturnType<typeof coverOf> & {coverUrl?: string}} Art */

const RIM = 1;

/** @type {(song: {id: string, coverUrl?: string}, credits: import('../../utils/music/catalogue').Credits) => Art} */
export const artOf = ({ id, coverUrl }, { talents }) => ({ ...coverOf(id, talents), coverUrl });

/** @param {{art: Art, size: number}} props */
function DrawnSleeve({ art: { bands, sparkle }, size }) {
  const { x, y, fill } = sparkle;
  return (
    <Svg width={size} height={size} viewBox="0 0 100 100">
      {bands.map((band, index) => (
        <Path key={index} d={band.path} fill={band.fill} />
      ))}
      <Path d={sparklePath(x, y, 15) + sparklePath(x + 16, y - 11, 5)} fill={fill} />
    </Svg>
  );
}

/**
 * The agency's sleeve, or a drawn one until it is there.
 *
 * @param {{art: Art, size: number}} props
 */
export function Cover({ art, size }) {
  const { hairline } = useTheme();
  const frame = { width: size + 2 * RIM, height: size + 2 * RIM, backgroundColor: art.ground };
  return (
    <View aria-hidden style={[styles.sleeve, borderOf(hairline), frame]}>
      <CachedPicture reference={art.coverUrl} style={StyleSheet.absoluteFill}>
        <DrawnSleeve {...{ art, size }} />
      </CachedPicture>
    </View>
  );
}

const styles = StyleSheet.create({
  sleeve: { borderRadius: radius.sm, borderWidth: RIM, overflow: 'hidden' },
});
