import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Face } from '../../components/talents/Face';
import { TalentLink } from '../../components/talents/TalentLink';
import { useFavourite } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';

/**
 * The favourite, who offers the box and then remarks on the rank.
 *
 * @param {{rank?: import('../../utils/fortune/history').Reading['rank']}} props
 */
export function Giver({ rank }) {
  const { t } = useLocale();
  const { card } = useTheme();
  const talent = useFavourite();
  return (
    <View testID="giver" style={[layout.row, styles.giver]}>
      <TalentLink talent={talent} style={[styles.face, { backgroundColor: card }]}>
        <Face talent={talent} size={64} />
      </TalentLink>
      <Card style={[layout.rest, styles.bubble]}>
        <Text variant="label" tone="accent">
          {talent.name}
        </Text>
        <Text>{rank ? t(`fortune.remark.${rank}`) : t('fortune.offer')}</Text>
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  giver: { alignItems: 'flex-end', gap: space.sm },
  face: { padding: 3, borderRadius: 35 },
  bubble: {
    gap: 0,
    paddingVertical: space.sm,
    paddingHorizontal: space.lg,
    borderBottomLeftRadius: 6,
  },
});
