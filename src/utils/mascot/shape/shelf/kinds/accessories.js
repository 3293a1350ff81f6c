// What is worn round the neck or held in a paw, as it looks when put down.
import { cord, glints, line, patch, shade, shine, solid, tilted } from '../layers';
import { dots, flower, heart, oval, pair, put, repeat, slab, star } from '../paths';

export const penlight = () =>
  tilted(30, [
    { ...patch('tint', slab(-22, -9, 22, 62, 21)), opacity: 0.28 },
    solid('tint', 'M-14 12C-14 -5 14 -5 14 12L14 60L-14 60Z'),
    line('light', 9, 'M0 12L0 50'),
    solid('paper', slab(-11, 62, 11, 98, 7)),
    solid('gold', slab(-16, 57, 16, 66)),
    glints([-33, 40, 9], [34, 22, 7]),
    patch('deep', heart(0, 79, 6)),
    shine('M0 13L0 40'),
  ]);

export const uchiwa = () =>
  tilted(14, [
    solid('paper', slab(-5.5, 26, 5.5, 64, 5)),
    solid('piping', flower(0, 0, 38, 12, 0.95)),
    solid('tint', oval(0, 0, 32)),
    shade('M25 -20C42 4 26 32 0 32Q-13 32 -22 23C8 32 34 10 25 -20Z'),
    patch('piping', heart(0, 0, 18)),
    shine('M-26 -7Q-24 -17 -15 -23'),
  ]);

export const towel = () => [
  solid('deep', 'M-32 24C-32 -6 32 -6 32 24L14 28C14 14 -14 14 -14 28Z'),
  solid('tint', pair('M20 4Q34 8 36 28L43 88Q26 94 9 91L9 36Q9 22 13 16Q16 10 20 4Z')),
  shade(pair('M20 4Q15 18 15 36L15 91L9 91L9 36Q9 20 20 4Z')),
  patch('piping', pair(star(24, 52, 10) + 'M10.2 74Q26 76 40 72L40.8 79Q26 83 10.2 81Z')),
  line('piping', 2.6, pair('M19 33L29 32')),
  shine('M-23 13Q-28 17 -29 24'),
];

export const medal = () => [
  solid('deep', 'M8 0L40 0L13 52L-13 44Z'),
  solid('tint', 'M-40 0L-8 0L17 52L-11 54Z'),
  line('light', 3, 'M-22 5L-5 35M22 5L13 22'),
  solid('gold', oval(0, 72, 24)),
  line('amber', 1.8, oval(0, 72, 18.5)),
  patch('amber', star(0, 72.5, 14)),
  shine('M-18 66Q-16 58 -9 54.5'),
];

export const balloon = () =>
  tilted(8, [
    ...cord('paper', 1.6, 'M0 68C-10 76 10 80 0 90'),
    solid(
      'tint',
      'M0 0C19 0 31 14 31 30C31 48 14 62 3 65L6 71L-6 71L-3 65C-14 62 -31 48 -31 30C-31 14 -19 0 0 0Z',
    ),
    shade('M22 8C42 30 24 60 0 66Q-10 63 -18 55C12 60 32 34 22 8Z'),
    solid('gold', heart(0, 93, 9)),
    shine('M-22 27Q-21 14 -10 9M-21 35L-21 35.5'),
  ]);

export const bowTie = () => [
  solid('tint', pair('M6 -8C18 -22 34 -32 43 -29C51 -22 51 22 43 29C34 32 18 22 6 8Z')),
  shade(pair('M6 8C18 22 34 32 43 29Q47 24 48 14Q28 24 6 2Z')),
  patch('piping', pair(dots(4, [38, -14], [27, 0], [38, 13]))),
  line('ink', 2, pair('M10 -3L18 -7M10 4L18 7')),
  solid('tint', slab(-10, -13, 10, 13, 7)),
  shine('M-4 -2L-4 -7'),
];

export const scarf = () => [
  line(
    'tint',
    4,
    repeat(
      4,
      (at) =>
        put('M0 0L-1 10', at * 6.4 - 29, 83 + at * 0.8) +
        put('M0 0L4 9', at * 6 + 12, 81 - at * 3.3),
    ),
  ),
  solid('tint', 'M-16 44L4 32L34 70L10 83Z'),
  solid('tint', 'M-40 14C-40 -4 40 -4 40 14L40 24C40 48 -40 48 -40 24Z'),
  solid('deep', oval(0, 13, 28, 6.5)),
  solid('tint', 'M-26 42L-4 44L-6 87L-33 83Z'),
  line('piping', 4, 'M-27 65L-8 67M-28.5 74L-9 76.5M4 66L20 57M9 73L26 64'),
  solid('tint', oval(-13, 37, 15, 13)),
  shine('M-21 36Q-20 31 -15 30M12 29Q24 27 32 23'),
];
