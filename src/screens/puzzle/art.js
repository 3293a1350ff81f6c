/* eslint-disable app/no-literal-text -- Every string here is SVG. */
// The tiles as SVG text, 100 units square. They keep their own colours under every theme.
import { sparklePath } from '../../components/art/sparklePath';
import { WHITE, mix } from '../../utils/colour';
import { NIGHT } from '../../utils/hall';
import { kindOf, lineOf } from '../../utils/puzzle/board';

const BEAM = '#FFC83D';

/** In the order of `KINDS`. `marks` are drawn over the outline, in white. */
const SHAPES = [
  {
    colour: '#FF4778',
    outline: 'M50 82C30 68 14 55 14 37C14 16 42 12 50 32C58 12 86 16 86 37C86 55 70 68 50 82Z',
    marks: '<path d="M21 38Q21 24 34 24Q40 25 39 29Q29 29 26 39Q22 42 21 38Z" opacity=".85"/>',
  },
  {
    colour: '#FFD52E',
    outline: 'M50 13L62 35L86 40L69 58L72 82L50 72L28 82L31 58L14 40L38 35Z',
    marks: '<path d="M50 20L50 50L22 42L41 38Z" opacity=".6"/>',
  },
  {
    colour: '#2DBEFF',
    outline: 'M31 20H69L86 41L50 83L14 41Z',
    marks:
      '<path d="M40 19H60L66 41H34Z" opacity=".6"/><path d="M34 41H66L50 82Z" opacity=".3"/>' +
      '<path d="M30 19L34 41H13Z" opacity=".35"/>',
  },
  {
    colour: '#3ED66B',
    outline: 'M49 19C31 2 4 29 21 47C4 65 31 93 49 76H51C69 93 96 65 79 47C96 29 69 2 51 19Z',
    marks:
      `<path d="${sparklePath(50, 47, 22)}" opacity=".65"/>` +
      '<path d="M21 31Q23 19 35 18Q39 20 35 23Q28 24 25 32Q22 34 21 31Z" opacity=".85"/>',
  },
  {
    colour: '#A97BFF',
    outline: 'M47 13A35 35 0 1 0 85 56C58 70 33 42 47 13Z',
    marks:
      '<path d="M22 49Q21 32 34 23Q37 23 35 28Q27 37 27 49Q24 53 22 49Z" opacity=".8"/>' +
      `<path d="${sparklePath(71, 29, 14)}"/>`,
  },
  {
    colour: '#FF8A2B',
    outline:
      'M37 22L81 13V63C81 79 56 82 56 68C56 60 66 56 76 59V31L42 38V71C42 87 17 89 17 76C17 68 27 64 37 67Z',
    marks:
      '<path d="M40 24L74 17V22L40 29Z" opacity=".7"/>' +
      '<path d="M20 76Q21 69 31 69Q32 72 28 73Q23 75 20 76ZM59 68Q60 61 70 61Q71 64 67 65Q62 67 59 68Z" opacity=".85"/>',
  },
];

/** @param {string} content */
const svg = (content) =>
  `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 100 100">${content}</svg>`;

/** @param {(typeof SHAPES)[number]} shape */
function jewel({ colour, outline, marks }) {
  // In a browser all drawings share one set of ids.
  const glaze = `glaze-${colour.slice(1)}`;
  /** @type {(paint: string, down: number) => string} */
  const layer = (paint, down) =>
    `<path d="${outline}" fill="${paint}" stroke="${paint}" stroke-width="9" stroke-linejoin="round" transform="translate(0 ${down})"/>`;
  return (
    `<defs><linearGradient id="${glaze}" gradientUnits="userSpaceOnUse" x1="30" y1="5" x2="55" y2="70">` +
    `<stop offset="0" stop-color="${mix(colour, WHITE, 0.5)}"/><stop offset="1" stop-color="${colour}"/>` +
    `</linearGradient></defs>${layer(mix(colour, NIGHT, 0.42), 6)}${layer(`url(#${glaze})`, 0)}` +
    `<g fill="${WHITE}">${marks}</g>`
  );
}

/** @param {import('../../utils/puzzle/rules').Tile} tile */
export function tileArt(tile) {
  const shape = SHAPES[kindOf(tile)];
  if (!lineOf(tile)) return svg(jewel(shape));
  // A line tile rides a lit arrow that points both ways along what it clears.
  const arrow =
    `<g transform="rotate(${lineOf(tile) === 'row' ? 0 : 90} 50 50)" stroke-linejoin="round">` +
    `<rect x="3" y="3" width="94" height="94" rx="24" fill="${shape.colour}" opacity=".45"/>` +
    `<path d="M3 50L22 25V39H78V25L97 50L78 75V61H22V75Z" fill="${WHITE}" stroke="${WHITE}" stroke-width="4"/></g>`;
  const rim = `<path d="${shape.outline}" fill="${NIGHT}" stroke="${NIGHT}" stroke-width="20" stroke-linejoin="round" transform="translate(0 3)"/>`;
  return svg(`${arrow}<g transform="translate(19 19) scale(.62)">${rim}${jewel(shape)}</g>`);
}

/** @param {number} offset Every other ray of eight. */
const rays = (offset) =>
  [0, 2, 4, 6]
    .map((ray) => ((ray + offset + 0.5) * Math.PI) / 4)
    .map((angle) => [Math.round(50 + 37 * Math.cos(angle)), Math.round(50 + 37 * Math.sin(angle))])
    .map(([x, y]) => sparklePath(x, y, 12 - 4 * offset))
    .join('');

/** @param {number} kind */
export function burstArt(kind) {
  const { colour } = SHAPES[kind];
  return svg(
    `<circle cx="50" cy="50" r="22" fill="none" stroke="${colour}" stroke-width="3"/>` +
      `<path d="${rays(0)}" fill="${mix(colour, WHITE, 0.3)}"/><path d="${rays(1)}" fill="${WHITE}"/>`,
  );
}

/** @param {import('../../utils/puzzle/rules').Line} line */
export const beamArt = (line) =>
  svg(
    `<defs><linearGradient id="glow-${line}" ${line === 'row' ? 'x2="0" y2="1"' : 'x2="1" y2="0"'}>` +
      `<stop offset="0" stop-color="${BEAM}" stop-opacity="0"/><stop offset=".4" stop-color="${WHITE}"/>` +
      `<stop offset=".6" stop-color="${WHITE}"/><stop offset="1" stop-color="${BEAM}" stop-opacity="0"/>` +
      `</linearGradient></defs><rect width="100" height="100" fill="url(#glow-${line})"/>`,
  );
