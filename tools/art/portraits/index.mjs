// Renders the demo talents' portraits into content/portraits. Name talents to render only those.
import { mkdir, writeFile } from 'node:fs/promises';
import manifest from '../../../content/manifest.json' with { type: 'json' };
import { inProject } from '../../project.mjs';
import { withProjectPage } from '../projectPage.mjs';
import { batches } from '../talent-models/batches.mjs';
import { CAST, STAGE_OUTFITS } from '../talent-models/cast.mjs';
import { face } from '../talent-models/face.mjs';
import { hairAndHat, onNeck } from '../talent-models/figure.mjs';
import { OUTFITS } from '../talent-models/outfits.mjs';
import { finely } from '../talent-models/shapes.mjs';
import { EXPRESSIONS, USUAL } from './expressions.mjs';

const asked = process.argv.slice(2);
const talents = manifest.talents.filter(({ id }) => !asked.length || asked.includes(id));

await mkdir(inProject('content/portraits'), { recursive: true });
await withProjectPage({}, async (page) => {
  await page.goto('http://localhost/tools/art/portraits/studio.html');
  for (const { id, unitId, colorHex } of talents) {
    const hair = finely(() => hairAndHat(CAST[id], colorHex));
    for (const [name, expression] of Object.entries({ '': USUAL, ...EXPRESSIONS })) {
      const look = { ...CAST[id], ...expression.look };
      const parts = finely(() => [
        ...onNeck([...face(look), ...hair], expression.tilt),
        ...OUTFITS[STAGE_OUTFITS[unitId]](look, colorHex).filter(({ limb }) => limb !== 'legs'),
      ]);
      const figure = batches(
        parts,
        ({ color, finish, drawnOn }) => `${color} ${finish} ${drawnOn}`,
      );
      const webp = await page.evaluate(
        async ({ studio, figure, mark }) => (await import(studio)).portrait(figure, mark),
        { studio: '/tools/art/portraits/studio.web.js', figure, mark: expression.mark },
      );
      const file = name ? `${id}-${name}.webp` : `${id}.webp`;
      await writeFile(inProject('content/portraits', file), webp, 'base64');
    }
    console.log(id);
  }
});
