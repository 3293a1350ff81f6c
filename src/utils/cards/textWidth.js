// A phone can't measure text before it draws it, so every device goes by these widths.
import { splitGraphemes } from 'unicode-segmenter/grapheme';

/** Fredoka SemiBold's advances from the space to the tilde, in hundredths of an em, rounded up. */
const ASCII = [
  25, 25, 38, 73, 45, 80, 71, 19, 37, 37, 48, 51, 23, 42, 22, 50, 58, 39, 58, 58, 55, 51, 53, 54,
  55, 53, 23, 22, 56, 46, 56, 49, 84, 71, 62, 65, 67, 61, 62, 72, 67, 24, 54, 60, 57, 82, 69, 73,
  60, 80, 62, 55, 65, 69, 73, 96, 70, 64, 59, 33, 50, 33, 50, 79, 41, 57, 57, 51, 57, 54, 41, 56,
  56, 25, 24, 51, 31, 81, 57, 56, 56, 56, 43, 46, 42, 56, 57, 75, 53, 56, 54, 37, 21, 37, 56,
];

const EMOJI = /\p{Extended_Pictographic}|[\u{1f1e6}-\u{1f1ff}]|\u20e3/u;
const FULL_WIDTH = /[\u2010-\u2026\u3000-\u9fff\uac00-\ud7af\uff01-\uff9f]/;

/** @param {string} character One whose font is the system's gets room to spare. */
function emsOf(character) {
  if (EMOJI.test(character)) return 1.4;
  if (FULL_WIDTH.test(character)) return 1.02;
  const advance = ASCII[character.normalize('NFD').charCodeAt(0) - 32];
  return advance ? advance / 100 : 1.1 * [...character].length;
}

/** @param {string} text In ems. */
export const textWidth = (text) =>
  [...splitGraphemes(text)].reduce((sum, character) => sum + emsOf(character), 0);
