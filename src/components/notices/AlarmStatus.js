import BellOff from 'lucide-react-native/icons/bell-off';
import Clock from 'lucide-react-native/icons/clock';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { memo } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { allowNotifications, openSystemSettings } from '../../services/alarms/permission';
import { selectNotifications } from '../../services/store/selectors';
import { Banner } from './Banner';

/** @typedef {{about?: 'reminders'}} Subject In Tickets, where a fan has set no alarm. */

/** @type {(context: Subject['about']) => import('./Banner').BannerProps | null} The first thing that keeps alarms from ringing on time. */
function useAlarmProblem(context) {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const notifications = useAppSelector(selectNotifications);
  const { punctual, failed, canOpenSettings } = useAppSelector((state) => state.device.alarmHealth);
  /** @param {string} label */
  const allow = (label) => [{ label, onPress: () => dispatch(allowNotifications()) }];
  const homeOnly = t('calendar.status.homeOnly', { context });

  if (notifications === 'unsupported') {
    return { icon: BellOff, title: t('calendar.status.unsupported'), message: homeOnly };
  }
  if (notifications === 'off') {
    const actions = allow(t('calendar.status.turnOn'));
    return { icon: BellOff, title: t('calendar.status.off'), message: homeOnly, actions };
  }
  if (notifications === 'blocked') {
    const blocked = { icon: BellOff, title: t('calendar.status.blocked') };
    const how = t('calendar.status.howToUnblock');
    return canOpenSettings
      ? { ...blocked, message: homeOnly, actions: allow(t('common.openSettings')) }
      : { ...blocked, message: format.sentences([homeOnly, how]) };
  }
  if (failed) {
    const message = t('calendar.status.failedDetail');
    const title = t('calendar.status.failed', { context });
    return { icon: TriangleAlert, title, message, urgent: true };
  }
  if (!punctual) {
    const message = t('calendar.status.lateDetail');
    const actions = [
      {
        label: t('common.openSettings'),
        onPress: () => dispatch(openSystemSettings('openPunctualitySettings')),
      },
    ];
    return { icon: Clock, title: t('calendar.status.late', { context }), message, actions };
  }
  return null;
}

/** @param {Subject & {inset?: boolean}} props */
export function AlarmProblem({ about, inset }) {
  const problem = useAlarmProblem(about);
  return problem && <Banner {...problem} inset={inset} />;
}

/** All that a fan should know where alarms are set or switched on. */
export const AlarmStatus = memo(
  /** @param {Subject} props */
  function AlarmStatus({ about }) {
    const { t } = useLocale();
    const ringsWhenClosed = useAppSelector((state) => state.device.alarmHealth.ringsWhenClosed);
    return (
      <>
        <AlarmProblem inset about={about} />
        {!ringsWhenClosed && (
          <Banner
            inset
            icon={Info}
            message={t('calendar.status.browserLimit', { context: about })}
          />
        )}
      </>
    );
  },
);
