// What fills a sleeve behind its people and words. A sleeve is drawn 720 units square.
import { sparkle } from '../stories/props/lights.mjs';
import { at, disc, down, fade, group, line, rect, repeat, shape, turn } from '../stories/svg.mjs';

export const SIDE = 720;

/** @type {(...colours: string[]) => string} */
export const wash = (...colours) => rect(0, 0, SIDE, SIDE, down(...colours));

/** @type {(ground: string, colour: string, y?: number) => string} */
export const rays = (ground, colour, y = 400) =>
  wash(ground, ground) +
  at(
    360,
    y,
    1,
    repeat(14, (i) => turn((i * 360) / 14, shape('M0 0L-100-900H100Z', colour))),
  );

/** A drawing repeated in staggered rows. @type {(ground: string, step: number, drawing: string) => string} */
const wallpaper = (ground, step, drawing) => {
  const columns = Math.ceil(SIDE / step) + 1;
  return (
    wash(ground, ground) +
    repeat(columns ** 2, (i) => {
      const row = Math.floor(i / columns);
      return at(((i % columns) + (row % 2) / 2) * step, row * step, 1, drawing);
    })
  );
};

/** @type {(ground: string, colour: string) => string} */
export const dots = (ground, colour) => wallpaper(ground, 120, disc(0, 0, 24, colour));

/** @type {(ground: string, colour: string) => string} */
export const hearts = (ground, colour) =>
  wallpaper(ground, 144, shape('M0 30C-64-6-30-50 0-20C30-50 64-6 0 30', colour));

/** @type {(ground: string, colour: string) => string} */
export const diamonds = (ground, colour) =>
  wallpaper(ground, 144, shape('M0-144L36-72 0 0-36-72Z', colour));

/** @type {(ground: string, colour: string) => string} */
export const stripes = (ground, colour) =>
  wash(ground, ground) + repeat(9, (i) => shape(`M${i * 160} 0h70l-500 720h-70Z`, colour));

/** @type {(ground: string, colour: string) => string} */
export const gingham = (ground, colour) =>
  wash(ground, ground) +
  repeat(6, (i) =>
    group(
      fade(0.4, rect(i * 120 + 30, 0, 60, SIDE, colour)),
      fade(0.4, rect(0, i * 120 + 30, SIDE, 60, colour)),
    ),
  );

/** @type {(top: number, ...colours: string[]) => string} */
export const waves = (top, ...colours) =>
  repeat(colours.length, (i) =>
    shape(
      `M${-60 * i - 40} ${top + i * 62}q60-50 120 0${'t120 0'.repeat(9)}V720H-400Z`,
      colours[i],
    ),
  );

/** @type {(x: number, y: number, colour: string) => string} */
export const rings = (x, y, colour) =>
  repeat(7, (i) => {
    const radius = 90 + i * 70;
    return fade(
      0.8 - i * 0.1,
      line(`M${x} ${y - radius}a${radius} ${radius} 0 1 0 .1 0`, colour, 12),
    );
  });

/** @type {(count: number, ...colours: string[]) => string} */
export const twinkles = (count, ...colours) =>
  repeat(count, (i, random) =>
    sparkle(random(20, 700), random(20, 700), random(8, 26), colours[i % colours.length]),
  );

/** @type {(count: number, colour: string) => string} Snow, sand or bubbles. */
export const specks = (count, colour) =>
  repeat(count, (_, random) =>
    fade(random(0.4, 0.95), disc(random(0, SIDE), random(0, SIDE), random(3, 11), colour)),
  );
