import { realpathSync } from 'node:fs';
import { readFile, readdir, realpath, stat } from 'node:fs/promises';
import path from 'node:path';
import { DEMO_FOLDER, demoManifest } from './demoManifest.mjs';

export const MANIFEST = 'manifest.json';
export const WORKBOOK = 'content.xlsx';

/** @param {unknown} error From the file system. */
export const isMissing = (error) => ['ENOENT', 'ENOTDIR'].includes(Object(error).code);

/** @typedef {(key: string) => Promise<Buffer | string>} Bucket Rejects a key that it won't serve. */

/** @type {(file: string, ifMissing: string) => Promise<import('node:fs').Stats>} */
const statOr = (file, ifMissing) =>
  stat(file).catch((cause) => {
    throw isMissing(cause) ? new Error(ifMissing, { cause }) : cause;
  });

/** @param {string} file */
export const isWorkbook = (file) => /\.xlsx$/i.test(file);

const OTHER_SPREADSHEET = /\.(?:csv|tsv|xls[bm]?|ods|numbers|gsheet)$/i;
const LOCK_FILE = /^(?:~\$|\.)/;

/** @param {string} file */
const notXlsx = (file) =>
  new Error(
    `${file} is not an .xlsx workbook. Open it, and save or download it as "Excel Workbook (.xlsx)" ` +
      `under the name ${WORKBOOK}.\nTo see the sheets that it needs, run: idol-fan-companion init NEW-FOLDER`,
  );

/** @type {(folder: string) => Promise<string>} The name of the one file that holds its content. */
async function contentIn(folder) {
  const names = (await readdir(folder)).filter((name) => !LOCK_FILE.test(name));
  /** @param {string} wanted Windows and macOS find it in any case. */
  const find = (wanted) =>
    names.includes(wanted) ? wanted : names.find((name) => name.toLowerCase() === wanted);
  const [workbook, manifest] = [find(WORKBOOK), find(MANIFEST)];
  if (workbook && manifest) {
    throw new Error(
      `${folder} has both ${workbook} and ${manifest}. Which is the content?\n` +
        `Move the other away, or name the file itself, such as ${path.join(folder, workbook)}.`,
    );
  }
  const found = workbook ?? manifest;
  if (found) return found;
  const [misnamed, other] = [
    names.find(isWorkbook),
    names.find((it) => OTHER_SPREADSHEET.test(it)),
  ];
  if (other && !misnamed) throw notXlsx(path.join(folder, other));
  const fix = misnamed
    ? `Rename ${misnamed} to ${WORKBOOK}, or name that file itself.`
    : `Name the content’s file itself, or start one with: idol-fan-companion init ${folder}`;
  throw new Error(`${folder} has no ${MANIFEST} or ${WORKBOOK}. ${fix}`);
}

/** @param {string} location A folder that holds `manifest.json` or `content.xlsx`, or either by any name. */
export async function locateContent(location) {
  const found = await statOr(location, `There is no such folder or file: ${location}`);
  if (!found.isDirectory() && OTHER_SPREADSHEET.test(location)) throw notXlsx(location);
  const folder = await realpath(found.isDirectory() ? location : path.dirname(location));
  const name = found.isDirectory() ? await contentIn(location) : path.basename(location);
  const manifest = path.join(folder, name);
  const isDemo = found.isDirectory() && folder === (await realpath(DEMO_FOLDER));
  return { folder, manifest, isDemo };
}

/**
 * Throws if there is no such file.
 *
 * @type {(folder: string, key: string) => string | null} Null for a hidden file, and with
 *   that for any path or link that leads out through "..".
 */
export function fileInside(folder, key) {
  const file = realpathSync.native(path.join(folder, key));
  const relative = path.relative(folder, file);
  const isHidden = relative.split(path.sep).some((step) => step.startsWith('.'));
  return isHidden || path.isAbsolute(relative) ? null : file;
}

/** @type {(location: string) => Promise<Bucket>} It reads the disk on each request. */
export async function openBucket(location) {
  const { folder, manifest, isDemo } = await locateContent(location);
  if (isWorkbook(manifest)) {
    throw new Error(
      `${manifest} is a workbook, and only JSON is served as it is written.\n` +
        `Run: idol-fan-companion preview ${location}`,
    );
  }
  return async (key) => {
    if (key === MANIFEST) return isDemo ? demoManifest(new Date()) : readFile(manifest);
    const file = fileInside(folder, key);
    if (!file) throw new Error(`Not content: ${key}`);
    return readFile(file);
  };
}
