import { MINUTE } from '../../../utils/dates';
import { WEARABLES } from '../../../utils/mascot/keepsakes';
import {
  LOTTERY_TOPICS,
  NEWS_TOPICS,
  SHOW_TOPICS,
  lastSpokeAt,
  saidBy,
} from '../../../utils/mascot/voice/greeting';
import { CRACKS } from '../../../utils/mascot/voice/lines';

/** @import {Fan} from '../../saving/schema' */

/** A reload, or a glance at another app, leaves the line as it was. */
const VISIT = 30 * MINUTE;

/**
 * The actions after which the mascot may speak, and the news that each brings at once. Other news
 * waits, so that the line doesn't change by itself. A background check dispatches none of them.
 *
 * @type {Map<string, string[]>}
 */
const OCCASIONS = new Map(
  Object.entries({
    onboarded: [],
    appOpened: NEWS_TOPICS,
    timePassed: [],
    mascotPatted: CRACKS,
    mascotFed: CRACKS,
    wearingSwitched: WEARABLES,
    storyFinished: ['story'],
    songStarred: ['song'],
    goingSwitched: SHOW_TOPICS,
    roundMarked: LOTTERY_TOPICS,
    markUndone: [],
  }).map(([name, topics]) => [`fan/${name}`, topics]),
);

/**
 * Follows an action's own case, and is outside Immer because it reads the long lists.
 *
 * @type {(fan: Fan, action: {type: string, payload?: any}) => Fan}
 */
export function withGreeting(fan, { type, payload }) {
  const urgent = OCCASIONS.get(type);
  if (!urgent) return fan;
  const now = typeof payload === 'number' ? payload : (payload.now ?? lastSpokeAt(fan));
  const isSameVisit = type === 'fan/appOpened' && Math.abs(now - lastSpokeAt(fan)) < VISIT;
  const said = saidBy(fan, now, isSameVisit ? [] : urgent);
  return said === fan.said ? fan : { ...fan, said };
}
