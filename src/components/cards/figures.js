// Who stands on a card: a talent's face, or the mascot.
import { BLACK, WHITE, contrast, mix } from '../../utils/colour';
import { dressedLook } from '../../utils/mascot/appearance';
import { DRAWING_SCALE, SHADING, mascotDrawing } from '../../utils/mascot/shape/drawing';
import { OUTLINE } from '../../utils/mascot/shape/figure';
import { restingPose } from '../../utils/mascot/shape/motion';
import { AGENCY_COLOUR } from '../../utils/palette';
import { HEIGHT_SHOWN } from '../../utils/roster';
import { circle, placed } from './shapes';
import { inksOf } from './stage';

/** @import {Glow, Picture, Shape} from './types' */
/** @typedef {{x: number, y: number, radius: number}} Round */

const LAVENDER = mix(AGENCY_COLOUR, WHITE, 0.86);

/** @param {string} colour Its tint would be a plain grey or white. */
const isDull = (colour) => [BLACK, WHITE].some((end) => contrast(colour, end) < 1.25);

/** @type {(round: Round, colour: string, inside?: Shape[]) => Shape[]} A lit disc in a ring. */
export const disc = ({ x, y, radius }, colour, inside = []) => [
  { path: circle(x, y, radius * 1.16), fill: inksOf(colour).sparkle, opacity: 0.25 },
  { path: circle(x, y, radius * 1.085), fill: inksOf(colour).sparkle },
  { path: circle(x, y, radius), fill: isDull(colour) ? LAVENDER : mix(colour, WHITE, 0.78) },
  ...inside,
  // It also hides the jagged edge that Android gives a clipped picture.
  { path: circle(x, y, radius), stroke: colour, thickness: radius * 0.06 },
];

/** @type {(picture: Picture, round: Round) => Shape} */
export function face(picture, { x, y, radius }) {
  const shown = 2 * radius * HEIGHT_SHOWN;
  const scale = Math.max((2 * radius) / picture.width, shown / picture.height);
  const [width, height] = [picture.width * scale, picture.height * scale];
  const box = { x: x - width / 2, y: y - radius - (height - shown) / 2, width, height };
  return { ...box, uri: picture.uri, clip: circle(x, y, radius) };
}

/** @type {(polygon: string, shade: string) => Glow} Light from the upper left, as in `MascotDrawing`. */
function shadingOf(polygon, shade) {
  const numbers = polygon.slice(1, -1).split(' ').map(Number);
  const [[left, width], [top, height]] = [0, 1].map((axis) => {
    const along = numbers.filter((_, index) => index % 2 === axis);
    return [Math.min(...along), Math.max(...along) - Math.min(...along)];
  });
  return {
    x: left + 0.4 * width,
    y: top + 0.32 * height,
    radius: 0.36 * (width + height),
    stops: [
      [0, WHITE, 0.2],
      [0.45, WHITE, 0],
      [0.5, shade, 0],
      [1, shade, 0.4],
    ],
  };
}

/** @type {(appearance: import('../../utils/mascot/appearance').Appearance, round: Round) => Shape[]} */
export function flatMascot(appearance, { x, y, radius }) {
  const look = dressedLook(appearance);
  const { ink, shade } = look.colours;
  return mascotDrawing(look, restingPose('happy')).map(({ path, fill, outlined }) => ({
    path,
    fill: fill === SHADING ? shadingOf(path, shade) : fill,
    matrix: placed(x, y, radius / DRAWING_SCALE),
    ...(outlined && { stroke: ink, thickness: OUTLINE * DRAWING_SCALE }),
  }));
}
