import fc from 'fast-check';
import groupBy from 'lodash/groupBy';
import sum from 'lodash/sum';
import {
  areasAlong,
  flatView,
  furthestFromCentre,
  meshView,
  verticesOf,
} from '../../../../../test/support/mascotViews';
import { dressedLook } from '../../appearance';
import { TRAITS } from '../../growth';
import { SLOTS, WEARABLES } from '../../keepsakes';
import { skinDepth } from '../depth';
import { mascotFigure } from '../figure';
import { mascotMesh } from '../mesh';
import { REACTIONS, poseAt, restingPose } from '../motion';
import { CHERRY, LILAC } from '../paints';
import { POSE_NAMES, cameraPoseAt } from '../poses';
import { GROUND } from '../staging';

const RUNS = { seed: 17, numRuns: Number(process.env.WORN_RUNS ?? 1) };
const FEELINGS = ['happy', 'calm', 'hungry', 'glum', 'asleep'];
const TINTS = { head: '#ff0001', face: '#00ff02', neck: '#0000f3', hand: '#000004' };
const CALM = restingPose('calm');

/** A mascot of this age that wears the keepsake, and something in each other slot. */
const wearing = (kind, growths) =>
  fc
    .record({
      seed: fc.noBias(fc.maxSafeNat()),
      grownWith: fc.array(fc.constantFrom(...TRAITS), { minLength: growths, maxLength: growths }),
      worn: fc.tuple(
        ...Object.entries(groupBy(WEARABLES, (each) => SLOTS[each])).map(([slot, kinds]) =>
          fc.record({
            kind: slot === SLOTS[kind] ? fc.constant(kind) : fc.constantFrom(...kinds),
            tint: fc.constant(TINTS[slot]),
          }),
        ),
      ),
    })
    .map(dressedLook);

const moments = fc
  .record({
    feeling: fc.constantFrom(...FEELINGS),
    kind: fc.constantFrom(...Object.keys(REACTIONS)),
    now: fc.noBias(fc.nat(600_000)),
    ago: fc.noBias(fc.nat(1200)),
  })
  .map(({ feeling, kind, now, ago }) =>
    poseAt({ feeling, still: false, reaction: { kind, startedAt: now - ago }, since: 0, now }),
  );

/** How far a point is before the ball's front, or null if it is beside the ball. */
function heightOver(ball, [x, y, z]) {
  const front = skinDepth(ball, x, y);
  return front > skinDepth(ball, x, y, -1) ? z - front : null;
}

const count = (cells, isWanted) => cells.filter(isWanted).length;
const middleOf = (points) =>
  [0, 1, 2].map((axis) => sum(points.map((point) => point[axis])) / points.length);
const apart = (a, b) => Math.hypot(a[0] - b[0], a[1] - b[1], a[2] - b[2]);

const CHECKS = {
  'is closed and light'({ piece, parts }) {
    for (const axis of [0, 1, 2]) {
      const areas = areasAlong(axis, piece.geometry, ({ lit }) => lit);
      expect(sum(areas)).toBeCloseTo(0, 6);
      expect(sum(areas.filter((area) => area > 0))).toBeGreaterThan(0.01);
    }
    expect(sum(parts.map(({ geometry }) => geometry.vertices.length))).toBeLessThan(32_000);
  },

  'stays on the stage'({ piece, poses }) {
    for (const pose of poses) expect(furthestFromCentre([piece], pose)).toBeLessThan(1);
    expect(Math.min(...verticesOf(piece, CALM).map(([, y]) => y))).toBeGreaterThan(GROUND - 0.03);
  },

  'touches the body'({ look, piece, parts }) {
    if (piece.joint) return;
    const { head, body = head } = mascotFigure(look);
    // With no paw to hold it, a thing may rest on the other keepsakes instead.
    const clothes = parts
      .filter((part) => part.slot && part !== piece)
      .flatMap((part) => verticesOf(part, CALM));
    const touches = (vertex) =>
      Math.abs(heightOver(piece.slot === 'neck' ? body : head, vertex) ?? 1) < 0.02 ||
      (piece.slot === 'hand' && clothes.some((other) => apart(vertex, other) < 0.06));
    expect(verticesOf(piece, CALM).some(touches)).toBe(true);
  },

  'stays in the paw and out of the head'({ look, piece, parts, poses }) {
    if (!piece.joint) return;
    const { head } = mascotFigure(look);
    const arm = parts.find(({ joint, slot }) => !slot && joint?.name === 'arms' && joint.x < 0);
    const resting = verticesOf(arm, CALM);
    const tips = resting.flatMap(([x], index) => (x < middleOf(resting)[0] ? [index] : []));
    for (const pose of [...poses, ...POSE_NAMES.map((name) => cameraPoseAt(name, { now: 260 }))]) {
      const [held, moved] = [verticesOf(piece, pose), verticesOf(arm, pose)];
      const paw = middleOf(tips.map((index) => moved[index]));
      expect(Math.min(...held.map((vertex) => apart(vertex, paw)))).toBeLessThan(0.065);
      const sunk = held.filter(
        (vertex) => apart(vertex, paw) > 0.12 && heightOver(head, vertex) < -0.01,
      );
      expect(sunk.length).toBe(0);
    }
  },

  'shows in its tint, alike in 3D and flat'({ look, piece, seen, pose }) {
    const flat = flatView(look, pose);
    const tint = TINTS[piece.slot];
    const isPainted = (cell, at) => cell && ![cell.colour, flat[at]].includes(look.colours.ink);
    const inBoth = count(seen, (cell, at) => cell?.colour === tint && flat[at] === tint);
    const inOne = count(
      seen,
      (cell, at) => isPainted(cell, at) && (cell.colour === tint) !== (flat[at] === tint),
    );
    expect(inBoth).toBeGreaterThan(20);
    expect(inOne / inBoth).toBeLessThan(0.15);
  },

  'leaves the eyes clear'({ parts, piece, seen, pose }) {
    const eyes = meshView(
      parts.filter((part) => part.eyes),
      pose,
    );
    const hidden = count(seen, (cell, at) => eyes[at] && cell.part === piece);
    expect(hidden / count(eyes, Boolean)).toBeLessThan(piece.slot === 'face' ? 0.12 : 0.001);
  },
};

describe.each(WEARABLES)('%s', (kind) => {
  it.each(['an egg', 'a baby', 'a child', 'an adult'].map((name, growths) => [name, growths]))(
    'fits %s',
    (_name, growths) => {
      const poses = fc.array(moments, { minLength: 8, maxLength: 8 });
      const property = fc.property(wearing(kind, growths), poses, (look, drawn) => {
        const { parts } = mascotMesh(look);
        const piece = parts.find(({ slot }) => slot === SLOTS[kind]);
        const pose = restingPose('happy');
        const fitted = { look, parts, piece, pose, poses: drawn, seen: meshView(parts, pose) };
        for (const [claim, check] of Object.entries(CHECKS)) {
          try {
            check(fitted);
          } catch (cause) {
            throw new Error(`It no longer ${claim}: ${cause.message}`, { cause });
          }
        }
      });
      const seed = RUNS.seed + 4 * WEARABLES.indexOf(kind) + growths;
      fc.assert(property, { ...RUNS, seed, endOnFailure: true, includeErrorInReport: true });
    },
  );
});

it.each(WEARABLES.filter((kind) => ['head', 'hand'].includes(SLOTS[kind])))(
  'the %s stays on the stage with the widest and the tallest mascot, whatever it does',
  (kind) => {
    const poses = fc.sample(moments, { seed: RUNS.seed, numRuns: 120 * RUNS.numRuns });
    const worn = [kind, 'scarf', 'starShades'].map((each) => ({ kind: each, tint: '#123456' }));
    for (const growths of [0, 1, 2, 3]) {
      for (const width of [0.93, 1.07]) {
        const born = dressedLook({ seed: 5, grownWith: TRAITS.slice(0, growths), worn });
        const { parts } = mascotMesh({ ...born, body: { width, taper: 0.16 } });
        const piece = parts.find(({ slot }) => slot === SLOTS[kind]);
        const vertices = piece.geometry.vertices.filter((_, index) => index % 5 === 0);
        const sampled = [{ ...piece, geometry: { vertices } }];
        expect(Math.max(...poses.map((pose) => furthestFromCentre(sampled, pose)))).toBeLessThan(1);
      }
    }
  },
);

describe('what gives way', () => {
  const adult = (...kinds) =>
    dressedLook({
      seed: 5,
      grownWith: ['morning', 'play', 'night'],
      worn: kinds.map((kind) => ({ kind, tint: '#123456' })),
    });
  const own = (look) => mascotFigure(look).puffs.filter(({ slot }) => !slot);
  const has = (look) => ({
    crest: own(look).some(({ joint }) => joint?.name === 'crest'),
    pin: own(look).some(({ colour }) => colour === CHERRY),
    collar: own(look).some(({ colour }) => colour === LILAC),
  });

  it.each([
    ['partyHat', ['crest']],
    ['crown', ['crest']],
    ['strawHat', ['crest', 'pin']],
    ['flowerCrown', ['pin']],
    ['headphones', []],
    ['scarf', ['collar']],
    ['penlight', []],
  ])('to %s is %j', (kind, gone) => {
    expect(Object.keys(has(adult())).filter((name) => !has(adult(kind))[name])).toEqual(gone);
  });
});
