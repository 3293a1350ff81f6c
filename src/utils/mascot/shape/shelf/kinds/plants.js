// What grows, through the seasons.
import { cord, line, patch, shade, shine, solid, tilted } from '../layers';
import { around, flower, heart, leaf, oval, pair, put, repeat } from '../paths';

const BUD = 'M0 0C-12 -2 -9 -14 0 -18C9 -14 12 -2 0 0Z';
const CHERRY_BLOSSOM = around('M0 0C-13 -10 -12 -19 -4 -23L0 -20L4 -23C12 -19 13 -10 0 0Z', 5);

/** @type {(path: string) => string} On each of the sprig's flowers. */
const onSprig = (path) => put(path, -21, 50, -12, 1.15) + put(path, 23, 24, 16, 1.15);

export const blossom = () => [
  ...cord('wood', 3.4, 'M-24 92Q0 78 6 54Q10 38 20 24M-3 73Q14 76 26 68M4 44Q-8 30 -15 16'),
  solid('leaf', leaf(-10, 83, 108, 26)),
  solid('light', put(BUD, 24, 70, 55), put(BUD, -14, 18, -28)),
  solid('tint', onSprig(CHERRY_BLOSSOM)),
  patch('trim', onSprig(flower(0, 0, 9.5, 5, 0.7))),
  patch('deep', onSprig(around(oval(0, -5.8, 1.2), 5))),
  patch('amber', onSprig(oval(0, 0, 2.8))),
];

const CLOVER_LEAF = 'M0 0Q-15 -14 -20 -26C-25 -42 -8 -50 0 -36C8 -50 25 -42 20 -26Q15 -14 0 0Z';

export const clover = () =>
  tilted(10, [
    ...cord('pine', 4, 'M0 0Q-2 40 14 56'),
    solid('tint', put(around(CLOVER_LEAF, 4), 0, 0, 45)),
    shade(put(around('M0 0L0 -36C8 -50 25 -42 20 -26Q15 -14 0 0Z', 4), 0, 0, 45)),
    patch('trim', put(around(heart(0, -18, 7), 4), 0, 0, 45)),
    solid('leaf', leaf(5, 46, -80, 20)),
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
  /** @type {(y: number, reach: number, count: number) => string} A ring of scales, pointing down. */
  const tier = (y, reach, count) => {
    const step = (2 * reach) / count;
    const sag = (/** @type {number} */ x) => y + 9 - (x * x) / 130;
    const scales = repeat(count, (at) => {
      const [middle, end] = [reach - step * (at + 0.5), reach - step * (at + 1)];
      const [tip, drop] = [middle * 1.22, sag(middle) + 10];
      return `Q${tip + step * 0.45} ${drop - 3} ${tip} ${drop}Q${tip - step * 0.45} ${drop - 2} ${end} ${sag(end) - 3}`;
    });
    return `M${reach * 0.6} ${y - 14}Q${reach} ${y - 12} ${reach} ${sag(reach) - 3}${scales}Q${-reach} ${y - 12} ${-reach * 0.6} ${y - 14}Z`;
  };
  return tilted(-18, [
    solid('wood', tier(72, 9, 1)),
    solid('tint', tier(61, 19, 2)),
    solid('wood', tier(49, 28, 3)),
    solid('tint', tier(36, 33, 4)),
    solid('wood', tier(23, 31, 3)),
    solid('tint', tier(12, 22, 2)),
    line(
      'pine',
      3,
      pair('M0 -6L36 -12M10 -8L17 -18M19 -9L27 -20M27 -11L35 -19M20 -9L32 -2M28 -10L39 -5'),
    ),
    solid('wood', 'M-4 -17L4 -17L4 -5Q13 -4 15 2Q0 9 -15 2Q-13 -4 -4 -5Z'),
  ]);
};
