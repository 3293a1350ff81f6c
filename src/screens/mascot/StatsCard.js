import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { ProgressBar } from '../../components/basics/ProgressBar';
import { Text } from '../../components/basics/Text';
import { layout, space, textWidth } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectToday } from '../../services/store/selectors';
import { PATS_A_DAY } from '../../utils/mascot/care';
import { STAGE_XP, stageOf } from '../../utils/mascot/growth';
import { tallyOn } from '../../utils/wrongClock';

/** @param {Parameters<typeof ProgressBar>[0] & {reading?: string}} props */
function Stat({ reading, ...bar }) {
  return (
    <View style={[layout.tight, styles.stat]}>
      <View style={layout.wrap}>
        <Text variant="label" style={layout.grow}>
          {bar.label}
        </Text>
        <Text variant="caption" tone="muted">
          {reading ?? `${bar.value}%`}
        </Text>
      </View>
      <ProgressBar {...bar} />
    </View>
  );
}

/** @param {{mascot: import('../../utils/mascot/growth').Mascot}} props */
export function StatsCard({ mascot }) {
  const { t, format } = useLocale();
  const today = useAppSelector(selectToday);
  const { date, count } = tallyOn(mascot.pats, today);
  const patsLeft = PATS_A_DAY - count;
  const { xp, mood, hunger, grownWith } = mascot;
  const nextAt = STAGE_XP[grownWith.length + 1];
  const growth = nextAt
    ? t('mascot.growsAt', { xp: format.number(nextAt), context: stageOf(mascot) })
    : t('mascot.fullyGrown');
  const renewal =
    date === today ? t('mascot.patsTomorrow') : t('mascot.patsAfter', { date: format.day(date) });
  const pats = patsLeft > 0 ? t('mascot.patsLeft', { count: patsLeft }) : renewal;
  return (
    <Card>
      <View style={styles.stats}>
        <Stat label={t('mascot.mood')} value={mood} />
        {/* Shown from the other end, so that a full bar is always good. */}
        <Stat label={t('mascot.fullness')} value={100 - hunger} />
        <Stat
          label={t('mascot.growth')}
          value={xp}
          max={nextAt ?? xp}
          reading={t('mascot.xp', { xp: format.number(xp) })}
        />
      </View>
      <Text variant="caption" tone="muted">
        {format.sentences([growth, pats])}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  stats: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  stat: { flexGrow: 1, flexBasis: '40%', minWidth: textWidth(116) },
});
