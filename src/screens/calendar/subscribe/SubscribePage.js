import { ErrorText } from '../../../components/basics/ErrorText';
import { LiveText } from '../../../components/basics/LiveText';
import { Text } from '../../../components/basics/Text';
import { Button } from '../../../components/controls/Button';
import { SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { SubscribeWays } from './SubscribeWays';
import { useFeed } from './useFeed';

/** @param {{onClose: () => void}} props */
export function SubscribePage({ onClose }) {
  const { t } = useLocale();
  const { address, status, retry } = useFeed();
  return (
    <SheetPage title={t('calendar.sheet.subscribe')} onClose={onClose}>
      {status !== 'missing' && (
        <>
          <Text>{t('exporting.subscribe.holds')}</Text>
          <Text>{t('exporting.subscribe.refresh')}</Text>
        </>
      )}
      {(status === 'looking' || status === 'missing') && (
        <LiveText tone={status === 'looking' ? 'muted' : 'text'}>
          {t(`exporting.subscribe.${status}`)}
        </LiveText>
      )}
      {status === 'unreachable' && (
        <>
          <ErrorText>{t('exporting.subscribe.unreachable')}</ErrorText>
          <Button label={t('common.retry')} look="soft" onPress={retry} />
        </>
      )}
      {status === 'found' && <SubscribeWays address={address} />}
    </SheetPage>
  );
}
