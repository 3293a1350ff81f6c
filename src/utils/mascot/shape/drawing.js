import { swing } from './attach';
import { surfacePoint, wrapAt } from './ball';
import { eyeMarks, mouthMarks } from './face';
import { LINING, mascotFigure } from './figure';
import { oval } from './forms';

/** @import { Look } from '../look' */
/** @import { Pose } from './motion' */
/** @import { Ball, Mark, Puff } from './types' */
/** @typedef {{ path: string, fill: string, outlined?: boolean }} Layer `fill` may be SHADING. */

/** Path units to a unit of the frame. Whole numbers keep the paths short. */
export const DRAWING_SCALE = 1000;
export const SHADING = 'shading';

/** @type {(points: number[][]) => string} */
const pathThrough = (points) =>
  `M${points.map((point) => `${Math.round(point[0] * DRAWING_SCALE)} ${Math.round(-point[1] * DRAWING_SCALE)}`).join(' ')}Z`;

/** @type {(ball: Ball, mark: Mark) => string} */
function markPath(ball, { form, at }) {
  const directionOf = wrapAt(at);
  return pathThrough(
    form.map((rib) => {
      const [x, y, z] = directionOf(rib[2], rib[3]);
      // What wraps round the back ends at the outline.
      const reach = z < 0 ? Math.hypot(x, y) : 1;
      return surfacePoint(ball, [x / reach, y / reach, 0]);
    }),
  );
}

/** @type {(ball: Ball, marks: Mark[]) => Layer[]} One layer for each height and colour. */
function markLayers(ball, marks) {
  /** @type {Map<string, Layer>} */
  const layers = new Map();
  for (const mark of [...marks].sort((a, b) => a.layer - b.layer)) {
    const key = mark.layer + mark.colour;
    layers.set(key, {
      path: (layers.get(key)?.path ?? '') + markPath(ball, mark),
      fill: mark.colour,
    });
  }
  return [...layers.values()];
}

/** @type {(ball: Ball, face: Mark[]) => Layer[]} */
function ballLayers(ball, face) {
  const path = pathThrough(oval(1, 1, 56).map(([, , x, y]) => surfacePoint(ball, [x, y, 0])));
  return [
    { path, fill: ball.colour },
    ...markLayers(ball, ball.marks),
    { path, fill: SHADING, outlined: true },
    ...markLayers(ball, face),
  ];
}

/** @type {(puff: Puff, pose: Pose) => Layer[]} */
function puffLayers({ form, colour, lining, joint, plain, hole }, pose) {
  const { x, y } = joint ?? { x: 0, y: 0 };
  const moved = joint ? swing(joint, pose[joint.name] * joint.side) : { x, y, angle: 0 };
  const [cos, sin] = [Math.cos(moved.angle), Math.sin(moved.angle)];
  const pathAt = (/** @type {number} */ reach, ribs = form) =>
    pathThrough(
      ribs.map((rib) => {
        const across = rib[0] + (rib[2] - rib[0]) * reach - x;
        const up = rib[1] + (rib[3] - rib[1]) * reach - y;
        return [x + moved.x + across * cos - up * sin, y + moved.y + across * sin + up * cos];
      }),
    );
  const cushion = {
    path: pathAt(1) + (hole ? pathAt(1, hole) : ''),
    fill: colour,
    outlined: !plain,
  };
  return lining ? [cushion, { path: pathAt(LINING), fill: lining }] : [cushion];
}

/**
 * The mascot seen from the front, as SVG paths from back to front.
 *
 * @param {Look} look
 * @param {Pose} pose
 * @returns {Layer[]}
 */
export function mascotDrawing(look, pose) {
  const { head, body, puffs } = mascotFigure(look);
  const face = [...eyeMarks(look, head, pose.eyes), ...mouthMarks(look, head, pose.mouth)];
  return [
    { order: head.order, layers: ballLayers(head, face) },
    ...(body ? [{ order: body.order, layers: ballLayers(body, []) }] : []),
    ...puffs
      .filter(({ unseen }) => !unseen)
      .map((puff) => ({ order: puff.order, layers: puffLayers(puff, pose) })),
  ]
    .sort((a, b) => a.order - b.order)
    .flatMap(({ layers }) => layers);
}
