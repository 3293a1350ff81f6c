import { Screen } from '../../../components/frame/Screen';
import { useGoBack } from '../../../hooks/useGoBack';
import { useLocale } from '../../../hooks/useLocale';

export function MemoriesScreen() {
  const { t } = useLocale();
  return <Screen title={t('screens.memories')} onBack={useGoBack()} />;
}
