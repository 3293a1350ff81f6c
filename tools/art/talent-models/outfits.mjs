import { arms } from './arms.mjs';
import { frill, legs, skirt, torso } from './body.mjs';
import { CREAM, GOLD, INK, WHITE } from './palette.mjs';
import { SIDES, ball, lathe, mix, paint, place, tag } from './shapes.mjs';
import {
  around,
  band,
  buttons,
  cape,
  lapels,
  onBack,
  onChest,
  trim,
  trousers,
} from './tailoring.mjs';
import { bow, crescent, flower, heart, star } from './trinkets.mjs';

/** @import {Part} from './shapes.mjs' */

/** @typedef {(look: import('./cast.mjs').Look, color: string) => Part[]} Dress */

/** @satisfies {Record<string, Dress>} */
export const OUTFITS = {
  'Comet Stage': (look, color) => [
    ...torso(color),
    ...skirt(color, 1.85, 1.22, 0.9),
    ...frill(WHITE, 1.2, 0.92),
    ...band(WHITE, 1.84, 0.42),
    ...arms(look, 'puff', WHITE, color),
    ...legs(look.skin, color, { cover: WHITE, top: 0.78, width: 0.17, kick: true }),
    ...onChest(bow(WHITE), 2.3, 0.26),
    ...place(star(GOLD), [0, 2.3, 0.5], [0, 0, 0], 0.11),
    ...onBack(bow(WHITE), 0.45),
    ...around(() => star(CREAM), 6, 1.48, 0.77, 35, 0.12),
  ],
  'Snowbell Stage': (look, color) => [
    ...torso(color),
    ...skirt(color, 1.9, 0.68, 0.95, 0.04),
    ...frill(look.accent, 0.66, 0.95),
    ...band(look.accent, 1.88, 0.42),
    ...paint(WHITE, [
      lathe(
        [
          [0.2, 2.62],
          [0.48, 2.48],
          [0.6, 2.26],
          [0.4, 2.24],
        ],
        { sides: 20, depth: 0.82, pleat: 0.08 },
      ),
    ]),
    ...arms(look, 'bell', color, WHITE),
    ...legs(WHITE, look.accent, {}),
    ...place(bow(look.accent), [0, 2.38, 0.48], [-15, 0, 0], 0.22),
    ...paint(GOLD, [ball([0, 2.22, 0.52], 0.09)], 'gloss'),
    ...onBack(bow(look.accent), 0.42),
    ...around(() => star(look.accent), 6, 1.02, 0.85, 15, 0.11),
  ],
  'Voltage Stage': (look, color) => [
    ...torso(color, 1.4, 0.5),
    ...cape(color, 1.9, 0.9, 0.66),
    ...trousers(INK, color)(look.skin),
    ...trim(
      WHITE,
      [
        [0, 2.55, 0.2],
        [0, 2.25, 0.33],
        [0, 1.42, 0.39],
      ],
      [0.14, 0.14, 0.1, 0.08, 0.11],
    ),
    ...lapels(INK),
    ...band(INK, 1.52, 0.48),
    ...place(star(GOLD), [0, 1.53, 0.46], [0, 0, 0], 0.13),
    ...paint(
      GOLD,
      SIDES.map((side) => ball([side * 0.45, 2.47, 0.02], [0.2, 0.07, 0.17])),
      'gloss',
    ),
    ...arms(look, 'long', color, WHITE),
    ...place(star(GOLD), [0, 2.15, -0.37], [0, 180, 0], 0.22),
  ],
  'Eclipse Stage': (look, color) => [
    ...torso(color),
    ...skirt(color, 1.85, 0.8, 1, 0.1),
    ...frill(look.accent, 0.78, 1),
    ...band(look.accent, 1.86, 0.42, 0.08),
    ...arms(look, 'bell', color, look.accent),
    ...legs(INK, color, { sole: INK }),
    ...band(look.accent, 2.53, 0.27, 0.08),
    ...onChest(crescent(GOLD), 2.22, 0.16),
    ...around(() => star(GOLD), 6, 1.15, 0.89, 20, 0.09),
    ...(look.caped ? cape(color, 2.55, 0.55, 1.4) : onBack(bow(look.accent), 0.48)),
  ],
  'Summer Yukata': (look, color) => [
    ...torso(color),
    // So narrow a robe stays with the legs, or they would come through it in a bow.
    ...tag({ limb: 'legs' }, [
      ...paint(color, [
        lathe(
          [
            [0.43, 1.8],
            [0.52, 1.3],
            [0.56, 0.8],
            [0.61, 0.42],
            [0, 0.42],
          ],
          { sides: 14, depth: 0.85 },
        ),
      ]),
      ...around(() => (look.boyish ? star(WHITE) : flower(look.accent)), 4, 0.8, 0.54, 5, 0.16),
    ]),
    ...paint(look.accent, [
      lathe(
        [
          [0.42, 2],
          [0.47, 1.97],
          [0.49, 1.66],
          [0.44, 1.62],
        ],
        { depth: 0.85 },
      ),
    ]),
    ...band(GOLD, 1.82, 0.5, 0.03),
    ...SIDES.flatMap((side) =>
      trim(
        WHITE,
        [
          [side * 0.22, 2.56, 0.15],
          [side * 0.12, 2.3, 0.33],
          [side * -0.06, 2, 0.36],
        ],
        [0.06, 0.06, 0.06, 0.06],
      ),
    ),
    ...arms(look, 'bell', color, WHITE),
    ...legs(look.skin, WHITE, { sole: '#A8703F' }),
    ...onBack(bow(look.accent), look.boyish ? 0.28 : 0.48),
  ],
  'Day-off Hoodie': (look, color) => [
    ...torso(color, 1.3, 0.56),
    ...band(WHITE, 1.33, 0.52),
    ...band(color, 2.5, 0.36, 0.13),
    ...paint(color, [ball([0, 2.28, -0.42], [0.42, 0.3, 0.22])]),
    ...arms(look, 'baggy', color, WHITE),
    ...SIDES.flatMap((side) =>
      trim(
        WHITE,
        [
          [side * 0.13, 2.42, 0.4],
          [side * 0.15, 2.08, 0.39],
        ],
        [0.025, 0.03],
      ),
    ),
    ...place(look.boyish ? star(WHITE) : heart(WHITE), [0, 1.78, 0.42], [-6, 0, 0], 0.19),
    ...trousers('#5476AD', WHITE, look.boyish ? 0.75 : 1)(look.skin),
  ],
  'Sailor Holiday': (look, color) => [
    ...torso(color, 1.62, 0.47),
    ...skirt(WHITE, 1.7, 1.05, 0.72, 0.11),
    ...lapels(WHITE),
    ...paint(WHITE, [ball([0, 2.32, -0.3], [0.38, 0.26, 0.1])]),
    ...onChest(bow(look.accent), 2.05, 0.22),
    ...arms(look, 'long', color, WHITE),
    ...legs(look.skin, '#6B4130', { cover: color, top: 0.62, width: 0.165, sole: INK, kick: true }),
  ],
  Pyjamas: (look, color) => [
    ...torso(color, 1.3, 0.55),
    ...lapels(WHITE),
    ...buttons(WHITE, [1.9]),
    ...arms(look, 'baggy', color, WHITE),
    ...trousers(color, WHITE)(look.skin),
    ...around(() => crescent(GOLD), 4, 1.58, 0.48, 8, 0.12),
  ],
  'Silk Shirt': (look, color) => [
    ...[...torso(color, 1.55, 0.47), ...arms(look, 'puff', color, color)].map((part) =>
      part.color === color ? { ...part, finish: /** @type {const} */ ('gloss') } : part,
    ),
    ...trim(
      look.skin,
      [
        [0, 2.58, 0.2],
        [0, 2.35, 0.32],
        [0, 2.08, 0.35],
      ],
      [0.15, 0.13, 0.01],
    ),
    ...lapels(mix(color, WHITE, 0.25)),
    ...buttons(GOLD, [1.95, 1.76]),
    ...band('#6B4130', 1.54, 0.43),
    ...trousers(CREAM, '#6B4130')(look.skin),
  ],
};
