import {
  BufferGeometry,
  Color,
  Float32BufferAttribute,
  Group,
  LinearSRGBColorSpace,
  Mesh,
  ShaderMaterial,
  Vector3,
} from 'three';
import { mascotMesh, partPose } from '../../../utils/mascot/shape/mesh';
import { stretchScale } from '../../../utils/mascot/shape/motion';
import { GROUND, LIGHT } from '../../../utils/mascot/shape/staging';

/** @import { Look } from '../../../utils/mascot/look' */
/** @import { Geometry, Part } from '../../../utils/mascot/shape/mesh' */
/** @import { Pose } from '../../../utils/mascot/shape/motion' */

// Lit at the vertices, which is all that a software renderer can afford. Shade deepens a colour
// instead of greying it, and the rim keeps a soft glow.
const vertexShader = `
  uniform vec3 colour, shade, light;
  uniform float lit, opacity;
  varying vec4 paint;
  void main() {
    vec3 facing = normalize(normalMatrix * normal);
    float towardsLight = dot(facing, light);
    float paleness = min(colour.r, min(colour.g, colour.b));
    vec3 deep = pow(colour, vec3(1.6)) * mix(vec3(1.0, 0.94, 0.98), shade, 0.32 * paleness * paleness);
    vec3 shaded = mix(deep, colour, smoothstep(-0.15, 0.85, towardsLight));
    float glow = 0.2 * smoothstep(0.8, 1.0, towardsLight) + 0.3 * pow(1.0 - abs(facing.z), 4.0);
    paint = vec4(mix(colour, mix(shaded, vec3(1.0), glow), lit), opacity);
    gl_Position = projectionMatrix * modelViewMatrix * vec4(position, 1.0);
  }`;
const fragmentShader = 'varying vec4 paint; void main() { gl_FragColor = paint; }';

/** @type {(hex: string) => Color} Unconverted, so that it matches the flat drawing. */
const exactColour = (hex) => new Color().setStyle(hex, LinearSRGBColorSpace);

/** @type {(geometry: Geometry, look: Look) => Mesh<BufferGeometry, ShaderMaterial[]>} */
function meshOf({ vertices, normals, submeshes }, look) {
  const geometry = new BufferGeometry()
    .setAttribute('position', new Float32BufferAttribute(vertices.flat(), 3))
    .setAttribute('normal', new Float32BufferAttribute(normals.flat(), 3))
    .setIndex(submeshes.flatMap(({ indices }) => indices));
  let start = 0;
  const materials = submeshes.map(({ material, indices }, index) => {
    geometry.addGroup(start, indices.length, index);
    start += indices.length;
    return new ShaderMaterial({
      vertexShader,
      fragmentShader,
      transparent: material.opacity < 1,
      uniforms: {
        colour: { value: exactColour(material.colour) },
        shade: { value: exactColour(look.colours.shade) },
        light: { value: new Vector3(...LIGHT) },
        lit: { value: Number(material.lit) },
        opacity: { value: material.opacity },
      },
    });
  });
  return new Mesh(geometry, materials);
}

/**
 * @param {Look} look Its feet are at `GROUND`.
 * @param {Part[]} [extras]
 */
export function mascotModel(look, extras = []) {
  const { parts: own, shadow } = mascotMesh(look);
  const parts = [...own, ...extras];
  const limbs = parts.map((part) => ({ part, mesh: meshOf(part.geometry, look) }));
  const shadowMesh = meshOf(shadow, look);
  const creature = new Group().add(...limbs.map(({ mesh }) => mesh));

  return {
    creature,
    parts,
    shadow: shadowMesh,
    /** @param {Pose} pose */
    strike(pose) {
      const [across, up] = stretchScale(pose.stretch);
      creature.position.y = GROUND + pose.lift;
      creature.rotation.set(pose.nod ?? 0, pose.turn, pose.tilt);
      creature.scale.set(across, up, across);
      for (const { part, mesh } of limbs) {
        const { visible, position, angle } = partPose(part, pose);
        mesh.position.set(...position);
        mesh.visible = visible;
        mesh.rotation.z = angle;
      }
    },
    dispose() {
      for (const { geometry, material } of [shadowMesh, ...limbs.map(({ mesh }) => mesh)]) {
        geometry.dispose();
        material.forEach((each) => each.dispose());
      }
    },
  };
}
