// What is published: each record as the app reads it, and nothing else that the folder holds.
import compact from 'lodash/compact';
import mapValues from 'lodash/mapValues';
import partition from 'lodash/partition';
import pick from 'lodash/pick';
import uniq from 'lodash/uniq';
import { isPublished } from '../src/utils/stories/story';
import { STEPS } from '../src/utils/tickets/round';
import { offsetText } from './wording.mjs';

/** @import {Outfit, Talent} from '../src/utils/roster' */
/** @import {Story} from '../src/utils/stories/story' */
/** @import {Round} from '../src/utils/tickets/round' */
/** @import {Asset} from './assetFile.mjs' */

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

/** @param {{content: ReturnType<typeof import('./checkManifest.mjs').checkManifest>, assets: Map<string, Asset>, today: string}} checked */
export function makeRelease({ content: { utcOffset, lists }, assets, today }) {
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

  /** @type {(story: Story) => import('./waiting.mjs').Draft} */
  const draftOf = (story) => ({
    ...story,
    isDue: isPublished(story, today),
    passages: compact(
      story.pages.flatMap(({ text, imageUrl = '' }) => [text, assets.get(imageUrl)?.key]),
    ),
  });

  /** @param {string} list */
  const records = (list) =>
    lists[list].filter(({ isUsable }) => isUsable).map(({ clean }) => clean);
  const [due, withheld] = partition(records('stories'), (story) => isPublished(story, today));
  const rounds = records('ticketRounds').map(publishedRound);
  const manifest = {
    utcOffset: offsetField(utcOffset),
    units: records('units'),
    talents: records('talents').map(publishedTalent),
    stories: due.map(publishedStory),
    songs: records('songs').map((song) => ({ ...song, coverUrl: publishedName(song.coverUrl) })),
    officialEntries: records('officialEntries').map((entry) => ({
      ...entry,
      utcOffset: offsetField(entry.utcOffset),
    })),
    ticketRounds: rounds.length > 0 ? rounds : undefined,
  };
  return {
    assets: used,
    withheld: /** @type {Story[]} */ (withheld),
    drafts: records('stories').map(draftOf),
    /** @param {number} contentVersion */
    toText: (contentVersion) => JSON.stringify({ contentVersion, ...manifest }),
  };
}
