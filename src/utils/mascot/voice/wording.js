import { dayNumber, localDate } from '../../dates';
import { feelingOf } from '../care';
import { characterOf } from '../character';
import { stageOf } from '../growth';
import { SEASONS, seasonNamed } from '../seasons';
import { isNarrated } from './lines';
import { shortTitle } from './title';

/** @import {Locale, MessageKey} from '../../locale/types' */
/** @import {Mascot} from '../growth' */
/** @import {Greeting} from './greeting' */

/** How many ways the catalogues have of saying each. A need has one for each day that a line rests. */
export const WAYS_TO_SAY = { hungry: 15, hungryAsleep: 15, glum: 15, pat: 3, feed: 2 };

/** @param {string} key Of a place in a list, which the catalogue's type doesn't reach. */
const listed = (key) => /** @type {MessageKey} */ (key);

/** @type {(greeting: Greeting, mascot: Mascot, isAsleep: boolean, locale: Locale) => string} */
function wordLine(greeting, { name }, isAsleep, { t, inLanguage, southern }) {
  const { id, topic, about, round, kind, days } = greeting;
  const season = SEASONS.findIndex((each) => each === topic);
  const title = about ? inLanguage(about).title : round && inLanguage(round).event;
  const words = t(
    listed(`voice.line.${season < 0 ? topic : seasonNamed(season, southern)}.${id.split('.')[1]}`),
    {
      name,
      days,
      title: title && t('voice.title', { title: shortTitle(title) }),
      thing: kind && t(`keepsakes.name.${kind}`),
    },
  );
  if (isNarrated(topic)) return words;
  return t(isAsleep ? 'voice.spokenAsleep' : 'voice.spoken', { words });
}

/** @type {(greeting: Greeting, mascot: Mascot, isAsleep: boolean, locale: Locale) => string | null} */
function wordNeed({ at }, mascot, isAsleep, { t }) {
  const feeling = feelingOf(mascot);
  if (feeling !== 'glum' && feeling !== 'hungry') return null;
  const need = feeling === 'hungry' && isAsleep ? 'hungryAsleep' : feeling;
  const day = Math.abs(dayNumber(localDate(at)));
  return t(listed(`voice.${need}.${day % WAYS_TO_SAY[need]}`));
}

/** @type {typeof wordLine} Hunger or gloom is a few words after it, and never takes its place. */
export const wordGreeting = (greeting, mascot, isAsleep, locale) =>
  locale.format.sentences(
    [wordLine, wordNeed].map((word) => word(greeting, mascot, isAsleep, locale)),
  );

/** @type {(reaction: {kind: 'pat' | 'feed' | 'decline', id: number}, mascot: Mascot, wasAsleep: boolean, locale: Locale) => string} */
export function wordReaction({ kind, id }, mascot, wasAsleep, { t }) {
  const { name } = mascot;
  const { temperament } = characterOf(mascot);
  const isPat = kind === 'pat';
  if (kind === 'decline') return t('voice.decline', { name });
  if (wasAsleep) return t(isPat ? `voice.patAsleep.${temperament}` : 'voice.feedAsleep', { name });
  if (stageOf(mascot) === 'egg')
    return t(isPat ? `voice.patEgg.${temperament}` : `voice.feedEgg.${temperament}`, { name });
  const way = id % WAYS_TO_SAY[kind];
  const key = isPat ? `voice.pat.${temperament}.${way}` : `voice.feed.${temperament}.${way}`;
  return t(listed(key), { name });
}
