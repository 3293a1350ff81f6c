import BellOff from 'lucide-react-native/icons/bell-off';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Check from 'lucide-react-native/icons/check';
import Ticket from 'lucide-react-native/icons/ticket';
import { KIND_LABELS } from '../../components/calendar/kinds';
import { shownKindOf } from '../../utils/calendar/filters';

const DEADLINE = /** @type {const} */ ({ name: 'calendar.kind.tickets', icon: Ticket });

/** @param {import('../../utils/calendar/entry').Entry} entry */
export const kindOf = (entry) => (entry.deadline ? DEADLINE : KIND_LABELS[shownKindOf(entry)]);

/**
 * A ringing bell is only for an alarm that will ring.
 *
 * @param {import('../../utils/calendar/alarms').AlarmState} state
 * @param {boolean} canRing
 */
export function alarmIcon(state, canRing) {
  if (state !== 'upcoming') return Check;
  return canRing ? BellRing : BellOff;
}
