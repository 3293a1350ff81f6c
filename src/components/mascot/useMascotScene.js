import { useEffect, useState } from 'react';
import { Platform } from 'react-native';
import { useAppDispatch } from '../../hooks/useStore';
import { reportError } from '../../services/diagnostics/logs';
import { guard3dStart } from '../../services/mascot3d/crashGuard';
import { loadScene } from './scene/loadScene';

/** @import { Scene, SceneListeners } from './types' */

/** @typedef {SceneListeners & { Scene: Scene, drawn: boolean }} Running */

/** Lets a screen paint and settle first, and spares 3D for one that is only passed through. */
const IDLE_MS = 400;

/**
 * A browser keeps its renderer, so after the first drawing there is nothing to wait for. A phone
 * makes a new one each time, and the last must close first: on iOS it may clear all materials, and
 * on Android it frees what the new one needs.
 */
let isRendererKept = false;

/**
 * One try at 3D. The flat drawing is a complete mascot, so a failure is only logged.
 *
 * @param {ReturnType<typeof useAppDispatch>} dispatch
 * @param {(running: Running | null) => void} show
 * @returns {() => void} Its stop.
 */
function try3d(dispatch, show) {
  let isStopped = false;
  const guard = dispatch(guard3dStart(() => void loadScene().then(run, onFailed)));

  /** @param {Scene | null} Scene */
  function run(Scene) {
    if (!Scene) return stop();
    /** @param {boolean} drawn */
    const update = (drawn) => isStopped || show({ Scene, drawn, onDrawn, onFailed });
    function onDrawn() {
      isRendererKept = Platform.OS === 'web';
      guard.drawn();
      update(true);
    }
    update(false);
  }

  /** @param {unknown} error */
  function onFailed(error) {
    reportError('mascot3d.draw', error);
    isRendererKept = false;
    stop();
  }

  function stop() {
    if (isStopped) return;
    isStopped = true;
    guard.stopped();
    show(null);
  }

  return stop;
}

/**
 * @param {boolean} live 3D is tried afresh each time this becomes true.
 * @returns {Running | null} Null while there is only the flat drawing.
 */
export function useMascotScene(live) {
  const dispatch = useAppDispatch();
  const [running, setRunning] = useState(/** @type {Running | null} */ (null));

  useEffect(() => {
    if (!live) return undefined;
    if (isRendererKept) return try3d(dispatch, setRunning);
    const timer = setTimeout(() => (stop = try3d(dispatch, setRunning)), IDLE_MS);
    let stop = () => clearTimeout(timer);
    return () => stop();
  }, [live, dispatch]);

  return live ? running : null;
}
