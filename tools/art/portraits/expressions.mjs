/**
 * @typedef {object} Expression
 * @property {Partial<import('../talent-models/cast.mjs').Look>} look What changes in the talent's own.
 * @property {number[]} tilt The head's nod, turn and lean, in degrees.
 * @property {Mark} [mark]
 *
 * @typedef {{path: string, color: string, width: number, filled?: boolean}} Mark
 *   A comic's sign for the feeling, as an SVG path in the portrait's pixels.
 */

/** @type {(x: number, y: number, size: number) => string} */
const sparkle = (x, y, size) =>
  `M${x} ${y - size}Q${x} ${y} ${x + size} ${y}Q${x} ${y} ${x} ${y + size}Q${x} ${y} ${x - size} ${y}Q${x} ${y} ${x} ${y - size}Z`;

/** @type {Expression} */
export const USUAL = { look: {}, tilt: [-2, 0, -3] };

/** @type {Record<string, Expression>} */
export const EXPRESSIONS = {
  happy: {
    look: {
      mouth: 'beam',
      pose: ['cheer', 'cheer'],
      mood: { shut: 'smiling', brows: { lift: 0.02, slant: -0.01 } },
    },
    tilt: [-5, 0, 3],
    mark: {
      path: sparkle(106, 122, 28) + sparkle(76, 170, 15),
      color: '#FFC93C',
      width: 5,
      filled: true,
    },
  },
  surprised: {
    look: {
      eyes: 'round',
      wink: false,
      mouth: 'gasp',
      pose: ['gasp', 'gasp'],
      mood: { stare: 0.86, brows: { lift: 0.1, slant: -0.025 } },
    },
    tilt: [-6, 0, 0],
    mark: { path: 'M84 116l14 40M104 174v.1M118 102l3 42M122 163v.1', color: '#FF9A1F', width: 12 },
  },
  sad: {
    look: {
      eyes: 'downcast',
      wink: false,
      mouth: 'frown',
      pose: ['down', 'down'],
      mood: { tearful: true, brows: { lift: -0.01, slant: -0.075 } },
    },
    tilt: [4, 0, 3],
  },
  cross: {
    look: {
      eyes: 'glaring',
      wink: false,
      mouth: 'shout',
      pose: ['hip', 'hip'],
      mood: { stare: 0.9, brows: { lift: -0.08, slant: 0.095 } },
    },
    tilt: [1, -4, 0],
    mark: {
      path: 'M126 130q2 20-20 20M144 128q2 20 22 18M108 168q20-2 22 20M168 164q-22 2-20 22',
      color: '#F0283C',
      width: 9,
    },
  },
  shy: {
    look: {
      eyes: 'soft',
      wink: false,
      mouth: 'wobble',
      pose: ['fidget', 'fidget'],
      mood: { flushed: true, glance: -0.05, stare: 0.94, brows: { lift: 0, slant: -0.045 } },
    },
    tilt: [3, 7, -3],
    mark: {
      path: 'M104 160c-36-18-22-46-4-30c12-22 36 0 4 30Z',
      color: '#FF5C8A',
      width: 4,
      filled: true,
    },
  },
};
