import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { partsWith, readParts, readRow, relationships, text } from './xlsxParts.mjs';

const IN_1904 = { settings: '<workbookPr date1904="1"/>' };
const MARCH_15 = 46461;

/** Each case is a number and its format. */
const readNumbers = (t, cases, options) =>
  readRow(
    t,
    cases.map(([value], index) => `s="${index + 1}"><v>${value}</v>`),
    { formats: cases.map(([, format]) => format), ...options },
  );

const when = ({ type, date, time }) => [type, date, time].filter(Boolean).join(' ');

async function assertTimes(t, cases, options) {
  const cells = await readNumbers(t, cases, options);
  assert.deepEqual(
    cells.map(when),
    cases.map(([, , expected]) => expected),
  );
}

for (const zone of ['UTC', 'Pacific/Kiritimati', 'America/Los_Angeles']) {
  test(`dates and times read as they are shown in ${zone}`, async (t) => {
    process.env.TZ = zone;
    await assertTimes(t, [
      [MARCH_15, 14, 'date 2027-03-15'],
      [MARCH_15, 22, 'date 2027-03-15 00:00'],
      [MARCH_15 + 0.5, 14, 'date 2027-03-15 12:00'],
      [MARCH_15 - 1 + 2.5 / 24, 22, 'date 2027-03-14 02:30'],
      [MARCH_15 + 0.99930544, 22, 'date 2027-03-15 23:59'],
      [MARCH_15 + 86399 / 86400, 22, 'date 2027-03-15 23:59'],
      [MARCH_15 - 1e-9, 14, 'date 2027-03-15'],
      [0, 20, 'time 00:00'],
      [0.75, 18, 'time 18:00'],
      [1, '[h]:mm', 'time 24:00'],
      [1.0625, 46, 'time 25:30'],
      [1.0625, 20, 'time 25:30'],
      [1.0625, 'yyyy-mm-dd hh:mm', 'time 25:30'],
      [0.5, 14, 'unreadable'],
      [-1, 20, 'unreadable'],
      [20270315, 14, 'unreadable'],
      [1e300, 14, 'unreadable'],
    ]);
    const in1904 = [
      [MARCH_15 - 1462 + 0.75, 22, 'date 2027-03-15 18:00'],
      [1.0625, 46, 'time 25:30'],
      [1.0625, 22, 'time 25:30'],
    ];
    await assertTimes(t, in1904, IN_1904);
  });
}

test('any minute reads back in both date systems', async (t) => {
  const moments = fc.sample(fc.integer({ min: -2e7, max: 6e7 }), { seed: 18, numRuns: 26 });
  for (const [unixEpoch, options] of [[25569], [24107, IN_1904]]) {
    const cases = moments.map((minutes) => [
      (unixEpoch + minutes / 1440).toPrecision(15),
      22,
      `date ${new Date(minutes * 60_000).toISOString().slice(0, 16).replace('T', ' ')}`,
    ]);
    await assertTimes(t, cases, options);
  }
});

test('Japanese formats are dates and times', async (t) => {
  const dates = [27, 28, 30, 31, 55, 56, 57, 58, 'm/d(aaa)', '[$-30411]GGGE"年"M"月"D"日"'];
  await assertTimes(t, [
    ...dates.map((format) => [MARCH_15, format, 'date 2027-03-15']),
    [MARCH_15, '[$-ja-JP-x-gannen]ggge"年"m"月"d"日";@', 'date 2027-03-15'],
    [0.75, 32, 'time 18:00'],
    [1.0625, '[h]"時"mm"分"', 'time 25:30'],
  ]);
});

test('ISO date cells are dates, and text that looks like one is text', async (t) => {
  const cells = await readRow(
    t,
    [
      's="1" t="d"><v>2027-03-15</v>',
      's="2" t="d"><v>2027-03-15T23:58:59.99999Z</v>',
      's="3" t="d"><v>18:00:00.000</v>',
      's="3" t="d"><v>1899-12-30T18:00:00</v>',
      's="4" t="d"><v>1900-01-01T01:30:00</v>',
      's="1" t="s"><v>0</v>',
      't="s" s="1"><v>0</v>',
    ],
    { formats: [14, 22, 20, 46], texts: ['<t>2027-03-15</t>'] },
  );
  assert.deepEqual(cells.map(when), [
    ...['date 2027-03-15', 'date 2027-03-15 23:59', 'time 18:00', 'time 18:00', 'time 25:30'],
    ...['text', 'text'],
  ]);
});

test('numbers come with what their format shows', async (t) => {
  const cells = await readNumbers(t, [
    [7, '000'],
    [0.1 + 0.2, 0],
    [4547366123456, 0],
    [8800, '#,##0"円"'],
    [165, '0"cm"'],
    [3, '0" days"'],
    [12, 'G/標準'],
    ['1.2345678901234500E+17', 0],
  ]);
  assert.match(cells.pop().cause, /only 15 digits/);
  assert.deepEqual(
    cells.map(({ shown }) => shown),
    ['007', '0.3', '4547366123456', '8,800円', '165cm', '3 days', '12'],
  );
  assert.equal(cells[0].value, 7);
});

test('a formula is its result', async (t) => {
  const cells = await readRow(
    t,
    [
      't="str"><f t="shared" si="0" ref="A1:B1">A2&amp;"a"</f><v>one</v>',
      't="str"><f t="shared" si="0"/><v>two</v>',
      't="str"><f>""</f><v></v>',
      't="str"><f>""</f><v/>',
      't="b"><f>1=1</f><v>1</v>',
      '><f>1-1</f><v>0</v>',
      `s="1"><f>DATE(2027,3,15)</f><v>${MARCH_15}</v>`,
    ],
    { formats: [14] },
  );
  assert.equal(cells.pop().date, '2027-03-15');
  assert.deepEqual(cells, [
    ...[text('one'), text('two'), undefined, undefined],
    { type: 'flag', value: true },
    { type: 'number', value: 0, shown: '0' },
  ]);
});

test('an error, or a formula without a result, is unreadable', async (t) => {
  const errors = await readRow(t, ['t="e"><v>#N/A</v>', 't="str"><f>X()</f><v>#N/A</v>']);
  for (const { cause } of errors) assert.match(cause, /error #N\/A/);

  const uncalculated = await readRow(
    t,
    ['><f>1</f>', '><f>1</f><v/>', 't="str"><f>A1</f>', 't="b"><f>A1</f>', '><f>1</f><v>0</v>'],
    { settings: '<calcPr fullCalcOnLoad="1"/>' },
  );
  assert.equal(uncalculated.length, 5);
  for (const { cause } of uncalculated) assert.match(cause, /never been calculated/);
});

test('text keeps its spaces and breaks, and loses its styles and furigana', async (t) => {
  const furigana = '<rPh sb="0" eb="1"><t>モモ</t></rPh><phoneticPr fontId="1"/>';
  const forms = {
    [`<t>桃</t>${furigana}`]: '桃',
    [`<r><rPr><b/></rPr><t>桃</t></r><r><t xml:space="preserve"> 色</t></r>${furigana}`]: '桃 色',
    '<t xml:space="preserve"> a\r\nb </t>': ' a\nb ',
    '<t>a_x000D_\nb _x005F_x0041_</t>': 'a\r\nb _x0041_',
    '<t>&lt;c s="1" t="s"/&gt; &amp;amp; &#x1F351;</t>': '<c s="1" t="s"/> &amp; 🍑',
  };
  const texts = Object.keys(forms);
  const expected = Object.values(forms).map((words) => text(words));
  const shared = texts.map((_, index) => `t="s"><v>${index}</v>`);
  const inline = texts.map((xml) => `t="inlineStr"><is>${xml}</is>`);
  assert.deepEqual(await readRow(t, ['t="s">', ...shared], { texts }), [undefined, ...expected]);
  assert.deepEqual(await readRow(t, inline), expected);
});

test('a link comes with its text', async (t) => {
  const address = 'https://example.com/?a=1&b=2';
  const written = address.replace('&', '&amp;');
  const cells = await readRow(
    t,
    [
      ...Array(4).fill('t="s"><v>0</v>'),
      `t="str"><f t="shared" si="0" ref="E1:F1">HYPERLINK("${written}",A1)</f><v>Buy</v>`,
      't="str"><f t="shared" si="0"/><v>Buy</v>',
      `t="str"><f>HYPERLINK("${written}"&amp;A1,"Buy")</f><v>Buy</v>`,
    ],
    {
      texts: ['<t>Buy</t>'],
      after: `<hyperlinks><hyperlink ref="A1:B1" r:id="shop" tooltip="A tip"/>
        <hyperlink ref="C1" r:id="shop" location="top"/><hyperlink ref="D1" location="songs!A1"/></hyperlinks>`,
    },
    { 'xl/worksheets/_rels/sheet1.xml.rels': relationships({ shop: ['hyperlink', written] }) },
  );
  const links = [address, address, `${address}#top`, undefined, address, address, undefined];
  assert.deepEqual(
    cells,
    links.map((link) => text('Buy', link)),
  );
});

test('a line through a cell, or through some of its words, is noticed', async (t) => {
  const cells = [
    's="1" t="s"><v>0</v>',
    's="1"><v>46461</v>',
    't="s"><v>1</v>',
    's="2" t="s"><v>0</v>',
    's="1" t="s"><v>2</v>',
  ];
  const parts = partsWith({
    rows: `<row r="1">${cells.map((cell, at) => `<c r="${'ABCDE'[at]}1" ${cell}</c>`).join('')}</row>`,
    texts: [
      '<t>25:30</t>',
      '<r><rPr><strike/></rPr><t>Old</t></r><r><t>New</t></r>',
      '<r><rPr><strike val="0"/></rPr><t>Back</t></r>',
    ],
  });
  parts['xl/styles.xml'] =
    '<styleSheet><fonts><font/><font><strike/></font><font><strike val="false"/></font></fonts>' +
    '<cellXfs><xf/><xf numFmtId="14" fontId="1"/><xf fontId="2"/></cellXfs></styleSheet>';
  const [{ rows }] = await readParts(t, parts);
  assert.deepEqual(rows[0].struck, [0, 1, 2]);
  assert.deepEqual(rows[0].cells[0], text('25:30'));
});
