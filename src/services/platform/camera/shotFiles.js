// Photos that are not kept: new shots, and the copies that are handed to other apps.
import { CachesDirectoryPath, copyFile, mkdir, moveFile } from '@dr.pogodin/react-native-fs';
import { reportAs } from '../../diagnostics/logs';
import { removeIfPresent } from '../storage/folders';

const SHOTS = `${CachesDirectoryPath}/shots`;
// Android can share only from the cache folder.
const EXPORTS = `${CachesDirectoryPath}/exports`;

/** @type {Promise<void> | undefined} Clears what was in the preview when the app was last killed. */
let oldShotsCleared;
/** @type {Promise<void> | undefined} A copy outlives its share, since Android answers before it is read. */
let oldExportsCleared;

/** @param {string} uri */
export const pathOf = (uri) => uri.replace(/^file:\/\//, '');

export const clearShots = () => removeIfPresent(SHOTS);

export const clearExports = () => removeIfPresent(EXPORTS);

/** @type {(path: string) => (error: unknown) => Promise<never>} */
const discarding = (path) => async (error) => {
  await removeIfPresent(path).catch(reportAs('shot.discard'));
  throw error;
};

/**
 * Has a file made where Reset will find it, and leaves none if that fails.
 *
 * @type {(name: string, make: (path: string) => Promise<void>) => Promise<import('./types').Shot>}
 */
export async function newShot(name, make) {
  const path = `${SHOTS}/${name}`;
  await (oldShotsCleared ??= clearShots().catch(reportAs('shot.clear')));
  await mkdir(SHOTS);
  await make(path).catch(discarding(path));
  return { uri: `file://${path}`, extension: name.endsWith('.png') ? 'png' : 'jpg' };
}

/** @param {string} path A new picture in Viro's folder. */
export const adoptShot = (path) =>
  newShot(path.slice(path.lastIndexOf('/') + 1), (adopted) => moveFile(path, adopted)).catch(
    discarding(path),
  );

/**
 * Albums and other apps show a photo under its file's name.
 *
 * @type {(uri: string, name: string) => Promise<string>}
 */
export async function exportCopy(uri, name) {
  const path = `${EXPORTS}/${name}`;
  await (oldExportsCleared ??= clearExports().catch(reportAs('export.clear')));
  await mkdir(EXPORTS);
  await removeIfPresent(path);
  await copyFile(pathOf(uri), path);
  return `file://${path}`;
}
