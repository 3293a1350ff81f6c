// Puts the rules' problems in a workbook's terms: a cell for each, and a fix with no JSON in it.
import { quote } from '../problems.mjs';
import { headerOf } from './headers.mjs';

/** @import {Problem} from '../problems.mjs' */
/** @import {ReadRow} from './rows.mjs' */

/** @type {[RegExp, string][]} */
const REWORDINGS = [
  [
    /Add "utcOffset": "\+09:00", or your own, to the top of the manifest/,
    'Write +09:00, or your own, under utcOffset on the sheet "settings"',
  ],
  [/Give the manifest a utcOffset/, 'Give the sheet "settings" a utcOffset'],
  [/add "time": "00:00"/, 'write 00:00 under time'],
  [/ in quotes/, ''],
  [/in its order, or a map like .*?\}/, 'in its order, one on each line'],
  [/""(?= for one)/, 'a line with only -'],
  [/give each a "when"/, 'begin each with its time of day, like night: Sleep well'],
  [/ in "when"/, ' before the colon'],
  [/Write a list, like .*/, 'Write one on each line, like night: Sleep well.'],
  [/Write a list of texts, like .*/, 'Write one on each line.'],
  [/like \{"(.+?)": "(.+?)"\}/, 'one on each line, like $1 = $2'],
  [/the manifest’s folder/, 'the workbook’s folder'],
  [/the whole manifest/, 'all of the content'],
];

/** @param {string} text */
const reword = (text) => REWORDINGS.reduce((now, [from, to]) => now.replace(from, to), text);

/** @type {(problem: Problem, row: ReadRow) => string} The usual header of the column that it is in. */
function keyOf({ field, detail, page }, { record }) {
  const [, code, name] = /^translations\.(\w+)\.(\w+)/.exec(field) ?? [];
  if (code) return headerOf(name, code);
  if (field === 'translations') {
    const language = Object.keys(record.translations).find((key) => quote(key) === detail);
    return language ? headerOf(Object.keys(record.translations[language])[0], language) : field;
  }
  if (field === 'pages' && page) return 'text';
  const isOtherModel = field === 'modelUrl' && record.outfitModels;
  return isOtherModel && detail !== quote(record.modelUrl ?? '') ? 'outfitModels' : field;
}

/** @type {(problems: Problem[], rows: Record<string, ReadRow[]>) => Problem[]} */
export const inCells = (problems, rows) =>
  problems.flatMap((problem) => {
    if (problem.cell) return problem;
    const { list = 'settings', index, page, field, detail } = problem;
    const worded = { ...problem, cause: reword(problem.cause), fix: reword(problem.fix) };
    const isSetting = list === 'settings' && field === 'utcOffset';
    const record = rows[list]?.[isSetting ? 0 : (index ?? -1)];
    const row = page ? record?.pages?.[page - 1] : record;
    if (!row) return { ...worded, list: problem.list ?? 'workbook' };
    const key = keyOf(problem, row);
    if (row.doubted.includes(key)) return [];
    const [, earlier] = /^as record (\d+)$/.exec(typeof detail === 'string' ? detail : '') ?? [];
    return {
      ...worded,
      list: page ? 'pages' : list,
      field: key,
      cell: row.cellOf(key),
      detail: earlier ? `as ${rows[list][Number(earlier) - 1].cellOf()}` : detail,
    };
  });
