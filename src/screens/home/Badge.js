import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { borderOf, radius, space } from '../../components/basics/tokens';
import { useTheme } from '../../hooks/useTheme';

/** @param {{label: string, urgent?: boolean}} props Red is kept for a date that needs the fan, or they would stop seeing it. */
export function Badge({ label, urgent }) {
  const { danger, well, card } = useTheme();
  return (
    <View style={[styles.badge, borderOf(card), { backgroundColor: urgent ? danger : well }]}>
      <Text variant="small" tone={urgent ? 'card' : 'text'} maxFontSizeMultiplier={1.3}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    position: 'absolute',
    top: -9,
    right: -space.xs,
    paddingHorizontal: 6,
    borderRadius: radius.round,
    borderWidth: 2,
  },
});
