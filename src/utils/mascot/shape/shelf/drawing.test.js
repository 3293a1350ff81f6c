import fc from 'fast-check';
import { contrast } from '../../../colour';
import { KEEPSAKE_KINDS } from '../../keepsakes';
import { KEEPSAKE_BOX, keepsakeDrawing } from './drawing';
import { oval, pointsAlong } from './paths';

const [PINK, BLUE, WHITE, BLACK] = ['#ff5fa8', '#4fb4ff', '#ffffff', '#000000'];
const [PALE_GROUND, DARK_GROUND] = ['#faf3ea', '#221c38'];

const POINT = String.raw`-?\d+(\.\d+)? -?\d+(\.\d+)?`;
const PLAIN_PATH = new RegExp(
  `^(M${POINT}(L${POINT}|Q${POINT} ${POINT}|C${POINT} ${POINT} ${POINT})+Z?)+$`,
);

function extent(strokes) {
  const reached = (axis, side) =>
    strokes.flatMap(({ path, thickness = 0 }) =>
      pointsAlong(path).map((point) => point[axis] + (side * thickness) / 2),
    );
  return {
    left: Math.min(...reached(0, -1)),
    right: Math.max(...reached(0, 1)),
    top: Math.min(...reached(1, -1)),
    foot: Math.max(...reached(1, 1)),
  };
}

/** By the non-zero rule, which is how paths are filled. */
function covers(rings, x, y) {
  let turns = 0;
  for (const ring of rings) {
    ring.forEach(([fromX, fromY], at) => {
      const [toX, toY] = ring[(at + 1) % ring.length];
      if (fromY > y !== toY > y && x < fromX + ((y - fromY) / (toY - fromY)) * (toX - fromX))
        turns += toY > fromY ? 1 : -1;
    });
  }
  return turns !== 0;
}

/** The fill on top at each spot of a grid that the keepsake covers. */
function fillsSeen(kind, tint) {
  const layers = keepsakeDrawing(kind, tint)
    .filter(({ fill, opacity }) => fill && !opacity)
    .map(({ path, fill }) => ({ fill, rings: path.split(/(?=M)/).map(pointsAlong) }));
  const steps = Array.from({ length: 20 }, (_, at) => 2.5 + at * 5);
  return steps
    .flatMap((x) => steps.map((y) => layers.findLast(({ rings }) => covers(rings, x, y))?.fill))
    .filter(Boolean);
}

test('a curve is measured by where it runs', () => {
  expect(extent([{ path: 'M0 0Q10 50 20 0' }]).foot).toBeCloseTo(25, -0.5);
  expect(extent([{ path: oval(5, 5, 20, 10) }])).toEqual({
    left: -15,
    right: 25,
    top: -5,
    foot: 15,
  });
});

test('no two kinds share a drawing', () => {
  const drawings = KEEPSAKE_KINDS.map((kind) => JSON.stringify(keepsakeDrawing(kind, PINK)));
  expect(new Set(drawings).size).toBe(KEEPSAKE_KINDS.length);
});

describe.each(KEEPSAKE_KINDS)('%s', (kind) => {
  test('fills its box, stays in it and stands on its floor', () => {
    const { left, right, top, foot } = extent(keepsakeDrawing(kind, PINK));
    expect(Math.max(right - left, foot - top)).toBeGreaterThan(0.9 * KEEPSAKE_BOX);
    expect(foot).toBeGreaterThan(KEEPSAKE_BOX - 1);
    expect(foot).toBeLessThanOrEqual(KEEPSAKE_BOX);

    const rimmed = extent(keepsakeDrawing(kind, BLACK));
    expect(Math.min(rimmed.left, rimmed.top)).toBeGreaterThanOrEqual(0);
    expect(rimmed.right).toBeLessThanOrEqual(KEEPSAKE_BOX);
  });

  test('shows its tint over a third of itself or more', () => {
    const [pink, blue] = [fillsSeen(kind, PINK), fillsSeen(kind, BLUE)];
    expect(pink).toContain(PINK);
    expect(pink.filter((fill, at) => fill !== blue[at]).length / pink.length).toBeGreaterThan(
      1 / 3,
    );
  });

  test('is a few paths, in syntax that every renderer reads alike', () => {
    expect(keepsakeDrawing(kind, WHITE).length).toBeLessThanOrEqual(8);
    for (const { path } of keepsakeDrawing(kind, BLACK)) expect(path).toMatch(PLAIN_PATH);
  });
});

test('any tint gives real colours, and an edge or a body that shows on pale and dark grounds', () => {
  const anyTint = fc
    .integer({ min: 0, max: 0xffffff })
    .map((rgb) => `#${rgb.toString(16).padStart(6, '0')}`);
  fc.assert(
    fc.property(fc.constantFrom(...KEEPSAKE_KINDS), anyTint, (kind, tint) => {
      const strokes = keepsakeDrawing(kind, tint);
      for (const colour of strokes.flatMap(({ fill, stroke }) => [fill, stroke]).filter(Boolean))
        expect(colour).toMatch(/^#[\da-f]{6}$/);

      const outline = strokes.find(({ fill, stroke }) => fill && stroke).stroke;
      expect(contrast(outline, PALE_GROUND)).toBeGreaterThan(4.5);
      const isRimmed = strokes.length > keepsakeDrawing(kind, WHITE).length;
      expect(isRimmed || contrast(tint, DARK_GROUND) > 2).toBe(true);
    }),
    {
      seed: 17,
      numRuns: 300,
      examples: [
        ['pebble', WHITE],
        ['pebble', BLACK],
      ],
    },
  );
});
