// Cuts a published manifest into the parts that apps fetch. A change touches one or two of them.
import { createHash } from 'node:crypto';
import mapValues from 'lodash/mapValues';
import minBy from 'lodash/minBy';
import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import { checksumOf, indexChecksum, indexKeyOf, partKeyOf } from '../src/api/parts';
import { talentsOfRound } from '../src/api/roundRecord';

/** @import {PublishedList} from '../src/api/parts' */
/** @typedef {{json: string, bytes: number, rank: string}} Piece One record. */

/**
 * Before gzip, and a single record may be larger. Smaller parts make a correction cheaper, but
 * compress worse and lengthen the index.
 *
 * @type {Record<PublishedList, number>}
 */
const MOST_BYTES = {
  talents: 60_000,
  units: 60_000,
  officialEntries: 24_000,
  ticketRounds: 24_000,
  songs: 60_000,
  stories: 90_000,
};

/** @param {string} text */
const sha256 = (text) => createHash('sha256').update(text).digest('hex');

/**
 * Cuts before the record whose id hashes lowest, until each run fits. The cuts follow from the ids,
 * so they stay where they are when a record comes or goes elsewhere.
 *
 * @type {(pieces: Piece[], mostBytes: number) => Piece[][]}
 */
function cut(pieces, mostBytes) {
  if (pieces.length === 0) return [];
  if (pieces.length === 1 || sumBy(pieces, 'bytes') <= mostBytes) return [pieces];
  const at = pieces.indexOf(/** @type {Piece} */ (minBy(pieces.slice(1), 'rank')));
  return [...cut(pieces.slice(0, at), mostBytes), ...cut(pieces.slice(at), mostBytes)];
}

/** @type {(record: {id: string}) => Piece} */
function pieceOf(record) {
  const json = JSON.stringify(record);
  return { json, bytes: Buffer.byteLength(json), rank: sha256(record.id) };
}

/**
 * Entries go by date, so that a part touches few of the app's months. A round names the talents of
 * its shows, so that it can be read without them.
 *
 * @type {(manifest: any) => Record<PublishedList, {id: string}[]>}
 */
function listsOf({ talents, units, officialEntries, ticketRounds = [], songs, stories }) {
  const shows = new Map(officialEntries.map((/** @type {any} */ show) => [show.id, show]));
  return {
    talents,
    units,
    officialEntries: sortBy(officialEntries, 'date'),
    ticketRounds: ticketRounds.map((/** @type {any} */ round) => ({
      ...round,
      talentIds: talentsOfRound({ talentIds: [], entryIds: [], ...round }, shows),
    })),
    songs,
    stories,
  };
}

/** @param {string} manifestText As `publish` writes it, with one record for each id. */
export function cutIntoParts(manifestText) {
  const manifest = JSON.parse(manifestText);
  /** @type {Map<string, string>} */
  const parts = new Map();

  /** @type {(pieces: Piece[], utcOffset?: string) => string} */
  function addPart(pieces, utcOffset) {
    const records = pieces.map(({ json }) => json).join();
    const text = `{"utcOffset":${JSON.stringify(utcOffset ?? null)},"records":[${records}]}`;
    const name = sha256(text).slice(0, 8) + checksumOf(text);
    parts.set(partKeyOf(name), text);
    return name;
  }

  const lists = mapValues(listsOf(manifest), (records, /** @type {PublishedList} */ list) => {
    const hasTimes = list === 'officialEntries' || list === 'ticketRounds';
    return cut(records.map(pieceOf), MOST_BYTES[list]).map((pieces) =>
      addPart(pieces, hasTimes ? manifest.utcOffset : undefined),
    );
  });
  const index = { format: 1, contentVersion: manifest.contentVersion, lists };

  return {
    parts,
    /** @param {string} etag The manifest's. Undefined if apps would not look for an index by it. */
    indexFor(etag) {
      const key = indexKeyOf(etag);
      if (!key) return undefined;
      return { key, text: JSON.stringify({ index, checksum: indexChecksum(key, index) }) };
    },
  };
}
