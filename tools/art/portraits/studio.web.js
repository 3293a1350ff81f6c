import * as THREE from 'three';
import { outline, surface } from './materials.web.js';

/** @import {Batch} from '../talent-models/batches.mjs' */

const SIZE = 512;
const OVERSAMPLE = 3;
/** In the figure's units: from the waist to above the tallest hat, and as wide as twin tails. */
const FRAME = { top: 5.46, size: 4.1 };
/** A white edge, as a sticker has, keeps black hair apart from a dark background. */
const EDGE = 3.5;
const QUALITY = 0.76;

const renderer = new THREE.WebGLRenderer({ alpha: true });
renderer.setSize(SIZE * OVERSAMPLE, SIZE * OVERSAMPLE);
const { top, size } = FRAME;
const camera = new THREE.OrthographicCamera(-size / 2, size / 2, top, top - size, -4, 4);

/** @param {Batch} batch */
function meshesOf(batch) {
  const shape = new THREE.BufferGeometry()
    .setAttribute('position', new THREE.BufferAttribute(batch.positions, 3))
    .setAttribute('normal', new THREE.BufferAttribute(batch.normals, 3))
    .setIndex(new THREE.BufferAttribute(batch.indices, 1));
  const mesh = new THREE.Mesh(shape, surface(batch));
  if (batch.drawnOn === 'top') mesh.position.z = 0.3;
  return batch.drawnOn ? [mesh] : [mesh, new THREE.Mesh(shape, outline(batch))];
}

function sheet() {
  const canvas = Object.assign(document.createElement('canvas'), { width: SIZE, height: SIZE });
  const pen = /** @type {CanvasRenderingContext2D} */ (
    canvas.getContext('2d', { willReadFrequently: true })
  );
  return Object.assign(pen, { imageSmoothingQuality: 'high', lineCap: 'round', lineJoin: 'round' });
}

/** @type {(pen: CanvasRenderingContext2D, mark: import('./expressions.mjs').Mark) => void} */
function drawMark(pen, { path, color, width, filled }) {
  const shape = new Path2D(path);
  Object.assign(pen, { strokeStyle: '#fff', lineWidth: width + 5 }).stroke(shape);
  Object.assign(pen, { strokeStyle: color, fillStyle: color, lineWidth: width }).stroke(shape);
  if (filled) pen.fill(shape);
}

/** @param {HTMLCanvasElement} picture */
function withEdge(picture) {
  const pen = sheet();
  for (let angle = 0; angle < Math.PI * 2; angle += Math.PI / 6) {
    pen.drawImage(picture, EDGE * Math.cos(angle), EDGE * Math.sin(angle));
  }
  Object.assign(pen, { globalCompositeOperation: 'source-in', fillStyle: '#fff' });
  pen.fillRect(0, 0, SIZE, SIZE);
  pen.globalCompositeOperation = 'source-over';
  pen.drawImage(picture, 0, 0);
  return pen.canvas;
}

/** @param {CanvasRenderingContext2D} pen */
const touchesFrame = (pen) =>
  [
    pen.getImageData(0, 0, SIZE, EDGE),
    pen.getImageData(0, 0, EDGE, SIZE),
    pen.getImageData(SIZE - 1, 0, -EDGE, SIZE),
  ].some(({ data }) => data.some(Boolean));

/** @type {(figure: Batch[], mark?: import('./expressions.mjs').Mark) => string} A WebP in base 64. */
export function portrait(figure, mark) {
  const meshes = figure.flatMap(meshesOf);
  renderer.render(new THREE.Scene().add(...meshes), camera);
  for (const { geometry } of meshes) geometry.dispose();
  const pen = sheet();
  pen.drawImage(renderer.domElement, 0, 0, SIZE, SIZE);
  if (mark) drawMark(pen, mark);
  if (touchesFrame(pen)) throw new Error('The frame cuts off some hair or a hat.');
  return withEdge(pen.canvas).toDataURL('image/webp', QUALITY).split(',')[1];
}
