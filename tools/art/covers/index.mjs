// Renders the demo songs' covers into content/covers, from the portraits there are now.
import { mkdir, writeFile } from 'node:fs/promises';
import manifest from '../../../content/manifest.json' with { type: 'json' };
import { inProject } from '../../project.mjs';
import { withProjectPage } from '../projectPage.mjs';
import { at, svgDocument } from '../stories/svg.mjs';
import { SIDE } from './grounds.mjs';
import { FONT_FACES } from './lettering.mjs';
import { SLEEVES } from './sleeves.mjs';

const PIXELS = 480;
const QUALITIES = [90, 84, 78, 70, 62, 54, 46];
const MAX_BYTES = 26_000;

/** Playwright's own screenshots are never WebP. @param {import('playwright-core').CDPSession} devtools */
async function bestWebpThatFits(devtools) {
  for (const quality of QUALITIES) {
    const { data } = await devtools.send('Page.captureScreenshot', { format: 'webp', quality });
    const webp = Buffer.from(data, 'base64');
    if (webp.length <= MAX_BYTES) return webp;
  }
  throw new Error(`A cover is over ${MAX_BYTES} bytes at every quality.`);
}

/** @type {(song: (typeof manifest.songs)[number]) => import('./layouts.mjs').Song} */
function credits({ title, translations, unitId, talentIds }) {
  const singers = manifest.talents.filter(({ id }) => talentIds.includes(id));
  const unit = manifest.units.find(({ id }) => id === unitId);
  return {
    title: translations?.en?.title ?? title,
    artist: singers.length === 1 ? singers[0].name : (unit?.name ?? ''),
    singers,
  };
}

await mkdir(inProject('content/covers'), { recursive: true });
await withProjectPage({ viewport: { width: PIXELS, height: PIXELS } }, async (page) => {
  const devtools = await page.context().newCDPSession(page);
  for (const song of manifest.songs) {
    const svg = svgDocument(
      PIXELS,
      PIXELS,
      at(0, 0, PIXELS / SIDE, SLEEVES[song.id](credits(song))),
    );
    await page.setContent(
      `<style>${FONT_FACES}</style><body style="margin: 0; overflow: hidden">${svg}`,
    );
    await page.evaluate('document.fonts.ready');
    await writeFile(
      inProject('content/covers', `${song.id}.webp`),
      await bestWebpThatFits(devtools),
    );
  }
});
