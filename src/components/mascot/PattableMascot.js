import { Pressable, StyleSheet, View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useMascotLine } from '../../hooks/useMascotLine';
import { useTheme } from '../../hooks/useTheme';
import { appearanceOf } from '../../utils/mascot/appearance';
import { stageOf } from '../../utils/mascot/growth';
import { Text } from '../basics/Text';
import { layout, radius, space, textScale } from '../basics/tokens';
import { guardTap } from '../controls/doubleTap';
import { MascotStage } from './MascotStage';

/** A short line and a long one leave the mascot in the same place. */
const TWO_LINES = 38;

/**
 * The fan's own mascot with its name and what it is up to. Tapping it is a pat.
 *
 * @param {{care: ReturnType<typeof import('../../hooks/useMascotCare').useMascotCare>, share: number, reserved?: number}} props
 */
export function PattableMascot({ care, share, reserved }) {
  const { mascot, reaction, pat } = care;
  const { t } = useLocale();
  const theme = useTheme();
  const { name } = mascot;
  const stage = stageOf(mascot);
  const { line, feeling } = useMascotLine(care);
  useAnnouncement(reaction && line);
  return (
    <View style={styles.block}>
      <Pressable
        role="button"
        aria-label={t(`mascot.givePat.${stage}`, { name })}
        onPress={guardTap(pat, true)}
      >
        <MascotStage
          appearance={appearanceOf(mascot)}
          {...{ feeling, reaction, share, reserved }}
        />
      </Pressable>
      <View
        style={[
          layout.wrap,
          styles.plate,
          { backgroundColor: theme.card, borderColor: theme.hairline },
        ]}
      >
        <Text variant="heading" centred style={styles.name}>
          {name}
        </Text>
        <Text variant="label" tone="accent">
          {t(`mascot.stage.${stage}`)}
        </Text>
      </View>
      <Text
        variant="caption"
        tone="onFill"
        centred
        role="status"
        style={{ minHeight: TWO_LINES * textScale() }}
      >
        {line}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  block: { gap: space.xs },
  plate: {
    alignSelf: 'center',
    marginTop: -space.sm,
    justifyContent: 'center',
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: radius.lg,
    borderWidth: 1,
  },
  name: { flexShrink: 1 },
});
