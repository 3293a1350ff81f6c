import { useEffect, useRef, useState } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { useAppDispatch } from '../../hooks/useStore';

/** @import {Shot} from '../../services/platform/camera/types' */

/**
 * Makes a card's picture and hands it on. Mount `easel` anywhere on screen. The renderer loads at
 * the first use, and its file lasts until the next or until the screen is left.
 */
export function useCardSender() {
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const { photoFiles } = usePlatform();
  const [easel, mount] = useState(/** @type {React.ReactNode} */ (null));
  const held = useRef(/** @type {{shot?: Shot, unsent?: string, hasLeft?: boolean}} */ ({}));

  useEffect(() => {
    held.current = {};
    return () => {
      if (held.current.shot) photoFiles.release(held.current.shot);
      held.current = { hasLeft: true };
    };
  }, [photoFiles]);

  /**
   * Gives null, and sends nothing, if the fan has left meanwhile.
   *
   * @template {string} Outcome
   * @param {import('./types').Card} card
   * @param {(shot: Shot) => Promise<Outcome>} deliver
   */
  async function send(card, deliver) {
    const { renderCard } = await import('./renderCard');
    const key = JSON.stringify(card);
    const { shot: last, unsent } = held.current;
    const shot = last && unsent === key ? last : await dispatch(renderCard(card, locale, mount));
    if (held.current.hasLeft) {
      photoFiles.release(shot);
      return null;
    }
    if (last && last !== shot) photoFiles.release(last);
    held.current = { shot };
    const outcome = await deliver(shot);
    // The next tap must not run out while the picture is made again.
    if (outcome === 'needsTap') held.current.unsent = key;
    return outcome;
  }

  return { send, easel };
}
