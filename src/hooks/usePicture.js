import { useCallback } from 'react';
import { PICTURE } from '../services/assets/kinds';
import { reportError } from '../services/diagnostics/logs';
import { useAsset } from './useAsset';

/**
 * As `useAsset`, with an `onError` for the image that shows it.
 *
 * @param {string | undefined} reference
 */
export function usePicture(reference) {
  const { reject, ...asset } = useAsset(reference, PICTURE);
  const onError = useCallback(
    (/** @type {import('react-native').ImageErrorEvent} */ { nativeEvent }) => {
      const error = new Error('The picture would not decode.', { cause: nativeEvent.error });
      reportError('picture.show', Object.assign(error, { code: 'undecodable' }));
      reject();
    },
    [reject],
  );
  return { ...asset, onError };
}
