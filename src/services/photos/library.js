// The app's own copies of photos. A launch doesn't load this.
import { photoNamesIn, strayFiles } from '../../utils/camera/photos';
import { createQueue } from '../../utils/queue';
import { reportAs, reportError } from '../diagnostics/logs';
import { fanActions } from '../store/fanSlice';

/** @import {Form, Photo} from '../../utils/camera/photos' */
/** @import {Shot} from '../platform/camera/types' */
/** @import {Platform} from '../platform/types' */
/** @import {Thunk} from '../store/createStore' */

const enqueue = createQueue();

/** @type {<T>(platform: Platform, work: () => Promise<T>) => Promise<T>} Across all tabs. */
export const inPhotosTurn = ({ tabs }, work) => enqueue(() => tabs.exclusively('photos', work));

/**
 * @param {Shot} shot
 * @param {Photo} photo
 * @param {number} installSeed Of the fan who took it. After their Reset, nothing is kept.
 * @returns {Thunk}
 */
export const keepPhoto =
  (shot, photo, installSeed) =>
  (dispatch, getState, { platform, saver }) =>
    inPhotosTurn(platform, async () => {
      // This takes in a Reset from another tab.
      await saver.save();
      if (getState().fan.profile?.installSeed !== installSeed) return;
      await platform.photoFiles.keep(shot, photo.fileName);
      dispatch(fanActions.photoTaken(photo));
      await saver.save();
    });

/** @type {(photo: Photo, form?: Form) => Thunk} It waits for the record of a photo that is being kept. */
export const markSaved =
  ({ id }, form) =>
  (dispatch, _getState, { platform }) =>
    inPhotosTurn(
      platform,
      async () => void dispatch(fanActions[form === 'print' ? 'printSaved' : 'photoSaved'](id)),
    );

/** @type {(photos: Photo[]) => Thunk<Promise<Photo[]>>} Gives those whose files won't go, which stay whole. */
export const deletePhotos =
  (photos) =>
  (dispatch, _getState, { platform }) =>
    inPhotosTurn(platform, async () => {
      /** @type {string[]} */
      const deletedIds = [];
      const stuck = [];
      for (const photo of photos) {
        try {
          await platform.photoFiles.remove(photo.fileName);
          deletedIds.push(photo.id);
        } catch (error) {
          reportError('photo.delete', error);
          stuck.push(photo);
        }
      }
      dispatch(fanActions.photosDeleted(deletedIds));
      return stuck;
    });

/**
 * Removes those of these files that nothing stored mentions. This tab may be behind another, and
 * what a restore set aside keeps its photos even if it can't be read. Never rejects.
 *
 * @type {(platform: Platform, names: string[]) => Promise<void>}
 */
export async function removeUnrecorded({ storage, tabs, photoFiles }, names) {
  if (names.length === 0) return;
  try {
    const rows = await tabs.exclusively('fan', async () =>
      storage.getMany(await storage.getAllKeys()),
    );
    const recorded = photoNamesIn(Object.values(rows).join());
    await Promise.all(names.filter((name) => !recorded.has(name)).map(photoFiles.remove));
  } catch (error) {
    reportError('photo.sweep', error);
  }
}

/** @type {() => Thunk} Deletes what a crash or a failed Reset left behind. Never rejects. */
export const sweepPhotos =
  () =>
  (_dispatch, getState, { platform }) =>
    inPhotosTurn(platform, async () => {
      const names = await platform.photoFiles.list();
      const { profile, photos } = getState().fan;
      if (!profile) return;
      const times = { fanSince: profile.createdAt, now: Date.now() };
      await removeUnrecorded(platform, strayFiles(names, photos, times));
    }).catch(reportAs('photo.sweep'));
