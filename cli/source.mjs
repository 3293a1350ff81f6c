// An agency's content as it was typed, whichever kind of file holds it.
import { numberedIdProblems, repeatProblem } from './checkJson.mjs';
import { readManifestFile } from './manifestFile.mjs';
import { describeProblems } from './problems.mjs';
import { isWorkbook, locateContent } from './server/bucket.mjs';

/** @import {Problem} from './problems.mjs' */

/**
 * @typedef {object} Source
 * @property {string} folder Where its pictures and models are.
 * @property {unknown} manifest
 * @property {Problem[]} problems Those that only the file shows. The caller may add to them.
 * @property {(problems: Problem[], all?: boolean) => string} describe Says where in the file each is.
 */

/** @type {(file: string) => Promise<Omit<Source, 'folder'>>} */
async function readWorkbook(file) {
  // JSON's readers don't pay for loading these.
  const { readSheets } = await import('./workbook/xlsx/read.mjs');
  const { toManifest } = await import('./workbook/toManifest.mjs');
  const { manifest, problems, place } = toManifest(await readSheets(file));
  return {
    manifest,
    problems,
    describe: (found, all) => describeProblems(place(found), new Map(), all),
  };
}

/** @type {(location: string) => Promise<Source>} Throws when there is nothing that can be read. */
export async function readSource(location) {
  const { folder, manifest: file } = await locateContent(location);
  if (isWorkbook(file)) return { folder, ...(await readWorkbook(file)) };
  const { manifest, lines, repeats, numerals } = await readManifestFile(file);
  return {
    folder,
    manifest,
    problems: [...repeats.map(repeatProblem), ...numberedIdProblems(numerals)],
    describe: (problems, all) => describeProblems(problems, lines, all),
  };
}
