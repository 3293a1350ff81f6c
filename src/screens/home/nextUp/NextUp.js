import { useEffect, useMemo, useState } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { Card } from '../../../components/basics/Card';
import { Text } from '../../../components/basics/Text';
import { borderOf, radius, space, textScale } from '../../../components/basics/tokens';
import { useAfterPaint } from '../../../hooks/useAfterPaint';
import { useFavourite } from '../../../hooks/useContent';
import { lazy } from '../../../hooks/useLazy';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { ROUNDS } from '../../../services/content/partNames';
import { reportAs } from '../../../services/diagnostics/logs';
import { selectNow } from '../../../services/store/selectors';
import { PLACES } from '../../../utils/nextUp/item';
import { ownNextUp } from '../../../utils/nextUp/own';
import { NextUpRow, rowHeight } from './NextUpRow';
import { Unavailable } from './Remark';

const FOLLOWED = lazy(async () => (await import('./FollowedRows')).FollowedRows);

/** Loads after Home has painted. Unlike `useLazy`, it leaves Home standing if that fails. */
function useFollowedRows() {
  const painted = useAfterPaint();
  // Back on Home, what was read before is drawn at once.
  const isReturn = useAppSelector(({ content }) => ROUNDS in content.parts);
  const [Rows, setRows] = useState(() => FOLLOWED.value);
  useEffect(() => {
    if (!painted) return;
    FOLLOWED.load()
      .catch(reportAs('nextUp.load', Unavailable))
      .then((rows) => setRows(() => rows));
  }, [painted]);
  return painted || isReturn ? Rows : undefined;
}

/** @type {(width: number) => number} Narrow phones and large text need more lines for the same words. */
const linesAt = (width) => Math.max(2, Math.ceil((700 * textScale()) / width));

/** Always has room for both rows, so that nothing moves when the catalogue's part arrives. */
export function NextUp() {
  const { t } = useLocale();
  const { card, hairline } = useTheme();
  const lines = linesAt(useWindowDimensions().width);
  const now = useAppSelector(selectNow);
  const tickets = useFan((fan) => fan.tickets);
  const entries = useFan((fan) => fan.entries);
  const watched = useFan((fan) => fan.watched);
  const favourite = useFavourite();
  const own = useMemo(
    () => ownNextUp({ tickets, entries: [...entries, ...watched] }, now),
    [tickets, entries, watched, now],
  );
  const FollowedRows = useFollowedRows();
  return (
    <Card testID="next-up" style={styles.card}>
      <View style={[styles.tab, borderOf(hairline), { backgroundColor: card }]}>
        <Text variant="small" tone="accent" level={2} maxFontSizeMultiplier={1.3}>
          {t('nextUp.title')}
        </Text>
      </View>
      <View style={{ minHeight: PLACES * rowHeight(lines) }}>
        {own.map((item) => (
          <NextUpRow key={item.id} {...{ item, now, lines }} talents={[favourite]} />
        ))}
        {FollowedRows && own.length < PLACES && <FollowedRows shown={own} {...{ now, lines }} />}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingHorizontal: 0, paddingTop: 0, paddingBottom: 2, borderRadius: radius.md },
  tab: {
    alignSelf: 'flex-start',
    marginTop: -space.md,
    marginLeft: space.md,
    paddingHorizontal: space.sm,
    borderRadius: radius.round,
    borderWidth: 1,
  },
});
