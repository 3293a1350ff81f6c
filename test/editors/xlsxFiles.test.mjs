import assert from 'node:assert/strict';
import { truncate } from 'node:fs/promises';
import { test } from 'node:test';
import fc from 'fast-check';
import mapValues from 'lodash/mapValues.js';
import { readSheets } from '../../cli/workbook/xlsx/read.mjs';
import {
  fileWith,
  inline,
  partsWith,
  readBytes,
  readParts,
  relationships,
  text,
  zipped,
} from './xlsxParts.mjs';

const SHEET = 'xl/worksheets/sheet1.xml';
const BOOK = 'xl/workbook.xml';
const BOOK_LINKS = 'xl/_rels/workbook.xml.rels';
const MEGABYTE = 1024 * 1024;

const SMALL = {
  ...partsWith({
    rows: '<row r="1"><c r="A1" t="s"><v>0</v></c><c r="B1" s="1"><v>46461</v></c></row>',
    texts: ['<t>Momo</t>'],
    formats: [31],
    after: '<hyperlinks><hyperlink ref="A1" r:id="site"/></hyperlinks>',
  }),
  'xl/worksheets/_rels/sheet1.xml.rels': relationships({
    site: ['hyperlink', 'https://example.com/'],
    ...Object.fromEntries(['comments', 'drawing', 'table'].map((id) => [id, [id, `../${id}.xml`]])),
  }),
  'xl/comments.xml': '<comments><commentList><comment ref="C9"/></commentList></comments>',
  'xl/drawing.xml': '<xdr:wsDr/>',
  'xl/table.xml': '<table ref="A1:B9"/>',
};
const SMALL_CELLS = [
  text('Momo', 'https://example.com/'),
  { type: 'date', date: '2027-03-15', shown: '2027年3月15日' },
];

const DIALECTS = {
  'the usual XML': (xml) => xml,
  'namespace prefixes': (xml) =>
    xml
      .replace(/<(\/?)(?=\w+[\s/>])/g, '<$1x:')
      .replace('xmlns=', 'xmlns:x=')
      .replace(/\br(?=:id|="http)/g, 'd1'),
  'strict OOXML': (xml) =>
    xml.replace(/schemas.openxmlformats.org\/(\w+)\/2006/g, 'purl.oclc.org/ooxml/$1'),
  'absolute paths': (xml) => xml.replace(/Target="(xl\/)?(?=work|s)/g, 'Target="/xl/'),
  'indents and a byte order mark': (xml) =>
    `\uFEFF<?xml version="1.0"?>\r\n${xml.replaceAll('><', '>\r\n  <')}`,
  'cells without addresses': (xml) => xml.replace(/ r="\w+"/g, ''),
};
for (const [name, rewrite] of Object.entries(DIALECTS)) {
  test(`reads ${name}`, async (t) => {
    assert.deepEqual(await readParts(t, mapValues(SMALL, rewrite)), [
      {
        name: 'songs',
        isHidden: false,
        rows: [{ number: 1, isHidden: false, cells: SMALL_CELLS }],
      },
    ]);
  });
}

test('reads what LibreOffice saved', async () => {
  const [typed, hidden] = await readSheets('test/fixtures/workbooks/libreOffice.xlsx');
  const seen = typed.rows.map(({ cells: [label, cell = {}] }) => {
    const { type, text, link, date, time, shown, value } = cell;
    const parts = { text: [text, link], number: [shown], flag: [value] }[type] ?? [date, time];
    return [label.text, [type, ...parts].filter(Boolean).join(' ')];
  });
  assert.deepEqual(Object.fromEntries(seen), {
    date: 'date 2027-03-15',
    era: 'date 2027-03-15',
    deadline: 'date 2027-03-15 23:59',
    late: 'time 25:30',
    zeros: 'number 007',
    rich: 'text Bold  and\nplain',
    link: 'text Buy https://example.com/shop#top',
    'link formula': 'text Buy https://example.com/',
    'empty result': '',
    error: 'unreadable',
    flag: 'flag true',
    merged: 'text Both',
    'merged below': 'text Both',
  });
  assert.equal(hidden.isHidden, true);
});

test('a chart on its own tab is an empty sheet', async (t) => {
  const sheets = await readParts(t, {
    ...SMALL,
    [BOOK]: SMALL[BOOK].replace('</sheets>', '<sheet name="Chart" r:id="two"/></sheets>'),
    [BOOK_LINKS]: SMALL[BOOK_LINKS].replace(
      '</Relationships>',
      relationships({ two: ['chartsheet', 'chart.xml'] }).replace(/<Relationships.*?>/, ''),
    ),
    'xl/chart.xml': '<chartsheet/>',
  });
  assert.deepEqual(sheets[1], { name: 'Chart', isHidden: false, rows: [] });
});

test('merged ranges fill the rows that have something of their own', async (t) => {
  const rows = `<row r="1">${inline('A1', 'Title')}</row>
    <row r="3">${inline('A3', 'Tour')}${inline('B3', 'Osaka')}</row>
    <row r="4" hidden="1">${inline('A4', 'Covered')}${inline('B4', 'Tokyo')}</row>`;
  const after = '<mergeCells><mergeCell ref="A1:XFD1"/><mergeCell ref="A3:A1048576"/></mergeCells>';
  const [sheet] = await readParts(t, partsWith({ rows, after }));
  assert.deepEqual(sheet.rows, [
    { number: 1, isHidden: false, cells: [text('Title'), text('Title')] },
    { number: 3, isHidden: false, cells: [text('Tour'), text('Osaka')] },
    { number: 4, isHidden: true, cells: [text('Tour'), text('Tokyo')] },
  ]);
});

const rowsOf = (count, cells) =>
  Array.from({ length: count }, (_, row) => `<row r="${row + 1}">${cells(row + 1)}</row>`).join('');

test('a million empty formatted rows are no rows', async (t) => {
  const rows = rowsOf(1_048_576, (row) =>
    row === 1 ? inline('A1', 'id') : `<c r="Z${row}" s="1"/>`,
  );
  const [sheet] = await readParts(t, partsWith({ rows, formats: [49] }));
  assert.deepEqual(sheet.rows, [{ number: 1, isHidden: false, cells: [text('id')] }]);
});

/** A zip whose directory gives the sheet another unpacked size. */
function claiming(size) {
  const bytes = zipped(SMALL);
  bytes.writeUInt32LE(size, bytes.lastIndexOf(`${SHEET}PK`) - 22);
  return bytes;
}

const compoundFile = (stream) =>
  Buffer.concat([Buffer.from('d0cf11e0a1b11ae1', 'hex'), Buffer.from(stream, 'utf16le')]);
const sheetWith = (options) => zipped(partsWith(options));

const REFUSED = {
  'a CSV': [() => 'id,title\n', /is a CSV.*\.xlsx/],
  'an empty file': [() => '', /is empty.*\.xlsx/],
  'an .xls': [() => compoundFile('Workbook'), /\(\.xls\).*\.xlsx/],
  'a password': [() => compoundFile('EncryptedPackage'), /password.*\.xlsx/],
  'an .ods': [() => zipped({ 'META-INF/manifest.xml': '<a/>' }), /\(\.ods\).*\.xlsx/],
  'a Numbers file': [() => zipped({ 'Index/Document.iwa': '' }), /Numbers.*\.xlsx/],
  'an .xlsb': [() => zipped({ 'xl/workbook.bin': '' }), /\(\.xlsb\).*\.xlsx/],
  'a document': [() => zipped({ 'word/document.xml': '<w:document/>' }), /another kind.*\.xlsx/],
  'a cut-off file': [() => zipped(SMALL).subarray(0, -100), /cut off.*\.xlsx/],
  'lost texts': [() => zipped({ ...SMALL, 'xl/sharedStrings.xml': '' }), /damaged/],
  'a lost sheet': [() => zipped({ ...SMALL, [SHEET]: '' }), /damaged/],
  'a cut-off sheet': [() => zipped({ ...SMALL, [SHEET]: SMALL[SHEET].slice(0, -140) }), /damaged/],
  'a part larger than it claims': [() => claiming(10), /damaged/],
  'too much when unpacked': [() => claiming(401 * MEGABYTE), /unpacks to over 400 MB/],
  'a value in the last cell': [
    () => sheetWith({ rows: `<row r="1048576">${inline('XFD1048576', 'x')}</row>` }),
    /20,000,000 cells.*stray value/,
  ],
  'a link over every cell': [
    () => sheetWith({ after: '<hyperlinks><hyperlink ref="A1:XFD99" r:id="a"/></hyperlinks>' }),
    /1,000,000 merged or linked/,
  ],
  'a merge over every cell': [
    () =>
      sheetWith({
        rows: rowsOf(70, (row) => inline(`XFD${row}`, 'x')),
        after: '<mergeCells><mergeCell ref="A1:XFD70"/></mergeCells>',
      }),
    /1,000,000 merged or linked/,
  ],
  'too many tags': [() => sheetWith({ texts: ['<r/>'.repeat(12_000_000)] }), /12,000,000 XML tags/],
  'a long text in every row': [
    () =>
      sheetWith({
        rows: rowsOf(4000, (row) => `<c r="A${row}" t="s"><v>0</v></c>`),
        texts: [`<t>${'a'.repeat(30_000)}</t>`],
      }),
    /100,000,000 characters/,
  ],
};
for (const [name, [bytes, message]] of Object.entries(REFUSED)) {
  test(`refuses ${name}`, async (t) => {
    const file = await fileWith(t, bytes());
    await assert.rejects(readSheets(file), (error) => {
      assert.ok(error.message.startsWith(`${file} `), error.message);
      assert.match(error.message.slice(file.length), message);
      return true;
    });
  });
}

test('refuses a file over the limit', async (t) => {
  const file = await fileWith(t, 'PK');
  await truncate(file, 65 * MEGABYTE);
  await assert.rejects(readSheets(file), /over 64 MB/);
});

test('a damaged byte is refused, or changes nothing', async (t) => {
  const whole = zipped(SMALL);
  for (const offset of fc.sample(fc.nat(whole.length - 1), { seed: 18, numRuns: 150 })) {
    const bytes = Buffer.from(whole);
    bytes[offset] ^= 0x10;
    await readBytes(t, bytes).then(
      ([sheet]) => assert.deepEqual(sheet.rows[0].cells, SMALL_CELLS, `byte ${offset}`),
      ({ message }) => assert.match(message, /content\.xlsx .*\.xlsx/),
    );
  }
});
