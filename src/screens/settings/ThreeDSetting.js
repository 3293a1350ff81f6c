import Box from 'lucide-react-native/icons/box';
import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '../../components/basics/ErrorText';
import { layout } from '../../components/basics/tokens';
import { use3dStatus } from '../../hooks/use3dStatus';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch } from '../../hooks/useStore';
import { change3dSetting } from '../../services/mascot3d/setting';
import { Detail, RowLabel, SwitchRow } from './rows';

export function ThreeDSetting() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const status = use3dStatus();
  const [failed, setFailed] = useState(false);
  /** @param {boolean} isOn */
  const change = async (isOn) => setFailed(!(await dispatch(change3dSetting(isOn ? 'on' : 'off'))));
  const name = { icon: Box, label: t('settings.threeD.name') };
  const reason = status !== 'on' && <Detail>{t(`settings.threeD.status.${status}`)}</Detail>;
  return status === 'unavailable' ? (
    <View style={layout.row}>
      <RowLabel {...name}>{reason}</RowLabel>
    </View>
  ) : (
    <SwitchRow {...name} value={status === 'on'} onChange={change}>
      {reason}
      {failed && <ErrorText>{t('common.notSaved')}</ErrorText>}
    </SwitchRow>
  );
}
