import { StyleSheet, View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { layout, radius } from '../../components/basics/tokens';
import { useTheme } from '../../hooks/useTheme';
import { PICTURE_SIZE } from './Row';

/**
 * Stands where a song has its cover.
 *
 * @param {{icon: import('../../components/basics/Icon').Glyph}} props
 */
export function Tile({ icon }) {
  const { well, accent } = useTheme();
  return (
    <View style={[layout.centre, styles.tile, { backgroundColor: well }]}>
      <Icon glyph={icon} size={24} color={accent} />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: { width: PICTURE_SIZE, height: PICTURE_SIZE, borderRadius: radius.sm },
});
