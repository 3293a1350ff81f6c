import { Image } from 'react-native';
import { openAssets } from '../../services/assets';
import { PICTURE } from '../../services/assets/kinds';
import { reportError } from '../../services/diagnostics/logs';
import * as kinds from './kinds';
import { paint } from './paint';

/** @import {Card, Picture, Setting, Studio} from './types' */

/** @type {(uri: string) => Promise<Picture>} */
const measure = (uri) =>
  new Promise((resolve, reject) =>
    Image.getSize(uri, (width, height) => resolve({ uri, width, height }), reject),
  );

/**
 * Makes a card's picture. It waits for a portrait, and does without one that can't be had.
 *
 * @type {(card: Card, locale: Setting['locale'], mount: Studio['mount']) => import('../../services/store/createStore').Thunk<ReturnType<typeof paint>>}
 */
export const renderCard =
  (card, locale, mount) =>
  async (dispatch, getState, { platform }) => {
    const { content } = getState();
    const fan = /** @type {import('../../services/saving/schema').Fan} */ (getState().fan);
    const setting = { locale, colour: fan.profile.themeColorHex, mascot: fan.mascot };
    const describe = /** @type {(card: Card, setting: Setting) => import('./types').Drawing} */ (
      kinds[card.kind]
    );
    /** @param {Picture} [picture] */
    const draw = (picture) => paint(describe(card, { ...setting, picture }), { platform, mount });

    if ('photoUri' in card) return draw(await measure(card.photoUri));
    const portraitUrl = 'talent' in card ? card.talent.portraitUrl : undefined;
    try {
      const request = { kind: PICTURE, contentVersion: content.head?.contentVersion ?? 0 };
      const uri = portraitUrl && (await dispatch(openAssets()).get(portraitUrl, request));
      if (uri) return await draw(await measure(uri));
    } catch (error) {
      reportError('card.portrait', error);
    }
    return draw();
  };
