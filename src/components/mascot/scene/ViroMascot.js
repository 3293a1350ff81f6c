import { ViroGeometry } from '@reactvision/react-viro/dist/components/ViroGeometry';
import { ViroNode } from '@reactvision/react-viro/dist/components/ViroNode';
import { memo, useEffect, useMemo, useState } from 'react';
import { mascotMesh, partPose } from '../../../utils/mascot/shape/mesh';
import { FRAME_MS, poseAt, stretchScale } from '../../../utils/mascot/shape/motion';
import { GROUND } from '../../../utils/mascot/shape/staging';
import { registerMaterials } from './viroMaterials';

/** @import { Look } from '../../../utils/mascot/look' */
/** @import { Geometry, Mesh, Part } from '../../../utils/mascot/shape/mesh' */
/** @import { Pose } from '../../../utils/mascot/shape/motion' */
/** @import { Vector } from '../../../utils/mascot/shape/types' */
/** @import { Showing } from '../types' */

const DEGREES = 180 / Math.PI;
/** @type {[number, number]} */
const UNTEXTURED = [0, 0];

/** @type {{ key: string, mesh: Mesh } | undefined} Kept, since each screen shows the same mascot. */
let latest;

/** @param {Look} look */
export function meshOf(look) {
  const key = JSON.stringify(look);
  if (latest?.key !== key) latest = { key, mesh: mascotMesh(look) };
  return latest.mesh;
}

// Memoised, so that the arrays cross to the native side once and frames send only transforms.
const Shape = memo(
  /** @param {{ geometry: Geometry }} props */
  function Shape({ geometry: { vertices, normals, submeshes } }) {
    return (
      <ViroGeometry
        vertices={vertices}
        normals={normals}
        texcoords={vertices.map(() => UNTEXTURED)}
        // Typed as triangles, but each array is read as a whole submesh.
        triangleIndices={/** @type {Vector[]} */ (submeshes.map(({ indices }) => indices))}
        materials={registerMaterials(submeshes.map(({ material }) => material))}
      />
    );
  },
);

const Limb = memo(
  /** @param {{ geometry: Geometry, position: Vector, visible: boolean, angle: number }} props */
  function Limb({ geometry, position, visible, angle }) {
    return (
      <ViroNode position={position} rotation={[0, 0, angle * DEGREES]} visible={visible}>
        <Shape geometry={geometry} />
      </ViroNode>
    );
  },
);

/** @param {boolean} still Otherwise it renders again for each frame. */
export function useClock(still) {
  const [clock, setClock] = useState({ since: 0, now: 0 });
  useEffect(() => {
    if (still) return undefined;
    const since = Date.now();
    const timer = setInterval(() => setClock({ since, now: Date.now() }), FRAME_MS);
    return () => clearInterval(timer);
  }, [still]);
  return clock;
}

/**
 * Each look gets new views. Android's Viro would change a geometry's vertices, triangles and
 * materials one after another, and a frame drawn in between would mix two shapes.
 *
 * @param {{ look: Look, parts: Part[], pose: Pose }} props
 */
export function ViroCreature({ look, parts, pose }) {
  const key = useMemo(() => JSON.stringify(look), [look]);
  const [across, up] = stretchScale(pose.stretch);
  return (
    <ViroNode
      key={key}
      position={[0, GROUND + pose.lift, 0]}
      rotation={[(pose.nod ?? 0) * DEGREES, pose.turn * DEGREES, pose.tilt * DEGREES]}
      scale={[across, up, across]}
    >
      {parts.map((part, index) => (
        <Limb key={index} geometry={part.geometry} {...partPose(part, pose)} />
      ))}
    </ViroNode>
  );
}

/** @param {Omit<Showing, 'size'>} props */
export function ViroMascot({ look, feeling, reaction, still }) {
  const { parts, shadow } = useMemo(() => meshOf(look), [look]);
  const pose = poseAt({ feeling, cracks: look.cracks, still, reaction, ...useClock(still) });
  return (
    <>
      <Shape geometry={shadow} />
      <ViroCreature look={look} parts={parts} pose={pose} />
    </>
  );
}
