import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { CastList } from '../../components/talents/CastList';
import { useLocale } from '../../hooks/useLocale';

/** @param {{talents: import('../../utils/roster').Talent[]}} props */
export function Singers({ talents }) {
  const { t } = useLocale();
  return (
    <Card>
      <Text variant="heading" level={3}>
        {t('music.sungBy')}
      </Text>
      <CastList talents={talents} atFirst={12} />
    </Card>
  );
}
