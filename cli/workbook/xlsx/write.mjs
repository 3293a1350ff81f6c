import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { cellRef, colToLetter, writeXlsx } from 'hucre/xlsx';
import { MAX_CELL_CHARACTERS } from './limits.mjs';

/**
 * @import {Cell, CellStyle, DataValidation, WriteSheet} from 'hucre/xlsx'
 * @import {NewColumn, NewSheet} from '../types.mjs'
 */

const REQUIRED_COLOUR = 'FFD966';
const OPTIONAL_COLOUR = 'E7E6E6';
const STYLES = 'xl/styles.xml';
const WORKBOOK = 'xl/workbook.xml';
const LAST_ROW = 1_048_576;
/** Excel calls a file damaged if a list of choices is longer. */
const LONGEST_LIST = 255;

/** What hucre would pass through: text that looks like an escape, and characters that XML lacks. */
const NEEDS_ESCAPE = /_(?=x[\dA-Fa-f]{1,4}[_\p{Cc}\p{Cs}\uFFFE\uFFFF])|[\p{Cs}\uFFFE\uFFFF]/gu;

/** @param {string} text */
const escaped = (text) =>
  text.replace(
    NEEDS_ESCAPE,
    (found) => `_x${found.charCodeAt(0).toString(16).toUpperCase().padStart(4, '0')}_`,
  );

/** @type {(column: NewColumn) => CellStyle} */
const headerStyle = ({ isRequired }) => ({
  numFmt: '@',
  font: { name: 'Calibri', size: 11, bold: true },
  fill: {
    type: 'pattern',
    pattern: 'solid',
    fgColor: { rgb: isRequired ? REQUIRED_COLOUR : OPTIONAL_COLOUR },
  },
});

/** @type {(column: NewColumn, index: number) => DataValidation[]} */
function listOf({ choices = [] }, index) {
  const values = choices.filter((choice) => !/[,"\p{Cc}]/u.test(choice));
  if (values.length === 0 || values.join().length > LONGEST_LIST) return [];
  const letter = colToLetter(index);
  return [{ type: 'list', values, allowBlank: true, range: `${letter}2:${letter}${LAST_ROW}` }];
}

/** @type {(sheet: NewSheet) => WriteSheet} */
function gridOf({ name, columns, rows }) {
  /** @type {Map<string, Partial<Cell>>} */
  const cells = new Map(
    columns.map((column, index) => [`0,${index}`, { style: headerStyle(column) }]),
  );
  const headers = columns.map(({ header }) => header);
  const values = [headers, ...(rows.length > 0 ? rows : [[]])].map((texts, row) =>
    columns.map((_, column) => {
      const text = texts[column];
      if (!text) return null;
      if (text.length > MAX_CELL_CHARACTERS) {
        throw new Error(
          `${name}!${cellRef(row, column)} (${headers[column]}) would hold ${text.length} ` +
            `characters, and a spreadsheet's cell holds ${MAX_CELL_CHARACTERS}. Shorten or split it.`,
        );
      }
      // hucre writes a plain "#N/A" as an error.
      if (/^#[A-Z][A-Z\d/_]+[!?]$|^#(N\/A|GETTING_DATA)$/.test(text)) {
        cells.set(`${row},${column}`, { richText: [{ text }] });
      }
      return escaped(text);
    }),
  );
  return {
    name,
    rows: values,
    cells,
    columns: columns.map(({ width, wraps }) => ({
      width,
      style: { numFmt: '@', alignment: { vertical: 'top', wrapText: Boolean(wraps) } },
    })),
    freezePane: { rows: 1 },
    dataValidations: columns.flatMap(listOf),
  };
}

/** @param {string} xml hucre styles only the cells it writes. New rows take their column's style. */
const withColumnStyles = (xml) =>
  xml.replace(/<col min="(\d+)"/g, (tag, number) => {
    const style = new RegExp(`<c r="${cellRef(1, number - 1)}"[^>]* s="(\\d+)"`).exec(xml)?.[1];
    return `${tag} style="${style}"`;
  });

/** @type {(sheets: NewSheet[]) => Promise<Uint8Array>} */
export async function workbookBytes(sheets) {
  const parts = unzipSync(await writeXlsx({ sheets: sheets.map(gridOf) }));
  for (const name of Object.keys(parts)) {
    if (!/^xl\/worksheets\/\w+\.xml$/.test(name)) continue;
    parts[name] = strToU8(withColumnStyles(strFromU8(parts[name])));
  }
  // Excel's Text is format 49, and hucre writes a custom format that only looks like it.
  const styles = strFromU8(parts[STYLES]).replace(/<numFmts.*<\/numFmts>/, '');
  parts[STYLES] = strToU8(styles.replaceAll('numFmtId="164"', 'numFmtId="49"'));
  // Left in, it would make a formula's true 0 look uncalculated, were a spreadsheet to keep it.
  parts[WORKBOOK] = strToU8(strFromU8(parts[WORKBOOK]).replace(' fullCalcOnLoad="1"', ''));
  return zipSync(parts);
}
