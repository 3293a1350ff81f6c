import { test } from 'node:test';
import { button, home, onboard, press } from './fan.mjs';
import { eventually, openApp, touchDrag } from './harness.mjs';

const order = (page) =>
  page
    .getByRole('button', { name: /^(Mascot|Calendar|Fortune|Stories|Puzzle)/ })
    .allInnerTexts()
    .then((texts) => texts.map((text) => text.split('\n')[0]));

async function centreOf(page, name) {
  const { x, y, width, height } = await page.getByText(name, { exact: true }).boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function mouseDrag(page, from, to) {
  await page.mouse.move(from.x, from.y);
  await page.mouse.down();
  for (let step = 1; step <= 12; step++) {
    await page.mouse.move(from.x, from.y + ((to.y - from.y) * step) / 12);
    await page.evaluate(() => new Promise(requestAnimationFrame));
  }
  await page.mouse.up();
}

for (const [pointer, drag] of Object.entries({ mouse: mouseDrag, finger: touchDrag })) {
  test(`3: hiding Puzzle and dragging Calendar first, by ${pointer}, survives a restart`, async (t) => {
    const { page } = await openApp(t, {
      now: null,
      hasTouch: true,
      viewport: { width: 360, height: 600 },
    });
    await onboard(page);
    await button(page, /^Music/).click({ delay: 900 });
    await press(page, 'Hide Puzzle');
    await button(page, 'Show Puzzle').waitFor();
    const first = await centreOf(page, 'Mascot');
    // A tap on a handle moves nothing, so the hint stays.
    await page.mouse.click(first.x, first.y, { delay: 200 });
    await page.waitForTimeout(500);
    await page.getByText('Drag to reorder').waitFor();
    await drag(page, await centreOf(page, 'Calendar'), { ...first, y: first.y - 20 });
    await page.getByText('Calendar is now number 1').waitFor();
    await press(page, 'Save');
    await eventually(() => order(page), ['Calendar', 'Mascot', 'Fortune', 'Stories']);
    await page.reload();
    await home(page);
    await eventually(() => order(page), ['Calendar', 'Mascot', 'Fortune', 'Stories']);
  });
}

test('the browser’s Back asks before it drops changes', async (t) => {
  const { page } = await openApp(t, { now: null });
  await onboard(page);
  await button(page, /^Music/).click({ delay: 900 });
  await press(page, 'Hide Puzzle');
  await page.goBack();
  await press(page, 'Keep editing');
  await button(page, 'Show Puzzle').hover();
  await page.goBack();
  await press(page, 'Discard');
  await press(page, /^Puzzle/);
  await button(page, 'Hint').waitFor();
});

test('an untouched Edit Menu follows what another tab saves', async (t) => {
  const { page, context } = await openApp(t, { now: null });
  await onboard(page);
  await button(page, /^Music/).click({ delay: 900 });
  await button(page, 'Hide Fortune').waitFor();
  const other = await context.newPage();
  await other.goto('/menu');
  await press(other, 'Hide Fortune');
  await press(other, 'Save');
  await page.bringToFront();
  await button(page, 'Show Fortune').waitFor();
  await press(page, 'Back');
  await home(page);
});
