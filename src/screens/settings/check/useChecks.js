import { useEffect, useState } from 'react';
import { checkFailureText } from '../../../components/notices/checkFailureText';
import { use3dStatus } from '../../../hooks/use3dStatus';
import { useLocale } from '../../../hooks/useLocale';
import { usePlatform } from '../../../hooks/usePlatform';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { reportAs } from '../../../services/diagnostics/logs';
import { selectNow } from '../../../services/store/selectors';
import { checksOf } from '../../../utils/diagnostics/checks';
import { checkText } from './checkText';

/** @import {Device} from '../../../utils/diagnostics/checks' */

export function useChecks() {
  const locale = useLocale();
  const { t } = locale;
  const { describeDevice } = usePlatform();
  const check = useAppSelector((state) => state.content.lastCheck);
  const now = useAppSelector(selectNow);
  const [device, setDevice] = useState(/** @type {Device | null} */ (null));
  // The clock also moves on return to the app, as from making room.
  useEffect(
    () => void describeDevice().then(setDevice, reportAs('device.describe')),
    [describeDevice, now],
  );

  const facts = {
    notificationsEnabled: useFan((fan) => fan.profile.notificationsEnabled),
    alarmHealth: useAppSelector((state) => state.device.alarmHealth),
    saveFailure: useAppSelector((state) => state.device.saveFailure),
    threeD: use3dStatus(),
    content: useAppSelector((state) => state.content.head),
    lastCheck: check && {
      at: check.at,
      failure: check.failure && checkFailureText(check.failure, t),
    },
    device,
    now,
  };
  const checks = checksOf(facts).map(({ topic, finding, state }) => ({
    name: t(`check.topic.${topic}`),
    text: checkText(finding, facts, locale),
    state,
  }));
  return { checks, system: device?.system ?? t('check.unknownSystem') };
}
