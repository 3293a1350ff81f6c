// What every card but a print stands on: a hall in the favourite's colour, its crowd and the app's name.
import { WHITE, contrast, mix } from '../../utils/colour';
import { PAPER } from '../../utils/fortune/colours';
import { NIGHT, hallColour } from '../../utils/hall';
import { paletteFor } from '../../utils/palette';
import { textWidth } from '../../utils/cards/textWidth';
import { beams, penlight, placed, rectangle, sparkles, words } from './shapes';

/** @import {Box, Drawing, Setting, Shape} from './types' */

/** Four to five, the tallest that feeds show whole. */
const SIZE = { width: 1080, height: 1350 };
export const MIDDLE = SIZE.width / 2;

const SPARKLES = [
  [60, 170, 40],
  [168, 86, 18],
  [58, 430, 22],
  [150, 560, 30],
  [44, 800, 16],
  [48, 1010, 24],
  [1016, 132, 30],
  [1030, 210, 16],
  [1022, 470, 38],
  [930, 590, 18],
  [1038, 860, 22],
  [1034, 1040, 14],
];

/** @type {(y: number, height: number, width?: number) => Box} A band across the card's middle. */
export const band = (y, height, width = 780) => ({ x: MIDDLE - width / 2, y, width, height });

/** @param {string} colour The colours that read on a panel. */
export const inksOf = (colour) => paletteFor(colour, false);

/** @type {(box: Box, colour: string) => Shape[]} */
export const panel = (box, colour) => [
  { path: rectangle({ ...box, y: box.y + 14 }, 56), fill: NIGHT, opacity: 0.16 },
  {
    path: rectangle(box, 56),
    fill: inksOf(colour).card,
    stroke: mix(colour, NIGHT, 0.12),
    thickness: 2,
  },
];

/** @type {(text: string, y: number, colours: {ground: string, ink: string}) => Shape[]} A name tag. */
export function tag(text, y, { ground, ink }) {
  const width = Math.min(680, 36 * textWidth(text) + 1);
  return [
    {
      path: rectangle(band(y, 64, width + 64), 32),
      fill: ground,
      stroke: inksOf(ground).sparkle,
      thickness: 5,
    },
    ...words(text, { ...band(y, 64, width), size: 36, colour: ink }),
  ];
}

/** @type {(hall: string, lights: string[]) => Shape[]} */
function crowd(hall, lights) {
  const held = Array.from({ length: 16 }, (_, at) => {
    const x = 22 + at * 69;
    const fromMiddle = (x - MIDDLE) / MIDDLE;
    const matrix = placed(
      x,
      1268 - 26 * fromMiddle ** 2 + ((at * 7) % 3) * 9,
      0.86 + 0.34 * fromMiddle ** 2,
      ((at * 5) % 4) * 9 - 13 - 10 * fromMiddle,
    );
    return penlight(matrix, lights[at % lights.length]);
  });
  return [
    { path: 'M0 1150Q540 1230 1080 1150V1350H0Z', fill: hall, opacity: 0.35 },
    { path: 'M0 1186Q540 1252 1080 1186V1350H0Z', fill: hall },
    ...held.flat(),
  ];
}

/** @param {string} colour A dark one would not show as a light. */
export const asLight = (colour) => (contrast(colour, NIGHT) < 3 ? mix(colour, WHITE, 0.5) : colour);

/** @type {(setting: Setting, shapes: Shape[], guestColour?: string) => Drawing} */
export function onStage({ locale, colour }, shapes, guestColour = colour) {
  const { sparkle, spotlight } = inksOf(colour);
  const light = { x: MIDDLE, y: 380, radius: 760 };
  const name = locale.t('common.appName');
  const beside = 19 * textWidth(name) + 36;
  return {
    ...SIZE,
    shapes: [
      {
        path: rectangle({ x: 0, y: 0, ...SIZE }),
        fill: {
          ...light,
          stops: [
            [0.15, spotlight, 1],
            [0.9, colour, 1],
          ],
        },
      },
      { path: beams(light.x, light.y, 1200, 18), fill: sparkle, opacity: 0.11 },
      sparkles(SPARKLES, sparkle),
      ...crowd(hallColour(colour), [asLight(guestColour), asLight(colour)]),
      ...shapes,
      ...words(name, { ...band(1282, 52), size: 38, colour: PAPER }),
      sparkles(
        [
          [MIDDLE - beside, 1308, 15],
          [MIDDLE + beside, 1308, 15],
        ],
        asLight(colour),
      ),
    ],
  };
}
