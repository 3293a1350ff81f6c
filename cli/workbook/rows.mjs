// A sheet's rows as records.
import { quote } from '../problems.mjs';
import { addressOf } from './address.mjs';
import { withoutAsides } from './asides.mjs';
import { findBlocks } from './blocks.mjs';
import { isBlank, readCell, shownOf } from './cells.mjs';
import { LISTS } from './layout.mjs';
import { checkAbove, checkStrayColumns } from './strays.mjs';

/** @import {Finding, Problem} from '../problems.mjs' */
/** @import {Block, Row} from './blocks.mjs' */
/** @import {Column} from './headers.mjs' */
/** @import {Table} from './layout.mjs' */
/** @import {Sheet} from './types.mjs' */

/**
 * @typedef {(row: number, column: number, finding: Finding) => void} Say
 *
 * @typedef {object} ReadRow
 * @property {Record<string, any>} record
 * @property {(key?: string) => string} cellOf By a column's usual header. The row's id stands for one that isn't there.
 * @property {string[]} doubted The keys of cells that already have their problem.
 * @property {ReadRow[]} [pages]
 */

/** No field can read it, so a record with a doubted date stays hidden. */
const UNREADABLE = {};

const DITTO = /^(?:〃|同上)$/;

/** @type {Record<string, Finding>} What an editor means by these is lost on the way to fans. */
const LOST = {
  hidden: {
    level: 'warning',
    field: 'a hidden row',
    cause: 'it is published like any other',
    fix: 'To keep it from fans, give it a publishedAt or move it to a sheet of notes.',
  },
  struck: {
    level: 'error',
    field: 'struck-through text',
    cause: 'fans would get it with no line through it, as if it still held',
    fix: 'If it is cancelled, delete it or say so in words. Otherwise remove the line.',
  },
  ditto: {
    level: 'error',
    field: 'a ditto mark',
    cause: 'fans would get the mark, and not the value above it',
    fix: 'Copy the value down.',
  },
};

/** @type {(table: Table, columns: Map<string, {index: number}>, cells: Row['cells']) => boolean} A formula shows 0 for an empty cell. */
const isZeros = ({ fields }, columns, cells) =>
  fields.slice(0, 2).every(({ name }) => {
    const cell = cells[columns.get(name)?.index ?? -1];
    return cell?.type === 'number' && cell.value === 0;
  });

/** @type {(block: Block, say: Say) => Map<string, Column & {index: number}>} */
function columnsOf({ number, headers, rows }, say) {
  const columns = new Map();
  headers.forEach(({ column }, index) => {
    if (!column) return;
    const first = columns.get(column.key)?.index;
    if (first === undefined) return void columns.set(column.key, { ...column, index });
    /** @param {Row} row */
    const differs = ({ cells }) => ![shownOf(cells[first]), ''].includes(shownOf(cells[index]));
    if (!rows.some(differs)) return;
    say(number, index, {
      level: 'error',
      field: column.key,
      cause: 'two columns have this header, and they differ',
      fix: 'Keep one. If the other holds notes to yourselves, head it "memo".',
      detail: `${quote(headers[index].text)} comes after ${quote(headers[first].text)}`,
    });
  });
  return columns;
}

/** @type {(sheet: Sheet, table: Table, block: Block, say: Say) => ReadRow[]} */
function readBlock(sheet, table, block, say) {
  const secretive = checkStrayColumns(table, block, say);
  const columns = columnsOf(block, say);
  const idIndex = (columns.get('id') ?? [...columns.values()][0]).index;
  return block.rows.flatMap(({ number, cells, isHidden, struck }) => {
    if (LISTS.includes(table) && isZeros(table, columns, cells)) return [];
    /** @type {ReadRow} */
    const row = {
      record: {},
      cellOf: (key = '') => addressOf(sheet.name, number, columns.get(key)?.index ?? idIndex),
      doubted: [],
    };
    for (const { field, language, key, index } of columns.values()) {
      const cell = cells[index];
      if (!cell || isBlank(cell, field)) continue;
      if (DITTO.test(shownOf(cell))) say(number, index, LOST.ditto);
      const { value = UNREADABLE, doubt } = readCell(cell, field.holds);
      const owner = language ? ((row.record.translations ??= {})[language] ??= {}) : row.record;
      owner[field.name] = value;
      if (!doubt) continue;
      row.doubted.push(key);
      say(number, index, { level: 'error', field: key, ...doubt });
    }
    // Empty rows may have their tick boxes ready.
    const { original = 'FALSE', ...others } = row.record;
    if (Object.keys(others).length === 0 && ['FALSE', '0'].includes(original)) return [];
    if (LISTS.includes(table) && secretive.some((index) => shownOf(cells[index]))) {
      row.record.publishedAt = UNREADABLE;
      row.doubted.push('publishedAt');
    }
    if (isHidden || sheet.isHidden) say(number, idIndex, LOST.hidden);
    const first = struck?.find((index) => block.headers[index]?.column && shownOf(cells[index]));
    if (first !== undefined) {
      say(number, first, { ...LOST.struck, detail: quote(shownOf(cells[first])) });
    }
    return row;
  });
}

/** @type {(sheet: Sheet, table: Table, problems: Problem[]) => ReadRow[]} Adds what it finds to `problems`. */
export function readRows(sheet, table, problems) {
  /** @type {Say} */
  const say = (row, column, finding) =>
    void problems.push({ ...finding, list: table.name, cell: addressOf(sheet.name, row, column) });
  const { above, blocks } = findBlocks(sheet, table);
  if (blocks.length === 0) {
    const headers = table.fields.slice(0, 2).map(({ name }) => name);
    say(sheet.rows[0]?.number ?? 1, 0, {
      level: sheet.rows.length > 0 ? 'error' : 'warning',
      field: 'headers',
      cause: 'the sheet has none that can be read, so fans would get nothing from it',
      fix: `Put a row of headers above the content, such as ${headers.join(' and ')}.`,
    });
    return [];
  }
  const headed = blocks.find(({ rows }) => rows.length > 0) ?? blocks[0];
  checkAbove(table, above, headed, say);
  return blocks.flatMap((block) => readBlock(sheet, table, withoutAsides(table, block, say), say));
}
