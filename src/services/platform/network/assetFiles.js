import {
  CachesDirectoryPath,
  TemporaryDirectoryPath,
  downloadFile,
  exists,
  mkdir,
  moveFile,
  read,
  readDir,
  readdir,
  stat,
  stopDownload,
} from '@dr.pogodin/react-native-fs';
import { nanoid } from '@reduxjs/toolkit';
import { Platform } from 'react-native';
import { ContentError } from '../../../api/ContentError';
import { stopped } from '../../../api/downloadGuard';
import { StatusError } from '../../../api/StatusError';
import { reportAs } from '../../diagnostics/logs';
import { CONTENT_FOLDER, makeUnbackedFolder, removeIfPresent } from '../storage/folders';

/** @import {AssetFiles, DownloadWatch} from './types' */

const FOLDER = `${CONTENT_FOLDER}/assets`;
const DRAFTS = `${CachesDirectoryPath}/asset-drafts`;

const makeFolder = () => makeUnbackedFolder(FOLDER);

/** @param {string} path */
const clearDraft = (path) => removeIfPresent(path).catch(reportAs('asset.clearDraft'));

const cutOff = () => new ContentError('cut-off', 'The download was cut off.');

/** @type {Promise<void> | undefined} Clears what was being downloaded when the app was last killed. */
let draftsCleared;

/** iOS keeps what came of a stopped or killed download, in case it is resumed. */
async function listUnfinished() {
  if (Platform.OS !== 'ios') return [];
  return (await readDir(TemporaryDirectoryPath))
    .filter(({ name }) => name.startsWith('CFNetworkDownload_'))
    .map(({ path }) => path);
}

/** @param {Record<string, string> | null} [headers] */
const etagOf = (headers) =>
  Object.entries(headers ?? {}).find(([name]) => name.toLowerCase() === 'etag')?.[1] ?? null;

/**
 * On iOS the library's promise never settles if a stopped or broken download could be resumed.
 *
 * @param {string} fromUrl
 * @param {string} toFile
 * @param {DownloadWatch} watch
 * @returns {Promise<import('@dr.pogodin/react-native-fs').DownloadResultT>}
 */
const transfer = (fromUrl, toFile, { signal, onHeaders, onBytes }) =>
  new Promise((resolve, reject) => {
    const { jobId, promise } = downloadFile({
      fromUrl,
      toFile,
      cacheable: false,
      // iOS would fill this in from its shared cookie store. Android's downloader has none.
      headers: Platform.OS === 'ios' ? { Cookie: '' } : {},
      connectionTimeout: 15_000,
      progressInterval: 100,
      begin({ statusCode, contentLength, headers }) {
        if (statusCode !== 200) return;
        onHeaders(etagOf(headers));
        onBytes(0, contentLength);
      },
      progress: ({ bytesWritten, contentLength }) => onBytes(bytesWritten, contentLength),
      resumable: () => reject(cutOff()),
    });
    promise.then(resolve, reject);
    signal.addEventListener('abort', () => {
      stopDownload(jobId);
      reject(stopped());
      // Android goes on writing for a moment, and then rejects because it was stopped.
      Promise.allSettled([promise]).then(() => clearDraft(toFile));
    });
  });

/** @type {AssetFiles} */
export const assetFiles = {
  absolute: (address) => address,

  async download(url, watch) {
    await (draftsCleared ??= clearDraft(DRAFTS));
    await mkdir(DRAFTS);
    const path = `${DRAFTS}/${nanoid()}`;
    const discard = () => clearDraft(path);
    let promised = 0;
    try {
      const { statusCode, headers } = await transfer(url, path, {
        ...watch,
        onBytes(loaded, total) {
          promised = total;
          watch.onBytes(loaded, total);
        },
      });
      if (statusCode !== 200) throw new StatusError(statusCode);
      // iOS reports success even when it could not put the file in place.
      const { size } = await stat(path);
      if (size < promised) throw cutOff();
      return {
        size,
        etag: etagOf(headers),
        read: async (start, end) => atob(await read(path, end - start, start, 'base64')),
        keep: (name) => makeFolder().then(() => moveFile(path, `${FOLDER}/${name}`)),
        discard,
      };
    } catch (error) {
      await discard();
      throw error;
    }
  },

  uriOf: async (name) => ((await exists(`${FOLDER}/${name}`)) ? `file://${FOLDER}/${name}` : null),
  remove: (name) => removeIfPresent(`${FOLDER}/${name}`),
  list: () => makeFolder().then(() => readdir(FOLDER)),

  async clear() {
    await Promise.all([FOLDER, DRAFTS].map(removeIfPresent));
    await Promise.all((await listUnfinished()).map(removeIfPresent));
  },

  release() {},
};
