import { View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { ShareButton } from '../../../components/cards/ShareButton';
import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { Face } from '../../../components/talents/Face';
import { TalentLink } from '../../../components/talents/TalentLink';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { selectToday } from '../../../services/store/selectors';

/** @param {{celebrants: import('../../../utils/roster').Talent[], title: string, onClose: () => void}} props */
export function PartySheet({ celebrants, title, onClose }) {
  const { t } = useLocale();
  const date = useAppSelector(selectToday);
  return (
    <Sheet label={title} onClose={onClose}>
      <SheetPage title={title} onClose={onClose}>
        {celebrants.map((talent) => (
          <View key={talent.id} style={layout.stack}>
            <TalentLink talent={talent} style={[layout.centre, layout.tight]}>
              <Face talent={talent} size={celebrants.length > 1 ? 96 : 150} />
              <Text variant="heading" centred>
                {talent.name}
              </Text>
            </TalentLink>
            <Text centred>{talent.birthdayMessage ?? t('home.party.wish')}</Text>
            <ShareButton card={{ kind: 'birthday', talent, date }} />
          </View>
        ))}
      </SheetPage>
    </Sheet>
  );
}
