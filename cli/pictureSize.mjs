// Whether a picture costs fans far more to fetch and decode than their screens can show.
import { MEGABYTE } from '../src/utils/bytes';

/** @import {Asset, Fault} from './assetFile.mjs' */
/** @typedef {{points: number, formats: string, maxBytes: number}} Frame The widest that a picture is shown. */

/** @satisfies {Record<string, Frame>} */
export const FRAMES = {
  portrait: { points: 300, formats: 'WebP', maxBytes: MEGABYTE / 2 },
  cover: { points: 320, formats: 'WebP or JPEG', maxBytes: MEGABYTE / 2 },
  scene: { points: 480, formats: 'WebP or JPEG', maxBytes: MEGABYTE },
};

const PIXELS_PER_POINT = 3;
/** No frame is higher than a phone, which is about twice its width. */
const TALLEST = 2;
const FAR_LARGER = 1.5;

/** @param {number} bytes */
const sizeText = (bytes) =>
  bytes < MEGABYTE
    ? `${Math.ceil(bytes / 1024)} kB`
    : `${Math.ceil((bytes / MEGABYTE) * 10) / 10} MB`;

/** @type {(picture: Asset, frame: Frame) => (Fault & {measure: string}) | undefined} */
export function oversizeOf({ size, pixels: { width, height } = { width: 0, height: 0 } }, frame) {
  const widest = frame.points * PIXELS_PER_POINT;
  const fix = `Save it as ${frame.formats}, at most ${widest} pixels wide and ${sizeText(frame.maxBytes)}.`;
  const excess = Math.max(width, height / TALLEST) / widest;
  if (excess > FAR_LARGER) {
    const enough = [width, height]
      .map((side) => Math.max(1, Math.round(side / excess)))
      .join(' × ');
    const cause = 'the picture has far more pixels than a screen shows, so it is slow to appear';
    return { cause, fix, measure: `is ${width} × ${height}, and ${enough} is enough` };
  }
  if (size <= frame.maxBytes) return undefined;
  const cause = 'the file is far heavier than its picture needs, so it is slow to appear';
  return { cause, fix, measure: `is ${sizeText(size)}` };
}
