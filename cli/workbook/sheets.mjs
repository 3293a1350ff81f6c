// Which sheet holds which list. Any other is the agency's own.
import { likeness } from '../../src/api/fieldNames';
import { quote } from '../problems.mjs';
import { addressOf } from './address.mjs';
import { findBlocks } from './blocks.mjs';
import { tableNamed } from './headers.mjs';
import { PAGES, SETTINGS, TABLES } from './layout.mjs';

/** @import {Problem} from '../problems.mjs' */
/** @import {Table} from './layout.mjs' */
/** @import {Sheet} from './types.mjs' */

const ROWS_SEARCHED = 20;

/** @type {(sheet: Sheet, table: Table) => number} How many of the table's columns it has. */
function fitOf(sheet, table) {
  const [block] = findBlocks({ ...sheet, rows: sheet.rows.slice(0, ROWS_SEARCHED) }, table).blocks;
  const keys = block?.headers.flatMap(({ column }) => column?.key ?? []) ?? [];
  const isWhole = table.fields.every(({ name, isRequired }) => !isRequired || keys.includes(name));
  return isWhole ? keys.length : 0;
}

/** @type {(sheet: Sheet) => Table | undefined} By its name, or else by its headers. */
function resembled(sheet) {
  const named = TABLES.find(({ name }) => likeness(sheet.name, name));
  if (named) return named;
  const fits = TABLES.map((table) => fitOf(sheet, table));
  const best = Math.max(...fits);
  return best > 1 ? TABLES[fits.indexOf(best)] : undefined;
}

/** @type {(sheets: Sheet[], problems: Problem[]) => Map<Table, Sheet>} Adds what it finds to `problems`. */
export function findSheets(sheets, problems) {
  /** @type {Map<Table, Sheet>} */
  const found = new Map();
  /** @type {(table: Table, sheet: Sheet, level: Problem['level'], cause: string, fix: string) => void} */
  const say = ({ name: list }, sheet, level, cause, fix) =>
    void problems.push({
      level,
      list,
      field: 'sheet',
      cause,
      fix,
      cell: addressOf(sheet.name, 1, 0),
    });

  for (const sheet of sheets) {
    const table = tableNamed(sheet.name);
    if (!table) continue;
    const first = found.get(table);
    if (first) {
      const fix = `Move its rows to ${quote(first.name)}, or give it a name such as "notes".`;
      say(table, sheet, 'error', 'two sheets are named for it, so one would be left out', fix);
    } else found.set(table, sheet);
  }

  const misnamed = new Set();
  for (const sheet of sheets) {
    const table = !tableNamed(sheet.name) && sheet.rows.length > 0 && resembled(sheet);
    if (!table) continue;
    misnamed.add(table);
    const cause = 'a sheet looks like it but has another name, so that one is not published';
    if (found.has(table)) {
      const fix = `If it is for fans, move its rows to the sheet "${table.name}".`;
      say(table, sheet, 'warning', cause, fix);
    } else say(table, sheet, 'error', cause, `Rename it "${table.name}".`);
  }

  for (const table of TABLES) {
    // Pages and a zone are asked for by the rows that need them.
    if (found.has(table) || misnamed.has(table) || [PAGES, SETTINGS].includes(table)) continue;
    problems.push(missingSheet(table, table.name === 'ticketRounds' ? 'warning' : 'error'));
  }
  return found;
}

/** @type {(table: Table, level: Problem['level']) => Problem} */
export const missingSheet = ({ name, fields }, level) => ({
  level,
  list: name,
  field: 'sheet',
  cause: 'there is none, so fans would lose all that it held',
  fix: `Put the sheet "${name}" back, if only with its row of headers, such as ${fields[0].name} and ${fields[1].name}.`,
});
