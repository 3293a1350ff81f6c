import { current } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Fan} from '../../saving/schema' */

/** @type {(mark: 'saved' | 'printSaved') => (fan: Fan, action: PayloadAction<string>) => void} */
const marking =
  (mark) =>
  (fan, { payload: photoId }) => {
    const index = current(fan).photos.findIndex(({ id }) => id === photoId);
    if (index >= 0) fan.photos[index][mark] = true;
  };

export const photoCases = {
  /** @type {(fan: Fan, action: PayloadAction<Fan['photos'][number]>) => void} */
  photoTaken(fan, { payload: photo }) {
    if (!current(fan).photos.some(({ id }) => id === photo.id)) fan.photos.push(photo);
  },
  photoSaved: marking('saved'),
  printSaved: marking('printSaved'),
  /** @type {(fan: Fan, action: PayloadAction<string[]>) => void} */
  photosDeleted(fan, { payload: photoIds }) {
    const deleted = new Set(photoIds);
    fan.photos = current(fan).photos.filter(({ id }) => !deleted.has(id));
  },
  /** @type {(fan: Fan, action: PayloadAction<boolean>) => void} */
  arCoreAnswered(fan, { payload: agreed }) {
    fan.agreedToArCore = agreed;
  },
};
