// The wall, the floor, and what is fixed to them.
import { sparkles } from '../../../../components/cards/shapes';
import { WHITE } from '../../../../utils/colour';
import { LAMPLIGHT } from './colours';
import { box, dots, heart, line, outlinedIn, oval, repeat, wash } from './pen';
import { CUBBIES, CUBBY, FLOOR, GLASS, ROOM } from './plan';

/** @import {PathShape} from '../../../../components/cards/types' */
/** @import {Colours} from './colours' */

const DADO = 282;

/** @type {(colours: Colours) => PathShape[]} */
export function wallAndFloor({ wall, stripe, panel, trim, floor, wood, ink }) {
  const { width, height } = ROOM;
  const stripes = repeat(10, (index) => box(9 + 36 * index, 0, 18, DADO));
  const panelling = repeat(20, (index) => `M${9 + 18 * index} ${DADO}V${FLOOR}`);
  const boards = repeat(11, (index) => `M${5 + 35 * index} ${FLOOR}L${-85 + 53 * index} ${height}`);
  return [
    wash(box(0, 0, width, FLOOR), wall),
    wash(stripes, stripe),
    wash(box(0, DADO, width, FLOOR - DADO), panel),
    line(panelling, ink, 1, 0.14),
    wash(box(0, FLOOR, width, height - FLOOR), floor),
    line(boards, wood, 1.2, 0.7),
    outlinedIn(ink)(box(-2, DADO - 3, width + 4, 6) + box(-2, FLOOR - 9, width + 4, 9), trim),
  ];
}

/** @type {(colours: Colours) => PathShape[]} It goes over the view. */
export function windowFrame({ trim, cloth, wood, ink }) {
  const solid = outlinedIn(ink);
  const { x, y, width, height } = GLASS;
  // The glass is drawn the other way round, which leaves it as a hole.
  const frame = `${box(x - 5, y - 5, width + 10, height + 10, 3)}M${x} ${y}v${height}h${width}v${-height}Z`;
  return [
    line(`M88 ${y}v${height}`, trim, 3),
    solid(frame + box(x - 12, y + height + 5, width + 24, 7, 3), trim),
    line('M15 89H161', wood, 4),
    solid(
      'M19 86H56Q55 132 34 154Q43 170 42 186Q30 191 17 186Q17 168 22 154Q16 120 19 86Z' +
        'M157 86H120Q121 132 142 154Q133 170 134 186Q146 191 159 186Q159 168 154 154Q160 120 157 86Z',
      cloth,
    ),
    line(
      'M30 92Q31 124 26 146M43 92Q42 122 32 144M146 92Q145 124 150 146M133 92Q134 122 144 144',
      ink,
      1.2,
      0.3,
    ),
    solid(box(19, 151, 18, 6, 3) + box(139, 151, 18, 6, 3), trim),
  ];
}

/** @type {((x: number, y: number) => string)[]} Plain things that stand in each place until a keepsake does. */
const STAND_INS = [
  (x, y) => oval(x, y - 10, 12, 10),
  (x, y) =>
    `${box(x - 17, y - 32, 8, 32, 2)}${box(x - 7, y - 27, 7, 27, 2)}M${x + 2} ${y - 27}l7-2l10 27l-7 2Z`,
  (x, y) => `M${x - 6} ${y}q-11-13 2-21v-6h8v6q13 8 2 21Z${heart(x, y - 35, 5)}`,
  (x, y) =>
    `${box(x - 14, y - 17, 28, 17, 2)}${box(x - 16, y - 25, 32, 6, 2)}M${x} ${y - 26}l-9-8v8h18v-8Z`,
  (x, y) => `M${x - 11} ${y}v-17h-5l16-15l16 15h-5v17h-7v-11h-8v11Z`,
  (x, y) => box(x - 17, y - 7, 34, 7, 2) + box(x - 13, y - 16, 28, 7, 2) + dots([[x, y - 24, 6]]),
];

/** @type {(colours: Colours, filled: number) => PathShape[]} */
export function shelves({ wood, faint, ink }, filled) {
  const tops = [CUBBIES[0], CUBBIES[3]].map(({ y }) => y + CUBBY - 5);
  /** @param {(top: number) => string} draw */
  const each = (draw) => tops.map(draw).join('');
  const standIns = CUBBIES.map(({ x, y }, place) => STAND_INS[place](x + CUBBY / 2, y + CUBBY - 5));
  return [
    wash(
      each((top) => box(179, top + 6, 166, 5, 2)),
      ink,
      0.14,
    ),
    ...(filled < CUBBIES.length ? [wash(standIns.slice(filled).join(''), faint)] : []),
    outlinedIn(ink)(
      each((top) => box(175, top, 174, 6, 3)),
      wood,
    ),
  ];
}

// prettier-ignore
const BULBS = [[14, 12], [40, 15], [133, 22], [227, 22], [320, 15], [346, 12]];

/** @type {(colours: Colours) => PathShape[]} The string that the prints hang from. */
export function fairyLights({ ink, trim, lampsOn }) {
  /** @param {number} radius */
  const bulbs = (radius) => dots(BULBS.map(([x, y]) => [x, y + 2, radius]));
  return [
    line('M0 7Q180 33 360 7', ink, 1.2),
    ...(lampsOn ? [wash(bulbs(10), LAMPLIGHT, 0.3)] : []),
    outlinedIn(ink)(bulbs(4), lampsOn ? LAMPLIGHT : trim),
    // prettier-ignore
    sparkles([[28, 50, 7], [41, 66, 4], [133, 58, 5], [227, 54, 5], [330, 52, 7], [318, 68, 4]], lampsOn ? LAMPLIGHT : WHITE),
  ];
}

/** @type {Record<import('../../../../utils/mascot/daylight').Daylight, [reach: number, colour: string, opacity: number]>} */
const BEAMS = {
  dawn: [150, '#FFF1DC', 0.5],
  day: [40, '#FFFDE8', 0.5],
  dusk: [-70, '#FFD27A', 0.55],
  night: [60, '#C9D4FF', 0.2],
};

/** @type {(daylight: keyof typeof BEAMS) => PathShape} What falls from the window, at the hour's slant. */
export function sunbeam(daylight) {
  const [reach, colour, opacity] = BEAMS[daylight];
  const top = GLASS.y + GLASS.height + 12;
  const panes = repeat(
    2,
    (pane) => `M${40 + 50 * pane} ${top}h46L${reach + 76 + 80 * pane} ${ROOM.height}h-72Z`,
  );
  return wash(panes, {
    x: 88,
    y: top,
    radius: 300,
    stops: [
      [0, colour, opacity],
      [1, colour, 0],
    ],
  });
}
