// What is worn on the head and face, as it looks when taken off.
import { cord, glints, line, patch, shade, shine, solid } from '../layers';
import { bow, dots, flower, heart, leaf, oval, pair, put, slab, star } from '../paths';

export const partyHat = () => [
  solid('tint', 'M0 14L34 84Q0 98 -34 84Z'),
  patch('trim', 'M-10 37Q2 37 7 31L11 39Q2 47 -14 46ZM-20 59Q4 62 17 51L21 60Q4 72 -24 67Z'),
  shade('M0 14L34 84L20 88Q16 50 0 14Z'),
  solid(
    'paper',
    'M-36 78Q0 90 36 78C46 82 40 94 31 91C28 99 18 99 15 94C11 101 3 101 0 96C-3 101 -11 101 -15 94C-18 99 -28 99 -31 91C-40 94 -46 82 -36 78Z',
  ),
  solid('gold', flower(0, 11, 11, 8, 0.8)),
  glints([-30, 34, 8], [32, 44, 6]),
];

export const crown = () => [
  solid('tint', 'M-36 56C-48 0 48 0 36 56Z'),
  solid('gold', 'M-36 66L-44 26Q-30 48 -20 46Q-8 44 0 22Q8 44 20 46Q30 48 44 26L36 66Z'),
  solid(
    'tint',
    'M-37 62Q0 70 37 62Q41 69 36 76Q0 84 -36 76Q-41 69 -37 62Z',
    dots(5.5, [-44, 23], [44, 23], [0, 8]),
    heart(0, 51, 7.5),
  ),
  patch('trim', dots(2.8, [-26, 71], [-13, 72.6], [0, 73], [13, 72.6], [26, 71])),
  shine('M-26 29Q-21 22 -13 21M-35 48L-33 56'),
];

export const headphones = () => [
  solid('tint', 'M-41 56C-48 -16 48 -16 41 56L31 56C36 0 -36 0 -31 56Z'),
  solid('paper', pair(slab(14, 45, 31, 90, 8))),
  solid('tint', pair('M27 49C54 46 54 89 27 86Z')),
  shade(pair('M27 78Q42 78 47 66C47 80 40 87 27 86Z')),
  patch('trim', pair(star(37, 67, 6.5))),
  shine('M-31 24Q-25 11 -12 8'),
];

/** @type {(draw: (x: number, y: number, radius: number) => string) => string} */
const onWreath = (draw) => draw(-33, 38, 15) + draw(33, 38, 15) + draw(0, 48, 18);

export const flowerCrown = () => [
  ...cord('pine', 3.4, oval(0, 27, 39, 20)),
  solid('leaf', pair(leaf(38, 26, 20, 20) + leaf(14, 48, 140, 22) + leaf(3, 7, 70, 15))),
  solid('light', pair(flower(24, 11, 10))),
  solid('tint', onWreath(flower)),
  solid(
    'gold',
    onWreath((x, y, radius) => oval(x, y, radius * 0.3)),
  ),
  patch('white', pair(oval(24, 11, 3))),
];

export const strawHat = () => [
  solid('straw', oval(0, 50, 50, 20)),
  solid('straw', 'M-29 44C-32 -10 32 -10 29 44Z'),
  line('wood', 1.8, 'M-42 52Q-36 61 -14 63M-4 64L8 64M-14 18Q0 21 14 18M-6 11Q2 12 9 11'),
  solid(
    'tint',
    'M-28 26Q0 36 28 26L30 46Q0 60 -30 46Z',
    'M22 46L42 66L33 66L31 74Z',
    'M20 46L24 73L17 69L10 73Z',
  ),
  solid('tint', put(bow(0, 0, 21), 21, 43, -14)),
  shine('M-22 36Q-16 39 -9 39.5'),
];

export const glasses = () => [
  ...cord('tint', 3, 'M-7 -4Q0 -10 7 -4', pair('M44 -6L34 -30Q30 -37 22 -32')),
  solid('tint', pair(oval(27, 2, 22.5))),
  solid('glass', pair(oval(27, 2, 15.5))),
  shine('M-35 2L-27 -6M-30 7L-22 -1M19 2L27 -6M24 7L32 -1'),
];

export const starShades = () => [
  ...cord('tint', 3, 'M-7 -4Q0 -9 7 -4', pair('M44 -8L38 -34Q35 -41 27 -38')),
  solid('tint', pair(put(star(0, 0, 29, 5, 0.64), 27, 2, 8))),
  solid('night', pair(put(star(0, 0, 18, 5, 0.62), 27, 2, 8))),
  shine('M-33 3L-26 -4M21 3L28 -4'),
];
