// Whether what is published is to be taken, and what is noted when it is not.
import { ContentError } from '../../../api/ContentError';
import { isAheadOfPublished } from '../../../utils/contentAge';
import { reportAs } from '../../diagnostics/logs';
import { isComplete, isFromOlderReader } from '../cache';

/** @import {Thunk} from '../../store/createStore' */
/** @import {Head} from '../cache' */

/**
 * @typedef {object} Offer What is published.
 * @property {number} contentVersion
 * @property {string | null} etag
 * @property {boolean} afresh It is taken whatever its version, and nothing in the cache is relied on.
 */

/** @type {(head: Head, version: number) => boolean} */
const isWanted = (head, version) =>
  !isComplete(head) ||
  version > head.contentVersion ||
  (version === head.contentVersion && isFromOlderReader(head));

/**
 * A 304 tells nothing unless the version behind the ETag is known. Up to 0.4 it was not kept.
 *
 * @param {Head | null} head
 */
export const etagToSend = (head) =>
  head?.publishedVersion === undefined || isWanted(head, head.publishedVersion) ? null : head.etag;

/** @type {(head: Head) => Thunk} Notes a check that brought nothing to apply. */
const keepContent =
  (head) =>
  async (_dispatch, _getState, { cache }) => {
    const isCurrent = !isAheadOfPublished(head);
    const checkedAt = isCurrent ? Date.now() : head.checkedAt;
    await cache.writeHead({ ...head, checkedAt }).catch(reportAs('content.noteCheck'));
    if (isCurrent) return;
    const values = { version: head.publishedVersion };
    throw new ContentError('older-version', 'The published content is older.', { values });
  };

/** @type {<T>(work: (head: Head | null) => Promise<T>) => Thunk<Promise<T>>} No other tab writes meanwhile. */
export const withHead =
  (work) =>
  (_dispatch, _getState, { platform: { tabs }, cache }) =>
    tabs
      .exclusively('content', async () => work(await cache.readHead()))
      .finally(tabs.announceChange);

/** @type {() => Thunk} */
export const noteUnchanged = () => (dispatch) =>
  dispatch(withHead(async (head) => (head ? dispatch(keepContent(head)) : undefined)));

/** @type {<T>(offer: Offer, take: (head: Head | null) => Promise<T>) => Thunk<Promise<T | void>>} */
export const ifWanted =
  ({ contentVersion, etag, afresh }, take) =>
  (dispatch) =>
    dispatch(
      withHead(async (head) =>
        !head || afresh || isWanted(head, contentVersion)
          ? take(head)
          : dispatch(keepContent({ ...head, etag, publishedVersion: contentVersion })),
      ),
    );
