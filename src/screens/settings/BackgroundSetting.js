import RadioTower from 'lucide-react-native/icons/radio-tower';
import { useState } from 'react';
import { ErrorText } from '../../components/basics/ErrorText';
import { Text } from '../../components/basics/Text';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { selectNeedsChecks } from '../../services/background/selectors';
import { switchBackgroundChecks } from '../../services/background/setting';
import { Detail, SwitchRow } from './rows';

export function BackgroundSetting() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const { isOn, isAllowed, lastRun } = useAppSelector((state) => state.device.background);
  const isNeeded = useAppSelector(selectNeedsChecks);
  const [failed, setFailed] = useState(false);
  if (!usePlatform().backgroundTask) return null;

  /** @param {boolean} on */
  const change = async (on) => setFailed(!(await dispatch(switchBackgroundChecks(on))));
  const whileOn = isNeeded ? 'on' : 'idle';
  return (
    <SwitchRow icon={RadioTower} label={t('background.name')} value={isOn} onChange={change}>
      {isOn && !isAllowed ? (
        <Text variant="label" tone="danger">
          {t('background.refused')}
        </Text>
      ) : (
        <Detail>{t(`background.status.${isOn ? whileOn : 'off'}`)}</Detail>
      )}
      <Detail>
        {lastRun
          ? t(lastRun.hasFailed ? 'background.lastFailed' : 'background.lastRan', {
              when: format.instant(lastRun.at),
            })
          : t('background.neverRan')}
      </Detail>
      {failed && <ErrorText>{t('common.notSaved')}</ErrorText>}
    </SwitchRow>
  );
}
