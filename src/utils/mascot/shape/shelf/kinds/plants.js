// What grows, through the seasons.
import { cord, line, patch, shade, shine, solid, tilted } from '../layers';
import { around, flower, heart, leaf, oval, pair, put, repeat, slab } from '../paths';

const CHERRY_BLOSSOM = around('M0 0C-13 -10 -12 -19 -4 -23L0 -20L4 -23C12 -19 13 -10 0 0Z', 5);

/** @type {(path: string) => string} On each of the sprig's flowers. */
const onSprig = (path) => put(path, -21, 50, -12, 1.15) + put(path, 23, 24, 16, 1.15);

export const blossom = () => [
  ...cord('wood', 4, 'M-24 92Q0 78 6 54Q10 38 20 24M-3 73Q14 76 26 68M4 44Q-8 30 -15 16'),
  solid('leaf', leaf(-10, 83, 108, 26)),
  solid('tint', onSprig(CHERRY_BLOSSOM), oval(31, 65, 7.5), oval(-17, 11, 6.5)),
  patch('trim', onSprig(flower(0, 0, 9))),
  line('deep', 1.4, onSprig(around('M0 0L0 -6.5', 5))),
  patch('gold', onSprig(oval(0, 0, 3))),
];

export const clover = () =>
  tilted(10, [
    ...cord('leaf', 4, 'M0 0Q-2 40 14 56'),
    solid('tint', put(around(heart(0, -21, 21.5), 4), 0, 0, 45)),
    shade(
      put(
        around('M0 -2L0 -30.7C6.5 -45.7 22.6 -39.3 21.5 -25.3C20.4 -14.5 6.5 -6 0 -2Z', 4),
        0,
        0,
        45,
      ),
    ),
    patch('trim', put(around(heart(0, -14, 8), 4), 0, 0, 45)),
    shine('M-33 -14Q-36 -18 -33 -21M12 -31Q15 -35 19 -33'),
  ]);

export const acorn = () =>
  tilted(20, [
    solid('bark', 'M-4 16Q-5 4 2 -2L9 2Q4 8 5 16Z'),
    solid('tint', 'M-31 40L31 40C35 70 20 86 5 91Q0 99 -5 91C-20 86 -35 70 -31 40Z'),
    shade('M-31 44L31 44C35 70 20 86 5 91L0 95L-8 89C14 82 24 70 22 54Q-6 58 -31 52Z'),
    solid('wood', 'M-38 40C-38 4 38 4 38 40C38 52 -38 52 -38 40Z'),
    line(
      'bark',
      2,
      repeat(5, (at) => put('M-6 0Q0 9 6 0', at * 12 - 24, 36)),
      repeat(4, (at) => put('M-6 0Q0 9 6 0', at * 12 - 18, 25)),
    ),
    shine('M-22 60Q-21 71 -14 77'),
  ]);

export const mapleLeaf = () => {
  const half = 'M0 -50L10 -32L19 -35L16 -12L29 -24L32 -16L46 -18L41 -1L47 4L26 19L28 29Q12 26 0 24';
  return tilted(-16, [
    ...cord('wood', 2.6, 'M0 20Q0 36 5 44'),
    solid('tint', pair(half)),
    shade(half, 'Z'),
    line('trim', 2.4, 'M0 22L0 -32', pair('M0 15L31 -7M0 17L16 20M0 -10L7 -20M17 3L28 5')),
  ]);
};

export const pinecone = () => {
  /** @type {(y: number, count: number) => string} */
  const row = (y, count) =>
    repeat(count, (at) => {
      const out = at - (count - 1) / 2;
      return put(
        'M-7 -7L7 -7Q14 4 6 7Q0 11 -6 7Q-14 4 -7 -7Z',
        out * 19,
        y - out * out * 2,
        out * -17,
      );
    });
  return tilted(-24, [
    solid('bark', 'M0 8C36 8 38 50 0 88C-38 50 -36 8 0 8Z', slab(-3, -8, 3, 10)),
    solid('light', row(84, 1)),
    solid('tint', row(73, 2)),
    solid('light', row(61, 3)),
    solid('tint', row(48, 4)),
    solid('tint', row(33, 3), pair(put('M-6 -8L4 -8Q14 8 0 9Q-8 6 -6 -8Z', 32, 25, -40))),
    solid('wood', row(19, 2), pair(put('M-6 -6L4 -6Q12 8 0 8Q-8 6 -6 -6Z', 23, 13, -50))),
  ]);
};
