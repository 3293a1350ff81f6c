import { readFile, stat } from 'node:fs/promises';
import AdmZip from 'adm-zip';
import sumBy from 'lodash/sumBy.js';
import { MAX_FILE_MEGABYTES, MAX_UNPACKED_MEGABYTES, Refusal } from './limits.mjs';

const MEGABYTE = 1024 * 1024;
const SAVE = 'Open it in your spreadsheet, and save or export it as an Excel workbook (.xlsx).';
const ZIP = '504b0304';
const NAME_OFFSET = 30;
/** The container of both .xls files and encrypted workbooks. */
const COMPOUND_FILE = 'd0cf11e0';

/** Other spreadsheets that are zips, by a part that only they have. */
const OTHER_ZIPS = Object.entries({
  'an OpenDocument (.ods) file': /^META-INF\/manifest\.xml$/,
  'a Numbers (.numbers) file': /(^|\/)Index(\/.*\.iwa|\.zip)$/,
  'a binary workbook (.xlsb)': /^xl\/workbook\.bin$/,
});

/** @param {unknown} [cause] */
export const damaged = (cause) =>
  new Refusal('is damaged or cut off. Copy or download it again, or save it again as .xlsx.', {
    cause,
  });

/** @param {string} kind */
export const otherKind = (kind) => new Refusal(`is ${kind}, not an .xlsx workbook. ${SAVE}`);

/** @param {Buffer} bytes */
function refuseUnlessZip(bytes) {
  const start = bytes.toString('hex', 0, 4);
  if (start === ZIP) return;
  if (start === '') throw new Refusal('is empty. Copy it again, or save it again as .xlsx.');
  if (start !== COMPOUND_FILE) throw otherKind('a CSV or another kind of file');
  if (!bytes.includes('EncryptedPackage', 0, 'utf16le')) {
    throw otherKind('an Excel 97–2003 (.xls) file');
  }
  throw new Refusal('is protected by a password. Remove the password, and save it as .xlsx.');
}

/** @type {(entry: AdmZip.IZipEntry, zip: Buffer) => boolean} In the zip's directory and before its data. */
function isNamedAlike({ header, rawEntryName }, zip) {
  const start = header.offset + NAME_OFFSET;
  return zip.subarray(start, start + rawEntryName.length).equals(rawEntryName);
}

/**
 * @param {string} file
 * @returns {Promise<[name: string, bytes: Buffer][]>} Its XML parts. Pictures stay packed.
 */
export async function unpack(file) {
  const stats = await stat(file);
  if (stats.isDirectory()) throw otherKind('a folder');
  if (stats.size > MAX_FILE_MEGABYTES * MEGABYTE) {
    throw new Refusal(
      `is over ${MAX_FILE_MEGABYTES} MB, which is the limit. Remove pictures and unused sheets.`,
    );
  }
  const bytes = await readFile(file);
  refuseUnlessZip(bytes);
  try {
    const entries = new AdmZip(bytes).getEntries();
    // No checksum covers a part's name, and without its styles a date is only a number.
    if (!entries.every((entry) => isNamedAlike(entry, bytes))) throw damaged();
    return xmlParts(entries);
  } catch (cause) {
    throw cause instanceof Refusal ? cause : damaged(cause);
  }
}

/** @type {(entries: AdmZip.IZipEntry[]) => [string, Buffer][]} */
function xmlParts(entries) {
  for (const [kind, part] of OTHER_ZIPS) {
    if (entries.some(({ entryName }) => part.test(entryName))) throw otherKind(kind);
  }
  const parts = entries.filter(({ entryName }) => /\.(xml|rels)$/i.test(entryName));
  // adm-zip fails as soon as a part outgrows its stated size, so a false one gains nothing.
  const size = sumBy(parts, ({ header }) => Math.max(header.size, header.compressedSize));
  if (size > MAX_UNPACKED_MEGABYTES * MEGABYTE) {
    throw new Refusal(
      `unpacks to over ${MAX_UNPACKED_MEGABYTES} MB, which is the limit. ` +
        'Delete unused sheets, and the empty rows below each table.',
    );
  }
  return parts.map((part) => [part.entryName.replaceAll('\\', '/'), part.getData()]);
}
