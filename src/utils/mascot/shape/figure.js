import { adultArms, childArms } from './arms';
import { cheekMarks } from './face';
import { lifeMarks } from './lifeMarks';
import { crestPuffs, earPuffs, footPuffs } from './limbs';
import { backMarkings, bellyMarkings, headMarkings, hemMarkings, maskMarkings } from './markings';
import { regaliaPuffs } from './regalia';
import { GROUND } from './staging';
import { tailPuffs } from './tail';
import { birthmark, pinPuffs } from './traitMarks';
import { dress } from './worn/dress';
import { isCovered, wornOn } from './worn/slots';

/** @import { Look } from '../look' */
/** @import { Ball, Puff } from './types' */
/** @typedef {{ head: Ball, body?: Ball, puffs: Puff[] }} Figure Only an adult has a separate body. */

export const OUTLINE = 0.018;
/** How far a lining reaches from a puff's spine to its edge. */
export const LINING = 0.56;

/** Half-width, half-height and height of the chin above the ground. */
const HEADS = {
  egg: [0.54, 0.62, 0],
  baby: [0.55, 0.46, 0.01],
  child: [0.54, 0.55, 0.04],
  adult: [0.51, 0.41, 0.42],
};

/** @type {(look: Look) => Ball} */
function headOf(look) {
  const [width, height, chin] = HEADS[look.stage];
  const across = width * look.body.width;
  const up = height / Math.sqrt(look.body.width);
  /** @type {Ball} */
  const head = {
    centre: [0, GROUND + chin + up, 0],
    radii: [across, up, across * 0.86],
    taper: look.stage === 'egg' ? 0.08 + look.body.taper / 2 : look.body.taper,
    colour: look.colours.coat,
    // An adult's chin must come in front of its collar.
    jaw: look.stage === 'adult' ? 0.19 : 0,
    order: 0,
    marks: [],
    backMarks: backMarkings(look),
  };
  const below = { egg: hemMarkings, baby: () => [], child: bellyMarkings, adult: () => [] }[
    look.stage
  ];
  return {
    ...head,
    marks: [
      ...headMarkings(look),
      ...maskMarkings(look),
      ...below(look),
      ...cheekMarks(look, head),
      ...birthmark(look, head),
      ...lifeMarks(look, head),
    ],
  };
}

/** @type {(look: Look) => Figure} */
function bareFigure(look) {
  const head = headOf(look);
  const pin = isCovered(look, 'pin') ? [] : pinPuffs(look, head);
  // The tail swings away from what the left paw holds.
  const tailed = wornOn(look, 'hand') ? { ...look, side: 1 } : look;

  switch (look.stage) {
    case 'egg':
      return { head, puffs: crestPuffs(look, head, 1.05) };
    case 'baby':
      return {
        head,
        puffs: [
          ...crestPuffs(look, head, 1),
          ...earPuffs(look, head, 0.85),
          ...footPuffs(look, { x: 0.24, y: GROUND + 0.06, order: 0.4, scale: 0.8 }, 0.28),
        ],
      };
    case 'child':
      return {
        head,
        puffs: [
          ...crestPuffs(look, head, 1),
          ...earPuffs(look, head, 1),
          ...tailPuffs(tailed, head, 0.85, 2.24),
          ...pin,
          ...childArms(look, head),
          ...footPuffs(look, { x: 0.25, y: GROUND + 0.07, order: 0.38 }, 0.26),
        ],
      };
    case 'adult': {
      /** @type {Ball} */
      const body = {
        centre: [0, GROUND + 0.31, -0.08],
        radii: [0.3 * look.body.width, 0.28, 0.22],
        taper: 0.16,
        jaw: 0,
        order: -0.22,
        colour: look.colours.coat,
        marks: bellyMarkings(look),
        backMarks: [],
      };
      return {
        head,
        body,
        puffs: [
          ...crestPuffs(look, head, 0.95),
          ...earPuffs(look, head, 1),
          ...tailPuffs(tailed, body, 0.75, 2.3),
          ...pin,
          ...regaliaPuffs(look, body),
          ...adultArms(look),
          ...footPuffs(look, { x: 0.16, y: GROUND + 0.07, order: -0.04, scale: 0.95 }, 0.11),
        ],
      };
    }
  }
}

/**
 * Lays a look out as balls and puffs, which the flat drawing and the mesh both follow.
 *
 * @param {Look} look
 * @returns {Figure}
 */
export const mascotFigure = (look) =>
  look.worn?.length ? dress(look, bareFigure(look)) : bareFigure(look);
