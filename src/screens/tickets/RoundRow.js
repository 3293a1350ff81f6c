import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Ticket from 'lucide-react-native/icons/ticket';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Line } from 'react-native-svg';
import { Icon } from '../../components/basics/Icon';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { borderOf, layout, radius, space, textWidth } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { safeLink } from '../../utils/links';
import { markOf } from '../../utils/tickets/round';
import { canApply, likelyMarks, phaseOf } from '../../utils/tickets/standing';
import { RoundActions } from './RoundActions';
import { RoundSummary } from './RoundSummary';
import { StubFaces } from './StubFaces';
import { ShortTimeline } from './Timeline';

/** Where two pieces of a ticket meet. Their corners make the notches. */
function Perforation() {
  const { outline } = useTheme();
  return (
    <View style={styles.perforation}>
      <Svg width="100%" height={2}>
        <Line x2="100%" y1={1} y2={1} stroke={outline} strokeWidth={1.5} strokeDasharray="5 6" />
      </Svg>
    </View>
  );
}

/** An event is a strip of tickets: a stub with its name, and a piece for each round. */
export const RoundRow = memo(
  /**
   * @param {import('../../utils/tickets/listing').Row & {
   *   now: number,
   *   overlaps: boolean,
   *   onOpen: (id: string) => void,
   *   onMark: import('./RoundList').OnMark,
   * }} props
   */
  function RoundRow({
    sale,
    section,
    startsSection,
    startsEvent,
    endsEvent,
    now,
    overlaps,
    onOpen,
    onMark,
  }) {
    const { t, inLanguage } = useLocale();
    const { card, well, hairline, muted } = useTheme();
    const { round, times, ticket } = sale;
    const mark = markOf(ticket);
    const phase = phaseOf(times, now);
    const applies = canApply(mark, phase);
    const link = applies || section === 'now' ? safeLink(round.url) : null;
    const marks = likelyMarks(round, times, mark, now);
    const piece = [styles.piece, borderOf(hairline)];
    return (
      <View testID="round-row" style={endsEvent && styles.apart}>
        {startsSection && (
          <Text variant="heading" tone="onFill" level={2} style={styles.section}>
            {t(`tickets.section.${section}`)}
          </Text>
        )}
        {startsEvent && (
          <View style={[piece, layout.wrap, styles.stub, { backgroundColor: well }]}>
            <View style={[layout.row, styles.event]}>
              <IconDisc icon={Ticket} size={32} />
              <Text variant="strong" level={3} style={layout.rest}>
                {inLanguage(round).event}
              </Text>
            </View>
            <StubFaces talentIds={round.talentIds} />
          </View>
        )}
        <View style={[piece, styles.round, endsEvent && styles.last, { backgroundColor: card }]}>
          <Perforation />
          <Touchable onPress={() => onOpen(round.id)} style={styles.face}>
            <View style={layout.row}>
              <View style={layout.rest}>
                <RoundSummary {...{ sale, now }} />
              </View>
              <Icon glyph={ChevronRight} color={muted} />
            </View>
            <ShortTimeline {...{ sale, now }} />
            {overlaps && (
              <Text variant="label" tone="danger">
                {t('tickets.overlap.title')}
              </Text>
            )}
          </Touchable>
          {section !== 'past' && (link || marks.length > 0) && (
            <RoundActions
              {...{ link, marks }}
              canApply={applies}
              isOpen={phase === 'open'}
              onMark={(chosen) => onMark(sale, chosen)}
            />
          )}
        </View>
      </View>
    );
  },
);

const NOTCH = 12;

const styles = StyleSheet.create({
  section: { paddingHorizontal: space.xs, paddingVertical: space.sm },
  apart: { paddingBottom: space.md },
  piece: { borderRadius: NOTCH, borderLeftWidth: 1, borderRightWidth: 1, padding: space.lg },
  stub: {
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderTopLeftRadius: radius.md,
    borderTopRightRadius: radius.md,
  },
  event: { flexGrow: 1, flexBasis: textWidth(180) },
  round: { gap: space.md },
  last: {
    borderBottomWidth: 1,
    borderBottomLeftRadius: radius.md,
    borderBottomRightRadius: radius.md,
  },
  face: { gap: space.sm },
  perforation: { position: 'absolute', top: -1, left: NOTCH, right: NOTCH, pointerEvents: 'none' },
});
