// Rows under a header that are no records: headings, notes, totals and what was filled down too far.
import { quote } from '../problems.mjs';
import { filledTexts } from './blocks.mjs';
import { isBlank, shownOf } from './cells.mjs';
import { PAGES, SETTINGS } from './layout.mjs';

/** @import {Block, Row} from './blocks.mjs' */
/** @import {Table} from './layout.mjs' */
/** @import {Say} from './rows.mjs' */
/** @import {Cell} from './types.mjs' */
/** @typedef {{cell: Cell, key: string, index: number, isMerged: boolean}} Value */

export const LIKE_AN_ID = /^[\w.-]+$/;
const NOTE_MARK = /^(?:※|[*＊#] |(?:notes?|memo|注|メモ)[:：]|以上$)/i;
const TOTAL = /^(?:(?:grand |sub)?totals?|sum|count|[合総小集]?計|件数)\s*[:：]?$/i;
const EXAMPLE = /^[(（【]?(?:記入|入力)?例[)）】]?$/;
const AMOUNT = /^\d+ ?[件曲名人本]$/;

/** @type {(row: Row, block: Block) => Value[]} Those in our columns. An empty tick box is none. */
function valuesOf({ cells }, { headers }) {
  /** @type {Value[]} */
  const values = [];
  cells.forEach((cell, index) => {
    const column = headers[index]?.column;
    if (!cell || !column || isBlank(cell, column.field) || (cell.type === 'flag' && !cell.value))
      return;
    const last = values.at(-1);
    if (last?.cell === cell) last.isMerged = true;
    else values.push({ cell, key: column.key, index, isMerged: false });
  });
  return values;
}

/** @param {Row} row A heading across the table, or a template's example. */
function isForEditors(row) {
  const texts = filledTexts(row);
  return EXAMPLE.test(texts[0]) || (texts.length > 3 && texts.every((text) => text === texts[0]));
}

/** @type {(values: Value[], isApart: boolean) => boolean} Such as "Total, 12" or "Last updated, 5 March". */
function isLabelled([{ cell, key }, ...others], isApart) {
  const label = shownOf(cell);
  if (key === 'id' && label.startsWith('※')) return true;
  if (TOTAL.test(label)) {
    return others.every(({ cell: it }) => it.type !== 'text' || AMOUNT.test(it.text));
  }
  const isFigure = others.length === 1 && ['number', 'date'].includes(others[0].cell.type);
  return isApart && isFigure && cell.type === 'text' && !LIKE_AN_ID.test(label);
}

/** @type {(table: Table, block: Block) => (row: Row, at: number) => Value | undefined} Gives an aside's first value. */
function asideFinder(table, block) {
  const { rows } = block;
  const all = rows.map((row) => valuesOf(row, block));
  const end = all.findLastIndex((values) => values.length > 1);
  const gap = rows.findIndex(
    ({ number }, at) => at > Math.max(end, 0) && number > rows[at - 1].number + 1,
  );

  /** @type {(value: Value, at: number) => boolean} A lone title or date may be half a record. */
  function isNote({ cell, key, isMerged }, at) {
    const text = shownOf(cell);
    if (table === SETTINGS) return at > 0 && !/^[+-]?[\d:]+$/.test(text);
    // A page needs only its text, and a story's id may have a row to itself.
    if (table === PAGES) return isMerged || (key !== 'text' && NOTE_MARK.test(text));
    if (isMerged || NOTE_MARK.test(text)) return true;
    if (key === 'id') return cell.type !== 'unreadable' && (at > end || !LIKE_AN_ID.test(text));
    if (at <= end) return false;
    const isRequired = table.fields.some((field) => field.name === key && field.isRequired);
    const isFilledDown = [all[at - 1], all[at + 1]].some(
      (values) => values?.length === 1 && values[0].key === key,
    );
    return (gap >= 0 && at >= gap) || (isFilledDown && !isRequired);
  }

  return (row, at) => {
    const values = all[at];
    if (values.length === 0) return undefined;
    const isApart = at > 0 && at === end && row.number > rows[at - 1].number + 1;
    const isAside =
      isForEditors(row) ||
      (values.length === 1 ? isNote(values[0], at) : isLabelled(values, isApart));
    return isAside ? values[0] : undefined;
  };
}

/** @type {(table: Table, block: Block, say: Say) => Block} Each is told, since it could be a slip. */
export function withoutAsides(table, block, say) {
  const asideIn = asideFinder(table, block);
  const rows = block.rows.filter((row, at) => {
    const aside = asideIn(row, at);
    if (!aside) return true;
    say(row.number, aside.index, {
      level: 'warning',
      field: 'a heading, note or total',
      cause: 'its row holds no record, so it is not published',
      fix: 'If it is for fans, fill in the rest of its row, with no merged cells.',
      detail: quote(shownOf(aside.cell)),
    });
    return false;
  });
  return { ...block, rows };
}
