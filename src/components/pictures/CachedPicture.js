import { Image } from 'react-native';
import { usePicture } from '../../hooks/usePicture';

/**
 * A picture that the manifest names, which is fetched once this is mounted. It says nothing to a
 * screen reader. Its children stand in while it downloads, and if it can't be had.
 *
 * @param {{reference?: string, style: import('react-native').StyleProp<import('react-native').ImageStyle>, fit?: 'cover' | 'contain', children?: React.ReactNode}} props
 */
export function CachedPicture({ reference, style, fit = 'cover', children }) {
  const { uri, isSought, onError } = usePicture(reference);
  if (!uri) return isSought ? null : children;
  return (
    <Image
      testID="cached-picture"
      aria-hidden
      source={{ uri }}
      resizeMode={fit}
      resizeMethod="resize"
      fadeDuration={0}
      {...{ onError, style }}
    />
  );
}
