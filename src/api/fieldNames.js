// Tells a slip in a field's name from a field that the app doesn't have.
import * as v from 'valibot';
import { flag, isBlank } from './fields';

const LONGEST_NAME = 40;

/** @param {string} name */
const lettersOf = (name) =>
  name
    .slice(0, LONGEST_NAME)
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\s_.:()\u200b-]/g, '');

/** Near a field in spelling, but plainly something else. */
const OTHER_FIELDS = ['unitids', 'publishedby', 'heading'];

/** @type {Record<string, RegExp | undefined>} Far from a field in spelling, but plainly meant for it. */
const OTHER_NAMES = {
  publishedAt:
    /^(?:publi(?:c|cation|sh|shed|shing)|released?|embargo)(?:start)?(?:at|on|day|date|time|datetime|from|until)?(?:jst|utc)?$|^date$|^(?:公開|解禁)日時?$/,
  time: /^(?:starttime|時間|時刻)$/,
  utcOffset: /^(?:offset|timezone|tz)$/,
  colorHex: /^colou?r$/,
  unitId: /^unit$/,
  talentIds: /^talent$/,
  imageUrl: /^image$/,
  modelUrl: /^model$/,
  translations: /^(?:i18n|翻訳)$/,
  reading: /^(?:kana|furigana|yomi(?:gana)?|よみ(?:がな)?|読み|ふりがな|フリガナ)$/,
  aliases: /^(?:alias|別名)$/,
  entryIds: /^(?:shows?|showids?|entries)$/,
  opensAt: /^(?:opens?|opening|受付開始)$/,
  closesAt: /^(?:closes?|closing|deadline|申込締切)$/,
  resultsAt: /^(?:results?|当落発表)$/,
  payBy: /^(?:pay(?:ment)?(?:at|by|due|deadline|until)?|入金期限)$/,
  streamLinkUrl: /^stream(?:url|link)$/,
  portraitUrl: /^(?:portrait|photo|image|picture|avatar)(?:url)?$|^立ち絵$/,
  expressions: /^(?:faces|portraits|表情)$/,
  expression: /^(?:face|emotion|mood|表情)$/,
  profile: /^(?:bio(?:graphy)?|about|description|プロフィール)$/,
  greetings: /^(?:あいさつ|挨拶)$/,
  when: /^(?:time(?:ofday)?|時間帯)$/,
  birthdayMessage: /^birthday(?:msg|text|greeting)$/,
  coverUrl: /^(?:cover(?:art|image)?|jacket|artwork|image)(?:url)?$|^ジャケット$/,
  series: /^(?:series(?:name|title)|シリーズ)$/,
};

/**
 * An edit adds, drops or changes a letter, or swaps two neighbours.
 *
 * @type {(first: string, second: string, edits: number) => boolean}
 */
function isWithin(first, second, edits) {
  if (first === second) return true;
  if (edits === 0 || Math.abs(first.length - second.length) > edits) return false;
  let same = 0;
  while (first[same] === second[same]) same++;
  /** @type {(fromFirst: number, fromSecond: number) => boolean} */
  const skipping = (fromFirst, fromSecond) =>
    isWithin(first.slice(same + fromFirst), second.slice(same + fromSecond), edits - 1);
  const isSwap = first[same] === second[same + 1] && first[same + 1] === second[same];
  return skipping(1, 0) || skipping(0, 1) || skipping(1, 1) || (isSwap && skipping(2, 2));
}

/**
 * @type {(typed: string, known: string) => 'same' | 'typo' | 'meaning' | undefined} It is the same
 *   when only case, width, spaces or punctuation differ.
 */
export function likeness(typed, known) {
  const [letters, knownLetters] = [lettersOf(typed), lettersOf(known)];
  if (letters === knownLetters) return 'same';
  if (OTHER_FIELDS.includes(letters)) return undefined;
  const edits = Math.min(2, Math.floor(knownLetters.length / 4));
  if (isWithin(letters, knownLetters, edits)) return 'typo';
  return OTHER_NAMES[known]?.test(letters) ? 'meaning' : undefined;
}

/**
 * Whether a field that the app doesn't have was meant for `known`. Beside a value for `known`, one
 * that is merely near it is a field of its own, unless a story's date is at stake.
 *
 * @type {(record: Record<string, unknown>, typed: string, known: string, how: ReturnType<typeof likeness>) => boolean}
 */
export function isSlip(record, typed, known, how) {
  if (!how || isBlank(record[typed])) return false;
  if (known !== 'publishedAt') return how === 'same' || isBlank(record[known]);
  // `"published": true` holds no date, and hides nothing.
  if (v.safeParse(flag, record[typed]).output === true) return false;
  return how !== 'meaning' || isBlank(record[known]);
}

/**
 * @param {Record<string, unknown>} record
 * @param {string} known
 * @param {object} schemas Has the name of each field that the record may hold.
 * @returns {unknown[]} What was meant for `known`, but is under another name.
 */
export const misnamedValues = (record, known, schemas) =>
  Object.keys(record)
    .filter((name) => !(name in schemas) && isSlip(record, name, known, likeness(name, known)))
    .map((name) => record[name]);
