import Download from 'lucide-react-native/icons/download';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { checkFailureText } from '../../components/notices/checkFailureText';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { isComplete } from '../../services/content/cache';
import { downloadContentAgain, retryContent } from '../../services/content/refresh';
import { isAheadOfPublished } from '../../utils/contentAge';

export function ContentCard() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const head = useAppSelector((state) => state.content.head);
  const lastCheck = useAppSelector((state) => state.content.lastCheck);
  const checking = useAppSelector((state) => state.content.syncing);
  return (
    <Card>
      <Text variant="heading" level={2}>
        {t('content.card.title')}
      </Text>
      <View role="status" style={layout.tight}>
        <Text>
          {checking || !lastCheck
            ? t('content.checking')
            : t('content.card.lastChecked', { when: format.instant(lastCheck.at) })}
        </Text>
        {!checking && lastCheck?.failure && (
          <Text variant="label" tone="danger">
            {format.sentences([t('content.card.failed'), checkFailureText(lastCheck.failure, t)])}
          </Text>
        )}
        <Text variant="caption" tone="muted">
          {head
            ? t(isComplete(head) ? 'content.card.held' : 'content.card.partlyHeld', {
                version: head.contentVersion,
                when: format.instant(head.lastSyncAt),
              })
            : t('content.card.none')}
        </Text>
      </View>
      {head && isAheadOfPublished(head) && (
        <>
          <Text variant="caption">
            {t('content.card.behind', { version: head.publishedVersion })}
          </Text>
          <Button
            label={t('content.card.downloadAgain')}
            icon={Download}
            disabled={checking}
            onPress={() => dispatch(downloadContentAgain())}
          />
        </>
      )}
      <Button
        label={t('content.checkNow')}
        icon={RefreshCw}
        look="soft"
        onPress={() => dispatch(retryContent())}
      />
    </Card>
  );
}
