// Keepsakes of birthdays, parties and evenings with a story.
import { cord, line, patch, shade, shine, solid, tilted } from '../layers';
import {
  bow,
  dots,
  flipped,
  flower,
  heart,
  leaf,
  oval,
  pair,
  put,
  repeat,
  slab,
  star,
  twinkle,
} from '../paths';

const FLAME = 'M0 -9C7 -1 6 5 0 5C-6 5 -7 -1 0 -9Z';

export const cake = () => [
  solid('paper', 'M-48 86L48 86Q46 95 36 95L-36 95Q-46 95 -48 86Z'),
  solid(
    'tint',
    slab(-39, 42, 39, 86, 5),
    slab(-3.5, 17, 3.5, 42, 2),
    pair(slab(17, 22, 24, 42, 2)),
  ),
  shade('M30 50L39 50L39 86L-39 86L-39 80Q30 84 30 50Z'),
  solid(
    'paper',
    'M-41 50Q-41 38 -29 38L29 38Q41 38 41 50C41 63 27 63 26 54C25 68 10 68 9 55C8 63 -7 63 -8 55C-9 69 -25 69 -26 54C-27 63 -41 63 -41 50Z',
  ),
  solid('gold', put(FLAME, 0, 9), pair(put(FLAME, 20.5, 14))),
  patch(
    'trim',
    repeat(5, (at) => oval(at * 14 - 28, 75, 2.8)),
  ),
  line('deep', 2.6, 'M-31 48L-27 45M-16 48L-13 52M-2 47L3 46M15 52L18 48M29 45L32 48'),
];

export const present = () => [
  solid('tint', slab(-35, 46, 35, 94, 5)),
  shade('M-35 46L35 46L35 94L26 94L26 54L-35 54Z'),
  solid('tint', slab(-41, 29, 41, 48, 5)),
  patch('trim', pair(dots(3, [26, 64], [17, 75], [26, 85]))),
  solid('gold', slab(-7, 29, 7, 94, 1), pair('M3 28C8 2 32 -4 32 14C32 26 16 29 3 28Z')),
  line('amber', 3, pair('M10 23Q16 15 23 14')),
  solid('gold', slab(-7, 19, 7, 32, 5)),
  shine('M-34 37L-18 37'),
];

export const bouquet = () =>
  tilted(10, [
    solid('leaf', pair(leaf(24, 40, 68, 25) + leaf(10, 18, 40, 26))),
    solid('tint', flower(0, 14, 18, 6, 0.72)),
    solid('tint', pair(flower(19, 34, 18, 6, 0.72))),
    solid('gold', dots(5.4, [0, 13], [-19, 33], [19, 33])),
    solid('paper', 'M-35 45Q-16 44 0 53Q16 44 35 45L8 78L16 95Q0 100 -16 95L-8 78Z'),
    shade('M0 53Q16 44 35 45L8 78L-8 78L13 62Z'),
    solid('tint', bow(0, 78, 20)),
  ]);

export const book = () =>
  tilted(-7, [
    solid('deep', slab(-35, 4, 37, 92, 7)),
    solid('paper', 'M-26 76L37 76Q33 82 37 87L-26 87C-32 87 -32 76 -26 76Z'),
    solid('cherry', 'M10 80L21 80L21 98L15.5 93L10 98Z'),
    solid('tint', 'M-26 0L33 0Q37 0 37 4L37 76L-26 76Q-35 76 -35 83L-35 9Q-35 0 -26 0Z'),
    shade('M-26 0L-22 0L-22 76Q-35 75 -35 83L-35 9Q-35 0 -26 0Z'),
    solid('gold', 'M6 14C-16 17 -14 49 8 49Q19 49 24 39C6 44 -2 26 6 14Z', star(19, 23, 7)),
    line('trim', 3.4, 'M-8 59L23 59M-1 67L16 67'),
    shine('M-15 16L-15 8L-7 8'),
  ]);

export const bookmark = () =>
  tilted(-12, [
    solid('tint', 'M-16 0L16 0Q21 0 21 5L21 94L0 80L-21 94L-21 5Q-21 0 -16 0Z'),
    shade('M15 0Q21 0 21 5L21 94L15 90Z'),
    solid('paper', slab(-13, 22, 13, 69, 6), oval(0, 11, 3.6)),
    line('pine', 2.2, 'M0 44L0 63M0 60Q6 59 7 54M0 60Q-6 59 -7 54'),
    patch('deep', flower(0, 39, 9.5), flipped(oval(0, 39, 2.8))),
    ...cord('gold', 2, 'M0 10C2 -10 36 -8 36 20'),
    solid('gold', oval(36, 24, 5), 'M33 29L39 29Q45 38 44 51Q36 55 28 51Q27 38 33 29Z'),
  ]);

export const readingLamp = () => [
  line('gold', 3, pair('M28 55L33 64M39 51L47 57')),
  solid('gold', slab(-4, 44, 4, 66, 1), oval(0, 2, 5), oval(0, 47, 11)),
  solid(
    'tint',
    'M-7 64L7 64C24 70 22 84 13 90L-13 90C-22 84 -24 70 -7 64Z',
    'M-17 5L17 5Q22 5 24 10L39 42L-39 42L-24 10Q-22 5 -17 5Z',
  ),
  shade('M13 5L22 7L39 42L24 42Z', 'M7 64C24 70 22 84 13 90L0 90Q18 80 7 64Z'),
  solid(
    'paper',
    'M-40 39L40 39L40 42',
    repeat(5, (at) => put('C40 51 24 51 24 42', -at * 16, 0)),
    'Z',
  ),
  solid('wood', slab(-21, 88, 21, 95)),
  patch('trim', star(0, 23, 9), twinkle(-18, 30, 4), twinkle(18, 30, 4)),
  shine('M-17 13L-21 21M-12 79Q-12 74 -8 71'),
];

export const teacup = () => [
  line('light', 4, 'M-14 18C-23 10 -6 6 -13 -3M5 16C-4 7 13 2 6 -8'),
  solid(
    'tint',
    'M26 38C54 26 56 68 18 70L22 62C44 60 44 38 26 46Z',
    'M-48 76L42 76Q36 88 18 88L-24 88Q-42 88 -48 76Z',
  ),
  solid('tint', 'M-39 33L33 33C34 62 22 78 8 80L-14 80C-28 78 -40 62 -39 33Z'),
  shade('M24 38L33 34C34 62 22 78 8 80L-14 80L-23 75C8 78 24 62 24 38Z'),
  solid('paper', oval(-3, 33, 36, 9), heart(-3, 59, 10)),
  patch('wood', oval(-3, 35, 28, 5)),
  shine('M-31 47Q-30 57 -25 64'),
];
