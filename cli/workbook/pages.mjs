// Gives each story its rows from the sheet of pages.
import sortBy from 'lodash/sortBy';
import { guesser } from '../checkRecords.mjs';
import { quote } from '../problems.mjs';

/** @import {Problem} from '../problems.mjs' */
/** @import {ReadRow} from './rows.mjs' */
/** @typedef {(row: ReadRow, field: string, finding: Omit<Problem, 'field'>) => void} Say */

/** @param {ReadRow} row */
const numberOf = ({ record }) => Number(String(record.page).normalize('NFKC'));

/** @type {(rows: ReadRow[], say: Say) => ReadRow[]} By their numbers, so that sorting the sheet changes nothing. */
function inOrder(rows, say) {
  const numbered = rows.filter(({ record }) => record.page !== undefined);
  const seen = new Set();
  for (const row of numbered) {
    const number = numberOf(row);
    if (Number.isNaN(number) || seen.has(number)) {
      say(row, 'page', {
        level: 'error',
        cause: `${Number.isNaN(number) ? 'it is not a number' : 'its story has that number twice'}, so the order is not known`,
        fix: 'Give each page of a story a number of its own. 2.5 goes between 2 and 3.',
        detail: quote(row.record.page),
      });
    }
    seen.add(number);
  }
  const sorted = sortBy(numbered, numberOf);
  if (numbered.length === rows.length) return sorted;
  if (numbered.length === 0) return rows;
  const isSorted = sorted.every((row, index) => row === numbered[index]);
  for (const row of rows.filter(({ record }) => record.page === undefined)) {
    say(row, 'page', {
      level: isSorted ? 'warning' : 'error',
      cause: `it has no number though others do, so ${isSorted ? 'it stays where its row is' : 'the order is not known'}`,
      fix: 'Give it a number. 2.5 goes between 2 and 3.',
    });
  }
  return rows;
}

/** @type {(row: ReadRow, above: ReadRow, storyId: unknown) => Omit<Problem, 'field'>} A sort parts such a page from its story, and may leave no sign. */
function blankStoryId(row, above, storyId) {
  const isAstray = numberOf(row) <= numberOf(above);
  return {
    level: isAstray ? 'error' : 'warning',
    cause: isAstray
      ? 'it is blank, and the page does not follow the one above, so its story is not known'
      : 'it is blank, so the page goes to the story above, which a sort can change',
    fix: 'Write its story’s id on every page.',
    detail: `under ${quote(storyId)}`,
  };
}

/** @type {(stories: ReadRow[], pages: ReadRow[], problems: Problem[]) => void} */
export function attachPages(stories, pages, problems) {
  /** @type {Say} */
  const say = (row, field, finding) => {
    if (row.doubted.includes(field)) return;
    problems.push({ ...finding, list: 'pages', field, cell: row.cellOf(field) });
  };
  /** @type {Map<unknown, ReadRow[]>} */
  const rowsOf = new Map(stories.flatMap(({ record }) => (record.id ? [[record.id, []]] : [])));
  const guess = guesser([...rowsOf.keys()].map(String));

  let storyId;
  for (const [at, row] of pages.entries()) {
    storyId = row.record.storyId ?? storyId;
    if (Object.keys(row.record).every((name) => name === 'storyId' || name === 'page')) continue;
    const rows = rowsOf.get(storyId);
    const typed = storyId;
    if (rows && row.record.storyId === undefined && stories.length > 1) {
      say(row, 'storyId', blankStoryId(row, pages[at - 1], storyId));
    }
    if (rows) rows.push(row);
    else {
      say(row, 'storyId', {
        level: 'error',
        cause: 'it names no story, so fans would not get the page',
        fix: 'Write the id that its story has on the sheet of stories.',
        detail: typeof typed === 'string' ? () => guess(typed) : undefined,
      });
    }
  }
  for (const story of stories) {
    story.pages = inOrder(rowsOf.get(story.record.id) ?? [], say);
    rowsOf.delete(story.record.id);
    story.record.pages = story.pages.map(
      ({ record: { storyId: _story, page: _number, ...page } }) => page,
    );
  }
}
