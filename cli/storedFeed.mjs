// Keeps the bucket's calendar in step with whichever manifest is live.
import { NO_CATALOGUE, readCatalogue } from '../src/api/records';
import { CALENDAR } from '../src/utils/calendar/subscription';
import { isFeedOf, makeFeed } from './feed.mjs';
import { readLiveManifest } from './live.mjs';
import { MANIFEST } from './server/bucket.mjs';

/** @import {Catalogue} from '../src/api/records' */
/** @import {Bucket} from './s3.mjs' */
/** @typedef {{catalogue: Catalogue, etag?: string}} Source A manifest that is or was live. */

/** @type {(bucket: Bucket, catalogue: Catalogue) => Promise<boolean>} */
export const hasFeedOf = async (bucket, catalogue) =>
  isFeedOf(catalogue, (await bucket.head(CALENDAR))?.notes);

/** @type {(bucket: Bucket, source: Source) => Promise<boolean>} */
const isLive = async (bucket, { etag }) => (await bucket.head(MANIFEST))?.etag === etag;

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
  const latest = await readLiveManifest(bucket);
  const etag = latest.stored?.etag;
  if (!latest.manifest || etag === source.etag) return;
  await updateFeed(bucket, { catalogue: readCatalogue(latest.manifest, NO_CATALOGUE), etag });
}
