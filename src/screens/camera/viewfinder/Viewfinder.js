import { useState } from 'react';
import { PixelRatio, Platform, StyleSheet, View } from 'react-native';
import { layout, radius, space, textScale } from '../../../components/basics/tokens';
import { SceneBoundary } from '../../../components/mascot/scene/SceneBoundary';
import { useLocale } from '../../../hooks/useLocale';
import { reportError } from '../../../services/diagnostics/logs';
import { STARTING_PLACEMENT } from '../../../utils/camera/placement';
import { LENS } from '../colours';
import { Countdown } from './Countdown';
import { FigureNotice } from './FigureNotice';
import { Guidance } from './Guidance';
import { NudgeButtons } from './NudgeButtons';
import { PoseBar } from './PoseBar';
import { TouchPad } from './TouchPad';

/** The least height at which the whole hint clears the figure's head, in text of the usual size. */
const ROOM_FOR_HINT = 280;
const ROOM_FOR_SHORT_HINT = 130;
/** A phone's photo has the viewfinder's pixels, and Android halves a picture with more than this. */
const MOST_PIXELS = 2048;

/**
 * @param {object} props
 * @param {ReturnType<typeof import('../access/useCameraAccess').useCameraAccess>} props.access
 * @param {ReturnType<typeof import('./useSceneControls').useSceneControls>} props.scene
 * @param {import('./useFigure').Posing} props.posing
 * @param {import('./useSetup').Setup} props.setup
 * @param {ReturnType<typeof import('./useCountdown').useCountdown>} props.countdown
 */
export function Viewfinder({ access: { Scene, onFault }, scene, posing, setup, countdown }) {
  const { t } = useLocale();
  const [size, setSize] = useState({ width: 0, height: 0 });
  const { figure, name } = posing;
  const { placement, setPlacement } = setup;
  const tallest = Math.floor((MOST_PIXELS - 1) / PixelRatio.get());
  const onUnknownFault = () => onFault('unknown');
  // Until it tracks, the scene's native view may not exist, and a question to it is never answered.
  const canPlace = scene.tracking !== 'starting';

  /** @param {unknown} error */
  function onSceneThrew(error) {
    reportError('camera.draw', error);
    onUnknownFault();
  }

  function guidance() {
    if (countdown.secondsLeft) return null;
    if (scene.trouble) return t(`camera.trouble.${scene.trouble}`);
    if (scene.tracking !== 'ready') return t(`camera.tracking.${scene.tracking}`);
    if (countdown.wasCancelled) return t('posing.timer.cancelled');
    if (!scene.hasAppeared || placement !== STARTING_PLACEMENT || setup.adjusting) return null;
    if (setup.hasPosed) return null;
    if (size.height < ROOM_FOR_SHORT_HINT * textScale()) return null;
    // Larger text takes both taller lines and more of them.
    if (size.height < ROOM_FOR_HINT * textScale() ** 2) return t('camera.gesturesInShort');
    return t('camera.gestures', { name });
  }

  return (
    <View
      testID="viewfinder"
      style={[layout.fill, styles.frame, Platform.OS === 'android' && { maxHeight: tallest }]}
      onLayout={({ nativeEvent: { layout: box } }) =>
        setSize({ width: box.width, height: box.height })
      }
    >
      {Scene && size.width > 0 && size.height > 0 && (
        <SceneBoundary onFailed={onSceneThrew}>
          <Scene
            {...{ figure, placement, size, onFault }}
            ref={scene.ref}
            facing={setup.facing}
            poseId={setup.poseId}
            onTracking={scene.onTracking}
            onFigureShown={scene.onFigureShown}
            onFigureHidden={scene.onFigureHidden}
            onFigureFailed={setup.mode === 'talent' ? posing.reject : onUnknownFault}
          />
        </SceneBoundary>
      )}
      {figure ? (
        <>
          <TouchPad
            size={size}
            onTap={(point) => canPlace && scene.placeAt(point)}
            onChange={setPlacement}
          />
          {setup.adjusting && <NudgeButtons onChange={setPlacement} />}
          {!setup.adjusting && !countdown.secondsLeft && (
            <PoseBar poses={scene.poses} setup={setup} />
          )}
          <Countdown seconds={countdown.secondsLeft} room={size.height} />
          <Guidance text={guidance()} urgent={Boolean(scene.trouble)} />
        </>
      ) : (
        <FigureNotice posing={posing} onUseMascot={() => setup.choose({ mode: 'mascot' })} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    marginHorizontal: space.sm,
    borderRadius: radius.lg,
    overflow: 'hidden',
    backgroundColor: LENS.dark,
  },
});
