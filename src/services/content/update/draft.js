import { nanoid } from '@reduxjs/toolkit';
import { reportAs } from '../../diagnostics/logs';
import { PART_PREFIX, fileOf } from '../cache';
import { isMonthPart } from '../partNames';

/** @import {ContentCache, Head} from '../cache' */
/** @typedef {ReturnType<typeof createDraft>} Draft */

/**
 * The cache's next revision. It shares with the current one each part that it leaves alone, and
 * nothing of it is read until its head is written.
 *
 * @param {import('../../platform/storage/types').Files} files
 * @param {ContentCache} cache
 * @param {Head | null} current
 */
export function createDraft(files, cache, current) {
  const draft = { revision: nanoid(10), parts: { ...current?.parts } };

  /** @param {(name: string) => boolean} isUnwanted Whatever it misses goes with the next revision. */
  const removeFiles = (isUnwanted) =>
    files
      .list()
      .then((names) => names.filter((name) => name.startsWith(PART_PREFIX) && isUnwanted(name)))
      .then(files.remove)
      .catch(reportAs('content.clearParts'));

  return {
    partNames: () => Object.keys(draft.parts),

    /** @type {(part: string, value: unknown) => Promise<void>} */
    write(part, value) {
      draft.parts[part] = draft.revision;
      return files.write(fileOf(draft, part), JSON.stringify(value));
    },

    /** @param {string} part */
    drop: (part) => void delete draft.parts[part],

    /** On a nearly full device, half a revision would take the room that the fan's data needs. */
    discard: () => removeFiles((name) => name.startsWith(`${PART_PREFIX}${draft.revision}-`)),

    /** @param {Pick<Head, 'contentVersion' | 'publishedVersion' | 'etag' | 'lastSyncAt'>} details */
    async commit(details) {
      const names = Object.keys(draft.parts);
      await cache.writeNewHead({ ...details, ...draft, months: names.filter(isMonthPart).sort() });
      const inUse = new Set(names.map((part) => fileOf(draft, part)));
      await removeFiles((name) => !inUse.has(name));
    },
  };
}
