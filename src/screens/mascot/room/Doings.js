import { useNavigation } from '@react-navigation/native';
import BookHeart from 'lucide-react-native/icons/book-heart';
import Cookie from 'lucide-react-native/icons/cookie';
import HandHeart from 'lucide-react-native/icons/hand-heart';
import Shirt from 'lucide-react-native/icons/shirt';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { useCardStyle } from '../../../components/basics/Card';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { layout, radius, space, textWidth } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectMemories } from '../../../services/store/diarySelectors';
import { NewDot } from './NewDot';

/** @param {{label: string, icon: import('../../../components/basics/Icon').Glyph, onPress: () => void, repeats?: boolean, hasNews?: boolean}} props */
function Doing({ label, icon, hasNews, ...touch }) {
  const { t } = useLocale();
  const { accent } = useTheme();
  const isNarrow = useWindowDimensions().width < 360;
  return (
    <Touchable
      {...touch}
      aria-label={hasNews ? t('room.new', { name: label }) : label}
      style={[useCardStyle(), layout.centre, styles.doing]}
    >
      <Icon glyph={icon} size={24} color={accent} />
      <Text variant={isNarrow ? 'small' : 'label'} tone="accent" centred>
        {label}
      </Text>
      {hasNews && <NewDot />}
    </Touchable>
  );
}

/** @param {{onPat: () => void, onFeed: () => void, onDress: () => void}} props */
export function Doings({ onPat, onFeed, onDress }) {
  const { t } = useLocale();
  const { navigate } = useNavigation();
  const hasNews = useAppSelector((state) => selectMemories(state).some(({ isNew }) => isNew));
  return (
    <View style={styles.doings}>
      <View style={styles.pair}>
        <Doing repeats label={t('mascot.pat')} icon={HandHeart} onPress={onPat} />
        <Doing repeats label={t('mascot.feed')} icon={Cookie} onPress={onFeed} />
      </View>
      <View style={styles.pair}>
        <Doing label={t('room.dressUp')} icon={Shirt} onPress={onDress} />
        <Doing
          label={t('screens.memories')}
          icon={BookHeart}
          hasNews={hasNews}
          onPress={() => navigate('memories')}
        />
      </View>
    </View>
  );
}

const GAP = 6;

const styles = StyleSheet.create({
  doings: { flexDirection: 'row', flexWrap: 'wrap', gap: GAP },
  // With large text the pairs go one above the other.
  pair: { flex: 1, flexDirection: 'row', minWidth: textWidth(140), gap: GAP },
  doing: { flex: 1, gap: 2, padding: 0, paddingVertical: space.sm, borderRadius: radius.md },
});
