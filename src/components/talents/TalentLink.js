import { useLocale } from '../../hooks/useLocale';
import { useOpenTalent } from '../../hooks/useOpenTalent';
import { Touchable } from '../controls/Touchable';

/**
 * Makes a talent's face or name lead to their page.
 *
 * @param {{talent: {id: string, name: string}, style?: import('react-native').StyleProp<import('react-native').ViewStyle>, children: React.ReactNode}} props
 */
export function TalentLink({ talent: { id, name }, style, children }) {
  const { t } = useLocale();
  const open = useOpenTalent();
  return (
    <Touchable
      role="link"
      aria-label={t('talents.about', { name })}
      onPress={() => open(id)}
      style={style}
    >
      {children}
    </Touchable>
  );
}
