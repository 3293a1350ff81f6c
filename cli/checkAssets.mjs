import memoize from 'lodash/memoize';
import uniqBy from 'lodash/uniqBy';
import { readOutfits } from '../src/api/outfits';
import { readPage } from '../src/api/storyRecord';
import { MODEL, PICTURE } from '../src/services/assets/kinds';
import { assetFinder } from './assetFile.mjs';
import { typedPages } from './checkRecords.mjs';
import { labelOf } from './drafts.mjs';
import { momentText } from './moments.mjs';
import { FRAMES, oversizeOf } from './pictureSize.mjs';
import { levelOf, quote } from './problems.mjs';
import { dueOf } from './schedule.mjs';

/** @import {Asset} from './assetFile.mjs' */
/** @import {Content} from './checkManifest.mjs' */
/** @import {Checked} from './checkRecords.mjs' */
/** @import {Frame} from './pictureSize.mjs' */

/**
 * @typedef {object} Use
 * @property {string} field
 * @property {string} reference
 * @property {Frame} [frame] A model has none.
 * @property {() => void} [leaveOut] Takes it from its record, for a picture that has a stand-in.
 * @property {number} [page]
 * @property {Checked['complain']} complain
 *
 * @typedef {object} MissingFile One that a withheld record names, and that is absent or unusable.
 * @property {string} reference
 * @property {string} label The record's.
 * @property {number} dueAt
 * @property {boolean} isNeeded It is an error from then on. Any other is left out of its record.
 */

/** @type {(talent: Checked) => Use[]} */
const modelsOf = ({ typed, complain }) =>
  readOutfits(typed).map(({ modelUrl }) => ({ field: 'modelUrl', reference: modelUrl, complain }));

/** @type {(owner: Record<string, string | undefined>, name: string, use: Omit<Use, 'reference'>) => Use[]} */
function optionalPicture(owner, name, use) {
  const reference = owner[name];
  return reference ? [{ ...use, reference, leaveOut: () => delete owner[name] }] : [];
}

/** @type {(talent: Checked) => Use[]} */
function portraitsOf({ clean, complain }) {
  const use = { frame: FRAMES.portrait, complain };
  return [
    ...optionalPicture(clean, 'portraitUrl', { ...use, field: 'portraitUrl' }),
    ...Object.keys(clean.expressions ?? {}).flatMap((name) =>
      optionalPicture(clean.expressions, name, { ...use, field: 'expressions' }),
    ),
  ];
}

/** @type {(song: Checked) => Use[]} */
const coverOf = ({ clean, complain }) =>
  optionalPicture(clean, 'coverUrl', { field: 'coverUrl', frame: FRAMES.cover, complain });

/** @type {(story: Checked) => Use[]} */
function picturesOf({ typed, complain }) {
  return typedPages(typed).flatMap((page, index) => {
    const reference = page?.imageUrl && readPage(page).imageUrl;
    if (!reference) return [];
    return {
      field: 'imageUrl',
      reference,
      frame: FRAMES.scene,
      page: index + 1,
      complain,
    };
  });
}

/** @type {(uses: Use[], assets: Map<string, Asset>) => void} Once for a file, however often it shows. */
function checkSizes(uses, assets) {
  const distinct = uniqBy(uses, ({ frame, reference }) => `${frame?.points} ${reference}`);
  for (const { field, reference, frame, page, complain } of distinct) {
    const asset = assets.get(reference);
    const oversize = asset && frame && oversizeOf(asset, frame);
    if (!oversize) continue;
    const { cause, fix, measure } = oversize;
    complain({
      level: 'warning',
      field,
      cause,
      fix,
      page,
      detail: `${quote(reference)} ${measure}`,
    });
  }
}

/**
 * Reads each file that the manifest names, once.
 *
 * @type {(content: Content, folder: string, now: number) => {assets: Map<string, Asset>, missingFiles: MissingFile[]}}
 *   `assets` are the good ones, by the manifest's reference to them.
 */
export function checkAssets({ lists, agencyOffset }, folder, now) {
  const find = memoize(assetFinder(folder), (reference, kind) => `${kind.name} ${reference}`);
  /** @type {(list: string, usesOf: (record: Checked) => Use[]) => (Use & {record: Checked})[]} */
  const usesIn = (list, usesOf) =>
    lists[list].flatMap((record) => usesOf(record).map((use) => ({ ...use, record })));
  const uses = [
    ...usesIn('talents', modelsOf),
    ...usesIn('talents', portraitsOf),
    ...usesIn('songs', coverOf),
    ...usesIn('stories', picturesOf),
  ];

  const assets = new Map();
  /** @type {MissingFile[]} */
  const missingFiles = [];
  uses.forEach(({ field, reference, frame, record, leaveOut, page, complain }) => {
    const outcome = find(reference, frame ? PICTURE : MODEL);
    if ('key' in outcome) return void assets.set(reference, outcome);
    const dueAt = dueOf(record);
    // A record that is not yet published must not hold up an urgent fix.
    const canWait = !outcome.level && dueAt > now && dueAt < Infinity;
    const level = outcome.level ?? (canWait ? 'warning' : levelOf(field));
    const isLeftOut = leaveOut && !outcome.level;
    if (isLeftOut) {
      leaveOut();
      (record.leftOut ??= []).push(field);
    }
    let { cause } = outcome;
    if (isLeftOut) cause += ', so it is not published';
    else if (canWait) cause += ', which is an error once the record is due';
    const due = canWait ? `, due ${momentText(dueAt, agencyOffset)}` : '';
    complain({ ...outcome, level, cause, field, page, detail: quote(reference) + due });
    const label = labelOf(record.clean);
    if (canWait) missingFiles.push({ reference, label, dueAt, isNeeded: !leaveOut });
  });
  checkSizes(uses, assets);
  return { assets, missingFiles };
}
