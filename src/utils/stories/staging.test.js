import fc from 'fast-check';
import { blockingOf, companyAt } from './blocking';
import { downloadState } from './download';
import { picturesIn, toScript } from './script';
import { openingPage } from './story';

const SEEDED = { seed: 9 };

/** A cast of twelve, of whom every fourth has no portrait. */
const talents = new Map(
  Array.from({ length: 12 }, (_, number) => {
    const id = `t${number}`;
    const pictures = { portraitUrl: id, expressions: { happy: `${id}-happy` } };
    return [id, { id, name: `Talent ${number}`, ...(number % 4 > 0 && pictures) }];
  }),
);
const scriptOf = (pages) => toScript(pages, [], talents);
const scripts = fc
  .array(
    fc.record({
      speaker: fc.constantFrom(undefined, 'A guest', ...talents.keys()),
      expression: fc.constantFrom(undefined, 'happy', 'unknown', 'constructor'),
      imageUrl: fc.constantFrom(...Array(8), 'roof', 'hall'),
    }),
    { minLength: 1, maxLength: 40, size: 'max' },
  )
  .map(scriptOf);

test('a third speaker replaces the one silent longer, and a new picture empties the stage', () => {
  const script = scriptOf([
    { speaker: 't1', imageUrl: 'roof', expression: 'happy' },
    { speaker: 't2' },
    { speaker: 't1', expression: 'unknown' },
    { speaker: 't3' },
    { speaker: 't4' },
    { imageUrl: 'hall' },
  ]);
  expect(blockingOf(script).map((page) => page.map(({ face, side }) => `${face} ${side}`))).toEqual(
    [
      ['t1-happy left'],
      ['t1-happy left', 't2 right'],
      ['t2 right', 't1 left'],
      ['t1 left', 't3 right'],
      ['t1 left', 't3 right'],
      [],
    ],
  );
});

test('a speaker with a portrait always stands, on a side of their own that they keep', () => {
  const holds = fc.property(scripts, (script) => {
    blockingOf(script).forEach((standing, index, all) => {
      const { speaker, picture } = script[index];
      expect(new Set(standing.map(({ side }) => side)).size).toBe(standing.length);
      expect(standing.find(({ id }) => id === speaker?.id)?.face).toBe(speaker?.face);
      const before = picture === script[index - 1]?.picture ? (all[index - 1] ?? []) : [];
      for (const { id, side } of standing) {
        expect(before.find((each) => each.id === id)?.side ?? side).toBe(side);
      }
    });
  });
  fc.assert(holds, SEEDED);
});

test('the next page’s faces are made ready, and a download has exactly what reading shows', () => {
  const holds = fc.property(scripts, (script) => {
    const blocking = blockingOf(script);
    const shown = script.flatMap(({ picture }, index) => {
      const company = companyAt(blocking, index);
      const faces = company.flatMap((part) => part.faces);
      expect(company.filter(({ isOn }) => isOn)).toHaveLength(blocking[index].length);
      expect(faces).toEqual(
        expect.arrayContaining((blocking[index + 1] ?? []).map(({ face }) => face)),
      );
      return picture ? [picture, ...faces] : faces;
    });
    expect(picturesIn(script).sort()).toEqual([...new Set(shown)].sort());
  });
  fc.assert(holds, SEEDED);
});

test('a story opens on a page that it has', () => {
  const holds = fc.property(fc.nat(60), fc.integer({ min: 1, max: 60 }), (place, count) => {
    expect(openingPage(place, count)).toBe(place < count ? place : count - 1);
  });
  fc.assert(holds, SEEDED);
  expect([openingPage(undefined, 5), openingPage(3, 0)]).toEqual([0, 0]);
});

test.each([
  [{}, 'none'],
  [{ progress: 0, kept: ['a', 'b'] }, 'running'],
  [{ kept: ['old', 'b', 'a'] }, 'whole'],
  [{ kept: ['a', 'b'], failure: 'removal' }, 'whole'],
  [{ kept: ['a', 'old'] }, 'partial'],
  [{ kept: ['a'], failure: 'full' }, 'failed'],
])('the download %j of pictures a and b is %s', (download, state) => {
  expect(downloadState(download, ['a', 'b'])).toBe(state);
});
