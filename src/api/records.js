import * as v from 'valibot';
import { entryId } from '../utils/calendar/entry';
import { colourFromId } from '../utils/colour';
import { roundId } from '../utils/tickets/round';
import { readEntry } from './entryRecord';
import * as field from './fields';
import { readGreetings } from './greetings';
import { keyOf, readOutfits } from './outfits';
import { readRound } from './roundRecord';
import { songSchema } from './songRecord';
import { readStory } from './storyRecord';
import { translationsOf } from './translations';

/** @import {Entry} from '../utils/calendar/entry' */
/** @import {Roster, Talent} from '../utils/roster' */
/** @import {Song} from '../utils/music/song' */
/** @import {ListedStory, Story} from '../utils/stories/story' */
/** @import {Round} from '../utils/tickets/round' */
/** @import {Manifest} from './manifest' */
/** @import {PublishedList} from './parts' */

/**
 * @typedef {Roster & {entries: Entry[], rounds: Round[], songs: Song[], stories: (Story | ListedStory)[]}} Catalogue
 *   A story that comes from the cache is only listed.
 *
 * @typedef {{records?: unknown, utcOffset?: import('./fields').Zone}} RawList A list, or a part of one.
 * @typedef {Catalogue & {officialEntries: Entry[], ticketRounds: Round[]}} Lists
 */

/**
 * @template {PublishedList} L
 * @typedef {Lists[L][number]} RecordOf
 */

/** @type {Catalogue} */
export const NO_CATALOGUE = {
  talents: [],
  units: [],
  stories: [],
  songs: [],
  entries: [],
  rounds: [],
};

const withId = v.object({ id: field.text });

export const unitSchema = v.object({
  ...withId.entries,
  name: field.text,
  seriesName: field.minor(field.text),
  order: field.minor(field.wholeNumber),
  ...field.searchFields,
  translations: translationsOf('unit'),
});

/** Names to pictures. One that can't be read is left out. */
const expressions = field.minor(
  v.pipe(
    v.custom(field.isObject),
    v.transform((typed) =>
      Object.fromEntries(
        Object.entries(Object(typed)).flatMap(([name, picture]) => {
          const reference = field.readText(picture);
          return reference && keyOf(name) ? [[keyOf(name), reference]] : [];
        }),
      ),
    ),
  ),
);

export const talentSchema = v.object({
  ...withId.entries,
  name: field.text,
  unitId: field.minor(field.text),
  unitIds: field.idList,
  birthday: field.minor(field.birthday),
  colorHex: field.minor(field.colour),
  portraitUrl: field.minor(field.text),
  expressions,
  profile: field.minor(field.text),
  birthdayMessage: field.minor(field.text),
  ...field.searchFields,
  translations: translationsOf('talent'),
});

/**
 * @template {v.GenericSchema} Schema
 * @param {Schema} schema
 * @param {unknown} value
 * @returns {v.InferOutput<Schema> | null}
 */
function read(schema, value) {
  const result = v.safeParse(schema, value, { abortEarly: true });
  return result.success ? result.output : null;
}

/** @param {unknown} record */
export const isUsableTalent = (record) => v.is(talentSchema, record);

/**
 * A talent with only `unitIds` is listed under the first of them.
 *
 * @type {(talent: {unitId?: string, unitIds: string[]}) => Pick<Talent, 'unitId' | 'unitIds'>}
 */
export function joinUnits({ unitId, unitIds }) {
  const [first, ...others] = new Set(unitId ? [unitId, ...unitIds] : unitIds);
  return { unitId: first, unitIds: others.length > 0 ? others : undefined };
}

/** @type {(record: unknown, lastGood?: Talent) => Talent | null} */
function readTalent(record, lastGood) {
  const talent = read(talentSchema, record);
  if (!talent) return null;
  /** @param {'colorHex' | 'birthday'} name */
  const keptIfMistyped = (name) =>
    talent[name] ?? (field.isBlank(Object(record)[name]) ? undefined : lastGood?.[name]);
  return {
    ...talent,
    ...joinUnits(talent),
    birthday: keptIfMistyped('birthday'),
    colorHex: keptIfMistyped('colorHex') ?? colourFromId(talent.id),
    outfits: readOutfits(record),
    ...readGreetings(Object(record)),
  };
}

/**
 * Reads a list so that a bad record never looks like a removal.
 *
 * @template {{id: string}} T
 * @param {unknown} records
 * @param {Map<string, T>} lastGood
 * @param {(record: unknown, lastGood?: T) => T | null} readRecord
 * @param {(id: string) => string} [toId]
 * @returns {Generator<void, T[]>}
 */
function* readList(records, lastGood, readRecord, toId = (id) => id) {
  // The rest of a manifest is of use even if its rounds are no list.
  if (!Array.isArray(records)) return [...lastGood.values()];
  /** @type {Map<string, T>} */
  const kept = new Map();
  let everyIdIsReadable = true;
  for (const record of records) {
    yield;
    const identified = read(withId, record);
    if (!identified) {
      everyIdIsReadable = false;
      continue;
    }
    const id = toId(identified.id);
    if (kept.has(id)) continue;
    const usable = readRecord(record, lastGood.get(id)) ?? lastGood.get(id);
    if (usable) kept.set(id, usable);
  }
  if (!everyIdIsReadable) {
    for (const [id, record] of lastGood) if (!kept.has(id)) kept.set(id, record);
  }
  return [...kept.values()];
}

/**
 * Stops at each record, so that a caller can spread the work out.
 *
 * @template {PublishedList} L
 * @param {L} list
 * @param {RawList} raw
 * @param {Map<string, RecordOf<L>>} lastGood
 * @param {Map<string, Entry>} [shows] For rounds, which take their shows' talents.
 * @returns {Generator<void, RecordOf<L>[]>}
 */
export function readRecords(list, { records = [], utcOffset }, lastGood, shows = new Map()) {
  /** @type {Record<PublishedList, [(record: unknown, lastGood?: any) => any, ((id: string) => string)?]>} */
  const readers = {
    talents: [readTalent],
    units: [(record) => read(unitSchema, record)],
    officialEntries: [(record) => readEntry(record, utcOffset), (id) => entryId('official', id)],
    ticketRounds: [
      (record) => readRound(record, shows, utcOffset),
      (id) => roundId('official', id),
    ],
    songs: [(record) => read(songSchema, record)],
    stories: [(record) => readStory(record, utcOffset)],
  };
  const [readRecord, toId] = readers[list];
  return readList(records, lastGood, readRecord, toId);
}

/** @type {<T extends {id: string}>(records: T[]) => Map<string, T>} */
export const byId = (records) => new Map(records.map((record) => [record.id, record]));

/** @type {(manifest: Manifest, previous: Catalogue) => Catalogue} `previous` has the last good copies. */
export function readCatalogue(manifest, previous) {
  /** @type {<L extends PublishedList>(list: L, old: RecordOf<L>[], shows?: Entry[]) => RecordOf<L>[]} */
  const readAll = (list, old, shows = []) => {
    const raw = { records: manifest[list], utcOffset: manifest.utcOffset };
    const steps = readRecords(list, raw, byId(old), byId(shows));
    for (;;) {
      const step = steps.next();
      if (step.done) return step.value;
    }
  };
  const entries = readAll('officialEntries', previous.entries);
  return {
    talents: readAll('talents', previous.talents),
    units: readAll('units', previous.units),
    stories: readAll('stories', previous.stories),
    songs: readAll('songs', previous.songs),
    entries,
    rounds: readAll('ticketRounds', previous.rounds, entries),
  };
}
