import { GROUND } from '../../../utils/mascot/shape/staging';
import { boundsOf, moved } from './vectors';

/**
 * The box around the upright mascot without its charms, so that it is one size in every pose.
 *
 * @param {import('../../../utils/mascot/shape/mesh').Part[]} parts
 */
export const mascotBounds = (parts) =>
  boundsOf(
    parts
      .filter(({ pose }) => !pose)
      .flatMap(({ geometry, origin }) => {
        const offset = moved(origin, [0, GROUND, 0]);
        return geometry.vertices.map((vertex) => moved(vertex, offset));
      }),
  );
