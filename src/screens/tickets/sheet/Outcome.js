import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Ticket from 'lucide-react-native/icons/ticket';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { Banner } from '../../../components/notices/Banner';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { selectToday } from '../../../services/store/selectors';
import { selectRoundNotices } from '../../../services/store/ticketSelectors';
import { nextRoundAfter } from '../../../utils/tickets/listing';
import { roundName, roundNoticeText } from '../../../utils/tickets/reminderText';
import { headlineOf, shortName } from '../labels';
import { useOverlaps } from '../useSales';

/** @import {Sale} from '../../../utils/tickets/listing' */

/**
 * @param {{
 *   lost: Sale,
 *   sales: Map<string, Sale>,
 *   now: number,
 *   onOpen: (id: string) => void,
 * }} props
 */
export function NextChance({ lost, sales, now, onOpen }) {
  const locale = useLocale();
  const { t } = locale;
  const next = nextRoundAfter(lost, sales.values(), now);
  if (!next) return <Banner inset icon={Ticket} message={t('tickets.next.none')} />;
  return (
    <Banner
      inset
      icon={Ticket}
      title={t('tickets.next.title', { round: shortName(locale, next.round) })}
      message={headlineOf(locale, next, now).text}
      actions={[{ label: t('tickets.next.open'), onPress: () => onOpen(next.round.id) }]}
    />
  );
}

/** @param {{roundId: string}} props The sheet covers the list's notices, and a reminder opens it. */
export function LatestMove({ roundId }) {
  const locale = useLocale();
  const today = useAppSelector(selectToday);
  const notice = useAppSelector(selectRoundNotices)
    .filter((each) => each.roundId === roundId)
    .at(-1);
  if (!notice?.moves.length) return null;
  return <Banner inset icon={CalendarClock} message={roundNoticeText(locale, notice, today)} />;
}

/** @param {{roundId: string}} props */
export function Overlaps({ roundId }) {
  const locale = useLocale();
  const { t, inLanguage } = locale;
  const lines = useOverlaps()
    .get(roundId)
    ?.map(({ show, other, round }) =>
      t(show.id === other.id ? 'tickets.overlap.same' : 'tickets.overlap.clash', {
        show: inLanguage(show).title,
        other: inLanguage(other).title,
        round: roundName(locale, round),
      }),
    );
  if (!lines) return null;
  return (
    <Banner
      inset
      urgent
      icon={TriangleAlert}
      title={t('tickets.overlap.title')}
      message={lines.join('\n')}
    />
  );
}
