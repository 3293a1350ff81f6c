import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Face } from '../../components/talents/Face';
import { TalentLink } from '../../components/talents/TalentLink';
import { useCast } from '../../hooks/useCast';
import { useLocale } from '../../hooks/useLocale';

const MOST_FACES = 3;

/**
 * A few of those whom a round is for, if they have portraits.
 *
 * @param {{talentIds: string[]}} props
 */
export function StubFaces({ talentIds }) {
  const { t } = useLocale();
  const cast = useCast(talentIds);
  const shown = cast
    .filter(({ portraitUrl }) => portraitUrl)
    .slice(0, cast.length > MOST_FACES ? MOST_FACES - 1 : MOST_FACES);
  if (shown.length === 0) return null;
  return (
    <View style={styles.faces}>
      {shown.map((talent) => (
        <TalentLink key={talent.id} talent={talent} style={layout.centre}>
          <Face talent={talent} size={40} />
        </TalentLink>
      ))}
      {cast.length > shown.length && (
        <Text variant="label" tone="muted" style={styles.others}>
          {t('talents.others', { others: cast.length - shown.length })}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  faces: { flexDirection: 'row', alignItems: 'center', marginLeft: 'auto', marginVertical: -6 },
  others: { paddingLeft: space.xs },
});
