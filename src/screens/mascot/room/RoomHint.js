import { Text } from '../../../components/basics/Text';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { selectKeepsakes } from '../../../services/store/diarySelectors';

/** By then the shelf explains itself. */
const ENOUGH_KEEPSAKES = 3;

/** Says what a new room will fill up with. */
export function RoomHint() {
  const { t } = useLocale();
  const isBare = useAppSelector((state) => selectKeepsakes(state).length < ENOUGH_KEEPSAKES);
  if (!isBare) return null;
  return (
    <Text variant="caption" tone="onFill" centred>
      {t('room.hint')}
    </Text>
  );
}
