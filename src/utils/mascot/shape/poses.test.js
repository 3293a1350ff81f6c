import fc from 'fast-check';
import { posesOf, wellKnownName } from '../../camera/poses';
import { mascotLook } from '../look';
import { mascotMesh, partPose } from './mesh';
import { poseParts } from './poseParts';
import { POSE_NAMES, cameraPoseAt } from './poses';

const held = (name) => cameraPoseAt(name, { still: true, now: 0 });

test('each pose has a word in the app, and an unknown one is idle', () => {
  expect(posesOf(POSE_NAMES).map(wellKnownName)).toEqual(POSE_NAMES);
  expect(held('constructor')).toEqual(held('idle'));
});

test.each([0, 1, 2, 3])('after %i growths each pose shows other parts, and one face', (growths) => {
  const seeds = fc.integer({ min: 0, max: Number.MAX_SAFE_INTEGER });
  const property = fc.property(seeds, (seed) => {
    const look = mascotLook({ seed, grownWith: Array(growths).fill('play') });
    const parts = [...mascotMesh(look).parts, ...poseParts(look)];
    const shown = POSE_NAMES.map((name) =>
      parts.filter((part) => partPose(part, held(name)).visible),
    );
    expect(new Set(shown.map((some) => some.map((part) => parts.indexOf(part)).join())).size).toBe(
      6,
    );
    for (const some of shown) {
      expect(some.filter(({ eyes }) => eyes)).toHaveLength(1);
      expect(some.filter(({ mouth }) => mouth)).toHaveLength(1);
    }
    const numbers = poseParts(look).flatMap(({ geometry }) => [
      geometry.vertices,
      geometry.normals,
    ]);
    expect(numbers.flat(2).every(Number.isFinite)).toBe(true);
  });
  fc.assert(property, { seed: 9, numRuns: 5 });
});

test('a pose keeps its face and its lean at every moment, and is exact when still', () => {
  const property = fc.property(fc.constantFrom(...POSE_NAMES), fc.nat(600_000), (name, now) => {
    const { eyes, mouth, tilt } = cameraPoseAt(name, { still: false, now });
    expect(held(name)).toMatchObject({ eyes, mouth });
    expect(Math.abs(tilt - held(name).tilt)).toBeLessThan(0.08);
    expect(cameraPoseAt(name, { still: true, now })).toEqual(held(name));
  });
  fc.assert(property, { seed: 9, numRuns: 500 });
});
