// What is worn round the neck or held in a paw, as it looks when put down.
import { glints, line, patch, shade, shine, solid, tilted } from '../layers';
import { dots, heart, oval, pair, put, repeat, slab, star } from '../paths';

export const penlight = () =>
  tilted(30, [
    { ...patch('tint', slab(-22, -9, 22, 62, 21)), opacity: 0.28 },
    solid('tint', 'M-13 12C-13 -4 13 -4 13 12L13 60L-13 60Z'),
    line('trim', 8, 'M0 12L0 52'),
    solid('paper', slab(-11, 62, 11, 98, 7)),
    solid('gold', slab(-15, 57, 15, 66)),
    glints([-32, 40, 9], [33, 22, 7]),
    solid('tint', heart(0, 78, 6)),
    shine('M0 13L0 40'),
  ]);

export const uchiwa = () =>
  tilted(14, [
    solid('paper', slab(-5.5, 26, 5.5, 63, 5)),
    solid(
      'gold',
      put(
        repeat(1, () => oval(0, 0, 41, 38)),
        0,
        0,
      ),
    ),
    solid('tint', oval(0, 0, 35, 32)),
    shade('M28 -19C44 6 26 32 0 32Q-14 32 -24 23C8 32 36 10 28 -19Z'),
    solid('paper', heart(0, 1, 21)),
    shine('M-28 -7Q-26 -19 -15 -24'),
  ]);

export const towel = () => [
  solid('deep', 'M-24 2L30 2Q38 2 38 12L38 72L-10 72Z'),
  line('paper', 3.5, 'M20 58L35 58M20 65L35 65'),
  solid('tint', 'M-26 2L28 2Q20 3 20 14L20 92L-36 92L-36 12Q-36 2 -26 2Z'),
  patch('trim', 'M-35 70L19 70L19 76L-35 76ZM-35 80L19 80L19 84L-35 84Z'),
  solid('gold', star(-8, 40, 17)),
  shine('M-29 26L-29 14Q-29 9 -23 9'),
];

export const medal = () => [
  solid('deep', 'M10 0L36 0L11 48L-11 42Z'),
  solid('tint', 'M-36 0L-10 0L11 42L-11 48Z'),
  line('trim', 4, 'M-22 4L-4 40M22 4L11 26'),
  solid('gold', oval(0, 66, 29)),
  solid('tint', oval(0, 66, 21)),
  solid('gold', star(0, 67, 14)),
  shine('M-24 60Q-21 48 -11 43'),
];

export const balloon = () =>
  tilted(8, [
    line('wood', 2.4, 'M0 68C-12 78 12 80 0 92'),
    solid(
      'tint',
      'M0 0C19 0 31 14 31 30C31 48 14 62 3 65L6 71L-6 71L-3 65C-14 62 -31 48 -31 30C-31 14 -19 0 0 0Z',
    ),
    shade('M22 8C42 30 24 60 0 66Q-10 63 -18 55C12 60 32 34 22 8Z'),
    solid('gold', star(0, 93, 8)),
    shine('M-22 27Q-21 14 -10 9M-21 35L-21 35.5'),
  ]);

export const bowTie = () => [
  solid('tint', pair('M6 -8C18 -22 34 -32 43 -29C51 -22 51 22 43 29C34 32 18 22 6 8Z')),
  shade(pair('M6 8C18 22 34 32 43 29Q47 24 48 14Q28 24 6 2Z')),
  patch('trim', pair(dots(3.4, [38, -17], [29, -6], [41, 2], [33, 15]))),
  line('ink', 2, pair('M10 -3L20 -8M10 4L20 8')),
  solid('deep', slab(-10, -13, 10, 13, 7)),
  shine('M-4 -2L-4 -7'),
];

export const scarf = () => [
  line(
    'deep',
    4,
    repeat(
      4,
      (at) =>
        put('M0 0L-1 10', at * 6.4 - 29, 83 + at * 0.8) +
        put('M0 0L2 10', at * 6.4 + 12, 77 - at * 1.6),
    ),
  ),
  solid('tint', 'M0 36L22 30L35 72L10 79Z'),
  solid('tint', 'M-40 14C-40 -4 40 -4 40 14L40 26C40 52 -40 52 -40 26Z'),
  solid('deep', oval(0, 13, 28, 6.5)),
  solid('tint', 'M-28 24Q-14 22 -3 29Q-2 56 -6 87L-33 83Q-32 50 -28 24Z'),
  line('trim', 4, 'M-29 62L-7 65M-30 72L-8 75M9 60L27 55M11 69L30 64M13 27L13 41M26 24L26 38'),
  shine('M-23 31L-24 44'),
];
