// Workbooks to test with, and the command's own modules for tests that need hundreds of runs.
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { runnerImport } from 'vite';
import { readSheets } from '../../cli/workbook/xlsx/read.mjs';
import { workbookBytes } from '../../cli/workbook/xlsx/write.mjs';

// They share the app's modules, whose imports Node alone can't resolve.
const { module } = await runnerImport('./test/editors/workbookModules.mjs', {
  logLevel: 'error',
});
const { toSheets, toManifest, checkManifest, describeProblems, makeRelease } = module;

export const { exampleManifest } = module;

const NOW = Date.UTC(2027, 2, 1);
const LATER = Date.UTC(2099, 11, 1);

/** The bytes that would be published now, and once nothing is secret. */
const releasesOf = (checked) => [NOW, LATER].map((at) => makeRelease(checked, at).toText(0));

export const publishedFrom = async (file) => outcomeOf(toManifest(await readSheets(file))).releases;

export function outcomeOf({ manifest, problems = [], place = (all) => all }) {
  const content = checkManifest(manifest, problems, NOW);
  return {
    releases: releasesOf({ content, assets: new Map() }),
    isPublishable: problems.every(({ level }) => level === 'warning'),
    report: describeProblems(place(problems), new Map(), true),
  };
}

/** A manifest as rows of texts under each sheet's name, the header first. */
export const gridsOf = (manifest) =>
  Object.fromEntries(
    toSheets(manifest).sheets.map(({ name, columns, rows }) => [
      name,
      [columns.map(({ header }) => header), ...rows],
    ]),
  );

const cellOf = (cell) => (typeof cell === 'string' ? { type: 'text', text: cell } : cell);

/** Checks grids whose cells are texts or cells. A row with `isHidden` is hidden, and `struck` lists columns. */
export function checkGrids(grids) {
  const sheets = Object.entries(grids).map(([name, grid]) => ({
    name,
    isHidden: false,
    rows: grid
      .map((row, index) => ({
        number: index + 1,
        isHidden: Boolean(row.isHidden),
        struck: row.struck,
        cells: Array.from(row, (cell) => cellOf(cell || undefined)),
      }))
      .filter(({ cells }) => cells.some(Boolean)),
  }));
  return outcomeOf(toManifest(sheets));
}

export async function writeWorkbook(folder, manifest) {
  const file = path.join(folder, 'content.xlsx');
  await writeFile(file, await workbookBytes(toSheets(manifest).sheets));
  return file;
}

export const SMALL = JSON.parse(await readFile('test/fixtures/workbooks/small.json', 'utf8'));
