import { useCallback, useEffect, useRef, useState } from 'react';
import { reportAs } from '../../../services/diagnostics/logs';
import { moveTo } from '../../../utils/camera/placement';
import { posesOf } from '../../../utils/camera/poses';

/** @import {Figure, SceneHandle, Tracking} from '../scene/types' */

/** @typedef {'noSurface' | 'notPlaced' | 'notTaken'} Trouble */

/** @typedef {{key: string | null, poses: ReturnType<typeof posesOf>, isHidden?: boolean}} Shown */

const TROUBLE_MS = 5000;

/**
 * What a running scene has reported, and what can be asked of it.
 *
 * @param {boolean} isRunning
 * @param {Figure | null} figure
 * @param {import('./useSetup').Setup['setPlacement']} setPlacement
 */
export function useSceneControls(isRunning, figure, setPlacement) {
  const ref = useRef(/** @type {SceneHandle | null} */ (null));
  const [tracking, onTracking] = useState(/** @type {Tracking} */ ('starting'));
  const [shown, setShown] = useState(/** @type {Shown | null} */ (null));
  const [trouble, setTrouble] = useState(/** @type {{code: Trouble} | null} */ (null));
  const key = figure && (figure.kind === 'model' ? figure.uri : figure.kind);

  if (!isRunning && tracking !== 'starting') onTracking('starting');
  if (shown && (!isRunning || shown.key !== key)) setShown(null);

  useEffect(() => {
    if (!trouble) return;
    const timer = setTimeout(() => setTrouble(null), TROUBLE_MS);
    return () => clearTimeout(timer);
  }, [trouble]);

  return {
    ref,
    tracking,
    onTracking,
    onFigureShown: useCallback(
      (/** @type {unknown[]} */ clipNames) => setShown({ key, poses: posesOf(clipNames) }),
      [key],
    ),
    onFigureHidden: useCallback(() => setShown((old) => old && { ...old, isHidden: true }), []),
    /** It stays true while a phone loads the same figure for another pose. */
    hasAppeared: shown !== null,
    isShown: shown !== null && !shown.isHidden,
    poses: shown?.poses ?? [],
    trouble: trouble?.code,

    /** @param {import('../../../utils/camera/framing').Point} point */
    async placeAt(point) {
      const spot = await ref.current?.placeAt(point).catch(reportAs('camera.place'));
      setTrouble(spot ? null : { code: spot === null ? 'noSurface' : 'notPlaced' });
      if (spot) setPlacement((placement) => moveTo(placement, spot));
    },

    /** Undefined after a failure, which is then on show. */
    async capture() {
      setTrouble(null);
      const shot = await ref.current?.capture().catch(reportAs('camera.capture'));
      if (!shot) setTrouble({ code: 'notTaken' });
      return shot;
    },
  };
}
