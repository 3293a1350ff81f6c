import { useRef, useState } from 'react';
import { usePlatform } from '../../../hooks/usePlatform';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { reportAs } from '../../../services/diagnostics/logs';
import { markSaved } from '../../../services/photos/library';
import { exportName } from '../../../utils/camera/photos';

/** @typedef {'saved' | 'downloaded' | 'alreadySaved' | 'denied' | 'offered' | 'unavailable' | 'needsTap' | 'saveFailed' | 'shareFailed'} Outcome */

/**
 * Saves and shares a photo, one at a time, so that a double tap makes one copy. Only `saveAgain`
 * makes a second.
 *
 * @param {import('../../../utils/camera/photos').Photo} photo
 * @param {string | null | undefined} uri
 */
export function useExport(photo, uri) {
  const { photoExport } = usePlatform();
  const [outcome, setOutcome] = useState(/** @type {Outcome | null} */ (null));
  const dispatch = useAppDispatch();
  // A photo that couldn't be kept has no record to say so.
  const [wasSavedHere, setSavedHere] = useState(false);
  const isSaved =
    useFan(({ photos }) => photos.some(({ id, saved }) => saved && id === photo.id)) ||
    wasSavedHere;
  const isBusy = useRef(false);

  /** @param {'save' | 'share'} way */
  async function send(way) {
    if (!uri || isBusy.current) return;
    isBusy.current = true;
    const result = await photoExport[way](uri, exportName(photo)).catch(
      reportAs(`photo.${way}`, way === 'save' ? 'saveFailed' : 'shareFailed'),
    );
    isBusy.current = false;
    setOutcome(result);
    if (result !== 'saved' && result !== 'downloaded') return;
    setSavedHere(true);
    dispatch(markSaved(photo));
  }

  return {
    outcome,
    isSaved,
    save: () => (isSaved ? setOutcome('alreadySaved') : send('save')),
    saveAgain: () => send('save'),
    share: () => send('share'),
  };
}
