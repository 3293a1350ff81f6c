import { createHash } from 'node:crypto';
import { colord } from 'colord';
import fc from 'fast-check';
import { pinnedText } from '../../../test/support/pinnedLook';
import { TRAITS } from './growth';
import { mascotLook } from './look';
import { mascotDrawing } from './shape/drawing';
import { restingPose } from './shape/motion';

const seeds = fc.maxSafeNat();
const traits = fc.constantFrom(...TRAITS);
const drawingOf = (mascot) =>
  JSON.stringify(mascotDrawing(mascotLook(mascot), restingPose('calm')));

// A failure here means that fans' mascots would change. Fix the code, not the expectation.
describe('a look never drifts', () => {
  it('for an egg', () => {
    expect(mascotLook({ seed: 0, grownWith: [] })).toEqual({
      stage: 'egg',
      grownWith: [],
      colours: {
        coat: '#f0f4fd',
        marking: '#c2b5fe',
        cream: '#d1deff',
        accent: '#ffb279',
        iris: '#9580e0',
        blush: '#ff94b4',
        shade: '#6386ff',
        ink: '#2b3a69',
      },
      side: 1,
      body: { width: 1.038, taper: 0.06 },
      pattern: { kind: 'stripes', mask: false, size: 1.043, count: 3, hem: 'wave' },
      face: { eyes: 'lashes', eyeSize: 1.172, eyeGap: 0.385, mouth: 'nose', cheeks: 'blush' },
      ears: { kind: 'frills', size: 1.053, spread: 0.054, marked: true },
      tail: 'plume',
      crest: { kind: 'sprout', lean: -0.25 },
    });
  });

  it('for an adult', () => {
    expect(mascotLook({ seed: 2 ** 53 - 1, grownWith: ['night', 'play', 'reader'] })).toEqual({
      stage: 'adult',
      grownWith: ['night', 'play', 'reader'],
      colours: {
        coat: '#8cdde8',
        marking: '#aa93fc',
        cream: '#ebf7f9',
        accent: '#fa97a1',
        iris: '#9580e0',
        blush: '#ff94b4',
        shade: '#00adcc',
        ink: '#004854',
      },
      side: -1,
      body: { width: 0.972, taper: 0.11 },
      pattern: { kind: 'stars', mask: true, size: 0.859, count: 5, hem: 'wave' },
      face: { eyes: 'starry', eyeSize: 1.196, eyeGap: 0.382, mouth: 'beak', cheeks: 'freckles' },
      ears: { kind: 'frills', size: 0.921, spread: 0.091, marked: true },
      tail: 'puff',
      crest: { kind: 'sprout', lean: 0.241 },
    });
  });

  it('for a crowd that has every feature', () => {
    const crowd = Array.from({ length: 400 }, (_, index) =>
      mascotLook({
        seed: index * 22_222_222_222_223,
        grownWith: [index >> 2, index >> 4, index >> 6]
          .slice(0, index % 4)
          .map((pick) => TRAITS[pick % 4]),
      }),
    );
    expect(createHash('sha256').update(pinnedText(crowd)).digest('hex')).toBe(
      '1190024d7089b03e24805564ef11979968458c1440e4c3dd6b56a9bccc1afeff',
    );
  });
});

it('depends on every bit of the seed', () => {
  fc.assert(
    fc.property(seeds, (seed) => {
      const looks = Array.from({ length: 54 }, (_, bit) => {
        const flipped = bit < 53 ? Number(BigInt(seed) ^ (1n << BigInt(bit))) : seed;
        return JSON.stringify(mascotLook({ seed: flipped, grownWith: [] }));
      });
      expect(new Set(looks).size).toBe(54);
    }),
    { numRuns: 10 },
  );
});

it('deals features evenly, even to neighbouring seeds', () => {
  const counts = {};
  for (let seed = 0; seed < 1400; seed += 1) {
    const { kind } = mascotLook({ seed, grownWith: [] }).ears;
    counts[kind] = (counts[kind] ?? 0) + 1;
  }
  expect(Object.keys(counts)).toHaveLength(7);
  expect(Math.min(...Object.values(counts))).toBeGreaterThan(160);
});

it('stays the same creature as it grows', () => {
  const inborn = ({ stage, grownWith, colours, ...features }) => ({
    ...features,
    coat: colours.coat,
  });
  fc.assert(
    fc.property(seeds, fc.array(traits, { maxLength: 3 }), (seed, grownWith) => {
      expect(inborn(mascotLook({ seed, grownWith }))).toEqual(
        inborn(mascotLook({ seed, grownWith: [] })),
      );
    }),
  );
});

it('shows each stored trait', () => {
  fc.assert(
    fc.property(seeds, fc.tuple(traits, traits, traits), fc.nat(2), (seed, history, step) => {
      const drawings = TRAITS.map((trait) =>
        drawingOf({
          seed,
          grownWith: history.map((stored, index) => (index === step ? trait : stored)),
        }),
      );
      expect(new Set(drawings).size).toBe(4);
    }),
    { numRuns: 20 },
  );
});

it('has dark eyes on a pale face', () => {
  fc.assert(
    fc.property(seeds, (seed) => {
      const { colours, pattern } = mascotLook({ seed, grownWith: [] });
      const face = pattern.mask ? colours.cream : colours.coat;
      expect(colord(face).brightness() - colord(colours.ink).brightness()).toBeGreaterThan(0.35);
    }),
    { numRuns: 500 },
  );
});
