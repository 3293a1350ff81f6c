// A followed talent's portrait is only ever fetched in its turn among those of their crowd.
import { crowdPortraits } from '../../utils/crowd';
import { createQueue } from '../../utils/queue';
import { ROSTER } from '../content/partNames';
import { loadPart } from '../content/parts';
import { reportError } from '../diagnostics/logs';
import { selectFollowedIds } from '../store/selectors';
import { failureOf } from './failure';
import { PICTURE } from './kinds';

/** @import {Roster} from '../../utils/roster' */
/** @import {State, Store} from '../store/createStore' */

/** @param {State} state */
const talentsIn = ({ content }) =>
  /** @type {Roster | undefined} */ (content.parts[ROSTER]?.value)?.talents ?? [];

/** @type {(state: State, reference: string) => boolean} */
function isOfFollowed(state, reference) {
  if (state.fan.profile?.favoritePortraitUrl === reference) return true;
  const followedIds = selectFollowedIds(state);
  return talentsIn(state).some(
    ({ id, portraitUrl }) => portraitUrl === reference && followedIds.includes(id),
  );
}

/**
 * @param {ReturnType<typeof import('./cache').createAssetCache>} assets
 * @param {Pick<Store, 'dispatch' | 'getState'>} store
 */
export function withCrowd(assets, { dispatch, getState }) {
  // One at a time, which leaves room for whatever the fan is looking at.
  const inTurn = createQueue();
  /** @type {Map<string, Promise<string | null>>} */
  const waiting = new Map();

  /** @type {string | undefined} The content and follows whose crowd has been asked for. */
  let keptFor;

  /** Resolves once they are all in the queue. */
  async function fetchCrowd() {
    await dispatch(loadPart(ROSTER));
    const state = getState();
    const contentVersion = state.content.head?.contentVersion ?? 0;
    const request = { kind: PICTURE, contentVersion };
    /** @type {unknown} Without a connection, the rest are not tried. */
    let interruption;
    /** @param {string} reference */
    async function fetchOne(reference) {
      try {
        if (interruption) throw interruption;
        return await assets.get(reference, request);
      } catch (error) {
        if (!interruption) reportError('asset.crowd', error);
        if (failureOf(error) === 'interrupted') [interruption, keptFor] = [error, undefined];
        throw error;
      } finally {
        waiting.delete(reference);
      }
    }
    for (const reference of crowdPortraits(talentsIn(state), selectFollowedIds(state))) {
      if (!waiting.has(reference))
        waiting.set(
          reference,
          inTurn(() => fetchOne(reference)),
        );
    }
  }

  /** @type {typeof assets.get} */
  function get(reference, request) {
    if (!isOfFollowed(getState(), reference)) return assets.get(reference, request);
    const broughtBy = () => fetchCrowd().then(() => waiting.get(reference));
    return assets.get(reference, { ...request, broughtBy });
  }

  /** A new portrait must be asked for by the whole crowd's fans, and not only by the talent's. */
  async function keepCrowd() {
    const state = getState();
    const wanted = JSON.stringify([state.content.head?.contentVersion, selectFollowedIds(state)]);
    if (wanted === keptFor) return;
    keptFor = wanted;
    await fetchCrowd();
  }

  return { ...assets, get, keepCrowd };
}
