// Which of a manifest's parts the bucket lacks, or holds damaged.
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import pMap from 'p-map';
import { cutIntoParts } from './parts.mjs';

/** @typedef {{key: string, zipped: Buffer}} Part */

const FOLDER = 'parts/';
const ZIPPED_AT_ONCE = 4;

export const zip = promisify(gzip);

/** @type {(bucket: import('./s3.mjs').Bucket, manifestText: string) => Promise<{parts: Part[], indexFor: (etag?: string) => Promise<Part[]>}>} */
export async function findLackingParts(bucket, manifestText) {
  const sizes = await bucket.list(FOLDER);
  const { parts, indexFor } = cutIntoParts(manifestText);

  /** @type {(file: {key: string, text: string}) => Promise<Part[]>} */
  async function ifLacking({ key, text }) {
    const zipped = await zip(text);
    return sizes.get(key) === zipped.length ? [] : [{ key, zipped }];
  }

  const lacking = await pMap(parts, ([key, text]) => ifLacking({ key, text }), {
    concurrency: ZIPPED_AT_ONCE,
  });
  return {
    parts: lacking.flat(),
    indexFor: async (etag) => (etag ? ifLacking(indexFor(etag)) : []),
  };
}
