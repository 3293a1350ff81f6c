import fc from 'fast-check';
import { LINE_HEIGHT, fitText } from './fitText';
import { printLayout } from './print';
import { textWidth } from './textWidth';

const SEEDED = { seed: 9, numRuns: 200 };
const BOX = { width: 500, height: 130, size: 50 };
const PARTS = ['Momo', 'W', ' ', '\n', '。', 'っ', 'の', '星空', 'パレード', '👩‍👩‍👧', 'é', '!'];
const texts = fc
  .array(fc.constantFrom(...PARTS), { maxLength: 150, size: 'max' })
  .map((parts) => parts.join(''));

test('any text stays in its box, and loses nothing unless it says so', () => {
  fc.assert(
    fc.property(texts, (text) => {
      const { lines, size } = fitText(text, BOX);
      expect(lines.length * size * LINE_HEIGHT).toBeLessThanOrEqual(BOX.height);
      for (const line of lines) expect(textWidth(line) * size).toBeLessThan(BOX.width + 0.01);
      const [shown, given] = [lines.join(''), text].map((each) => each.replace(/\s/g, ''));
      expect(shown === given || shown.includes('…')).toBe(true);
    }),
    SEEDED,
  );
});

test.each([
  ['Momo', ['Momo']],
  ['Every penlight is lit for you', ['Every penlight', 'is lit for you']],
  ['今日は、きっといい一日になる。', ['今日は、きっといい', '一日になる。']],
])('%s breaks between words or phrases, evenly', (text, lines) => {
  expect(fitText(text, BOX)).toEqual({ lines, size: 50 });
});

test('a long name shrinks before it is split', () => {
  const { lines, size } = fitText('Wolfeschlegelsteinhausen', BOX);
  expect([lines.length, size < 50]).toEqual([1, true]);
});

test('a print holds every pixel of its photo, in whole points on any iPhone', () => {
  const side = fc.integer({ min: 100, max: 4000 });
  fc.assert(
    fc.property(side, side, (across, down) => {
      const { width, height, window } = printLayout({ width: across, height: down });
      expect([width % 6, height % 6, window.width % across]).toEqual([0, 0, 0]);
      expect(window.height / down).toBe(window.width / across);
      expect(Math.min(window.x, width - window.x - window.width)).toBeGreaterThan(0);
      expect(height - window.y - window.height).toBeGreaterThan(0.2 * width);
    }),
    SEEDED,
  );
});
