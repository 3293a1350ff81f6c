import { captionOf } from '../../../utils/camera/photos';
import { PRINT, printLayout } from '../../../utils/cards/print';
import { inksOf } from '../stage';
import { penlight, placed, rectangle, sparkles, words } from '../shapes';

/** @import {Drawing, Setting} from '../types' */

/** @type {(card: {photo: import('../../../utils/camera/photos').Photo, photoUri: string}, setting: Setting) => Drawing} */
export function print({ photo }, { locale, colour, mascot, picture }) {
  if (!picture) throw new TypeError('A print needs its photo.');
  const { width, height, unit, window } = printLayout(picture);
  const { company, when } = captionOf(photo, mascot.name, locale);
  const { accent, meter } = inksOf(colour);
  const top = window.y + window.height;
  /** @type {(y: number, tall: number, size: number) => import('../types').Box & {size: number}} */
  const line = (y, tall, size) => ({
    x: 170 * unit,
    y: top + y * unit,
    width: 660 * unit,
    height: tall * unit,
    size: size * unit,
  });
  const spots = [
    [884, 96, 30],
    [926, 146, 15],
    [872, 160, 9],
  ];
  return {
    width,
    height,
    shapes: [
      { path: rectangle({ x: 0, y: 0, width, height }), fill: PRINT.paper },
      { path: rectangle(window), stroke: PRINT.ink, thickness: 3 * unit, opacity: 0.18 },
      { ...window, uri: picture.uri },
      ...penlight(placed(84 * unit, top + 180 * unit, 1.2 * unit, 20), meter),
      sparkles(
        spots.map(([x, y, size]) => [x * unit, top + y * unit, size * unit]),
        meter,
      ),
      ...words(company, { ...line(22, 96, 66), colour: PRINT.ink }),
      ...words(when, { ...line(118, 44, 32), colour: PRINT.pencil }),
      ...words(locale.t('common.appName'), { ...line(172, 36, 26), colour: accent }),
    ],
  };
}
