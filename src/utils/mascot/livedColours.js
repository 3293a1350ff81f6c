// The colours that an adult's seasons give it. Fans keep looks, so no number here may change.
import { colord, extend } from 'colord';
import oklch from 'colord/plugins/oklch';
import clamp from 'lodash/clamp';

/** @import { Look } from './look' */
/** @import { LivedSeason, Way } from './seasons' */

extend([oklch]);

const { PI, cos, max, min, sin } = Math;
const RADIANS = PI / 180;

/** @type {Record<Way, number>} */
const WAY_HUES = {
  morning: 60,
  night: 285,
  play: 5,
  reader: 175,
  shows: 330,
  songs: 245,
  photos: 210,
  quiet: 140,
};
/** In degrees of hue: the most that a way or a tint pulls in a season, and all seasons together. */
const PULL = { way: 13, tint: 9, ever: 60 };
/** A tint with less chroma than this pulls less, and a grey not at all. */
const VIVID = 0.1;

/** @type {(l: number, c: number, h: number) => string} Dark yellow is mud, so yellows are lightened. */
function clean(l, c, h) {
  const yellowness = max(0, cos((h - 100) * RADIANS)) ** 3 * min(1, c / VIVID);
  const lifted = l + max(0, 0.89 - l) * yellowness;
  return colord({ l: lifted, c, h: (h + 360) % 360, ok: true }).toHex();
}

/** @type {(born: number, seasons: readonly LivedSeason[]) => number} */
const hueAfter = (born, seasons) =>
  seasons.reduce((hue, { way, tint }) => {
    const towards = (/** @type {number} */ other) => sin((other - hue) * RADIANS);
    const { c, h } = colord(tint).toOklch();
    const step = PULL.way * towards(WAY_HUES[way]) + PULL.tint * min(1, c / VIVID) * towards(h);
    return clamp(hue + step, born - PULL.ever, born + PULL.ever);
  }, born);

/**
 * Each season draws the markings' hue towards its way and its tint. The coat never changes.
 *
 * @param {Look['colours']} colours
 * @param {readonly LivedSeason[]} [seasons]
 * @returns {Look['colours']}
 */
export function livedColours(colours, seasons = []) {
  if (seasons.length === 0) return colours;
  const { l, c, h } = colord(colours.marking).toOklch();
  // Markings that are nearly white ripen over the first year, or their hue would never show.
  const ripening = max(0, 0.075 - c) * min(1, seasons.length / 4);
  return { ...colours, marking: clean(l - ripening, c + ripening, hueAfter(h, seasons)) };
}

/** @type {(tint: string) => { fill: string, edge: string }} One or the other shows on any coat. */
export function signColours(tint) {
  const own = colord(tint).toOklch();
  // Grey on a face looks like dirt, so black turns to dusk and white to pearl.
  const isGrey = own.c < 0.03;
  const { l, c, h } = isGrey ? { l: own.l, c: 0.1 * (1 - own.l), h: WAY_HUES.night } : own;
  const fill = clean(max(l, isGrey ? 0.5 : 0.68), min(c, 0.18), h);
  if (colord(fill).toOklch().l < 0.82) return { fill, edge: '#ffffff' };
  const deep = { l: 0.64, c: 0.14, h: h > 70 && h < 117 ? WAY_HUES.morning : h, ok: true };
  return { fill, edge: colord(deep).toHex() };
}
