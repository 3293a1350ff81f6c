import { GROUND } from '../../../utils/mascot/shape/staging';
import { boundsOf, moved } from './vectors';

/**
 * The box around the upright mascot without its charms or what it holds, so that it is one size in
 * every pose and stands on the middle of its shadow.
 *
 * @param {import('../../../utils/mascot/shape/mesh').Part[]} parts
 */
export const mascotBounds = (parts) =>
  boundsOf(
    parts
      .filter(({ pose, slot }) => !pose && slot !== 'hand')
      .flatMap(({ geometry, origin }) => {
        const offset = moved(origin, [0, GROUND, 0]);
        return geometry.vertices.map((vertex) => moved(vertex, offset));
      }),
  );
