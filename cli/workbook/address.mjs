import { quote } from '../problems.mjs';

/** @type {(index: number) => string} */
const lettersOf = (index) =>
  (index < 26 ? '' : lettersOf(Math.floor(index / 26) - 1)) +
  String.fromCharCode(65 + (index % 26));

/** @type {(sheet: string, row: number, column: number) => string} As a spreadsheet's Go To takes it. */
export function addressOf(sheet, row, column) {
  const name = /^[\p{L}\d_]+$/u.test(sheet) ? sheet : `'${quote(sheet).slice(1, -1)}'`;
  return `${name}!${lettersOf(column)}${row}`;
}
