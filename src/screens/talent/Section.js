import BookOpen from 'lucide-react-native/icons/book-open';
import CalendarHeart from 'lucide-react-native/icons/calendar-heart';
import Music from 'lucide-react-native/icons/music';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { ContentPending } from '../../components/notices/ContentPending';
import { useLocale } from '../../hooks/useLocale';
import { Tile } from './Tile';

const ICONS = { dates: CalendarHeart, stories: BookOpen, songs: Music };
const FIRST_ROWS = 3;
const MORE_ROWS = 10;

/**
 * One of the page's lists. It says that there are none only once all have been read.
 *
 * @template T
 * @param {{
 *   what: 'dates' | 'stories' | 'songs',
 *   items: T[] | undefined,
 *   none: string,
 *   children: (item: T) => React.ReactNode,
 * }} props
 */
export function Section({ what, items, none, children: renderRow }) {
  const { t } = useLocale();
  const [count, setCount] = useState(FIRST_ROWS);
  return (
    <View style={styles.section}>
      <Text variant="heading" tone="onFill" level={2} style={styles.words}>
        {t(`talentPage.${what}.title`)}
      </Text>
      {!items && <ContentPending what={what} />}
      {items?.length === 0 && (
        <Card style={[layout.row, styles.none]}>
          <Tile icon={ICONS[what]} />
          <Text tone="muted" style={layout.rest}>
            {none}
          </Text>
        </Card>
      )}
      {items?.slice(0, count).map(renderRow)}
      {items && items.length > count && (
        <Button
          look="bare"
          label={t(`talentPage.${what}.more`, { left: items.length - count })}
          onPress={() => setCount(count + MORE_ROWS)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.sm, paddingTop: space.xs },
  none: { padding: space.sm, borderRadius: radius.md },
  words: { paddingHorizontal: space.xs },
});
