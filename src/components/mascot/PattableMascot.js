import { Pressable, StyleSheet, View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { appearanceOf } from '../../utils/mascot/appearance';
import { feelingOf } from '../../utils/mascot/care';
import { stageOf } from '../../utils/mascot/growth';
import { Text } from '../basics/Text';
import { layout, radius, space } from '../basics/tokens';
import { guardTap } from '../controls/doubleTap';
import { MascotStage } from './MascotStage';

/**
 * The fan's own mascot with its name and what it is up to. Tapping it is a pat.
 *
 * @param {{care: ReturnType<typeof import('../../hooks/useMascotCare').useMascotCare>, share: number, reserved?: number}} props
 */
export function PattableMascot({ care: { mascot, reaction, pat }, share, reserved }) {
  const { t, format } = useLocale();
  const theme = useTheme();
  const { name } = mascot;
  const stage = stageOf(mascot);
  const feeling = feelingOf(mascot);
  const line = format.sentences([
    t(`mascot.doing.${reaction?.kind ?? feeling}`, { name, context: stage }),
    reaction?.xp ? t('mascot.earned', { xp: reaction.xp }) : null,
  ]);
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
      <Text tone="onFill" centred role="status">
        {line}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  block: { gap: space.sm },
  plate: {
    alignSelf: 'center',
    justifyContent: 'center',
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: radius.lg,
    borderWidth: 1,
  },
  name: { flexShrink: 1 },
});
