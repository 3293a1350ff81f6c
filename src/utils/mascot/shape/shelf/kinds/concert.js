// Keepsakes of shows, songs and games.
import { cord, glints, line, patch, shade, shine, solid, tilted } from '../layers';
import { dots, heart, oval, pair, put, repeat, slab, star, twinkle } from '../paths';

export const ticketStub = () =>
  tilted(-16, [
    solid(
      'tint',
      'M-41 0L15 0C15 8 27 8 27 0L47 0',
      repeat(5, (at) => `L42 ${at * 11 + 5.5}L47 ${at * 11 + 11}`),
      'L27 55C27 47 15 47 15 55L-41 55Q-47 55 -47 49L-47 6Q-47 0 -41 0Z',
    ),
    shade(
      'M21 6Q27 6 27 0L47 0',
      repeat(5, (at) => `L42 ${at * 11 + 5.5}L47 ${at * 11 + 11}`),
      'L27 55Q27 49 21 49Z',
    ),
    line(
      'ink',
      2,
      repeat(5, (at) => `M21 ${11 + at * 7.5}L21 ${14 + at * 7.5}`),
    ),
    line(
      'trim',
      2,
      slab(-40, 7, 11, 48, 4),
      repeat(6, (at) => `M29 ${15 + at * 5}L37 ${15 + at * 5}`),
    ),
    line('trim', 4, 'M-7 19L4 19M-7 28L4 28M-7 37L-1 37'),
    solid('gold', star(-24, 28.5, 13)),
  ]);

export const silverTape = () =>
  tilted(-12, [
    solid(
      'silver',
      repeat(2, (at) =>
        put('M27 20C27 34 -27 26 -27 42L-27 60C-27 44 27 52 27 38Z', 0, at * 40 - 40),
      ),
    ),
    solid(
      'tint',
      'M27 -20C27 -30 6 -32 -14 -32L-6 -23L-14 -14C6 -14 27 -12 27 -2Z',
      'M-27 2C-27 16 27 6 27 20L27 38C27 24 -27 34 -27 20Z',
      'M-27 42C-27 54 4 50 36 52L28 61L36 70C4 68 -27 72 -27 60Z',
    ),
    patch('trim', star(-8, 20, 5), star(-8, 59.5, 5), star(9, -21, 4.6)),
    line('trim', 2.6, 'M2 20.5Q12 20.5 19 23M2 60L19 60.4'),
    glints([-36, -16, 9], [42, 14, 7], [-42, 34, 6]),
  ]);

export const microphone = () =>
  tilted(32, [
    solid('tint', 'M-14 20L14 20L10 76C9 87 -9 87 -10 76Z'),
    solid('light', oval(0, 0, 25)),
    line('deep', 1.8, pair('M-22 -9L9 22M-15 -18L18 15M-4 -23L23 4M-23 5L-5 23')),
    solid('gold', slab(-18, 19, 18, 29, 4), star(0, 45, 8.5)),
    shade('M7 30L13 30L10 76Q9 84 0 84Q6 70 7 30Z', 'M18 -17C28 -6 26 10 17 18L2 18Q22 8 18 -17Z'),
    shine('M-18 -4Q-17 -14 -8 -18M-4 60L-3.5 73'),
    glints([-33, 46, 9], [33, 31, 7]),
  ]);

/** @type {(x: number, y: number) => string} */
const note = (x, y) =>
  put(
    'M-6 -12L13 -17L13 6C13 14 0 15 0 8C0 4 5 2 9 3L9 -9L-2 -6L-2 10C-2 18 -15 19 -15 12C-15 8 -10 6 -6 7Z',
    x,
    y,
  );

export const record = () => [
  solid('night', oval(16, 35, 33)),
  { ...line('white', 1.3, oval(16, 35, 26), oval(16, 35, 20)), opacity: 0.4 },
  solid('light', oval(16, 35, 12), oval(18, 35, 1)),
  solid('tint', slab(-52, 0, 14, 70, 5)),
  shade('M-52 58Q-10 66 14 40L14 65Q14 70 9 70L-47 70Q-52 70 -52 65Z'),
  solid('paper', note(-19, 35)),
  patch('trim', twinkle(3, 11, 6), twinkle(-42, 52, 4.5)),
  shine('M-45 20L-45 10Q-45 7 -42 7L-34 7M32 15Q38 19 41 27'),
];

export const camera = () => [
  solid('gold', slab(-38, 6, -23, 16)),
  solid(
    'tint',
    'M-36 14L-18 14L-13 4Q-12 1 -8 1L12 1Q16 1 17 4L22 14L36 14Q47 14 47 25L47 62Q47 73 36 73L-36 73Q-47 73 -47 62L-47 25Q-47 14 -36 14Z',
  ),
  shade('M-47 33L47 33L47 58L-47 58Z'),
  solid('paper', oval(2, 44, 23), slab(29, 20, 40, 27, 2)),
  solid('night', oval(2, 44, 15)),
  patch('light', 'M13 42C14 54 2 59 -5 53Q10 54 13 42Z', heart(-34, 46, 6)),
  patch('white', oval(-3, 39, 4.6), oval(6, 47, 2)),
  shine('M-40 27Q-40 21 -33 21L-26 21M-5 8L6 8'),
];

export const trophy = () => [
  ...cord('gold', 4.5, pair('M26 14C50 6 48 42 19 44')),
  solid('gold', 'M-6 54L6 54Q4 70 17 78L-17 78Q-4 70 -6 54Z'),
  solid('tint', 'M-29 6L29 6C30 40 18 59 0 59C-18 59 -30 40 -29 6Z', slab(-25, 77, 25, 95, 4)),
  shade('M20 8L29 8C30 40 18 59 0 59Q-8 59 -13 55C12 56 22 34 20 8Z', 'M18 77L25 79L25 93L18 95Z'),
  solid('gold', slab(-33, 0, 33, 9, 4), star(0, 31, 13), slab(-11, 83, 11, 89, 2)),
  shine('M-21 17Q-21 29 -17 38'),
];

export const musicBox = () => [
  solid(
    'gold',
    'M30 68L43 68L43 58L49 58L49 74L30 74Z',
    oval(47, 55, 5),
    dots(5, [-32, 89], [22, 89]),
  ),
  solid('tint', 'M-36 46L-40 18C-40 -2 30 -2 30 18L26 46Z', slab(-43, 56, 33, 88, 5)),
  solid('light', 'M-30 46L-33 20C-33 6 23 6 23 20L20 46Z'),
  solid('deep', 'M-36 46L26 46L33 58L-43 58Z'),
  shade('M-43 80Q10 84 33 66L33 83Q33 88 28 88L-38 88Q-43 88 -43 83Z'),
  solid('gold', put(note(0, 0), -4, 32, 6, 1.05), heart(-5, 72, 8)),
  patch('trim', dots(2.2, [-20, 72], [-28, 72], [10, 72], [18, 72])),
  glints([42, 26, 8], [38, 8, 5]),
];
