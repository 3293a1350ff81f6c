// hucre misreads some of what spreadsheets write. This rewrites those forms into ones that it reads
// rightly, and leaves out what has no bearing on a cell's value. Text can't hold a "<", so a pattern
// that begins with one matches only markup.
import { cellRef, parseCellRef } from 'hucre/xlsx';
import { withStrikeStyle } from './strikes.mjs';
import { damaged, otherKind } from './unpack.mjs';

/** @import {Budget} from './limits.mjs' */
/** @typedef {(xml: string, budget: Budget, styles: ReturnType<typeof withStrikeStyle>) => string} Mend */

/** Markup is ASCII, so the UTF-8 between it need not be decoded. */
const BYTEWISE = 'latin1';

/** Japanese Excel names these by number alone. */
const JAPANESE_FORMATS = Object.entries({
  '[$-411]ge.m.d': [27, 36, 50, 57],
  '[$-411]ggge年m月d日': [28, 29, 51, 54, 58],
  'm/d/yy': [30],
  yyyy年m月d日: [31],
  h時mm分: [32],
  h時mm分ss秒: [33],
  yyyy年m月: [34, 52, 55],
  m月d日: [35, 53, 56],
})
  .flatMap(([code, ids]) => ids.map((id) => `<numFmt numFmtId="${id}" formatCode="${code}"/>`))
  .map((xml) => Buffer.from(xml).toString(BYTEWISE))
  .join('');

/** @type {(tag: string, name: string) => string | undefined} */
const attribute = (tag, name) => new RegExp(`\\s${name}=(["'])(.*?)\\1`).exec(tag)?.[2];

/** @param {string} xml */
const plain = (xml) => xml.replace(/\r\n?/g, '\n').replace(/<(\/?)[\w.-]+:/g, '<$1');

/** @type {(tag: string, budget: Budget) => string} One for each cell, with its #fragment as the tooltip. */
function mendLink(tag, budget) {
  const id = attribute(tag, '[\\w.-]+:id');
  const [first, last = first] = (attribute(tag, 'ref') ?? '').split(':').map(parseCellRef);
  const area = (last.row - first.row + 1) * (last.col - first.col + 1);
  if (id === undefined || !(area > 0)) return '';
  const fragment = attribute(tag, 'location')?.replaceAll('"', '&quot;') ?? '';
  budget.covered(area);
  budget.characters(area * (id.length + fragment.length));
  let links = '';
  for (let row = first.row; row <= last.row; row++) {
    for (let col = first.col; col <= last.col; col++) {
      links += `<hyperlink ref="${cellRef(row, col)}" r:id="${id}" tooltip="${fragment}"/>`;
    }
  }
  return links;
}

/** @param {string} cells hucre allocates every cell from A1 to the last. */
function gridSize(cells) {
  let [rows, columns, row, column] = [0, 0, 0, 0];
  const tags = /<(c|row)\b(?:[^<>]*?\sr=["'](\w+))?/g;
  for (let tag = tags.exec(cells); tag; tag = tags.exec(cells)) {
    const ref = tag[2];
    if (tag[1] === 'row') {
      row = Number(ref) || row + 1;
      column = 0;
      continue;
    }
    const place = ref ? parseCellRef(ref) : { row: row - 1, col: column };
    column = place.col + 1;
    if (place.row >= rows) rows = place.row + 1;
    if (column > columns) columns = column;
  }
  return rows * columns;
}

/** @param {string} xml */
function countTags(xml) {
  let count = 0;
  for (let at = xml.indexOf('<'); at >= 0; at = xml.indexOf('<', at + 1)) count++;
  return count;
}

/** @type {(xml: string, name: string) => string} */
function element(xml, name) {
  const [start, end] = [xml.indexOf(`<${name}`), xml.lastIndexOf(`</${name}>`)];
  if (start < 0 || end < 0) return '';
  return `${xml.slice(start, end)}</${name}>`;
}

/** @param {string} cells They stay if any cell's place is known only by counting. */
function withoutEmpties(cells) {
  if (/<(c|row)\b(?![^<>]*\sr=)/.test(cells)) return cells;
  return cells.replace(/<c\s[^<>]*\/>/g, '').replace(/<row\s[^<>]*(\/>|>\s*<\/row>)/g, '');
}

/** Reading is quicker without text's formats, and an ISO date is then the only string that has one. */
const FORMAT_OF_TEXT = /(<c(?=[^<>]*\st="(?:s|str|inlineStr)")[^<>]*?)\ss="(\d+)"/g;
/** It would be joined to an inline string. */
const FURIGANA = /<rPh\b[^<>]*>\s*(<t\b[^<>]*(\/>|>[^<]*<\/t>)\s*)?<\/rPh>/g;
/** Such a cell would pass for an empty result, for FALSE or for the first shared string. */
const TYPE_WITHOUT_VALUE =
  /(<c\b[^<>]*)\st="\w+"([^<>]*(?:\/>|>\s*(?:<f\b[^<>]*(?:\/>|>[^<]*<\/f>)\s*)?<\/c>))/g;

/** The result that some programs write for every formula, while asking for a calculation on opening. */
const STAND_IN_ZERO = /<\/f><v>0<\/v>/g;

/** @type {Mend} */
function mendSheet(xml, budget, { struck, added }) {
  if (!/<\/worksheet>\s*$/.test(xml.slice(-1000))) throw damaged();
  const filled = withoutEmpties(element(xml, 'sheetData'));
  budget.cells(gridSize(filled));
  const rest = xml.slice(xml.lastIndexOf('</sheetData>') + 1);
  const cells = filled
    .replace(FURIGANA, '')
    .replace(TYPE_WITHOUT_VALUE, '$1$2')
    .replace(FORMAT_OF_TEXT, (_, tag, style) =>
      struck.has(Number(style)) ? `${tag} s="${added}"` : tag,
    );
  const links = element(rest, 'hyperlinks').replace(/<hyperlink\s[^<>]*>/g, (tag) =>
    mendLink(tag, budget),
  );
  return `<worksheet>${cells}${element(rest, 'mergeCells')}${links}</worksheet>`;
}

/** @type {Record<string, Mend | undefined>} By root element. */
const MENDS = {
  Types: (xml) => xml,
  // A chart on a tab of its own would be taken for a missing sheet.
  Relationships: (xml) => xml.replace(/\/(chart|dialog)sheet(?=["'])/g, '/worksheet'),
  chartsheet: () => '<worksheet/>',
  dialogsheet: () => '<worksheet/>',
  workbook: (xml) => xml.replace(/(<sheet\s[^<>]*?)\b[\w.-]+:id=/g, '$1r:id='),
  sst: (xml) => xml,
  styleSheet: (xml) =>
    withStrikeStyle(xml).xml.replace(
      /<styleSheet\b[^<>]*(?<!\/)>/,
      (tag) => `${tag}<numFmts>${JAPANESE_FORMATS}</numFmts>`,
    ),
  worksheet: mendSheet,
};

/** @type {(parts: [string, Buffer][], budget: Budget) => Record<string, Uint8Array>} */
export function mendParts(parts, budget) {
  const rooted = parts.map(([name, bytes]) => {
    const root = /<(?:[\w.-]+:)?(\w+)/.exec(bytes.toString('utf8', 0, 1000))?.[1] ?? '';
    return { name, bytes, root };
  });
  const workbook = rooted.find(({ root }) => root === 'workbook');
  if (!workbook) throw otherKind('another kind of zip file');
  const hasTexts = rooted.some(({ root }) => root === 'sst');
  if (!hasTexts && rooted.some(({ bytes }) => bytes.includes(' t="s"'))) throw damaged();
  const isUncalculated = /\sfullCalcOnLoad="(1|true)"/.test(workbook.bytes.toString());
  const styleSheet = rooted.find(({ root }) => root === 'styleSheet');
  const styles = withStrikeStyle(plain(styleSheet?.bytes.toString(BYTEWISE) ?? ''));
  return Object.fromEntries(
    rooted.flatMap(({ name, bytes, root }) => {
      const mend = Object.hasOwn(MENDS, root) && MENDS[root];
      if (!mend) return [];
      const xml = mend(plain(bytes.toString(BYTEWISE)), budget, styles);
      budget.tags(countTags(xml));
      const mended = isUncalculated ? xml.replace(STAND_IN_ZERO, '</f>') : xml;
      return [[name, Buffer.from(mended, BYTEWISE)]];
    }),
  );
}
