// The sheet of help. Nothing reads it back.
import { TABLES } from './layout.mjs';

const TOPICS = [
  [
    'Start\nはじめに',
    'Each sheet is a list, with one record in each row. Replace any examples, save as .xlsx, and run "idol-fan-companion check" on this folder. It names the cell of each problem. Then run preview, and publish.',
    'シートごとに一覧があり、1行が1件です。記入例を書き換えて .xlsx で保存し、このフォルダーに「idol-fan-companion check」を実行してください。問題のあるセルが表示されます。続けて preview で確認し、publish で公開します。',
  ],
  [
    'id',
    'Every row needs an id of its own, such as spring-live. Never change one that is published: fans would lose its alarms.',
    'すべての行に、spring-live のような重複しない id が必要です。公開後は変更しないでください。ファンのアラームが消えます。',
  ],
  [
    'Dates and times\n日付と時刻',
    'Write the year first: 2027-03-06. A time is 18:30, or 25:30 for after midnight. A birthday is 03-06. Times are in the zone under utcOffset on the sheet "settings".',
    '日付は 2027-03-06 のように年から書きます。時刻は 18:30、深夜は 25:30 も使えます。誕生日は 03-06 です。時刻は settings シートの utcOffset（日本は +09:00）が基準です。',
  ],
  [
    'publishedAt',
    'Keeps a row secret until then, such as 2027-03-06 12:00. A blank one is published at once, and so is a hidden row. "publish --wait" releases each at its minute.',
    '2027-03-06 12:00 のように書くと、その時刻まで公開されません。空欄の行はすぐに公開されます。行を非表示にしても公開は止まりません。「publish --wait」で時刻どおりに公開できます。',
  ],
  [
    'unitId, talentIds, entryIds',
    'Put commas between several: momo, yuzu. A talent’s or unit’s name works too, where only one has it.',
    '複数のときは momo, yuzu のようにカンマで区切ります。同名がいなければ、タレント名やユニット名でも書けます。',
  ],
  [
    'kind',
    'An entry is release, live, event_application, broadcast, birthday or other. A ticket round is lottery, first_come or resale.',
    '予定は release（発売）、live（ライブ）、event_application（申込）、broadcast（放送）、birthday（誕生日）、other（その他）。チケット受付は lottery（抽選）、first_come（先着）、resale（リセール）です。',
  ],
  [
    'opensAt, closesAt, resultsAt, payBy',
    'A ticket round’s steps, such as 2027-03-14 23:59. It needs one of the first two. A deadline with no time is at 23:59.',
    'チケット受付の開始、締切、当落発表、入金期限です（例：2027-03-14 23:59）。開始か締切のどちらかが必要です。時刻のない期限は 23:59 になります。',
  ],
  [
    'pages',
    'One row for each page of a story, in the order of its "page" numbers. Write its storyId on every row. A page with no speaker is narration.',
    'ストーリーの1ページが1行で、page の番号順に並びます。storyId はすべての行に書きます。speaker が空欄なら地の文になります。',
  ],
  [
    'Translations\n翻訳',
    'Add a column such as "title (ja)" or "title (en)". Fans see the original where it is blank.',
    '「title (ja)」「title (en)」のような列を追加します。空欄のところは原文が表示されます。',
  ],
  [
    'Pictures and models\n画像とモデル',
    'Put the file in this folder and write its path, such as images/stage.jpg. Pictures pasted into cells are not read.',
    'ファイルをこのフォルダーに置き、images/stage.jpg のようにパスを書きます。セルに貼った画像は読み込まれません。',
  ],
  [
    'aliases, outfits, greetings',
    'One on each line of the cell (Alt+Enter). A greeting may begin with morning:, day:, evening: or night:.',
    'セル内で改行（Alt+Enter）して、1行に1つ書きます。あいさつの先頭には「朝：」「昼：」「夕方：」「夜：」を付けられます。',
  ],
  [
    'expressions, outfitModels',
    'A name and its file on each line: happy = portraits/momo-happy.webp. The first outfit’s model goes under modelUrl.',
    '1行に1つ、happy = portraits/momo-happy.webp のように名前とファイルを書きます。最初の衣装のモデルは modelUrl に書きます。',
  ],
  [
    'Your own notes\n社内メモ',
    'Add sheets, a column such as "memo", or a title above the header. None is published. The column "note" is shown to fans.',
    'シートや「memo」などの列、見出しの上のタイトルは自由に追加でき、公開されません。note 列はファンに表示されます。',
  ],
];

/** @type {import('./types.mjs').NewSheet} */
export const HELP_SHEET = {
  name: 'help',
  columns: [
    { header: 'Help / ヘルプ', width: 26, wraps: true },
    { header: 'English', width: 70, wraps: true },
    { header: '日本語', width: 80, wraps: true },
  ],
  rows: [
    ...TOPICS,
    ...TABLES.map(({ name, otherNames, fields }) => [
      `${name}\n${otherNames[0]}`,
      `Columns (* is required): ${fields.map((it) => it.name + (it.isRequired ? '*' : '')).join(', ')}`,
      `日本語の見出しも使えます：${fields.map((it) => `${it.name}＝${it.otherNames[0]}`).join('、')}`,
    ]),
  ],
};
