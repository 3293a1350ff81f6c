import memoize from 'lodash/memoize.js';
import { describeFormat, numberCell, serialOf, unreadable } from './numberCell.mjs';

/**
 * @import {Cell as Details} from 'hucre/xlsx'
 * @import {Cell} from '../types.mjs'
 */

const formatOf = memoize(describeFormat);
const ERROR = /^#(N\/A|NAME\?|(DIV\/0|NULL|NUM|REF|VALUE|ERROR|SPILL|CALC)!)$/;
const ISO_DATE = /^(\d{4}-\d\d-\d\d)?T?(\d\d:\d\d(?::[\d.]+)?)?Z?$/;

/** @param {Details} [details] */
function linkOf(details) {
  const { target, tooltip: fragment } = details?.hyperlink ?? {};
  if (target) return fragment ? `${target}#${fragment}` : target;
  const typed = /^\s*HYPERLINK\(\s*"((?:[^"]|"")+)"\s*[,)]/i.exec(details?.formula ?? '')?.[1];
  return typed?.startsWith('#') ? undefined : typed?.replaceAll('""', '"');
}

/** @param {Details} [details] */
export const isStruck = (details) =>
  details?.richText?.some(
    ({ text, font }) => text.trim() && (font ?? details.style?.font)?.strikethrough,
  ) ?? details?.style?.font?.strikethrough;

/** @type {(text: string, code: string) => Cell | undefined} Strict workbooks spell their dates out. */
function isoCell(text, code) {
  const [, date, time] = ISO_DATE.exec(text) ?? [];
  if (!date && !time) return undefined;
  const moment = new Date(`${date ?? '1899-12-31'}T${time ?? '00:00'}Z`);
  const serial = serialOf(moment, false);
  // Some programs count a lone time from 30 December.
  return numberCell(
    serial < 0 && date === '1899-12-30' ? serial + 1 : serial,
    formatOf(code),
    false,
  );
}

/** @type {(value: Details['value'], details: Details | undefined, is1904: boolean) => Cell | undefined} */
export function cellOf(value, details, is1904) {
  const isFormula = details?.formula !== undefined;
  if (details?.type === 'error' || (isFormula && ERROR.test(String(value)))) {
    const name = /^#[\w/!?]{1,15}$/.test(String(value)) ? ` ${value}` : '';
    return unreadable(`the cell shows the error${name}`, 'Mend its formula, or type the value.');
  }
  if (value === null && isFormula) {
    return unreadable(
      'the formula has never been calculated',
      'Open the workbook in a spreadsheet, and save it again.',
    );
  }
  if (value === null || value === '') return undefined;
  if (typeof value === 'boolean') return { type: 'flag', value };
  const code = details?.style?.numFmt;
  if (typeof value === 'string') {
    const link = linkOf(details);
    return (code && isoCell(value, code)) || { type: 'text', text: value, ...(link && { link }) };
  }
  const number = typeof value === 'number' ? value : serialOf(value, is1904);
  return numberCell(number, formatOf(code ?? 'General'), is1904);
}
