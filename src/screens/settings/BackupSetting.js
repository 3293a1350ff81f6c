import { useNavigation } from '@react-navigation/native';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Download from 'lucide-react-native/icons/download';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { useState } from 'react';
import { View } from 'react-native';
import { RestoreDialog } from '../../components/backup/RestoreDialog';
import { SaveStatus } from '../../components/backup/SaveStatus';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Toggle } from '../../components/controls/Toggle';
import { useBackupSave } from '../../hooks/useBackupSave';
import { useLocale } from '../../hooks/useLocale';
import { useRestore } from '../../hooks/useRestore';
import { useAppDispatch, useFan, useSaver } from '../../hooks/useStore';
import { welcomeBack } from '../../services/store/fanThunks';
import { ReplacedData } from './ReplacedData';
import { Detail, RowLabel } from './rows';

export function BackupSetting() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const name = useFan((fan) => fan.mascot.name);
  const lastSavedAt = useFan((fan) => fan.backups.lastSavedAt);
  const photoCount = useFan((fan) => fan.photos.length);
  const [withPhotos, setWithPhotos] = useState(true);
  const { saving, save } = useBackupSave();
  const restore = useRestore(useSaver(), () => {
    dispatch(welcomeBack());
    navigate('home');
  });
  const isBusy = saving.percent !== undefined;

  return (
    <>
      <View style={layout.row}>
        <RowLabel icon={ShieldCheck} label={t('backup.name')}>
          <Detail>
            {lastSavedAt === null
              ? t('backup.none')
              : t('backup.last', { when: format.instant(lastSavedAt) })}
          </Detail>
        </RowLabel>
      </View>
      <Detail>{t('backup.about', { name })}</Detail>
      {photoCount > 0 && (
        <Toggle
          label={t('backup.withPhotos', { count: photoCount })}
          value={withPhotos}
          onChange={setWithPhotos}
        />
      )}
      <Button
        label={t('backup.save')}
        icon={Download}
        disabled={isBusy}
        onPress={() => save(withPhotos)}
      />
      <SaveStatus {...saving} />
      <Button
        label={t('backup.restore')}
        icon={ArchiveRestore}
        look="soft"
        disabled={isBusy}
        onPress={restore.chooseFile}
      />
      <ReplacedData disabled={isBusy} onBringBack={restore.chooseReplaced} />
      <RestoreDialog {...restore} note={t('backup.replaces', { name })} />
    </>
  );
}
