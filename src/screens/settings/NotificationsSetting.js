import Bell from 'lucide-react-native/icons/bell';
import { AlarmStatus } from '../../components/notices/AlarmStatus';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { allowNotifications } from '../../services/alarms/permission';
import { fanActions } from '../../services/store/fanSlice';
import { selectNotifications } from '../../services/store/selectors';
import { Detail, SwitchRow } from './rows';

export function NotificationsSetting() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const notifications = useAppSelector(selectNotifications);
  /** @param {boolean} on */
  const switchTo = (on) =>
    on ? dispatch(allowNotifications()) : dispatch(fanActions.notificationsSwitched(false));
  const isOff = notifications === 'off';
  return (
    <>
      <SwitchRow
        icon={Bell}
        label={t('settings.notifications')}
        value={notifications === 'on'}
        onChange={switchTo}
      >
        {isOff && <Detail>{t('calendar.status.homeOnly')}</Detail>}
      </SwitchRow>
      {!isOff && <AlarmStatus />}
    </>
  );
}
