import { mix, textOn } from '../../../utils/colour';
import { GOLD } from '../../../utils/fortune/colours';
import { NIGHT } from '../../../utils/hall';
import { looksOf } from '../../../utils/mascot/appearance';
import { KEEPSAKE_BOX, keepsakeDrawing } from '../../../utils/mascot/shape/shelf/drawing';
import { disc, flatMascot } from '../figures';
import { placed, rectangle, sparkles, words } from '../shapes';
import { MIDDLE, band, inksOf, onStage, panel, tag } from '../stage';

/** @import {Year} from '../../../utils/mascot/diary/year' */
/** @import {Drawing, Setting, Shape} from '../types' */

const ROUND = { x: MIDDLE, y: 306, radius: 232 };
const SHELF_TOP = 924;
const KEEPSAKE_SIZE = 126;
const KEEPSAKE_STEP = 136;
const FIGURES_WIDTH = 840;

/** @type {(at: number, count: number, step: number) => number} The middle of one of a centred row. */
const across = (at, count, step) => MIDDLE + step * (at - (count - 1) / 2);

/** @type {(keepsakes: Year['keepsakes'], colour: string) => Shape[]} */
function shelf(keepsakes, colour) {
  if (keepsakes.length === 0) return [];
  const width = Math.max(300, keepsakes.length * KEEPSAKE_STEP + 16);
  const standing = keepsakes.flatMap(({ kind, tint }, at) => {
    const left = across(at, keepsakes.length, KEEPSAKE_STEP) - KEEPSAKE_SIZE / 2;
    const matrix = placed(left, SHELF_TOP - KEEPSAKE_SIZE, KEEPSAKE_SIZE / KEEPSAKE_BOX);
    return keepsakeDrawing(kind, tint).map((stroke) => ({ ...stroke, matrix }));
  });
  const { meter } = inksOf(colour);
  const beside = [-1, 1].flatMap((side) => [
    [MIDDLE + side * (width / 2 + 34), SHELF_TOP - 76, 26],
    [MIDDLE + side * (width / 2 + 76), SHELF_TOP - 32, 14],
  ]);
  return [
    { path: rectangle(band(SHELF_TOP + 6, 16, width - 16), 8), fill: mix(meter, NIGHT, 0.35) },
    { path: rectangle(band(SHELF_TOP - 2, 16, width), 8), fill: meter },
    ...standing,
    ...(keepsakes.length < 5 ? [sparkles(beside, GOLD)] : []),
  ];
}

/** @type {(figures: Year['figures'], setting: Setting) => Shape[]} */
function figureRow(figures, { locale: { t, format }, colour }) {
  const { accent, muted } = inksOf(colour);
  const step = FIGURES_WIDTH / Math.max(3, figures.length);
  return figures.flatMap(({ figure, value }, at) => {
    const column = { x: across(at, figures.length, step) - step / 2 + 8, width: step - 16 };
    return [
      ...words(format.number(value), { ...column, y: 966, height: 88, size: 68, colour: accent }),
      ...words(t(`cards.year.figure.${figure}`, { count: value }), {
        ...column,
        y: 1050,
        height: 40,
        size: 28,
        colour: muted,
      }),
    ];
  });
}

/** @type {(card: Year, setting: Setting) => Drawing} The mascot of that day in what it wears now, over what the year left. */
export function year({ count, from, to, lookPlace, keepsakes, figures }, setting) {
  const { locale, colour, mascot } = setting;
  const { t, format } = locale;
  const { text, muted } = inksOf(colour);
  const looks = looksOf(mascot);
  const look = { ...looks[Math.min(lookPlace, looks.length - 1)], worn: mascot.worn };
  const dates = t('cards.year.dates', { from: format.day(from), to: format.day(to) });
  return onStage(setting, [
    ...panel(band(510, 620, 900), colour),
    ...disc(ROUND, colour, flatMascot(look, { ...ROUND, y: ROUND.y - 8 })),
    ...tag(mascot.name, 522, { ground: colour, ink: textOn(colour) }),
    ...words(t('cards.year.title', { count }), { ...band(606, 108), size: 84, colour: text }),
    ...words(dates, { ...band(714, 48), size: 34, colour: muted }),
    ...shelf(keepsakes, colour),
    ...figureRow(figures, setting),
  ]);
}
