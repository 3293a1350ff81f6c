import { localDate } from '../../../utils/dates';
import { WHILE_AWAY, withVisit } from '../../../utils/stories/arrivals';
import { isComplete, isFromOlderReader } from '../cache';
import { ARRIVALS } from '../partNames';
import { createDraft } from '../update/draft';
import { withHead } from './versions';

/** @type {() => import('../../store/createStore').Thunk} Stories that came in the background are today's news. */
export const noteVisit =
  () =>
  (dispatch, _getState, { platform, cache }) =>
    dispatch(
      withHead(async (head) => {
        if (!head || !isComplete(head) || isFromOlderReader(head)) return;
        const arrivals = await cache.readPart(head, ARRIVALS);
        if (!arrivals[WHILE_AWAY]) return;
        const draft = createDraft(platform.files, cache, head);
        await draft.write(ARRIVALS, withVisit(arrivals, localDate(Date.now())));
        await draft.commit(head);
      }),
    );
