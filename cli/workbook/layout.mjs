// The workbook's sheets and columns, for reading and for writing.
import { TEXT_FIELDS } from '../../src/api/translations';
import { KINDS } from '../../src/utils/calendar/entry';
import { ROUND_KINDS } from '../../src/utils/tickets/round';

/**
 * @typedef {'id' | 'text' | 'prose' | 'link' | 'file' | 'date' | 'time' | 'birthday' | 'zone' | 'colour'
 *   | 'number' | 'flag' | 'ids' | 'outfits' | 'lines' | 'files' | 'greetings'} Holds
 *
 * @typedef {object} Field
 * @property {string} name
 * @property {Holds} holds
 * @property {string[]} otherNames The first is the one that the help sheet gives.
 * @property {boolean} isRequired
 * @property {string[]} [choices]
 *
 * @typedef {object} Table
 * @property {string} name
 * @property {string[]} otherNames
 * @property {Field[]} fields The first says whose row it is.
 * @property {string[]} translated
 */

/** @type {(name: string, holds: Holds, otherNames: string, choices?: readonly string[]) => Field} A `*` marks a required one. */
const field = (name, holds, otherNames, choices) => ({
  name: name.replace('*', ''),
  holds,
  otherNames: otherNames.split(' '),
  isRequired: name.endsWith('*'),
  choices: choices && [...choices],
});

/** @type {(name: string, otherNames: string, translated: string[], fields: Field[]) => Table} */
const table = (name, otherNames, translated, fields) => ({
  name,
  otherNames: otherNames.split(' '),
  translated,
  fields,
});

/** @param {string} own */
const id = (own) => field('id*', 'id', `識別子 ${own}`);
const publishedAt = field('publishedAt', 'date', '公開日時 公開日 解禁日時 解禁日 情報解禁');
const unitId = field('unitId', 'id', 'ユニット ユニットID ユニット名 所属 所属ユニット unit');
const talentIds = field(
  'talentIds',
  'ids',
  '出演者 出演 タレント タレントID メンバー talents talent talentId',
);
const colorHex = field('colorHex', 'colour', '色 カラー カラーコード イメージカラー colour color');
const utcOffset = field('utcOffset', 'zone', '時差 タイムゾーン UTCオフセット timeZone');
const url = field('url', 'link', 'リンク link');
const note = field('note', 'prose', '補足 注記 説明 ノート');
const searchFields = [
  field('reading', 'text', 'よみ 読み よみがな 読み仮名 読み方 ふりがな フリガナ'),
  field('aliases', 'lines', '別名 愛称'),
];

export const LISTS = [
  table('units', 'ユニット グループ unit', TEXT_FIELDS.unit, [
    id('ユニットID'),
    field('name*', 'text', '名前 名称 ユニット名'),
    field('seriesName', 'text', 'シリーズ名 シリーズ'),
    field('order', 'number', '表示順 並び順 順番 順序'),
    publishedAt,
    ...searchFields,
  ]),
  table(
    'talents',
    'タレント メンバー アイドル talent',
    [...TEXT_FIELDS.talent, 'outfits', 'greetings'],
    [
      id('タレントID'),
      field('name*', 'text', '名前 氏名 タレント名'),
      unitId,
      field('unitIds', 'ids', '兼任ユニット 他のユニット'),
      field('birthday', 'birthday', '誕生日 生年月日'),
      colorHex,
      publishedAt,
      ...searchFields,
      field('profile', 'prose', 'プロフィール 紹介文'),
      field('greetings', 'greetings', 'あいさつ 挨拶'),
      field('birthdayMessage', 'prose', '誕生日メッセージ'),
      field('portraitUrl', 'file', '立ち絵 立ち絵URL ポートレート'),
      field('expressions', 'files', '表情'),
      field('outfits', 'outfits', '衣装'),
      field('modelUrl', 'file', 'モデル モデルURL'),
      field('outfitModels', 'files', '衣装モデル'),
    ],
  ),
  table('stories', 'ストーリー 物語 story', TEXT_FIELDS.story, [
    id('ストーリーID'),
    field('title*', 'text', 'タイトル 題名'),
    field('series', 'text', 'シリーズ シリーズ名'),
    talentIds,
    field('original', 'flag', 'オリジナル 書き下ろし', ['true', 'false']),
    publishedAt,
  ]),
  table('songs', '楽曲 曲 ソング song', TEXT_FIELDS.song, [
    id('楽曲ID 曲ID'),
    field('title*', 'text', '曲名 タイトル 楽曲名 題名'),
    unitId,
    talentIds,
    field('releaseDate', 'date', '発売日 リリース日 配信日'),
    publishedAt,
    field('shopUrl', 'link', 'ショップURL ショップ 購入URL 購入リンク'),
    field('streamLinkUrl', 'link', '配信URL 配信リンク'),
    field('coverUrl', 'file', 'ジャケット ジャケットURL カバー'),
    ...searchFields,
  ]),
  table(
    'officialEntries',
    '予定 公式予定 スケジュール 公式スケジュール カレンダー イベント entries officialEntry',
    TEXT_FIELDS.entry,
    [
      id('予定ID'),
      field('title*', 'text', 'タイトル 件名 題名 予定名 イベント名'),
      field('date*', 'date', '日付 日にち 日時 開催日 開始日'),
      field('time', 'time', '時刻 時間 開始時刻 開始時間'),
      field('kind', 'text', '種類 種別 区分 カテゴリ', KINDS),
      talentIds,
      publishedAt,
      field('endDate', 'date', '終了日'),
      field('endTime', 'time', '終了時刻 終了時間'),
      field('place', 'text', '場所 会場'),
      url,
      note,
      colorHex,
      utcOffset,
    ],
  ),
  table('ticketRounds', 'チケット チケット受付 受付 ticketRound rounds', TEXT_FIELDS.round, [
    id('受付ID'),
    field('event*', 'text', '公演名 イベント イベント名 公演'),
    field('title', 'text', '受付名 タイトル'),
    field('kind', 'text', '種類 種別 区分', ROUND_KINDS),
    field('opensAt', 'date', '受付開始 申込開始 受付開始日時'),
    field('closesAt', 'date', '申込締切 締切 締め切り 受付終了 受付締切'),
    field('resultsAt', 'date', '当落発表 結果発表'),
    field('payBy', 'date', '入金期限 支払期限 入金締切'),
    publishedAt,
    field('entryIds', 'ids', '対象公演 予定ID'),
    talentIds,
    url,
    note,
    utcOffset,
  ]),
];

export const PAGES = table('pages', 'ページ ストーリーページ storyPages page', TEXT_FIELDS.page, [
  field('storyId*', 'id', 'ストーリーID ストーリー story'),
  field('page', 'number', 'ページ ページ番号 順番 order'),
  field('speaker', 'text', '話者 話し手'),
  field('text', 'prose', '本文 テキスト セリフ 台詞'),
  field('expression', 'text', '表情'),
  field('imageUrl', 'file', '画像 画像URL 背景'),
]);

export const SETTINGS = table(
  'settings',
  '設定 manifest',
  [],
  [utcOffset, field('contentVersion', 'number', 'バージョン')],
);

export const TABLES = [
  ...LISTS.flatMap((list) => (list.name === 'stories' ? [list, PAGES] : list)),
  SETTINGS,
];
