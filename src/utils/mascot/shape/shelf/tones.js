import { colord, extend } from 'colord';
import oklch from 'colord/plugins/oklch';
import { mix } from '../../../colour';
import { AMBER, CHERRY, GOLD, LEAF, PAPER, WHITE, trimFor } from '../paints';

extend([oklch]);

/** What a keepsake is made of, whatever its tint. */
export const MATERIALS = {
  white: WHITE,
  paper: PAPER,
  gold: GOLD,
  amber: AMBER,
  cherry: CHERRY,
  leaf: LEAF,
  pine: '#45ad72',
  straw: '#f6d98f',
  wood: '#c98f5a',
  bark: '#96603f',
  silver: '#dfe3f0',
  glass: '#e4f5ff',
  night: '#413a5c',
};

/** @typedef {keyof typeof MATERIALS | keyof ReturnType<typeof tonesOf>} Paint */

const CHARCOAL = '#48445a';
const VIOLET = 290;

/** @type {(colour: string) => boolean} Whether it would sink into a dark ground. */
export const isDark = (colour) => colord(colour).toOklch().l < 0.5;

/** @param {string} colour */
export function tonesOf(colour) {
  // Black would swallow its own outline.
  const gloom = Math.min(1, (0.4 - colord(colour).toOklch().l) / 0.3);
  const tint = gloom > 0 ? mix(colour, CHARCOAL, gloom) : colour;
  const { l, c, h } = colord(tint).toOklch();
  // Grey is shaded with violet, and yellow with amber, since both would turn to mud.
  const hue = c < 0.02 ? VIOLET : h;
  const deepHue = hue > 70 && hue < 118 ? hue - (hue - 60) * 0.7 : hue;
  /** @type {(l: number, c: number, h?: number) => string} */
  const tone = (lightness, chroma, toneHue = deepHue) =>
    colord({ l: lightness, c: chroma, h: toneHue, ok: true }).toHex();

  const deep = tone(l - (l < 0.5 ? 0.07 : 0.13), Math.min(c + 0.035, 0.19));
  const light = tone(l + (1 - l) * 0.5, Math.min(c * 0.6, 0.09), hue);
  return {
    tint,
    light,
    deep,
    /** For a pattern, which must show on the tint. */
    trim: l > 0.88 ? deep : tone(Math.min(l + 0.42, 0.95), Math.min(c * 0.4, 0.04), hue),
    /** A wearable's second colour, as it is on the mascot. */
    piping: trimFor(colour),
    shade: tone(l * 0.62, Math.min(c + 0.06, 0.17)),
    ink: tone(Math.min(0.36, l - 0.2), Math.min(c * 0.4 + 0.03, 0.085)),
  };
}
