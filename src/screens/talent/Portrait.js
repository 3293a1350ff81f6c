import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, Path, RadialGradient, Rect, Stop } from 'react-native-svg';
import { Penlight } from '../../components/art/Penlight';
import { raysPath } from '../../components/art/raysPath';
import { sparklePath } from '../../components/art/sparklePath';
import { borderOf, layout, radius } from '../../components/basics/tokens';
import { CachedPicture } from '../../components/pictures/CachedPicture';
import { useTheme } from '../../hooks/useTheme';
import { WHITE, contrast, mix } from '../../utils/colour';
import { AGENCY_COLOUR } from '../../utils/palette';

const BEAMS = raysPath(14, 90, 0.44);

const SPARKLES = [
  [-40, -24, 5],
  [-33, -30, 2],
  [41, -20, 3.5],
  [35, -28, 1.6],
  [-42, 16, 2.4],
  [40, 19, 4.5],
  [45, 11, 1.6],
]
  .map(([x, y, size]) => sparklePath(x, y, size))
  .join('');

/** @param {{colour: string}} props */
function Spotlight({ colour }) {
  // White light can't be seen on a white talent's colour.
  const ground = contrast(colour, WHITE) < 1.25 ? mix(colour, AGENCY_COLOUR, 0.2) : colour;
  // A browser shares ids across the page, where other talents may be waiting.
  const id = `spotlight${ground.slice(1)}`;
  return (
    <View style={layout.decoration}>
      <Svg
        width="100%"
        height="100%"
        viewBox="-50 -50 100 100"
        preserveAspectRatio="xMidYMid slice"
      >
        <Defs>
          <RadialGradient id={id} r="70%">
            <Stop offset="0.15" stopColor={mix(ground, WHITE, 0.8)} />
            <Stop offset="1" stopColor={ground} />
          </RadialGradient>
        </Defs>
        <Rect x={-50} y={-50} width={100} height={100} fill={`url(#${id})`} />
        <Path d={BEAMS} fill={WHITE} fillOpacity={0.16} />
        <Circle r={27} fill={WHITE} fillOpacity={0.3} />
        <Path d={SPARKLES} fill={WHITE} />
      </Svg>
    </View>
  );
}

/** The talent in a spotlight of their own colour, or their penlight while there is no portrait. */
export const Portrait = memo(
  /** @param {{talent: import('../../utils/roster').Talent}} props */
  function Portrait({ talent: { colorHex, portraitUrl } }) {
    const { hairline } = useTheme();
    return (
      <View
        aria-hidden
        testID="portrait"
        style={[layout.centre, styles.window, borderOf(hairline), !portraitUrl && styles.low]}
      >
        <Spotlight colour={colorHex} />
        <CachedPicture reference={portraitUrl} fit="contain" style={StyleSheet.absoluteFill}>
          <Penlight colour={colorHex} size={124} />
        </CachedPicture>
      </View>
    );
  },
);

const styles = StyleSheet.create({
  window: { aspectRatio: 1, borderRadius: radius.md, borderWidth: 1, overflow: 'hidden' },
  low: { aspectRatio: 1.45 },
});
