// Values that are in no column of ours. They may be notes, or a field under a wrong name.
import * as v from 'valibot';
import { isSlip, likeness } from '../../src/api/fieldNames';
import { dateAndTime, time } from '../../src/api/fields';
import { isDatedNote } from '../checkPublishedAt.mjs';
import { levelOf, quote } from '../problems.mjs';
import { LIKE_AN_ID } from './asides.mjs';
import { filledTexts } from './blocks.mjs';
import { readCell, shownOf } from './cells.mjs';
import { fieldNamed, headerOf, splitHeader } from './headers.mjs';
import { LISTS } from './layout.mjs';

/** @import {Block, Row} from './blocks.mjs' */
/** @import {Table} from './layout.mjs' */
/** @import {Say} from './rows.mjs' */
/** @import {Cell} from './types.mjs' */

const ABOUT_RELEASE = /publi|embargo|reveal|公開|解禁/i;
/** These could be for fans or for colleagues. */
const ABOUT_NOTES = /^(?:備考|メモ)$/;

/** @type {(cell?: Cell) => string | undefined} */
function dateIn(cell) {
  const read = v.safeParse(dateAndTime, cell && readCell(cell, 'date').value);
  return read.success ? read.output.date : undefined;
}

/** @type {(block: Block, key: string) => number} */
const indexOf = ({ headers }, key) => headers.findIndex(({ column }) => column?.key === key);

/** @type {(table: Table, header: string) => {name: string, key: string, how: ReturnType<typeof likeness>}[]} */
function resemblances(table, header) {
  const { name: typed, aside, language } = splitHeader(header);
  return table.fields.flatMap((field) => {
    const { name } = field;
    const isNamed =
      fieldNamed(table, typed) === field || (name === 'note' && ABOUT_NOTES.test(typed));
    const isNear = isNamed || ((aside || language) && likeness(typed, name));
    const how = likeness(header, name) ?? (isNear ? 'meaning' : undefined);
    const key = headerOf(name, table.translated.includes(name) ? language : undefined);
    return how ? { name, key, how } : [];
  });
}

/** @type {(table: Table, block: Block, index: number, filled: Row[]) => {name: string, key: string} | undefined} */
function meantFor(table, block, index, filled) {
  const header = block.headers[index].text;
  const slip = resemblances(table, header).find(({ name, key, how }) => {
    const own = indexOf(block, key);
    // Beside the fans' note, another is the agency's own.
    if (name === 'note' && own >= 0) return false;
    const mayBeDatedNote = name === 'publishedAt' && table.name !== 'stories';
    return filled.some(
      ({ cells }) =>
        isSlip({ typed: shownOf(cells[index]), [name]: shownOf(cells[own]) }, 'typed', name, how) &&
        !(mayBeDatedNote && isDatedNote(header, dateIn(cells[index]), Date.now())),
    );
  });
  if (slip) return slip;

  // Whatever its name, a column of dates to come may be all that keeps a secret.
  const own = indexOf(block, 'publishedAt');
  const today = new Date().toISOString().slice(0, 10);
  const mayHide =
    ((own < 0 && LISTS.includes(table)) || ABOUT_RELEASE.test(header.normalize('NFKC'))) &&
    filled.some(({ cells }) => !shownOf(cells[own]) && (dateIn(cells[index]) ?? '') >= today);
  return mayHide ? { name: 'publishedAt', key: 'publishedAt' } : undefined;
}

/** @type {(table: Table, block: Block, meant: {name: string, key: string}) => string} */
function fixFor(table, block, { name, key }) {
  const orNotes = 'If it holds notes to yourselves, head it "memo"';
  if (!fieldNamed(table, name))
    return `Put it on the row of a story or another record. ${orNotes}.`;
  if (indexOf(block, key) >= 0) return `Move its values to the column "${key}". ${orNotes}.`;
  const andColumn = name === 'publishedAt' ? ` and add an empty column "${key}"` : '';
  return `Change the header to "${key}". ${orNotes}${andColumn}.`;
}

/** @type {(block: Block, index: number, filled: Row[], say: Say) => void} */
function tellHeadless({ headers }, index, filled, say) {
  const isAmongOurs = [headers.slice(0, index), headers.slice(index)].every((side) =>
    side.some(({ column }) => column),
  );
  const isTiming = filled.some(
    ({ cells: { [index]: cell } }) =>
      dateIn(cell) || cell?.type === 'time' || v.is(time, shownOf(cell)),
  );
  say(filled[0].number, index, {
    level: isAmongOurs || isTiming ? 'error' : 'warning',
    field: 'a column with no header',
    cause: 'nothing says what it is, so it is not published',
    fix: 'Type its header above it. For notes to yourselves, use one such as "memo".',
    detail: quote(shownOf(filled[0].cells[index])),
  });
}

/** @type {(table: Table, block: Block, say: Say) => number[]} Gives those that may be meant to keep a row secret. */
export function checkStrayColumns(table, block, say) {
  const secretive = [];
  const width = block.rows.reduce((most, { cells }) => Math.max(most, cells.length), 0);
  for (let index = 0; index < width; index++) {
    const { text, column } = block.headers[index] ?? {};
    const filled = column ? [] : block.rows.filter(({ cells }) => shownOf(cells[index]));
    // An entry's `source` is always "official" here.
    if (filled.length === 0 || text === 'source') continue;
    if (!text) {
      tellHeadless(block, index, filled, say);
      continue;
    }
    const meant = meantFor(table, block, index, filled);
    if (!meant) {
      const cause = 'the app has no such column, so it is not published';
      const fix = 'Correct its header, or leave it as notes to yourselves.';
      say(block.number, index, { level: 'warning', field: quote(text), cause, fix });
      continue;
    }
    if (meant.name === 'publishedAt') secretive.push(index);
    say(block.number, index, {
      level: levelOf(meant.name),
      field: `${quote(text)} (did you mean "${meant.key}"?)`,
      cause:
        meant.name === 'publishedAt'
          ? 'the app has no such column, so fans would get these rows at once'
          : 'the app has no such column, so fans would not get what it says',
      fix: fixFor(table, block, meant),
    });
  }
  return secretive;
}

/** @type {(table: Table, above: Row[], block: Block, say: Say) => void} A sort can carry the header down among its rows. */
export function checkAbove(table, above, block, say) {
  const required = table.fields.filter(({ isRequired }) => isRequired);
  if (above.length === 0 || required.length === 0) return;
  const sparsest = block.rows.reduce((least, row) => Math.min(least, filledTexts(row).length), 3);
  const indexes = required.map(({ name }) => indexOf(block, name));
  for (const row of above) {
    const [id, ...others] = indexes.map((index) => shownOf(row.cells[index]));
    const count = new Set(filledTexts(row)).size;
    if (!id || others.includes('') || count < 2) continue;
    const isLikeId = LIKE_AN_ID.test(id);
    const isAsFull = count >= sparsest;
    if (!isLikeId && !isAsFull) continue;
    say(row.number, indexes[0], {
      level: isLikeId && isAsFull ? 'error' : 'warning',
      field: 'a row above the header',
      cause: 'it looks like content, but only rows under the header are published',
      fix: 'Move it under the header. If it is a note, keep it to one cell.',
      detail: quote(id),
    });
  }
}
