import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { strToU8, zipSync } from 'fflate';
import mapValues from 'lodash/mapValues.js';
import { readSheets } from '../../cli/workbook/xlsx/read.mjs';
import { tempFolder } from './folder.mjs';

const MAIN = 'xmlns="http://schemas.openxmlformats.org/spreadsheetml/2006/main"';
const KINDS = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships';

/** @param {Record<string, [kind: string, target: string]>} targets By id. */
export const relationships = (targets) =>
  `<Relationships xmlns="http://schemas.openxmlformats.org/package/2006/relationships">${Object.entries(
    targets,
  )
    .map(([id, [kind, to]]) => `<Relationship Id="${id}" Type="${KINDS}/${kind}" Target="${to}"/>`)
    .join('')}</Relationships>`;

/** A format is a built-in one's number, or a code. The first is style 1. */
function styles(formats) {
  const ids = formats.map((format, index) => (Number.isInteger(format) ? format : 164 + index));
  const codes = formats.map((format, index) =>
    ids[index] < 164
      ? ''
      : `<numFmt numFmtId="${ids[index]}" formatCode="${format.replaceAll('"', '&quot;')}"/>`,
  );
  const used = [0, ...ids].map((id) => `<xf numFmtId="${id}"/>`);
  return `<styleSheet ${MAIN}><numFmts>${codes.join('')}</numFmts><cellXfs>${used.join('')}</cellXfs></styleSheet>`;
}

/** The XML parts of a workbook with one sheet. `after` follows its rows, and `settings` its name. */
export const partsWith = ({ rows = '', after = '', texts = [], formats = [], settings = '' }) => ({
  '[Content_Types].xml':
    '<Types xmlns="http://schemas.openxmlformats.org/package/2006/content-types"/>',
  '_rels/.rels': relationships({ book: ['officeDocument', 'xl/workbook.xml'] }),
  'xl/workbook.xml': `<workbook ${MAIN} xmlns:r="${KINDS}"><sheets><sheet name="songs" sheetId="1" r:id="one"/></sheets>${settings}</workbook>`,
  'xl/_rels/workbook.xml.rels': relationships({
    one: ['worksheet', 'worksheets/sheet1.xml'],
    texts: ['sharedStrings', 'sharedStrings.xml'],
    styles: ['styles', 'styles.xml'],
  }),
  'xl/sharedStrings.xml': `<sst ${MAIN}>${texts.map((text) => `<si>${text}</si>`).join('')}</sst>`,
  'xl/styles.xml': styles(formats),
  'xl/worksheets/sheet1.xml': `<worksheet ${MAIN} xmlns:r="${KINDS}"><sheetData>${rows}</sheetData>${after}</worksheet>`,
});

export const zipped = (parts, level = 1) =>
  Buffer.from(
    zipSync(
      mapValues(parts, (xml) => strToU8(xml)),
      { level },
    ),
  );

export async function fileWith(t, bytes) {
  const file = path.join(await tempFolder(t), 'content.xlsx');
  await writeFile(file, bytes);
  return file;
}

export const readBytes = async (t, bytes) => readSheets(await fileWith(t, bytes));
export const readParts = (t, parts) => readBytes(t, zipped(parts));

/** Each of `cells` is what follows the address in a `<c>` of row 1. */
export async function readRow(t, cells, options, moreParts) {
  const row = cells.map((cell, index) => `<c r="${String.fromCharCode(65 + index)}1" ${cell}</c>`);
  const parts = partsWith({ rows: `<row r="1">${row.join('')}</row>`, ...options });
  const [sheet] = await readParts(t, { ...parts, ...moreParts });
  return sheet.rows[0].cells;
}

export const text = (words, link) => ({ type: 'text', text: words, ...(link && { link }) });
export const inline = (ref, words) => `<c r="${ref}" t="inlineStr"><is><t>${words}</t></is></c>`;
