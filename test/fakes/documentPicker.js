// The document picker's native module, after RNDocumentPickerModule.kt, FileOperations.kt and the
// Swift sources. Outside the app there is one folder of files.
import { bytesAt, control as disk, lend, nativeFs } from './fs';
import { install, isAndroid, rejection } from './nativeModule';

const fresh = () => ({
  outside: new Map(),
  chosen: null,
  cancels: false,
  fails: false,
  isWriteOnly: false,
  copies: 0,
});
const state = (globalThis.fakeDocumentPicker ??= fresh());

const isIos = !isAndroid;
const pathOf = (uri) => decodeURIComponent(new URL(uri).pathname);

function cancelIf(cancels) {
  if (cancels) throw rejection('OPERATION_CANCELED', 'user canceled');
}

install('RNDocumentPicker', {
  /** iOS copies the file into the app's inbox. Android lends an address that only it can read. */
  async pick() {
    cancelIf(state.chosen === null);
    const { bytes, size = bytes.length } = state.chosen;
    const uri = isIos ? 'file:///app/tmp/Inbox/My%20backup.zip' : 'content://documents/1';
    if (isIos) disk.setFile(pathOf(uri), bytes);
    return [{ uri, name: 'My backup.zip', size, error: null, type: 'application/zip' }];
  },

  async keepLocalCopy({ files: [{ uri, fileName }] }) {
    const folder = `/app/caches/copy-${state.copies++}`;
    await nativeFs.mkdir(folder, {});
    try {
      if (isIos) await nativeFs.moveFile(pathOf(uri), `${folder}/${fileName}`);
      else
        await nativeFs.appendFile(`${folder}/${fileName}`, state.chosen.bytes.toString('base64'));
      return [{ status: 'success', sourceUri: uri, localUri: `file://${folder}/${fileName}` }];
    } catch ({ message }) {
      return [{ status: 'error', sourceUri: uri, copyError: message }];
    }
  },

  /** Only Android has this step, which needs the type and suggests the name. */
  async saveDocument({ sourceUris, fileName, mimeType }) {
    if (!mimeType) throw new Error('MIME type could not be determined from the URI');
    cancelIf(state.cancels);
    state.exporting = { source: sourceUris[0], name: fileName };
    return { uri: 'content://documents/2' };
  },

  async writeDocuments({ sourceUris, uri }) {
    if (isIos) cancelIf(state.cancels);
    const { source, name } = isIos
      ? { source: sourceUris[0], name: pathOf(sourceUris[0]).split('/').pop() }
      : state.exporting;
    if (state.fails) return [{ uri: source, name, error: 'No output stream found' }];
    const bytes = bytesAt(pathOf(source));
    // Android opens a file that is there without shortening it.
    const leftOver = isIos ? undefined : state.outside.get(name)?.subarray(bytes.length);
    state.outside.set(name, leftOver ? Buffer.concat([bytes, leftOver]) : bytes);
    if (isIos) return [{ uri: source, name, error: null }];
    lend(uri, {
      read() {
        if (state.isWriteOnly) throw rejection('ENOENT', 'Unsupported mode: r');
        return state.outside.get(name);
      },
      replace: (whole) => void state.outside.set(name, whole),
    });
    return [{ uri, name, error: null }];
  },
});

export const control = {
  reset() {
    Object.assign(state, fresh());
  },
  /** What the fan will pick. Null cancels. `size` is what the system says of it. */
  choose(bytes, size) {
    state.chosen = bytes && { bytes: Buffer.from(bytes), size };
  },
  cancelSaves(cancels = true) {
    state.cancels = cancels;
  },
  failSaves(fails = true) {
    state.fails = fails;
  },
  /** Saves go to a drive that won't give them back. */
  refuseReads() {
    state.isWriteOnly = true;
  },
  /** The files that the fan has saved, by name. */
  saved: () => Object.fromEntries(state.outside),
};
