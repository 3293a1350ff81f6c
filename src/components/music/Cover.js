import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { sparklePath } from '../art/sparklePath';
import { borderOf, radius } from '../basics/tokens';
import { CachedPicture } from '../pictures/CachedPicture';
import { useTheme } from '../../hooks/useTheme';
import { coverOf } from '../../utils/music/cover';

/** @typedef {ReturnType<typeof coverOf> & {coverUrl?: string}} Art */

/** @type {(song: {id: string, coverUrl?: string}, credits: import('../../utils/music/catalogue').Credits) => Art} */
export const artOf = ({ id, coverUrl }, { talents }) => ({ ...coverOf(id, talents), coverUrl });

/** The agency's sleeve, over a drawn one that shows until it is there. */
export const Cover = memo(
  /** @param {{art: Art, size: number}} props */
  function Cover({ art: { ground, bands, sparkle, coverUrl }, size }) {
    const { hairline } = useTheme();
    const { x, y, fill } = sparkle;
    return (
      <View aria-hidden style={[styles.sleeve, borderOf(hairline), { backgroundColor: ground }]}>
        <Svg width={size} height={size} viewBox="0 0 100 100">
          {bands.map((band, index) => (
            <Path key={index} d={band.path} fill={band.fill} />
          ))}
          <Path d={sparklePath(x, y, 15) + sparklePath(x + 16, y - 11, 5)} fill={fill} />
        </Svg>
        {!!coverUrl && <CachedPicture reference={coverUrl} style={StyleSheet.absoluteFill} />}
      </View>
    );
  },
);

const styles = StyleSheet.create({
  sleeve: { borderRadius: radius.sm, borderWidth: 1, overflow: 'hidden' },
});
