import { useCallback, useEffect, useRef, useState } from 'react';
import uuid from 'react-native-uuid';
import { usePlatform } from '../../../hooks/usePlatform';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { reportError } from '../../../services/diagnostics/logs';
import { keepPhoto, markSaved } from '../../../services/photos/library';
import { nameOf } from '../../../services/store/cases/profile';
import { withFileName } from '../../../utils/camera/photos';
import { isStorageFull } from '../../../utils/diagnostics/storageFull';

/** @import {Shot} from '../../../services/platform/camera/types' */
/** @import {Photo} from '../../../utils/camera/photos' */
/** @import {Talent} from '../../../utils/roster' */

/** @typedef {{shot: Shot, photo: Photo, keeping: Promise<unknown>}} Taken */

/** The photo just taken. It is kept at once, and its shot is held until its preview closes. */
export function useFreshPhoto() {
  const { photoFiles } = usePlatform();
  const dispatch = useAppDispatch();
  const installSeed = useFan(({ profile }) => profile?.installSeed);
  const [taken, setTaken] = useState(/** @type {Taken | null} */ (null));
  const [failed, setFailed] = useState(
    /** @type {{taken: Taken, isFull: boolean} | null} */ (null),
  );
  const isMounted = useRef(true);
  const release = useCallback(
    (/** @type {Taken} */ { shot, keeping }) => void keeping.then(() => photoFiles.release(shot)),
    [photoFiles],
  );

  useEffect(() => {
    isMounted.current = true;
    return () => void (isMounted.current = false);
  }, []);
  useEffect(() => (taken ? () => release(taken) : undefined), [taken, release]);

  /** @param {Taken} it */
  function keep(it) {
    setFailed(null);
    it.keeping = dispatch(keepPhoto(it.shot, it.photo, installSeed)).catch((error) => {
      reportError('photo.keep', error);
      setFailed({ taken: it, isFull: isStorageFull(error) });
    });
  }

  return {
    fresh: taken && {
      photo: taken.photo,
      uri: taken.shot.uri,
      keepFailure: failed?.taken === taken ? failed : null,
      /** @param {boolean} isSaved */
      keep(isSaved) {
        keep(taken);
        if (isSaved) dispatch(markSaved(taken.photo));
      },
    },
    close: () => setTaken(null),
    /** @type {(shot: Shot, talent?: Talent) => void} Without a talent, it is of the mascot. */
    take(shot, talent) {
      /** @type {Pick<Photo, 'mode' | 'talent'>} */
      const who = talent
        ? { mode: 'talent', talent: { id: talent.id, ...nameOf(talent) } }
        : { mode: 'mascot' };
      const photo = withFileName({ id: uuid.v4(), ...who, takenAt: Date.now() }, shot.extension);
      const it = { shot, photo, keeping: Promise.resolve() };
      keep(it);
      if (isMounted.current) setTaken(it);
      else release(it);
    },
  };
}
