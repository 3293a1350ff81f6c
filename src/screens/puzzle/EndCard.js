import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { Animated, StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, radius, space, textWidth } from '../../components/basics/tokens';
import { ShareButton } from '../../components/cards/ShareButton';
import { Button } from '../../components/controls/Button';
import { MascotFigure } from '../../components/mascot/MascotFigure';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useFavourite } from '../../hooks/useContent';
import { useEntrance } from '../../hooks/useEntrance';
import { useLocale } from '../../hooks/useLocale';
import { useReducedMotion } from '../../hooks/useReducedMotion';
import { useFan } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { appearanceOf } from '../../utils/mascot/appearance';
import { POINTS_PER_XP, XP_A_DAY, xpWorth } from '../../utils/puzzle/rules';

/** @type {import('../../components/mascot/types').Reaction} */
const CHEER = { kind: 'pat', id: 1 };

/** @param {{score: number, xp: number, isBest: boolean, onPlayAgain: () => void}} props */
export function EndCard({ score, xp, isBest, onPlayAgain }) {
  const { t, format } = useLocale();
  const { well } = useTheme();
  const mascot = useFan((fan) => fan.mascot);
  const talent = useFavourite();
  const still = useReducedMotion();
  const scale = useEntrance(260).interpolate({ inputRange: [0, 1], outputRange: [0.8, 1] });
  const title = t(isBest ? 'puzzle.end.newBest' : 'puzzle.end.over');
  const earned = t('puzzle.end.earned', { xp, name: mascot.name });
  const worth = xpWorth(score);
  useAnnouncement(format.sentences([title, t('puzzle.end.spokenScore', { score }), earned]));

  return (
    <Animated.View style={[styles.frame, { transform: [{ scale }] }]}>
      <Card>
        <View role="alert" style={layout.stack}>
          <View style={layout.centre}>
            <Text variant="title" tone="accent" level={2} centred>
              {title}
            </Text>
            <Text variant="display" centred>
              {format.number(score)}
            </Text>
            <Text variant="label" tone="muted" centred>
              {t('puzzle.end.finalScore')}
            </Text>
          </View>
          <View style={[layout.wrap, layout.centre, styles.reward, { backgroundColor: well }]}>
            <MascotFigure
              appearance={appearanceOf(mascot)}
              still={still}
              feeling="happy"
              reaction={CHEER}
              size={84}
            />
            <View style={styles.words}>
              <Text variant="strong">{earned}</Text>
              <Text variant="caption" tone="muted">
                {xp < worth
                  ? t('puzzle.end.capped', { worth, most: XP_A_DAY })
                  : t('puzzle.end.rate', { count: POINTS_PER_XP })}
              </Text>
            </View>
          </View>
        </View>
        <Button label={t('puzzle.end.playAgain')} icon={RotateCcw} onPress={onPlayAgain} />
        {isBest && <ShareButton look="soft" card={{ kind: 'score', score, talent }} />}
      </Card>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  frame: { padding: space.lg },
  reward: { borderRadius: radius.md, padding: space.sm },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(120) },
});
