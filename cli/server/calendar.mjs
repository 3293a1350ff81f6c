import { parseManifest } from '../../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../../src/api/records';
import { CALENDAR } from '../../src/utils/calendar/subscription';
import { isFeedOf, makeFeed } from '../feed.mjs';
import { MANIFEST } from './bucket.mjs';

/** @import {Bucket} from './bucket.mjs' */

/** @type {(bucket: Bucket) => Bucket} Adds the calendar that `publish` would make of its manifest. */
export function withCalendar(bucket) {
  /** @type {ReturnType<typeof makeFeed> | undefined} */
  let feed;
  return async (key) => {
    if (key !== CALENDAR) return bucket(key);
    const catalogue = readCatalogue(parseManifest(String(await bucket(MANIFEST))), NO_CATALOGUE);
    if (!feed || !isFeedOf(catalogue, feed.notes)) feed = makeFeed(catalogue, feed?.notes);
    return feed.text;
  };
}
