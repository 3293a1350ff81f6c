// Takes the README's pictures from the browser build and the demo agency.
import { openBucket } from '../cli/server/bucket.mjs';
import { DEMO_FOLDER } from '../cli/server/demoManifest.mjs';
import { startServer } from '../cli/server/server.mjs';
import { launchChromium } from './chromium.mjs';

const bucket = await openBucket(DEMO_FOLDER);
const { server, url } = await startServer({ bucket, appFolder: 'dist/web', port: 0 });
const browser = await launchChromium();
const page = await browser.newPage({
  locale: 'en-GB',
  viewport: { width: 390, height: 800 },
  deviceScaleFactor: 1.5,
  timezoneId: 'Europe/London',
  permissions: ['notifications', 'camera'],
});

// The mascot is awake in the afternoon.
await page.clock.install({ time: new Date().setUTCHours(14) });

// Chromium's own fake camera shows a green test card, so this one films a story's picture.
await page.addInitScript(`
  navigator.mediaDevices.getUserMedia = async () => {
    const picture = Object.assign(new Image(), { src: '/content/images/practice-studio.jpg' });
    await picture.decode();
    const canvas = document.createElement('canvas');
    Object.assign(canvas, { width: picture.width, height: picture.height });
    setInterval(() => canvas.getContext('2d').drawImage(picture, 0, 0), 200);
    return canvas.captureStream();
  };
`);

/** @param {string | RegExp} name */
const button = (name) => page.getByRole('button', { name }).first();

/** @param {string | RegExp} name */
const press = (name) => button(name).click();

/** @param {string} name */
async function shoot(name, settle = 1000) {
  await page.getByTestId('mascot-flat').waitFor({ state: 'detached' });
  await page.waitForTimeout(settle);
  await page.screenshot({ path: `docs/images/${name}.jpg`, quality: 85 });
}

/** @type {(tile: string, talent: string) => Promise<void>} Opens a tile in a talent's colour. */
async function open(tile, talent) {
  await page.goto(`${url}/favourite`);
  await page.getByRole('searchbox').fill(talent);
  await press(talent);
  await press('Save');
  await page.getByRole('searchbox').waitFor({ state: 'hidden' });
  await press(new RegExp(`^${tile}`));
}

await page.goto(url);
await press('Momo');
await press('Next');
await page.getByLabel('Mascot name').fill('Mochi');
await press('Next');
await press('Allow');
await page.getByText('Next up').waitFor();
await shoot('home', 2000);

await open('Calendar', 'Suzu');
await press('Next month');
await press(/day 12 /);
await shoot('calendar');

await open('Tickets', 'Yuzu');
await press('Done');
await shoot('tickets');

await open('Stories', 'Anzu');
await press(/^Table for Two Frauds/);
await press('Next page');
await shoot('story');

await open('Fortune', 'Sumire');
await press(/^Reveal/);
await shoot('fortune', 4000);

await open('Puzzle', 'Yuzu');
await shoot('puzzle', 2000);

await open('Camera', 'Momo');
await page.getByText('Talent', { exact: true }).click();
await button('Take photo').click({ trial: true });
await shoot('camera', 3000);

await page.goto(`${url}/settings`);
const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press('Restore a backup')]);
await chooser.setFiles('test/fixtures/backups/0.10.0.zip');
await press(/^Restore$/);
await page.getByText('Next up').waitFor();
await open('Mascot', 'Ichigo');
for (let meals = 0; meals < 3; meals++) await press('Feed');
for (let pats = 0; pats < 13; pats++) await press(/^Pat$/);
await shoot('room', 4000);

await browser.close();
server.close();
