import fc from 'fast-check';
import sum from 'lodash/sum';
import { areasAlong, furthestFromCentre } from '../../../../test/support/mascotViews';
import { TRAITS } from '../growth';
import { mascotLook } from '../look';
import { mascotDrawing } from './drawing';
import { mascotMesh, partPose } from './mesh';
import { REACTIONS, poseAt, restingPose } from './motion';

const FEELINGS = ['happy', 'calm', 'hungry', 'glum', 'asleep'];
const looks = fc
  .record({
    seed: fc.maxSafeNat(),
    grownWith: fc.array(fc.constantFrom(...TRAITS), { maxLength: 3 }),
  })
  .map(mascotLook);
const poses = fc
  .record({
    feeling: fc.constantFrom(...FEELINGS),
    kind: fc.constantFrom(...Object.keys(REACTIONS)),
    now: fc.nat(600_000),
    ago: fc.nat(1500),
  })
  .map(({ feeling, kind, now, ago }) =>
    poseAt({ feeling, still: false, reaction: { kind, startedAt: now - ago }, since: 0, now }),
  );

it('is well formed, and light enough for a phone', () => {
  fc.assert(
    fc.property(looks, (look) => {
      const geometries = mascotMesh(look).parts.map((part) => part.geometry);
      for (const { vertices, normals, submeshes } of geometries) {
        expect(normals).toHaveLength(vertices.length);
        expect(vertices.flat().every(Number.isFinite)).toBe(true);
        expect(normals.every((normal) => Math.abs(Math.hypot(...normal) - 1) < 1e-6)).toBe(true);
        expect(submeshes.every(({ indices }) => indices.every((index) => index in vertices))).toBe(
          true,
        );
      }
      expect(geometries.flatMap(({ vertices }) => vertices).length).toBeLessThan(21_000);
    }),
    { numRuns: 12 },
  );
});

it('has limbs that are closed and thick from every side, and a head with a back', () => {
  fc.assert(
    fc.property(looks, (look) => {
      const [trunk, ...others] = mascotMesh(look).parts;
      for (const axis of [0, 1, 2]) {
        for (const { geometry } of others.filter(({ joint }) => joint)) {
          const areas = areasAlong(axis, geometry, ({ lit }) => lit);
          // A closed surface shows as much from one side as from the opposite one.
          expect(sum(areas)).toBeCloseTo(0, 6);
          expect(sum(areas.filter((area) => area > 0))).toBeGreaterThan(0.001);
        }
      }
      const coat = areasAlong(2, trunk.geometry, ({ colour }) => colour === look.colours.coat);
      expect(-sum(coat.filter((area) => area < 0))).toBeGreaterThan(0.5);
    }),
    { numRuns: 12 },
  );
});

it('stays inside its round stage, whatever it does', () => {
  fc.assert(
    fc.property(looks, fc.array(poses, { minLength: 6, maxLength: 6 }), (look, moments) => {
      const { parts } = mascotMesh(look);
      for (const pose of moments) expect(furthestFromCentre(parts, pose)).toBeLessThan(1);
    }),
    { numRuns: 20 },
  );
});

it('shows one pair of eyes and one mouth in every pose', () => {
  const { parts } = mascotMesh(mascotLook({ seed: 1, grownWith: [] }));
  fc.assert(
    fc.property(
      fc.oneof(poses, fc.constantFrom(...FEELINGS.map((feeling) => restingPose(feeling)))),
      (pose) => {
        const shown = parts.filter((part) => partPose(part, pose).visible);
        expect(shown.filter((part) => part.eyes)).toHaveLength(1);
        expect(shown.filter((part) => part.mouth)).toHaveLength(1);
      },
    ),
  );
});

it('has the colours of the flat drawing, which stays small', () => {
  const pose = restingPose('happy');
  fc.assert(
    fc.property(looks, (look) => {
      const layers = mascotDrawing(look, pose);
      const painted = mascotMesh(look)
        .parts.filter((part) => partPose(part, pose).visible)
        .flatMap((part) => part.geometry.submeshes.map(({ material }) => material.colour));

      expect(new Set(painted)).toEqual(
        new Set(layers.map(({ fill }) => fill).filter((fill) => fill[0] === '#')),
      );
      expect(layers.length).toBeLessThan(55);
    }),
    { numRuns: 12 },
  );
});
