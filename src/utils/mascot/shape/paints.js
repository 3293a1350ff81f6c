import { contrast } from '../../colour';

// Colours that every mascot shares.
export const WHITE = '#ffffff';
export const TONGUE = '#ff8197';
export const DROP = '#8fd8ff';
export const GOLD = '#ffd45e';
export const AMBER = '#ff9f45';
export const MOONLIGHT = '#fff1a8';
export const DUSK = '#6f63d9';
export const LILAC = '#b9b0ff';
export const CHERRY = '#ff5d8f';
export const CANDY = '#ff9cc2';
export const NAVY = '#5a5fb8';
export const ROSE = '#ffd0e0';
export const TEAL = '#27b5a0';
export const LEAF = '#8fe08a';
export const PAPER = '#fffaec';

/** @param {string} tint What edges a keepsake of that colour. */
export const trimFor = (tint) => (contrast(tint, WHITE) < 1.4 ? LILAC : WHITE);
