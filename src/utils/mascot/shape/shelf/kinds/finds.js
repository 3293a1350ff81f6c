// What the mascot began with, and small things that it picks up.
import { glints, line, patch, shade, shine, solid, tilted } from '../layers';
import { dots, heart, leaf, oval, pair, put } from '../paths';

export const nest = () => [
  solid('bark', oval(0, 42, 42, 14)),
  solid('tint', put(heart(0, 0, 30), 0, 30, -8)),
  solid(
    'straw',
    'M-42 37Q0 64 42 37L52 34L47 44L54 49L46 54L49 62L40 63C32 76 16 80 0 80C-16 80 -32 76 -40 64L-50 64L-46 55L-54 49L-47 45L-51 35Z',
  ),
  line(
    'wood',
    2.4,
    'M-41 46Q-24 59 0 59M8 56Q26 56 42 45M-38 58Q-18 71 8 67M16 66Q30 64 39 56M-18 73Q0 77 22 72M-29 61L-17 53M22 60L33 68M-8 64L5 73',
  ),
  line('wood', 3, 'M-38 43L-47 24M-44 30L-37 25'),
  solid('leaf', leaf(35, 44, 22, 25)),
  shine('M-23 25Q-23 16 -15 14'),
];

export const eggshell = () => [
  solid('paper', 'M-36 46L-24 38L-12 45L2 37L14 45L26 38L36 46L0 70Z'),
  solid(
    'tint',
    'M-37 44L-24 57L-12 46L0 59L13 47L24 58L37 44C42 76 24 94 0 94C-24 94 -42 76 -37 44Z',
    put('M-29 10C-24 -26 24 -26 29 10L19 3L10 12L0 3L-10 12L-19 3Z', 12, 14, 22),
  ),
  shade('M30 52L37 44C42 76 24 94 0 94Q-16 94 -27 84C10 92 32 78 30 52Z'),
  patch(
    'trim',
    oval(-8, 75, 6),
    oval(15, 70, 4),
    oval(8, 85, 2.6),
    oval(24, 11, 4.4),
    oval(11, 9, 2.4),
  ),
  glints([-30, 22, 9]),
  shine('M-30 62Q-29 72 -24 78M-4 4Q0 0 6 -0.5'),
];

export const pebble = () => [
  solid(
    'tint',
    'M-43 52C-46 34 -24 12 2 7C26 2 42 18 46 40C49 62 32 70 2 70C-20 70 -41 67 -43 52Z',
  ),
  line('trim', 4.4, 'M-29 26C-8 44 20 46 42 37'),
  line('trim', 1.8, 'M-36 33C-12 53 20 54 44 46'),
  shade('M32 14Q43 24 46 40C49 62 32 70 2 70Q-26 70 -37 62C10 66 48 58 32 14Z'),
  solid(
    'silver',
    'M-52 65C-52 53 -32 49 -24 59C-17 69 -25 73 -37 73Q-52 73 -52 65Z',
    oval(43, 67, 9, 6),
  ),
  shine('M-12 22Q-2 15 11 14.5M19 16L19.5 16.2'),
  glints([-34, 8, 8]),
];

export const feather = () =>
  tilted(36, [
    solid(
      'tint',
      'M3 0C16 10 23 24 23 38L14 47L23 46C23 62 16 80 0 90C-14 84 -21 72 -22 62L-13 64L-23 53C-24 44 -23 36 -20 29L-12 35L-17 22Q-11 8 3 0Z',
    ),
    shade('M3 0C16 10 23 24 23 38L14 47L23 46C23 62 16 80 0 90Q-3 44 3 0Z'),
    line('trim', 2, 'M0 34L11 24M-1 50L-12 42M-1 62L13 52M-1 77L-11 70M0 78L10 70'),
    solid('paper', 'M1 20Q1 70 4.5 110Q2 115 -1.5 110Q-4 70 1 20Z'),
    shine('M-9 21Q-7 15 -3 11'),
  ]);

export const marble = () => [
  solid('light', oval(0, 0, 45)),
  patch('tint', 'M-32 30C-42 -14 6 -4 26 -35C48 4 -2 8 -32 30Z'),
  patch('deep', 'M-32 30C-8 0 32 4 26 -35C54 22 -4 14 -32 30Z'),
  line('trim', 2.4, 'M-28 20C-22 -4 14 -4 25 -25'),
  shade('M32 -32C60 0 40 45 0 45Q-20 45 -33 31C10 50 50 14 32 -32Z'),
  patch(
    'white',
    put(oval(0, 0, 11, 6), -20, -25, -38),
    oval(-33, -9, 3),
    dots(1.8, [10, 27], [19, 23]),
  ),
  shine('M18 34Q29 28 34 18'),
];

export const seashell = () => [
  solid('light', 'M-22 66L22 66L19 82Q18 86 14 86L-14 86Q-18 86 -19 82Z'),
  solid(
    'tint',
    'M0 83L-41 54C-51 46 -50 33 -41 30C-43 17 -34 9 -24 12C-22 2 -14 0 -9 4C-5 -3 5 -3 9 4C14 0 22 2 24 12C34 9 43 17 41 30C50 33 51 46 41 54Z',
  ),
  shade(pair('M0 83L9 4C14 0 22 2 24 12ZM0 83L41 30C50 33 51 46 41 54Z')),
  line('trim', 2, pair('M2 68L8.5 11M6 69L22 18M10 71L37 35')),
  solid('white', oval(33, 76, 10)),
  shine('M-35 26Q-34 20 -29 19M-2 7L1 7'),
];
