import { useNavigation } from '@react-navigation/native';
import BellRing from 'lucide-react-native/icons/bell-ring';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import { Banner } from '../../components/notices/Banner';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector, useFan } from '../../hooks/useStore';
import { selectDueAlarms } from '../../services/store/selectors';
import { selectDueReminders, selectRoundNotices } from '../../services/store/ticketSelectors';
import { noticeTitle, titleOf } from '../../utils/calendar/entryText';
import { roundName, roundNoticeTitle } from '../../utils/tickets/reminderText';

/**
 * @template Due, Notice
 * @param {{
 *   feature: 'calendar' | 'tickets',
 *   due: Due[],
 *   notices: Notice[],
 *   nameDue: (due: Due) => string,
 *   nameNotice: (notice: Notice) => string,
 * }} props
 */
function News({ feature, due, notices, nameDue, nameNotice }) {
  const { t, format } = useLocale();
  const { navigate } = useNavigation();
  const latest = [...due.slice(-1).map(nameDue), ...notices.slice(-1).map(nameNotice)];
  if (latest.length === 0) return null;
  return (
    <Banner
      icon={due.length > 0 ? BellRing : CalendarClock}
      title={format.list([
        due.length > 0 && t(`home.news.${feature}.due`, { count: due.length }),
        notices.length > 0 && t(`home.news.${feature}.notices`, { count: notices.length }),
      ])}
      message={latest.join('\n')}
      actions={[{ label: t(`home.news.${feature}.open`), onPress: () => navigate(feature) }]}
    />
  );
}

function TicketsNews() {
  const locale = useLocale();
  return (
    <News
      feature="tickets"
      due={useAppSelector(selectDueReminders)}
      notices={useAppSelector(selectRoundNotices)}
      nameDue={({ ticket }) => roundName(locale, ticket.round)}
      nameNotice={(notice) => roundNoticeTitle(locale, notice)}
    />
  );
}

function CalendarNews() {
  const locale = useLocale();
  return (
    <News
      feature="calendar"
      due={useAppSelector(selectDueAlarms)}
      notices={useFan((fan) => fan.notices)}
      nameDue={({ entry }) => titleOf(locale, entry)}
      nameNotice={(notice) => noticeTitle(locale, notice)}
    />
  );
}

/**
 * Says what the badges of Tickets and Calendar would, while their tiles are hidden.
 *
 * @param {{tiles: import('../../utils/menu').MenuItem[]}} props Those on show.
 */
export function HiddenNews({ tiles }) {
  const shown = tiles.map(({ featureKey }) => featureKey);
  return (
    <>
      {!shown.includes('tickets') && <TicketsNews />}
      {!shown.includes('calendar') && <CalendarNews />}
    </>
  );
}
