import groupBy from 'lodash/groupBy.js';
import { mergeGeometries } from 'three/addons/utils/BufferGeometryUtils.js';

/** @import {Part} from './shapes.mjs' */

/** Merges the parts that share a key into one set of arrays each. @type {(parts: Part[], keyOf: (part: Part) => string) => Batch[]} */
export const batches = (parts, keyOf) =>
  Object.values(groupBy(parts, keyOf)).map((alike) => {
    const { attributes, index } = mergeGeometries(alike.map(({ shape }) => shape));
    const { color, finish, drawnOn } = alike[0];
    return {
      color,
      finish,
      drawnOn,
      positions: Float32Array.from(attributes.position.array),
      normals: Float32Array.from(attributes.normal.array),
      indices: Uint16Array.from(index?.array ?? []),
    };
  });

/** @typedef {Omit<Part, 'shape'> & {positions: Float32Array<ArrayBuffer>, normals: Float32Array<ArrayBuffer>, indices: Uint16Array<ArrayBuffer>}} Batch */
