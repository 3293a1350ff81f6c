import { useState } from 'react';
import { Card } from '../../components/basics/Card';
import { ErrorText } from '../../components/basics/ErrorText';
import { Text } from '../../components/basics/Text';
import { Toggle } from '../../components/controls/Toggle';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { selectNeedsChecks } from '../../services/background/selectors';
import { switchBackgroundChecks } from '../../services/background/setting';

export function BackgroundCard() {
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
    <Card>
      <Toggle label={t('background.name')} value={isOn} onChange={change} />
      {isOn && !isAllowed ? (
        <Text variant="label" tone="danger">
          {t('background.refused')}
        </Text>
      ) : (
        <Text variant="caption" tone="muted">
          {t(`background.status.${isOn ? whileOn : 'off'}`)}
        </Text>
      )}
      <Text variant="caption" tone="muted">
        {lastRun
          ? t(lastRun.hasFailed ? 'background.lastFailed' : 'background.lastRan', {
              when: format.instant(lastRun.at),
            })
          : t('background.neverRan')}
      </Text>
      {failed && <ErrorText>{t('background.notSaved')}</ErrorText>}
    </Card>
  );
}
