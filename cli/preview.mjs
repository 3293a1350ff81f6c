import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { check } from './check.mjs';
import { releaseFor } from './previewMoment.mjs';
import { MANIFEST, locateContent, openBucket } from './server/bucket.mjs';
import { withCalendar } from './server/calendar.mjs';
import { DEMO_FOLDER } from './server/demoManifest.mjs';
import { choosePort, serveOnPort } from './server/port.mjs';

const APP_FOLDER = fileURLToPath(new URL('../app', import.meta.url));

/**
 * Serves what `publish` would upload, made afresh for each request of the manifest.
 *
 * @type {(location: string, at?: string) => Promise<import('./server/bucket.mjs').Bucket>}
 */
async function openPreview(location, at) {
  /** @type {Map<string, import('./assetFile.mjs').Asset>} */
  let assets = new Map();
  let served = { unversioned: '', text: '' };
  let lastReport = '';

  /** @param {string} report */
  function tell(report) {
    if (report !== lastReport) console.log(`${report}\n`);
    lastReport = report;
  }

  async function readManifest() {
    try {
      const checked = await check(location);
      const { release, caption } = releaseFor(checked, at);
      const unversioned = release.toText(0);
      tell(checked.report + caption);
      assets = release.assets;
      // The clock is above any version that this browser had from an earlier preview.
      if (unversioned !== served.unversioned)
        served = { unversioned, text: release.toText(Date.now()) };
      return served.text;
    } catch (error) {
      tell(/** @type {Error} */ (error).message);
      // The app keeps what it had, and Settings says that the check failed.
      return '';
    }
  }

  // An edit can mend the folder while it is served, but not the command's own words.
  if (at !== undefined) releaseFor(await check(location), at);
  await readManifest();
  return (key) => (key === MANIFEST ? readManifest() : readFile(assets.get(key)?.file ?? ''));
}

/** @type {(given?: string, options?: {at?: string}) => Promise<void>} */
export async function preview(given, { at } = {}) {
  const location = given ?? (at === undefined ? undefined : DEMO_FOLDER);
  if (!existsSync(APP_FOLDER)) throw new Error('The app is not built. Run: npm run build:package');
  const place = location && (await locateContent(location)).manifest;
  // On a port of its own, a plain preview's browser never holds what is still secret.
  const port = choosePort(at === undefined ? (place ?? DEMO_FOLDER) : `${place} --at`, 'preview');
  const bucket = await (location ? openPreview(location, at) : openBucket(DEMO_FOLDER));
  await serveOnPort({ bucket: withCalendar(bucket), appFolder: APP_FOLDER, port });
}
