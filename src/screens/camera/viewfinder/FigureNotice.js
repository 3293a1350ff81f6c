import UserRound from 'lucide-react-native/icons/user-round';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Card } from '../../../components/basics/Card';
import { ProgressBar } from '../../../components/basics/ProgressBar';
import { Text } from '../../../components/basics/Text';
import { layout, space } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { Banner } from '../../../components/notices/Banner';
import { ContentPending } from '../../../components/notices/ContentPending';
import { Face } from '../../../components/talents/Face';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useLocale } from '../../../hooks/useLocale';

/** @typedef {{posing: import('./useFigure').Posing, onUseMascot: () => void}} Props */

/** @param {Props} props */
function Notice({ posing: { subject, name, failed, cause, percent, retry }, onUseMascot }) {
  const { t, format } = useLocale();
  const reason = cause !== 'unknown' && t(`camera.model.cause.${cause}`);
  useAnnouncement(
    failed ? format.sentences([t('camera.model.failedAloud', { name }), reason]) : null,
  );
  if (subject === undefined) return <ContentPending what="talents" />;
  if (subject === null) {
    return (
      <Banner
        icon={UserRound}
        title={t('camera.model.none.title')}
        message={t('camera.model.none.message')}
        actions={[{ label: t('camera.model.none.useMascot'), onPress: onUseMascot }]}
      />
    );
  }
  return (
    <Card>
      <View style={layout.centre}>
        <Face talent={subject.talent} />
      </View>
      <View role={failed ? 'alert' : undefined} style={layout.tight}>
        <Text variant="strong" centred>
          {t(failed ? 'camera.model.failed' : 'camera.model.coming', { name })}
        </Text>
        {reason && (
          <Text variant="caption" centred>
            {reason}
          </Text>
        )}
      </View>
      {failed ? (
        <Button look="soft" label={t('common.retry')} onPress={retry} />
      ) : (
        <ProgressBar label={t('camera.model.downloading')} value={percent} />
      )}
    </Card>
  );
}

/** @param {Props} props Stands in for a talent who has no figure to show. */
export function FigureNotice(props) {
  return (
    <ScrollView style={StyleSheet.absoluteFill} contentContainerStyle={styles.middle}>
      <Notice {...props} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  middle: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: space.xl,
    paddingVertical: space.sm,
  },
});
