import { selectNow } from '../services/store/selectors';
import { selectGreeting } from '../services/store/voiceSelectors';
import { feelingOf } from '../utils/mascot/care';
import { isAsleep } from '../utils/mascot/sleep';
import { wordGreeting, wordReaction } from '../utils/mascot/voice/wording';
import { useLocale } from './useLocale';
import { useAppSelector } from './useStore';

/**
 * What the mascot says or does, and how it looks meanwhile. A pat or a meal stirs it from sleep.
 *
 * @param {Pick<ReturnType<typeof import('./useMascotCare').useMascotCare>, 'mascot' | 'reaction'>} care
 * @returns {{line: string, feeling: import('../utils/mascot/growth').Feeling}}
 */
export function useMascotLine({ mascot, reaction }) {
  const locale = useLocale();
  const greeting = useAppSelector(selectGreeting);
  const asleep = useAppSelector((state) => isAsleep(mascot, selectNow(state)));
  if (!reaction) {
    const line = wordGreeting(greeting, mascot, asleep, locale);
    return { line, feeling: asleep ? 'asleep' : feelingOf(mascot) };
  }
  const line = locale.format.sentences([
    wordReaction(reaction, mascot, asleep, locale),
    reaction.xp ? locale.t('mascot.earned', { xp: reaction.xp }) : null,
  ]);
  return { line, feeling: feelingOf(mascot) };
}
