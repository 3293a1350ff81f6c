import { useCallback, useMemo, useState } from 'react';
import { lookOf } from '../../../components/mascot/lookOf';
import { useAsset } from '../../../hooks/useAsset';
import { useRoster } from '../../../hooks/useContent';
import { useReducedMotion } from '../../../hooks/useReducedMotion';
import { useFan } from '../../../hooks/useStore';
import { MODEL } from '../../../services/assets/kinds';
import { chooseSubject } from '../../../utils/camera/subject';
import { appearanceOf } from '../../../utils/mascot/appearance';

/** @import {Figure} from '../scene/types' */

/** @typedef {ReturnType<typeof useFigure>} Posing */

/**
 * Who is posing, and their figure once it is here. In Talent mode `subject` is undefined until the
 * roster is read, and null if nobody has a model.
 *
 * @param {import('./useSetup').Choices} choices
 */
export function useFigure({ mode, talentId, outfitId }) {
  const still = useReducedMotion();
  const mascotName = useFan(({ mascot }) => mascot.name);
  const look = useFan(({ mascot }) => lookOf(appearanceOf(mascot)));
  const favouriteId = useFan(({ profile }) => profile.favoriteTalentId);
  const roster = useRoster(mode === 'talent');
  const subject = useMemo(
    () => roster && chooseSubject(roster.talents, favouriteId, { talentId, outfitId }),
    [roster, favouriteId, talentId, outfitId],
  );

  const modelUrl = subject?.outfit.modelUrl;
  const [download, setDownload] = useState({ modelUrl, percent: 0 });
  const onProgress = useCallback(
    (/** @type {number} */ fraction) =>
      setDownload({ modelUrl, percent: Math.round(100 * fraction) }),
    [modelUrl],
  );
  const { uri, ...model } = useAsset(modelUrl, MODEL, onProgress);

  /** @type {Figure | null} */
  const figure = useMemo(() => {
    if (mode === 'mascot') return { kind: 'mascot', look, still };
    return uri ? { kind: 'model', uri, still } : null;
  }, [mode, look, uri, still]);

  return {
    ...model,
    figure,
    subject,
    name: subject?.talent.name ?? mascotName,
    // A server need not say how large a file is, and then no share is ever reported.
    percent: (download.modelUrl === modelUrl && download.percent) || null,
  };
}
