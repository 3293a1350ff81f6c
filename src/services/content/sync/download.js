// One check: by the published parts where there are any, and otherwise by the whole manifest.
import { fetchManifest, peekAtManifest } from '../../../api/fetchManifest';
import { fetchIndex } from '../../../api/fetchParts';
import { parseManifest } from '../../../api/manifest';
import { PUBLISHED_LISTS, indexKeyOf } from '../../../api/parts';
import { isStorageFull } from '../../../utils/diagnostics/storageFull';
import { reportError } from '../../diagnostics/logs';
import { contentActions } from '../../store/contentSlice';
import { isComplete } from '../cache';
import { lineOf } from '../line';
import { applyUpdate } from '../update/apply';
import { SECTIONS } from '../update/sections';
import { clearDownloads } from './downloads';
import { syncFromParts } from './fromParts';
import { etagToSend, ifWanted, noteUnchanged } from './versions';

/** @import {Line} from '../../../api/request' */
/** @import {Thunk} from '../../store/createStore' */
/** @import {Job} from '../update/job' */

/** @typedef {{line: Line, etag: string | null, afresh: boolean}} Check */

/** The share of the progress bar that the download fills. Storing it takes the rest. */
const DOWNLOAD_SHARE = 0.9;

/** The whole manifest would fare no better. */
const FINAL_FAILURES = ['stalled', 'too-slow', 'stopped', 'older-version'];

/** @type {(check: Check) => Thunk<Promise<boolean>>} Whether that has settled the check. */
const tryParts =
  ({ line, etag, afresh }) =>
  async (dispatch, _getState, { platform }) => {
    try {
      const published = await peekAtManifest(line, etag);
      if (!published) {
        await dispatch(noteUnchanged());
        return true;
      }
      const index = await fetchIndex(line, published.etag);
      if (!index) return false;
      const offer = { ...published, contentVersion: index.contentVersion, afresh };
      await dispatch(syncFromParts(line, index, offer));
      await clearDownloads(platform.files);
      return true;
    } catch (error) {
      if (isStorageFull(error)) await clearDownloads(platform.files);
      if (isStorageFull(error) || FINAL_FAILURES.includes(Object(error).code)) throw error;
      reportError('content.syncParts', error);
      return false;
    }
  };

/** @type {(check: Check) => Thunk} */
const takeWhole =
  ({ line, etag, afresh }) =>
  async (dispatch, _getState, { platform }) => {
    const reply = await fetchManifest(line, etag);
    if (!reply) return dispatch(noteUnchanged());
    const { contentVersion, utcOffset, ...lists } = parseManifest(reply.body);
    const sources = /** @type {Job['sources']} */ ({});
    for (const list of PUBLISHED_LISTS) {
      sources[list] = [{ load: async () => ({ utcOffset, records: lists[list] }) }];
    }
    const offer = { contentVersion, etag: reply.etag, afresh };
    const update = { ...offer, sources, sections: SECTIONS, ledger: null, isInParts: false };
    await clearDownloads(platform.files);
    await dispatch(ifWanted(offer, (head) => dispatch(applyUpdate(head, update, line.signal))));
  };

/** @type {(options: import('../refresh').CheckOptions) => Thunk} */
export const download =
  ({ afresh: isAskedAfresh, signal }) =>
  async (dispatch, getState, { platform, cache }) => {
    const afresh = Boolean(isAskedAfresh) || getState().content.damaged;
    const head = await cache.readHead();
    /** @type {Line} */
    const line = {
      ...lineOf(platform),
      signal,
      onProgress: (fraction) =>
        dispatch(contentActions.syncProgressed(fraction && fraction * DOWNLOAD_SHARE)),
    };
    const check = { line, afresh, etag: afresh ? null : etagToSend(head) };
    // A server that is no bucket has no parts, and is spared the question.
    const mayHaveParts = !head || !isComplete(head) || indexKeyOf(head.etag);
    if (!(mayHaveParts && (await dispatch(tryParts(check))))) await dispatch(takeWhole(check));
  };
