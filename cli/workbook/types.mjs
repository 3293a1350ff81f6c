/**
 * A cell as its editor sees it. A formula is its result, and rich text its words.
 *
 * @typedef {{type: 'text', text: string, link?: string}
 *   | {type: 'number', value: number, shown: string}
 *   | {type: 'flag', value: boolean}
 *   | {type: 'date', date: string, time?: string, shown: string}
 *   | {type: 'time', time: string, shown: string}
 *   | {type: 'unreadable', cause: string, fix: string}} Cell
 *   A date is `YYYY-MM-DD`, and has a `time` unless that is midnight and not shown. A time is `HH:MM`,
 *   and may pass 24:00. `shown` is what its number format makes of it.
 *
 * @typedef {object} Sheet
 * @property {string} name
 * @property {boolean} isHidden
 * @property {{number: number, isHidden: boolean, cells: (Cell | undefined)[], struck?: number[]}[]} rows
 *   Those with anything in them, numbered from 1. In them, every cell of a merged range has
 *   the same object. A row that holds only the lower part of merged ranges is left out. `struck`
 *   lists the columns whose text is struck through, if only in part.
 *
 * @typedef {object} NewColumn
 * @property {string} header
 * @property {number} width In characters.
 * @property {boolean} [isRequired]
 * @property {boolean} [wraps]
 * @property {string[]} [choices] Offered in a list, which refuses nothing.
 *
 * @typedef {{name: string, columns: NewColumn[], rows: (string | undefined)[][]}} NewSheet
 *   Every cell is written as text, and whole columns are formatted so.
 */

export {};
