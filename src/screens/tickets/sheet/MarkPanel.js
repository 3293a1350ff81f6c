import BellOff from 'lucide-react-native/icons/bell-off';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { LiveText } from '../../../components/basics/LiveText';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { AlarmStatus } from '../../../components/notices/AlarmStatus';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectCanRing, selectToday } from '../../../services/store/selectors';
import { selectRemindersOf } from '../../../services/store/ticketSelectors';
import { hostOf, safeLink } from '../../../utils/links';
import { markOf } from '../../../utils/tickets/round';
import { canApply, nextMarks, phaseOf } from '../../../utils/tickets/standing';
import { RoundActions } from '../RoundActions';
import { UndoButton } from './UndoButton';

/** @param {{roundId: string}} props */
function NextReminder({ roundId }) {
  const { t, format } = useLocale();
  const { accent, muted } = useTheme();
  const today = useAppSelector(selectToday);
  const canRing = useAppSelector(selectCanRing);
  const fireAt = useAppSelector((state) => selectRemindersOf(state, roundId).at(0)?.fireAt);
  const willRing = fireAt !== undefined && canRing;
  return (
    <>
      <View style={layout.row}>
        <Icon glyph={willRing ? BellRing : BellOff} color={willRing ? accent : muted} />
        <LiveText variant="label" style={layout.rest}>
          {fireAt === undefined
            ? t('tickets.reminder.none')
            : t(canRing ? 'tickets.reminder.rings' : 'tickets.reminder.showsOnHome', {
                when: format.instant(fireAt, today),
              })}
        </LiveText>
      </View>
      {fireAt !== undefined && <AlarmStatus about="reminders" />}
    </>
  );
}

/**
 * What the fan can do about a round, and what their last mark has set in motion.
 *
 * @param {{
 *   sale: import('../../../utils/tickets/listing').Sale,
 *   now: number,
 *   onMark: (mark: import('../../../utils/tickets/round').Mark) => void,
 * }} props
 */
export function MarkPanel({ sale: { round, times, ticket }, now, onMark }) {
  const { t } = useLocale();
  const mark = markOf(ticket);
  const phase = ticket?.removed ? 'closed' : phaseOf(times, now);
  const link = safeLink(round.url);
  const applies = canApply(mark, phase);
  const marks = nextMarks(round, times, mark, now);
  return (
    <View style={layout.stack}>
      <RoundActions
        link={link}
        canApply={applies}
        isOpen={phase === 'open'}
        marks={ticket?.removed ? marks.filter((each) => each !== 'remind') : marks}
        onMark={onMark}
      />
      {applies && (
        <Text variant="caption" tone="muted" centred>
          {link
            ? t('tickets.opensHost', { host: hostOf(link) })
            : t(round.url ? 'tickets.noSecureLink' : 'tickets.noLink')}
        </Text>
      )}
      {mark && mark !== 'lost' && mark !== 'paid' && <NextReminder roundId={round.id} />}
      {mark && <UndoButton roundId={round.id} mark={mark} />}
    </View>
  );
}
