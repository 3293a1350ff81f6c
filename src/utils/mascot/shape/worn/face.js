// Frames go round the eyes and never over them, so that every feeling still shows.
import { mix } from '../../../colour';
import { surfacePoint, swollen, wrapAt } from '../ball';
import { eyeLatitude, onFace } from '../face';
import { bothSides, radial } from '../forms';
import { WHITE } from '../paints';
import { cord } from './solids';

/** @import { Mark } from '../types' */
/** @import { Fitting, Maker } from './dress' */
/** @typedef {(angle: number) => number} Rim Its reach from the eye, anticlockwise from the top. */

const { PI, cos, sin } = Math;
const WIRE = 0.02;
const LIFT = 0.03;
const RIM_STEPS = 40;

/** @type {(fitting: Fitting) => Rim} */
const roundRim =
  ({ look }) =>
  () =>
    0.155 * look.face.eyeSize + 0.06;

/** @type {(fitting: Fitting) => Rim} */
const starRim =
  ({ look }) =>
  (angle) =>
    0.13 * look.face.eyeSize + 0.205 - (0.145 * Math.acos(0.95 * cos(5 * angle))) / PI;

/** @type {(fitting: Fitting, rim: Rim) => ReturnType<Maker>} */
function frames({ look, head, tint }, rim) {
  const stretch = head.radii[0] / head.radii[1];
  const { eyeGap } = look.face;
  /** @type {(longitude: number, x: number, y: number, lift?: number) => import('../types').Vector} */
  const at = (longitude, x, y, lift = LIFT) =>
    surfacePoint(swollen(head, lift), wrapAt([longitude, eyeLatitude(look)])(x, y * stretch));
  const hinge = 1.25;
  const [hingeX, hingeY] = [rim(hinge) * sin(hinge), rim(hinge) * cos(hinge)];
  const gap = eyeGap - hingeX;

  return [
    cord(tint, (part) => at(0, (2 * part - 1) * gap, hingeY + 0.025 * sin(part * PI)), WIRE, 4),
    ...bothSides((side) => {
      const temple = (/** @type {number} */ part) =>
        at(
          side * (eyeGap + part * (1.5 - eyeGap - hingeX)),
          side * hingeX,
          hingeY,
          LIFT * (1 - 1.4 * part ** 2),
        );
      /** @type {(turn: number) => import('../types').Vector} */
      function edge(turn) {
        const reach = rim(turn * 2 * PI);
        return at(side * eyeGap, -reach * sin(turn * 2 * PI), reach * cos(turn * 2 * PI));
      }
      const ring = cord(tint, edge, WIRE, RIM_STEPS);
      // A swept form runs out along one side and back along the other.
      const back = (ring.form.length - 2 * RIM_STEPS) / 2 + RIM_STEPS;
      return [
        cord(tint, temple, WIRE, 6),
        {
          ...ring,
          form: ring.form.slice(0, RIM_STEPS),
          hole: ring.form.slice(back, back + RIM_STEPS),
        },
      ];
    }),
  ];
}

/** @type {Maker} */
export const glasses = (fitting) => frames(fitting, roundRim(fitting));

/** @type {Maker} */
export const starShades = (fitting) => frames(fitting, starRim(fitting));

/** @type {(fitting: Fitting) => Mark[]} Painted just under the eyes, since nothing is see-through. */
export function starLenses(fitting) {
  const { look, head, tint } = fitting;
  const lens = radial(RIM_STEPS, starRim(fitting));
  return bothSides((side) =>
    onFace(look, head, [look.face.eyeGap, 0], [[lens, mix(tint, WHITE, 0.55), -0.4]], side),
  );
}
