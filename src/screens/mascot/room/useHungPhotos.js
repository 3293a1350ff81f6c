import { useEffect, useState } from 'react';
import { usePlatform } from '../../../hooks/usePlatform';
import { useFan } from '../../../hooks/useStore';
import { reportAs } from '../../../services/diagnostics/logs';

/** @typedef {{photo: import('../../../utils/camera/photos').Photo, uri?: string | null}} Hung */

/**
 * The fan's latest photos, the newest first. Each has no `uri` while its file is looked for, and is
 * left out if there is none.
 *
 * @param {number} count
 * @returns {Hung[]}
 */
export function useHungPhotos(count) {
  const { photoFiles } = usePlatform();
  const photos = useFan((fan) => fan.photos);
  const [uris, setUris] = useState(/** @type {Record<string, string | null>} */ ({}));

  useEffect(() => {
    if (photos.length === 0) return undefined;
    let isWanted = true;
    const searches = photos
      .slice(-count)
      .map(async ({ fileName }) => [
        fileName,
        await photoFiles.uriOf(fileName).catch(reportAs('photo.find', null)),
      ]);
    Promise.all(searches).then((found) => isWanted && setUris(Object.fromEntries(found)));
    return () => void (isWanted = false);
  }, [photoFiles, photos, count]);

  return photos
    .slice(-count)
    .reverse()
    .map((photo) => ({ photo, uri: uris[photo.fileName] }))
    .filter(({ uri }) => uri !== null);
}
