// What is outside the window. It all stays within the glass, or under the frame and curtains.
import { sparkles } from '../../../../components/cards/shapes';
import { WHITE, mix } from '../../../../utils/colour';
import { box, dots, glow, leaves, line, wash } from './pen';
import { GLASS } from './plan';

/** @import {PathShape} from '../../../../components/cards/types' */
/** @import {Daylight} from '../../../../utils/mascot/daylight' */
/** @import {Season} from '../../../../utils/mascot/seasons' */

const SKIES = {
  dawn: { low: '#FFE3B0', middle: '#FBC0CF', high: '#A9B4F0', haze: 0.2 },
  day: { low: '#E9F8FF', middle: '#AEE0FF', high: '#6FBDF7', haze: 0 },
  dusk: { low: '#FFD36E', middle: '#FF8E6E', high: '#8A5CB8', haze: 0.3 },
  night: { low: '#4A4A9C', middle: '#2A2A70', high: '#15143F', haze: 0.5 },
};

const LANDS = {
  spring: { far: '#BFE6A8', near: '#93D483', crown: '#FFB9D3', dapple: '#FFE6F0' },
  summer: { far: '#58BEE8', near: '#F7E2A6', crown: '#3FAE62', dapple: '#86D67A' },
  autumn: { far: '#EBC172', near: '#D29A4C', crown: '#E85D34', dapple: '#FFB13D' },
  winter: { far: '#D6E4F7', near: '#FFFFFF', crown: '#3E8872', dapple: '#FFFFFF' },
};

const HILLS = 'M34 168Q56 150 82 163T142 158V188H34Z';
const SEA = 'M34 162H142V188H34Z';
const CLOUD = 'M96 124a6 6 0 0 1 2-12a9 9 0 0 1 17-2a7 7 0 0 1 6 14Z';

/** @type {(x: number, y: number, radius: number, colour: string) => PathShape[]} */
const sun = (x, y, radius, colour) => [
  glow(x, y, 2.2 * radius, colour, 0.8),
  wash(dots([[x, y, radius]]), colour),
];

/** @type {Record<Daylight, PathShape[]>} */
const HEAVENS = {
  dawn: [...sun(68, 158, 11, '#FFF6D6'), wash(CLOUD, '#FFF0F3', 0.85)],
  day: [...sun(69, 122, 9, '#FFE873'), wash(CLOUD, WHITE)],
  dusk: [...sun(70, 154, 13, '#FFF0A8'), wash(CLOUD, '#FFC2A8', 0.8)],
  night: [
    glow(70, 123, 24, '#FFF3C4', 0.35),
    wash('M70 112a11 11 0 1 0 10 15a9.5 9.5 0 0 1-10-15Z', '#FFF3C4'),
    // prettier-ignore
    sparkles([[99, 116, 4], [116, 123, 2.5], [58, 148, 3], [78, 150, 2], [95, 131, 2]], '#FFF8DC'),
  ],
};

// prettier-ignore
const ADRIFT = [[56, 134], [80, 110], [76, 137], [63, 153], [97, 110], [81, 160], [52, 170], [71, 176], [120, 114], [96, 176], [127, 172], [96, 127]];

/** @type {(season: Season, shaded: (colour: string) => string) => PathShape[]} */
function tree(season, shaded) {
  const { crown, dapple } = LANDS[season];
  const trunk = line('M112 180V156', shaded('#8A5A44'), 4);
  if (season === 'winter') {
    return [
      trunk,
      wash('M112 130l12 19h-5l10 14h-5l8 11H92l8-11h-5l10-14h-5Z', shaded(crown)),
      wash('M112 129l8 13q-4 3-8 0q-4 3-8 0ZM101 155q11 5 22 0l3 5q-14 5-28 0Z', shaded(dapple)),
    ];
  }
  // prettier-ignore
  return [
    trunk,
    wash(dots([[112, 144, 13], [101, 155, 10], [123, 155, 11], [112, 157, 10]]), shaded(crown)),
    wash(dots([[107, 139, 3.5], [118, 149, 3], [100, 153, 3], [110, 158, 2.5], [125, 158, 2]]), shaded(dapple)),
  ];
}

/** @type {(season: Season, daylight: Daylight) => PathShape} Petals, leaves, snow, and gulls or fireflies. */
function adrift(season, daylight) {
  if (season === 'winter')
    return wash(dots(ADRIFT.map(([x, y], index) => [x, y, 1.3 + (index % 3) * 0.4])), WHITE);
  if (season !== 'summer') {
    const falling = ADRIFT.slice(0, 8).map(([x, y], index) => [x, y, 6.5, 70 * index]);
    return wash(leaves(falling), season === 'spring' ? '#FFD3E4' : '#F08A35');
  }
  return daylight === 'night'
    ? wash(dots(ADRIFT.slice(5, 8).map(([x, y]) => [x, y + 4, 1.8])), '#EAFF8A')
    : line('M56 147q4-4 7 0q3-4 7 0M70 137q3-3 5 0q2-3 5 0M56 168h9M72 171h8', WHITE);
}

/** @type {(season: Season, daylight: Daylight) => PathShape[]} */
export function view(season, daylight) {
  const { low, middle, high, haze } = SKIES[daylight];
  const { far, near } = LANDS[season];
  /** @param {string} colour */
  const shaded = (colour) => mix(colour, high, haze);
  return [
    wash(box(GLASS.x, GLASS.y, GLASS.width, GLASS.height), {
      x: 80,
      y: 290,
      radius: 195,
      stops: [
        [0.64, low, 1],
        [0.8, middle, 1],
        [1, high, 1],
      ],
    }),
    ...HEAVENS[daylight],
    wash(season === 'summer' ? SEA : HILLS, shaded(far)),
    wash('M34 180Q70 182 96 174T142 172V188H34Z', shaded(near)),
    ...tree(season, shaded),
    adrift(season, daylight),
  ];
}
