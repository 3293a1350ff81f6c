import { StyleSheet, View } from 'react-native';
import { Tag } from '../../components/basics/Tag';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { hasSeats } from '../../utils/tickets/marks';
import { markOf } from '../../utils/tickets/round';
import { KIND_NAMES, MARK_ICONS, headlineOf, shortName } from './labels';

/**
 * A round's name, the fan's mark and the countdown.
 *
 * @param {{sale: import('../../utils/tickets/listing').Sale, now: number, large?: boolean}} props
 */
export function RoundSummary({ sale, now, large }) {
  const locale = useLocale();
  const { t } = locale;
  const { round, ticket } = sale;
  const mark = markOf(ticket);
  const headline = headlineOf(locale, sale, now);
  const name = shortName(locale, round);
  const kind = t(KIND_NAMES[round.kind]);
  return (
    <View style={layout.tight}>
      <View style={layout.wrap}>
        <Text variant="strong" style={styles.name}>
          {name}
        </Text>
        {!name.toLowerCase().includes(kind.toLowerCase()) && (
          <Text variant="caption" tone="muted">
            {kind}
          </Text>
        )}
        {mark && ticket && (
          <View style={styles.stamp}>
            <Tag
              label={t(`tickets.stamp.${mark}`)}
              icon={MARK_ICONS[mark]}
              look={hasSeats(ticket) ? 'filled' : 'quiet'}
            />
          </View>
        )}
      </View>
      <Text variant={large ? 'title' : 'heading'} tone={headline.tone}>
        {headline.text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  name: { flexShrink: 1 },
  stamp: { marginLeft: 'auto', maxWidth: '100%' },
});
