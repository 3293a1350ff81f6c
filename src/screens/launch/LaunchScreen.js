import Sparkles from 'lucide-react-native/icons/sparkles';
import { StyleSheet, View } from 'react-native';
import { CROWD_SPAN, PenlightCrowd } from '../../components/art/PenlightCrowd';
import { Card } from '../../components/basics/Card';
import { IconDisc } from '../../components/basics/IconDisc';
import { ProgressBar } from '../../components/basics/ProgressBar';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { checkFailureText } from '../../components/notices/checkFailureText';
import { useCheckFailure } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { ROSTER } from '../../services/content/partNames';
import { retryContent } from '../../services/content/refresh';

const DISC = 190;

/** The first download, which is the only one that the fan waits for. */
export function LaunchScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const failure = useCheckFailure(ROSTER);
  const progress = useAppSelector((state) => state.content.progress);
  return (
    <Screen>
      <View style={styles.middle}>
        <View style={[layout.centre, styles.emblem]}>
          <PenlightCrowd />
          <IconDisc icon={Sparkles} size={DISC} />
        </View>
        <Text
          variant="display"
          tone="onFill"
          level={1}
          centred
          maxFontSizeMultiplier={1.2}
          style={styles.name}
        >
          {t('common.appName')}
        </Text>
        {failure ? (
          <Card>
            <View role="alert" style={layout.tight}>
              <Text variant="heading">
                {t(failure.wasUnreachable ? 'content.first.connect' : 'content.first.failed')}
              </Text>
              <Text tone="muted">{checkFailureText(failure, t)}</Text>
            </View>
            <Button label={t('common.retry')} onPress={() => dispatch(retryContent())} />
          </Card>
        ) : (
          <Card>
            <Text centred>{t('content.first.waiting')}</Text>
            <ProgressBar
              label={t('content.first.progress')}
              value={progress && Math.round(5 + 95 * progress)}
            />
          </Card>
        )}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  middle: { marginVertical: 'auto', gap: space.lg },
  // A logo. In points, a browser's large text leaves it on one line.
  name: { fontSize: 32 },
  emblem: { height: DISC * CROWD_SPAN.height },
});
