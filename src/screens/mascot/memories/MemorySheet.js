import { useEffect, useMemo } from 'react';
import { View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { ShareButton } from '../../../components/cards/ShareButton';
import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useAppSelector, useFan } from '../../../hooks/useStore';
import { selectMemories } from '../../../services/store/diarySelectors';
import { fanActions } from '../../../services/store/fanSlice';
import { lookPlaceOf } from '../../../utils/mascot/diary/lookPlace';
import { isKeepsake } from '../../../utils/mascot/diary/memory';
import { yearOf } from '../../../utils/mascot/diary/year';
import { stageOf } from '../../../utils/mascot/growth';
import { isWearable } from '../../../utils/mascot/keepsakes';
import { KeepLook } from './KeepLook';
import { Showcase } from './Showcase';
import { WearButton } from './WearButton';
import { YearPreview } from './YearPreview';
import { wordsOf } from './wording';

/** @param {{memory: import('../../../utils/mascot/diary/memory').Memory, onClose: () => void}} props */
export function MemorySheet({ memory, onClose }) {
  const locale = useLocale();
  const dispatch = useAppDispatch();
  const mascot = useFan((fan) => fan.mascot);
  const memories = useAppSelector(selectMemories);
  const year = useMemo(() => yearOf(memory, memories), [memory, memories]);
  const { id, isNew } = memory;
  useEffect(() => {
    if (isNew) dispatch(fanActions.memoriesSeen([id]));
  }, [dispatch, id, isNew]);

  const { name, date, reason } = wordsOf(memory, mascot, locale);
  const title = year ? locale.t('memories.year.card') : name;
  // One that is withdrawn while its sheet is open could never be taken off again.
  const isInDiary = memories.some((each) => each.id === id);
  const place = lookPlaceOf(memory);
  return (
    <Sheet label={title} onClose={onClose}>
      <SheetPage
        title={title}
        onClose={onClose}
        footer={year && <ShareButton card={{ kind: 'year', ...year }} />}
      >
        {year && <YearPreview year={year} />}
        <Showcase memory={memory} name={name} />
        <View style={layout.tight}>
          {year && (
            <Text variant="heading" level={3} centred>
              {name}
            </Text>
          )}
          <Text variant="label" tone="muted" centred>
            {date}
          </Text>
          <Text centred>{reason}</Text>
        </View>
        {isInDiary && isKeepsake(memory) && isWearable(memory.kind) && (
          <WearButton keepsake={{ id, kind: memory.kind, tint: memory.tint }} quiet={!!year} />
        )}
        {place !== null && stageOf(mascot) === 'adult' && <KeepLook place={place} />}
      </SheetPage>
    </Sheet>
  );
}
