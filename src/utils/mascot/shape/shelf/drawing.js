import memoize from 'lodash/memoize';
import * as accessories from './kinds/accessories';
import * as charms from './kinds/charms';
import * as concert from './kinds/concert';
import * as finds from './kinds/finds';
import * as gifts from './kinds/gifts';
import * as headwear from './kinds/headwear';
import * as plants from './kinds/plants';
import { pointsAlong, put } from './paths';
import { MATERIALS, isDark, tonesOf } from './tones';

/** @import { KeepsakeKind } from '../../keepsakes' */
/** @import { Layer } from './layers' */
/** @typedef {{path: string, fill?: string, stroke?: string, thickness?: number, opacity?: number}} Stroke */

/** A keepsake is drawn in a square of this side, from 0, and stands on its bottom edge. */
export const KEEPSAKE_BOX = 100;

/** The pale edge that parts a dark keepsake from a dark ground. */
const RIM = { stroke: MATERIALS.white, thickness: 5.4, opacity: 0.6 };

/** @type {Record<KeepsakeKind, () => Layer[]>} */
const KINDS = { ...headwear, ...accessories, ...concert, ...gifts, ...charms, ...finds, ...plants };

/** As large as fits, and centred on the floor. */
const layersOf = memoize((/** @type {KeepsakeKind} */ kind) => {
  const layers = KINDS[kind]();
  let [left, right, top, foot] = [Infinity, -Infinity, Infinity, -Infinity];
  for (const { path, thickness = 0 } of layers) {
    for (const [x, y] of pointsAlong(path)) {
      left = Math.min(left, x - thickness / 2);
      right = Math.max(right, x + thickness / 2);
      top = Math.min(top, y - thickness / 2);
      foot = Math.max(foot, y + thickness / 2);
    }
  }
  const scale = (KEEPSAKE_BOX - RIM.thickness) / Math.max(right - left, foot - top);
  const [x, y] = [(KEEPSAKE_BOX - (left + right) * scale) / 2, KEEPSAKE_BOX - 0.5 - foot * scale];
  return layers.map((layer) => ({ ...layer, path: put(layer.path, x, y, 0, scale) }));
});

/** @type {(kind: KeepsakeKind, tint: string) => Stroke[]} From back to front. */
export function keepsakeDrawing(kind, tint) {
  const layers = layersOf(kind);
  const colours = { ...MATERIALS, ...tonesOf(tint) };
  const strokes = layers.map(({ fill, stroke, ...shape }) => ({
    ...shape,
    ...(fill && { fill: colours[fill] }),
    ...(stroke && { stroke: colours[stroke] }),
  }));
  if (!isDark(tint)) return strokes;
  const outlined = layers.filter(({ fill, stroke }) => fill && stroke === 'ink');
  return [{ ...RIM, path: outlined.map(({ path }) => path).join('') }, ...strokes];
}
