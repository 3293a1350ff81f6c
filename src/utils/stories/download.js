/** @typedef {'none' | 'running' | 'whole' | 'partial' | 'failed'} DownloadState */

/**
 * A download is whole only while it has every picture that the story has now.
 *
 * @param {{kept?: string[], progress?: number, failure?: string}} download
 * @param {string[]} pictures
 * @returns {DownloadState}
 */
export function downloadState({ kept, progress, failure }, pictures) {
  if (progress !== undefined) return 'running';
  const held = new Set(kept);
  if (kept && pictures.every((picture) => held.has(picture))) return 'whole';
  if (failure) return 'failed';
  return kept ? 'partial' : 'none';
}
