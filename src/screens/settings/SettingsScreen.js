import { useNavigation } from '@react-navigation/native';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import Lock from 'lucide-react-native/icons/lock';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import Stethoscope from 'lucide-react-native/icons/stethoscope';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { version } from '../../../package.json';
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
import { BackgroundSetting } from './BackgroundSetting';
import { BackupSetting } from './BackupSetting';
import { ContentSetting } from './ContentSetting';
import { LocaleSettings } from './LocaleSettings';
import { NotificationsSetting } from './NotificationsSetting';
import { Group, LinkRow, PICTURE_SIZE } from './rows';
import { ThreeDSetting } from './ThreeDSetting';

export function SettingsScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const favourite = useFavourite();
  const [askingToReset, setAskingToReset] = useState(false);
  return (
    <Screen title={t('screens.settings')} onBack={useGoBack()}>
      <Group title={t('settings.group.look')}>
        <LinkRow
          label={t('screens.favourite')}
          detail={favourite.name}
          picture={<Face talent={favourite} size={PICTURE_SIZE} />}
          onPress={() => navigate('favourite')}
        />
        <LinkRow
          label={t('screens.editMenu')}
          icon={LayoutGrid}
          onPress={() => navigate('editMenu')}
        />
        <ThreeDSetting />
      </Group>
      <Group title={t('settings.group.locale')}>
        <LocaleSettings />
      </Group>
      <Group title={t('settings.group.alarms')}>
        <NotificationsSetting />
        <BackgroundSetting />
        <ContentSetting />
        <LinkRow
          label={t('screens.check')}
          detail={t('settings.aboutCheck')}
          icon={Stethoscope}
          onPress={() => navigate('check')}
        />
      </Group>
      <Group title={t('settings.group.data')}>
        <BackupSetting />
      </Group>
      <Group title={t('settings.group.about')}>
        <LinkRow label={t('screens.privacy')} icon={Lock} onPress={() => navigate('privacy')} />
        <LinkRow
          label={t('screens.licences')}
          icon={ScrollText}
          onPress={() => navigate('licences')}
        />
        <Button
          label={t('settings.reset.name')}
          icon={Trash}
          look="danger"
          onPress={() => setAskingToReset(true)}
        />
      </Group>
      <Text variant="caption" tone="onFill" centred>
        {t('settings.version', { version })}
      </Text>
      {askingToReset && (
        <ResetDialog reset={() => dispatch(resetFan())} onCancel={() => setAskingToReset(false)} />
      )}
    </Screen>
  );
}
