import { titleOf } from '../calendar/entryText';
import { localDate, localTime } from '../dates';
import { countdownText, daysUntil, isInSmallHours, timeLeft } from '../tickets/countdown';
import { roundName } from '../tickets/reminderText';

/** @import {Writing} from '../locale/types' */
/** @import {Item} from './item' */

const EVENING = '18:00';

const STEPS = /** @type {const} */ ({ opens: 'opensAt', closes: 'closesAt', results: 'resultsAt' });

/** @type {(writing: Writing, at: number, now: number) => string} "23:59 tonight" */
function limitText({ t, format }, at, now) {
  const days = daysUntil(at, now);
  if (days > 1) return format.withTime(format.dayInYear(localDate(at)), localTime(at));
  const clock = localTime(at);
  const time = format.time(clock);
  const isTonight = days === 0 ? clock >= EVENING : isInSmallHours(at);
  if (isTonight) return t('nextUp.limit.tonight', { time });
  return t(days === 0 ? 'nextUp.limit.today' : 'nextUp.limit.tomorrow', { time });
}

/** @type {(writing: Writing, item: Item, now: number, name?: string) => string} */
function headlineOf(writing, item, now, name) {
  const { t } = writing;
  const { about } = item;
  if (about === 'open' || about === 'resultsOut' || about === 'unpaid' || about === 'ongoing')
    return t(`nextUp.state.${about}`);
  if (about === 'pay' || about === 'payIfWon') {
    return t(`nextUp.payment.${about}`, { limit: limitText(writing, item.at, now) });
  }
  if (about !== 'entry') return countdownText(writing, STEPS[about], item, now);
  const { form, when } = timeLeft(writing, item, now);
  const kind = 'entry' in item && item.entry.kind;
  if (name && (kind === 'live' || kind === 'birthday'))
    return t(`nextUp.talent.${kind}.${form}`, { name, when });
  return t(`nextUp.entry.${form}`, { when });
}

/**
 * @param {Writing} writing
 * @param {Item} item
 * @param {number} now
 * @param {{id: string, name: string}[]} talents Those whom it may name, the dearest first.
 */
export function wordItem(writing, item, now, talents) {
  if ('round' in item) {
    return { headline: headlineOf(writing, item, now), detail: roundName(writing, item.round) };
  }
  const { entry } = item;
  const name = talents.find(({ id }) => entry.talentIds.includes(id))?.name;
  const saysItAll = name && entry.kind === 'birthday' && !entry.time;
  return {
    headline: headlineOf(writing, item, now, name),
    detail: saysItAll ? writing.format.dayInYear(entry.date) : titleOf(writing, entry),
  };
}
