import { WHITE, mix, textOn } from '../../../utils/colour';
import { GOLD, PAPER } from '../../../utils/fortune/colours';
import { NIGHT } from '../../../utils/hall';
import { disc, face } from '../figures';
import { circle, penlight, placed, rectangle, sparkles, words } from '../shapes';
import { MIDDLE, band, inksOf, onStage, panel, tag } from '../stage';

/** @import {Drawing, Setting, Shape, Star} from '../types' */

const ROUND = { x: MIDDLE, y: 400, radius: 236 };

/** @type {(colour: string, string: string) => Shape[]} */
function bunting(colour, string) {
  const flags = [0, 1].flatMap((side) =>
    [0.12, 0.31, 0.5, 0.69, 0.88].map((along, at) => ({
      path: 'M-36 0H36L0 78Z',
      matrix: placed((side + along) * MIDDLE, 10 + 220 * along * (1 - along), 1, 22 - 44 * along),
      fill: [GOLD, WHITE, colour][(at + 5 * side) % 3],
      stroke: string,
      thickness: 5,
    })),
  );
  return [{ path: 'M0 10Q270 120 540 10Q810 120 1080 10', stroke: string, thickness: 5 }, ...flags];
}

/** @type {(colour: string) => Shape[]} It has penlights for candles, and stands in for a portrait. */
function cake(colour) {
  const edge = { stroke: mix(colour, NIGHT, 0.6), thickness: 5 };
  /** @type {(y: number, drips: number) => Shape[]} */
  const tier = (y, drips) => {
    const box = band(y, 92, drips * 50);
    const icing = `M${box.x} ${y + 26}q0 -26 26 -26h${box.width - 52}q26 0 26 26${'a25 22 0 0 1 -50 0'.repeat(drips)}Z`;
    return [
      { path: rectangle(box, 26, 0), fill: colour, ...edge },
      { path: icing, fill: PAPER, ...edge },
    ];
  };
  return [
    ...[-1, 0, 1].flatMap((at) => penlight(placed(MIDDLE + 56 * at, 362, 1.15, 10 * at), GOLD)),
    ...tier(358, 4),
    ...tier(450, 6),
    { path: [-2, -1, 0, 1, 2].map((at) => circle(MIDDLE + 50 * at, 520, 7)).join(''), fill: GOLD },
    { path: rectangle(band(542, 18, 340), 9), fill: WHITE, ...edge },
    sparkles(
      [
        [376, 350, 22],
        [706, 380, 18],
        [676, 280, 12],
      ],
      WHITE,
    ),
  ];
}

/** @type {(card: {talent: Star, date: string}, setting: Setting) => Drawing} */
export function birthday({ talent, date }, setting) {
  const { locale, picture, colour } = setting;
  const { name, colorHex, birthdayMessage } = talent;
  const { accent, text, muted, sparkle } = inksOf(colour);
  const message = birthdayMessage
    ? locale.t('cards.birthday.quoted', { message: birthdayMessage })
    : locale.t('cards.birthday.wish');
  return onStage(
    setting,
    [
      ...bunting(colorHex, sparkle),
      ...panel(band(610, 520, 900), colour),
      ...disc(ROUND, colorHex, picture ? [face(picture, ROUND)] : cake(colorHex)),
      ...tag(locale.format.dayInYear(date), 616, { ground: colorHex, ink: textOn(colorHex) }),
      ...words(locale.t('cards.birthday.title'), { ...band(704, 80), size: 60, colour: accent }),
      ...words(name, { ...band(780, 130), size: 100, colour: text }),
      ...words(message, { ...band(916, 180), size: 42, colour: muted }),
    ],
    colorHex,
  );
}
