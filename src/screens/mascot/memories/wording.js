// A memory's words. They say only what its data proves.
import { hash } from '../../../utils/hash';
import { ADULT_PLACE, lookPlaceOf } from '../../../utils/mascot/diary/lookPlace';
import { STAGES } from '../../../utils/mascot/growth';

/** @import {Writing} from '../../../utils/locale/types' */
/** @import {Memory} from '../../../utils/mascot/diary/memory' */
/** @typedef {Pick<import('../../../utils/mascot/growth').Mascot, 'name' | 'grownWith' | 'seasons'>} Past */

/** Finds are the commonest memory, so they are told in several ways. Each suits an egg too. */
const FINDS = /** @type {const} */ (['kept', 'secret', 'waiting', 'fond']);

/** @type {(place: number, mascot: Past, writing: Writing) => string} "Baby", or "Spring 2028". */
export function lookName(place, { seasons }, { t }) {
  const lived = seasons[place - ADULT_PLACE - 1];
  return lived
    ? t(`memories.season.${lived.season}`, { year: lived.year })
    : t(`mascot.stage.${STAGES[Math.min(place, ADULT_PLACE)]}`);
}

/** @type {(memory: Memory, mascot: Past, writing: Writing) => string} */
function reasonOf({ id, moment, about, count = 0 }, { name, grownWith, seasons }, writing) {
  const { t, format, inLanguage } = writing;
  if (moment === 'growth') {
    const trait = grownWith[count - 1];
    return format.sentences([
      t('mascot.grew', { name, context: STAGES[count] }),
      trait && t(`mascot.mark.${trait}`),
    ]);
  }
  if (moment === 'find')
    return t(`memories.find.${FINDS[hash('found', id) % FINDS.length]}`, { name });
  if (moment === 'season') {
    const way = seasons[count - 1]?.way;
    return way ? t(`memories.way.${way}`) : '';
  }
  return t(`memories.reason.${moment}`, {
    name,
    count,
    number: format.number(count),
    title: about && inLanguage(about).title,
  });
}

/** @type {(memory: Memory, mascot: Past, writing: Writing) => {name: string, date: string, reason: string}} */
export function wordsOf(memory, mascot, writing) {
  const { t, format } = writing;
  return {
    name: memory.kind
      ? t(`keepsakes.name.${memory.kind}`)
      : lookName(lookPlaceOf(memory) ?? 0, mascot, writing),
    date: memory.date ? format.day(memory.date) : t('memories.undated'),
    reason: reasonOf(memory, mascot, writing),
  };
}
