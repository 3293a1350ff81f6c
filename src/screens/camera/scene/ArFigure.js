import { ViroDirectionalLight } from '@reactvision/react-viro/dist/components/ViroDirectionalLight';
import { ViroNode } from '@reactvision/react-viro/dist/components/ViroNode';
import { ViroQuad } from '@reactvision/react-viro/dist/components/ViroQuad';
import { ArMascot } from './ArMascot';
import { ArModel } from './ArModel';
import { standOn } from './arSpot';
import { moved, turned } from './vectors';

/** @import {CameraSceneProps, Figure} from './types' */

/** @type {[number, number, number]} From above the fan's left shoulder, so the shadow is short. */
const SUNLIGHT = [0.3, -0.8, -0.52];
/** The side of the square that takes the shadow, in heights of the figure. */
const SHADOW_AREA = 3;

/**
 * The figure on its surface, with the light that casts its shadow there.
 *
 * @param {Pick<CameraSceneProps, 'placement' | 'poseId' | 'onFigureShown' | 'onFigureHidden' | 'onFigureFailed'>
 *   & {figure: Figure, spot: import('./arSpot').Spot}} props
 */
export function ArFigure({ figure, spot, placement, poseId, ...reports }) {
  const { feet, degrees, height } = standOn(spot, placement);
  const direction = turned(spot.heading, SUNLIGHT);
  const span = SHADOW_AREA * height;

  return (
    <>
      <ViroDirectionalLight
        color="#ffffff"
        intensity={400}
        direction={direction}
        castsShadow
        shadowOpacity={0.45}
        shadowMapSize={2048}
        shadowOrthographicPosition={moved(feet, direction, -span)}
        shadowOrthographicSize={span}
        shadowNearZ={0.1 * span}
        shadowFarZ={2 * span}
      />
      <ViroNode position={feet} rotation={[0, degrees, 0]} scale={[height, height, height]}>
        <ViroQuad
          arShadowReceiver
          rotation={[-90, 0, 0]}
          width={SHADOW_AREA}
          height={SHADOW_AREA}
        />
        {figure.kind === 'mascot' ? (
          <ArMascot
            look={figure.look}
            still={figure.still}
            poseId={poseId}
            onShown={reports.onFigureShown}
          />
        ) : (
          <ArModel
            key={figure.uri}
            uri={figure.uri}
            still={figure.still}
            poseId={poseId}
            onShown={reports.onFigureShown}
            onHidden={reports.onFigureHidden}
            onFailed={reports.onFigureFailed}
          />
        )}
      </ViroNode>
    </>
  );
}
