import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useTheme } from '../../hooks/useTheme';

export const PICTURE_SIZE = 52;

/** @param {{picture: React.ReactNode, title: string, details: (string | undefined)[], onPress: () => void}} props */
export function Row({ picture, title, details, onPress }) {
  const { muted } = useTheme();
  const caption = details.filter(Boolean).join('\n');
  return (
    <Touchable onPress={onPress} style={[useCardStyle(), layout.row, styles.row]}>
      {picture}
      <View style={layout.rest}>
        <Text variant="strong" numberOfLines={5}>
          {title}
        </Text>
        {caption !== '' && (
          <Text variant="caption" tone="muted">
            {caption}
          </Text>
        )}
      </View>
      <Icon glyph={ChevronRight} color={muted} />
    </Touchable>
  );
}

const styles = StyleSheet.create({ row: { padding: space.sm, borderRadius: radius.md } });
