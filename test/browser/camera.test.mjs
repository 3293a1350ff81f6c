import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { audit } from './audit.mjs';
import {
  cameraFan,
  keptFiles,
  liveTracks,
  moveFingers,
  openCamera,
  readPicture,
  ready,
  takePhoto,
} from './cameraFan.mjs';
import { button, home, press, see } from './fan.mjs';
import { eventually } from './harness.mjs';

/** Chromium's fake camera films shapes in greens. */
const isCamera = ([red, green, blue]) => green - Math.max(red, blue) > 90;
const isFigure = ([red, , blue]) => red > 110 && blue > 70;

async function download(page) {
  await press(page, 'Picture only');
  const [saved] = await Promise.all([page.waitForEvent('download'), press(page, 'Save')]);
  return { name: saved.suggestedFilename(), file: readFileSync(await saved.path()) };
}

/** Takes a photo, and says where the figure is in it, in hundredths of its sides. */
async function photograph(page) {
  await takePhoto(page);
  const { colours, height } = await readPicture(page, (await download(page)).file);
  await press(page, 'Retake');
  await ready(page);
  assert.equal(height, 1080);
  assert.ok(colours.filter(isCamera).length > 4000, 'The camera’s picture is in the photo');
  const cells = colours.flatMap((colour, cell) => (isFigure(colour) ? [cell] : []));
  assert.ok(cells.length > 100, 'The figure is in the photo');
  const [columns, rows] = [cells.map((cell) => cell % 100), cells.map((cell) => cell / 100)];
  const middle = (Math.min(...columns) + Math.max(...columns)) / 2;
  return { middle, feet: Math.max(...rows), tall: Math.max(...rows) - Math.min(...rows), colours };
}

const near = (actual, expected, slack) =>
  assert.ok(Math.abs(actual - expected) <= slack, `${actual} is not near ${expected}`);

const differences = (first, second, counts = () => true) =>
  first.colours.filter((colour, cell) => {
    const other = second.colours[cell];
    const isFar = colour.some((value, channel) => Math.abs(value - other[channel]) > 60);
    return isFar && counts(colour) && counts(other);
  }).length;

test('fingers move, scale and turn the figure, and the photo holds it over the camera’s picture', async (t) => {
  const { page } = await cameraFan(t, { hasTouch: true });
  await openCamera(page);
  await press(page, 'Talent');
  await ready(page);
  const { width, height } = await page.getByTestId('viewfinder').boundingBox();
  const start = await photograph(page);
  near(start.middle, 50, 5);

  await moveFingers(page, [[200, 300]], [[200 - 0.15 * width, 300 + 0.1 * height]]);
  const moved = await photograph(page);
  near(moved.middle, start.middle - 15, 2);
  near(moved.feet, start.feet + 10, 2);

  const apart = (span) => [-1, 1].map((side) => [180 + (side * span) / 2, 300]);
  // A pinch is recognised after 45 points, and counts from the next step.
  await moveFingers(page, apart(120), apart(240));
  const grown = await photograph(page);
  near(grown.tall / moved.tall, 240 / 180, 0.1);
  near(grown.middle, moved.middle, 2);

  // Twice an eighth of a turn, since fingers that cut across a quarter would also pinch.
  const slanted = [-57, 57].map((side) => [180 + side, 300 - side]);
  for (let twist = 0; twist < 2; twist++) await moveFingers(page, apart(160), slanted);
  const turned = await photograph(page);
  near(turned.tall, grown.tall, 6);
  const unlikeGrown = (photo) => differences(grown, photo, (colour) => !isCamera(colour));
  assert.ok(unlikeGrown(turned) > 200);
  await press(page, 'Adjust');
  for (let step = 0; step < 4; step++) await press(page, 'Turn left');
  await press(page, 'Adjust');
  assert.ok(unlikeGrown(await photograph(page)) < unlikeGrown(turned) / 2, 'It turned right');

  await page.getByTestId('viewfinder').tap({ position: { x: 0.6 * width, y: 0.86 * height } });
  near((await photograph(page)).feet, 86, 4);
});

test('buttons and a wheel do what fingers do, and Recentre undoes it all', async (t) => {
  const { page } = await cameraFan(t);
  await openCamera(page);
  await press(page, 'Talent');
  await press(page, 'Adjust');
  await ready(page);
  await audit(page, 'The viewfinder');
  const start = await photograph(page);
  for (const name of ['Move right', 'Move right', 'Move up', 'Smaller']) await press(page, name);
  const nudged = await photograph(page);
  near(nudged.middle, start.middle + 13.5, 2);
  near(nudged.feet, start.feet - 5.5, 2);
  near(nudged.tall, start.tall / 1.2, 2);

  await press(page, 'Recentre');
  await page.getByTestId('viewfinder').hover();
  await page.mouse.wheel(0, -250);
  const rolled = await photograph(page);
  near(rolled.middle, start.middle, 2);
  near(rolled.tall, start.tall * Math.SQRT2, 3);
});

test('a figure at 2.5 times its size comes down for a close-up of its head', async (t) => {
  const { page } = await cameraFan(t, { hasTouch: true });
  await openCamera(page);
  await press(page, 'Talent');
  await press(page, 'Adjust');
  await ready(page);
  const headBegins = async () => {
    const { colours } = await photograph(page);
    return Math.floor(colours.findIndex(isFigure) / 100);
  };
  for (let step = 0; step < 5; step++) await press(page, 'Larger');
  for (let step = 0; step < 10; step++) await press(page, 'Move down');
  const byButtons = await headBegins();
  assert.ok(byButtons > 10, `The head begins at ${byButtons}`);

  for (let drag = 0; drag < 2; drag++) await moveFingers(page, [[180, 50]], [[180, 450]]);
  near(await headBegins(), 53, 8);
});

/** A camera that films a still, lopsided test card. */
function filmTestCard() {
  window.openCamera = async () => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 1280, height: 720 });
    const card = canvas.getContext('2d');
    const stream = canvas.captureStream();
    setInterval(() => {
      ['#f00', '#ff0', '#00f', '#0ff', '#000', '#fff'].forEach((colour, index) => {
        card.fillStyle = colour;
        card.fillRect([0, 480, 560, 700, 800, 900][index], 60 * index, 1280, 720);
      });
    }, 100);
    return stream;
  };
}

test('a photo matches the viewfinder, mirrored after a flip, and carries no metadata', async (t) => {
  const { page } = await cameraFan(t);
  await page.evaluate(filmTestCard);
  await openCamera(page);
  await press(page, 'Adjust');
  for (const name of ['Move left', 'Move left', 'Turn left', 'Adjust']) await press(page, name);
  const leftEdges = [];
  for (const step of ['Retake', 'Flip camera']) {
    if (step === 'Flip camera') await press(page, step);
    await ready(page);
    const style = '[data-testid="pose-bar"] { display: none }';
    const seen = await readPicture(
      page,
      await page.getByTestId('viewfinder').screenshot({ style }),
    );
    await takePhoto(page);
    const { file, name } = await download(page);
    const photo = await readPicture(page, file);
    assert.equal(photo.height, 720);
    near(photo.width / photo.height, seen.width / seen.height, 0.005);
    // The viewfinder's corners are rounded.
    assert.ok(differences(seen, photo) < 150, `${differences(seen, photo)} cells differ`);
    assert.match(name, /^idol-fan-\d{4}-\d\d-\d\d-\d{6}\.jpg$/);
    assert.doesNotMatch(file.toString('latin1'), /Exif\0|ns\.adobe\.com/);
    leftEdges.push(photo.colours[9501].map((value) => Math.round(value / 255)));
    await press(page, 'Retake');
  }
  assert.deepEqual(leftEdges, [
    [1, 0, 0],
    [0, 0, 0],
  ]);
});

test('the favourite poses first, and models download only when chosen', async (t) => {
  const { page, server } = await cameraFan(t);
  const models = [];
  server.on('request', ({ url }) => url.endsWith('.glb') && models.push(url));
  await openCamera(page);
  assert.deepEqual(models, []);
  await press(page, 'Talent');
  await press(page, 'Momo');
  const options = () => page.getByRole('dialog').getByRole('button').allInnerTexts();
  await eventually(options, ['', 'Momo', 'Ruri']);
  await press(page, 'Ruri');
  await see(page, 'Tap to place Ruri');
  await press(page, 'Stage');
  await eventually(options, ['', 'Stage', 'Casual']);
  await press(page, 'Casual');
  await ready(page);
  assert.deepEqual(models, ['/content/stage.glb', '/content/casual.glb']);
});

test('a double tap takes one photo, which can be opened after a reload, shared and deleted', async (t) => {
  const { page } = await cameraFan(t, { viewport: { width: 320, height: 568 } });
  await openCamera(page);
  await button(page, 'Take photo').dblclick();
  await press(page, 'Share');
  await see(page, 'can’t be shared from here');
  await audit(page, 'The preview');
  await press(page, 'Retake');
  await press(page, 'Recent photos');
  await button(page, /^Photo with your mascot/).waitFor();
  await audit(page, 'Recent photos');

  await page.reload();
  await page.evaluate(() => {
    navigator.canShare = () => true;
    navigator.share = async ({ files }) => void (window.shared = files.map(({ type }) => type));
  });
  await press(page, 'Recent photos');
  await press(page, /^Photo with/);
  await press(page, 'Share');
  await eventually(() => page.evaluate(() => window.shared), ['image/jpeg']);
  await press(page, 'Delete');
  await see(page, 'Delete this photo?');
  assert.equal(await keptFiles(page), 1);
  await press(page.getByRole('dialog'), 'Delete');
  await see(page, 'No photos yet');
  assert.equal(await keptFiles(page), 0);
});

test('the camera runs only while its viewfinder is in front, even if it opens late', async (t) => {
  const { page } = await cameraFan(t);
  const running = (count) => eventually(() => liveTracks(page), count);
  const setVisibility = (state) =>
    page.evaluate((value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    }, state);
  await openCamera(page);
  await running(1);
  await setVisibility('hidden');
  await running(0);
  await setVisibility('visible');
  await takePhoto(page);
  await running(0);
  await press(page, 'Retake');
  await ready(page);
  await press(page, 'Back');
  await running(0);

  await page.evaluate(() => {
    window.tracks = [];
    window.openCamera = (wanted, real) =>
      new Promise((resolve) => (window.finishOpening = () => resolve(real(wanted))));
  });
  await press(page, /^Camera/);
  await page.waitForFunction(() => window.finishOpening);
  await press(page, 'Back');
  await home(page);
  await page.evaluate(() => window.finishOpening());
  await eventually(() => page.evaluate(() => window.tracks.map((it) => it.readyState)), ['ended']);
});

test('at 320 points with 200% text the hint stays above the figure', async (t) => {
  const { page, context } = await cameraFan(t, { viewport: { width: 320, height: 568 } });
  const devtools = await context.newCDPSession(page);
  await devtools.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await openCamera(page);
  await press(page, 'Talent');
  await ready(page);
  const viewfinder = page.getByTestId('viewfinder');
  const hint = await viewfinder.getByText(/^Tap/).boundingBox();
  const frame = await viewfinder.boundingBox();
  const hintEnds = (hint.y + hint.height - frame.y) / frame.height;

  await takePhoto(page);
  const { colours } = await readPicture(page, (await download(page)).file);
  const headBegins = colours.findIndex(isFigure) / colours.length;
  assert.ok(
    hintEnds < headBegins,
    `The hint ends at ${hintEnds}, the head begins at ${headBegins}`,
  );
});
