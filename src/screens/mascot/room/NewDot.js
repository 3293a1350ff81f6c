import { StyleSheet, View } from 'react-native';
import { radius } from '../../../components/basics/tokens';
import { useTheme } from '../../../hooks/useTheme';

/** Marks the corner of something that the fan has yet to see. Its button's name must say so too. */
export function NewDot() {
  const { danger, card } = useTheme();
  return <View style={[styles.dot, { backgroundColor: danger, borderColor: card }]} />;
}

const styles = StyleSheet.create({
  dot: {
    position: 'absolute',
    top: 2,
    right: 2,
    width: 14,
    height: 14,
    borderRadius: radius.round,
    borderWidth: 2,
  },
});
