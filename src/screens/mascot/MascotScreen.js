import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/basics/Card';
import { ShareButton } from '../../components/cards/ShareButton';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useMascotCare } from '../../hooks/useMascotCare';
import { useMascotLine } from '../../hooks/useMascotLine';
import { CharacterCard } from './CharacterCard';
import { Doings } from './room/Doings';
import { Nameplate } from './room/Nameplate';
import { Room } from './room/Room';
import { RoomHint } from './room/RoomHint';
import { RoomSheet } from './room/RoomSheet';
import { StatsCard } from './StatsCard';
import { TraitsCard } from './TraitsCard';

export function MascotScreen() {
  const { t } = useLocale();
  const care = useMascotCare();
  const { mascot } = care;
  const { line, feeling } = useMascotLine(care);
  useAnnouncement(care.reaction && line);
  const { navigate } = useNavigation();
  const [opened, open] = useState(/** @type {import('./room/RoomSheet').Opened | null} */ (null));
  const photo = (
    <Button
      iconOnly
      look="raised"
      label={t('screens.camera')}
      icon={Camera}
      onPress={() => navigate('camera')}
    />
  );
  return (
    <Screen title={t('mascot.room')} onBack={useGoBack()} action={photo}>
      <Card style={styles.picture}>
        <Room care={care} feeling={feeling} onOpen={open} />
        <Nameplate mascot={mascot} line={line} onRename={() => open('rename')} />
      </Card>
      <Doings onPat={care.pat} onFeed={care.feed} onDress={() => open('wardrobe')} />
      <RoomHint />
      <CharacterCard />
      <StatsCard mascot={mascot} />
      <TraitsCard traits={mascot.traits} grownWith={mascot.grownWith} />
      {mascot.grownWith.length > 0 && (
        <ShareButton look="raised" label={t('cards.growth.share')} card={{ kind: 'growth' }} />
      )}
      {opened && <RoomSheet opened={opened} onClose={() => open(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ picture: { padding: 0, gap: 0 } });
