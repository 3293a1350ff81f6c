import { SOURCES } from '../partNames';
import { createDraft } from './draft';
import { createPacer } from './pacer';
import { SECTIONS } from './sections';

/** @import {Thunk} from '../../store/createStore' */
/** @import {Head} from '../cache' */
/** @import {Job} from './job' */

/**
 * @typedef {object} Update
 * @property {number} contentVersion
 * @property {string | null} etag
 * @property {Job['sources']} sources
 * @property {import('./sections').Section[]} sections
 * @property {Job['ledger']} ledger
 * @property {boolean} isInParts
 */

/** @type {(head: Head | null, update: Update, signal?: AbortSignal) => Thunk} Whole or not at all. */
export const applyUpdate =
  (head, { contentVersion, etag, sources, sections, ledger, isInParts }, signal) =>
  async (_dispatch, getState, { platform, cache }) => {
    const draft = createDraft(platform.files, cache, head);
    const pace = createPacer(() => getState().device.inForeground, signal);
    const now = Date.now();
    /** @type {Job} */
    const job = {
      sources,
      ledger,
      credits: {},
      cache,
      head,
      draft,
      fan: getState().fan,
      pace,
      now,
      isAway: !getState().device.inForeground,
    };
    try {
      for (const { update } of sections) await update(job);
      if (isInParts) await draft.write(SOURCES, { ...ledger, ...job.credits });
      else draft.drop(SOURCES);
    } catch (error) {
      await draft.discard();
      throw error;
    }
    await draft.commit({
      contentVersion,
      publishedVersion: contentVersion,
      // Until the last section is in, no check may be told that nothing has changed.
      etag: sections.length === SECTIONS.length ? etag : null,
      lastSyncAt: now,
    });
  };
