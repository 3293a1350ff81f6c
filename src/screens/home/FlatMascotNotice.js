import { useNavigation } from '@react-navigation/native';
import Box from 'lucide-react-native/icons/box';
import { useEffect, useState } from 'react';
import { Banner } from '../../components/notices/Banner';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { change3dSetting } from '../../services/mascot3d/setting';

/** Says, for one visit to Home, that crashes have turned 3D off. */
export function FlatMascotNotice() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const isUntold = useAppSelector(({ device }) => device.mascot3d === 'justCrashed');
  const [step, setStep] = useState(/** @type {'waiting' | 'shown' | 'dismissed'} */ ('waiting'));
  if (isUntold && step === 'waiting') setStep('shown');

  useEffect(() => void (isUntold && dispatch(change3dSetting('crashed'))), [isUntold, dispatch]);
  useAnnouncement(step === 'shown' ? t('home.flat.title') : null);

  if (step !== 'shown') return null;
  return (
    <Banner
      icon={Box}
      title={t('home.flat.title')}
      message={t('home.flat.message')}
      actions={[
        { label: t('calendar.dismiss'), onPress: () => setStep('dismissed') },
        { label: t('home.flat.toSettings'), onPress: () => navigate('settings') },
      ]}
    />
  );
}
