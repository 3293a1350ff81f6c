// The folder's records, public or not, as the messages and the history know them.
import compact from 'lodash/compact';
import { entryId } from '../src/utils/calendar/entry';
import { roundId } from '../src/utils/tickets/round';
import { PUBLISHED_AS } from './facts.mjs';
import { dueOf } from './schedule.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @import {Page} from '../src/utils/stories/story' */
/** @import {Asset} from './assetFile.mjs' */

/**
 * @typedef {object} Draft
 * @property {keyof Catalogue} list
 * @property {string} id As written.
 * @property {string} appId Its id in a catalogue.
 * @property {string} label Editors' text, so quote it.
 * @property {string} [publishedAt] Its own: `2027-03-06`, or `2027-03-06T12:00+09:00`.
 * @property {number} dueAt Later than `publishedAt` if it waits for another record, and -Infinity if
 *   it waits for nothing.
 * @property {boolean} isDue
 * @property {boolean} isHeld Its `dueAt` is another record's.
 * @property {string[]} passages Its texts, and the hashed names of its pictures.
 * @property {string[]} [leftOut] The fields that lack a picture, since its file is unusable.
 */

/** @type {(list: string, id: string) => string} */
function appIdOf(list, id) {
  if (list === 'entries') return entryId('official', id);
  return list === 'rounds' ? roundId('official', id) : id;
}

const TEXTS = ['name', 'event', 'title', 'profile', 'note', 'place', 'url', 'shopUrl'];

/** @type {(record: any, assets: Map<string, Asset>) => string[]} */
function passagesOf(record, assets) {
  const keyOf = (reference = '') => assets.get(reference)?.key;
  return compact(
    record.pages
      ? record.pages.flatMap((/** @type {Page} */ page) => [page.text, keyOf(page.imageUrl)])
      : [...TEXTS.map((field) => record[field]), keyOf(record.portraitUrl ?? record.coverUrl)],
  );
}

/** @type {(record: {name?: string, event?: string, title?: string}) => string} */
export const labelOf = ({ name, event, title }) => compact([name, event, title]).join(': ');

/** @type {(lists: import('./checkManifest.mjs').Content['lists'], assets: Map<string, Asset>, now: number) => Draft[]} */
export const draftsOf = (lists, assets, now) =>
  Object.entries(PUBLISHED_AS).flatMap(([list, name]) =>
    lists[name]
      .filter(({ isUsable }) => isUsable)
      .map((record) => ({
        list: /** @type {keyof Catalogue} */ (list),
        id: record.clean.id,
        appId: appIdOf(list, record.clean.id),
        label: labelOf(record.clean),
        publishedAt: record.embargo?.publishedAt,
        dueAt: dueOf(record),
        isHeld: record.heldUntil !== undefined,
        isDue: dueOf(record) <= now,
        passages: passagesOf(record.clean, assets),
        leftOut: record.leftOut,
      })),
  );
