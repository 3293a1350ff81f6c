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
 */

/** @type {(sizes: number[], noun: string) => string | false} */
const amountOf = (sizes, noun) =>
  sizes.length > 0 && `${plural(sizes.length, noun)} (${(sumBy(sizes) / 1e6).toFixed(1)} MB)`;

/** @type {(bucket: import('./s3.mjs').Bucket, live: import('./live.mjs').Live, wanted: Wanted) => Promise<{summary: string, upload: () => Promise<void>}>} */
export async function planUpload(bucket, live, { version, text, catalogue, assets, publishes }) {
  const liveEtag = live.stored?.etag;
  const [zipped, lacking, hasFeed] = await Promise.all([
    text === live.stored?.text ? null : zip(text),
    findLackingParts(bucket, text),
    hasFeedOf(bucket, catalogue),
  ]);
  const expectedEtag = zipped ? usualEtagOf(zipped) : liveEtag;
  const index = await lacking.indexFor(expectedEtag);

  async function upload() {
    await ifStoppedSay('The live content is unchanged. Publish again to go on.', async () => {
      await uploadAssets(bucket, assets);
      await uploadParts(bucket, lacking.parts);
      await uploadParts(bucket, index);
    });
    if (publishes) {
      await refuseIfOvertaken(bucket, live);
      await writeHistory(bucket, { version, text }, publishes);
    }
    const etag = zipped ? await uploadManifest(bucket, { text, zipped }, liveEtag) : liveEtag;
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
    zipped ? 'the manifest' : publishes && 'the history, which guards future stories’ dates',
    !hasFeed && CALENDAR,
  ]);
  return { summary: new Intl.ListFormat('en-GB').format(writes), upload };
}
