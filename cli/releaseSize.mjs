import { MAX_BYTES, MAX_MEGABYTES } from '../src/api/manifest';
import { MEGABYTE } from '../src/utils/bytes';
import { makeRelease } from './release.mjs';

/**
 * Publishing spells out defaults and lengthens file names, so a manifest can outgrow its own file.
 * It is largest when every record is out.
 *
 * @type {(checked: Parameters<typeof makeRelease>[0]) => import('./problems.mjs').Problem[]}
 */
export function checkReleaseSize(checked) {
  const bytes = Buffer.byteLength(
    makeRelease(checked, Number.MAX_VALUE).toText(Number.MAX_SAFE_INTEGER),
  );
  if (bytes <= MAX_BYTES) return [];
  return [
    {
      level: 'error',
      field: 'size',
      cause: `it is over ${MAX_MEGABYTES} MB once published, so the app refuses all of it`,
      detail: `${Math.ceil((bytes / MEGABYTE) * 10) / 10} MB as published`,
      fix: 'Remove old stories or entries.',
    },
  ];
}
