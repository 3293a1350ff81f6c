// A browser would draw an SVG into a picture without its fonts and photos, so this uses a canvas.
import { colord } from 'colord';
import { reportAs } from '../../services/diagnostics/logs';

/** @import {Glow, PathShape} from './types' */

const QUALITY = 0.95;

/** The faces that `web/type.css` gives Japanese, which may be in a name in any language. */
function typeface() {
  const sample = document.body.appendChild(document.createElement('span'));
  sample.lang = 'ja';
  const { fontFamily } = getComputedStyle(sample);
  sample.remove();
  return fontFamily;
}

/** @type {(pen: CanvasRenderingContext2D, glow: Glow) => CanvasGradient} */
function gradientOf(pen, { x, y, radius, stops }) {
  const gradient = pen.createRadialGradient(x, y, 0, x, y, radius);
  for (const [offset, colour, opacity] of stops)
    gradient.addColorStop(offset, colord(colour).alpha(opacity).toRgbString());
  return gradient;
}

/** @type {(pen: CanvasRenderingContext2D, shape: PathShape) => void} */
function drawPath(pen, { path, fill, stroke, thickness = 1, opacity = 1, matrix }) {
  const outline = new Path2D(path);
  if (matrix) pen.transform(...matrix);
  pen.globalAlpha = opacity;
  if (fill) {
    pen.fillStyle = typeof fill === 'string' ? fill : gradientOf(pen, fill);
    pen.fill(outline);
  }
  if (stroke) Object.assign(pen, { strokeStyle: stroke, lineWidth: thickness }).stroke(outline);
}

/** @param {string} uri */
const decode = async (uri) => createImageBitmap(await (await fetch(uri)).blob());

/** @type {import('./types').Paint} */
export async function paint({ width, height, shapes }) {
  const faces = typeface();
  /** @param {number} size */
  const fontAt = (size) => ['600', `${size}px`, faces].join(' ');
  const letters = shapes.map((shape) => ('text' in shape ? shape.text : '')).join('');
  const [bitmaps] = await Promise.all([
    Promise.all(shapes.map((shape) => ('uri' in shape ? decode(shape.uri) : null))),
    document.fonts.load(fontAt(16), letters).catch(reportAs('card.font')),
  ]);
  const canvas = Object.assign(document.createElement('canvas'), { width, height, lang: 'ja' });
  // It is drawn once and read once, which is quicker without a trip to the GPU.
  const pen = canvas.getContext('2d', { alpha: false, willReadFrequently: true });
  if (!pen) throw new TypeError('The browser gave no canvas.');
  Object.assign(pen, {
    lineCap: 'round',
    lineJoin: 'round',
    textAlign: 'center',
  });

  shapes.forEach((shape, index) => {
    const bitmap = bitmaps[index];
    pen.save();
    if ('path' in shape) drawPath(pen, shape);
    else if ('text' in shape) {
      Object.assign(pen, { font: fontAt(shape.size), fillStyle: shape.colour });
      pen.fillText(shape.text, shape.x, shape.y);
    } else if (bitmap) {
      if (shape.clip) pen.clip(new Path2D(shape.clip));
      // The best filter is slow over a whole photo, and only shrinking needs it.
      pen.imageSmoothingQuality = shape.width < bitmap.width ? 'high' : 'low';
      pen.drawImage(bitmap, shape.x, shape.y, shape.width, shape.height);
      bitmap.close();
    }
    pen.restore();
  });

  const file = await new Promise((resolve) => canvas.toBlob(resolve, 'image/jpeg', QUALITY));
  if (!file) throw new TypeError('The browser gave no picture.');
  return { uri: URL.createObjectURL(file), extension: 'jpg' };
}
