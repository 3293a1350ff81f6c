import times from 'lodash/times.js';

/** @import { Feeling, Trait } from '../../../src/utils/mascot/growth' */
/** @import { ReactionKind } from '../../../src/utils/mascot/shape/types' */

/**
 * @typedef {object} Cell
 * @property {number} seed
 * @property {Trait[]} grownWith
 * @property {Feeling} feeling
 * @property {string} ground
 * @property {import('../../../src/utils/mascot/appearance').Extras['worn']} [worn]
 * @property {ReactionKind} [reaction] Caught a third of the way through.
 * @property {string} [pose] One of the camera's, in 3D only.
 * @property {{ turn: number, tilt?: number, lift?: number }} [view] Seen from another side, in 3D only.
 *
 * @typedef {{ columns: number, size: number, cells: Cell[] }} Sheet
 */

/** @type {Trait[]} */
const TRAITS = ['morning', 'night', 'play', 'reader'];
/** @type {Feeling[]} */
const FEELINGS = ['happy', 'calm', 'hungry', 'glum'];
/** @type {ReactionKind[]} */
const REACTIONS = ['pat', 'feed', 'decline', 'grow'];
const POSES = ['idle', 'wave', 'heart', 'wink', 'cheer', 'bow'];
const GROUNDS = ['#ffffff', '#0d0b14', '#ff4f9a', '#1e6bff'];
const SEEDS = times(24, (index) => (index + 1) * 271828182845904);

/** @type {(index: number, growths: number) => Trait[]} */
const mixedTraits = (index, growths) =>
  [index, index + (index >> 2) + 1, index + (index >> 3) + 2]
    .slice(0, growths)
    .map((pick) => TRAITS[pick % 4]);

/** @type {(grownWith: (index: number) => Trait[]) => Sheet} */
const everySeed = (grownWith) => ({
  columns: 6,
  size: 280,
  cells: SEEDS.map((seed, index) => ({
    seed,
    grownWith: grownWith(index),
    feeling: 'calm',
    ground: GROUNDS[Math.floor(index / 6)],
  })),
});

/** Round from the front to the back. The last is tipped over to be seen from above. */
const VIEWS = [
  ...[0, 0.8, Math.PI / 2, 2.3, Math.PI, 4.1, 5].map((turn) => ({ turn })),
  { turn: Math.PI / 2, tilt: 1.1, lift: 0.4 },
];

/** @type {Record<string, Sheet>} */
const BARE = {
  egg: everySeed(() => []),
  ...Object.fromEntries(
    ['baby', 'child', 'adult'].flatMap((stage, index) => [
      [`${stage}-mixed`, everySeed((cell) => mixedTraits(cell, index + 1))],
      ...TRAITS.map((trait) => [
        `${stage}-${trait}`,
        everySeed(() => Array(index + 1).fill(trait)),
      ]),
    ]),
  ),
  feelings: {
    columns: 8,
    size: 240,
    cells: GROUNDS.flatMap((ground, growths) => {
      const mascot = { seed: SEEDS[growths], grownWith: mixedTraits(growths, growths), ground };
      return [
        ...FEELINGS.map((feeling) => ({ ...mascot, feeling })),
        ...REACTIONS.map((reaction) => ({ ...mascot, feeling: FEELINGS[1], reaction })),
      ];
    }),
  },
  poses: {
    columns: POSES.length,
    size: 240,
    cells: [0, 1, 2, 2, 3, 3].flatMap((growths, row) =>
      POSES.map((pose) => ({
        seed: SEEDS[row],
        grownWith: mixedTraits(row, growths),
        feeling: FEELINGS[0],
        ground: ['#8f9bc4', ...GROUNDS][row % 5],
        pose,
      })),
    ),
  },
  turnaround: {
    columns: VIEWS.length,
    size: 240,
    cells: [0, 1, 2, 2, 3, 3, 3, 3].flatMap((growths, row) =>
      VIEWS.map((view) => ({
        seed: SEEDS[row],
        grownWith: Array(growths).fill(TRAITS[row % 4]),
        feeling: FEELINGS[1],
        ground: '#8f9bc4',
        view,
      })),
    ),
  },
  growth: {
    columns: 8,
    size: 140,
    cells: [0, 1, 2, 3].flatMap((growths) =>
      SEEDS.slice(0, 8).map((seed, index) => ({
        seed,
        grownWith: mixedTraits(index, growths),
        feeling: FEELINGS[(index + growths) % 2],
        ground: '#2b2350',
      })),
    ),
  },
};

/** @type {import('../../../src/utils/mascot/keepsakes').Wearable[][]} By slot. */
const WEARABLES = [
  ['partyHat', 'crown', 'headphones', 'flowerCrown', 'strawHat'],
  ['glasses', 'starShades'],
  ['towel', 'medal', 'bowTie', 'scarf'],
  ['penlight', 'uchiwa', 'balloon'],
];
const TINTS = ['#ff4f9a', '#1e6bff', '#ffffff', '#e8332a', '#19b67a', '#000000', '#ffd400'];
const STAGES = ['egg', 'baby', 'child', 'adult'];

/** @type {(index: number) => Cell['worn']} Something in each slot, but every third face is bare. */
const outfit = (index) =>
  WEARABLES.map((kinds, slot) => ({
    kind: kinds[index % kinds.length],
    tint: TINTS[(index + 3 * slot) % TINTS.length],
  })).filter((_, slot) => slot !== 1 || index % 3 !== (index >> 2) % 3);

/** @type {(sheet: Sheet, cellsPerOutfit: number) => Sheet} */
const dressed = (sheet, cellsPerOutfit) => ({
  ...sheet,
  cells: sheet.cells.map((cell, index) => ({
    ...cell,
    worn: outfit(Math.floor(index / cellsPerOutfit)),
  })),
});

/** @type {(kind: (typeof WEARABLES)[number][number]) => Sheet} Each of the 24 at each stage. */
const everyoneIn = (kind) => ({
  columns: 12,
  size: 160,
  cells: STAGES.flatMap((_, growths) =>
    everySeed((cell) => mixedTraits(cell, growths)).cells.map((cell, index) => ({
      ...cell,
      ground: GROUNDS[growths],
      worn: [{ kind, tint: TINTS[index % TINTS.length] }],
    })),
  ),
});

/** @type {Record<string, Sheet>} */
export const SHEETS = {
  ...BARE,
  ...Object.fromEntries([
    ...STAGES.map((stage) => [`worn-${stage}`, dressed(BARE[`${stage}-mixed`] ?? BARE.egg, 1)]),
    ...['feelings', 'poses', 'turnaround'].map((name) => [
      `worn-${name}`,
      dressed(BARE[name], BARE[name].columns),
    ]),
    ...WEARABLES.flat().map((kind) => [`worn-${kind}`, everyoneIn(kind)]),
  ]),
};
