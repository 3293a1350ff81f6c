// Where things are in the room, in its own units. At 320 points wide, 55 of them make a 44-point target.

export const ROOM = { width: 360, height: 440 };

/** Where the wall meets the floor. */
export const FLOOR = 350;

/** The mascot's circle. A phone's 3D view is opaque, so all of it must be the colour of the den. */
export const DEN = { x: 180, y: 316, radius: 100 };

export const GLASS = { x: 34, y: 96, width: 108, height: 92 };

/** The side of each keepsake's place. */
export const CUBBY = 56;

/** The corner of each, the newest's first. */
export const CUBBIES = [84, 142].flatMap((y) => [178, 234, 290].map((x) => ({ x, y })));

export const PRINT_SIZE = { width: 56, height: 62 };

/** The corner and tilt of each print on the string, the newest's first. */
export const PEGS = [
  { x: 152, y: 19, tilt: 2 },
  { x: 58, y: 14, tilt: -5 },
  { x: 246, y: 14, tilt: 5 },
];
