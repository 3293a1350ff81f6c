import fc from 'fast-check';
import { KEEPSAKE_KINDS, SLOTS } from './keepsakes';
import { garmentsFor, looksAlike } from './wardrobe';

const collections = fc
  .array(
    fc.record({
      kind: fc.constantFrom(...KEEPSAKE_KINDS),
      tint: fc.constantFrom('#FF69B4', '#ff69b4', '#111111'),
    }),
    { maxLength: 150, size: 'max' },
  )
  .map((keepsakes) => keepsakes.map((keepsake, id) => ({ ...keepsake, id: `${id}` })));

test('each slot offers every look that fits it once, with the rarest kind first', () => {
  const slots = fc.constantFrom(...Object.values(SLOTS));
  fc.assert(
    fc.property(collections, slots, (keepsakes, slot) => {
      const kinds = garmentsFor(keepsakes, slot);
      for (const keepsake of keepsakes) {
        const offers = kinds.flat().filter((garment) => looksAlike(garment, keepsake));
        expect(offers).toHaveLength(SLOTS[keepsake.kind] === slot ? 1 : 0);
      }
      const sizes = kinds.map(({ length }) => length);
      expect(sizes).toEqual([...sizes].sort());
    }),
    { seed: 17, numRuns: 40 },
  );
});
