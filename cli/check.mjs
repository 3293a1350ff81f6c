import * as v from 'valibot';
import { wholeNumber } from '../src/api/fields';
import { checkAssets } from './checkAssets.mjs';
import { checkManifest } from './checkManifest.mjs';
import { checkReleaseSize } from './releaseSize.mjs';
import { readSource } from './source.mjs';

/** @typedef {Awaited<ReturnType<typeof check>>} CheckedFolder */

/**
 * @param {string} location
 * @param {{all?: boolean, now?: number}} [options]
 * @throws When there is no manifest to check.
 */
export async function check(location, { all, now = Date.now() } = {}) {
  const { folder, manifest, problems, describe } = await readSource(location);
  const content = checkManifest(manifest, problems, now);
  const { assets, missingFiles } = checkAssets(content, folder, now);
  problems.push(...checkReleaseSize({ content, assets }));
  return {
    content,
    assets,
    missingFiles,
    now,
    typedVersion: v.parse(v.fallback(wholeNumber, 0), Object(manifest).contentVersion),
    isPublishable: problems.every(({ level }) => level === 'warning'),
    report: describe(problems, all),
  };
}

/** @type {typeof check} */
export async function checkAloud(location, options) {
  const checked = await check(location, options);
  console.log(checked.report);
  return checked;
}
