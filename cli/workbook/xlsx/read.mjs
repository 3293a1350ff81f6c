import { zipSync } from 'fflate';
import { readXlsx } from 'hucre/xlsx';
import sortedIndexBy from 'lodash/sortedIndexBy.js';
import { cellOf, isStruck } from './cells.mjs';
import { Refusal, newBudget } from './limits.mjs';
import { mendParts } from './mend.mjs';
import { damaged, unpack } from './unpack.mjs';

/**
 * @import {MergeRange, Sheet as Grid} from 'hucre/xlsx'
 * @import {Sheet} from '../types.mjs'
 * @import {Budget} from './limits.mjs'
 */

/** @type {(rows: Sheet['rows'], range: MergeRange, width: number, budget: Budget) => void} */
function fillMerged(rows, { startRow, startCol, endRow, endCol }, width, budget) {
  const [from, to] = [startRow + 1, endRow + 2].map((number) =>
    sortedIndexBy(rows, { number, isHidden: false, cells: [] }, 'number'),
  );
  const end = Math.min(endCol + 1, width);
  if (!(from < to && startCol >= 0 && startCol < end)) return;
  budget.covered((to - from) * (end - startCol));
  // LibreOffice keeps what a merge has covered, which nobody sees.
  const shown = rows[from].number === startRow + 1 ? rows[from].cells[startCol] : undefined;
  for (const { cells } of rows.slice(from, to)) cells.fill(shown, startCol, end);
}

/** @param {Grid} grid A formula that was filled down is spelt out only in its first cell. */
function spellSharedFormulas(grid) {
  const formulas = new Map();
  for (const cell of grid.cells?.values() ?? []) {
    if (cell.formulaType !== 'shared') continue;
    if (cell.formula) formulas.set(cell.formulaSharedIndex, cell.formula);
    else cell.formula = formulas.get(cell.formulaSharedIndex) ?? '';
  }
}

/** @type {(grid: Grid, is1904: boolean, budget: Budget) => Sheet} */
function sheetOf(grid, is1904, budget) {
  spellSharedFormulas(grid);
  /** @type {Sheet['rows']} */
  const rows = [];
  grid.rows.forEach((values, row) => {
    /** @type {number[]} */
    const struck = [];
    const cells = values.map((value, column) => {
      const details = grid.cells?.get(`${row},${column}`);
      if (isStruck(details)) struck.push(column);
      return cellOf(value, details, is1904);
    });
    if (!cells.some(Boolean)) return;
    const isHidden = Boolean(grid.rowDefs?.get(row)?.hidden);
    rows.push({ number: row + 1, isHidden, cells, ...(struck.length > 0 && { struck }) });
  });
  for (const range of grid.merges ?? []) fillMerged(rows, range, grid.rows[0]?.length, budget);
  for (const { cells } of rows) {
    cells.length = cells.findLastIndex(Boolean) + 1;
    for (const cell of cells) if (cell?.type === 'text') budget.characters(cell.text.length);
  }
  return {
    name: grid.name,
    isHidden: Boolean(grid.hidden || grid.veryHidden),
    rows: rows.filter(({ cells }) => cells.length > 0),
  };
}

/**
 * @param {string} file
 * @returns {Promise<Sheet[]>}
 * @throws When it is no whole .xlsx workbook, or is over a limit.
 */
export async function readSheets(file) {
  try {
    const budget = newBudget();
    const mended = zipSync(mendParts(await unpack(file), budget), { level: 0 });
    const { sheets, dateSystem } = await readXlsx(mended, { readStyles: true }).catch((cause) => {
      throw damaged(cause);
    });
    return sheets.map((grid) => sheetOf(grid, dateSystem === '1904', budget));
  } catch (cause) {
    throw cause instanceof Refusal ? new Error(`${file} ${cause.message}`, { cause }) : cause;
  }
}
