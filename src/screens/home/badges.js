import { useLocale } from '../../hooks/useLocale';
import { useNewStoryIds } from '../../hooks/useNewStoryIds';
import { useAppSelector, useFan } from '../../hooks/useStore';
import { selectMemories } from '../../services/store/diarySelectors';
import {
  selectDueAlarms,
  selectToday,
  selectUpcomingAlarmCount,
} from '../../services/store/selectors';
import { selectDueReminders, selectRoundNotices } from '../../services/store/ticketSelectors';
import { Badge } from './Badge';

function MascotBadge() {
  const { t } = useLocale();
  const unseen = useAppSelector(selectMemories).filter(({ isNew }) => isNew);
  if (unseen.length === 0) return null;
  const label = unseen.some(({ moment }) => moment === 'anniversary')
    ? t('home.badge.anniversary')
    : t('home.badge.memories', { count: unseen.length });
  return <Badge label={label} />;
}

function CalendarBadge() {
  const { t } = useLocale();
  const due = useAppSelector((state) => selectDueAlarms(state).length);
  const notices = useFan((fan) => fan.notices.length);
  const set = useAppSelector(selectUpcomingAlarmCount);
  if (due > 0) return <Badge urgent label={t('home.badge.due', { count: due })} />;
  if (notices > 0) return <Badge urgent label={t('home.badge.notices', { count: notices })} />;
  return set > 0 ? <Badge label={t('home.badge.set', { count: set })} /> : null;
}

function TicketsBadge() {
  const { t } = useLocale();
  const due = useAppSelector((state) => selectDueReminders(state).length);
  const notices = useAppSelector((state) => selectRoundNotices(state).length);
  if (due > 0) return <Badge urgent label={t('tickets.badge.due', { count: due })} />;
  return notices > 0 ? (
    <Badge urgent label={t('tickets.badge.notices', { count: notices })} />
  ) : null;
}

function FortuneBadge() {
  const { t } = useLocale();
  const today = useAppSelector(selectToday);
  const revealed = useFan((fan) => fan.fortunes.some(({ date }) => date === today));
  return revealed ? null : <Badge label={t('home.badge.fortune')} />;
}

function StoriesBadge() {
  const { t } = useLocale();
  const { size } = useNewStoryIds();
  return size > 0 ? <Badge label={t('home.badge.newStories', { count: size })} /> : null;
}

/** @type {Partial<Record<import('../../utils/menu').Feature, React.ComponentType>>} */
export const BADGES = {
  mascot: MascotBadge,
  calendar: CalendarBadge,
  tickets: TicketsBadge,
  fortune: FortuneBadge,
  stories: StoriesBadge,
};
