// Adds records, and the ids that name them, to a live manifest, and leaves all else as it is.
import groupBy from 'lodash/groupBy';
import isEqual from 'lodash/isEqual';
import pick from 'lodash/pick';
import { isBlank, offsetOf, readText } from '../src/api/fields';
import { MAX_BYTES, MAX_MEGABYTES, parseManifest } from '../src/api/manifest';
import { PUBLISHED_AS } from './facts.mjs';
import { REFERENCES } from './references.mjs';
import { offsetText } from './wording.mjs';

/** @typedef {{list: string, id: string}} Named */

/** @param {any} record A hand upload's may be anything. */
export const idOf = (record) => readText(record?.id) ?? '';

/**
 * Puts each new item after the one that it follows in `approved`. So if nobody has changed anything,
 * the result is the same as that of a plain publish.
 *
 * @type {<T>(live: T[], approved: T[], keyOf: (item: T) => string, isNew: (key: string) => boolean) => T[]}
 */
function weave(live, approved, keyOf, isNew) {
  const places = new Map(live.map((item, index) => [keyOf(item), index]));
  let after = -1;
  const added = approved.flatMap((item) => {
    after = places.get(keyOf(item)) ?? after;
    return !places.has(keyOf(item)) && isNew(keyOf(item)) ? { after, item } : [];
  });
  const groups = groupBy(added, 'after');
  const following = (/** @type {number} */ index) => (groups[index] ?? []).map(({ item }) => item);
  return [...following(-1), ...live.flatMap((item, index) => [item, ...following(index)])];
}

/**
 * @param {string} liveText
 * @param {any} approved A manifest that has the new records.
 * @param {object} options
 * @param {number} options.version
 * @param {(record: Named) => boolean} options.isNew
 * @param {(named: Named, by: Named) => boolean} options.mayName
 */
export function addRecords(liveText, approved, { version, isNew, mayName }) {
  const read = parseManifest(liveText);
  const manifest = { ...JSON.parse(liveText.trim()), ...pick(read, Object.values(PUBLISHED_AS)) };
  const liveOffset = offsetOf(read.utcOffset);
  const isSameZone =
    (liveOffset === undefined ? undefined : offsetText(liveOffset)) === approved.utcOffset;

  /** @param {any} record It must not take its time zone from another manifest's. */
  const inOwnZone = (record) =>
    isSameZone || !(record.time || record.endTime)
      ? record
      : { ...record, utcOffset: record.utcOffset ?? approved.utcOffset ?? 'local' };

  /** @type {(list: string, record: any, own: any) => any} */
  function withNewNames(list, record, own) {
    let named = record;
    for (const { to, read: idsIn, write } of own ? REFERENCES[list] : []) {
      const by = { list, id: own.id };
      const isAdded = (/** @type {string} */ id) =>
        isNew({ list: to, id }) && mayName({ list: to, id }, by);
      if (!idsIn(own).some(isAdded)) continue;
      named = { ...named, ...write(weave(idsIn(record), idsIn(own), String, isAdded)) };
    }
    return named !== record && isEqual(JSON.parse(JSON.stringify(named)), own) ? own : named;
  }

  for (const [list, name] of Object.entries(PUBLISHED_AS)) {
    /** @type {any[]} */
    const own = approved[name] ?? [];
    const isAdded = (/** @type {string} */ id) => isNew({ list, id });
    if (!Array.isArray(manifest[name])) {
      if (!own.some(({ id }) => isAdded(id))) continue;
      if (!isBlank(manifest[name])) throw new Error(`The live manifest’s ${name} is not a list.`);
      manifest[name] = [];
    }
    const ownById = new Map(own.map((record) => [record.id, record]));
    const kept = manifest[name].map((/** @type {any} */ record) =>
      withNewNames(list, record, ownById.get(idOf(record))),
    );
    manifest[name] = weave(kept, own.map(inOwnZone), idOf, isAdded);
  }
  const text = JSON.stringify({ ...manifest, contentVersion: version });
  if (Buffer.byteLength(text) <= MAX_BYTES) return text;
  throw new Error(`The live manifest would pass ${MAX_MEGABYTES} MB, which apps refuse.`);
}
