// A cartoon's shading: bright colour, a soft rosy shade, and a line round each shape.
import { BackSide, Color, ShaderMaterial } from 'three';

/** @import {Batch} from '../talent-models/batches.mjs' */

const SHINE = { cloth: 0, hair: 0.2, gloss: 0.4 };
const LINE_WIDTH = 0.016;

const vertexShader = `
  uniform float swell;
  varying vec3 facing;
  void main() {
    facing = normalMatrix * normal;
    vec4 at = modelViewMatrix * vec4(position + normal * swell, 1.0);
    gl_Position = projectionMatrix * at;
  }`;

/** @type {(color: string, uniforms: Record<string, number>, fragment: string) => ShaderMaterial} */
const material = (color, { swell = 0, shine = 0 }, fragment) =>
  new ShaderMaterial({
    uniforms: {
      color: { value: new Color(color).convertLinearToSRGB() },
      swell: { value: swell },
      shine: { value: shine },
    },
    vertexShader,
    fragmentShader: `uniform vec3 color; uniform float shine; varying vec3 facing; void main() { ${fragment} }`,
  });

/** @param {Batch} batch */
export const surface = ({ color, finish, drawnOn }) =>
  material(
    color,
    { shine: drawnOn ? 0 : SHINE[finish] },
    `vec3 n = normalize(facing);
    float lit = smoothstep(-0.05, 0.75, dot(n, normalize(vec3(0.3, 0.55, 0.8))));
    float gleam = smoothstep(0.9, 0.98, dot(n, normalize(vec3(0.2, 0.6, 0.78))));
    vec3 shaded = color * mix(vec3(0.84, 0.74, 0.83), vec3(1.02), lit) + 0.035 * lit * (1.0 - color);
    gl_FragColor = vec4(mix(shaded, min(color * 1.5 + 0.45, 1.0), gleam * shine), 1.0);`,
  );

/** @param {Batch} batch */
export const outline = ({ color }) =>
  Object.assign(
    material(
      color,
      { swell: LINE_WIDTH },
      'gl_FragColor = vec4(color * color * vec3(0.5, 0.38, 0.46) + vec3(0.06, 0.02, 0.06), 1.0);',
    ),
    { side: BackSide },
  );
