import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { Text } from '../basics/Text';
import { TARGET, borderOf, radius, space } from '../basics/tokens';

const SHOWN_MS = 8000;

/**
 * How a share ended, on a ground of its own. One `beside` its button covers something, so it expires.
 *
 * @param {{about: 'downloaded' | 'needsTap' | 'failed', beside?: boolean, onExpired: (nothing: null) => void}} props
 */
export function ShareNotice({ about, beside, onExpired }) {
  const { t } = useLocale();
  const { card, hairline } = useTheme();
  const message = t(`cards.notice.${about}`);
  useAnnouncement(message);
  useEffect(() => {
    if (!beside) return undefined;
    const timer = setTimeout(() => onExpired(null), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [beside, onExpired]);
  return (
    <View style={beside ? styles.beside : styles.below}>
      <View
        role="alert"
        style={[
          styles.notice,
          beside && borderOf(hairline),
          beside && styles.raised,
          { backgroundColor: card },
        ]}
      >
        <Text
          variant="caption"
          tone={about === 'failed' ? 'danger' : 'text'}
          centred
          maxFontSizeMultiplier={beside ? 1.3 : undefined}
        >
          {message}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.sm,
  },
  raised: { borderWidth: 1 },
  // As wide as its button, which it never stretches.
  below: { width: 0, minWidth: '100%' },
  beside: {
    position: 'absolute',
    right: TARGET + space.sm,
    width: 184,
    minHeight: TARGET,
    justifyContent: 'center',
    alignItems: 'flex-end',
    pointerEvents: 'none',
  },
});
