// Lays pictures of the repository side by side, on light, dark and vivid grounds.
import { withProjectPage } from './projectPage.mjs';

const GROUNDS = ['#FAF8F5', '#14121C', '#FF5FA8', '#5CC2FF'];
const COLUMNS = 6;
const [picture, ...files] = process.argv.slice(2);

if (!files.length) {
  console.error('Usage: node tools/art/contact-sheet.mjs OUT.png content/FOLDER/PICTURE…');
  process.exit(2);
}

const cells = files.map((file, index) => {
  const ground = GROUNDS[Math.floor(index / COLUMNS) % GROUNDS.length];
  return `<img src="http://localhost/${file}" style="width: 100%; background: ${ground}">`;
});
await withProjectPage({ viewport: { width: 1500, height: 100 } }, async (page) => {
  await page.setContent(
    `<body style="margin: 0; display: grid; gap: 4px; grid-template-columns: repeat(${COLUMNS}, 1fr)">${cells.join('')}</body>`,
  );
  await page.screenshot({ path: picture, fullPage: true });
});
