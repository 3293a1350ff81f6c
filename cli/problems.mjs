import groupBy from 'lodash/groupBy';
import { plural } from './wording.mjs';

/**
 * @typedef {object} Finding
 * @property {'error' | 'warning'} level An error costs fans something that the editor wrote.
 * @property {string} field
 * @property {string} cause The same for every record that has this problem, and so is `fix`.
 * @property {string} fix
 * @property {string | (() => string)} [detail] What is particular to this record. One that is slow
 *   to work out is a function, since most are never shown.
 *
 * @typedef {{list?: string, index?: number, id?: string, page?: number, cell?: string}} Place
 * @typedef {Finding & Place} Problem
 * @typedef {(finding: Finding & Pick<Place, 'page'>) => void} Complain
 */

const SHOWN = 5;
const LONGEST_QUOTE = 70;

/** Until 0.9 these were free for an agency's own notes, and such a folder must still publish. */
const ONCE_FREE = [
  ...['portraitUrl', 'expressions', 'profile', 'greetings', 'birthdayMessage'],
  ...['coverUrl', 'series', 'expression'],
];

/** @type {(field: string) => Finding['level']} For one that is misspelt, can't be read or has no file. */
export const levelOf = (field) => (ONCE_FREE.includes(field) ? 'warning' : 'error');

/** @param {unknown} value Editors' text, which must not steer the terminal. */
export function quote(value) {
  const json = JSON.stringify(value).replace(/[\p{Cc}\u202a-\u202e\u2066-\u2069]/gu, '?');
  return json.length > LONGEST_QUOTE ? `${json.slice(0, LONGEST_QUOTE)}…` : json;
}

/** @type {<T>(items: T[], all: boolean | undefined, describe: (item: T) => string) => string[]} */
export function someLines(items, all, describe) {
  const shown = all ? items : items.slice(0, SHOWN);
  const more = items.length - shown.length;
  return [...shown.map(describe), ...(more > 0 ? [`and ${more} more (--all lists them)`] : [])].map(
    (line) => `    ${line}`,
  );
}

/** @type {(problem: Problem, lines: Map<string, number>) => string} */
function describePlace({ list, index, id, page, cell, detail: given }, lines) {
  const detail = typeof given === 'function' ? given() : given;
  if (cell) return [cell, id && `, ${quote(id)}`, detail && `: ${detail}`].filter(Boolean).join('');
  if (index === undefined) return detail ?? '';
  const line = lines.get(`${list}.${index}`);
  const record = id === undefined ? `record ${index + 1}` : quote(id);
  const place = [line && `line ${line}`, record, page && `page ${page}`].filter(Boolean).join(', ');
  return detail ? `${place}: ${detail}` : place;
}

/**
 * Warnings and then errors, which are so left in view, with each repeated problem told once.
 *
 * @type {(problems: Problem[], lines: Map<string, number>, all?: boolean) => string}
 */
export function describeProblems(problems, lines, all) {
  const { error: errors = [], warning: warnings = [] } = groupBy(problems, 'level');
  const groups = groupBy([...warnings, ...errors], ({ level, list, field, cause, fix }) =>
    [level, list, field, cause, fix].join(),
  );
  const paragraphs = Object.values(groups).map((group) => {
    const { level, list = 'manifest', field, cause, fix } = group[0];
    const times = group.length > 1 ? ` (${group.length} times)` : '';
    const placed = group.filter(({ index, cell, detail }) => index !== undefined || cell || detail);
    return [
      `${level}: ${list}, ${field}: ${cause}${times}`,
      ...someLines(placed, all, (problem) => describePlace(problem, lines)),
      `  Fix: ${fix}`,
    ].join('\n');
  });
  const total = `${plural(errors.length, 'error')}, ${plural(warnings.length, 'warning')}.`;
  return [...paragraphs, total].join('\n\n');
}
