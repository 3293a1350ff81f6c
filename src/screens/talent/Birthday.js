import Cake from 'lucide-react-native/icons/cake';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/basics/Card';
import { IconDisc } from '../../components/basics/IconDisc';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { ShareButton } from '../../components/cards/ShareButton';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectToday } from '../../services/store/selectors';
import { dayNumber } from '../../utils/dates';
import { nextBirthday } from '../../utils/talentPage';

/** @param {{talent: import('../../utils/roster').Talent}} props */
export function Birthday({ talent }) {
  const { t, format } = useLocale();
  const today = useAppSelector(selectToday);
  const date = nextBirthday(talent, today);
  if (!date || !talent.birthday) return null;
  const count = dayNumber(date) - dayNumber(today);
  return (
    <Card style={styles.card}>
      <View style={layout.row}>
        <IconDisc icon={Cake} colour={talent.colorHex} />
        <View accessible style={layout.rest}>
          <Text variant="heading">{format.yearlyDay(talent.birthday)}</Text>
          <Text variant="caption" tone="muted">
            {count === 0 ? t('talentPage.birthday.today') : t('talentPage.birthday.in', { count })}
          </Text>
        </View>
        <ShareButton iconOnly look="soft" card={{ kind: 'birthday', talent, date }} />
      </View>
      {count === 0 && !!talent.birthdayMessage && <Text>{talent.birthdayMessage}</Text>}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.md, borderRadius: radius.md },
});
