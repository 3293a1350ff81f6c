// Only an adult has a neck. The others wear these round their middle, just under the mouth.
import { surfacePoint, swollen } from '../ball';
import { plane } from '../depth';
import { bothSides, oval, place, rounded, star } from '../forms';
import { AMBER, GOLD } from '../paints';
import { band, cord, print, trace } from './solids';

/** @import { Form, Vector } from '../types' */
/** @import { Fitting, Maker } from './dress' */

const { PI, abs, cos, max, sin, sqrt } = Math;

const UNDER_CHIN = 0.02;

/**
 * The line's height on its ball at the front and behind, from -1 to 1, then the size of what hangs
 * from it and how far that leans in.
 */
const NECKLINES = {
  egg: [-0.5, -0.36, 1.15, 0.6],
  baby: [-0.58, -0.4, 0.76, 0.7],
  child: [-0.4, -0.24, 1.05, 0.5],
  adult: [0.26, 0.48, 1, 0.1],
};

/**
 * @param {Fitting} fitting
 * @param {number} radius Of the band that will lie on it.
 */
function neckline({ look, head, body = head }, radius) {
  const [front, back, scale, perY] = NECKLINES[look.stage];
  // Its outline would sink into the belly above it, unless it stood further out at the front.
  const host = swollen(body, radius * 0.4);
  host.radii[2] += radius * 0.35 + 0.018;
  /** @type {(longitude: number) => Vector} */
  function at(longitude) {
    const y = back + (front - back) * max(0, cos(longitude)) ** 2;
    const out = sqrt(1 - y * y);
    return surfacePoint(host, [out * sin(longitude), y, out * cos(longitude)]);
  }
  const [, y, z] = at(0);
  return {
    at,
    /** @type {(form: Form) => Form} From the middle of the throat. */
    hung: (form) => place(form, { y: body === head ? y : y - UNDER_CHIN, scale }),
    lifted: (/** @type {number} */ lift) => plane(z + radius + lift, { y, perY }),
  };
}

/** @type {(length: number) => Form[]} A strip of cloth that hangs from the origin, and its two stripes. */
const strip = (length) => [
  place(rounded(0.064, length / 2), { y: 0.03 - length / 2 }),
  ...[0.075, 0.115].map((up) => place(rounded(0.052, 0.011), { y: up - length })),
];

/** @type {Maker} */
export function scarf(fitting) {
  const { look, tint, trim } = fitting;
  const radius = look.stage === 'baby' ? 0.047 : 0.058;
  const { at, hung, lifted } = neckline(fitting, radius);
  const ends = [
    { length: 0.22, angle: 0.7, lift: -0.03 },
    { length: 0.245, angle: -0.12, lift: 0 },
  ].flatMap(({ length, angle, lift }) => {
    const [cloth, ...stripes] = strip(length).map((form) =>
      hung(place(form, { x: 0.055, y: -0.015, angle, side: look.side })),
    );
    return [
      { colour: tint, form: cloth, depth: lifted(lift) },
      ...stripes.map((form) => print(trim, form, lifted(lift))),
    ];
  });
  const knot = hung(place(oval(0.08, 0.066), { x: 0.05, y: 0.005, side: look.side }));
  return [
    band(tint, at, radius),
    ...ends,
    { colour: tint, form: knot, depth: lifted(0.04), plump: 0.8 },
  ];
}

/** @type {Maker} A concert towel, slung round the neck with both ends loose. */
export function towel(fitting) {
  const { head, body = head, tint, trim } = fitting;
  const { at, hung, lifted } = neckline(fitting, 0.042);
  const gap = 0.1 / body.radii[0];
  const depth = lifted(-0.005);
  return [
    ...bothSides((side) => {
      const upTo = (/** @type {number} */ end) => (/** @type {number} */ part) =>
        at(side * (gap + part * (end - gap)));
      const [cloth, hem, , badge] = [...strip(0.25), place(star(0.042, 5, 0.5), { y: -0.085 })].map(
        (each) => hung(place(each, { x: 0.088, y: 0.012, angle: 0.06, side })),
      );
      return [
        { ...cord(tint, upTo(PI), 0.042, 14), form: trace(upTo(1.5), 0.042, 8) },
        { colour: tint, form: cloth, depth },
        print(trim, hem, depth),
        print(trim, badge, depth),
      ];
    }),
  ];
}

/** @type {Maker} */
export function medal(fitting) {
  const { tint } = fitting;
  const { at, hung, lifted } = neckline(fitting, 0.032);
  const depth = lifted(0.015);
  const disc = { y: -0.1 };
  return [
    band(tint, at, 0.032),
    { colour: tint, form: hung(rounded(0.04, 0.045)), depth: lifted(-0.01) },
    { colour: GOLD, form: hung(place(oval(0.098, 0.098, 28), disc)), depth },
    print(AMBER, hung(place(star(0.07, 5, 0.5), disc)), depth),
  ];
}

/** @type {Maker} With no neck to go round, it is stuck on. */
export function bowTie(fitting) {
  const { body, tint, trim } = fitting;
  const { at, hung, lifted } = neckline(fitting, body ? 0.028 : 0);
  const depth = lifted(0.015);
  const y = -0.025;
  /** @type {Form} Narrow at the knot. */
  const wing = rounded(1, 1).map(([, , x, up]) => [
    0.11,
    0,
    0.09 + 0.08 * x - 0.008 * abs(up),
    up * (0.058 + 0.033 * x),
  ]);
  const dots = [
    [0.085, 0],
    [0.128, 0.036],
    [0.128, -0.036],
  ];
  return [
    ...(body ? [band(tint, at, 0.028)] : []),
    ...bothSides((side) => [
      { colour: tint, form: hung(place(wing, { y, side })), depth },
      ...dots.map(([x, up]) =>
        print(trim, hung(place(oval(0.013, 0.013, 8), { x, y: y + up, side })), depth),
      ),
    ]),
    { colour: tint, form: hung(place(rounded(0.04, 0.044), { y })), depth: lifted(0.04) },
  ];
}
