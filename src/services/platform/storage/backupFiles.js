import {
  CachesDirectoryPath,
  copyFile,
  mkdir,
  moveFile,
  read,
  stat,
} from '@dr.pogodin/react-native-fs';
import { errorCodes, keepLocalCopy, pick, saveDocuments } from '@react-native-documents/picker';
import { nanoid } from '@reduxjs/toolkit';
import { Platform } from 'react-native';
import { reportAs } from '../../diagnostics/logs';
import { sourceOf, writeInPieces } from './byteFiles';
import { removeIfPresent } from './folders';

const FOLDER = `${CachesDirectoryPath}/backup`;
const PICKED = 'picked.zip';

/** @type {Promise<void> | undefined} Clears what was here when the app was last killed. */
let leftoversCleared;

/** @param {string} path */
const tidy = (path) => removeIfPresent(path).catch(reportAs('backup.tidy'));

/** Each file has its own, since two screens can be at work at once. */
const newFolder = () => `${FOLDER}/${nanoid()}`;

/** @param {string} folder */
async function makeFolder(folder) {
  await (leftoversCleared ??= tidy(FOLDER));
  await mkdir(folder);
}

/** @param {string} uri */
const pathOf = (uri) => decodeURIComponent(uri.replace(/^file:\/\//, ''));

/** @param {{code?: string}} error */
function nullIfCancelled(error) {
  if (error.code === errorCodes.OPERATION_CANCELED) return null;
  throw error;
}

/** @type {(uri: string, folder: string) => ReturnType<typeof sourceOf>} Another app's file is only a stream. */
async function bringIn(uri, folder) {
  await makeFolder(folder);
  const files = /** @type {[{uri: string, fileName: string}]} */ ([{ uri, fileName: PICKED }]);
  const [copy] = await keepLocalCopy({ files, destination: 'cachesDirectory' });
  if (copy.status === 'error') throw new Error(copy.copyError);
  // The library makes a new folder for each copy.
  const path = pathOf(copy.localUri);
  await moveFile(path, `${folder}/${PICKED}`).finally(() =>
    removeIfPresent(path.slice(0, path.lastIndexOf('/'))),
  );
  return sourceOf(`${folder}/${PICKED}`);
}

/**
 * Android's picker writes over a longer file without shortening it, and a zip is read from its end.
 * react-native-fs does shorten what it writes over.
 *
 * @type {(path: string, savedUri: string) => Promise<void>}
 */
async function dropOldEnding(path, savedUri) {
  const { size } = await stat(path);
  // The last byte comes too, since reading nothing is an error. A drive may not allow reading at all.
  const ending = await read(savedUri, 2, size - 1, 'ascii').catch(reportAs('backup.readBack', ''));
  if (ending.length > 1) await copyFile(path, savedUri);
}

/** @type {import('./types').BackupFiles} */
export const backupFiles = {
  async save(name, produce) {
    const folder = newFolder();
    const path = `${folder}/${name}`;
    try {
      await makeFolder(folder);
      await writeInPieces(path, produce);
      const saved = await saveDocuments({
        sourceUris: [encodeURI(`file://${path}`)],
        fileName: name,
        mimeType: 'application/zip',
        copy: true,
      }).catch(nullIfCancelled);
      if (!saved) return 'cancelled';
      const [{ uri, error }] = saved;
      // Android reports some failures in its answer.
      if (error) throw new Error(error);
      if (Platform.OS === 'android') await dropOldEnding(path, uri);
      return 'saved';
    } finally {
      await tidy(folder);
    }
  },

  async pick() {
    // Any kind, since a file that was sent through other apps may no longer be called a zip.
    const [file] = (await pick().catch(nullIfCancelled)) ?? [];
    if (!file) return null;
    const folder = newFolder();
    return {
      size: file.size,
      open: () => bringIn(file.uri, folder),
      async close() {
        // iOS hands over a copy of its own, which `open` moves.
        if (Platform.OS === 'ios') await tidy(pathOf(file.uri));
        await tidy(folder);
      },
    };
  },

  clear: () => removeIfPresent(FOLDER),
};
