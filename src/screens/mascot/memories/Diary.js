import PartyPopper from 'lucide-react-native/icons/party-popper';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { borderOf, space } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectMemories } from '../../../services/store/diarySelectors';
import { monthOf } from '../../../utils/dates';
import { DiaryEntry } from './DiaryEntry';
import { FirstPages } from './FirstPages';
import { PageList } from './PageList';

/** @import {Memory} from '../../../utils/mascot/diary/memory' */

/** @param {Memory} memory */
const monthIn = ({ date }) => date && monthOf(date);

/** @param {{month: string | null}} props */
function MonthLabel({ month }) {
  const { t, format } = useLocale();
  const { card, hairline } = useTheme();
  return (
    <View style={[styles.month, borderOf(hairline), { backgroundColor: card }]}>
      <Text variant="strong" tone="accent" level={2}>
        {month ? format.month(month) : t('memories.earlier')}
      </Text>
    </View>
  );
}

export const Diary = memo(
  /** @param {{newIds: Set<string>, onOpen: (memory: Memory) => void}} props */
  function Diary({ newIds, onOpen }) {
    const { t } = useLocale();
    const memories = useAppSelector(selectMemories);
    // After months away, it may lie far down the diary.
    const anniversary = memories.find(
      ({ id, moment }) => moment === 'anniversary' && newIds.has(id),
    );
    return (
      <PageList
        testID="diary"
        data={memories}
        keyExtractor={({ id }) => id}
        ListHeaderComponent={
          anniversary && (
            <View style={styles.invitation}>
              <Button
                label={t('memories.year.see')}
                icon={PartyPopper}
                look="raised"
                onPress={() => onOpen(anniversary)}
              />
            </View>
          )
        }
        ListFooterComponent={FirstPages}
        renderItem={({ item, index }) => (
          <>
            {(index === 0 || monthIn(item) !== monthIn(memories[index - 1])) && (
              <MonthLabel month={monthIn(item)} />
            )}
            <DiaryEntry
              memory={item}
              isNew={newIds.has(item.id)}
              flipped={index % 2 === 1}
              onOpen={onOpen}
            />
          </>
        )}
      />
    );
  },
);

const styles = StyleSheet.create({
  invitation: { paddingTop: space.sm },
  month: {
    alignSelf: 'flex-start',
    marginTop: space.lg,
    marginBottom: space.xs,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: 4,
    borderWidth: 1,
    transform: [{ rotate: '-2deg' }],
  },
});
