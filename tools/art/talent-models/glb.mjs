import { Document, NodeIO, VertexLayout } from '@gltf-transform/core';
import memoize from 'lodash/memoize.js';
import { Color } from 'three';
import { batches } from './batches.mjs';
import { LOOP_SECONDS, scaleIn, tracksOf } from './clips.mjs';
import { POSES } from './poses.mjs';
import { place } from './shapes.mjs';

/** @import {Piece} from './figure.mjs' */

const METRES_PER_UNIT = 0.06;
const ROUGHNESS = { cloth: 0.8, hair: 0.45, gloss: 0.28 };

/** @param {{color: string, finish: string}} part */
const materialName = ({ color, finish }) => `${color} ${finish}`;

/** @type {(piece: Piece) => Piece[]} */
const piecesOf = (piece) => [piece, ...(piece.children ?? []).flatMap(piecesOf)];

/** @type {(from: number[], to: number[]) => [number, number, number]} */
const metresBetween = (from, [x, y, z]) => [
  (x - from[0]) * METRES_PER_UNIT,
  (y - from[1]) * METRES_PER_UNIT,
  (z - from[2]) * METRES_PER_UNIT,
];

/**
 * A GLB with a node for each piece, a primitive for each of its colours and finishes, and a clip
 * for each pose.
 *
 * @param {string} name
 * @param {Piece} figure
 */
export function toGlb(name, figure) {
  const document = new Document();
  const buffer = document.createBuffer();
  // Arms in different poses have the same indices, and most tracks the same keys.
  const accessor = memoize(
    /** @type {(type: 'SCALAR' | 'VEC3' | 'VEC4', array: Uint16Array<ArrayBuffer> | Float32Array<ArrayBuffer>) => import('@gltf-transform/core').Accessor} */
    (type, array) => document.createAccessor().setType(type).setArray(array).setBuffer(buffer),
    (type, array) => `${type} ${array}`,
  );
  const material = memoize((/** @type {import('./batches.mjs').Batch} */ batch) => {
    const { r, g, b } = new Color(batch.color);
    return document
      .createMaterial(materialName(batch))
      .setBaseColorFactor([r, g, b, 1])
      .setMetallicFactor(0)
      .setRoughnessFactor(ROUGHNESS[batch.finish]);
  }, materialName);

  /** @param {Piece} piece */
  function meshOf({ name, parts, pivot }) {
    const mesh = document.createMesh(name);
    const aboutPivot = place(parts, metresBetween(pivot, [0, 0, 0]), [0, 0, 0], METRES_PER_UNIT);
    for (const batch of batches(aboutPivot, materialName)) {
      const primitive = document
        .createPrimitive()
        .setMaterial(material(batch))
        .setIndices(accessor('SCALAR', batch.indices))
        .setAttribute('POSITION', accessor('VEC3', batch.positions))
        .setAttribute('NORMAL', accessor('VEC3', batch.normals));
      mesh.addPrimitive(primitive);
    }
    return mesh;
  }

  /** @type {Record<string, import('@gltf-transform/core').Node>} */
  const nodes = {};
  /** @type {(piece: Piece, parent: Piece) => import('@gltf-transform/core').Node} */
  function nodeOf(piece, parent) {
    const node = document
      .createNode(piece.name)
      .setTranslation(metresBetween(parent.pivot, piece.pivot))
      .setScale(scaleIn(piece, 'Idle'))
      .setMesh(piece.parts.length ? meshOf(piece) : null);
    for (const child of piece.children ?? []) node.addChild(nodeOf(child, piece));
    nodes[piece.name] = node;
    return node;
  }
  document.getRoot().setDefaultScene(document.createScene(name).addChild(nodeOf(figure, figure)));

  for (const pose of Object.keys(POSES)) {
    const clip = document.createAnimation(pose);
    for (const { piece, path, keys } of tracksOf(pose, piecesOf(figure), METRES_PER_UNIT)) {
      const seconds = Float32Array.from(keys, (_, key) => (key * LOOP_SECONDS) / (keys.length - 1));
      const sampler = document
        .createAnimationSampler()
        // It is glTF's default, but Viro refuses a file that leaves it out.
        .setInterpolation('LINEAR')
        .setInput(accessor('SCALAR', seconds))
        .setOutput(accessor(path === 'rotation' ? 'VEC4' : 'VEC3', Float32Array.from(keys.flat())));
      const channel = document.createAnimationChannel().setSampler(sampler);
      clip.addSampler(sampler).addChannel(channel.setTargetNode(nodes[piece]).setTargetPath(path));
    }
  }
  return new NodeIO().setVertexLayout(VertexLayout.SEPARATE).writeBinary(document);
}
