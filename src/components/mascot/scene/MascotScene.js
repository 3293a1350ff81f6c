import { ViroAnimations } from '@reactvision/react-viro/dist/components/Animation/ViroAnimations';
import { Viro3DSceneNavigator } from '@reactvision/react-viro/dist/components/Viro3DSceneNavigator';
import { ViroAmbientLight } from '@reactvision/react-viro/dist/components/ViroAmbientLight';
import { ViroCamera } from '@reactvision/react-viro/dist/components/ViroCamera';
import { ViroDirectionalLight } from '@reactvision/react-viro/dist/components/ViroDirectionalLight';
import { ViroNode } from '@reactvision/react-viro/dist/components/ViroNode';
import { ViroQuad } from '@reactvision/react-viro/dist/components/ViroQuad';
import { ViroScene } from '@reactvision/react-viro/dist/components/ViroScene';
import { useCallback, useMemo, useState } from 'react';
import { View } from 'react-native';
import { LIGHT } from '../../../utils/mascot/shape/staging';
import { useRegistered, wallOf } from './useRegistered';
import { ViroMascot } from './ViroMascot';
import { registerMaterials } from './viroMaterials';

/** @import { SceneProps } from '../types' */

const NIGHT_SKY = '#2b2350';
const FEW_FRAMES = 'mascotFewFrames';

// Viro has no event for a drawn frame, but its animations advance only as frames are drawn.
// Two of these outlast the half second in which Android fades a scene in from black.
ViroAnimations.registerAnimations({
  [FEW_FRAMES]: { duration: 250, properties: { opacity: 1 } },
});

/** @param {{ onDrawn: () => void }} props Called once, a few frames after this mounts. */
function FewFrames({ onDrawn }) {
  const animation = useMemo(() => ({ name: FEW_FRAMES, run: true, onFinish: onDrawn }), [onDrawn]);
  return <ViroNode animation={animation} />;
}

/** @param {{ sceneNavigator: { viroAppProps: SceneProps & { backdrop: string } } }} props */
function Stage({ sceneNavigator }) {
  const { backdrop, look, feeling, reaction, still, onDrawn } = sceneNavigator.viroAppProps;
  const wall = useMemo(() => registerMaterials(wallOf(backdrop)), [backdrop]);
  // A camera that mounts active sends its command before Fabric has made its view, and it is lost.
  const [isDrawing, setDrawing] = useState(false);
  const onDrawing = useCallback(() => setDrawing(true), []);

  return (
    <ViroScene>
      <ViroCamera
        active={isDrawing}
        position={[0, 0, 3]}
        projection="orthographic"
        orthographicScale={2}
      />
      <ViroAmbientLight color="#fff7ff" intensity={720} />
      <ViroDirectionalLight
        color="#ffffff"
        intensity={320}
        direction={[-LIGHT[0], -LIGHT[1], -LIGHT[2]]}
      />
      <ViroQuad position={[0, 0, -2]} width={4} height={4} materials={wall} />
      <FewFrames onDrawn={onDrawing} />
      {isDrawing && <FewFrames onDrawn={onDrawn} />}
      <ViroMascot look={look} feeling={feeling} reaction={reaction} still={still} />
    </ViroScene>
  );
}

/** @type {any} Viro's types ask for an instance of a scene, and its code for a component. */
const INITIAL_SCENE = { scene: Stage };

/**
 * Viro's plain 3D view, which starts neither AR nor the camera. It can't be made transparent from
 * JavaScript, so it is cut to a circle and paints the backdrop itself.
 *
 * @param {SceneProps} props
 */
export function MascotScene(props) {
  const { size, look, backdrop = NIGHT_SKY } = props;
  const paint = useRegistered({ look, backdrop });
  if (!paint) return null;
  return (
    <View style={{ width: size, height: size, borderRadius: size / 2, overflow: 'hidden' }}>
      <Viro3DSceneNavigator
        initialScene={INITIAL_SCENE}
        viroAppProps={{ ...props, ...paint }}
        hdrEnabled={false}
        pbrEnabled={false}
        bloomEnabled={false}
        shadowsEnabled={false}
        multisamplingEnabled
      />
    </View>
  );
}
