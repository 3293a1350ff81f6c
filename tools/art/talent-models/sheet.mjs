import { readdir } from 'node:fs/promises';
import path from 'node:path';
import { inProject } from '../../project.mjs';
import { withProjectPage } from '../projectPage.mjs';
import { POSES } from './poses.mjs';

const VIEWS = { front: 0, 'three-quarter': 40, side: 90, back: 165 };
const [folder, ...asked] = process.argv.slice(2);

if (!folder) {
  console.error('Usage: node tools/art/talent-models/sheet.mjs OUT_DIR [MODEL…]');
  process.exit(2);
}

const files = await readdir(inProject('content/models'));
// Both ends of a swing, since that is where one part would meet another.
const cells = asked.length
  ? asked.flatMap((model) =>
      Object.entries(POSES).flatMap(([pose, { swings }]) =>
        [0.25, 0.75].map((share) => ({ file: `${model}.glb`, pose, share: share / swings })),
      ),
    )
  : files.map((file) => ({ file }));

await withProjectPage({ deviceScaleFactor: 2 }, async (page) => {
  for (const [view, turn] of Object.entries(VIEWS)) {
    const query = new URLSearchParams({ turn: `${turn}`, cells: JSON.stringify(cells) });
    const picture = path.join(folder, `${view}.png`);
    await page.goto(`http://localhost/tools/art/talent-models/sheet.html?${query}`);
    await page.locator('canvas').screenshot({ path: picture });
    console.log(picture);
  }
});
