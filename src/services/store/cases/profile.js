import mapValues from 'lodash/mapValues';
import { asWritten } from '../../../utils/locale/translations';
import { countOpen, createMascot } from '../../../utils/mascot/care';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Talent} from '../../../utils/roster' */
/** @import {Fan} from '../../saving/schema' */

/** @typedef {{talent: Talent, name: string, seed: number, installSeed: number, now: number}} Onboarding */

/** @param {Talent} talent Their name and its translations, without their other texts. */
export function nameOf(talent) {
  const { name, translations } = asWritten(talent);
  return {
    name,
    translations:
      translations && mapValues(translations, (texts) => ({ name: texts.name ?? name })),
  };
}

/** @param {Talent} talent */
export function favouriteFields(talent) {
  const { id, colorHex, portraitUrl, greetings, greetingsIn } = talent;
  const { name, translations } = nameOf(talent);
  return {
    favoriteTalentId: id,
    favoriteName: name,
    favoriteTranslations: translations,
    favoritePortraitUrl: portraitUrl,
    favoriteGreetings: greetings,
    favoriteGreetingsIn: greetingsIn,
    themeColorHex: colorHex,
    favoriteRemoved: false,
  };
}

/** @type {(profile: Fan['profile']) => Talent} As much of the talent as the fan's data holds. */
export const favouriteOf = (profile) => ({
  id: profile.favoriteTalentId,
  name: profile.favoriteName,
  translations: profile.favoriteTranslations,
  colorHex: profile.themeColorHex,
  portraitUrl: profile.favoritePortraitUrl,
  greetings: profile.favoriteGreetings,
  greetingsIn: profile.favoriteGreetingsIn,
});

export const profileCases = {
  /** @type {(fan: Fan, action: PayloadAction<Onboarding>) => void} */
  onboarded(fan, { payload: { talent, name, seed, installSeed, now } }) {
    fan.profile = {
      ...favouriteFields(talent),
      notificationsEnabled: false,
      calendarScope: 'everyone',
      installSeed,
      createdAt: now,
    };
    fan.mascot = countOpen(createMascot(name, seed, now), now);
  },
  /** @type {(fan: Fan, action: PayloadAction<Talent>) => void} */
  favouriteSaved(fan, { payload: talent }) {
    Object.assign(fan.profile, favouriteFields(talent));
    fan.checkedContent = null;
  },
  /** @type {(fan: Fan, action: PayloadAction<{talentId: string, on: boolean}>) => void} */
  followSwitched(fan, { payload: { talentId, on } }) {
    fan.follows = fan.follows.filter((id) => id !== talentId).concat(on ? [talentId] : []);
    fan.checkedContent = null;
  },
  /** @type {(fan: Fan, action: PayloadAction<boolean>) => void} */
  notificationsSwitched(fan, { payload: on }) {
    fan.profile.notificationsEnabled = on;
  },
  /** @type {(fan: Fan, action: PayloadAction<Fan['profile']['calendarScope']>) => void} */
  calendarScopeChosen(fan, { payload: scope }) {
    fan.profile.calendarScope = scope;
  },
  /** @type {(fan: Fan, action: PayloadAction<Fan['hiddenKinds']>) => void} */
  kindsHidden(fan, { payload: kinds }) {
    fan.hiddenKinds = kinds;
  },
};
