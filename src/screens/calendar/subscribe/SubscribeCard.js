import CalendarSync from 'lucide-react-native/icons/calendar-sync';
import { Card } from '../../../components/basics/Card';
import { Text } from '../../../components/basics/Text';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';

/** @param {{onPress: () => void}} props */
export function SubscribeCard({ onPress }) {
  const { t } = useLocale();
  return (
    <Card>
      <Text variant="caption" tone="muted">
        {t('exporting.subscribe.invitation')}
      </Text>
      <Button
        label={t('exporting.subscribe.label')}
        icon={CalendarSync}
        look="soft"
        onPress={onPress}
      />
    </Card>
  );
}
