import fc from 'fast-check';
import { crowdPortraits } from './crowd';

const talentsOf = (length, prefix = 't') =>
  Array.from({ length }, (_, n) => ({ id: `${prefix}${n}`, portraitUrl: `${prefix}${n}.png` }));

test('a small agency is one crowd, without those who have no portrait', () => {
  const talents = [...talentsOf(31), { id: 'faceless' }];
  expect(crowdPortraits(talents, ['t7'])).toHaveLength(31);
  expect(crowdPortraits(talents, [])).toEqual([]);
  expect(crowdPortraits([{ id: 'faceless' }], ['faceless'])).toEqual([]);
});

test('the fans of everyone in a crowd ask for the same portraits in the same order', () => {
  fc.assert(
    fc.property(fc.integer({ min: 16, max: 500 }), fc.nat(), (count, pick) => {
      const talents = talentsOf(count);
      const { id, portraitUrl } = talents[pick % count];
      const crowd = crowdPortraits(talents, [id]);
      expect(crowd).toContain(portraitUrl);
      expect(crowd.length).toBeGreaterThanOrEqual(5);
      expect(crowd.length).toBeLessThan(50);
      for (const other of crowd) {
        expect(crowdPortraits(talents, [other.replace('.png', '')])).toEqual(crowd);
      }
    }),
  );
});

test('a debut moves nobody out of a crowd', () => {
  const talents = talentsOf(353);
  const after = crowdPortraits([...talentsOf(9, 'new'), ...talents], ['t7']);
  expect(after).toEqual(expect.arrayContaining(crowdPortraits(talents, ['t7'])));
});
