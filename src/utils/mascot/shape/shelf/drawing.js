/** @typedef {{path: string, fill?: string, stroke?: string, thickness?: number, opacity?: number}} Stroke */

/** A keepsake is drawn in a square of this side, from 0, and stands on its bottom edge. */
export const KEEPSAKE_BOX = 100;

/** @type {(kind: import('../../keepsakes').KeepsakeKind, tint: string) => Stroke[]} From back to front. */
export const keepsakeDrawing = (_kind, tint) => [
  {
    path: 'M10 58a40 40 0 1 0 80 0a40 40 0 1 0-80 0z',
    fill: tint,
    stroke: '#333333',
    thickness: 3,
  },
];
