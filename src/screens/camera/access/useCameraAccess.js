import { useCallback, useEffect, useRef, useState } from 'react';
import { usePlatform } from '../../../hooks/usePlatform';
import { useAppSelector } from '../../../hooks/useStore';
import { reportAs } from '../../../services/diagnostics/logs';
import { loadCameraScene } from '../scene/loadCameraScene';

/** @import {CameraFault, CameraScene} from '../scene/types' */
/** @import {CameraPermission} from '../../../services/platform/camera/types' */

/** @typedef {{Scene?: CameraScene, fault?: CameraFault}} Access With neither, it is starting. */

/**
 * Gets permission and the scene's code, and does so again on return or when permission changes.
 *
 * @param {boolean} holdsScene Keeps a running scene even when the app is left.
 */
export function useCameraAccess(holdsScene) {
  const { cameraAccess } = usePlatform();
  const inForeground = useAppSelector(({ device }) => device.inForeground);
  const [access, setAccess] = useState(/** @type {Access} */ ({}));
  const [canFlip, setCanFlip] = useState(false);
  const [attempt, setAttempt] = useState(0);
  // Android's prompt itself leaves the foreground, so asking on each return would never end.
  const answer = useRef(/** @type {Promise<CameraPermission> | null} */ (null));

  if (access.Scene && !inForeground && !holdsScene) setAccess({});

  useEffect(() => cameraAccess.onChange?.(() => setAttempt((count) => count + 1)), [cameraAccess]);

  useEffect(() => {
    if (!inForeground) return;
    let isWanted = true;

    /** @returns {Promise<Access>} */
    async function open() {
      let permission = await cameraAccess.check();
      if (!isWanted) return {};
      if (permission === 'undecided')
        permission = await (answer.current ??= cameraAccess.request());
      if (permission === 'undecided') return { fault: 'denied' };
      if (permission !== 'granted') return { fault: permission };
      cameraAccess.canFlip().then(setCanFlip, reportAs('camera.list'));
      const Scene = await loadCameraScene();
      return Scene ? { Scene } : { fault: 'no3d' };
    }

    open()
      .catch(reportAs('camera.open', { fault: 'unknown' }))
      .then((opened) => isWanted && setAccess(opened));
    return () => void (isWanted = false);
  }, [cameraAccess, inForeground, attempt]);

  return {
    ...access,
    canFlip,
    onFault: useCallback((/** @type {CameraFault} */ fault) => setAccess({ fault }), []),
    retry() {
      answer.current = null;
      setAttempt((count) => count + 1);
    },
  };
}
