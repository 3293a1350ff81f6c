import Cloud from 'lucide-react-native/icons/cloud';
import Feather from 'lucide-react-native/icons/feather';
import Flower from 'lucide-react-native/icons/flower';
import Heart from 'lucide-react-native/icons/heart';
import Moon from 'lucide-react-native/icons/moon';
import Sparkle from 'lucide-react-native/icons/sparkle';
import Sun from 'lucide-react-native/icons/sun';
import Telescope from 'lucide-react-native/icons/telescope';
import Zap from 'lucide-react-native/icons/zap';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { useFan } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { characterOf } from '../../utils/mascot/character';
import { sleepingHours } from '../../utils/mascot/sleep';

const ICONS = {
  cheerful: Sun,
  shy: Flower,
  dreamy: Cloud,
  curious: Telescope,
  cheeky: Zap,
  gentle: Feather,
};

/** @param {{glyph: typeof Moon, children: string}} props */
function Habit({ glyph, children }) {
  return (
    <View style={styles.habit}>
      <Icon glyph={glyph} size={16} color={useTheme().accent} />
      <Text style={layout.rest}>{children}</Text>
    </View>
  );
}

export const CharacterCard = memo(function CharacterCard() {
  const { t, format } = useLocale();
  const { well, accent } = useTheme();
  const seed = useFan((fan) => fan.mascot.seed);
  const grownWith = useFan((fan) => fan.mascot.grownWith);
  const { temperament, likes, habits } = characterOf({ seed, grownWith });
  const { bedtime, waking } = sleepingHours({ seed, grownWith });
  return (
    <Card>
      <Text variant="heading" level={2}>
        {t('voice.character.heading')}
      </Text>
      <View style={layout.row}>
        <View style={[layout.centre, styles.emblem, { backgroundColor: well }]}>
          <Icon glyph={ICONS[temperament]} size={28} color={accent} />
        </View>
        <View style={layout.rest}>
          <Text variant="strong">{t(`voice.character.temperament.${temperament}`)}</Text>
          <Text variant="caption" tone="muted">
            {t(`voice.character.about.${temperament}`)}
          </Text>
        </View>
      </View>
      <View style={layout.tight}>
        <Text variant="label" tone="muted" level={3}>
          {t('voice.character.likes')}
        </Text>
        <View style={layout.wrap}>
          {likes.map((like) => (
            <View key={like} style={[styles.habit, styles.like, { backgroundColor: well }]}>
              <Icon glyph={Heart} size={14} color={accent} />
              <Text variant="label" style={styles.shrink}>
                {t(`voice.character.like.${like}`)}
              </Text>
            </View>
          ))}
        </View>
      </View>
      <View style={layout.tight}>
        <Text variant="label" tone="muted" level={3}>
          {t('voice.character.habits')}
        </Text>
        {habits.map((habit) => (
          <Habit key={habit} glyph={Sparkle}>
            {t(`voice.character.habit.${habit}`)}
          </Habit>
        ))}
        <Habit glyph={Moon}>
          {t('voice.character.sleeps', {
            bedtime: format.time(bedtime),
            waking: format.time(waking),
          })}
        </Habit>
      </View>
    </Card>
  );
});

const styles = StyleSheet.create({
  emblem: { width: 52, height: 52, borderRadius: radius.round },
  habit: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  like: {
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.round,
  },
  shrink: { flexShrink: 1 },
});
