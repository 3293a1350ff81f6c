/** An instant print is white in any theme. */
export const PRINT = { paper: '#FFFDF8', ink: '#17141F', pencil: '#625D6E', edge: '#17141F2E' };

/** Any narrower, and the caption would be coarse. */
const NARROWEST = 720;

/** @param {number} pixels iOS draws whole points, each of two pixels or three. */
const inWholePoints = (pixels) => 6 * Math.ceil(pixels / 6);

/**
 * A print's size in pixels, and where its photo lies. The photo keeps every pixel, and a small one
 * is enlarged by a whole factor. The caption is laid out in `unit`s, a thousand to the print's width.
 *
 * @param {{width: number, height: number}} photo
 */
export function printLayout(photo) {
  const factor = Math.ceil(NARROWEST / Math.max(photo.width, 0.5 * photo.height));
  const [photoWidth, photoHeight] = [photo.width * factor, photo.height * factor];
  const width = inWholePoints(Math.max(photoWidth, NARROWEST) * 1.12);
  const unit = width / 1000;
  const y = Math.round(54 * unit);
  return {
    width,
    height: inWholePoints(y + photoHeight + 236 * unit),
    unit,
    window: { x: Math.floor((width - photoWidth) / 2), y, width: photoWidth, height: photoHeight },
  };
}
