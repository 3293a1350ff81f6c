import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Later } from '../../components/basics/Later';
import { radius } from '../../components/basics/tokens';
import { Face } from '../../components/talents/Face';
import { useTheme } from '../../hooks/useTheme';
import { hallColour } from '../../utils/hall';
import { Cover, coloursOf } from './CastArt';

const WIDTH = 88;

/** For one, two and three faces: each one's left, top and size, in shares of the cover's width. */
const GROUPS = [
  [[0.09, 0.135, 0.82]],
  [
    [0.04, 0.06, 0.6],
    [0.36, 0.43, 0.6],
  ],
  [
    [0.22, 0.05, 0.56],
    [0.02, 0.54, 0.49],
    [0.49, 0.54, 0.49],
  ],
];

/**
 * The first few faces of a story's cast, or their penlights if none has a portrait.
 *
 * @param {{cast: import('../../utils/roster').Talent[], seed: string}} props
 */
export function StoryCover({ cast, seed }) {
  const { fill } = useTheme();
  const [width, setWidth] = useState(WIDTH);
  const colours = coloursOf(cast, fill);
  const faces = cast.filter(({ portraitUrl }) => portraitUrl).slice(0, GROUPS.length);
  const hasFaces = faces.length > 0;
  return (
    <View
      onLayout={hasFaces ? (event) => setWidth(event.nativeEvent.layout.width || WIDTH) : undefined}
      style={[styles.cover, { backgroundColor: hallColour(colours[0]) }]}
    >
      <Later>
        <Cover colours={colours} seed={seed} hasPenlights={!hasFaces} />
      </Later>
      {faces.map((talent, place) => {
        const [left, top, size] = GROUPS[faces.length - 1][place].map((share) =>
          Math.round(share * width),
        );
        return (
          <View key={talent.id} style={[styles.face, { left, top }]}>
            <Face talent={talent} size={size} />
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  // It gives way first, on a narrow phone or with large text.
  cover: {
    width: WIDTH,
    minWidth: 48,
    flexShrink: 100,
    aspectRatio: 11 / 12,
    alignSelf: 'center',
    borderRadius: radius.sm,
    overflow: 'hidden',
  },
  face: { position: 'absolute' },
});
