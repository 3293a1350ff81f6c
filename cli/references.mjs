// How records name each other, for the ids that come and go with a timed record.
import mapValues from 'lodash/mapValues';
import * as v from 'valibot';
import { idList } from '../src/api/fields';
import { joinUnits } from '../src/api/records';

/** @import {Catalogue} from '../src/api/records' */

/**
 * @typedef {object} Reference
 * @property {keyof Catalogue} to
 * @property {(record: any) => string[]} read However a hand upload spells it.
 * @property {(ids: string[]) => object} write
 */

/** @type {(to: keyof Catalogue, field: string) => Reference} */
const listed = (to, field) => ({
  to,
  read: (record) => v.parse(idList, record[field]),
  write: (ids) => ({ [field]: ids }),
});

const CAST = listed('talents', 'talentIds');

/** @type {Reference} */
const UNITS = {
  to: 'units',
  read: ({ unitId, unitIds }) => [...v.parse(idList, [unitId]), ...v.parse(idList, unitIds)],
  write: (unitIds) => joinUnits({ unitIds }),
};

/** @type {Record<string, Reference[]>} A song's unit is not here, since the song waits for it. */
export const REFERENCES = {
  units: [],
  talents: [UNITS],
  stories: [CAST],
  songs: [CAST],
  entries: [CAST],
  rounds: [CAST, listed('entries', 'entryIds')],
};

/** @type {(list: string, record: object) => string[]} Each as `list/id`. */
export const namesIn = (list, record) =>
  REFERENCES[list].flatMap(({ to, read }) => read(record).map((id) => `${to}/${id}`));

/** @type {(catalogue: Catalogue, names: Set<string>) => Catalogue} Its records stay, but name none of these. */
export function withoutNames(catalogue, names) {
  if (names.size === 0) return catalogue;
  /** @type {(record: object, reference: Reference) => object} */
  const strip = (record, { to, read, write }) => ({
    ...record,
    ...write(read(record).filter((id) => !names.has(`${to}/${id}`))),
  });
  const lists = mapValues(catalogue, (/** @type {object[]} */ records, list) =>
    records.map((record) => REFERENCES[list].reduce(strip, record)),
  );
  return /** @type {Catalogue} */ (lists);
}
