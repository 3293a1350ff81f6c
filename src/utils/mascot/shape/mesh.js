import { swing } from './attach';
import { eyeMarks, mouthMarks } from './face';
import { mascotFigure } from './figure';
import { oval } from './forms';
import { GROUND, SHADOW } from './staging';
import { ballSurfaces, markSurface, puffSurfaces } from './surfaces';

/** @import { Look } from '../look' */
/** @import { Pose } from './motion' */
/** @import { Material, Surface } from './surfaces' */
/** @import { Eyes, Joint, Mark, Mouth, Vector } from './types' */

/**
 * @typedef {object} Geometry
 * @property {Vector[]} vertices
 * @property {Vector[]} normals
 * @property {{ material: Material, indices: number[] }[]} submeshes
 *
 * @typedef {object} Part
 * @property {Geometry} geometry Measured from `origin`.
 * @property {Vector} origin What it turns about, measured from the ground under the mascot.
 * @property {Joint} [joint]
 * @property {import('./worn/slots').Slot} [slot] Where it is worn, if it is a keepsake.
 * @property {Eyes} [eyes] It shows only in poses with these eyes.
 * @property {Mouth} [mouth] It shows only in poses with this mouth.
 * @property {string} [pose] It shows only in the pose of this name.
 *
 * @typedef {{ parts: Part[], shadow: Geometry }} Mesh
 */

/** @type {Eyes[]} */
const EYES = ['open', 'pleading', 'downcast', 'shut', 'smiling'];
/** @type {Mouth[]} */
const MOUTHS = ['resting', 'laughing', 'drooling', 'frowning'];
const SHADOW_BANDS = 16;
const BEHIND_EVERYTHING = -1.2;

/** @type {(a: Vector, b: Vector) => boolean} */
const isApart = (a, b) =>
  Math.abs(a[0] - b[0]) + Math.abs(a[1] - b[1]) + Math.abs(a[2] - b[2]) > 1e-9;

/** @type {(surfaces: Surface[], origin: Vector) => Geometry} */
function geometryOf(surfaces, origin) {
  /** @type {Vector[]} */
  const vertices = [];
  /** @type {Vector[]} */
  const normals = [];
  /** @type {Map<string, Geometry['submeshes'][number]>} */
  const submeshes = new Map();

  for (const { rings, material } of surfaces) {
    const key = Object.values(material).join();
    const submesh = submeshes.get(key) ?? { material, indices: [] };
    submeshes.set(key, submesh);
    rings.forEach((ring, row) => {
      const start = vertices.length;
      for (const [position, normal] of ring) {
        vertices.push([position[0] - origin[0], position[1] - origin[1], position[2] - origin[2]]);
        normals.push(normal);
      }
      if (row === 0) return;
      ring.forEach((_, index) => {
        const here = start + index;
        const next = start + ((index + 1) % ring.length);
        const [hereBefore, nextBefore] = [here - ring.length, next - ring.length];
        // Where a ring closes to a point, half of the triangles would have no area.
        if (isApart(vertices[here], vertices[next])) submesh.indices.push(hereBefore, here, next);
        if (isApart(vertices[hereBefore], vertices[nextBefore])) {
          submesh.indices.push(hereBefore, next, nextBefore);
        }
      });
    });
  }
  return { vertices, normals, submeshes: [...submeshes.values()] };
}

/** @type {(surfaces: Surface[], joint?: Joint) => Part} */
export function partOf(surfaces, joint) {
  const { x, y } = joint ?? { x: 0, y: GROUND };
  return { geometry: geometryOf(surfaces, [x, y, 0]), origin: [x, y - GROUND, 0], joint };
}

/** @type {() => Surface[]} Without vertex colours, a fade is bands of falling opacity. */
const shadowSurfaces = () =>
  Array.from({ length: SHADOW_BANDS }, (_, band) => ({
    material: {
      colour: SHADOW.colour,
      lit: false,
      opacity: SHADOW.opacity * Math.min(1, (1 - (band + 0.5) / SHADOW_BANDS) / (1 - SHADOW.core)),
    },
    rings: [band, band + 1].map((edge) =>
      oval((SHADOW.width * edge) / SHADOW_BANDS, (SHADOW.height * edge) / SHADOW_BANDS).map(
        ([, , x, y]) => [
          [x, y + GROUND, BEHIND_EVERYTHING],
          [0, 0, 1],
        ],
      ),
    ),
  }));

/**
 * The mascot as plain arrays, which suit both Viro and three.js.
 *
 * @param {Look} look
 * @returns {Mesh}
 */
export function mascotMesh(look) {
  const { head, body, puffs } = mascotFigure(look);
  const { ink } = look.colours;
  const faceOf = (/** @type {Mark[]} */ marks) =>
    partOf(marks.map((mark) => markSurface(head, mark, false)));
  const fixed = [...ballSurfaces(head, ink), ...(body ? ballSurfaces(body, ink) : [])];
  /** @type {Map<string, Pick<Part, 'joint' | 'slot'> & { surfaces: Surface[] }>} */
  const limbs = new Map();

  for (const puff of puffs) {
    const { joint, slot } = puff;
    const surfaces = puffSurfaces(puff, ink);
    const key = slot ?? (joint && joint.name + Math.sign(joint.x));
    if (key) {
      limbs.set(key, { joint, slot, surfaces: [...(limbs.get(key)?.surfaces ?? []), ...surfaces] });
    } else {
      fixed.push(...surfaces);
    }
  }
  return {
    parts: [
      partOf(fixed),
      ...[...limbs.values()].map(({ surfaces, joint, slot }) => ({
        ...partOf(surfaces, joint),
        slot,
      })),
      ...EYES.map((eyes) => ({ ...faceOf(eyeMarks(look, head, eyes)), eyes })),
      ...MOUTHS.map((mouth) => ({ ...faceOf(mouthMarks(look, head, mouth)), mouth })),
    ],
    shadow: geometryOf(shadowSurfaces(), [0, 0, 0]),
  };
}

/** @type {(joint: Joint, pose: Pose) => number} An arm that is folded inwards has further to go. */
function raiseOf({ name, side, x }, { raised }) {
  const isRaised = name === 'arms' && (raised === 'both' || (raised === 'one' && x > 0));
  return isRaised ? (side * x < 0 ? 2.6 : 0.65) : 0;
}

/** @type {(part: Part, pose: Pose) => { visible: boolean, position: Vector, angle: number }} */
export function partPose({ origin, joint, eyes, mouth, pose: name }, pose) {
  const moved = joint && swing(joint, (pose[joint.name] + raiseOf(joint, pose)) * joint.side);
  return {
    visible:
      (!eyes || eyes === pose.eyes) &&
      (!mouth || mouth === pose.mouth) &&
      (!name || name === pose.name),
    position: moved && joint.grip ? [origin[0] + moved.x, origin[1] + moved.y, 0] : origin,
    angle: moved?.angle ?? 0,
  };
}
