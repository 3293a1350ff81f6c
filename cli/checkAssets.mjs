import uniqBy from 'lodash/uniqBy';
import pMap from 'p-map';
import { readOutfits } from '../src/api/outfits';
import { readPage } from '../src/api/storyRecord';
import { MODEL, PICTURE } from '../src/services/assets/kinds';
import { isPublished } from '../src/utils/stories/story';
import { assetFinder } from './assetFile.mjs';
import { typedPages } from './checkRecords.mjs';
import { FRAMES, oversizeOf } from './pictureSize.mjs';
import { levelOf, quote } from './problems.mjs';

/** @import {Asset} from './assetFile.mjs' */
/** @import {Content} from './checkManifest.mjs' */
/** @import {Checked} from './checkRecords.mjs' */
/** @import {Frame} from './pictureSize.mjs' */

const FILES_AT_ONCE = 8;

/**
 * @typedef {object} Use
 * @property {string} field
 * @property {string} reference
 * @property {Frame} [frame] A model has none.
 * @property {boolean} [isWithheld]
 * @property {() => void} [leaveOut] Takes it from its record, for a picture that has a stand-in.
 * @property {number} [page]
 * @property {Checked['complain']} complain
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

/** @type {(story: Checked, today: string) => Use[]} */
function picturesOf({ typed, clean, complain }, today) {
  const isWithheld = !isPublished(clean, today);
  return typedPages(typed).flatMap((page, index) => {
    const reference = page?.imageUrl && readPage(page).imageUrl;
    if (!reference) return [];
    return {
      field: 'imageUrl',
      reference,
      frame: FRAMES.scene,
      isWithheld,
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
 * @type {(content: Content, folder: string, today: string) => Promise<Map<string, Asset>>} The good
 *   ones, by the manifest's reference to them.
 */
export async function checkAssets({ lists }, folder, today) {
  const find = assetFinder(folder);
  const uses = [
    ...lists.talents.flatMap(modelsOf),
    ...lists.talents.flatMap(portraitsOf),
    ...lists.songs.flatMap(coverOf),
    ...lists.stories.flatMap((story) => picturesOf(story, today)),
  ];
  /** @type {Map<string, ReturnType<typeof find>>} */
  const started = new Map();
  const outcomes = await pMap(
    uses,
    ({ reference, frame }) => {
      const kind = frame ? PICTURE : MODEL;
      const key = `${kind.name} ${reference}`;
      const outcome = started.get(key) ?? find(reference, kind);
      started.set(key, outcome);
      return outcome;
    },
    { concurrency: FILES_AT_ONCE },
  );

  const assets = new Map();
  uses.forEach(({ field, reference, isWithheld, leaveOut, page, complain }, index) => {
    const outcome = outcomes[index];
    if ('key' in outcome) return void assets.set(reference, outcome);
    // A story that is not yet published must not hold up an urgent fix.
    const level = outcome.level ?? (isWithheld ? 'warning' : levelOf(field));
    const isLeftOut = leaveOut && !outcome.level;
    if (isLeftOut) leaveOut();
    const cause = isLeftOut ? `${outcome.cause}, so it is not published` : outcome.cause;
    complain({ ...outcome, level, cause, field, page, detail: quote(reference) });
  });
  checkSizes(uses, assets);
  return assets;
}
