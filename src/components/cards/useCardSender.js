import { useEffect, useRef, useState } from 'react';
import { useIsCovered } from '../../hooks/useIsCovered';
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

  const isCovered = useIsCovered();
  useEffect(() => {
    const own = /** @type {typeof held.current} */ ({ hasLeft: isCovered });
    held.current = own;
    return () => {
      if (own.shot) photoFiles.release(own.shot);
      own.hasLeft = true;
    };
  }, [photoFiles, isCovered]);

  /**
   * Gives null, and sends nothing, if the fan has left meanwhile.
   *
   * @template {string} Outcome
   * @param {import('./types').Card} card
   * @param {(shot: Shot) => Promise<Outcome>} deliver
   */
  async function send(card, deliver) {
    const stay = held.current;
    const { renderCard } = await import('./renderCard');
    const key = JSON.stringify(card);
    const { shot: last, unsent } = stay;
    const rendered = last && unsent === key ? last : dispatch(renderCard(card, locale, mount));
    // A phone can't paint on a screen that is out of sight.
    const shot = await Promise.resolve(rendered).catch((error) => {
      if (!stay.hasLeft) throw error;
    });
    if (!shot || stay.hasLeft) {
      if (shot) photoFiles.release(shot);
      return null;
    }
    if (last && last !== shot) photoFiles.release(last);
    Object.assign(stay, { shot, unsent: undefined });
    const outcome = await deliver(shot);
    // The next tap must not run out while the picture is made again.
    if (outcome === 'needsTap') stay.unsent = key;
    return outcome;
  }

  return { send, easel };
}
