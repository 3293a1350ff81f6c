import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import { ActivityIndicator } from 'react-native';
import { useCheckFailure, useIsAwaited } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { ROSTER, ROUNDS, SONGS, STORIES } from '../../services/content/partNames';
import { retryContent } from '../../services/content/refresh';
import { Banner } from './Banner';
import { checkFailureText } from './checkFailureText';

const PARTS = { talents: ROSTER, dates: ROUNDS, songs: SONGS, stories: STORIES, story: STORIES };

/**
 * Stands in for content that is being read, is on its way, or that could not be had.
 *
 * @param {{what: keyof typeof PARTS}} props
 */
export function ContentPending({ what }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { onFill } = useTheme();
  const failure = useCheckFailure(PARTS[what]);
  if (!useIsAwaited(PARTS[what])) {
    return <ActivityIndicator aria-label={t(`content.loading.${what}`)} color={onFill} />;
  }
  if (!failure) {
    const title = t(`content.onItsWay.${what}`);
    return <Banner icon={CloudDownload} title={title} message={t('content.meanwhile')} />;
  }
  return (
    <Banner
      icon={CloudOff}
      title={t(
        failure.wasUnreachable ? `content.connectFor.${what}` : `content.notDownloaded.${what}`,
      )}
      message={checkFailureText(failure, t)}
      actions={[{ label: t('common.retry'), onPress: () => dispatch(retryContent()) }]}
    />
  );
}
