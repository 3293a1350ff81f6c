import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { useLocale } from '../../hooks/useLocale';
import { FollowButton } from './FollowButton';
import { Portrait } from './Portrait';

/** @import {Talent, Unit} from '../../utils/roster' */

/**
 * The talent's photo card.
 *
 * @param {{talent: Talent, units: Unit[]}} props
 */
export function ProfileCard({ talent, units }) {
  const { t, format } = useLocale();
  const { navigate } = useNavigation();
  const { id, name, profile, outfits } = talent;
  return (
    <Card style={styles.card}>
      <Portrait talent={talent} />
      <View style={styles.words}>
        <View style={layout.tight}>
          <Text variant="display" level={2} centred>
            {name}
          </Text>
          {units.length > 0 && (
            <Text variant="strong" tone="accent" centred>
              {format.list(units.map((unit) => unit.name))}
            </Text>
          )}
        </View>
        <View style={layout.wrap}>
          <FollowButton talentId={id} />
          {!!outfits?.length && (
            <Button
              label={t('talentPage.photo')}
              icon={Camera}
              look="soft"
              grow
              onPress={() => navigate('camera', { talentId: id })}
            />
          )}
        </View>
        {!!profile && <Text>{profile}</Text>}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.sm },
  words: { gap: space.md, paddingHorizontal: space.sm, paddingBottom: space.sm },
});
