import { textOn } from '../../../utils/colour';
import { GOLD } from '../../../utils/fortune/colours';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { disc, face, flatMascot } from '../figures';
import { sparkles, words } from '../shapes';
import { MIDDLE, band, inksOf, onStage, panel, tag } from '../stage';

/** @import {Drawing, Setting, Star} from '../types' */

const ALONE = { x: MIDDLE, y: 372, radius: 260 };
const MASCOT = { x: 738, y: 420, radius: 196 };
const FAVOURITE = { x: 356, y: 366, radius: 222 };
const SPARKLES = [
  [158, 730, 30],
  [206, 684, 14],
  [922, 738, 26],
  [884, 690, 12],
  [936, 1060, 18],
  [146, 1056, 16],
];

/** @type {(card: {score: number, talent: Star}, setting: Setting) => Drawing} */
export function score({ score: points, talent }, setting) {
  const { locale, colour, mascot, picture } = setting;
  const { t, format } = locale;
  const { accent, text, muted } = inksOf(colour);
  const round = picture ? MASCOT : ALONE;
  const cheer = t('cards.score.cheer', { talent: talent.name, mascot: mascot.name });
  return onStage(setting, [
    ...(picture ? disc(FAVOURITE, colour, [face(picture, FAVOURITE)]) : []),
    ...disc(round, colour, flatMascot(appearanceOf(mascot), { ...round, y: round.y - 18 })),
    ...panel(band(630, 500, 900), colour),
    ...tag(t('screens.puzzle'), 598, { ground: colour, ink: textOn(colour) }),
    sparkles(SPARKLES, GOLD),
    ...words(t('cards.score.title'), { ...band(696, 76, 620), size: 58, colour: text }),
    ...words(format.number(points), { ...band(748, 264), size: 210, colour: accent }),
    ...words(cheer, { ...band(996, 100, 720), size: 38, colour: muted }),
  ]);
}
