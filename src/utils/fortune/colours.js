// The box and the top of the slip are pictures, and look the same by day and by night.
export const PAPER = '#FFFAEE';
export const GOLD = '#FFD35C';
export const ROYAL = '#7A3DF0';
export const GRIP = '#8F8AA0';
