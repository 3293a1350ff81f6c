import * as v from 'valibot';
import { wholeNumber } from '../src/api/fields';
import { MINUTE, localDate } from '../src/utils/dates';
import { checkAssets } from './checkAssets.mjs';
import { checkManifest } from './checkManifest.mjs';
import { checkReleaseSize } from './releaseSize.mjs';
import { readSource } from './source.mjs';

/** @typedef {Awaited<ReturnType<typeof check>>} CheckedFolder */

/**
 * @param {number} instant
 * @param {number} [utcOffset] The agency's. Without one, the editor's own zone stands for it.
 */
export const dateAt = (instant, utcOffset) =>
  utcOffset === undefined
    ? localDate(instant)
    : new Date(instant + utcOffset * MINUTE).toISOString().slice(0, 10);

/**
 * @param {string} location
 * @param {{all?: boolean}} [options]
 * @throws When there is no manifest to check.
 */
export async function check(location, { all } = {}) {
  const { folder, manifest, problems, describe } = await readSource(location);
  const content = checkManifest(manifest, problems);
  const today = dateAt(Date.now(), content.agencyOffset);
  const assets = await checkAssets(content, folder, today);
  problems.push(...checkReleaseSize({ content, assets, today }));
  return {
    content,
    assets,
    today,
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
