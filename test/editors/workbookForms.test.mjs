// One small workbook, kept in the ways that people keep them.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SMALL, checkGrids, exampleManifest, gridsOf, outcomeOf } from './workbooks.mjs';

const { releases: CLEAN } = outcomeOf({ manifest: SMALL });

const all =
  (...edits) =>
  (grids) =>
    edits.forEach((edit) => edit(grids));
const everySheet = (change) => (grids) => {
  for (const name in grids) grids[name] = change(grids[name]);
};
const onSheet = (name, change) => (grids) => (grids[name] = change(grids[name]));
const headers = (change) => everySheet(([first, ...rows]) => [first.map(change), ...rows]);
const put = (name, row, header, cell) => (grids) =>
  (grids[name][row - 1][grids[name][0].indexOf(header)] = cell);
const rehead = (name, header, text) => put(name, 1, header, text);
const addColumn = (name, ...cells) =>
  onSheet(name, (grid) => grid.map((row, index) => [...row, cells[index]]));
const rename = (name, other) => (grids) => {
  if (other) grids[other] = grids[name];
  delete grids[name];
};
const below = (name, ...rows) => onSheet(name, (grid) => [...grid, ...rows]);
const merged = (text, width) => Array(width).fill({ type: 'text', text });
const entry = (header, cell) => put('officialEntries', 2, header, cell);
const shop = (text, link) => put('songs', 2, 'shopUrl', { type: 'text', text, link });
const number = (value, shown = String(value)) => ({ type: 'number', value, shown });
const date = (day, time) => ({ type: 'date', date: day, time, shown: '9-Mar' });
const time = (clock) => ({ type: 'time', time: clock, shown: clock });
const JAPANESE = {
  title: 'タイトル',
  name: '名前',
  date: '日付',
  publishedAt: '公開日時',
  id: 'ＩＤ',
};

function checkEdited(edit) {
  const grids = gridsOf(SMALL);
  edit(grids);
  return checkGrids(grids);
}

const ORDINARY = {
  'as it was written': () => {},
  'a title and notes above': everySheet((grid) => [
    Array(5).fill('Plans'),
    ['Ask Sato'],
    [],
    ...grid,
  ]),
  'blank rows and a margin': everySheet((grid) => grid.flatMap((row) => [[], ['', ...row]])),
  'a repeated header': everySheet(([first, ...rows]) => rows.flatMap((row) => [first, row])),
  'reversed columns': everySheet((grid) => grid.map((row) => row.toReversed())),
  'a second table in another order': onSheet('talents', ([first, one, two]) => [
    first,
    one,
    first.toReversed(),
    two.toReversed(),
  ]),
  'upper case with spaces': headers((text) => ` ${text.replace(/[A-Z]/g, ' $&').toUpperCase()}`),
  'snake case': headers((text) => text.replace(/[A-Z]/g, '_$&').replace(' (ja)', '_ja')),
  'full width': headers((text) =>
    text.replace(/[!-~]/g, (it) => String.fromCharCode(it.charCodeAt(0) + 0xfee0)),
  ),
  'required marks': headers((text, index) => [`${text} *`, `【必須】${text}`][index] ?? text),
  'Japanese headers': headers((text) => JAPANESE[text] ?? text.replace('(ja)', '（日本語）')),
  'headers in both languages': headers((text) =>
    JAPANESE[text] ? `${text}\n${JAPANESE[text]}` : text,
  ),
  'a header in two rows': everySheet((grid) => [
    grid[0].map((text) => JAPANESE[text] ?? '欄'),
    ...grid,
  ]),
  'sheets named otherwise': all(
    rename('officialEntries', '5. Official Entries'),
    rename('songs', '楽曲'),
  ),
  'a sheet of notes, and no help': all(rename('help'), (grids) => (grids.todo = [['Date', 'Who']])),
  'pages in reverse': onSheet('pages', ([first, ...rows]) => [first, ...rows.toReversed()]),
  'pages with no numbers': onSheet('pages', (grid) => grid.map((row) => row.toSpliced(1, 1))),
  'tick boxes on empty rows': all(
    onSheet('stories', (grid) => [...grid, []]),
    put('stories', 2, 'original', { type: 'flag', value: true }),
    put('stories', 4, 'original', { type: 'flag', value: false }),
  ),
  'ticks typed as marks': all(
    put('stories', 2, 'original', '☑'),
    put('stories', 3, 'original', '×'),
  ),
  'dashes for nothing': all(entry('endTime', 'ー'), entry('url', '-'), entry('endDate', '—')),
  'a time that runs on': entry('time', '25:30〜'),
  'rows of unseen text and of zeros': below('songs', ['\u200b'], [number(0), number(0)]),
  'real dates and times': all(
    entry('date', date('2027-03-04')),
    entry('time', time('25:30')),
    put('talents', 2, 'birthday', date('2026-03-10')),
    put('stories', 3, 'publishedAt', date('2098-03-06', '12:00')),
    put('settings', 2, 'utcOffset', time('09:00')),
  ),
  'numbers with one meaning': all(
    entry('date', number(20270304)),
    put('units', 2, 'id', number(7, '007')),
    put('units', 2, 'order', number(1, '1.00')),
    put('settings', 2, 'utcOffset', number(9)),
  ),
  'a link behind words': shop('Buy', 'https://shop.example/parade'),
  'a link behind its address': shop('shop.example/parade', 'https://shop.example/parade'),
  'names, and Japanese commas': entry('talentIds', 'もも、Yuzu'),
  'a greeting’s hour in Japanese': put('talents', 2, 'greetings', 'Hello!\n\n夜：Sleep well.'),
};

for (const [form, edit] of Object.entries(ORDINARY)) {
  test(`a workbook reads the same with ${form}`, () => {
    const { releases, report } = checkEdited(edit);
    assert.equal(report, '0 errors, 0 warnings.');
    assert.deepEqual(releases, CLEAN);
  });
}

const REMARKED = [
  [addColumn('officialEntries', 'Notes', 'fee unpaid'), /"Notes": the app has no such column/],
  [addColumn('officialEntries', 'note (old)', 'fee unpaid'), /no such column/],
  [addColumn('officialEntries', '備考', 'fee unpaid'), /officialEntries!O1/],
  [addColumn('songs', '', 'ask Sato'), /a column with no header.*\n +songs!L2/],
  [(grids) => (grids.officialEntries[1].isHidden = true), /hidden row.*\n +officialEntries!A2/],
  [(grids) => (grids['songs 2028'] = grids.songs), /another name.*\n +'songs 2028'!A1/],
  [onSheet('songs', (grid) => [...grid, Array(6).fill('March')]), /a heading.*\n +songs!A3/],
  [below('songs', [], ['Ask Sato first']), /note or total.*\n +songs!A4: "Ask Sato first"/],
  [below('songs', [], ['', 'Ask Sato first']), /note or total.*\n +songs!B4/],
  [below('songs', ['', '※要確認']), /note or total/],
  [below('songs', merged('Spring', 2)), /note or total/],
  [below('songs', ['合計', number(1)]), /note or total/],
  [below('songs', [], ['Last updated', date('2027-01-05')]), /note or total/],
  [below('songs', ['記入例', '曲名を入力']), /note or total/],
  [below('songs', ['※半角英数', '曲名を入力']), /note or total/],
  [below('songs', ['id-3']), /note or total/],
  [below('pages', merged('Checked up to here', 3)), /note or total.*\n +pages!A7/],
  [below('settings', ['Ask Sato first']), /note or total/],
  [
    onSheet('talents', (grid) => grid.toSpliced(2, 0, ['■ 2期生'])),
    /note or total.*\n +talents!A3/,
  ],
  [put('pages', 6, 'storyId'), /a sort can change\n +pages!A6: under "secret"/],
  [put('pages', 3, 'page'), /stays where its row is\n +pages!B3/],
];

test('what is left out or taken on trust gets one warning, and changes nothing', () => {
  for (const [edit, expected] of REMARKED) {
    const { releases, report } = checkEdited(edit);
    assert.match(report, expected);
    assert.match(report, /0 errors, 1 warning\.$/);
    assert.deepEqual(releases, CLEAN);
  }
});

test('a value that is filled down past the last record adds none', () => {
  const order = (value) => ['', '', '', number(value)];
  const { releases, report } = checkEdited(below('units', order(2), order(3)));
  assert.match(report, /units!D3: "2"\n +units!D4: "3"[^]*0 errors, 2 warnings\.$/);
  assert.deepEqual(releases, CLEAN);
});

test('what stays of an example in a row that was typed over is named', () => {
  const grids = gridsOf(exampleManifest(Date.UTC(2027, 2, 1)));
  assert.equal(checkGrids(grids).report, '0 errors, 0 warnings.');
  put('talents', 3, 'name', 'Mio')(grids);
  put('pages', 2, 'text', 'It rained.')(grids);
  put('ticketRounds', 2, 'event', 'Spring Tour')(grids);
  const { report } = checkGrids(grids);
  for (const expected of [
    /talents!R3: "南 空"\n +talents!H3: "みなみそら"/,
    /pages!G2: "開演まで/,
    /ticketRounds!O2: "スターライト 1stライブ"\n +ticketRounds!L2: "https:/,
    /0 errors, 5 warnings\.$/,
  ]) {
    assert.match(report, expected);
  }
});

const REFUSED = [
  [(grids) => (grids.songs[1].struck = [1, 2]), /struck-through.*\n +songs!B2: "Parade"/],
  [entry('place', '〃'), /a ditto mark.*\n +officialEntries!J2/],
  [below('songs', ['', 'New Song']), /songs!A3: try "new-song"/],
  [below('songs', ['', '', '', '', '', '2098-01-01']), /songs, id: it is missing/],
  [entry('publishedAt', '-'), /publishedAt: it can’t be read/],
  [below('pages', ['', '1.5', '', 'Sorted away.']), /story is not known\n +pages!A7/],
  [entry('date', '3/4/2027'), /day first or month first.*\n +officialEntries!C2, "radio"/],
  [entry('date', number(46450)), /a number, and not a date\n +officialEntries!C2/],
  [entry('time', number(18.3, '18.30')), /more than one time\n +officialEntries!D2/],
  [entry('time', number(1830)), /with a colon/],
  [entry('title', date('2027-03-09')), /made a date of it.*\n +officialEntries!B2/],
  [entry('id', number(3.1)), /more than one way/],
  [entry('id', 'tour'), /officialEntries!A3, "tour": as officialEntries!A2/],
  [entry('place', { type: 'unreadable', cause: 'it shows #REF!', fix: 'Mend it.' }), /#REF!/],
  [all(entry('time'), entry('date', date('2027-03-04', '00:00'))), /write 00:00 under time/],
  [put('talents', 2, 'colorHex', number(1122)), /Type it with a #/],
  [put('talents', 2, 'birthday', number(3.1)), /more than one day/],
  [put('talents', 2, 'expressions', 'happy.webp'), /a line has no name/],
  [put('talents', 2, 'name (ja)', 'あ'.repeat(10_001)), /talents, name \(ja\).*\n +talents!R2/],
  [put('settings', 2, 'utcOffset', number(0.375)), /settings!A2/],
  [put('settings', 2, 'utcOffset'), /under utcOffset on the sheet "settings"/],
  [shop('https://shop.example/new', 'https://shop.example/old'), /links to another/],
  [rehead('officialEntries', 'time', 'tiem'), /did you mean "time"/],
  [rehead('officialEntries', 'time', 'time (JST)'), /did you mean "time"/],
  [rehead('officialEntries', 'time', ''), /no header/],
  [rehead('officialEntries', 'id', 'code'), /officialEntries, id/],
  [rehead('talents', 'name (ja)', 'nmae (ja)'), /did you mean "name \(ja\)"/],
  [addColumn('songs', 'Title', 'Other'), /two columns have this header.*\n +songs!L1/],
  [addColumn('pages', 'publishedAt', '2098-01-01'), /Put it on the row of a story/],
  [
    onSheet('talents', ([first, one, two]) => [one, first, two]),
    /above the header.*\n +talents!A1/,
  ],
  [onSheet('songs', (grid) => grid.slice(1)), /songs, headers/],
  [rename('songs'), /songs, sheet: there is none/],
  [rename('pages'), /pages, sheet: there is none/],
  [rename('ticketRounds', 'Sheet1'), /Rename it "ticketRounds"/],
  [rename('settings', 'setings'), /Rename it "settings"/],
  [(grids) => (grids['楽曲'] = grids.songs), /two sheets/],
  [put('pages', 3, 'storyId', 'encor'), /pages!A3: "encor" \(did you mean "encore"\?\)/],
  [put('pages', 3, 'page', '1'), /that number twice.*\n +pages!B3/],
  [put('pages', 3, 'text'), /pages, text: a page has no text.*\n +pages!D3/],
];

test('a doubt stops a publish, and is told by its cell with no JSON in the fix', () => {
  for (const [edit, expected] of REFUSED) {
    const { isPublishable, report } = checkEdited(edit);
    assert.match(report, expected);
    assert.doesNotMatch(report, /Fix: .*(?:[{[]|":|in quotes|manifest)/);
    assert.equal(isPublishable, false, report);
  }
});

test('a doubted cell has one problem', () => {
  assert.match(checkEdited(entry('date', number(46450))).report, /1 error, 0 warnings\.$/);
});

test('no name for publishedAt lets a secret out, even in a preview', () => {
  for (const header of [
    'publishAt',
    'Publish Date',
    '公開予定',
    'go live',
    'publishedAt (ja)',
    '',
  ]) {
    for (const [list, secret] of [
      ['stories', /Hush/],
      ['officialEntries', /Tour/],
    ]) {
      const { isPublishable, releases } = checkEdited(rehead(list, 'publishedAt', header));
      assert.equal(isPublishable, false, header);
      if (header) assert.doesNotMatch(releases[0], secret);
    }
  }
});
