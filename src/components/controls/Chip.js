import { StyleSheet } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { borderOf, layout, radius, space } from '../basics/tokens';
import { Touchable } from './Touchable';

/**
 * A filter on the coloured background. It is solid while it applies.
 *
 * @param {{
 *   label: string,
 *   icon: import('../basics/Icon').Glyph,
 *   picture?: React.ReactNode,
 *   active: boolean,
 *   onPress: () => void,
 *   opens?: boolean,
 * }} props One that `opens` a list is a button, and any other a switch. A `picture` takes
 *   the icon's place.
 */
export function Chip({ label, icon, picture, active, onPress, opens }) {
  const theme = useTheme();
  const tone = active ? 'accent' : 'onFill';
  return (
    <Touchable
      {...(!opens && { role: 'switch', 'aria-checked': active })}
      onPress={onPress}
      style={[
        layout.centre,
        styles.chip,
        borderOf(active ? theme.hairline : theme.onFill),
        active && { backgroundColor: theme.card },
      ]}
    >
      {picture ?? <Icon glyph={icon} size={16} color={theme[tone]} />}
      <Text variant="label" tone={tone} numberOfLines={1} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    flexGrow: 1,
    maxWidth: '100%',
    gap: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.round,
    borderWidth: 1,
  },
  label: { flexShrink: 1 },
});
