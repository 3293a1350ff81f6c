import { constants, existsSync } from 'node:fs';
import { copyFile, mkdir, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { unescape } from 'node:querystring';
import { resolveAssetUrl } from '../src/api/assetUrl';
import { isObject } from '../src/api/fields';
import { check, checkAloud } from './check.mjs';
import { readManifestFile } from './manifestFile.mjs';
import { quote, someLines } from './problems.mjs';
import { MANIFEST, WORKBOOK, isWorkbook, locateContent } from './server/bucket.mjs';
import { plural } from './wording.mjs';
import { exampleManifest } from './workbook/examples.mjs';
import { LEFTOVERS, toSheets } from './workbook/toSheets.mjs';
import { workbookBytes } from './workbook/xlsx/write.mjs';

/** Stands for the folder, so that a file is put where its reference leads. */
const ROOT = 'https://content.invalid/';

/** @type {(file: string, sheets: import('./workbook/types.mjs').NewSheet[]) => Promise<void>} */
async function writeWorkbook(file, sheets) {
  const bytes = await workbookBytes(sheets);
  await mkdir(path.dirname(file), { recursive: true });
  await writeFile(file, bytes, { flag: 'wx' });
}

/** @type {(manifest: string, folder: string) => Promise<Map<string, string>>} Each file that the folder lacks, and its source. */
async function filesToCopy(manifest, folder) {
  const copies = new Map();
  for (const [reference, { file }] of (await check(manifest)).assets) {
    const { pathname } = new URL(resolveAssetUrl(reference, ROOT) ?? ROOT);
    const target = path.join(folder, path.posix.normalize(unescape(pathname)));
    if (!existsSync(target)) copies.set(target, file);
    else if (!(await readFile(target)).equals(await readFile(file))) {
      throw new Error(
        `${quote(reference)} is already in ${folder}, and differs from the manifest’s. Nothing was written. Choose an empty folder.`,
      );
    }
  }
  return copies;
}

/** @type {(file: string, from: string, all?: boolean) => Promise<void>} */
async function convert(file, from, all) {
  const folder = path.dirname(file);
  const source = await locateContent(from);
  if (isWorkbook(source.manifest))
    throw new Error(`${from} is a workbook already. Copy it instead.`);
  const { manifest, repeats } = await readManifestFile(source.manifest);
  if (!isObject(manifest)) throw new Error(`${from} is not a manifest: it must begin with {.`);
  const { sheets, leftovers } = toSheets(
    manifest,
    repeats.map(({ path: steps, line, firstLine }) => [
      `line ${firstLine}, ${steps.at(-1)}`,
      `Line ${line} has this name too, and only that value was converted.`,
    ]),
  );
  const isInPlace = path.resolve(folder) === source.folder;
  const copies = isInPlace ? new Map() : await filesToCopy(source.manifest, folder);
  for (const [target, original] of copies) {
    await mkdir(path.dirname(target), { recursive: true });
    // Two spellings of one name are one file on Windows and macOS.
    if (!existsSync(target)) await copyFile(original, target, constants.COPYFILE_EXCL);
  }
  await writeWorkbook(file, sheets);

  const copied = copies.size > 0 ? `, and copied ${plural(copies.size, 'file')} that it names` : '';
  console.log(`Wrote ${file}${copied}. Its check:\n`);
  await checkAloud(file, { all });
  if (leftovers.length > 0) {
    const count = plural(leftovers.length, 'value');
    console.log(
      `\nNo column could take ${count}. See the sheet "${LEFTOVERS}", which is not published:`,
    );
    const describe = (/** @type {string[]} */ [where, text]) =>
      `${quote(where.replaceAll('"', ''))}: ${quote(text)}`;
    console.log(someLines(leftovers, all, describe).join('\n'));
  }
  if (existsSync(path.join(folder, MANIFEST))) {
    console.log(
      `\n${folder} now has both ${WORKBOOK} and ${MANIFEST}, so check, preview and publish will ask which.\n` +
        `To work in the workbook, rename ${MANIFEST} to manifest.old.json, or move it away.`,
    );
  }
}

/** @type {(folder: string, options: {from?: string, all?: boolean}) => Promise<void>} */
export async function init(folder, { from, all }) {
  if (/\.(?:xlsx|json)$/i.test(folder)) {
    throw new Error(
      `init takes a folder, and writes ${WORKBOOK} in it. ${folder} is a file’s name.`,
    );
  }
  const file = path.join(folder, WORKBOOK);
  if (existsSync(file)) {
    throw new Error(`${file} is already there, and init never overwrites. Choose another folder.`);
  }
  if (from !== undefined) return convert(file, from, all);
  const manifest = path.join(folder, MANIFEST);
  if (existsSync(manifest)) {
    throw new Error(`${folder} already has content. To convert it, add: --from ${manifest}`);
  }
  await writeWorkbook(file, toSheets(exampleManifest(Date.now())).sheets);
  console.log(
    `Wrote ${file}. Open it, read its sheet of help, and type over the examples.\n` +
      `To see it in the app: idol-fan-companion preview ${folder}`,
  );
}
