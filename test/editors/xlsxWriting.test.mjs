import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { strFromU8, unzipSync } from 'fflate';
import { readXlsx } from 'hucre/xlsx';
import { workbookBytes } from '../../cli/workbook/xlsx/write.mjs';
import { readBytes, text } from './xlsxParts.mjs';

const TITLE = { header: 'title', width: 20 };
const titled = (texts) => [{ name: 'songs', columns: [TITLE], rows: texts.map((one) => [one]) }];

test('any text reads back as the same text', async (t) => {
  const pieces = [
    ...['=1+1', '+', '-', '@', "'", '007', '2027-03-15', 'TRUE', '#N/A', '#REF!', '#SPILL!'],
    ...[' ', '\t', '\r', '\n', '\0', '\x1b', '\ud800', '\uffff', '🍑', '桃'],
    ...['_', '_x', '_x0041', '_x0041_', '_x005F_', '&amp;', '<x:c/>', ']]>', '"'],
  ];
  const mixed = fc.string({ unit: fc.constantFrom(...pieces), minLength: 1, maxLength: 5 });
  const texts = [...pieces, 'a'.repeat(32_767), ...fc.sample(mixed, { seed: 18, numRuns: 2000 })];
  const bytes = await workbookBytes(titled(texts));
  const [{ rows }] = await readBytes(t, bytes);
  assert.deepEqual(
    rows.slice(1).map(({ cells }) => cells[0]),
    texts.map((words) => text(words)),
  );
  const written = strFromU8(unzipSync(bytes)['xl/sharedStrings.xml']);
  assert.doesNotMatch(written, /(?![\t\n])[\p{Cc}\uffff]/u, 'XML has no such characters');
});

test('a text too long for a cell is an error that names the cell', async () => {
  await assert.rejects(workbookBytes(titled(['a', 'a'.repeat(32_768)])), /songs!A3 \(title\)/);
});

test('a sheet is ready to type in, even with no rows', async () => {
  const columns = [
    { header: 'id', width: 12, isRequired: true },
    { header: 'kind', width: 30, wraps: true, choices: ['live', 'release'] },
    { header: 'many', width: 9, choices: Array(60).fill('talent') },
  ];
  const bytes = await workbookBytes([{ name: 'events', columns, rows: [] }]);
  const [sheet] = (await readXlsx(bytes, { readStyles: true })).sheets;
  const [required, optional] = ['0,0', '0,1'].map((key) => sheet.cells.get(key).style);
  assert.ok(required.font.bold && optional.font.bold);
  assert.notDeepEqual(required.fill, optional.fill);
  assert.deepEqual(sheet.freezePane, { rows: 1 });
  assert.deepEqual(sheet.columns, [{ width: 12 }, { width: 30 }, { width: 9 }]);
  assert.deepEqual(sheet.dataValidations, [
    { type: 'list', range: 'B2:B1048576', allowBlank: true, values: ['live', 'release'] },
  ]);

  const parts = unzipSync(bytes);
  const styles = strFromU8(parts['xl/styles.xml']).split('<cellXfs')[1].split('<xf ').slice(1);
  const used = [...strFromU8(parts['xl/worksheets/sheet1.xml']).matchAll(/<col .*?style="(\d+)"/g)];
  assert.deepEqual(
    used.map(([, id]) => [styles[id].includes('numFmtId="49"'), styles[id].includes('wrapText')]),
    columns.map(({ wraps = false }) => [true, wraps]),
  );
});
