// A workbook's sheets as the plain manifest that JSON would give.
import { LISTS, PAGES, TABLES } from './layout.mjs';
import { leftExamples } from './leftExamples.mjs';
import { attachPages } from './pages.mjs';
import { inCells } from './places.mjs';
import { readRows } from './rows.mjs';
import { findSheets, missingSheet } from './sheets.mjs';

/** @import {Problem} from '../problems.mjs' */

/** @param {import('./types.mjs').Sheet[]} sheets */
export function toManifest(sheets) {
  /** @type {Problem[]} */
  const problems = [];
  const found = findSheets(sheets, problems);
  const rows = Object.fromEntries(
    TABLES.map((table) => {
      const sheet = found.get(table);
      return [table.name, sheet ? readRows(sheet, table, problems) : []];
    }),
  );
  if (rows.stories.length > 0 && !found.has(PAGES)) problems.push(missingSheet(PAGES, 'error'));
  attachPages(rows.stories, rows.pages, problems);
  problems.push(...leftExamples(rows));

  const [settings, ...more] = rows.settings;
  for (const { cellOf } of more) {
    problems.push({
      level: 'error',
      list: 'settings',
      field: 'a second row',
      cause: 'only the first row under the header is read',
      fix: 'Keep each setting in that row, and put notes above the header.',
      cell: cellOf(),
    });
  }
  const lists = LISTS.map(({ name }) => [name, rows[name].map(({ record }) => record)]);
  return {
    manifest: { ...settings?.record, ...Object.fromEntries(lists) },
    problems,
    /** @param {Problem[]} all */
    place: (all) => inCells(all, rows),
  };
}
