import { StyleSheet } from 'react-native';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { Text } from '../basics/Text';
import { borderOf, layout, radius, space } from '../basics/tokens';
import { Face } from './Face';
import { TalentLink } from './TalentLink';

/**
 * The way to a talent's page from a picker, where a tap on them chooses them.
 *
 * @param {{talent: Parameters<typeof Face>[0]['talent'] & {id: string, name: string}}} props
 */
export function AboutLink({ talent }) {
  const { t } = useLocale();
  const { well, hairline } = useTheme();
  return (
    <TalentLink
      talent={talent}
      style={[layout.row, styles.link, borderOf(hairline), { backgroundColor: well }]}
    >
      <Face talent={talent} size={34} />
      <Text variant="label" tone="accent">
        {t('talents.aboutShort')}
      </Text>
    </TalentLink>
  );
}

const styles = StyleSheet.create({
  link: {
    gap: space.sm,
    padding: space.xs,
    paddingRight: space.md,
    borderRadius: radius.round,
    borderWidth: 1,
  },
});
