import CalendarOff from 'lucide-react-native/icons/calendar-off';
import { ErrorText } from '../../../components/basics/ErrorText';
import { Text } from '../../../components/basics/Text';
import { Button } from '../../../components/controls/Button';
import { EmptyState } from '../../../components/notices/EmptyState';
import { SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { SubscribeWays } from './SubscribeWays';
import { useFeed } from './useFeed';

/** @param {{onClose: () => void}} props */
export function SubscribePage({ onClose }) {
  const { t } = useLocale();
  const { feed, retry } = useFeed();
  const { status } = feed;
  return (
    <SheetPage title={t('calendar.sheet.subscribe')} onClose={onClose}>
      {status === 'missing' ? (
        <EmptyState
          icon={CalendarOff}
          title={t('exporting.subscribe.missing.title')}
          message={t('exporting.subscribe.missing.message')}
        />
      ) : (
        <>
          <Text>{t('exporting.subscribe.holds')}</Text>
          <Text>{t('exporting.subscribe.refresh')}</Text>
        </>
      )}
      {status === 'looking' && <Text tone="muted">{t('exporting.subscribe.looking')}</Text>}
      {status === 'unreachable' && (
        <>
          <ErrorText>{t('exporting.subscribe.unreachable')}</ErrorText>
          <Button label={t('common.retry')} look="soft" onPress={retry} />
        </>
      )}
      {status === 'found' && <SubscribeWays address={feed.address} />}
    </SheetPage>
  );
}
