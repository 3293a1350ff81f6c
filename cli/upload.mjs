// The writes of a publish. Until the manifest's, none of them changes what fans get.
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import attempt from 'lodash/attempt';
import pMap from 'p-map';
import { keyOf } from './assetFile.mjs';
import { Overtaken } from './bucketFaults.mjs';
import { forPhones } from './glb.mjs';
import { quote } from './problems.mjs';
import { MANIFEST } from './server/bucket.mjs';

/** @import {Asset} from './assetFile.mjs' */
/** @import {Bucket} from './s3.mjs' */
/** @import {Part} from './storedParts.mjs' */

const UPLOADS_AT_ONCE = 8;

/** @type {<T>(items: T[], upload: (item: T) => Promise<unknown>) => Promise<unknown>} */
const uploadEach = (items, upload) => pMap(items, upload, { concurrency: UPLOADS_AT_ONCE });

/** @type {(asset: Asset) => Promise<Asset & {bytes: Buffer}>} Later edits to its file then don't matter. */
export async function withBytes(asset) {
  const extension = path.extname(asset.key).slice(1);
  const read = await readFile(asset.file);
  const bytes = extension === 'glb' ? attempt(forPhones, read) : read;
  if (bytes instanceof Error || keyOf(bytes, extension) !== asset.key) {
    throw new Error(`${quote(path.basename(asset.file))} changed after it was checked.`);
  }
  return { ...asset, bytes };
}

/** @type {(bucket: Bucket, assets: (Asset & {bytes?: Buffer})[]) => Promise<unknown>} */
export function uploadAssets(bucket, assets) {
  let done = 0;
  return uploadEach(assets, async (asset) => {
    await bucket.putAsset(asset.key, asset.bytes ?? (await withBytes(asset)).bytes);
    console.log(`  ${++done}/${assets.length} ${quote(path.basename(asset.file))}`);
  });
}

/** @type {(bucket: Bucket, parts: Part[]) => Promise<unknown>} */
export const uploadParts = (bucket, parts) =>
  uploadEach(parts, ({ key, zipped }) => bucket.putPart(key, zipped));

/** @type {(bucket: Bucket, manifest: {text: string, zipped: Buffer}, replacedEtag?: string) => Promise<string | undefined>} Gives its ETag. */
export async function uploadManifest(bucket, { text, zipped }, replacedEtag) {
  try {
    return (await bucket.putManifest(zipped, replacedEtag)).ETag;
  } catch (error) {
    if (!(error instanceof Overtaken)) throw error;
    // The SDK repeats a write whose reply was lost, and is then overtaken by itself.
    const stored = await bucket.read(MANIFEST);
    if (stored?.text === text) return stored.etag;
    throw error;
  }
}

/** @type {(advice: string, writes: () => Promise<unknown>) => Promise<unknown>} */
export const ifStoppedSay = (advice, writes) =>
  writes().catch((error) => {
    throw new Error(`${error.message}\n${advice}`, { cause: error });
  });
