// Which of a manifest's parts the bucket lacks, or holds damaged.
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import pMap from 'p-map';
import { PARTS_FOLDER } from '../src/api/parts';
import { cutIntoParts } from './parts.mjs';

/** @typedef {{key: string, zipped: Buffer}} Part */

const ZIPPED_AT_ONCE = 4;

export const zip = promisify(gzip);

/** @type {(bucket: import('./s3.mjs').Bucket, manifestText: string) => Promise<{parts: Part[], indexFor: (etag?: string) => Promise<Part[]>}>} */
export async function findLackingParts(bucket, manifestText) {
  const sizes = await bucket.list(PARTS_FOLDER);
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
    async indexFor(etag = '') {
      const index = indexFor(etag);
      return index ? ifLacking(index) : [];
    },
  };
}
