import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { borderOf, radius, space } from '../../../components/basics/tokens';
import { useTheme } from '../../../hooks/useTheme';

/** @param {{label: string, quiet?: boolean}} props A sticker on a memory. */
export function Tag({ label, quiet }) {
  const { accent, well, hairline } = useTheme();
  return (
    <View style={[styles.tag, borderOf(hairline), { backgroundColor: quiet ? well : accent }]}>
      <Text variant="small" tone={quiet ? 'accent' : 'card'} centred maxFontSizeMultiplier={1.5}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    paddingHorizontal: space.sm,
    borderRadius: radius.round,
    borderWidth: 1,
  },
});
