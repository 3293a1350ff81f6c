// What is published: each record as the app reads it, and nothing else that the folder holds.
import compact from 'lodash/compact';
import mapValues from 'lodash/mapValues';
import pick from 'lodash/pick';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { joinUnits } from '../src/api/records';
import { unitIdsOf } from '../src/utils/roster';
import { STEPS } from '../src/utils/tickets/round';
import { draftsOf } from './drafts.mjs';
import { dueOf, duesById } from './schedule.mjs';
import { offsetText } from './wording.mjs';

/** @import {Outfit, Talent} from '../src/utils/roster' */
/** @import {Story} from '../src/utils/stories/story' */
/** @import {Round} from '../src/utils/tickets/round' */
/** @import {Asset} from './assetFile.mjs' */
/** @import {Content} from './checkManifest.mjs' */
/** @import {Checked} from './checkRecords.mjs' */

/** @param {number} [minutes] */
const offsetField = (minutes) => (minutes === undefined ? undefined : offsetText(minutes));

/**
 * Each step names its own offset. The manifest's may be left out, for the sake of older apps.
 *
 * @param {Round & {utcOffset?: import('../src/api/fields').Zone}} round
 */
const publishedRound = ({ utcOffset, ...round }) => ({
  ...round,
  ...mapValues(pick(round, STEPS), (step) =>
    step?.time ? `${step.date}T${step.time}${offsetField(step.utcOffset) ?? ''}` : step?.date,
  ),
  utcOffset: utcOffset === 'local' ? utcOffset : offsetField(utcOffset),
});

/** @type {(own: Talent['translations'], outfits: Outfit[]) => Record<string, object> | undefined} */
function withOutfitNames(own, outfits) {
  const languages = uniq(outfits.flatMap(({ translations = {} }) => Object.keys(translations)));
  if (languages.length === 0) return own;
  /** @param {string} language */
  const namesIn = (language) => outfits.map((each) => each.translations?.[language]?.name ?? '');
  const fuller = languages.map((code) => [code, { ...own?.[code], outfits: namesIn(code) }]);
  return { ...own, ...Object.fromEntries(fuller) };
}

/** @type {(own: Record<string, object> | undefined, greetingsIn: Talent['greetingsIn']) => object | undefined} */
const withGreetings = (own, greetingsIn) =>
  greetingsIn
    ? { ...own, ...mapValues(greetingsIn, (greetings, code) => ({ ...own?.[code], greetings })) }
    : own;

/**
 * Apps before 0.11 refuse a time in `publishedAt`, so a story has only its date there. `outOn` tells
 * later ones not to wait for that date on the fan's own calendar.
 *
 * @type {(story: Checked, outAfter: number) => {outOn?: string}}
 */
const outMark = ({ clean, embargo }, outAfter) =>
  embargo && (embargo.isTimed || embargo.dueAt > outAfter) ? { outOn: clean.publishedAt } : {};

/** @type {(lists: Content['lists'], now: number, outAfter: number) => (list: string) => any[]} With no id of a secret one. */
function publicRecords(lists, now, outAfter) {
  const [isUnit, isTalent, isShow] = ['units', 'talents', 'officialEntries'].map((list) => {
    const dues = duesById(lists[list]);
    return (/** @type {string} */ id) => (dues.get(id) ?? now) <= now;
  });
  /** @param {Talent} talent */
  const unitsOf = (talent) => joinUnits({ unitIds: unitIdsOf(talent).filter(isUnit) });
  return (list) =>
    lists[list]
      .filter((record) => record.isUsable && dueOf(record) <= now)
      .map((record) => {
        const { clean } = record;
        return {
          ...clean,
          ...(list === 'talents' && unitsOf(clean)),
          ...(clean.talentIds && { talentIds: clean.talentIds.filter(isTalent) }),
          ...(clean.entryIds && { entryIds: clean.entryIds.filter(isShow) }),
          ...(list === 'stories' ? outMark(record, outAfter) : { publishedAt: undefined }),
        };
      });
}

/**
 * What is public at an instant. One check serves for any number of them.
 *
 * @param {{content: Content, assets: Map<string, Asset>}} checked
 * @param {number} now
 * @param {{outAfter?: number}} [options] Stories dated after this show whatever the device's date.
 */
export function makeRelease(
  { content: { utcOffset, lists }, assets },
  now,
  { outAfter = Infinity } = {},
) {
  /** @type {Map<string, Asset>} */
  const used = new Map();
  /** @param {string} [reference] */
  function publishedName(reference) {
    const asset = reference && assets.get(reference);
    if (asset) used.set(asset.key, asset);
    return asset ? asset.key : reference;
  }

  /** @param {Talent} talent */
  const publishedTalent = ({ outfits = [], greetingsIn, ...talent }) => ({
    ...talent,
    translations: withGreetings(withOutfitNames(talent.translations, outfits), greetingsIn),
    portraitUrl: publishedName(talent.portraitUrl),
    expressions: talent.expressions && mapValues(talent.expressions, publishedName),
    modelUrl: publishedName(outfits[0]?.modelUrl),
    outfitModels: Object.fromEntries(
      outfits.slice(1).map(({ name, modelUrl }) => [name, publishedName(modelUrl)]),
    ),
    outfits: compact(outfits.map(({ name }) => name)),
  });

  /** @param {Story} story */
  const publishedStory = (story) => ({
    ...story,
    original: story.original ?? false,
    pages: story.pages.map((page) => ({ ...page, imageUrl: publishedName(page.imageUrl) })),
  });

  const records = publicRecords(lists, now, outAfter);
  const rounds = records('ticketRounds').map(publishedRound);
  const manifest = {
    utcOffset: offsetField(utcOffset),
    units: records('units'),
    talents: records('talents').map(publishedTalent),
    stories: records('stories').map(publishedStory),
    songs: records('songs').map((song) => ({ ...song, coverUrl: publishedName(song.coverUrl) })),
    officialEntries: records('officialEntries').map((entry) => ({
      ...entry,
      utcOffset: offsetField(entry.utcOffset),
    })),
    ticketRounds: rounds.length > 0 ? rounds : undefined,
  };
  const drafts = draftsOf(lists, assets, now);
  const withheld = drafts.filter(({ isDue }) => !isDue);
  return {
    assets: used,
    drafts,
    /** Soonest first. */
    withheld: sortBy(withheld, 'dueAt'),
    /** @param {number} contentVersion */
    toText: (contentVersion) => JSON.stringify({ contentVersion, ...manifest }),
  };
}
