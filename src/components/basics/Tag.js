import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { Icon } from './Icon';
import { Text } from './Text';
import { borderOf, radius, space } from './tokens';

const LOOKS = /** @type {const} */ ({
  quiet: { ground: 'well', tone: 'accent' },
  filled: { ground: 'fill', tone: 'onFill' },
  // For pictures and paper, against which the favourite's own colour may be lost.
  accent: { ground: 'accent', tone: 'card' },
});

/**
 * A word or two about what it sits on, such as Going or New.
 *
 * @param {{label: string, look?: keyof typeof LOOKS, icon?: import('./Icon').Glyph, maxFontSizeMultiplier?: number}} props
 */
export function Tag({ label, look = 'quiet', icon, ...textProps }) {
  const theme = useTheme();
  const { ground, tone } = LOOKS[look];
  return (
    <View style={[styles.tag, borderOf(theme.hairline), { backgroundColor: theme[ground] }]}>
      {icon && <Icon glyph={icon} size={14} color={theme[tone]} />}
      <Text variant="small" tone={tone} centred style={styles.label} {...textProps}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.sm,
    paddingVertical: 1,
    borderRadius: radius.sm,
    borderWidth: 1,
  },
  label: { flexShrink: 1 },
});
