import { StyleSheet } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { borderOf, layout, radius, space } from '../basics/tokens';
import { Touchable } from './Touchable';

/**
 * One of a wrapping row of choices on a sheet. It keeps its size when chosen.
 *
 * @param {{
 *   role: 'checkbox' | 'radio',
 *   label: string,
 *   spoken?: string,
 *   icon?: import('../basics/Icon').Glyph,
 *   on: boolean,
 *   onPress: () => void,
 * }} props
 */
export function OptionPill({ role, label, spoken, icon, on, onPress }) {
  const theme = useTheme();
  return (
    <Touchable
      role={role}
      aria-checked={on}
      aria-label={spoken}
      onPress={onPress}
      style={[
        layout.centre,
        styles.pill,
        borderOf(on ? theme.outline : theme.hairline),
        { backgroundColor: on ? theme.fill : theme.well },
      ]}
    >
      {icon && <Icon glyph={icon} size={16} color={on ? theme.onFill : theme.muted} />}
      <Text variant="label" tone={on ? 'onFill' : 'text'} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  pill: {
    flexDirection: 'row',
    maxWidth: '100%',
    gap: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.round,
    borderWidth: 1,
  },
  label: { flexShrink: 1 },
});
