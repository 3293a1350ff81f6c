// Finds the headers among a sheet's titles, notes and rows.
import memoize from 'lodash/memoize';
import { shownOf } from './cells.mjs';
import { readHeader } from './headers.mjs';
import { SETTINGS } from './layout.mjs';

/** @import {Column} from './headers.mjs' */
/** @import {Table} from './layout.mjs' */
/** @import {Sheet} from './types.mjs' */

/**
 * @typedef {Sheet['rows'][number]} Row
 * @typedef {{text: string, column?: Column}} Header
 * @typedef {{number: number, headers: Header[], rows: Row[]}} Block A header's row, and those under it.
 */

/** @param {Row} row */
export const filledTexts = ({ cells }) => cells.map(shownOf).filter(Boolean);

/** @type {(sheet: Sheet, table: Table) => {above: Row[], blocks: Block[]}} A header may come again, in another order. */
export function findBlocks(sheet, table) {
  const columnOf = memoize((/** @type {string} */ text) => readHeader(table, text));
  /** @param {Row} row */
  const keysIn = ({ cells }) =>
    new Set(cells.flatMap((cell) => (cell?.type === 'text' && columnOf(shownOf(cell))?.key) || []));
  /** @param {Row} row */
  function isHeader(row) {
    const keys = keysIn(row);
    return table === SETTINGS ? keys.size > 0 : keys.size > 1 && keys.has(table.fields[0].name);
  }

  // A header whose id is misspelt is still the header.
  const first =
    sheet.rows.find((row) => isHeader(row) || keysIn(row).size > 2) ??
    sheet.rows.find((row) => keysIn(row).size > 1);
  /** @type {Row[]} */
  const above = [];
  /** @type {Block[]} */
  const blocks = [];
  for (const row of sheet.rows) {
    const last = blocks.at(-1);
    if (row !== first && !(last && isHeader(row))) {
      (last?.rows ?? above).push(row);
      continue;
    }
    // Of a header in two rows, as in two languages, either may name a column.
    const upper = last?.rows.length === 0 && last.number === row.number - 1 ? last.headers : [];
    const headers = Array.from({ length: Math.max(row.cells.length, upper.length) }, (_, index) => {
      const text = shownOf(row.cells[index]);
      const column = columnOf(text);
      const isUpper = !column && upper[index] && (upper[index].column || !text);
      return isUpper ? upper[index] : { text, column };
    });
    blocks.push({ number: row.number, headers, rows: [] });
  }
  return { above, blocks };
}
