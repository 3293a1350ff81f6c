import { StyleSheet, View, useWindowDimensions } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { COLUMN_WIDTH, TARGET, layout, radius, space } from '../../components/basics/tokens';
import { useTheme } from '../../hooks/useTheme';
import { WHITE } from '../../utils/colour';
import { hallColour } from '../../utils/hall';
import { ALL_CELLS, columnOf, rowOf } from '../../utils/puzzle/board';
import { SIZE } from '../../utils/puzzle/rules';

const RIM = 2;

const CHEQUER = ALL_CELLS.filter((cell) => (rowOf(cell) + columnOf(cell)) % 2 === 1)
  .map((cell) => `M${columnOf(cell)} ${rowOf(cell)}h1v1h-1Z`)
  .join('');

/** The largest whole side that fits a row across. Margin and rim give way to a thumb's size. */
export function useCellSize() {
  const width = Math.min(useWindowDimensions().width, COLUMN_WIDTH);
  const withMargin = Math.floor((width - 2 * space.xs) / SIZE);
  return Math.min(Math.max(withMargin, TARGET), Math.floor(width / SIZE));
}

/** @param {{size: number, children: React.ReactNode}} props `size` is the side of a cell. */
export function Board({ size, children }) {
  const { fill } = useTheme();
  const side = size * SIZE;
  return (
    <View style={[styles.board, { backgroundColor: hallColour(fill) }]}>
      <View style={{ width: side, height: side }}>
        <View aria-hidden style={layout.decoration}>
          <Svg width={side} height={side} viewBox={`0 0 ${SIZE} ${SIZE}`}>
            <Path d={CHEQUER} fill={WHITE} fillOpacity={0.06} />
          </Svg>
        </View>
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  board: {
    alignSelf: 'center',
    overflow: 'hidden',
    borderRadius: radius.sm,
    borderWidth: RIM,
    borderColor: '#FFFFFF66',
  },
});
