// A catalogue as small facts, each known by a hash, so that the bucket can remember what a publish
// changed without holding a word of it.
import { createHash } from 'node:crypto';
import isEqual from 'lodash/isEqual';

/** @import {Catalogue} from '../src/api/records' */

/**
 * @typedef {object} Facts Each hash leads to the name of its field.
 * @property {Map<string, string>} values That a field holds a certain value.
 * @property {Map<string, string>} slots That a field holds a first value at all, a second, and so on.
 *
 * @typedef {object} Difference
 * @property {keyof Catalogue} list
 * @property {any} [before] Missing when the record is added.
 * @property {any} [after] Missing when it is removed.
 * @property {Facts} gained
 * @property {Facts} lost
 */

export const LISTS = /** @type {const} */ ([
  'rounds',
  'entries',
  'talents',
  'units',
  'stories',
  'songs',
]);

/** @type {Record<keyof Catalogue, string>} Each list's name in a manifest. */
export const PUBLISHED_AS = {
  units: 'units',
  talents: 'talents',
  stories: 'stories',
  songs: 'songs',
  entries: 'officialEntries',
  rounds: 'ticketRounds',
};

/** @param {{list: string, appId: string}} record What tells it from those of every list. */
export const nameOf = ({ list, appId }) => `${list}/${appId}`;

/** @param {Catalogue} catalogue */
export const namesOf = (catalogue) =>
  new Set(LISTS.flatMap((list) => catalogue[list].map(({ id }) => nameOf({ list, appId: id }))));

/** @param {unknown} value */
export const fingerprint = (value) =>
  createHash('sha256').update(JSON.stringify(value)).digest('hex').slice(0, 16);

/**
 * A list's members have no place in their paths, so a new page doesn't change those after it. The
 * whole list is a value too, for its order.
 *
 * @param {unknown} value
 * @param {string[]} path
 * @returns {Generator<[string[], unknown]>}
 */
function* valuesIn(value, path) {
  if (Array.isArray(value)) {
    if (value.length > 1) yield [[...path, 'order'], value];
    for (const member of value) yield* valuesIn(member, path);
  } else if (value instanceof Object) {
    for (const [name, inner] of Object.entries(value)) yield* valuesIn(inner, [...path, name]);
  } else if (value !== undefined) {
    yield [path, value];
  }
}

/** @type {(list: string, record?: any) => Facts} */
function factsOf(list, record) {
  const facts = { values: new Map(), slots: new Map() };
  /** @type {Record<string, number>} */
  const counts = {};
  // What is searched follows from the title and the reading, and `dueAt` from `publishedAt`.
  for (const [path, value] of valuesIn(
    { ...record, searchText: undefined, dueAt: undefined },
    [],
  )) {
    const place = path.join('.');
    counts[place] = (counts[place] ?? 0) + 1;
    // Editors know translated greetings only by the name that they type.
    const field = path[0] === 'greetingsIn' ? 'translated greetings' : path[0];
    facts.values.set(fingerprint([list, record.id, place, 'value', value]), field);
    facts.slots.set(fingerprint([list, record.id, place, 'slot', counts[place]]), field);
  }
  return facts;
}

/** @type {(facts: Facts, others: Facts) => Facts} */
const without = (facts, others) => ({
  values: new Map([...facts.values].filter(([hash]) => !others.values.has(hash))),
  slots: new Map([...facts.slots].filter(([hash]) => !others.slots.has(hash))),
});

/** @type {(list: keyof Catalogue, before: any, after: any) => Difference} */
function compare(list, before, after) {
  // The id stands for the whole of a record that comes or goes.
  const [old, fresh] = [before, after].map((record) =>
    factsOf(list, before && after ? record : record && { id: record.id }),
  );
  return { list, before, after, gained: without(fresh, old), lost: without(old, fresh) };
}

/** @type {(live: Catalogue, next: Catalogue) => Difference[]} One for each record that differs. */
export const differencesOf = (live, next) =>
  LISTS.flatMap((list) => {
    const [old, fresh] = [live, next].map((side) => new Map(side[list].map((it) => [it.id, it])));
    return [...new Set([...old.keys(), ...fresh.keys()])]
      .filter((id) => !isEqual(old.get(id), fresh.get(id)))
      .map((id) => compare(list, old.get(id), fresh.get(id)));
  });

/** @param {Catalogue} catalogue */
export const valuesByRecord = (catalogue) =>
  LISTS.flatMap((list) => catalogue[list].map((it) => factsOf(list, it).values));

/** @type {(list: keyof Catalogue, id: string) => string} The value that a record's coming gains. */
export const presenceOf = (list, id) => [...factsOf(list, { id }).values.keys()][0];
