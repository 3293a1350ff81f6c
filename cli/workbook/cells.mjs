// What a cell means, which depends on its column. A spreadsheet makes dates and numbers of what it can.
import { unescape } from 'node:querystring';
import { quote } from '../problems.mjs';
import {
  BY_COMMA,
  BY_LINE,
  splitGreeting,
  splitMembers,
  splitOutfits,
  splitPair,
} from './members.mjs';

/** @import {Field, Holds} from './layout.mjs' */
/** @import {Cell} from './types.mjs' */

/**
 * @typedef {{cause: string, fix: string, detail?: string}} Doubt
 * @typedef {{value?: unknown, doubt?: Doubt}} Reading
 * @typedef {Exclude<Cell, {type: 'unreadable'}>} Readable
 */

const AS_TEXT = 'Format the cell as Text, and then type it again';

/** Spreadsheets keep 15 digits, and make zeros of the rest. */
const LARGEST_EXACT = 1e15;

/** @param {Cell} [cell] */
export function shownOf(cell) {
  if (!cell) return '';
  if (cell.type === 'text') return cell.text.trim() || (cell.link ?? '');
  if (cell.type === 'flag') return cell.value ? 'TRUE' : 'FALSE';
  if (cell.type === 'unreadable') return '#';
  return cell.shown.trim() || String(cell.type === 'number' ? cell.value : Object(cell)[cell.type]);
}

const UNSEEN = /^[\s\u200b]*$/;
const DASH = /^[-‐–—―−－ー]$/;
/** @type {Holds[]} */
const NEVER_A_DASH = ['date', 'time', 'birthday', 'zone', 'colour', 'number', 'flag', 'link'];

/** @type {(cell: Cell, field: Field) => boolean} A dash means "none", but under `publishedAt` it may mean "not yet". */
export function isBlank(cell, { name, holds }) {
  const shown = shownOf(cell);
  return (
    UNSEEN.test(shown) ||
    (DASH.test(shown) && NEVER_A_DASH.includes(holds) && name !== 'publishedAt')
  );
}

/** @type {(cell: Cell, cause: string, fix: string) => Reading} */
const doubt = (cell, cause, fix) => ({ doubt: { cause, fix, detail: quote(shownOf(cell)) } });

/** @type {(cell: Readable) => Reading} */
function text(cell) {
  const value = shownOf(cell);
  if (cell.type === 'date' || cell.type === 'time') {
    const cause = `the spreadsheet has made a ${cell.type} of it, so what was typed is lost`;
    return doubt(cell, cause, `${AS_TEXT}.`);
  }
  if (
    cell.type === 'number' &&
    (Math.abs(cell.value) >= LARGEST_EXACT || /\dE[-+]?\d/i.test(value))
  ) {
    return doubt(cell, 'the spreadsheet has made a rounded number of it', `${AS_TEXT}.`);
  }
  return { value };
}

/** @type {(cell: Readable) => Reading} An id must not change with its cell's format. */
function id(cell) {
  const shown = shownOf(cell);
  if (cell.type !== 'number' || (/^\d+$/.test(shown) && Number(shown) === cell.value)) {
    return text(cell);
  }
  return doubt(cell, 'it is a number that could be written in more than one way', `${AS_TEXT}.`);
}

/** @param {string} address */
const bare = (address) =>
  unescape(address)
    .replace(/^https?:\/\/|\/$/gi, '')
    .replace(/^[^/]+/, (host) => host.toLowerCase());

/** @type {(cell: Readable) => Reading} */
function link(cell) {
  if (cell.type !== 'text' || !cell.link) return text(cell);
  const shown = shownOf(cell);
  const isWhole = /^https?:\/\//i.test(shown);
  if (bare(shown) === bare(cell.link)) return { value: isWhole ? shown : cell.link };
  if (!isWhole && !/^[\w-]+(?:\.[\w-]+)*\.[a-z]{2,}\/\S/i.test(shown)) return { value: cell.link };
  return {
    doubt: {
      cause: 'it shows one address and links to another',
      fix: 'Remove the cell’s link, and leave the right address as its text.',
      detail: `${quote(shown)} links to ${quote(cell.link)}`,
    },
  };
}

/** @type {(cell: Readable) => Reading} A file's name stands, wherever it links to. */
const file = (cell) => (/^(?!https?:).+\.\w{3,4}$/i.test(shownOf(cell)) ? text(cell) : link(cell));

/** @type {(cell: Readable) => Reading} */
function date(cell) {
  if (cell.type === 'date') return { value: cell.time ? `${cell.date} ${cell.time}` : cell.date };
  const shown = shownOf(cell);
  if (/^20\d{6}$/.test(shown)) return { value: shown.replace(/(....)(..)/, '$1-$2-') };
  if (!/^[\d,]+(?:\.\d+)?$/.test(shown)) return { value: shown };
  const fix = 'Format the cell as a date, or type it again like 2027-03-04.';
  return doubt(cell, 'it is a number, and not a date', fix);
}

/** @type {(cell: Readable) => Reading} */
function time(cell) {
  if (cell.type === 'time') return { value: cell.time };
  const fix = 'Type the time alone, with a colon, like 18:30.';
  if (cell.type === 'date') return doubt(cell, 'it holds a date, where only a time goes', fix);
  const shown = shownOf(cell);
  if (!/^[\d.,]+$/.test(shown)) return { value: shown.replace(/[~〜～]$/, '') };
  return doubt(cell, 'it is a number, which could mean more than one time', fix);
}

/** @type {(cell: Readable) => Reading} */
function birthday(cell) {
  if (cell.type === 'date') return { value: cell.date.slice('YYYY-'.length) };
  if (cell.type !== 'number') return { value: shownOf(cell) };
  return doubt(
    cell,
    'it is a number, which could mean more than one day',
    `${AS_TEXT}, like 03-10.`,
  );
}

/** @type {(cell: Readable) => Reading} A spreadsheet drops the + of +09:00 and of +9. */
function zone(cell) {
  if (cell.type === 'time') return { value: `+${cell.time}` };
  if (cell.type !== 'number') return { value: shownOf(cell) };
  if (Number.isInteger(cell.value)) return { value: `${cell.value < 0 ? '' : '+'}${cell.value}` };
  return doubt(cell, 'the spreadsheet has made a number of it', `${AS_TEXT}, like +09:00.`);
}

/** @type {(cell: Readable) => Reading} 000123 and 12E345 are numbers to a spreadsheet. */
function colour(cell) {
  const shown = shownOf(cell);
  if (cell.type !== 'number' || /^#?\d{6}$/.test(shown)) return { value: shown };
  return doubt(cell, 'the spreadsheet has made a number of it', 'Type it with a #, like #001122.');
}

/** @type {(cell: Readable) => Reading} */
const plain = (cell) => ({ value: cell.type === 'number' ? String(cell.value) : shownOf(cell) });

/** @type {(cell: Readable) => Reading} */
function flag(cell) {
  if (/^[✓✔☑✅○◯〇]\ufe0f?$/.test(shownOf(cell))) return { value: 'TRUE' };
  return /^[☐□×✕]$/.test(shownOf(cell)) ? { value: 'FALSE' } : plain(cell);
}

/** @type {(split: (typed: string) => unknown[]) => (cell: Readable) => Reading} */
const list = (split) => (cell) => ({ ...text(cell), value: split(shownOf(cell)) });

/** @type {(cell: Readable) => Reading} */
function files(cell) {
  const lines = splitMembers(shownOf(cell), BY_LINE).filter(Boolean);
  const pairs = lines.map(splitPair).filter((pair) => pair !== undefined);
  const value = Object.fromEntries(pairs);
  const fix = 'Write each on a line of its own, like: Yukata = folder/file.';
  if (pairs.length < lines.length) return doubt(cell, 'a line has no name, or no file', fix);
  if (Object.keys(value).length === pairs.length) return { value };
  return doubt(cell, 'a name is there twice', 'Keep one of the two.');
}

/** @type {Record<Holds, (cell: Readable) => Reading>} */
const READERS = {
  ...{ id, text, link, file, date, time, birthday, zone, colour, flag, files },
  prose: text,
  number: plain,
  ids: list((typed) => splitMembers(typed, BY_COMMA)),
  lines: list((typed) => splitMembers(typed, BY_LINE)),
  outfits: list(splitOutfits),
  greetings: list((typed) => splitMembers(typed, BY_LINE).map(splitGreeting)),
};

/** @type {(cell: Cell, holds: Holds) => Reading} Gives what JSON would hold. */
export const readCell = (cell, holds) =>
  cell.type === 'unreadable'
    ? { doubt: { cause: cell.cause, fix: cell.fix } }
    : READERS[holds](cell);
