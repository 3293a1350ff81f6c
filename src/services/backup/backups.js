import { BackupRefusal } from '../../utils/backup/refusal';
import { quieted } from '../../utils/backup/restored';
import { localDate } from '../../utils/dates';
import { inPhotosTurn, removeUnrecorded } from '../photos/library';
import { NewerDataError, toRows } from '../saving/rows';
import { fanIn, packBackup, sizeOf, unpackBackup } from './backupFile';

/** @import {Source} from '../../utils/pieces' */
/** @import {Platform} from '../platform/types' */
/** @import {Rows} from '../saving/rows' */
/** @import {Fan} from '../saving/schema' */
/** @import {Backup} from './backupFile' */

/**
 * @typedef {Pick<import('../store/createStore').Services, 'platform' | 'saver'>} Keeper There is
 *   no store while the fan's data can't be opened, and backups are needed most then.
 * @typedef {(share: number) => void} OnProgress
 */

/**
 * @param {Platform} platform
 * @param {{rows: Rows, photoNames: string[], savedAt: number}} contents
 * @param {OnProgress} onProgress
 */
async function saveFile({ photoFiles, backupFiles }, { rows, photoNames, savedAt }, onProgress) {
  /** @type {Map<string, Source>} */
  const photos = new Map();
  for (const name of photoNames) {
    const source = await photoFiles.open(name);
    if (source) photos.set(name, source);
  }
  const name = `idol-fan-backup-${localDate(savedAt)}.zip`;
  return backupFiles.save(name, packBackup({ rows, photos, savedAt }, onProgress));
}

/**
 * It is made from the fan as they are on screen, so it has changes that could not be stored.
 *
 * @param {Platform} platform
 * @param {{fan: Fan, withPhotos: boolean, savedAt: number}} wanted
 * @param {OnProgress} onProgress
 */
export function saveBackup(platform, { fan, withPhotos, savedAt }, onProgress) {
  const photoNames = withPhotos ? fan.photos.map(({ fileName }) => fileName) : [];
  return saveFile(platform, { rows: toRows(fan, 'backup'), photoNames, savedAt }, onProgress);
}

/**
 * Saves rows that this release can't read, with every photo on the device.
 *
 * @type {(platform: Platform, rows: Rows, onProgress: OnProgress) => ReturnType<typeof saveFile>}
 */
export async function saveUnreadable(platform, rows, onProgress) {
  const photoNames = await platform.photoFiles.list();
  return saveFile(platform, { rows, photoNames, savedAt: Date.now() }, onProgress);
}

/** @type {(platform: Platform, backup: Backup) => Promise<Backup>} Drops photos that have no file. */
async function withPhotosAtHand({ photoFiles }, backup) {
  const here = new Set(await photoFiles.list());
  const photos = backup.fan.photos.filter(
    ({ fileName }) => here.has(fileName) || backup.photos.has(fileName),
  );
  return { ...backup, fan: { ...backup.fan, photos } };
}

/** @type {(platform: Platform, file: Source) => Promise<Backup>} It changes nothing. */
export async function openBackup(platform, file) {
  const backup = await unpackBackup(file);
  const { fan, savedAt } = backup;
  const backups = { lastSavedAt: savedAt, suggestedAtGrowth: fan.mascot.grownWith.length };
  // The album that has their copies may be another device's.
  const photos = fan.photos.map(({ saved: _saved, printSaved: _printSaved, ...photo }) => photo);
  return withPhotosAtHand(platform, { ...backup, fan: { ...fan, photos, backups } });
}

/** @type {(keeper: Keeper) => Promise<Backup>} What the last restore replaced. */
export async function openReplaced({ platform, saver }) {
  const fan = fanIn(await saver.readReplaced());
  const savedAt = (await saver.findReplaced())?.at ?? Date.now();
  return withPhotosAtHand(platform, { fan, savedAt, photos: new Map() });
}

/**
 * Photos' files go in first, where they mean nothing until one atomic write brings their records
 * and sets the earlier data aside.
 *
 * @type {(keeper: Keeper, backup: Backup & {skipsDamaged?: boolean}, onProgress: OnProgress) => Promise<void>}
 */
export const restoreBackup = ({ platform, saver }, backup, onProgress) =>
  inPhotosTurn(platform, async () => {
    const before = await platform.photoFiles.list();
    const here = new Set(before);
    const needed = [...backup.photos].filter(([name]) => !here.has(name));
    const total = sizeOf(needed.map(([, photo]) => photo));
    let done = 0;
    try {
      for (const [name, { size, produce }] of needed) {
        await platform.photoFiles.write(name, produce).catch((cause) => {
          if (!(cause instanceof BackupRefusal)) throw cause;
          if (!backup.skipsDamaged) throw new BackupRefusal('damaged-photo', { cause });
        });
        onProgress((done += size) / total);
      }
      const { fan } = await withPhotosAtHand(platform, { ...backup, photos: new Map() });
      const now = Date.now();
      const quiet = quieted(fan, now);
      await saver.replace({ ...fan, ...quiet, checkedContent: null, agreedToArCore: false }, now);
    } catch (error) {
      await removeUnrecorded(
        platform,
        needed.map(([name]) => name),
      );
      throw error instanceof NewerDataError
        ? new BackupRefusal('outdated', { cause: error })
        : error;
    }
    // These went with what an earlier restore had set aside.
    await removeUnrecorded(platform, before);
  });
