import { useRoute } from '@react-navigation/native';
import { View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { ContentPending } from '../../components/notices/ContentPending';
import { Face } from '../../components/talents/Face';
import { useRoster } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';

export function TalentScreen() {
  const { t } = useLocale();
  const id = /** @type {{id?: string} | undefined} */ (useRoute().params)?.id;
  const roster = useRoster();
  const talent = roster?.talents.find((each) => each.id === id);
  return (
    <Screen title={t('screens.talent')} onBack={useGoBack()}>
      {!roster && <ContentPending what="talents" />}
      {talent && (
        <View style={[layout.centre, layout.stack]}>
          <Face talent={talent} size={160} />
          <Text variant="display" tone="onFill" level={2} centred>
            {talent.name}
          </Text>
        </View>
      )}
    </Screen>
  );
}
