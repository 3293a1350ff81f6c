import { useNavigation } from '@react-navigation/native';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import Stethoscope from 'lucide-react-native/icons/stethoscope';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { version } from '../../../package.json';
import { Card } from '../../components/basics/Card';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { ResetDialog } from '../../components/overlays/ResetDialog';
import { Face } from '../../components/talents/Face';
import { useFavourite } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch } from '../../hooks/useStore';
import { resetFan } from '../../services/store/fanThunks';
import { BackgroundCard } from './BackgroundCard';
import { BackupCard } from './BackupCard';
import { ContentCard } from './ContentCard';
import { LinkRow } from './LinkRow';
import { LocaleCard } from './LocaleCard';
import { NotificationsCard } from './NotificationsCard';
import { PrivacyCard } from './PrivacyCard';
import { ThreeDCard } from './ThreeDCard';

export function SettingsScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const favourite = useFavourite();
  const [askingToReset, setAskingToReset] = useState(false);
  return (
    <Screen title={t('screens.settings')} onBack={useGoBack()}>
      <LinkRow
        label={t('screens.favourite')}
        detail={favourite.name}
        picture={<Face talent={favourite} size={44} />}
        onPress={() => navigate('favourite')}
      />
      <NotificationsCard />
      <BackgroundCard />
      <LocaleCard />
      <LinkRow
        label={t('screens.editMenu')}
        detail={t('settings.aboutMenu')}
        picture={<IconDisc icon={LayoutGrid} />}
        onPress={() => navigate('editMenu')}
      />
      <ThreeDCard />
      <BackupCard />
      <ContentCard />
      <LinkRow
        label={t('screens.check')}
        detail={t('settings.aboutCheck')}
        picture={<IconDisc icon={Stethoscope} />}
        onPress={() => navigate('check')}
      />
      <PrivacyCard />
      <LinkRow
        label={t('screens.licences')}
        detail={t('settings.aboutLicences')}
        picture={<IconDisc icon={ScrollText} />}
        onPress={() => navigate('licences')}
      />
      <Card>
        <Text variant="caption" tone="muted">
          {t('settings.reset.about')}
        </Text>
        <Button
          label={t('settings.reset.name')}
          icon={Trash}
          look="danger"
          onPress={() => setAskingToReset(true)}
        />
      </Card>
      <Text variant="caption" tone="onFill" centred>
        {t('settings.version', { version })}
      </Text>
      {askingToReset && (
        <ResetDialog reset={() => dispatch(resetFan())} onCancel={() => setAskingToReset(false)} />
      )}
    </Screen>
  );
}
