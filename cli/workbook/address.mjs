import { cellRef } from 'hucre/xlsx';
import { quote } from '../problems.mjs';

/** @type {(sheet: string, row: number, column: number) => string} As a spreadsheet's Go To takes it. */
export function addressOf(sheet, row, column) {
  const name = /^[\p{L}\d_]+$/u.test(sheet) ? sheet : `'${quote(sheet).slice(1, -1)}'`;
  return `${name}!${cellRef(row - 1, column)}`;
}
