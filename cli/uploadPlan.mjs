// What a publish must write, in an order that leaves fans whole content wherever it stops.
import compact from 'lodash/compact';
import sumBy from 'lodash/sumBy';
import { CALENDAR } from '../src/utils/calendar/subscription';
import { writeHistory } from './history.mjs';
import { refuseIfOvertaken } from './live.mjs';
import { usualEtagOf } from './s3.mjs';
import { hasFeedOf, updateFeed } from './storedFeed.mjs';
import { findLackingParts, zip } from './storedParts.mjs';
import { ifStoppedSay, uploadAssets, uploadManifest, uploadParts } from './upload.mjs';
import { plural } from './wording.mjs';

/**
 * @typedef {object} Wanted
 * @property {number} version
 * @property {string} text The manifest, which may be the live one.
 * @property {import('../src/api/records').Catalogue} catalogue
 * @property {import('./assetFile.mjs').Asset[]} assets Those that the bucket lacks.
 * @property {import('./history.mjs').Publish[] | null} publishes The history, if it changes.
 * @property {string} [newKey] The file that its timetable needs.
 * @property {boolean} [isHandMade] Then it gets no parts, which take every record to be well formed.
 */

const NO_PARTS = { parts: [], indexFor: async () => [] };

/** @type {(sizes: number[], noun: string) => string | false} */
const amountOf = (sizes, noun) =>
  sizes.length > 0 && `${plural(sizes.length, noun)} (${(sumBy(sizes) / 1e6).toFixed(1)} MB)`;

/** @type {(bucket: import('./s3.mjs').Bucket, live: import('./live.mjs').Live, wanted: Wanted) => Promise<{summary: string, upload: () => Promise<void>}>} */
export async function planUpload(bucket, live, wanted) {
  const { version, text, catalogue, assets, publishes, newKey, isHandMade } = wanted;
  const liveEtag = live.stored?.etag;
  const [zipped, lacking, hasFeed] = await Promise.all([
    text === live.stored?.text ? null : zip(text),
    isHandMade ? NO_PARTS : findLackingParts(bucket, text),
    hasFeedOf(bucket, catalogue),
  ]);
  const expectedEtag = zipped ? usualEtagOf(zipped) : liveEtag;
  const index = await lacking.indexFor(expectedEtag);

  /** @type {string | undefined} */
  let etag;

  async function uploadUntilLive() {
    await ifStoppedSay('The live content is unchanged. Publish again to go on.', async () => {
      await uploadAssets(bucket, assets);
      await uploadParts(bucket, lacking.parts);
      await uploadParts(bucket, index);
    });
    if (publishes) {
      if (newKey) await bucket.putJson(newKey, '{}');
      await refuseIfOvertaken(bucket, live, publishes);
      await writeHistory(bucket, { version, text }, publishes);
      // A manifest that landed meanwhile has a history of its own, which lacks this.
      if (!zipped) await refuseIfOvertaken(bucket, live, publishes);
    }
    return zipped ? uploadManifest(bucket, { text, zipped }, liveEtag) : liveEtag;
  }

  /** It may be called again after a fault. */
  async function upload() {
    etag ??= await uploadUntilLive();
    const advice = `Version ${version} is live, but its index or ${CALENDAR} may be behind. Publish again to finish.`;
    await ifStoppedSay(advice, async () => {
      if (etag !== expectedEtag) await uploadParts(bucket, await lacking.indexFor(etag));
      await updateFeed(bucket, { catalogue, etag });
    });
  }

  const assetSizes = assets.map(({ size }) => size);
  const partSizes = [...lacking.parts, ...index].map((part) => part.zipped.length);
  const writes = compact([
    amountOf(assetSizes, 'file'),
    amountOf(partSizes, 'part'),
    zipped ? 'the manifest' : publishes && 'the history, which guards timed records',
    !hasFeed && CALENDAR,
  ]);
  return { summary: new Intl.ListFormat('en-GB').format(writes), upload };
}
