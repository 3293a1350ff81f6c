// Sleeves are lettered in Fredoka alone, so a Japanese title is given in English.
import escape from 'lodash/escape.js';
import minBy from 'lodash/minBy.js';
import range from 'lodash/range.js';

const FOLDER = 'http://localhost/node_modules/@expo-google-fonts/fredoka';
export const FONT_FACES = ['400Regular', '700Bold']
  .map(
    (name) =>
      `@font-face { font-family: Sleeve; font-weight: ${parseInt(name)}; src: url(${FOLDER}/${name}/Fredoka_${name}.ttf) }`,
  )
  .join('');

/** @typedef {{fill: string, edge?: string, fine?: boolean, capitals?: boolean}} Style */

/** Fredoka has no stars and no macrons. @param {string} text */
const inFredoka = (text) => text.replace(/[☆★]/g, ' ').replace('ō', 'o');

/** A centred line. @type {(text: string, y: number, size: number, style: Style) => string} */
export function words(text, y, size, { fill, edge, fine, capitals }) {
  const stroke = edge ? `stroke="${edge}" stroke-width="${size * 0.24}"` : '';
  return `<text x="360" y="${y}" text-anchor="middle" font-family="Sleeve" font-size="${size}" font-weight="${fine ? 400 : 700}" letter-spacing="${fine ? size * 0.1 : 0}" fill="${fill}" ${stroke} stroke-linejoin="round" paint-order="stroke">${escape(inFredoka(capitals ? text.toUpperCase() : text))}</text>`;
}

/** @param {string[]} lines */
const longest = (lines) => Math.max(...lines.map((line) => line.length));

/** One line, or two of even length, as large as fits about `y`. @type {(text: string, y: number, style: Style, largest?: number) => string} */
export function heading(text, y, style, largest = 88) {
  // Words in brackets stay together.
  const parts = inFredoka(text).split(/ (?![^(]*\))/);
  const breaks = range(1, parts.length).map((at) =>
    [parts.slice(0, at), parts.slice(at)].map((line) => line.join(' ')),
  );
  const lines = (text.length > 13 && minBy(breaks, longest)) || [parts.join(' ')];
  const letterWidth = (style.capitals ? 0.63 : 0.53) + (style.fine ? 0.1 : 0);
  const size = Math.min(largest, 610 / (longest(lines) * letterWidth));
  return lines
    .map((line, row) => words(line, y + size * (row - lines.length / 2 + 0.85), size, style))
    .join('');
}
