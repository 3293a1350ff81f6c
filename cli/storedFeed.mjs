// Keeps the bucket's calendar in step with whichever manifest is live.
import attempt from 'lodash/attempt';
import { parseManifest } from '../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../src/api/records';
import { CALENDAR } from '../src/utils/calendar/subscription';
import { isFeedOf, makeFeed } from './feed.mjs';
import { MANIFEST } from './server/bucket.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @import {Bucket} from './s3.mjs' */
/** @typedef {{catalogue: Catalogue, etag?: string}} Source A manifest that is or was live. */

/** @type {(bucket: Bucket, catalogue: Catalogue) => Promise<boolean>} */
export const hasFeedOf = async (bucket, catalogue) =>
  isFeedOf(catalogue, (await bucket.head(CALENDAR))?.notes);

/** @type {(bucket: Bucket, source: Source) => Promise<boolean>} */
const isLive = async (bucket, { etag }) => (await bucket.head(MANIFEST))?.etag === etag;

/** @type {(bucket: Bucket) => Promise<Source | null>} Null if apps can't read it either. */
async function readSource(bucket) {
  const stored = await bucket.read(MANIFEST);
  const manifest = stored && attempt(parseManifest, stored.text);
  if (!manifest || manifest instanceof Error) return null;
  return { catalogue: readCatalogue(manifest, NO_CATALOGUE), etag: stored.etag };
}

/**
 * Another publish may land while this one writes, and have its calendar overwritten. So whoever
 * writes looks at the manifest again afterwards.
 *
 * @type {(bucket: Bucket, source: Source) => Promise<void>}
 */
export async function updateFeed(bucket, source) {
  const stored = await bucket.head(CALENDAR);
  if (isFeedOf(source.catalogue, stored?.notes)) return;
  const { text, notes } = makeFeed(source.catalogue, stored?.notes);
  if (await isLive(bucket, source)) await bucket.putCalendar(text, notes);
  if (await isLive(bucket, source)) return;
  const latest = await readSource(bucket);
  if (latest && latest.etag !== source.etag) await updateFeed(bucket, latest);
}
