// A manifest as a workbook's sheets, mistakes and all.
import { isObject, readLongText } from '../../src/api/fields';
import { quote } from '../problems.mjs';
import { headerOf, readHeader } from './headers.mjs';
import { HELP_SHEET } from './help.mjs';
import { LISTS, PAGES, SETTINGS, TABLES } from './layout.mjs';
import { leavesOf, toCells } from './toCells.mjs';
import { MAX_CELL_CHARACTERS } from './xlsx/limits.mjs';

/** @import {Holds, Table} from './layout.mjs' */
/** @import {NewColumn, NewSheet} from './types.mjs' */
/** @typedef {[where: string, text: string]} Leftover */

export const LEFTOVERS = 'not converted';

/** @type {Partial<Record<Holds, number>>} */
const WIDTHS = {
  ...{ text: 28, ids: 28, link: 36, file: 30, prose: 56, greetings: 64, files: 46 },
  ...{ time: 10, birthday: 11, zone: 12, colour: 12, flag: 10, number: 15 },
};
const USUAL_WIDTH = 20;
const WRAPPED = ['prose', 'greetings', 'files', 'outfits', 'lines'];

/** @type {(table: Table, header: string) => NewColumn} */
function newColumn(table, header) {
  const { field, language } = readHeader(table, header) ?? {};
  if (!field) return { header, width: USUAL_WIDTH };
  const { holds, isRequired, choices } = field;
  const width = WIDTHS[holds] ?? USUAL_WIDTH;
  return {
    header,
    width,
    wraps: WRAPPED.includes(holds),
    isRequired: isRequired && !language,
    choices,
  };
}

/** @type {(table: Table, rows: Map<string, string>[]) => NewSheet} */
function newSheet(table, rows) {
  const used = [...new Set(rows.flatMap((cells) => [...cells.keys()]))];
  const languages = new Set(used.flatMap((header) => readHeader(table, header)?.language ?? []));
  const headers = [
    ...new Set([
      ...table.fields.map(({ name }) => name),
      ...[...languages].flatMap((code) => table.translated.map((name) => headerOf(name, code))),
      ...used,
    ]),
  ];
  return {
    name: table.name,
    columns: headers.map((header) => newColumn(table, header)),
    rows: rows.map((cells) => headers.map((header) => cells.get(header) || undefined)),
  };
}

/** @type {(leftovers: Leftover[]) => NewSheet} */
const leftoverSheet = (leftovers) => ({
  name: LEFTOVERS,
  columns: ['where it was', 'what it said'].map((header) => ({ header, width: 60, wraps: true })),
  rows: leftovers.flatMap(([where, text]) =>
    (text.match(new RegExp(`.{1,${MAX_CELL_CHARACTERS >> 1}}`, 'gsu')) ?? []).map((part) => [
      where,
      part,
    ]),
  ),
});

/**
 * @param {Record<string, unknown>} manifest
 * @param {Leftover[]} [known] What reading the file has already left out.
 * @returns {{sheets: NewSheet[], leftovers: Leftover[]}}
 * @throws When a value is too long for a cell.
 */
export function toSheets(manifest, known = []) {
  const leftovers = [...known];
  /** @type {(path: string, value: unknown) => void} */
  const setAside = (path, value) => leavesOf(value, path).forEach((leaf) => leftovers.push(leaf));
  /** @type {Record<string, Map<string, string>[]>} */
  const rows = Object.fromEntries(TABLES.map(({ name }) => [name, []]));

  /** @type {(table: Table, record: Record<string, unknown>, where: string) => void} */
  function addRow(table, record, where) {
    const cells = toCells(table, record, (path, value) => setAside(`${where}, ${path}`, value));
    for (const [header, text] of cells) {
      if (text.length <= MAX_CELL_CHARACTERS) continue;
      const limit = `${MAX_CELL_CHARACTERS.toLocaleString('en')} characters, which is the most that a cell holds`;
      throw new Error(`${where}, ${header} is over ${limit}. Shorten or split it.`);
    }
    rows[table.name].push(cells);
  }

  /** @type {(pages: unknown, storyId: string, where: string) => void} */
  function addPages(pages, storyId, where) {
    if (!Array.isArray(pages)) return setAside(`${where}, pages`, pages);
    pages.forEach((typed, index) => {
      const page = isObject(typed) ? typed : { text: typed };
      // A page's own "page" is a note, and not its number.
      const own = Object.entries(page).map(([name, value]) => [
        name === 'storyId' || name === 'page' ? `${name} (memo)` : name,
        value,
      ]);
      const record = { storyId, page: index + 1, ...Object.fromEntries(own) };
      addRow(PAGES, record, `${where}, page ${index + 1}`);
    });
  }

  const settings = { ...manifest };
  for (const table of LISTS) {
    const records = manifest[table.name];
    delete settings[table.name];
    if (!Array.isArray(records)) {
      setAside(
        table.name,
        records ?? (table.name === 'ticketRounds' ? '' : 'There was no such list.'),
      );
      continue;
    }
    records.forEach((record, index) => {
      const id = readLongText(record?.id);
      const where = `${table.name}, ${id ? quote(id) : `record ${index + 1}`}`;
      if (!isObject(record)) return setAside(where, record);
      if (table.name !== 'stories') return addRow(table, record, where);
      const { pages, ...story } = record;
      addRow(table, story, where);
      // A blank would give the pages to the story above.
      addPages(pages, id ?? `(story ${index + 1} has no id)`, where);
    });
  }
  addRow(SETTINGS, settings, 'manifest');

  const sheets = [HELP_SHEET, ...TABLES.map((table) => newSheet(table, rows[table.name]))];
  return {
    sheets: leftovers.length > 0 ? [...sheets, leftoverSheet(leftovers)] : sheets,
    leftovers,
  };
}
