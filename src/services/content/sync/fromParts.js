import mapValues from 'lodash/mapValues';
import { isFromOlderReader } from '../cache';
import { rereadHead } from '../head';
import { SOURCES } from '../partNames';
import { applyUpdate } from '../update/apply';
import { SECTIONS, nextSections } from '../update/sections';
import { clearDownloads, downloadParts, readDownload } from './downloads';
import { ifWanted } from './versions';

/** @import {Index} from '../../../api/parts' */
/** @import {Line} from '../../../api/request' */
/** @import {Thunk} from '../../store/createStore' */
/** @import {ContentCache, Head} from '../cache' */
/** @import {Ledger} from '../update/job' */
/** @import {Offer} from './versions' */

/** @type {(cache: ContentCache, head: Head | null, offer: Offer) => Promise<Ledger | null>} */
const readLedger = async (cache, head, { afresh }) =>
  head?.parts?.[SOURCES] && !afresh && !isFromOlderReader(head)
    ? cache.readPart(head, SOURCES)
    : null;

/**
 * Fetches the parts that the cache lacks. A first sync applies each section as it arrives, and any
 * other applies all of them together.
 *
 * @type {(line: Line, index: Index, offer: Offer) => Thunk}
 */
export const syncFromParts =
  (line, { lists }, offer) =>
  async (dispatch, _getState, { platform: { files }, cache }) => {
    const sources = mapValues(lists, (names) =>
      names.map((name) => ({ name, load: () => readDownload(files, name) })),
    );
    /** @param {Head | null} head */
    const planFor = async (head) => ({
      head,
      sections: nextSections(head),
      ledger: await readLedger(cache, head, offer),
    });

    await clearDownloads(files, Object.values(lists).flat());
    for (;;) {
      const plan = await dispatch(ifWanted(offer, planFor));
      if (!plan) return;
      const needed = plan.sections
        .flatMap((section) => section.lists)
        .flatMap((list) => {
          const held = new Set(plan.ledger?.[list]?.map(({ name }) => name));
          return lists[list].filter((name) => !held.has(name));
        });
      await downloadParts(files, line, needed);

      const isDone = await dispatch(
        ifWanted(offer, async (head) => {
          // Another tab has synced meanwhile, so other parts may be needed.
          if (head?.revision !== plan.head?.revision) return false;
          const update = { ...offer, ...plan, sources, isInParts: true };
          await dispatch(applyUpdate(head, update, line.signal));
          return plan.sections.length === SECTIONS.length;
        }),
      );
      if (isDone !== false) return;
      await dispatch(rereadHead());
    }
  };
