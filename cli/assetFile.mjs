// Reads are synchronous: for thousands of small files, that takes a fifth of the time.
import { createHash } from 'node:crypto';
import { readFileSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { unescape } from 'node:querystring';
import { imageDimensionsFromData } from 'image-dimensions';
import memoize from 'lodash/memoize';
import { resolveAssetUrl } from '../src/api/assetUrl';
import { hashedName } from '../src/api/hashedName';
import { MODEL, SAMPLE_BYTES } from '../src/services/assets/kinds';
import { MEGABYTE } from '../src/utils/bytes';
import { isCompressed, needsOtherFiles } from '../src/utils/camera/gltf';
import { describe, forPhones } from './glb.mjs';
import { fileInside, isMissing } from './server/bucket.mjs';

/** @import {AssetKind} from '../src/services/assets/kinds' */

/**
 * @typedef {{file: string, key: string, size: number, pixels?: {width: number, height: number}}} Asset
 *   Its key is its name once published.
 * @typedef {{cause: string, fix: string, level?: 'warning'}} Fault
 */

/** Stands for the folder, so that references resolve as the app resolves them. */
const ORIGIN = 'https://content.invalid/';
const ROOT = `${ORIGIN}%20folder/`;

const LEADS_OUT = {
  cause: 'it is hidden, or leads out of the content folder',
  fix: 'Copy the file into the folder, and write its path from there.',
};

/** @type {(bytes: Buffer, extension: string) => string} */
export const keyOf = (bytes, extension) =>
  hashedName(createHash('sha256').update(bytes).digest('hex'), extension);

/** @param {Buffer} glb Gives it as it is published, unless the app can't show it. */
function showableModel(glb) {
  try {
    const gltf = describe(glb);
    const isShowable = gltf.meshes.length > 0 && !needsOtherFiles(gltf) && !isCompressed(gltf);
    return isShowable ? forPhones(glb, gltf) : undefined;
  } catch {
    return undefined;
  }
}

/** @type {(file: string, size: number, kind: AssetKind) => Asset | Fault} */
function inspect(file, size, kind) {
  if (size > kind.maxBytes) {
    return { cause: `the file is over ${kind.maxBytes / MEGABYTE} MB`, fix: 'Make it smaller.' };
  }
  const bytes = readFileSync(file);
  const head = bytes.toString('latin1', 0, SAMPLE_BYTES);
  const tail = bytes.toString('latin1', Math.max(0, size - SAMPLE_BYTES));
  const extension = kind.extensionOf({ head, tail, size });
  const published = extension && (kind === MODEL ? showableModel(bytes) : bytes);
  if (published) {
    const pixels = kind === MODEL ? undefined : imageDimensionsFromData(bytes);
    return { file, size, pixels, key: keyOf(published, extension) };
  }
  return {
    cause: `the file is damaged, or not a ${kind === MODEL ? 'model' : 'picture'} that the app can show`,
    fix:
      kind === MODEL
        ? 'Export it as one uncompressed glTF 2 binary (.glb), with its textures inside.'
        : 'Save it as PNG, JPEG, WebP or GIF.',
  };
}

/** @param {string} name As Windows and macOS compare names. */
const loosely = (name) => name.normalize('NFC').toLowerCase();

/** @type {<T>(find: () => T) => T | undefined} */
function unlessMissing(find) {
  try {
    return find();
  } catch (error) {
    if (!isMissing(error)) throw error;
  }
}

/** @param {unknown} error From the file system. */
function unreadable(error) {
  const { code } = Object(error);
  if (!code) throw error;
  return {
    cause:
      code === 'ELOOP' ? 'it is a link that leads back to itself' : `it can’t be read (${code})`,
    fix: 'Replace it with a file that you can open.',
  };
}

/** @type {(folder: string) => (reference: string, kind: AssetKind) => Asset | Fault} */
export function assetFinder(folder) {
  const namesIn = memoize((/** @type {string} */ inner) => {
    const names = readdirSync(path.join(folder, inner));
    return new Map(names.map((name) => [loosely(name), name]));
  });

  /** @param {string} name Only the folders on its path are listed, since links may form a loop. */
  function locateLoosely(name) {
    let found = '';
    for (const step of name.split('/')) {
      found = path.join(found, namesIn(found).get(loosely(step)) ?? step);
    }
    return fileInside(folder, found);
  }

  /** @type {(names: string[], kind: AssetKind) => Asset | Fault} */
  function inspectFirst(names, kind) {
    for (const name of new Set(names)) {
      const exact = unlessMissing(() => fileInside(folder, name));
      const file = exact === undefined ? unlessMissing(() => locateLoosely(name)) : exact;
      if (file === null) return LEADS_OUT;
      if (!file) continue;
      const stats = statSync(file);
      if (stats.isFile()) return inspect(file, stats.size, kind);
    }
    return {
      cause: 'there is no such file',
      fix: 'Add the file, or correct its path, which starts from the manifest’s folder.',
    };
  }

  return (reference, kind) => {
    const url = resolveAssetUrl(reference, `${ROOT}manifest.json`);
    if (!url) {
      const fix = 'Write a path inside the content folder, or an https:// address.';
      return { cause: 'it is not a safe address, so the app won’t fetch it', fix };
    }
    if (!url.startsWith(ORIGIN)) {
      const cause = 'it is on another site, which is not checked and would see fans’ addresses';
      return { level: 'warning', cause, fix: 'Copy the file into the content folder.' };
    }
    if (!url.startsWith(ROOT)) return LEADS_OUT;
    // The second is for a file whose own name looks escaped, such as 50%20off.jpg.
    const names = [unescape(url.slice(ROOT.length).split('?')[0]), reference.replaceAll('\\', '/')];
    try {
      return inspectFirst(names, kind);
    } catch (error) {
      return unreadable(error);
    }
  };
}
