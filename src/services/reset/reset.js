// Reset removes the fan's data, and all else on the device that shows what they did.
import { closeAssets } from '../assets';
import { eraseAssets, inAssetsTurn } from '../assets/ledger';
import { clearRecord } from '../background/record';
import { clearLogs, reportAs } from '../diagnostics/logs';
import { inPhotosTurn } from '../photos/library';

/** @import {Platform} from '../platform/types' */

/** @type {(platform: Platform, work: () => Promise<void>) => Promise<void>} No tab adds a file meanwhile. */
const withFilesHeld = (platform, work) =>
  inPhotosTurn(platform, () => inAssetsTurn(platform, work));

/** @param {Platform} platform What can be fetched or made again. Never rejects. */
async function clearCopies(platform) {
  await eraseAssets(platform).catch(reportAs('reset.assets'));
  await platform.backupFiles.clear().catch(reportAs('reset.backups'));
  await platform.textExport.clear().catch(reportAs('reset.exports'));
  await clearRecord(platform).catch(reportAs('reset.background'));
}

/** @param {Platform} platform Never rejects. */
async function clearFiles(platform) {
  await platform.photoFiles.clear().catch(reportAs('reset.photos'));
  await clearCopies(platform);
}

/**
 * Rejects only if nothing of the fan's own was deleted.
 *
 * @param {Pick<import('../store/createStore').Services, 'platform' | 'saver'>} services
 */
export const reset = ({ platform, saver }) =>
  withFilesHeld(platform, async () => {
    // First, so that a kill can't leave these behind a fan who has gone. It also makes room.
    await clearCopies(platform);
    await clearLogs();
    await saver.erase();
    closeAssets(saver);
    // Both again: a download was free to go on until now, and a full device may have refused.
    await clearLogs();
    await clearFiles(platform);
  });

/** @param {Platform} platform Clears what a Reset left if it was killed, or its files wouldn't go. */
export const finishReset = (platform) =>
  withFilesHeld(platform, async () => {
    // Another tab may have onboarded or restored a fan by now.
    if ((await platform.storage.getAllKeys()).length === 0) await clearFiles(platform);
  });
