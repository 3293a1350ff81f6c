// Drawings that a sleeve is built round. Each is centred on the origin and about 400 units wide.
import { glow } from '../stories/props/lights.mjs';
import {
  across,
  at,
  clip,
  disc,
  down,
  fade,
  group,
  line,
  rect,
  repeat,
  shape,
  turn,
} from '../stories/svg.mjs';

const STAR = 'M0-80L22-28 78-24 35 12 48 68 0 38-48 68-35 12-78-24-22-28Z';

/** @type {(top: string, base: string, ring: string) => string} */
export const planet = (top, base, ring) =>
  turn(
    -18,
    line('M-230 0a230 58 0 0 1 460 0', ring, 22),
    disc(0, 0, 135, down(top, base)),
    line('M-230 0a230 58 0 0 0 460 0', ring, 22),
  );

/** @param {string} colour */
export const comet = (colour) =>
  turn(
    -32,
    shape('M0-78L620-24V24L0 78Z', across(colour, `${colour}00`)),
    glow(0, 0, 200, colour),
    line(STAR, '#fff', 26),
    shape(STAR, '#fff'),
  );

/** @param {string} colour */
export const eclipse = (colour) =>
  group(
    glow(0, 0, 360, colour, 1),
    disc(0, 0, 178, '#FFE9D6'),
    disc(-8, 6, 174, '#0C0814'),
    glow(130, -116, 90, '#ffffff', 1),
  );

/** @param {string} colour */
export const bolt = (colour) =>
  group(glow(0, 0, 320, colour, 0.8), shape('M50-230L-140 36H-20L-60 230 140-56H16Z', colour));

/** @param {string} colour */
export const snowflake = (colour) =>
  repeat(6, (i) =>
    turn(i * 60, line('M0 0V-180M-42-150L0-112 42-150M-34-88L0-58 34-88', colour, 13)),
  );

/** @param {string} colour */
export const gem = (colour) =>
  group(
    glow(0, 0, 330, colour, 0.8),
    shape('M-110-140H110L190-40 0 190-190-40Z', colour),
    fade(0.35, shape('M-110-140L-70-40 0-140 70-40 110-140ZM-70-40H70L0 190Z', '#fff')),
    line('M-110-140H110L190-40 0 190-190-40ZM-190-40H190', '#F3E4FF', 5),
  );

/** @param {string} colour */
export const mask = (colour) =>
  repeat(2, (i) =>
    group(
      `<g transform="scale(${i ? -1 : 1} 1)">`,
      shape('M-1-44C70-110 170-50 260-130C270 40 180 120 90 90Q30 70-1 36Z', colour),
      line('M0-44C70-110 170-50 260-130C270 40 180 120 90 90Q30 70 0 36', '#F7C548', 8),
      shape('M56 10Q110-50 190-24Q150 60 56 10', '#120C24'),
      '</g>',
    ),
  );

export const trafficLight = () =>
  group(
    rect(-290, -105, 580, 210, '#0E1020', 105),
    disc(-180, 0, 72, '#1D4A44'),
    disc(180, 0, 72, '#4A1D2A'),
    glow(0, 0, 260, '#FFB020', 1),
    disc(0, 0, 72, '#FFC23D'),
  );

/** @param {string} colour */
export const mitten = (colour) =>
  group(
    shape('M-70 110V20Q-150-20-126-58Q-104-80-70-40C-80-190 90-190 80-30V110Z', colour),
    rect(-84, 96, 178, 64, '#fff', 22),
    at(6, -10, 0.26, snowflake('#fff')),
  );

/** @param {string} colour */
export const windChime = (colour) =>
  group(
    line('M0-400V70', '#fff', 5),
    shape('M-96 0A118 118 0 1 1 96 0Z', '#ffffffb0'),
    repeat(3, (i) => disc(i * 54 - 54, -50 - (i % 2) * 40, 20, colour)),
    at(0, 64, 1, turn(-16, rect(-34, 0, 68, 170, colour, 6))),
  );

/** A postage stamp with a picture. @type {(ground: string, ...picture: string[]) => string} */
export const stamp = (ground, ...picture) =>
  turn(
    -5,
    rect(-210, -190, 420, 380, '#fff'),
    `<rect x="-210" y="-190" width="420" height="380" fill="none" stroke="${ground}" stroke-width="22" stroke-dasharray="0 40" stroke-linecap="round"/>`,
    clip(rect(-180, -160, 360, 320, '#000'), ...picture),
    line(
      `M120 110${'q20-20 40 0t40 0'.repeat(2)}M120 140${'q20-20 40 0t40 0'.repeat(2)}`,
      '#34508C',
      6,
    ),
  );
