// Draws every keepsake, or the named ones: large in one tint, and small in four, on light and dark.
import { runnerImport } from 'vite';
import { inProject } from '../project.mjs';
import { withProjectPage } from './projectPage.mjs';

const TINTS = ['#FF5FA8', '#4FB4FF', '#FFD83D', '#8A5CF0', '#3CCB9B', '#F0483E', '#FF9A3D'];
const GROUNDS = ['#FAF3EA', '#221C38'];
const [LARGE, SMALL, COLUMNS] = [160, 40, 8];

/** @param {string} file Vite loads it, since the app's imports have no extensions. */
const load = async (file) => (await runnerImport(inProject(`src/utils/mascot/${file}`))).module;

/** @type {typeof import('../../src/utils/mascot/keepsakes')} */
const { KEEPSAKE_KINDS } = await load('keepsakes.js');
/** @type {typeof import('../../src/utils/mascot/shape/shelf/drawing')} */
const { KEEPSAKE_BOX, keepsakeDrawing } = await load('shape/shelf/drawing.js');

const [picture, ...asked] = process.argv.slice(2);
const kinds = KEEPSAKE_KINDS.filter((kind) => !asked.length || asked.includes(kind));

if (!picture || kinds.length < asked.length) {
  console.error('Usage: node tools/art/keepsake-sheet.mjs OUT.png [KIND…]');
  console.error(`Kinds: ${KEEPSAKE_KINDS.join(', ')}`);
  process.exit(2);
}

/** @type {(kind: (typeof kinds)[number], tint: string, size: number) => string} */
function svg(kind, tint, size) {
  const paths = keepsakeDrawing(kind, tint).map(
    ({ path, fill = 'none', stroke = 'none', thickness = 0, opacity = 1 }) =>
      `<path d="${path}" fill="${fill}" stroke="${stroke}" stroke-width="${thickness}" opacity="${opacity}"/>`,
  );
  return `<svg width="${size}" height="${size}" viewBox="0 0 ${KEEPSAKE_BOX} ${KEEPSAKE_BOX}">${paths.join('')}</svg>`;
}

const cells = kinds.map((kind, index) => {
  const tint = (/** @type {number} */ step) => TINTS[(index + step) % TINTS.length];
  const small = [tint(2), tint(4), '#FFFFFF', '#000000'].map((each) => svg(kind, each, SMALL));
  const rows = GROUNDS.map((ground) => `<p style="background: ${ground}">${small.join('')}</p>`);
  const ground = GROUNDS[(index + Math.floor(index / COLUMNS)) % GROUNDS.length];
  return `<div style="background: ${ground}">${kind}<p>${svg(kind, tint(0), LARGE)}</p>${rows.join('')}</div>`;
});

await withProjectPage({ viewport: { width: COLUMNS * 200, height: 100 } }, async (page) => {
  await page.setContent(`<style>
    body { margin: 0; display: grid; grid-template-columns: repeat(${COLUMNS}, 1fr); font: 12px sans-serif; color: #888; text-align: center }
    p { margin: 0; padding-top: 4px; display: flex; justify-content: space-evenly; border-bottom: 3px solid #B98A5E }
    svg { stroke-linecap: round; stroke-linejoin: round }
  </style>${cells.join('')}`);
  await page.screenshot({ path: picture, fullPage: true });
});
