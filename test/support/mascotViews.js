// The mascot's mesh and its flat drawing as grids of what is seen, so that tests can compare them.
import chunk from 'lodash/chunk';
import { DRAWING_SCALE, SHADING, mascotDrawing } from '../../src/utils/mascot/shape/drawing';
import { partPose } from '../../src/utils/mascot/shape/mesh';
import { stretchScale } from '../../src/utils/mascot/shape/motion';
import { GROUND } from '../../src/utils/mascot/shape/staging';

const { abs, ceil, cos, floor, hypot, max, min, sin } = Math;
const CELLS = 160;
const toCell = (place) => ((place + 1) * CELLS) / 2 - 0.37;

const turned = (a, b, angle) => [a * cos(angle) - b * sin(angle), a * sin(angle) + b * cos(angle)];

/** A part's vertices with its limb moved, on a mascot that stands upright. */
export function verticesOf(part, pose) {
  const { position, angle } = partPose(part, pose);
  return part.geometry.vertices.map((vertex) => {
    const [x, y] = turned(vertex[0], vertex[1], angle);
    return [x + position[0], y + position[1] + GROUND, vertex[2]];
  });
}

export function furthestFromCentre(parts, pose) {
  const [across, up] = stretchScale(pose.stretch);
  let furthest = 0;
  for (const vertex of parts.flatMap((part) => verticesOf(part, pose))) {
    const [x, y] = turned(vertex[0] * across, (vertex[1] - GROUND) * up, pose.tilt);
    const [seenX] = turned(x, vertex[2] * across, -pose.turn);
    furthest = max(furthest, hypot(seenX, y + GROUND + pose.lift));
  }
  return furthest;
}

/** Each triangle's area as seen along an axis: positive if it faces that way, else negative. */
export const areasAlong = (axis, { vertices, submeshes }, isWanted) =>
  submeshes
    .filter(({ material }) => isWanted(material))
    .flatMap(({ indices }) => chunk(indices, 3))
    .map((corners) => {
      const [a, b, c] = corners.map((corner) => vertices[corner]);
      const [u, v] = [(axis + 1) % 3, (axis + 2) % 3];
      return ((b[u] - a[u]) * (c[v] - a[v]) - (b[v] - a[v]) * (c[u] - a[u])) / 2;
    });

const side = (from, to, x, y) =>
  (to[0] - from[0]) * (y - from[1]) - (to[1] - from[1]) * (x - from[0]);

/** The nearest `{part, colour}` in each cell, seen from the front. */
export function meshView(parts, pose) {
  const cells = Array(CELLS * CELLS).fill(null);
  for (const part of parts.filter((each) => partPose(each, pose).visible)) {
    const points = verticesOf(part, pose).map(([x, y, z]) => [toCell(x), toCell(y), z]);
    for (const { material, indices } of part.geometry.submeshes) {
      for (let at = 0; at < indices.length; at += 3) {
        const [a, b, c] = [points[indices[at]], points[indices[at + 1]], points[indices[at + 2]]];
        const area = side(a, b, c[0], c[1]);
        if (area <= 0) continue;
        for (let y = ceil(min(a[1], b[1], c[1])); y <= max(a[1], b[1], c[1]); y++) {
          for (let x = ceil(min(a[0], b[0], c[0])); x <= max(a[0], b[0], c[0]); x++) {
            const [nearA, nearB, nearC] = [side(b, c, x, y), side(c, a, x, y), side(a, b, x, y)];
            if (nearA < 0 || nearB < 0 || nearC < 0) continue;
            const z = (nearA * a[2] + nearB * b[2] + nearC * c[2]) / area;
            const cell = y * CELLS + x;
            if (!cells[cell] || z > cells[cell].z)
              cells[cell] = { z, part, colour: material.colour };
          }
        }
      }
    }
  }
  return cells;
}

/** The colour in each cell, without shading. */
export function flatView(look, pose) {
  const cells = Array(CELLS * CELLS).fill(null);
  for (const { path, fill, outlined } of mascotDrawing(look, pose).filter(
    (layer) => layer.fill !== SHADING,
  )) {
    const edges = [];
    const crossings = Array.from({ length: CELLS }, () => []);
    for (const polygon of path.slice(1, -1).split('ZM')) {
      const corners = chunk(polygon.split(' '), 2).map(([x, y]) => [
        toCell(x / DRAWING_SCALE),
        toCell(-y / DRAWING_SCALE),
      ]);
      corners.forEach((from, index) => {
        const to = corners[(index + 1) % corners.length];
        if (outlined) edges.push([from, to]);
        const rise = to[1] - from[1];
        for (let y = ceil(min(from[1], to[1])); y < max(from[1], to[1]); y++)
          crossings[y].push([
            from[0] + ((y - from[1]) * (to[0] - from[0])) / rise,
            rise / abs(rise),
          ]);
      });
    }
    crossings.forEach((row, y) => {
      let winding = 0;
      row.sort(([a], [b]) => a - b);
      row.forEach(([x, way], index) => {
        winding += way;
        if (winding)
          cells.fill(fill, y * CELLS + ceil(x), y * CELLS + floor(row[index + 1][0]) + 1);
      });
    });
    for (const [from, to] of edges) {
      const steps = ceil(2 * hypot(to[0] - from[0], to[1] - from[1])) || 1;
      for (let step = 0; step < steps; step++) {
        const [x, y] = [0, 1].map((axis) =>
          floor(from[axis] + ((to[axis] - from[axis]) * step) / steps),
        );
        for (const row of [y, y + 1])
          cells.fill(look.colours.ink, row * CELLS + x, row * CELLS + x + 2);
      }
    }
  }
  return cells;
}
