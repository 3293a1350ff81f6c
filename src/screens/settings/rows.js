import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Toggle } from '../../components/controls/Toggle';
import { Touchable } from '../../components/controls/Touchable';
import { useTheme } from '../../hooks/useTheme';

/** @import {Glyph} from '../../components/basics/Icon' */

export const PICTURE_SIZE = 36;

/** @param {{title: string, children: React.ReactNode}} props */
export const Group = ({ title, children }) => (
  <>
    <Text variant="heading" tone="onFill" level={2} style={styles.title}>
      {title}
    </Text>
    <Card style={styles.group}>{children}</Card>
  </>
);

/** @param {{children: string}} props */
export const Detail = ({ children }) => (
  <Text variant="caption" tone="muted">
    {children}
  </Text>
);

/**
 * A setting's picture and name, for a `layout.row`. Its children go under the name.
 *
 * @param {{label: string, icon?: Glyph, picture?: React.ReactNode, children?: React.ReactNode}} props
 */
export const RowLabel = ({ label, icon, picture, children }) => (
  <>
    {icon ? <IconDisc icon={icon} size={PICTURE_SIZE} /> : picture}
    <View style={layout.rest}>
      <Text variant="strong">{label}</Text>
      {children}
    </View>
  </>
);

/**
 * @param {Omit<Parameters<typeof RowLabel>[0], 'children'> & {
 *   detail?: string,
 *   onPress: () => void,
 *   style?: import('react-native').StyleProp<import('react-native').ViewStyle>,
 * }} props
 */
export function LinkRow({ detail, onPress, style, ...label }) {
  const { muted } = useTheme();
  return (
    <Touchable onPress={onPress} style={[style, layout.row]}>
      <RowLabel {...label}>{detail && <Detail>{detail}</Detail>}</RowLabel>
      <Icon glyph={ChevronRight} color={muted} />
    </Touchable>
  );
}

/**
 * Its children stand outside the switch, where a screen reader reaches them.
 *
 * @param {Parameters<typeof Toggle>[0] & {icon: Glyph, children?: React.ReactNode}} props
 */
export const SwitchRow = ({ icon, children, ...toggle }) => (
  <View>
    <View style={layout.row}>
      <IconDisc icon={icon} size={PICTURE_SIZE} />
      <View style={layout.rest}>
        <Toggle {...toggle} />
      </View>
    </View>
    <View style={styles.underLabel}>{children}</View>
  </View>
);

const styles = StyleSheet.create({
  title: { marginTop: space.xs, marginBottom: -space.xs, marginLeft: space.xs },
  group: { paddingVertical: space.md, gap: space.sm },
  underLabel: { marginLeft: PICTURE_SIZE + space.md },
});
