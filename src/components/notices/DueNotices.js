// An alarm or a reminder that has come due, until the fan opens or dismisses it.
import BellRing from 'lucide-react-native/icons/bell-ring';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { deviceActions } from '../../services/store/deviceSlice';
import { acknowledgeAlarms } from '../../services/store/fanThunks';
import { selectNow, selectToday } from '../../services/store/selectors';
import { acknowledgeReminders } from '../../services/store/ticketThunks';
import { titleOf, whenText } from '../../utils/calendar/entryText';
import { dueReminderText, roundName } from '../../utils/tickets/reminderText';
import { Banner } from './Banner';
import { BottomNotice } from './BottomNotice';

/** @param {{id: string, title: string, message: string, ringing?: boolean, acknowledge: typeof acknowledgeAlarms}} props */
function DueNotice({ id, ringing, acknowledge, ...texts }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const Notice = ringing ? BottomNotice : Banner;
  const actions = [
    { label: t('calendar.open'), onPress: () => dispatch(deviceActions.entryRequested(id)) },
    { label: t('calendar.dismiss'), onPress: () => dispatch(acknowledge(id)) },
  ];
  return <Notice {...texts} icon={BellRing} urgent={ringing} actions={actions} />;
}

/** @param {{alarm: import('../../utils/calendar/alarms').TimedAlarm, ringing?: boolean}} props */
export function DueAlarm({ alarm: { entryId, entry }, ringing }) {
  const locale = useLocale();
  const today = useAppSelector(selectToday);
  return (
    <DueNotice
      id={entryId}
      title={locale.t('calendar.alarm.due', { title: titleOf(locale, entry) })}
      message={whenText(locale, entry, today)}
      ringing={ringing}
      acknowledge={acknowledgeAlarms}
    />
  );
}

/** @param {{reminder: import('../../utils/tickets/reminders').Reminder, ringing?: boolean}} props */
export function DueReminder({ reminder, ringing }) {
  const locale = useLocale();
  const now = useAppSelector(selectNow);
  return (
    <DueNotice
      id={reminder.roundId}
      title={roundName(locale, reminder.ticket.round)}
      message={dueReminderText(locale, reminder, now)}
      ringing={ringing}
      acknowledge={acknowledgeReminders}
    />
  );
}
