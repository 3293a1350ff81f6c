import { textOn } from '../../../utils/colour';
import { GOLD, GRIP, PAPER, ROYAL } from '../../../utils/fortune/colours';
import { hallColour } from '../../../utils/hall';
import { BEST_RANK } from '../../../utils/fortune/history';
import { wordsOf } from '../../../utils/fortune/wording';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { disc, face, flatMascot } from '../figures';
import { circle, penlight, placed, rectangle, sparkles, words } from '../shapes';
import { MIDDLE, asLight, band, inksOf, onStage, panel, tag } from '../stage';

/** @import {Drawing, Setting, Shape, Star} from '../types' */

const SLIP = band(48, 1092, 860);
const HALL = { ...SLIP, height: 700 };
const ROUND = { x: MIDDLE, y: 384, radius: 136 };
const LEANS = [-72, -36, 0, 36, 72];

/** A higher rank shows more of these. */
const SPARKLES = [
  [214, 250, 24],
  [872, 226, 20],
  [884, 500, 26],
  [190, 470, 16],
  [330, 176, 13],
  [764, 180, 15],
  [226, 650, 20],
  [862, 664, 15],
  [168, 140, 12],
  [916, 120, 14],
];

/** @type {(rank: number, colour: string) => Shape[]} A crown of penlights, as many lit as the rank. */
const crown = (rank, colour) =>
  LEANS.flatMap((lean, index) => {
    const [across, up] = [Math.sin, Math.cos].map((axis) => 144 * axis((lean * Math.PI) / 180));
    const matrix = placed(ROUND.x + across, ROUND.y - up, 1.04, lean);
    return penlight(matrix, index < rank ? asLight(colour) : undefined);
  });

/** @param {number} length */
const stars = (length) => Array.from({ length }, (_, at) => [MIDDLE + 58 * (at - 2), 708, 25]);

/** @type {(card: {reading: import('../../../utils/fortune/history').Reading, talent: Star}, setting: Setting) => Drawing} */
export function fortune({ reading, talent }, setting) {
  const { locale, picture, colour, mascot } = setting;
  const { t, format } = locale;
  const { date, rank, luckyColorHex } = reading;
  const said = wordsOf(reading, locale);
  const { accent, text, muted } = inksOf(colour);
  const isBest = rank === BEST_RANK;
  const shine = isBest ? GOLD : PAPER;
  /** @type {(x: number, label: string, name: string) => Shape[]} */
  const charm = (x, label, name) => [
    ...words(label, { x, y: 984, width: 370, height: 40, size: 28, colour: muted }),
    ...words(name, { x, y: 1022, width: 370, height: 94, size: 42, colour: accent }),
  ];
  const dots = Array.from({ length: 33 }, (_, at) => circle(156 + 24 * at, 962, 3));
  const figure = picture
    ? [face(picture, ROUND)]
    : flatMascot(appearanceOf(mascot), { ...ROUND, y: 372 });

  return onStage(setting, [
    ...panel(SLIP, colour),
    {
      path: rectangle(HALL, 56, 0),
      fill: {
        ...ROUND,
        radius: 480,
        stops: [
          [0.2, isBest ? ROYAL : hallColour(colour), 1],
          [1, hallColour(colour), 1],
        ],
      },
    },
    { path: rectangle(SLIP, 56), stroke: shine, thickness: isBest ? 10 : 5 },
    sparkles(SPARKLES.slice(0, 2 * rank), shine),
    ...words(format.longDate(date), { ...band(66, 52, 660), size: 34, colour: PAPER }),
    ...crown(rank, luckyColorHex),
    ...disc(ROUND, colour, figure),
    ...tag(t('cards.fortune.from', { name: talent.name }), 512, {
      ground: colour,
      ink: textOn(colour),
    }),
    ...words(said.rank, { ...band(574, 116, 560), size: 88, colour: shine }),
    sparkles(stars(BEST_RANK), GRIP),
    { ...sparkles(stars(rank), GOLD), stroke: GOLD, thickness: 4 },
    ...words(said.message, { ...band(766, 180, 760), size: 48, colour: text }),
    { path: dots.join(''), fill: GRIP },
    ...charm(155, t('fortune.luckyColour'), said.colour),
    ...charm(555, t('fortune.luckyItem'), said.item),
  ]);
}
