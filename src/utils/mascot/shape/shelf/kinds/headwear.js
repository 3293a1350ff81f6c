// What is worn on the head and face, as it looks when taken off.
import { cord, glints, line, patch, shade, shine, solid } from '../layers';
import { dots, flower, leaf, oval, pair, put, slab, star } from '../paths';

export const partyHat = () => [
  solid('tint', 'M0 12L34 82Q0 96 -34 82Z'),
  solid(
    'piping',
    'M-15.5 44Q0 50 15.5 44L22.3 58Q0 67 -22.3 58Z',
    'M-34 78Q0 89 34 78C42 77 43 88 36 90Q0 102 -36 90C-43 88 -42 77 -34 78Z',
  ),
  shade('M0 12L33 79L20 82Q16 50 0 12Z'),
  patch('piping', dots(2.3, [-18, 71], [-6, 73.5], [6, 73.5], [18, 71]), star(-1, 36, 4.6)),
  solid('gold', oval(0, 11, 9.5)),
  shine('M-4.5 9Q-4 7 -2 6.4'),
  glints([-30, 34, 8], [32, 44, 6]),
];

export const crown = () => [
  solid('tint', 'M-36 58C-52 -6 52 -6 36 58Z'),
  solid('gold', 'M-36 68L-44 28Q-30 54 -20 52Q-8 50 0 28Q8 50 20 52Q30 54 44 28L36 68Z'),
  solid('gold', 'M-37 62Q0 70 37 62Q41 69 36 76Q0 84 -36 76Q-41 69 -37 62Z', oval(0, 6, 4.5)),
  solid('tint', dots(7, [-44, 25], [44, 25], [0, 27]), oval(0, 70, 10, 9)),
  patch('amber', pair(dots(2.6, [28, 71], [18, 72.4]))),
  shine('M-26 27Q-21 19 -12 17.5M-4.5 68L-2.5 66'),
];

export const headphones = () => [
  solid('tint', 'M-41 56C-48 -16 48 -16 41 56L31 56C36 0 -36 0 -31 56Z'),
  solid('piping', pair(slab(14, 45, 31, 90, 8))),
  solid('tint', pair('M27 49C54 46 54 89 27 86Z')),
  shade(pair('M27 78Q42 78 47 66C47 80 40 87 27 86Z')),
  patch('piping', pair(oval(38, 67, 4, 7))),
  shine('M-31 24Q-25 11 -12 8'),
];

/** @type {(draw: (x: number, y: number, radius: number) => string) => string} */
const onWreath = (draw) => draw(-33, 38, 15) + draw(33, 38, 15) + draw(0, 48, 18);

export const flowerCrown = () => [
  ...cord('leaf', 4.4, oval(0, 24, 39, 23)),
  solid('leaf', pair(leaf(39, 26, 22, 19) + leaf(14, 50, 135, 21))),
  solid('piping', pair(flower(21, 4, 11, 5, 0.65))),
  solid(
    'tint',
    onWreath((x, y, radius) => flower(x, y, radius, 5, 0.65)),
  ),
  solid(
    'gold',
    onWreath((x, y, radius) => oval(x, y, radius * 0.3)),
  ),
  patch('gold', pair(oval(21, 4, 3.6))),
];

export const strawHat = () => [
  solid('straw', oval(0, 50, 50, 20)),
  solid('straw', 'M-31 44C-34 -14 34 -14 31 44Z'),
  line('wood', 1.8, 'M-43 52Q-36 62 -16 64M-6 65L6 65M-14 15Q0 18 14 15M-6 8Q2 9 9 8'),
  solid('tint', 'M-30 44L-47 72L-37 70L-32 77L-21 48Z', 'M-26 46L-22 77L-15 71L-7 74L-16 48Z'),
  solid('tint', 'M-29 22Q0 32 29 22L33 47Q0 63 -33 47Z'),
  solid('piping', flower(20, 40, 14, 5, 0.65)),
  solid('tint', oval(20, 40, 4.4)),
  shine('M-23 34Q-16 37 -8 37.5'),
];

export const glasses = () => [
  ...cord('tint', 3, 'M-7 -4Q0 -10 7 -4', pair('M44 -6L34 -30Q30 -37 22 -32')),
  solid('tint', pair(oval(27, 2, 22.5))),
  solid('glass', pair(oval(27, 2, 15.5))),
  shine('M-35 2L-27 -6M-30 7L-22 -1M19 2L27 -6M24 7L32 -1'),
];

export const starShades = () => [
  ...cord('tint', 3, 'M-7 -4Q0 -9 7 -4', pair('M44 -4L40 -36Q37 -44 28 -40')),
  solid('tint', pair(put(star(0, 0, 29, 5, 0.68), 27, 2, 8))),
  solid('light', pair(put(star(0, 0, 18, 5, 0.66), 27, 2, 8))),
  shine('M-33 3L-26 -4M21 3L28 -4'),
];
