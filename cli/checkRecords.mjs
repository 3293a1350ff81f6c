// What only a whole record, or the records together, can show to be wrong.
import { closest, distance } from 'fastest-levenshtein';
import memoize from 'lodash/memoize';
import { isBlank, isObject } from '../src/api/fields';
import { readOutfits } from '../src/api/outfits';
import { isShowable, readPage } from '../src/api/storyRecord';
import { safeLink } from '../src/utils/links';
import { nameCheck } from './checkNames.mjs';
import { checkTranslations } from './checkTranslations.mjs';
import { levelOf, quote } from './problems.mjs';

/** @import {Complain} from './problems.mjs' */

/**
 * @typedef {object} Checked
 * @property {any} typed
 * @property {any} clean
 * @property {boolean} isUsable
 * @property {Complain} complain
 * @property {import('./checkPublishedAt.mjs').Embargo} [embargo]
 * @property {number} [heldUntil] A later instant, when it waits for another record.
 * @property {string[]} [leftOut] The fields from which a picture was taken, since its file is unusable.
 *
 * @typedef {{hasZone: boolean, zone?: import('../src/api/fields').Zone}} Top The manifest's own zone,
 *   which it has even if that can't be read.
 * @typedef {(record: Checked, manifest: Top) => void} RecordCheck
 */

const checkPageNames = nameCheck(['speaker', 'text', 'imageUrl', 'expression', 'translations']);

/** @type {RecordCheck} Leaves the talent with the outfits that the app would offer. */
export function checkOutfits({ typed, clean, complain }) {
  const offered = readOutfits(typed);
  const names = new Set(offered.map(({ name }) => name));
  const urls = new Set(offered.map(({ modelUrl }) => modelUrl));
  const bare = clean.outfits.filter((/** @type {string} */ name) => !names.has(name));
  const unlisted = Object.keys(clean.outfitModels).filter(
    (name) => clean.outfitModels[name] && !urls.has(clean.outfitModels[name]),
  );
  if (bare.length > 0) {
    const cause = 'an outfit has no model, so it is not offered';
    const fix = 'Give the first a modelUrl, and name the others’ in outfitModels.';
    complain({ level: 'warning', field: 'outfits', cause, fix, detail: quote(bare) });
  }
  if (unlisted.length > 0) {
    const cause = 'a model is for no outfit, so it is not offered';
    const fix = 'Add its name to outfits.';
    complain({ level: 'warning', field: 'outfitModels', cause, fix, detail: quote(unlisted) });
  }
  clean.outfits = offered;
}

/** @type {(story: {pages?: unknown}) => any[]} */
export const typedPages = ({ pages }) => (Array.isArray(pages) ? pages : []);

/** @type {RecordCheck} */
export function checkPages({ typed, complain }) {
  const pages = typedPages(typed);
  if (pages.length === 0) {
    const cause = 'there are none, so fans see an empty story';
    complain({ level: 'warning', field: 'pages', cause, fix: 'Add pages, or remove the story.' });
  }
  pages.forEach((typedPage, index) => {
    /** @type {Complain} */
    const complainOfPage = (finding) => complain({ ...finding, page: index + 1 });
    const page = readPage(typedPage);
    if (!isShowable(page) || (!page.text && !isBlank(typedPage.text))) {
      const cause = 'a page has no text that can be read, so fans lose it';
      const fix = 'Write its text in quotes, or remove the page.';
      complainOfPage({ level: 'error', field: 'pages', cause, fix });
    }
    if (!isObject(typedPage)) return;
    checkPageNames(typedPage, complainOfPage);
    checkTranslations('page', typedPage, complainOfPage);
    for (const field of /** @type {const} */ (['speaker', 'imageUrl', 'expression'])) {
      if (page[field] || isBlank(typedPage[field])) continue;
      const cause = 'it can’t be read, so fans would not get it';
      const detail = quote(typedPage[field]);
      complainOfPage({ level: levelOf(field), field, cause, fix: 'Write some text.', detail });
    }
  });
}

/** @type {RecordCheck} */
export function checkLinks({ clean, complain }) {
  for (const field of ['shopUrl', 'streamLinkUrl', 'url']) {
    if (!clean[field] || safeLink(clean[field])) continue;
    const cause = 'it is not a safe link, so the app won’t open it';
    const fix = 'Write a whole address that begins with https://.';
    complain({ level: 'error', field, cause, fix, detail: quote(clean[field]) });
  }
}

/** @type {RecordCheck} */
export function checkShop({ clean, complain }) {
  if (!clean.shopUrl) {
    const cause = 'there is none, so Preview and Buy are off';
    complain({
      level: 'warning',
      field: 'shopUrl',
      cause,
      fix: 'Add the song’s page in the shop.',
    });
  }
}

/** @type {(known: string[]) => (typed: string) => string} Quotes an id, with what it may be a slip for. */
export const guesser = (known) =>
  memoize((typed) => {
    const guess = known.length > 0 && closest(typed.toLowerCase(), known);
    const isNear = guess && distance(typed.toLowerCase(), guess.toLowerCase()) <= 2;
    return isNear ? `${quote(typed)} (did you mean ${quote(guess)}?)` : quote(typed);
  });

const IGNORED = /** @type {const} */ ({ level: 'warning', cost: 'which the app ignores' });

/** @type {{field: string, list: string, level: 'error' | 'warning', cost: string}[]} */
const REFERENCES = [
  { field: 'unitId', list: 'units', ...IGNORED },
  { field: 'unitIds', list: 'units', ...IGNORED },
  { field: 'talentIds', list: 'talents', ...IGNORED },
  {
    field: 'entryIds',
    list: 'officialEntries',
    level: 'error',
    cost: 'so a winner can’t mark that show',
  },
];

/** @param {Record<string, Checked[]>} lists */
export function checkReferences(lists) {
  for (const { field, list, level, cost } of REFERENCES) {
    const ids = new Set(lists[list].map(({ clean }) => clean.id).filter(Boolean));
    const guess = guesser([...ids]);
    const cause = `it names an id that is not in ${list}, ${cost}`;
    for (const { clean, complain } of Object.values(lists).flat()) {
      for (const id of [clean[field] ?? []].flat()) {
        if (ids.has(id)) continue;
        const fix = `Correct the id, or add it to ${list}.`;
        complain({ level, field, cause, fix, detail: () => guess(id) });
      }
    }
  }
}
