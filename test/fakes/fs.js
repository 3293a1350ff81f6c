// react-native-fs's native module, after ReactNativeFsModule.kt and ReactNativeFs.mm. It has no
// readFile, and writes no text, since the library converts text in JavaScript and blocks the app.
import { posix } from 'node:path';
import { Platform } from 'react-native';
import { requestAsset } from './network';

const DOCUMENTS = '/app/documents';
const CACHES = '/app/caches';
const TEMPORARY = '/app/tmp';

const fresh = () => ({
  files: new Map(),
  folders: new Set([DOCUMENTS, CACHES, TEMPORARY]),
  /** Other apps' files on Android, by their `content:` address. */
  lent: new Map(),
  excludedFromBackup: new Set(),
  failsReads: false,
  failsWrites: false,
  changesLeft: Infinity,
  stoppedJobs: new Set(),
  listeners: new Set(),
});
const state = (globalThis.fakeFs ??= fresh());

const isIos = () => Platform.OS === 'ios';
const isPresent = (path) => state.files.has(path) || state.folders.has(path);
const isStopped = () => state.changesLeft-- <= 0;

/** Each fault's Cocoa code, and the message that is all Android passes on. */
const FAULTS = {
  missing: [260, 'ENOENT: no such file or directory'],
  present: [516],
  full: [640, 'write failed: ENOSPC (No space left on device)'],
  broken: [512, 'EIO (I/O error)'],
};

const coded = (code, message) => Object.assign(new Error(message), { code });

function failure(fault) {
  const [cocoaCode, message] = FAULTS[fault];
  if (isIos()) return coded(`NSCocoaErrorDomain:${cocoaCode}`, '操作を完了できませんでした。');
  return coded(fault === 'missing' ? 'ENOENT' : 'RNFS', message);
}

function expectFolder(path) {
  if (!state.folders.has(path)) throw failure('missing');
}

function makeFolders(path) {
  for (let folder = path; folder !== '/'; folder = posix.dirname(folder)) state.folders.add(folder);
}

export const lend = (uri, file) => void state.lent.set(uri, file);

export function bytesAt(path) {
  if (state.lent.has(path)) return state.lent.get(path).read();
  if (!state.files.has(path)) throw failure('missing');
  if (state.failsReads) throw failure('broken');
  return state.files.get(path);
}

function store(path, bytes) {
  expectFolder(posix.dirname(path));
  const fits = !isStopped() && !state.failsWrites;
  state.files.set(path, fits ? bytes : bytes.subarray(0, bytes.length / 2));
  if (!fits) throw failure('full');
}

export const exists = async (path) => isPresent(path);

export { CACHES as CachesDirectoryPath };

const describe = (path) => ({
  ctime: 0,
  mtime: 0,
  size: state.files.get(path)?.length ?? 64,
  type: state.files.has(path) ? '0' : '1',
});

const subscriberTo = (event) => (listener) => {
  const entry = { event, listener };
  state.listeners.add(entry);
  return { remove: () => state.listeners.delete(entry) };
};

/**
 * Resolves on any status. Android writes as it goes and leaves what it wrote. iOS writes at the
 * end, resolves even if that fails, and never settles once a download is broken or stopped.
 */
async function downloadFile({ jobId, fromUrl, toFile, headers }) {
  const never = new Promise(() => {});
  const isAborted = () => state.stoppedJobs.has(jobId);
  async function emit(event, details) {
    await null;
    for (const each of state.listeners) {
      if (each.event === event) each.listener({ jobId, ...details });
    }
  }

  state.stoppedJobs.delete(jobId);
  const reply = await requestAsset(fromUrl, headers);
  if (!reply) {
    throw isIos()
      ? coded('NSURLErrorDomain:-1009', 'The Internet connection appears to be offline.')
      : coded('RNFS', 'Unable to resolve host');
  }
  const { status: statusCode, body, length: contentLength, etag, ending } = reply;
  const result = { jobId, statusCode, headers: { [isIos() ? 'Etag' : 'ETag']: etag } };
  await emit('begin', { ...result, contentLength });
  if (statusCode >= 300) return { ...result, bytesWritten: 0 };
  if (!isIos()) store(toFile, body);
  if (!isAborted()) await emit('progress', { contentLength, bytesWritten: body.length });
  if (ending === 'silence' && !isAborted()) return never;
  if (isAborted() || ending === 'broken') {
    if (!isIos()) throw coded('RNFS', isAborted() ? 'Download has been aborted' : 'unexpected end');
    await emit('resumable');
    return never;
  }
  try {
    if (isIos()) store(toFile, body);
  } catch {
    state.files.delete(toFile);
  }
  return { ...result, bytesWritten: body.length };
}

export const nativeFs = {
  getConstants: () => ({
    DocumentDirectoryPath: DOCUMENTS,
    CachesDirectoryPath: CACHES,
    TemporaryDirectoryPath: TEMPORARY,
    FileTypeRegular: '0',
    FileTypeDirectory: '1',
  }),

  exists,

  async mkdir(path, { NSURLIsExcludedFromBackupKey }) {
    makeFolders(path);
    if (NSURLIsExcludedFromBackupKey && isIos()) state.excludedFromBackup.add(path);
  },

  async readDir(folder) {
    expectFolder(folder);
    return [...state.files.keys(), ...state.folders]
      .filter((path) => posix.dirname(path) === folder)
      .map((path) => ({ ...describe(path), path, name: posix.basename(path) }));
  },

  async stat(path) {
    if (!isPresent(path)) throw failure('missing');
    return describe(path);
  },

  async read(path, length, position) {
    const bytes = bytesAt(path);
    if (!isIos() && position >= bytes.length) throw coded('RNFS', 'length=-1');
    return bytes.toString('base64', position, position + length);
  },

  async appendFile(path, base64) {
    const earlier = state.files.get(path) ?? Buffer.alloc(0);
    try {
      store(path, Buffer.concat([earlier, Buffer.from(base64, 'base64')]));
    } catch (error) {
      if (!isIos()) throw error;
      const userInfo = { ExceptionReason: 'writeData: No space left on device' };
      throw Object.assign(coded('RNFS:0', 'The operation couldn’t be completed.'), { userInfo });
    }
  },

  async writeFile(path, base64) {
    if (!path.endsWith('.png')) throw new Error('Only a picture is in base64 already.');
    store(path, Buffer.from(base64, 'base64'));
  },

  async moveFile(from, to) {
    if (!state.files.has(from)) throw failure('missing');
    expectFolder(posix.dirname(to));
    if (isIos() && isPresent(to)) throw failure('present');
    if (isStopped()) throw failure('broken');
    state.files.set(to, state.files.get(from));
    state.files.delete(from);
  },

  async copyFile(from, to) {
    if (state.lent.has(to)) return state.lent.get(to).replace(bytesAt(from));
    if (isIos() && isPresent(to)) throw failure('present');
    store(to, bytesAt(from));
  },

  async unlink(path) {
    if (!isPresent(path)) throw coded(isIos() ? 'ENOENT' : 'RNFS', 'File does not exist');
    if (isStopped()) throw failure('broken');
    for (const entries of [state.files, state.folders]) {
      for (const each of entries.keys()) {
        if (each === path || each.startsWith(`${path}/`)) entries.delete(each);
      }
    }
  },

  async getFSInfo() {
    const space = { totalSpace: 64e9, freeSpace: state.failsWrites ? 0 : 20e9 };
    if (isIos()) return space;
    return { ...space, totalSpaceEx: space.totalSpace, freeSpaceEx: space.freeSpace };
  },

  downloadFile,
  stopDownload: (jobId) => void state.stoppedJobs.add(jobId),
  onDownloadBegin: subscriberTo('begin'),
  onDownloadProgress: subscriberTo('progress'),
  onDownloadResumable: subscriberTo('resumable'),
};

export const control = {
  reset() {
    Object.assign(state, fresh());
  },
  failReads(fails = true) {
    state.failsReads = fails;
  },
  /** A full disk: each write leaves half a file and rejects. */
  failWrites(fails = true) {
    state.failsWrites = fails;
  },
  /** As if killed: after so many writes, moves and deletions, none succeeds. Infinity revives. */
  stopAfter(changes) {
    state.changesLeft = changes;
  },
  /** Every file's text, by its full path. */
  files: () => Object.fromEntries([...state.files].map(([path, bytes]) => [path, `${bytes}`])),
  setFile(path, text) {
    makeFolders(posix.dirname(path));
    state.files.set(path, Buffer.from(text));
  },
  removeFile: (path) => void state.files.delete(path),
  isExcludedFromBackup: (path) =>
    [...state.excludedFromBackup].some((folder) => path.startsWith(`${folder}/`)),
};
