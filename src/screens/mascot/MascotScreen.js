import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import Cookie from 'lucide-react-native/icons/cookie';
import HandHeart from 'lucide-react-native/icons/hand-heart';
import { View } from 'react-native';
import { layout } from '../../components/basics/tokens';
import { ShareButton } from '../../components/cards/ShareButton';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { PattableMascot } from '../../components/mascot/PattableMascot';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useMascotCare } from '../../hooks/useMascotCare';
import { StatsCard } from './StatsCard';
import { TraitsCard } from './TraitsCard';

export function MascotScreen() {
  const { t } = useLocale();
  const care = useMascotCare();
  const { navigate } = useNavigation();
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
      <PattableMascot care={care} share={0.34} />
      <View style={layout.wrap}>
        <Button
          grow
          repeats
          look="raised"
          label={t('mascot.pat')}
          icon={HandHeart}
          onPress={care.pat}
        />
        <Button
          grow
          repeats
          look="raised"
          label={t('mascot.feed')}
          icon={Cookie}
          onPress={care.feed}
        />
      </View>
      <StatsCard mascot={care.mascot} />
      <TraitsCard traits={care.mascot.traits} grownWith={care.mascot.grownWith} />
      {care.mascot.grownWith.length > 0 && (
        <ShareButton look="raised" label={t('cards.growth.share')} card={{ kind: 'growth' }} />
      )}
    </Screen>
  );
}
