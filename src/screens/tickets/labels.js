import BellRing from 'lucide-react-native/icons/bell-ring';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CloudRain from 'lucide-react-native/icons/cloud-rain';
import PartyPopper from 'lucide-react-native/icons/party-popper';
import Send from 'lucide-react-native/icons/send';
import { startOf } from '../../utils/calendar/entry';
import { DAY } from '../../utils/dates';
import { countdownText } from '../../utils/tickets/countdown';
import { isOnlyAutomatic, markOf } from '../../utils/tickets/round';
import { lastTimeOf, nextStepOf, phaseOf, taskOf } from '../../utils/tickets/standing';

/** @import {Writing} from '../../utils/locale/types' */
/** @import {Sale} from '../../utils/tickets/listing' */
/** @import {Round} from '../../utils/tickets/round' */

export const KIND_NAMES = /** @type {const} */ ({
  lottery: 'tickets.kind.lottery',
  first_come: 'tickets.kind.firstCome',
  resale: 'tickets.kind.resale',
});

export const MARK_ICONS = {
  remind: BellRing,
  applied: Send,
  won: PartyPopper,
  lost: CloudRain,
  paid: CircleCheck,
};

/** @type {(writing: Writing, round: Round) => string} One with no title goes by its kind. */
export const shortName = ({ t, inLanguage }, round) =>
  inLanguage(round).title ?? t(KIND_NAMES[round.kind]);

/**
 * The one line that says where a round stands. A countdown is plain until it turns red, since a pink
 * accent would look as urgent.
 *
 * @type {(writing: Writing, sale: Sale, now: number) => {text: string, tone: import('../../components/basics/Text').Tone}}
 */
export function headlineOf(writing, { round, times, ticket }, now) {
  const { t } = writing;
  if (ticket?.removed) return { text: t('tickets.state.removed'), tone: 'muted' };
  const mark = markOf(ticket);
  const task = taskOf(times, mark, now);
  if (task === 'confirm' && !isOnlyAutomatic(ticket)) {
    return { text: t('tickets.state.confirm'), tone: 'text' };
  }
  const step = nextStepOf(times, mark, now);
  const timing = step && round[step];
  if (timing) {
    const isDeadline = step === 'closesAt' || step === 'payBy';
    const at = startOf(timing);
    const key = step === 'payBy' && mark !== 'won' ? 'payIfWon' : step;
    return {
      text: countdownText(writing, key, { at, allDay: !timing.time }, now),
      tone: isDeadline && at - now < DAY ? 'danger' : 'text',
    };
  }
  if (task === 'check' || task === 'pay') return { text: t(`tickets.state.${task}`), tone: 'text' };
  if (mark === 'paid') return { text: t('tickets.state.paid'), tone: 'accent' };
  if (mark === 'lost') return { text: t('tickets.state.lost'), tone: 'muted' };
  if (mark === 'won' && round.payBy) return { text: t('tickets.state.unpaid'), tone: 'danger' };
  const phase = phaseOf(times, now);
  if (phase === 'closed' && lastTimeOf(times) === times.opensAt && !round.closesAt) {
    return { text: t('tickets.state.endless'), tone: 'muted' };
  }
  return { text: t(`tickets.state.${phase}`), tone: phase === 'closed' ? 'muted' : 'text' };
}
