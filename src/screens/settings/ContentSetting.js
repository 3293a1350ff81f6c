import Cloud from 'lucide-react-native/icons/cloud';
import Download from 'lucide-react-native/icons/download';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { checkFailureText } from '../../components/notices/checkFailureText';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { isComplete } from '../../services/content/cache';
import { downloadContentAgain, retryContent } from '../../services/content/refresh';
import { isAheadOfPublished } from '../../utils/contentAge';
import { Detail, RowLabel } from './rows';

export function ContentSetting() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const head = useAppSelector((state) => state.content.head);
  const lastCheck = useAppSelector((state) => state.content.lastCheck);
  const checking = useAppSelector((state) => state.content.syncing);
  return (
    <>
      <View style={layout.row}>
        <RowLabel icon={Cloud} label={t('content.card.title')}>
          <View role="status">
            <Detail>
              {checking || !lastCheck
                ? t('content.checking')
                : t('content.card.lastChecked', { when: format.instant(lastCheck.at) })}
            </Detail>
            {!checking && lastCheck?.failure && (
              <Text variant="label" tone="danger">
                {format.sentences([
                  t('content.card.failed'),
                  checkFailureText(lastCheck.failure, t),
                ])}
              </Text>
            )}
            <Detail>
              {head
                ? t(isComplete(head) ? 'content.card.held' : 'content.card.partlyHeld', {
                    version: head.contentVersion,
                  })
                : t('content.card.none')}
            </Detail>
          </View>
        </RowLabel>
        <Button
          label={t('content.checkNow')}
          icon={RefreshCw}
          iconOnly
          look="soft"
          onPress={() => dispatch(retryContent())}
        />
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
    </>
  );
}
