import { ViroNode } from '@reactvision/react-viro/dist/components/ViroNode';
import { useEffect, useEffectEvent, useMemo } from 'react';
import { useRegistered } from '../../../components/mascot/scene/useRegistered';
import { ViroCreature, meshOf, useClock } from '../../../components/mascot/scene/ViroMascot';
import { fitModel } from '../../../utils/camera/placement';
import { poseParts } from '../../../utils/mascot/shape/poseParts';
import { POSE_NAMES, cameraPoseAt } from '../../../utils/mascot/shape/poses';
import { mascotBounds } from './mascotBounds';

/** @import {Look} from '../../../utils/mascot/look' */

/**
 * The mascot, one unit tall and standing on the origin.
 *
 * @param {{look: Look, still: boolean, poseId: string, onShown: (clipNames: unknown[]) => void}} props
 */
export function ArMascot({ look: wanted, still, poseId, onShown }) {
  const look = useRegistered({ look: wanted }, poseParts)?.look;
  const parts = useMemo(() => look && [...meshOf(look).parts, ...poseParts(look)], [look]);
  const fit = useMemo(() => parts && fitModel(mascotBounds(parts)), [parts]);
  const { since, now } = useClock(still);
  const report = useEffectEvent(onShown);
  useEffect(() => void (look && report(POSE_NAMES)), [look]);

  if (!look || !parts || !fit) return null;
  const pose = cameraPoseAt(poseId, { still, now: now - since });
  return (
    <ViroNode position={fit.offset} scale={[fit.scale, fit.scale, fit.scale]}>
      <ViroCreature look={look} parts={parts} pose={pose} />
    </ViroNode>
  );
}
