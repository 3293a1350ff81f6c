import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import TicketCheck from 'lucide-react-native/icons/ticket-check';
import TicketX from 'lucide-react-native/icons/ticket-x';
import { memo } from 'react';
import { AlarmProblem } from '../../components/notices/AlarmStatus';
import { Banner } from '../../components/notices/Banner';
import { DueReminder } from '../../components/notices/DueNotices';
import { NoticeGroups } from '../../components/notices/NoticeGroups';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { deviceActions } from '../../services/store/deviceSlice';
import { fanActions } from '../../services/store/fanSlice';
import { selectToday } from '../../services/store/selectors';
import {
  selectDueReminders,
  selectRoundNotices,
  selectUpcomingReminders,
} from '../../services/store/ticketSelectors';
import { roundNoticeText, roundNoticeTitle } from '../../utils/tickets/reminderText';

const ICONS = { moved: CalendarClock, removed: TicketX, restored: TicketCheck };

/** @param {{notice: import('../../utils/tickets/changes').RoundNotice}} props */
function RoundNotice({ notice }) {
  const locale = useLocale();
  const { t } = locale;
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  return (
    <Banner
      icon={ICONS[notice.change]}
      title={roundNoticeTitle(locale, notice)}
      message={roundNoticeText(locale, notice, today)}
      actions={[
        {
          label: t('calendar.open'),
          onPress: () => dispatch(deviceActions.entryRequested(notice.roundId)),
        },
        {
          label: t('calendar.dismiss'),
          onPress: () => dispatch(fanActions.roundNoticeDismissed(notice.id)),
        },
      ]}
    />
  );
}

/** Reminders that came due, and rounds that moved, went or came back, newest first. */
export const RoundNotices = memo(function RoundNotices() {
  const due = [...useAppSelector(selectDueReminders)].reverse();
  const notices = [...useAppSelector(selectRoundNotices)].reverse();
  const awaitsReminders = useAppSelector(
    (state) => selectUpcomingReminders(state).length + state.fan.birthdays.length > 0,
  );
  return (
    <>
      <NoticeGroups
        atFirst={2}
        groups={[
          due.map((reminder) => <DueReminder key={reminder.roundId} reminder={reminder} />),
          notices.map((notice) => <RoundNotice key={notice.id} notice={notice} />),
        ]}
      />
      {(awaitsReminders || due.length > 0) && <AlarmProblem about="reminders" />}
    </>
  );
});
