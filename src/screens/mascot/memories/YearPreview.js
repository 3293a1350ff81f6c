import { memo } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import Svg from 'react-native-svg';
import { COLUMN_WIDTH, borderOf, radius, space } from '../../../components/basics/tokens';
import { year as describe } from '../../../components/cards/kinds/year';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { Shapes } from '../Shapes';

/** What is left of the window shows that the sheet goes on below the card. */
const SHARE_OF_HEIGHT = 0.55;

/** The very shapes that Share paints. */
export const YearPreview = memo(
  /** @param {{year: import('../../../utils/mascot/diary/year').Year}} props */
  function YearPreview({ year }) {
    const locale = useLocale();
    const { fill, hairline } = useTheme();
    const room = useWindowDimensions();
    const mascot = useFan((fan) => fan.mascot);
    const { width, height, shapes } = describe(year, { locale, colour: fill, mascot });
    const scale = Math.min(
      (Math.min(room.width, COLUMN_WIDTH) - 2 * space.lg - 2) / width,
      (SHARE_OF_HEIGHT * room.height) / height,
    );
    return (
      <View
        accessible
        role="img"
        aria-label={shapes.flatMap((shape) => ('text' in shape ? shape.text : [])).join(' ')}
        style={[styles.card, borderOf(hairline)]}
      >
        <Svg
          aria-hidden
          width={Math.floor(width * scale)}
          height={Math.floor(height * scale)}
          viewBox={`0 0 ${width} ${height}`}
        >
          <Shapes shapes={shapes} />
        </Svg>
      </View>
    );
  },
);

const styles = StyleSheet.create({
  card: { alignSelf: 'center', borderRadius: radius.sm, borderWidth: 1, overflow: 'hidden' },
});
