import { useRef, useState } from 'react';
import { useCardSender } from '../../../components/cards/useCardSender';
import { usePlatform } from '../../../hooks/usePlatform';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { reportAs } from '../../../services/diagnostics/logs';
import { markSaved } from '../../../services/photos/library';
import { exportName, isSavedAs } from '../../../utils/camera/photos';

/** @import {Form, Photo} from '../../../utils/camera/photos' */
/** @typedef {'saved' | 'downloaded' | 'alreadySaved' | 'denied' | 'offered' | 'unavailable' | 'needsTap' | 'saveFailed' | 'shareFailed'} Outcome */

/**
 * Saves and shares a photo in the chosen form, one at a time, so that a double tap makes one copy.
 * Only `saveAgain` makes a second.
 *
 * @param {Photo} photo
 * @param {string | null | undefined} uri
 */
export function useExport(photo, uri) {
  const { photoExport } = usePlatform();
  const dispatch = useAppDispatch();
  const cards = useCardSender();
  const [form, setForm] = useState(/** @type {Form} */ ('print'));
  const [last, setLast] = useState(
    /** @type {{form: Form, outcome: Outcome | null} | null} */ (null),
  );
  // A photo that couldn't be kept has no record to say so.
  const [savedHere, setSavedHere] = useState(/** @type {Form[]} */ ([]));
  const record = useFan(({ photos }) => photos.find(({ id }) => id === photo.id));
  const isSaved = savedHere.includes(form) || isSavedAs(record ?? photo, form);
  const isBusy = useRef(false);
  const [underway, setUnderway] = useState(/** @type {'save' | 'share' | null} */ (null));

  /** @param {'save' | 'share'} way */
  async function send(way) {
    if (!uri || isBusy.current) return;
    isBusy.current = true;
    setUnderway(way);
    /** @type {(picture: {uri: string, extension?: string}) => Promise<Outcome>} */
    const deliver = (picture) =>
      photoExport[way](picture.uri, exportName(photo, picture.extension));
    const sending =
      form === 'print'
        ? cards.send({ kind: 'print', photo, photoUri: uri }, deliver)
        : deliver({ uri });
    const outcome = await sending.catch(
      reportAs(`photo.${way}`, way === 'save' ? 'saveFailed' : 'shareFailed'),
    );
    isBusy.current = false;
    setUnderway(null);
    setLast({ form, outcome });
    if (outcome !== 'saved' && outcome !== 'downloaded') return;
    setSavedHere((forms) => [...forms, form]);
    dispatch(markSaved(photo, form));
  }

  return {
    form,
    setForm,
    easel: cards.easel,
    outcome: last?.form === form ? last.outcome : null,
    underway,
    isSaved,
    savedHere,
    save: () => (isSaved ? setLast({ form, outcome: 'alreadySaved' }) : send('save')),
    saveAgain: () => send('save'),
    share: () => send('share'),
  };
}
