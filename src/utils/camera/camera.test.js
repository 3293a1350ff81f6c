import fc from 'fast-check';
import { cropToFill, pointOf, spotAt, standardHeight } from './framing';
import { NUDGES, followDrag, followWheel } from './gestures';
import { placeAmong, strayFiles, withFileName } from './photos';
import {
  LARGEST,
  SMALLEST,
  STARTING_PLACEMENT,
  fitModel,
  moveBy,
  scaleBy,
  turnBy,
} from './placement';
import { chooseSubject } from './subject';

const SIZE = { width: 400, height: 600 };
const holds = (...property) => fc.assert(fc.property(...property), { seed: 3, numRuns: 300 });
const between = (min, max) => fc.integer({ min, max });
const point = fc.record({ x: between(-50, 450), y: between(-50, 650) });
const size = fc.record({ width: between(100, 4000), height: between(100, 4000) });
const at = (x, y) => ({ x, y });

/** How far down the viewfinder the top of the head is, as a share of it. */
const headOf = (placement, frame) =>
  (pointOf(placement, frame).y - placement.scale * standardHeight(frame)) / frame.height;

describe('placing', () => {
  test('no run of gestures or broken numbers takes the figure past its limits', () => {
    const change = fc.oneof(
      fc.constantFrom(...Object.values(NUDGES)),
      point.map((dragged) => (it) => followDrag(it, dragged, SIZE)),
      point.map((rolled) => (it) => followWheel(it, rolled)),
      fc.tuple(fc.double(), fc.double()).map((by) => (it) => moveBy(it, ...by)),
      fc.double().map((by) => (it) => scaleBy(it, by)),
      fc.oneof(between(-999, 999), fc.constant(NaN)).map((by) => (it) => turnBy(it, by)),
    );
    holds(fc.array(change, { maxLength: 60, size: 'max' }), (changes) => {
      const { x, y, scale, turn } = changes.reduce((it, next) => next(it), STARTING_PLACEMENT);
      expect(Math.max(Math.abs(x), y)).toBeLessThanOrEqual(1);
      expect(headOf({ x, y, scale }, SIZE)).toBeLessThan(0.9);
      expect(scale >= SMALLEST && scale <= LARGEST).toBe(true);
      expect(Math.abs(turn)).toBeLessThanOrEqual(Math.PI + 1e-9);
    });
  });

  test('the figure stands under a tap and keeps up with a finger', () => {
    holds(point, (tapped) => {
      const stood = pointOf(spotAt(tapped, SIZE), SIZE);
      expect(stood).toEqual(at(expect.closeTo(tapped.x), expect.closeTo(tapped.y)));
    });
    const from = pointOf(STARTING_PLACEMENT, SIZE);
    const to = pointOf(followDrag(STARTING_PLACEMENT, at(50, -80), SIZE), SIZE);
    expect(to).toEqual(at(expect.closeTo(from.x + 50), expect.closeTo(from.y - 80)));
  });

  test('at any size the head can be brought to the middle, and never out of view', () => {
    holds(size, between(100, 300), (frame, percent) => {
      const large = scaleBy(STARTING_PLACEMENT, percent / 100);
      const dragged = followDrag(large, at(0, 2 * frame.height), frame);
      const pressed = Array(20)
        .fill(NUDGES.down)
        .reduce((it, nudge) => nudge(it), large);
      for (const lowest of [dragged, pressed, scaleBy(dragged, 100 / percent)]) {
        expect(headOf(lowest, frame)).toBeGreaterThan(0.43);
        expect(headOf(lowest, frame)).toBeLessThan(0.96);
      }
    });
  });

  test('a sinking figure keeps up with a finger', () => {
    const large = scaleBy(STARTING_PLACEMENT, 2.5);
    const to = pointOf(followDrag(large, at(0, 400), SIZE), SIZE);
    expect(to.y).toBeCloseTo(pointOf(large, SIZE).y + 400);
  });
});

describe('fitting a model', () => {
  test('in any units and from any origin it stands centred, and no longer than 1¼ heights', () => {
    const three = (each) => fc.tuple(each, each, each);
    const [origins, extents] = [three(between(-999, 999)), three(between(1, 999))];
    holds(origins, extents, between(-4, 4), (origin, extent, power) => {
      const min = origin.map((value) => value * 10 ** power);
      const max = origin.map((value, axis) => (value + extent[axis]) * 10 ** power);
      const { scale, offset } = fitModel({ min, max });
      const fitted = (corner) => corner.map((value, axis) => value * scale + offset[axis]);
      const [right, top, front] = fitted(max);
      expect(fitted(min)).toEqual([-right, 0, -front].map((value) => expect.closeTo(value)));
      expect(Math.max(top, (2 * right) / 1.25, (2 * front) / 1.25)).toBeCloseTo(1);
    });
  });

  test.each([0, NaN, Infinity, -1])('a model of size %d has no fit', (side) => {
    expect(fitModel({ min: [0, 0, 0], max: [side, side, side] })).toBeNull();
  });
});

test('a photo is the largest middle of the picture that has the viewfinder’s shape', () => {
  holds(size, size, (picture, viewfinder) => {
    const { x, y, width, height } = cropToFill(picture, viewfinder);
    expect(Math.min(x, y)).toBe(0);
    expect({ width: width + 2 * x, height: height + 2 * y }).toEqual(picture);
    const skew = Math.abs(width * viewfinder.height - height * viewfinder.width);
    expect(skew).toBeLessThanOrEqual(Math.max(viewfinder.width, viewfinder.height) / 2);
  });
});

test('the favourite poses first, and only talents with a model are offered', () => {
  const outfits = [{ name: 'Stage' }, { name: 'Casual' }];
  const everyone = [
    { id: 'a', outfits },
    { id: 'bare', outfits: [] },
    { id: 'b', outfits },
  ];
  expect(chooseSubject(everyone, 'b', {}).talents.map(({ id }) => id)).toEqual(['b', 'a']);
  expect(chooseSubject(everyone, 'bare', { talentId: 'gone', outfitId: 'Gone' })).toMatchObject({
    talent: { id: 'a' },
    outfit: { name: 'Stage' },
  });
  expect(chooseSubject([everyone[1]], 'bare', {})).toBeNull();
});

test('a place in the list follows its photo, or the next that is left', () => {
  const listOf = (ids) => [...ids].map((id) => ({ id }));
  const placeOfC = (ids) => placeAmong(listOf(ids), listOf('abcde'), 2);
  expect(['abcd', 'cde', 'ae', 'zabcde', 'ab'].map(placeOfC)).toEqual([2, 0, 1, 3, 2]);
});

test('a file with no record is stray, unless this fan has only just taken it', () => {
  const DAY = 86_400_000;
  const [recorded, old, fresh] = [2, 3, 9.5].map((day) =>
    withFileName({ id: 'id', takenAt: day * DAY }, 'jpg'),
  );
  const names = [recorded.fileName, old.fileName, fresh.fileName, 'other.png'];
  const strays = (fanSince) => strayFiles(names, [recorded], { fanSince, now: 10 * DAY });
  expect(strays(DAY)).toEqual([old.fileName, 'other.png']);
  expect(strays(9.9 * DAY)).toContain(fresh.fileName);
});
