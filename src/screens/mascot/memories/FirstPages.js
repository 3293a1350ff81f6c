import { StyleSheet } from 'react-native';
import { Card } from '../../../components/basics/Card';
import { Text } from '../../../components/basics/Text';
import { borderOf, radius, space } from '../../../components/basics/tokens';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectKeepsakes } from '../../../services/store/diarySelectors';

/** By then the fan has seen for themselves where keepsakes come from. */
const ENOUGH = 5;

export function FirstPages() {
  const { t } = useLocale();
  const { outline } = useTheme();
  const name = useFan((fan) => fan.mascot.name);
  const count = useAppSelector((state) => selectKeepsakes(state).length);
  if (count >= ENOUGH) return null;
  return (
    <Card style={[styles.page, borderOf(outline)]}>
      <Text variant="heading" level={2} centred>
        {t('memories.first.title')}
      </Text>
      <Text tone="muted" centred>
        {t('memories.first.message', { name })}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  page: {
    marginTop: space.lg,
    gap: space.sm,
    paddingVertical: space.xl,
    borderRadius: radius.sm,
    borderStyle: 'dashed',
  },
});
