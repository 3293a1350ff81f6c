import ImageOff from 'lucide-react-native/icons/image-off';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { memo, useEffect, useRef } from 'react';
import { ActivityIndicator, Image, StyleSheet, View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { TARGET, layout, radius, space } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { usePicture } from '../../hooks/usePicture';
import { useTheme } from '../../hooks/useTheme';

export const Picture = memo(
  /**
   * Fills the stage, or is shown `whole`.
   *
   * @param {{reference: string, shown: boolean, whole: boolean}} props
   */
  function Picture({ reference, shown, whole }) {
    const { t } = useLocale();
    const { card, muted } = useTheme();
    const { uri, isSought, failed, cause, retry, onError } = usePicture(reference);

    // One that failed while it was fetched ahead gets another try when its page comes.
    const wasShown = useRef(shown);
    useEffect(() => {
      if (shown && !wasShown.current && failed) retry();
      wasShown.current = shown;
    }, [shown, failed, retry]);

    if (uri) {
      return (
        <View
          testID={shown ? 'picture' : undefined}
          aria-hidden
          style={[layout.decoration, styles.mount, !shown && styles.waiting]}
        >
          <Image
            source={{ uri }}
            resizeMode={whole ? 'contain' : 'cover'}
            resizeMethod="resize"
            fadeDuration={0}
            onError={onError}
            style={layout.fill}
          />
        </View>
      );
    }
    if (!shown || isSought) return null;
    return (
      <View style={[styles.notice, { backgroundColor: card }]}>
        {failed ? (
          <Icon glyph={cause === 'offline' ? WifiOff : ImageOff} size={18} color={muted} />
        ) : (
          <ActivityIndicator aria-hidden size={18} color={muted} />
        )}
        <Text variant="label" tone="muted" maxFontSizeMultiplier={1.6} style={styles.words}>
          {t(failed ? `stories.picture.failed.${cause}` : 'stories.picture.loading')}
        </Text>
      </View>
    );
  },
);

const styles = StyleSheet.create({
  mount: { backgroundColor: '#0B0912' },
  waiting: { opacity: 0 },
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'center',
    gap: space.sm,
    maxWidth: '90%',
    // Below the stage's buttons, and in front of its cast.
    zIndex: 1,
    marginTop: TARGET + space.lg,
    paddingVertical: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
  },
  words: { flexShrink: 1 },
});
