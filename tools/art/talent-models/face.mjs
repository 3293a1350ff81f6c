import meanBy from 'lodash/meanBy.js';
import times from 'lodash/times.js';
import { ROSE, WHITE } from './palette.mjs';
import { SIDES, ball, facets, fineness, lathe, lerp, loop, mix, paint, tag } from './shapes.mjs';

/** @import {Part, Point} from './shapes.mjs' */
/** @import {Look} from './cast.mjs' */

/**
 * What an expression changes, beside the look's own lids and mouth.
 *
 * @typedef {object} Mood
 * @property {keyof typeof SHUT} [shut]
 * @property {number} [stare] The size of the irises, where 1 fills the eye.
 * @property {number} [glance] How far the irises move sideways.
 * @property {{lift: number, slant: number}} [brows]
 * @property {boolean} [flushed]
 * @property {boolean} [tearful]
 */

const HEIGHT = 0.93;
const DEPTH = 0.88;
const LAYER = 0.007;
const LASH = '#33202B';
const EYE = { x: 0.42, y: -0.24 };
/** How far the upper lid opens, and how it slants towards the temple. */
const LIDS = {
  round: { open: 1, slant: 0 },
  soft: { open: 0.8, slant: -0.12 },
  sharp: { open: 0.62, slant: 0.24 },
  sleepy: { open: 0.22, slant: -0.14 },
  downcast: { open: 0.6, slant: -0.36 },
  glaring: { open: 0.42, slant: 0.5 },
};
/** How a shut eye arches. */
const SHUT = { smiling: 0.12, calm: -0.08 };

/** The lower half is squarer than the upper, which makes the cheeks. @param {number} y */
function halfWidth(y) {
  const power = y < 0 ? 2.6 : 2;
  return 1.03 * Math.max(0, 1 - Math.abs(y / HEIGHT) ** power) ** (1 / power);
}

/** @type {(point: Point, layer: number) => Point} */
const onFace = ([x, y], layer) => [
  x,
  y,
  DEPTH * Math.sqrt(Math.max(0, halfWidth(y) ** 2 - x * x)) + layer * LAYER,
];

/** @type {(layer: number, outline: (angle: number) => Point, sides?: number) => import('./shapes.mjs').Shape} */
function patch(layer, outline, sides = 12) {
  const rings = fineness();
  const edge = loop(sides * rings, outline);
  const centre = [0, 1].map((axis) => meanBy(edge.slice(1), axis));
  return facets(
    times(rings + 1, (ring) =>
      edge.map((point) =>
        onFace(
          centre.map((from, axis) => lerp(from, point[axis], ring / rings)),
          layer,
        ),
      ),
    ),
  );
}

/** @type {(x: number, y: number, width: number, height: number) => (angle: number) => Point} */
const oval = (x, y, width, height) => (a) => [x + width * Math.cos(a), y + height * Math.sin(a)];

/** A brush line, whose path runs from -1 at the left to 1. @type {(path: (along: number) => Point, width: number, steps?: number) => import('./shapes.mjs').Shape} */
function stroke(path, width, steps = 6) {
  const edge = (/** @type {number} */ side) =>
    times(steps * fineness() + 1, (step) => {
      const along = (2 * step) / (steps * fineness()) - 1;
      const [[x, y], [nextX, nextY]] = [path(along), path(along + 0.01)];
      const heading = Math.atan2(nextY - y, nextX - x);
      const reach = side * width * (1 - 0.75 * along ** 4);
      return onFace([x - reach * Math.sin(heading), y + reach * Math.cos(heading)], 6);
    });
  return facets([edge(1), edge(-1)]);
}

/** @type {(look: Look, side: number) => Part[]} */
function eye({ eyes, iris, wink, boyish, mood = {} }, side) {
  const [x, y] = [EYE.x * side, EYE.y];
  const { shut = wink && side > 0 ? 'smiling' : undefined, stare = 1, glance = 0 } = mood;
  if (shut) {
    const arch = SHUT[shut];
    return paint(LASH, [stroke((t) => [x + t * 0.2, y + arch * (0.5 - t * t)], 0.032, 8)]);
  }
  const { open, slant } = LIDS[eyes];
  const height = boyish ? 0.225 : 0.25;
  const lid = (/** @type {number} */ at) => y + height * open + slant * (at - x) * side;
  /** @type {(layer: number, outline: (angle: number) => Point, sides?: number) => import('./shapes.mjs').Shape} */
  const underLid = (layer, outline, sides) =>
    patch(layer, (a) => [outline(a)[0], Math.min(outline(a)[1], lid(outline(a)[0]))], sides);
  const lashLine = (/** @type {number} */ t) => {
    const [atX, atY] = oval(x + side * 0.015, y, 0.225, height)(Math.PI / 2 - t * 1.4);
    return [atX, Math.min(atY, lid(atX) - 0.03 * t * t)];
  };
  const [tipX, tipY] = lashLine(side * 0.72);
  const flick = stroke((t) => [tipX + side * 0.045 + t * 0.06, tipY + side * t * 0.025], 0.026, 2);
  const glint = Math.min(0.1, height * open - 0.085);
  /** @type {typeof oval} */
  const inIris = (right, up, wide, tall) =>
    oval(x + glance + right * stare, y + up * stare, wide * stare, tall * stare);
  const sparkles = [
    patch(5.5, inIris(-0.06, glint, 0.058, 0.062), 10),
    patch(5.5, inIris(0.075, -0.11, 0.028, 0.028), 6),
  ];
  return [
    ...paint(WHITE, [underLid(1.5, oval(x + side * 0.015, y, 0.22, height), 14), ...sparkles]),
    ...paint(mix(iris, LASH, 0.62), [underLid(2.5, inIris(0, 0, 0.18, height), 16)], 'gloss'),
    ...paint(iris, [underLid(3.2, inIris(0, -0.07, 0.148, height - 0.09))], 'gloss'),
    ...paint(mix(iris, WHITE, 0.55), [patch(3.8, inIris(0, 0.09 - height, 0.095, 0.055), 8)]),
    ...paint(LASH, [underLid(4.6, inIris(0, 0, 0.075, 0.105), 10), stroke(lashLine, 0.033, 10)]),
    ...paint(LASH, boyish ? [] : [flick]),
  ];
}

/** @type {(width: number, drop: number) => (angle: number) => Point} */
const openSmile = (width, drop) => (a) => [
  width * Math.cos(a),
  -0.535 + Math.sin(a) * (Math.sin(a) < 0 ? drop : -0.012),
];
const LIP = '#6E1C30';
const MOUTHS = {
  laugh: () => [
    ...paint(LIP, [patch(2, openSmile(0.125, 0.15), 14)]),
    ...paint(ROSE, [patch(3.5, oval(0, -0.635, 0.07, 0.038), 8)]),
  ],
  grin: () => [
    ...paint(LIP, [patch(2, openSmile(0.16, 0.125), 14)]),
    ...paint(WHITE, [patch(3.5, openSmile(0.135, 0.06))]),
  ],
  smile: () => paint(LIP, [stroke((t) => [t * 0.11, -0.6 + 0.05 * t * t], 0.016)]),
  smirk: () => paint(LIP, [stroke((t) => [t * 0.1, -0.59 + 0.035 * t * t + 0.022 * t], 0.016)]),
  cat: () =>
    paint(
      LIP,
      SIDES.map((side) => stroke((t) => [(side + t) * 0.062, -0.59 + 0.04 * t * t], 0.015, 4)),
    ),
  yawn: () => [
    ...paint(LIP, [patch(2, oval(0, -0.6, 0.055, 0.062), 10)]),
    ...paint(ROSE, [patch(3.5, oval(0, -0.62, 0.036, 0.03), 8)]),
  ],
  beam: () => [
    ...paint(LIP, [patch(2, openSmile(0.19, 0.22), 14)]),
    ...paint(ROSE, [patch(3.5, oval(0, -0.68, 0.11, 0.058), 8)]),
  ],
  gasp: () => [
    ...paint(LIP, [patch(2, oval(0, -0.64, 0.095, 0.115), 10)]),
    ...paint(ROSE, [patch(3.5, oval(0, -0.69, 0.062, 0.048), 8)]),
  ],
  frown: () => paint(LIP, [stroke((t) => [t * 0.11, -0.59 - 0.07 * t * t], 0.02)]),
  shout: () => [
    ...paint(LIP, [
      patch(
        2,
        (a) => [0.15 * Math.cos(a), -0.69 + Math.sin(a) * (Math.sin(a) > 0 ? 0.15 : 0.02)],
        14,
      ),
    ]),
    ...paint(ROSE, [patch(3.5, oval(0, -0.665, 0.085, 0.032), 8)]),
  ],
  wobble: () =>
    paint(LIP, [
      stroke((t) => [t * 0.13, -0.62 + 0.018 * Math.cos(t * 7) + 0.025 * t * t], 0.016, 10),
    ]),
};

/** @type {(look: Look, side: number) => Part[]} */
function cheek({ skin, mood }, side) {
  if (!mood?.flushed) {
    return paint(mix(skin, '#FF5C7A', 0.38), [patch(1, oval(side * 0.6, -0.54, 0.13, 0.065), 10)]);
  }
  const hatching = [0.4, 0.51, 0.62].map((x) =>
    stroke((t) => [side * x + t * 0.025, -0.55 + t * 0.05], 0.011, 2),
  );
  return [
    ...paint(mix(skin, '#FF3D66', 0.55), [patch(1, oval(side * 0.51, -0.52, 0.27, 0.135))]),
    ...paint('#C81E4B', hatching),
  ];
}

/** @param {number} side */
const tear = (side) => [
  ...paint('#8FD8FF', [
    patch(7, oval(side * 0.45, -0.47, 0.17, 0.04)),
    patch(7, (a) => [
      side * 0.6 + 0.075 * Math.cos(a) * (1 - 0.55 * Math.sin(a)),
      -0.56 + 0.11 * Math.sin(a),
    ]),
  ]),
  ...paint(WHITE, [patch(9, oval(side * 0.6 - 0.02, -0.59, 0.02, 0.028), 6)]),
];

/** @type {(look: Look, side: number) => Part[]} */
function brow({ eyes, boyish, mood }, side) {
  const { lift, slant } = mood?.brows ?? { lift: 0, slant: LIDS[eyes].slant * 0.15 };
  const line = stroke(
    (t) => [
      side * EYE.x + t * (mood?.brows ? 0.17 : 0.14),
      0.15 + lift - 0.03 * t * t + slant * side * t,
    ],
    (boyish ? 0.022 : 0.012) + (mood?.brows ? 0.01 : 0),
    4,
  );
  return tag({ drawnOn: mood?.brows ? 'top' : 'skin' }, paint(LASH, [line]));
}

/** Tips the normals upwards, so that light from above leaves no gloom on the cheeks. @param {Part} part */
function brighten(part) {
  const { normal } = part.shape.attributes;
  for (let index = 0; index < normal.count; index++)
    normal.setY(index, normal.getY(index) * 0.45 + 0.3);
  part.shape.normalizeNormals();
  return part;
}

/** The bare head, centred on the origin. @param {Look} look */
export function face(look) {
  const heights = times(16, (row) => HEIGHT * Math.cos((row / 15) ** 0.8 * Math.PI));
  const skull = lathe(
    heights.map((y) => [halfWidth(y), y]),
    { sides: 28, depth: DEPTH },
  );
  const ears = SIDES.map((side) => ball([side * 1.02, -0.25, 0.08], [0.12, 0.17, 0.1], 6));
  return [
    ...paint(look.skin, [skull, ...(look.boyish ? ears : [])]),
    ...SIDES.flatMap((side) => brow(look, side)),
    ...tag({ drawnOn: 'skin' }, [
      ...paint(mix(look.skin, '#B0503C', 0.35), [patch(1, oval(0, -0.43, 0.022, 0.014), 6)]),
      ...SIDES.flatMap((side) => [
        ...tag({ limb: side < 0 ? 'right eye' : 'left eye' }, eye(look, side)),
        ...cheek(look, side),
        ...(look.mood?.tearful ? tear(side) : []),
      ]),
      ...tag({ limb: 'mouth' }, MOUTHS[look.mouth]()),
    ]),
  ].map(brighten);
}

/** @typedef {keyof typeof LIDS} Eyes */
/** @typedef {keyof typeof MOUTHS} Mouth */
