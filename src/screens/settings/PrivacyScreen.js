import Camera from 'lucide-react-native/icons/camera';
import EyeOff from 'lucide-react-native/icons/eye-off';
import Globe from 'lucide-react-native/icons/globe';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Toggle } from '../../components/controls/Toggle';
import { Screen } from '../../components/frame/Screen';
import { useArCoreConsent } from '../../hooks/useArCoreConsent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { Detail, PICTURE_SIZE } from './rows';

const TOPICS = /** @type {const} */ ([
  ['never', EyeOff],
  ['stores', Smartphone],
  ['requests', Globe],
  ['camera', Camera],
]);

export function PrivacyScreen() {
  const { t } = useLocale();
  const arCore = useArCoreConsent();
  return (
    <Screen title={t('screens.privacy')} onBack={useGoBack()}>
      {TOPICS.map(([topic, icon]) => (
        // Focusable, so that a keyboard can scroll the screen.
        <Card key={topic} tabIndex={0}>
          <View style={layout.row}>
            <IconDisc icon={icon} size={PICTURE_SIZE} />
            <Text variant="heading" level={2} style={layout.rest}>
              {t(`settings.privacy.${topic}.heading`)}
            </Text>
          </View>
          <Text>{t(`settings.privacy.${topic}.text`)}</Text>
        </Card>
      ))}
      {arCore.applies && (
        <Card>
          <Toggle
            label={t('settings.privacy.useArCore')}
            value={arCore.agreed}
            onChange={arCore.answer}
          />
          <Detail>{t('camera.arCore.notice')}</Detail>
        </Card>
      )}
    </Screen>
  );
}
