import { createHash } from 'node:crypto';
import { colord } from 'colord';
import fc from 'fast-check';
import times from 'lodash/times';
import { appearanceOf, dressedLook, looksOf } from './appearance';
import { TRAITS } from './growth';
import { signColours } from './livedColours';
import { mascotLook } from './look';
import { SEASONS, WAYS } from './seasons';
import { surfacePoint, wrapAt } from './shape/ball';
import { mascotDrawing } from './shape/drawing';
import { eyeMarks, mouthMarks } from './shape/face';
import { mascotFigure } from './shape/figure';
import { lifeMarks } from './shape/lifeMarks';
import { restingPose } from './shape/motion';
import { birthmark } from './shape/traitMarks';

const TINTS = ['#ffffff', '#000000', '#808080', '#ffd900', '#ff4f9a', '#1e6bff', '#22b573'];
const RUNS = { seed: 10, numRuns: 40 };

const tints = fc.oneof(
  fc.constantFrom(...TINTS),
  fc.nat(0xffffff).map((number) => `#${number.toString(16).padStart(6, '0')}`),
);
const seasons = fc.record({
  season: fc.constantFrom(...SEASONS),
  year: fc.constant(2027),
  way: fc.constantFrom(...WAYS),
  tint: tints,
});
const adults = fc.record({
  seed: fc.maxSafeNat(),
  grownWith: fc.array(fc.constantFrom(...TRAITS), { minLength: 3, maxLength: 3 }),
});
const lives = fc.array(seasons, { minLength: 1, maxLength: 400, size: 'max' });

const drawingOf = (appearance) =>
  JSON.stringify(mascotDrawing(dressedLook(appearance), restingPose('calm')));
const hueGap = (a, b) =>
  Math.abs(((colord(a).toOklch().h - colord(b).toOklch().h + 540) % 360) - 180);

/** Where the edges of marks lie, as seen from the front. */
const pointsOf = (head, marks) =>
  marks.flatMap(({ form, at }) =>
    form.map(([, , x, y]) => surfacePoint(head, wrapAt(at)(x, y)).slice(0, 2)),
  );
const gapBetween = (some, others) =>
  Math.min(...some.map(([x, y]) => Math.min(...others.map(([a, b]) => Math.hypot(x - a, y - b)))));

function signsOf(appearance) {
  const look = dressedLook(appearance);
  const { head } = mascotFigure(look);
  const marks = lifeMarks(look, head);
  return { look, head, marks, points: pointsOf(head, marks) };
}

describe('seasons', () => {
  // A failure here means that looks which fans have kept would change. Fix the code.
  it('never drift', () => {
    const crowd = times(120, (index) => {
      const { look, marks, points } = signsOf({
        seed: index * 72_222_222_222_223,
        grownWith: [index, index >> 2, index >> 4].map((pick) => TRAITS[pick % 4]),
        seasons: times([1, 2, 3, 4, 20, 400][index % 6], (count) => ({
          season: SEASONS[count % 4],
          year: 2027 + (count >> 2),
          way: WAYS[(Math.floor(index / 6) + count * (index % 5)) % 8],
          tint: TINTS[(index + (count >> 3)) % 7],
        })),
      });
      const places = points.flat().map((edge) => Math.round(edge * 1000));
      return [look.colours, marks.map(({ colour, layer }) => [colour, layer]), places];
    });
    expect(createHash('sha256').update(JSON.stringify(crowd)).digest('hex')).toBe(
      '9da1d297597551959797f7d5116c66aa0e7771f16271f9ebe667c945c066ed41',
    );
  });

  it('change nothing until one has been lived', () => {
    const property = fc.property(adults, (adult) => {
      const { look, marks } = signsOf({ ...adult, seasons: [], cracks: 0 });
      expect(look).toMatchObject(mascotLook(adult));
      expect(marks).toEqual([]);
    });
    fc.assert(property, RUNS);
  });

  it('each add a mark where there was none, however alike they were', () => {
    const property = fc.property(adults, seasons, fc.nat(400), (adult, season, count) => {
      const [before, after] = [count + 1, count + 2].map(
        (length) => signsOf({ ...adult, seasons: Array(length).fill(season) }).points,
      );
      // At Home's size this is more than a point.
      expect(Math.max(...after.map((point) => gapBetween([point], before)))).toBeGreaterThan(0.012);
    });
    fc.assert(property, RUNS);
  });

  it('show their way and their tint', () => {
    const property = fc.property(adults, lives, seasons, (adult, life, last) => {
      const after = (change) => signsOf({ ...adult, seasons: [...life, { ...last, ...change }] });
      expect(new Set(WAYS.map((way) => after({ way }).points.join())).size).toBe(WAYS.length);
      const paints = TINTS.map((tint) => after({ tint }).marks.map(({ colour }) => colour));
      expect(new Set(paints.map(String)).size).toBe(TINTS.length);
    });
    fc.assert(property, { ...RUNS, numRuns: 10 });
  });

  it('leave the same creature, whose markings stay near their own hue', () => {
    const property = fc.property(adults, lives, (adult, life) => {
      const born = mascotLook(adult);
      const look = dressedLook({ ...adult, seasons: life });
      const { marking } = look.colours;
      expect(look).toEqual({ ...born, seasons: life, colours: { ...born.colours, marking } });
      expect(hueGap(marking, born.colours.marking)).toBeLessThan(70);
      expect(colord(marking).toOklch().l).toBeGreaterThan(0.65);
    });
    fc.assert(property, { ...RUNS, numRuns: 200 });
  });

  it('keep their signs on the face, clear of its features', () => {
    const property = fc.property(adults, lives, (adult, life) => {
      const { look, head, marks, points } = signsOf({ ...adult, seasons: life });
      const features = [
        ...eyeMarks(look, head, 'open'),
        ...mouthMarks(look, head, 'laughing'),
        ...birthmark(look, head),
      ];
      expect(gapBetween(points, pointsOf(head, features))).toBeGreaterThan(0.005);
      const reaches = marks.flatMap(({ form }) => form.map(([, , x, y]) => Math.hypot(x, y)));
      expect(Math.max(...reaches)).toBeLessThan(Math.PI / 2);
    });
    fc.assert(property, { ...RUNS, numRuns: 150 });
  });

  it('edge a sign of any tint so that it stands out', () => {
    const property = fc.property(tints, (tint) => {
      const [fill, edge] = Object.values(signColours(tint)).map((hex) => colord(hex).toOklch().l);
      expect(Math.abs(fill - edge)).toBeGreaterThan(0.15);
    });
    fc.assert(property, { ...RUNS, numRuns: 500 });
  });

  it('leave each earlier look as it was, to be kept', () => {
    const property = fc.property(adults, lives, fc.nat(), (adult, life, pick) => {
      const count = pick % life.length;
      const then = appearanceOf({ ...adult, seasons: life.slice(0, count), keptLook: null });
      const now = { ...adult, seasons: life, keptLook: 3 + count };
      expect(drawingOf(appearanceOf(now))).toBe(drawingOf(then));
      expect(drawingOf(looksOf(now)[3 + count])).toBe(drawingOf(then));
    });
    fc.assert(property, { ...RUNS, numRuns: 10 });
  });
});

describe('cracks', () => {
  const EGG = { seed: 7, grownWith: [], seasons: [], keptLook: null, worn: [] };

  it('open as hatching nears, and are gone after it', () => {
    const cracks = [0, 49, 50, 70, 90, 99].map((xp) => appearanceOf({ ...EGG, xp }).cracks);
    expect(cracks).toEqual([0, 0, 1, 2, 3, 3]);
    expect(appearanceOf({ ...EGG, xp: 100, grownWith: ['play'] }).cracks).toBe(0);
  });

  it('each reach further across the shell, clear of the eyes', () => {
    const property = fc.property(fc.maxSafeNat(), (seed) => {
      let reached = 0;
      for (const cracks of [1, 2, 3]) {
        const { look, head, points } = signsOf({ seed, grownWith: [], cracks });
        const across = points.map(([x]) => x);
        const width = Math.max(...across) - Math.min(...across);
        expect(width).toBeGreaterThan(reached + 0.15);
        reached = width;
        const eyes = pointsOf(head, eyeMarks(look, head, 'pleading'));
        expect(gapBetween(points, eyes)).toBeGreaterThan(0.01);
      }
    });
    fc.assert(property, RUNS);
  });
});
