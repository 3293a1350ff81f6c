// What the mascot began with, and small things that it picks up.
import { glints, line, patch, shade, shine, solid, tilted } from '../layers';
import { bow, dots, heart, oval, pair, put } from '../paths';

export const nest = () => [
  solid('wood', oval(0, 40, 45, 17)),
  solid('deep', oval(0, 42, 35, 11)),
  solid('tint', put('M0 0C-16 -10 -14 -34 0 -48C14 -34 16 -10 0 0Z', -8, 50, -16)),
  solid(
    'straw',
    'M-45 39Q0 62 45 39L53 39L47 47L52 54L44 56C38 74 20 79 0 79C-20 79 -38 74 -44 56L-52 55L-47 48L-53 41Z',
  ),
  line(
    'wood',
    2.2,
    'M-40 50Q-24 59 -4 58M4 57Q24 58 41 49M-35 62Q-18 71 6 66M14 66Q28 65 37 59M-14 73Q2 76 20 72',
  ),
  line('trim', 2, 'M-9 47L-18 14M-12 36L-5 27M-13 31L-22 26'),
  solid('tint', put(bow(0, 0, 24), 22, 54, -12)),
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
    'silver',
    'M-46 68C-46 52 -22 48 2 48C30 48 47 54 47 68C47 82 24 85 0 85C-26 85 -46 82 -46 68Z',
  ),
  solid(
    'tint',
    'M-41 36C-44 14 -14 0 10 2C32 4 44 20 40 38C37 54 16 59 -4 58C-24 57 -39 51 -41 36Z',
  ),
  shade(
    'M33 13Q43 24 40 38C37 54 16 59 -4 58Q-30 56 -38 44C-4 54 38 46 33 13Z',
    'M-32 57Q0 72 38 56Q4 60 -32 57Z',
  ),
  patch('trim', heart(6, 28, 9), dots(1.8, [22, 20], [-12, 39], [23, 34])),
  shine('M-31 28Q-25 15 -11 11M-37 70Q-33 75 -24 77'),
  glints([41, 2, 8]),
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
