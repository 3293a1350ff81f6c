import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { textWidth } from './textWidth';

export const LINE_HEIGHT = 1.25;

/** More than any box holds. It bounds the work that an endless text can cause. */
const MOST_UNITS = 600;
const SHRINK = 0.94;
/** A word is split only if keeping it whole would shrink the text below this share. */
const WHOLE_WORDS_DOWN_TO = 0.6;

/** After a space, after Japanese punctuation, and where hiragana ends, as a phrase usually does. */
const BREAK = /(?<=[ 、。！？♪」）]|(?![おご])[ぁ-ん](?![ぁ-ん]))/;
const NEVER_FIRST = /^[\s、。！？♪」）ー〜…ぁぃぅぇぉっゃゅょァィゥェォッャュョ!?,.\p{M}]/u;

/** @typedef {{text: string, ems: number, inkEms: number}} Piece Its ink ends before any space. */

/** @type {(parts: string[]) => Piece[]} What can't start a line stays with the part before. */
function piecesOf(parts) {
  /** @type {string[]} */
  const joined = [];
  for (const part of parts) {
    const last = joined.length - 1;
    if (last >= 0 && NEVER_FIRST.test(part) && !NEVER_FIRST.test(joined[last].slice(-3)))
      joined[last] += part;
    else joined.push(part);
  }
  return joined.map((text) => ({ text, ems: textWidth(text), inkEms: textWidth(text.trimEnd()) }));
}

/** @type {(pieces: Piece[], ems: number) => string[]} */
function wrap(pieces, ems) {
  const lines = [''];
  let used = 0;
  for (const piece of pieces) {
    if (used > 0 && used + piece.inkEms > ems) {
      lines.push('');
      used = 0;
    }
    lines[lines.length - 1] += piece.text;
    used += piece.ems;
  }
  return lines.map((line) => line.trim());
}

/** @type {(pieces: Piece[], ems: number) => string[]} As few lines, of more even length. */
function wrapEvenly(pieces, ems) {
  const { length } = wrap(pieces, ems);
  let narrowest = ems;
  while (length > 1 && narrowest > 1 && wrap(pieces, narrowest - 0.5).length === length)
    narrowest -= 0.5;
  return wrap(pieces, narrowest);
}

/** @type {(line: string, ems: number) => string} */
function withEllipsis(line, ems) {
  const characters = [...splitGraphemes(line)];
  while (characters.length > 0 && textWidth(`${characters.join('')}…`) > ems) characters.pop();
  return `${characters.join('')}…`;
}

/**
 * Wraps a text and shrinks it until it fits its box. At under half its size it is cut short instead.
 *
 * @type {(text: string, box: {width: number, height: number, size: number}) => {lines: string[], size: number}}
 */
export function fitText(text, { width, height, size: largest }) {
  const tidy = text
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .slice(0, MOST_UNITS);
  const words = piecesOf(tidy.split(BREAK));
  /** @param {number} size */
  const rowsAt = (size) => Math.floor(height / (size * LINE_HEIGHT));
  /** @param {number} size */
  const splitAt = (size) =>
    words.flatMap((word) =>
      word.inkEms > width / size ? piecesOf([...splitGraphemes(word.text)]) : [word],
    );

  /** @type {(smallest: number, piecesAt: (size: number) => Piece[]) => ReturnType<typeof fitText> | undefined} */
  function shrinkTo(smallest, piecesAt) {
    for (let size = largest; size >= smallest; size *= SHRINK) {
      const [pieces, ems] = [piecesAt(size), width / size];
      if (pieces.every(({ inkEms }) => inkEms <= ems) && wrap(pieces, ems).length <= rowsAt(size))
        return { lines: wrapEvenly(pieces, ems), size };
    }
    return undefined;
  }

  const size = 0.45 * largest;
  const whole = shrinkTo(WHOLE_WORDS_DOWN_TO * largest, () => words) ?? shrinkTo(size, splitAt);
  if (whole) return whole;
  const [ems, rows] = [width / size, rowsAt(size)];
  const lines = wrap(splitAt(size), ems);
  /** @type {(line: string, row: number) => boolean} */
  const isCut = (line, row) => textWidth(line) > ems || (row === rows - 1 && lines.length > rows);
  return {
    lines: lines
      .slice(0, rows)
      .map((line, row) => (isCut(line, row) ? withEllipsis(line, ems) : line)),
    size,
  };
}
