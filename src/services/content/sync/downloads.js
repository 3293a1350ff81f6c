// Published parts wait on disk until their sync has applied, so an interrupted one resumes.
import { ContentError } from '../../../api/ContentError';
import { fetchParts } from '../../../api/fetchParts';
import { parsePart } from '../../../api/parts';
import { reportAs } from '../../diagnostics/logs';

/** @import {Files} from '../../platform/storage/types' */

const PREFIX = 'download-';

/** @param {string} name */
const fileOf = (name) => `${PREFIX}${name}.json`;

/**
 * Fetches those that aren't on disk. After a dropped connection it goes on while it gets further.
 *
 * @type {(files: Files, line: import('../../../api/request').Line, names: string[]) => Promise<void>}
 */
export async function downloadParts(files, line, names) {
  const onDisk = new Set(await files.list());
  const missing = new Set(names.filter((name) => !onDisk.has(fileOf(name))));
  let missingAtLastDrop = Infinity;
  while (missing.size > 0) {
    await fetchParts(line, [...missing], async (name, text) => {
      await files.write(fileOf(name), text);
      missing.delete(name);
    }).catch((error) => {
      if (error.code !== 'no-connection' || missing.size === missingAtLastDrop) throw error;
      missingAtLastDrop = missing.size;
    });
  }
}

/** @type {(files: Files, name: string) => Promise<import('../../../api/records').RawList>} */
export async function readDownload(files, name) {
  const text = await files.read(fileOf(name));
  if (text === null) throw new ContentError('part-missing', 'A downloaded part is missing.');
  return parsePart(text);
}

/** @type {(files: Files, stillNeeded?: string[]) => Promise<void>} Never rejects. */
export function clearDownloads(files, stillNeeded = []) {
  const kept = new Set(stillNeeded.map(fileOf));
  return files
    .list()
    .then((names) => names.filter((name) => name.startsWith(PREFIX) && !kept.has(name)))
    .then((names) => (names.length > 0 ? files.remove(names) : undefined))
    .catch(reportAs('content.clearDownloads'));
}
