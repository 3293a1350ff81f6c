import { textOn } from '../../../utils/colour';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { STAGES, stageOf } from '../../../utils/mascot/growth';
import { disc, flatMascot } from '../figures';
import { circle, words } from '../shapes';
import { MIDDLE, band, inksOf, onStage, panel, tag } from '../stage';

/** @import {Drawing, Setting} from '../types' */

const ROUND = { x: MIDDLE, y: 362, radius: 274 };
const STEP = 190;

/** @type {(card: {}, setting: Setting) => Drawing} The mascot as it is, over each shape it has had. */
export function growth(_card, setting) {
  const { locale, colour, mascot } = setting;
  const { t } = locale;
  const { name, seed, grownWith } = mascot;
  const { text, muted, well } = inksOf(colour);
  const stage = stageOf(mascot);
  const steps = STAGES.flatMap((each, grown) => {
    const [x, y] = [MIDDLE + STEP * (grown - 1.5), 982];
    return [
      { path: circle(x, y, 78), fill: well },
      ...(grown <= grownWith.length
        ? flatMascot({ seed, grownWith: grownWith.slice(0, grown) }, { x, y: y - 6, radius: 78 })
        : words('?', { x: x - 50, y: y - 50, width: 100, height: 100, size: 72, colour: muted })),
      ...words(t(`mascot.stage.${each}`), {
        x: x - 85,
        y: 1066,
        width: 170,
        height: 40,
        size: 28,
        colour: muted,
      }),
    ];
  });
  return onStage(setting, [
    ...panel(band(600, 530, 900), colour),
    ...disc(ROUND, colour, flatMascot(appearanceOf(mascot), { ...ROUND, y: 342 })),
    ...tag(t(`mascot.stage.${stage}`), 616, { ground: colour, ink: textOn(colour) }),
    ...words(t('mascot.grew', { name, context: stage }), {
      ...band(696, 132),
      size: 76,
      colour: text,
    }),
    ...words(t('mascot.unique'), { ...band(826, 52), size: 36, colour: muted }),
    ...steps,
  ]);
}
