import { pointOf, spotAt } from './framing';
import { STARTING_PLACEMENT, moveBy, moveTo, scaleBy, turnBy } from './placement';

/** @import {Point, Size} from './framing' */
/** @import {Placement} from './placement' */

const STEP = { move: 0.15, scale: 1.2, turn: Math.PI / 8 };
/** How far a wheel rolls, in pixels, to double the size or to turn by a radian. */
const WHEEL = { scale: 500, turn: 300 };

/** What each button does. Turning left makes the figure face the viewfinder's left. */
export const NUDGES = /** @satisfies {Record<string, (placement: Placement) => Placement>} */ ({
  left: (placement) => moveBy(placement, -STEP.move, 0),
  right: (placement) => moveBy(placement, STEP.move, 0),
  up: (placement) => moveBy(placement, 0, STEP.move),
  down: (placement) => moveBy(placement, 0, -STEP.move),
  larger: (placement) => scaleBy(placement, STEP.scale),
  smaller: (placement) => scaleBy(placement, 1 / STEP.scale),
  turnLeft: (placement) => turnBy(placement, -STEP.turn),
  turnRight: (placement) => turnBy(placement, STEP.turn),
  recentre: () => STARTING_PLACEMENT,
});

/** @type {(placement: Placement, dragged: Point, size: Size) => Placement} The feet keep up with a finger. */
export function followDrag(placement, dragged, size) {
  const feet = pointOf(placement, size);
  return moveTo(placement, spotAt({ x: feet.x + dragged.x, y: feet.y + dragged.y }, size));
}

/** @type {(placement: Placement, rolled: Point) => Placement} Rolling sideways turns. */
export const followWheel = (placement, { x, y }) =>
  Math.abs(x) > Math.abs(y)
    ? turnBy(placement, x / WHEEL.turn)
    : scaleBy(placement, 2 ** (-y / WHEEL.scale));
