// Lucky things and toys.
import { cord, glints, line, patch, shade, shine, solid, tilted } from '../layers';
import {
  around,
  dots,
  flipped,
  flower,
  heart,
  leaf,
  oval,
  pair,
  slab,
  star,
  twinkle,
} from '../paths';

export const charm = () =>
  tilted(7, [
    ...cord('paper', 2.6, 'M0 22C-18 -6 18 -6 0 22'),
    solid(
      'tint',
      'M-13 17L13 17Q17 17 19 20L27 30Q29 33 29 37L29 90Q29 97 22 97L-22 97Q-29 97 -29 90L-29 37Q-29 33 -27 30L-19 20Q-17 17 -13 17Z',
    ),
    shade('M19 20L29 33L29 90Q29 97 22 97L-22 97L-28 92L16 91Q22 91 22 84Z'),
    patch('trim', pair(flower(19, 58, 4.6) + flower(19, 82, 4.6) + oval(19, 70, 1.8))),
    solid('paper', slab(-10, 50, 10, 89)),
    line('gold', 3, pair('M0 32C8 18 22 26 13 32Q8 34 0 32Q4 40 11 43')),
    patch('deep', flower(0, 62, 6.5), heart(0, 78, 5)),
  ]);

export const daruma = () => [
  solid(
    'tint',
    'M0 0C24 0 35 18 37 38C50 66 40 92 18 92L-18 92C-40 92 -50 66 -37 38C-35 18 -24 0 0 0Z',
  ),
  shade('M28 13Q35 24 37 38C50 66 40 92 18 92L-18 92Q-30 92 -37 81C20 96 44 70 28 13Z'),
  solid(
    'paper',
    'M0 19C14 11 28 18 28 36C28 52 14 57 0 57C-14 57 -28 52 -28 36C-28 18 -14 11 0 19Z',
  ),
  patch('cherry', pair(oval(20, 45, 4, 2.6))),
  solid(
    'ink',
    pair(oval(12, 37, 3.8, 4.4) + 'M6 27Q12 20 21 27Q13 24 6 27Z'),
    'M-6 47Q0 52 6 47Q0 51 -6 47Z',
  ),
  solid(
    'gold',
    flower(0, 74, 10),
    pair('M17 63Q27 73 17 86Q20 73 17 63ZM28 59Q38 69 29 81Q32 70 28 59Z'),
  ),
  line('white', 3.2, 'M-22 13Q-17 8 -10 6.5M-13.5 35L-13.5 35.1M10.5 35L10.5 35.1'),
];

export const hourglass = () => [
  solid('wood', pair(slab(28, 6, 33, 90, 1))),
  solid(
    'glass',
    'M-22 9L22 9C26 34 5 40 5 48C5 56 26 62 22 87L-22 87C-26 62 -5 56 -5 48C-5 40 -26 34 -22 9Z',
  ),
  patch(
    'tint',
    'M-19 23Q0 28 19 23C15 36 3 40 1.5 48L1.5 64Q16 68 20.5 79L20.5 87L-20.5 87L-20.5 79Q-16 68 -1.5 64L-1.5 48C-3 40 -15 36 -19 23Z',
  ),
  line('deep', 1.6, 'M-19 23Q0 28 19 23M-20 79Q-16 68 0 64Q16 68 20 79M0 46L0 62'),
  solid('tint', slab(-37, 0, 37, 11, 5), slab(-37, 85, 37, 96, 5)),
  patch('trim', twinkle(5, 77, 4.5), oval(-7, 79, 1.6), oval(3, 33, 1.6)),
  shine('M-16 17Q-16 27 -10 33M-29 5.5L-14 5.5'),
];

export const snowGlobe = () => [
  solid('tint', oval(0, 40, 40)),
  shade('M26 10C50 32 40 66 18 75L0 60C26 54 36 32 26 10Z'),
  solid('white', 'M-35 60Q-16 52 0 58Q18 52 35 60C22 86 -22 86 -35 60Z'),
  solid('pine', 'M0 22L12 37L7 37L17 50L10 50L20 63Q0 68 -20 63L-10 50L-17 50L-7 37L-12 37Z'),
  solid('wood', 'M-26 74L26 74L34 91Q35 96 30 96L-30 96Q-35 96 -34 91Z'),
  solid('gold', star(0, 20, 7), slab(-12, 82, 12, 89, 2)),
  patch('trim', dots(2.4, [-24, 42], [-15, 28], [17, 17], [22, 32], [29, 46], [-29, 51], [9, 9])),
  shine('M-32 32Q-29 17 -16 11'),
];

export const key = () =>
  tilted(-40, [
    solid(
      'gold',
      'M-5.5 12L5.5 12L5.5 50L22 50L22 58L15 58L15 63L22 63L22 71L5.5 71C5.5 81 -5.5 81 -5.5 71Z',
    ),
    solid('tint', heart(0, -2, 32), flipped(heart(0, 0, 12))),
    shade('M26 -21C43 2 12 19 0 26.8L-12 18Q31 6 26 -21Z'),
    solid('gold', slab(-11, 22, 11, 30, 4)),
    shine('M-23 -5Q-25 -17 -16 -18M-1 38L-1 64'),
    glints([-28, 42, 8]),
  ]);

export const paperCrane = () => [
  solid('deep', 'M-10 56L-20 4L14 46Z'),
  solid('light', 'M8 78L50 26L22 78Z'),
  solid('tint', 'M-18 78L-38 30L-51 42L-40 21L-33 22L-4 70Z'),
  solid('light', 'M-20 78L-14 54L0 42L18 56L22 78Z'),
  solid('tint', 'M-20 78L0 42L38 0L24 58Z'),
  shade('M-20 78L38 0L24 58Z'),
  patch('trim', flower(13, 42, 4.6), flower(4, 55, 3.6), oval(22, 29, 2)),
];

export const pinwheel = () =>
  tilted(20, [
    solid('wood', slab(-3.5, 0, 3.5, 62)),
    solid('light', around('M0 0L0 -22L-22 -22Z', 4)),
    solid('tint', around('M0 0L0 -46C20 -38 26 -14 0 0Z', 4)),
    shade(around('M0 0L0 -46Q10 -22 0 0Z', 4)),
    patch('trim', around(dots(2.4, [9, -28], [10, -19]), 4)),
    solid('gold', oval(0, 0, 6)),
  ]);

export const windChime = () => [
  line('wood', 2.6, oval(0, 3, 5), 'M0 8L0 14M0 46Q0 56 4 64'),
  solid('gold', oval(0.5, 53, 4.5)),
  solid(
    'tint',
    'M0 11C28 11 37 36 24 50Q0 45 -24 50C-37 36 -28 11 0 11Z',
    'M-5 65L12 60Q18 78 32 90L15 100Q1 86 -5 65Z',
  ),
  shade('M16 15C32 24 33 41 24 50L8 48Q26 36 16 15Z'),
  patch('trim', flower(3, 31, 8), dots(2.2, [-11, 39], [17, 37], [14, 22]), heart(13, 82, 5)),
  shine('M-21 32Q-20 22 -11 18'),
  line('light', 2.6, 'M-37 68Q-26 62 -16 69M-28 80Q-18 74 -8 81'),
];

export const snowRabbit = () => [
  solid('tint', 'M-50 60L50 60Q48 80 34 80L-34 80Q-48 80 -50 60Z'),
  solid('white', oval(39, 49, 8)),
  solid('white', 'M-42 53C-42 32 -18 18 6 18C30 18 40 36 38 53Q37 65 24 65L-30 65Q-42 65 -42 53Z'),
  patch('glass', 'M27 28C40 42 41 63.8 24 63.8L-30 63.8Q-36 63.8 -39 60C10 62 34 56 27 28Z'),
  solid('tint', leaf(-21, 30, 10, 38), leaf(-10, 33, 54, 43)),
  line('trim', 1.8, 'M-20 23L-16.5 5M-3 28L15 15M-36 72.5L36 72.5'),
  patch('cherry', oval(-32, 44, 3.4), oval(-14, 46, 3.9)),
  line('ink', 1.8, 'M-28 52Q-26 55 -24.5 52Q-23 55 -21 53'),
];
