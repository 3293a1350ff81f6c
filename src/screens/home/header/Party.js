import PartyPopper from 'lucide-react-native/icons/party-popper';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../../components/basics/Card';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { layout, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { Face } from '../../../components/talents/Face';
import { TalentLink } from '../../../components/talents/TalentLink';
import { lazy, useLazy } from '../../../hooks/useLazy';
import { useLocale } from '../../../hooks/useLocale';
import { useTheme } from '../../../hooks/useTheme';
import { FACE_SIZE } from './Greeting';

const SHEET = lazy(async () => (await import('./PartySheet')).PartySheet);

/** @param {{celebrants: import('../../../utils/roster').Talent[]}} props At least one. */
export function Party({ celebrants }) {
  const { t, format } = useLocale();
  const { accent } = useTheme();
  const [isOpen, setOpen] = useState(false);
  const PartySheet = useLazy(isOpen ? SHEET : null);
  const [first] = celebrants;
  const title = t('home.party.title', {
    names: format.people(
      celebrants.map(({ name }) => name),
      2,
    ),
  });
  return (
    <Card style={[layout.row, styles.card]}>
      <TalentLink talent={first}>
        <Face talent={first} size={FACE_SIZE} />
      </TalentLink>
      <View style={layout.rest}>
        <Text variant="strong" tone="accent" level={1}>
          {title}
        </Text>
        <Touchable onPress={() => setOpen(true)} style={layout.row}>
          <Text variant="caption" numberOfLines={3} style={layout.rest}>
            {first.birthdayMessage ?? t('home.party.wish')}
          </Text>
          <Icon glyph={PartyPopper} color={accent} />
        </Touchable>
      </View>
      {PartySheet && <PartySheet {...{ celebrants, title }} onClose={() => setOpen(false)} />}
    </Card>
  );
}

const styles = StyleSheet.create({ card: { padding: space.sm, paddingRight: space.md } });
