// The ways in which a sleeve arranges a picture, the singers and the words.
import { at, clip, disc, down, group, line, rect, repeat, turn } from '../stories/svg.mjs';
import { SIDE, wash } from './grounds.mjs';
import { heading, words } from './lettering.mjs';

/**
 * @typedef {{title: string, artist: string, singers: {id: string, colorHex: string}[]}} Song
 * @typedef {(song: Song) => string} Sleeve
 */

const WHITE = '#fff';

/** A portrait standing on `y`. @type {(id: string, expression: string, x: number, y: number, size: number) => string} */
const bust = (id, expression, x, y, size) =>
  `<image href="http://localhost/content/portraits/${[id, expression].filter(Boolean).join('-')}.webp" x="${x - size / 2}" y="${y - size}" width="${size}" height="${size}"/>`;

/** The square of a story's picture that starts at `left`. @type {(picture: string, left?: number) => string} */
export const scene = (picture, left = 120) => at(-left, 0, 1, picture);

/** One singer, large, over the title. @type {(ground: string, ink: string, expression?: string) => Sleeve} */
export const solo =
  (ground, ink, expression = '') =>
  ({ title, singers }) =>
    group(
      ground,
      bust(singers[0].id, expression, 360, 610, 620),
      at(0, 585, 1, turn(-5, rect(-40, 0, 820, 260, ink), heading(title, 76, { fill: WHITE }, 56))),
    );

/** Up to six singers in one or two rows, under the title. @type {(ground: string, ink: string, expression?: string) => Sleeve} */
export const lineUp =
  (ground, ink, expression = '') =>
  ({ title, singers }) => {
    /** Each place is [x, y, size], from the back to the front. */
    const places =
      {
        2: [
          [200, 720, 470],
          [520, 720, 470],
        ],
        3: [
          [135, 720, 400],
          [585, 720, 400],
          [360, 750, 460],
        ],
        6: [
          [130, 570, 340],
          [590, 570, 340],
          [360, 550, 340],
          [125, 760, 350],
          [595, 760, 350],
          [360, 770, 380],
        ],
      }[singers.length] ?? [];
    return group(
      ground,
      ...places.map(([x, y, size], index) =>
        bust(singers[singers.length - 1 - index].id, expression, x, y, size),
      ),
      heading(title, singers.length > 3 ? 125 : 160, { fill: WHITE, edge: ink }),
    );
  };

/** Six singers, each on their colour, with the title across the middle. @type {(ink: string, expression?: string) => Sleeve} */
export const panels =
  (ink, expression = '') =>
  ({ title, singers }) =>
    group(
      ...singers.map(({ id, colorHex }, index) => {
        const panel = rect(0, 0, 240, 280, colorHex);
        return at(
          (index % 3) * 240,
          index < 3 ? 0 : 440,
          1,
          clip(panel, panel, bust(id, expression, 120, 300, 320)),
        );
      }),
      rect(0, 280, SIDE, 160, ink),
      heading(title, 360, { fill: WHITE, capitals: true }, 66),
    );

/** Everyone's face, in a ring round the title. @type {(ground: string) => Sleeve} */
export const wreath =
  (ground) =>
  ({ title, singers }) =>
    group(
      ground,
      repeat(singers.length, (index) => {
        const angle = (index / singers.length) * Math.PI * 2;
        const badge = disc(0, 0, 52, singers[index].colorHex);
        return at(
          360 + 292 * Math.sin(angle),
          360 - 292 * Math.cos(angle),
          1,
          disc(0, 0, 56, WHITE),
          clip(badge, badge, bust(singers[index].id, 'happy', 0, 66, 140)),
        );
      }),
      heading(title, 360, { fill: '#FFE9B8' }, 92),
    );

/** A picture to the edges, darkened under the words. @type {(picture: string, shade: string) => Sleeve} */
export const poster =
  (picture, shade) =>
  ({ title, artist }) =>
    group(
      picture,
      rect(0, 380, SIDE, 340, down(`${shade}00`, `${shade}c0`, shade)),
      heading(title, 570, { fill: WHITE, capitals: true }, 76),
      words(artist, 686, 28, { fill: WHITE, fine: true, capitals: true }),
    );

/** A picture mounted on paper. @type {(picture: string, paper: string, ink: string) => Sleeve} */
export const mounted =
  (picture, paper, ink) =>
  ({ title, artist }) =>
    group(
      wash(paper, paper),
      clip(rect(50, 50, 620, 450, '#000', 16), at(50, -20, 620 / SIDE, picture)),
      heading(title, 580, { fill: ink }, 56),
      words(artist, 682, 26, { fill: ink, fine: true, capitals: true }),
    );

/** One drawing, and fine capitals inside a ruled border. @type {(ground: string, drawing: string, ink: string) => Sleeve} */
export const emblem =
  (ground, drawing, ink) =>
  ({ title, artist }) =>
    group(
      ground,
      at(360, 270, 1, drawing),
      line('M24 24H696V696H24Z', ink, 3),
      heading(title, 572, { fill: ink, fine: true, capitals: true }, 58),
      words(artist, 672, 24, { fill: ink, capitals: true }),
    );
