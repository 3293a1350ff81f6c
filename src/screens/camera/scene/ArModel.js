import { memo, useCallback, useEffect, useRef, useState } from 'react';
import { SceneError } from '../../../components/mascot/scene/SceneError';
import { usePlatform } from '../../../hooks/usePlatform';
import { reportError } from '../../../services/diagnostics/logs';
import { isCompressed, needsOtherFiles } from '../../../utils/camera/gltf';
import { fitModel } from '../../../utils/camera/placement';
import { choosePose, clipNamesOf, posesOf } from '../../../utils/camera/poses';
import { ArClip } from './ArClip';
import { gltfBounds } from './gltfBounds';

/** @import {ArSupport} from '../../../services/platform/camera/types' */

/** @param {any} gltf */
function inspect(gltf) {
  const fit = fitModel(gltfBounds(gltf));
  if (!fit) throw new SceneError('model-empty');
  if (needsOtherFiles(gltf)) throw new SceneError('model-in-parts');
  if (isCompressed(gltf)) throw new SceneError('model-compressed');
  const clipNames = clipNamesOf(gltf);
  return { fit, clipNames, poses: posesOf(clipNames) };
}

/** A GLB file, one unit tall and standing on the origin. Give each file its own `key`. */
export const ArModel = memo(
  /**
   * @param {object} props
   * @param {string} props.uri
   * @param {boolean} [props.still]
   * @param {string} props.poseId
   * @param {(clipNames: unknown[]) => void} props.onShown
   * @param {() => void} props.onHidden
   * @param {() => void} props.onFailed
   */
  function ArModel({ uri, still, poseId, onShown, onHidden, onFailed }) {
    const { readModel } = /** @type {ArSupport} */ (usePlatform().sceneSupport);
    const [model, setModel] = useState(/** @type {ReturnType<typeof inspect> | null} */ (null));
    const [hasFailed, setFailed] = useState(false);
    const isReported = useRef(false);

    const fail = useCallback((/** @type {unknown} */ error) => {
      reportError('camera.figure', error);
      setFailed(true);
    }, []);

    useEffect(() => {
      readModel(uri).then(inspect).then(setModel, fail);
    }, [readModel, uri, fail]);

    useEffect(() => {
      if (!hasFailed || isReported.current) return;
      isReported.current = true;
      onFailed();
    }, [hasFailed, onFailed]);

    if (!model || hasFailed) return null;
    const { id, clip } = choosePose(model.poses, poseId);
    return (
      <ArClip
        // Loops share one view, and any other pose loads its own.
        key={clip && !still ? null : id}
        {...{ uri, clip, still }}
        fit={model.fit}
        onLoading={onHidden}
        onShown={() => onShown(model.clipNames)}
        onFailed={fail}
      />
    );
  },
);
