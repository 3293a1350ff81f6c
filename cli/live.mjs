// What the bucket holds when a publish begins.
import attempt from 'lodash/attempt';
import isEqual from 'lodash/isEqual';
import { ASSET_FOLDER } from '../src/api/hashedName';
import { parseManifest } from '../src/api/manifest';
import { Overtaken } from './bucketFaults.mjs';
import { readHistory } from './history.mjs';
import { MANIFEST } from './server/bucket.mjs';

/** @import {Bucket} from './s3.mjs' */
/** @typedef {Awaited<ReturnType<typeof readLive>>} Live */

/**
 * A hand upload may have lowered the live version since phones took a higher one. The clock passes
 * any that was counted by hand.
 *
 * @param {number} held The highest version that phones are known to hold.
 * @param {number} now
 */
export const versionAbove = (held, now) => Math.max(Math.floor(now / 1000), held + 1);

/** @param {Bucket} bucket `manifest` is null when it is missing or unreadable. */
export async function readLiveManifest(bucket) {
  const stored = await bucket.read(MANIFEST);
  const parsed = stored && attempt(parseManifest, stored.text);
  return { stored, manifest: parsed instanceof Error ? null : parsed };
}

/** @param {Bucket} bucket */
export async function readLive(bucket) {
  const [live, assetKeys] = await Promise.all([
    readLiveManifest(bucket),
    bucket.list(ASSET_FOLDER),
  ]);
  return { ...live, assetKeys, history: await readHistory(bucket, live.stored?.text) };
}

/**
 * A publish that only dates a timed record writes no manifest, so the manifest's ETag can't tell of it.
 *
 * @type {(bucket: Bucket, live: Live, own: import('./history.mjs').Publish[]) => Promise<void>}
 */
export async function refuseIfOvertaken(bucket, { stored, history }, own) {
  const latest = await bucket.read(MANIFEST);
  const { publishes } = await readHistory(bucket, latest?.text);
  // An earlier try may have written `own`.
  const isKnown =
    isEqual(publishes, history.publishes) || isEqual(publishes, JSON.parse(JSON.stringify(own)));
  if (latest?.etag !== stored?.etag || !isKnown) throw new Overtaken();
}

/** @param {Live} live */
export function describeLive({ stored, manifest, history }) {
  if (!stored) return 'Nothing is live yet.\n';
  if (!manifest) return 'The live manifest is unreadable, and will be replaced.\n';
  if (history.isLive) return '';
  return (
    'The live manifest came from a hand upload or an older release of this command.\n' +
    'What that changed is not known, so check below that none of it is undone.\n'
  );
}
