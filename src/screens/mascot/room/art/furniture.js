// What stands on the floor.
import { penlight, placed, sparkles } from '../../../../components/cards/shapes';
import { WHITE } from '../../../../utils/colour';
import { LAMPLIGHT } from './colours';
import { away, box, dots, glow, heart, leaves, line, outlinedIn, oval, repeat, wash } from './pen';
import { DEN } from './plan';

/** @import {PathShape} from '../../../../components/cards/types' */
/** @import {Season} from '../../../../utils/mascot/seasons' */
/** @import {Colours} from './colours' */

const RUG = { y: 391, across: 122, down: 32 };
/** Where the den's arch meets the rug. */
const FOOT = 376;
const SCALLOPS = 13;

/** @type {(radius: number, count: number) => number[][]} Evenly over the arch, from foot to foot. */
const alongArch = (radius, count) =>
  Array.from({ length: count }, (_, index) =>
    away(DEN.x, DEN.y, radius, -117 + (234 * index) / (count - 1)),
  );

/** @type {(radius: number, foot: number) => string} */
function arch(radius, foot) {
  const reach = Math.round(Math.sqrt(radius ** 2 - (foot - DEN.y) ** 2) * 10) / 10;
  return `M${DEN.x - reach} ${foot}A${radius} ${radius} 0 1 1 ${DEN.x + reach} ${foot}`;
}

/** @type {(colours: Colours) => PathShape[]} Its inside runs on into the rug, which hides the mascot's circle. */
export function den(colours) {
  const { ink, shell, frill, lampsOn } = colours;
  const solid = outlinedIn(ink);
  const { x, y, radius } = DEN;
  const [start, ...scallops] = alongArch(radius + 14, SCALLOPS + 1);
  const fringe = repeat(30, (index) => {
    const [across, down] = away(0, 0, 100, 12 * index);
    return dots([
      [x + (across * (RUG.across + 10)) / 100, RUG.y + (down * (RUG.down + 6)) / 100, 5],
    ]);
  });
  /** @param {number} size */
  const bulbs = (size) =>
    dots(
      alongArch(radius + 11, 2 * SCALLOPS + 1)
        .filter((_, index) => index % 2)
        .map((spot) => [...spot, size]),
    );
  const cushions = heart(x - 109, FOOT - 4, 15) + heart(x + 109, FOOT - 4, 15);
  return [
    ...(lampsOn ? [glow(x, y, 190, '#FFC98A', 0.7)] : []),
    solid(fringe, shell),
    solid(oval(x, RUG.y, RUG.across + 10, RUG.down + 6), frill),
    solid(`M${start}${scallops.map((spot) => `A27 27 0 0 1 ${spot}`).join('')}Z`, shell),
    wash(`${arch(radius + 3, FOOT)}Z`, colours.den),
    wash(oval(x, RUG.y, RUG.across, RUG.down), colours.den),
    line(arch(radius + 3, FOOT - 12), ink),
    ...(lampsOn ? [wash(bulbs(7.5), LAMPLIGHT, 0.4)] : []),
    { ...solid(bulbs(3.6), lampsOn ? '#FFF6D2' : WHITE), thickness: 1 },
    solid(cushions, frill),
    sparkles(
      [
        [x - 109, FOOT - 4, 6],
        [x + 109, FOOT - 4, 6],
      ],
      WHITE,
    ),
  ];
}

/** @type {(colours: Colours) => PathShape[]} */
export function lamp({ ink, wood, trim, cloth, lampsOn }) {
  const solid = outlinedIn(ink);
  return [
    ...(lampsOn ? [glow(330, 240, 64, LAMPLIGHT, 0.75)] : []),
    solid(`${box(328, 250, 4, 112)}M316 366q0-8 14-8t14 8Z`, wood),
    solid('M318 216h24l9 34h-42Z', lampsOn ? '#FFF0BE' : trim),
    solid(box(307, 247, 46, 6, 3), cloth),
  ];
}

// prettier-ignore
const TIPS = [[15, 292], [31, 268], [45, 288]];
const STEMS = TIPS.map(([x, y]) => `M30 336Q${x} 316 ${x} ${y}`).join('');

/** @type {(count: number, length: number, spread?: number) => string} Round each tip of the plant. */
const petals = (count, length, spread = 360) =>
  leaves(
    TIPS.flatMap(([x, y]) =>
      Array.from({ length: count }, (_, index) => [
        x,
        y,
        length,
        spread * ((index + 0.5) / count - 0.5),
      ]),
    ),
  );

/** @param {number} radius */
const middles = (radius) => dots(TIPS.map((tip) => [...tip, radius]));

/** @type {Record<Season, [path: string, colour: string][]>} Tulips, sunflowers, maple and camellias. */
const BLOOMS = {
  spring: [
    [
      TIPS.map(([x, y]) => `M${x - 7} ${y - 13}l4 4l3-5l3 5l4-4q2 16-7 16t-7-16Z`).join(''),
      '#FF8FB4',
    ],
  ],
  summer: [
    [petals(9, 13), '#FFD23F'],
    [middles(4.5), '#8A5A44'],
  ],
  autumn: [[petals(5, 15, 250), '#F0703A']],
  winter: [
    [
      dots(
        TIPS.flatMap(([x, y]) =>
          [0, 72, 144, 216, 288].map((turn) => [...away(x, y, 5, turn), 4.5]),
        ),
      ),
      '#E8455F',
    ],
    [middles(3.5), '#FFD86B'],
  ],
};

/** @type {(colours: Colours, season: Season) => PathShape[]} */
export function plant({ ink, nearLamp, trim, cloth }, season) {
  const solid = outlinedIn(ink);
  /** @type {(path: string, colour: string) => PathShape} */
  const fine = (path, colour) => ({ ...solid(path, nearLamp(colour)), thickness: 1 });
  const green = season === 'autumn' ? '#E2AE45' : '#63B877';
  return [
    line(STEMS, nearLamp(season === 'autumn' ? '#8A5A44' : '#3F8F5C'), 2),
    // prettier-ignore
    fine(leaves([[28, 334, 28, -48], [32, 334, 27, 44], [30, 318, 20, 6]]), green),
    ...BLOOMS[season].map(([path, colour]) => fine(path, colour)),
    solid('M15 338h30l-3 25q0 3-4 3h-16q-4 0-4-3Z', trim),
    solid(box(12, 332, 36, 8, 3), cloth),
  ];
}

/** @type {(colours: Colours) => PathShape[]} A bowl of stardust, and a penlight. */
export function belongings({ ink, cloth, shell }) {
  const solid = outlinedIn(ink);
  return [
    solid('M13 412q3-12 15-12t15 12Z', '#FFE27A'),
    solid('M11 410h34l4 14q-21 8-42 0Z', cloth),
    // prettier-ignore
    sparkles([[28, 419, 5], [18, 396, 4], [36, 392, 5]], WHITE),
    ...penlight(placed(312, 430, 0.46, 52), shell),
  ];
}
