// The picture in the editors' guide: `init`'s round as LibreOffice shows it, over what fans then see.
// Run `npm run build:package` first.
import { execFileSync, spawn } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { launchChromium } from './chromium.mjs';

const COMMAND = 'dist/cli/index.mjs';
const COLUMNS = ['id', 'event', 'title', 'opensAt', 'closesAt', 'resultsAt', 'payBy'];

const folder = mkdtempSync(path.join(tmpdir(), 'guide-'));
execFileSync(process.execPath, [COMMAND, 'init', folder]);
const workbook = path.join(folder, 'content.xlsx');
execFileSync('soffice', ['--headless', '--convert-to', 'html', '--outdir', folder, workbook]);

const preview = spawn(process.execPath, [COMMAND, 'preview', folder]);
let address;
for await (const printed of preview.stdout.iterator({ destroyOnReturn: false })) {
  if ((address = /http:\S+/.exec(printed)?.[0])) break;
}

const browser = await launchChromium();
const app = await browser.newPage({
  locale: 'en-GB',
  timezoneId: 'Asia/Tokyo',
  viewport: { width: 390, height: 400 },
  deviceScaleFactor: 2,
});
/** @param {string | RegExp} name */
const press = (name) => app.getByRole('button', { name }).first().click();
await app.goto(String(address));
for (const name of ['Hana', 'Next']) await press(name);
await app.getByLabel('Mascot name').fill('Mochi');
for (const name of ['Next', 'Not now', /^Tickets/, 'Done']) await press(name);
await app.waitForTimeout(1000);
const phone = (await app.screenshot()).toString('base64');

const page = await browser.newPage({
  viewport: { width: 900, height: 100 },
  deviceScaleFactor: 1.5,
});
await page.goto(pathToFileURL(path.join(folder, 'content.html')).href);
const rows = await page
  .locator('table', { has: page.getByText('first-live-club', { exact: true }) })
  .locator('tr')
  .evaluateAll((all) =>
    all
      .slice(0, 2)
      .map((row) => [...row.children].map((cell) => [cell.textContent, cell.outerHTML])),
  );
const shown = rows.map((cells) =>
  cells.filter((_, at) => COLUMNS.includes(String(rows[0][at][0]))).map(([, html]) => html),
);
await page.setContent(`
  <style>
    body { margin: 20px; font: 14px sans-serif; text-align: center }
    table { width: 100%; border-collapse: collapse } td { border: 1px solid #bbb; padding: 6px }
    p { margin: 8px; font-size: 28px } img { width: 390px; border-radius: 16px }
  </style>
  <table>${shown.map((cells) => `<tr>${cells.join('')}</tr>`).join('')}</table>
  <p>↓</p><img src="data:image/png;base64,${phone}">`);
await page.screenshot({ path: 'docs/editors/first-deadline.jpg', quality: 85, fullPage: true });

await browser.close();
preview.kill();
rmSync(folder, { recursive: true });
