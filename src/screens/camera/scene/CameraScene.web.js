import { useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react';
import { SceneError } from '../../../components/mascot/scene/SceneError';
import { reportError } from '../../../services/diagnostics/logs';
import { spotAt } from '../../../utils/camera/framing';
import { createStage } from './createStage.web';
import { loadFigure } from './figures.web';
import { takePicture } from './takePicture.web';
import { useLiveVideo } from './useLiveVideo.web';

/** @type {React.CSSProperties} */
const FILL = { position: 'absolute', inset: 0, width: '100%', height: '100%' };

/** @param {import('./types').CameraSceneProps} props */
export function CameraScene({ ref, figure, poseId, placement, size, ...props }) {
  const { video, mirrored } = useLiveVideo(props);
  const stage = useRef(/** @type {ReturnType<typeof createStage> | null} */ (null));
  const onShown = useEffectEvent(props.onFigureShown);
  const onFailed = useEffectEvent((/** @type {unknown} */ error) => {
    reportError('camera.figure', error);
    props.onFigureFailed();
  });
  const onNo3d = useEffectEvent((/** @type {unknown} */ error) => {
    reportError('camera.draw', error);
    props.onFault('no3d');
  });

  useEffect(() => {
    // A canvas can't be given a second context, so each stage makes its own.
    const canvas = document.createElement('canvas');
    Object.assign(canvas.style, FILL);
    try {
      stage.current = createStage(canvas, (error) => onFailed(error));
    } catch (error) {
      return onNo3d(error);
    }
    const onLost = () => onNo3d(new SceneError('context-lost'));
    canvas.addEventListener('webglcontextlost', onLost);
    video.current?.after(canvas);
    return () => {
      canvas.removeEventListener('webglcontextlost', onLost);
      stage.current?.dispose();
      stage.current = null;
      canvas.remove();
    };
  }, [video]);

  useEffect(() => stage.current?.arrange(placement, size), [placement, size]);
  useEffect(() => stage.current?.strike(poseId), [poseId]);

  useEffect(() => {
    if (!figure || !stage.current) return;
    let isWanted = true;
    loadFigure(figure)
      .then((actor) => {
        if (!isWanted) return actor.dispose();
        stage.current?.show(actor);
        onShown(actor.clipNames);
      })
      .catch((error) => isWanted && onFailed(error));
    return () => {
      isWanted = false;
      stage.current?.show(null);
    };
  }, [figure]);

  useImperativeHandle(ref, () => ({
    placeAt: async (point) => spotAt(point, size),
    async capture() {
      if (!video.current || !stage.current) throw new SceneError('camera-stopped');
      const view = { video: video.current, mirrored, size, paintFigure: stage.current.paintOn };
      return stage.current.whileFrozen(() => takePicture(view));
    },
  }));

  return (
    <div aria-hidden style={FILL}>
      <video
        ref={video}
        muted
        playsInline
        disablePictureInPicture
        style={{ ...FILL, objectFit: 'cover', transform: mirrored ? 'scaleX(-1)' : undefined }}
      />
    </div>
  );
}
