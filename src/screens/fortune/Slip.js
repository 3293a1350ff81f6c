import Gift from 'lucide-react-native/icons/gift';
import { Animated, StyleSheet, View } from 'react-native';
import { Penlight } from '../../components/art/Penlight';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { borderOf, layout, radius, space, textWidth } from '../../components/basics/tokens';
import { useEntrance } from '../../hooks/useEntrance';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { BEST_RANK } from '../../utils/fortune/history';
import { wordsOf } from '../../utils/fortune/wording';
import { GOLD, GRIP, PAPER } from '../../utils/fortune/colours';
import { hallColour } from '../../utils/hall';
import { RankLights } from './RankLights';
import { RankStars } from './RankStars';
import { Sunburst } from './Sunburst';

/** @import {Reading} from '../../utils/fortune/history' */

/** The stretch of the entrance in which each of the three folds drops open. */
const FOLDS = [
  [0, 0.6],
  [0.6, 0.9],
  [0.9, 1],
];

/** @type {(progress: Animated.Value, inputRange: number[]) => object} */
function dropping(progress, inputRange) {
  const open = progress.interpolate({ inputRange, outputRange: [0, 1], extrapolate: 'clamp' });
  const rotateX = open.interpolate({ inputRange: [0, 1], outputRange: ['-90deg', '0deg'] });
  return { opacity: open, transform: [{ perspective: 900 }, { rotateX }] };
}

/** @param {{label: string, name: string, children: React.ReactNode}} props */
function Charm({ label, name, children }) {
  return (
    <View accessible style={[styles.charm, { flexBasis: textWidth(110) }]}>
      {children}
      <Text variant="caption" tone="muted" centred style={styles.charmLabel}>
        {label}
      </Text>
      <Text variant="strong" centred>
        {name}
      </Text>
    </View>
  );
}

/** @param {{reading: Reading, unfolded?: Animated.Value}} props */
export function Slip({ reading, unfolded }) {
  const locale = useLocale();
  const { t, format } = locale;
  const { fill, card, hairline, outline } = useTheme();
  const { date, rank, luckyColorHex } = reading;
  const words = wordsOf(reading, locale);
  const best = rank === BEST_RANK;
  const [top, middle, bottom] = FOLDS.map((stretch) => [
    styles.fold,
    best && styles.gilded,
    borderOf(best ? GOLD : hairline),
    { backgroundColor: card },
    unfolded && dropping(unfolded, stretch),
  ]);
  return (
    <View testID="slip">
      <Animated.View style={[top, styles.top, { backgroundColor: hallColour(fill) }]}>
        {best && <Sunburst />}
        <Text variant="label" centred style={ON_HALL}>
          {format.longDate(date)}
        </Text>
        <RankLights rank={rank} colour={luckyColorHex} />
        <Text variant="display" level={2} centred style={best ? IN_GOLD : ON_HALL}>
          {words.rank}
        </Text>
        <RankStars accessible label={words.stars} rank={rank} lit={GOLD} unlit={GRIP} height={24} />
      </Animated.View>
      <Animated.View style={[middle, styles.middle]}>
        <Text variant="heading" centred>
          {words.message}
        </Text>
      </Animated.View>
      <Animated.View style={[bottom, styles.bottom]}>
        <View style={styles.crease}>
          <View style={[styles.dashes, borderOf(outline)]} />
        </View>
        <View style={[layout.wrap, styles.charms]}>
          <Charm label={t('fortune.luckyColour')} name={words.colour}>
            <Penlight colour={luckyColorHex} size={48} />
          </Charm>
          <Charm label={t('fortune.luckyItem')} name={words.item}>
            <IconDisc icon={Gift} size={48} />
          </Charm>
        </View>
      </Animated.View>
    </View>
  );
}

/** @param {{reading: Reading}} props */
export function UnfoldingSlip({ reading }) {
  return <Slip reading={reading} unfolded={useEntrance(1100)} />;
}

// Not registered, since a browser lets the inline colour of `Text` beat a registered one.
const ON_HALL = { color: PAPER };
const IN_GOLD = { color: GOLD };

const styles = StyleSheet.create({
  fold: { borderWidth: 1, paddingHorizontal: space.lg, transformOrigin: 'top' },
  gilded: { borderWidth: 3 },
  top: {
    gap: space.xs,
    paddingVertical: space.lg,
    borderBottomWidth: 0,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    overflow: 'hidden',
  },
  middle: { paddingVertical: space.xl, borderTopWidth: 0, borderBottomWidth: 0 },
  bottom: {
    borderTopWidth: 0,
    borderBottomLeftRadius: radius.lg,
    borderBottomRightRadius: radius.lg,
  },
  // One edge of a dashed box, since iOS may draw a lone dashed side solid.
  crease: { height: 1, overflow: 'hidden', opacity: 0.5 },
  dashes: { height: 4, borderWidth: 1, borderStyle: 'dashed' },
  charms: { alignItems: 'flex-start', gap: space.lg, paddingVertical: space.lg },
  charm: { flexGrow: 1, alignItems: 'center' },
  charmLabel: { marginTop: space.sm },
});
