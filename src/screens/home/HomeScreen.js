import { useNavigation } from '@react-navigation/native';
import Heart from 'lucide-react-native/icons/heart';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Text } from '../../components/basics/Text';
import { COLUMN_WIDTH, space, textScale } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { PattableMascot } from '../../components/mascot/PattableMascot';
import { Banner } from '../../components/notices/Banner';
import { useLocale } from '../../hooks/useLocale';
import { useMascotCare } from '../../hooks/useMascotCare';
import { useAppSelector, useFan } from '../../hooks/useStore';
import { selectNow } from '../../services/store/selectors';
import { HOUR } from '../../utils/dates';
import { menuLayout } from '../../utils/menu';
import { BackupSuggestion } from './BackupSuggestion';
import { FlatMascotNotice } from './FlatMascotNotice';
import { selectCelebrants } from './header/celebrants';
import { Decorations } from './header/Decorations';
import { Header } from './header/Header';
import { HiddenNews } from './HiddenNews';
import { NextUp } from './nextUp/NextUp';
import { TILE_WIDTH, Tile } from './Tile';
import { tileRows } from './tileRows';

/** At the usual text size: the greeting, the mascot's name and line, Next up, the hint and the gaps. */
const WORDS_HEIGHT = 316;
/** What a party's card takes beyond the greeting. */
const PARTY_HEIGHT = 50;
const TILE_ROW_HEIGHT = 91;
const TILE_GAP = 8;
const HINT_LASTS = 7 * 24 * HOUR;

/** @param {{reserved: number}} props */
function Mascot({ reserved }) {
  const celebrants = useAppSelector(selectCelebrants);
  return (
    <View>
      {celebrants && <Decorations colours={celebrants.map(({ colorHex }) => colorHex)} />}
      <PattableMascot
        care={useMascotCare()}
        share={0.37}
        reserved={reserved + (celebrants ? PARTY_HEIGHT : 0)}
      />
    </View>
  );
}

/** Four, and fewer on a narrow phone or when large text needs the room. */
function useMostInRow() {
  const room = Math.min(useWindowDimensions().width, COLUMN_WIDTH) - 2 * space.lg;
  const fit = Math.floor((room + TILE_GAP) / (TILE_WIDTH * textScale() + TILE_GAP));
  return Math.max(1, Math.min(4, fit));
}

export function HomeScreen() {
  const { t } = useLocale();
  const { navigate } = useNavigation();
  const favoriteRemoved = useFan((fan) => fan.profile.favoriteRemoved);
  const menu = useFan((fan) => fan.menu);
  const createdAt = useFan((fan) => fan.profile.createdAt);
  const isNewFan = useAppSelector((state) => selectNow(state) - createdAt < HINT_LASTS);
  const tiles = menuLayout(menu).filter((item) => item.visible);
  const rows = tileRows(tiles, useMostInRow());
  // A notch or a status bar is margin enough.
  const paddingTop = Math.max(space.xs, space.lg - useSafeAreaInsets().top);
  return (
    <Screen>
      <View style={{ paddingTop }}>
        <Header />
      </View>
      {favoriteRemoved && (
        <Banner
          icon={Heart}
          message={t('home.favouriteRemoved')}
          actions={[{ label: t('home.chooseAgain'), onPress: () => navigate('favourite') }]}
        />
      )}
      <HiddenNews tiles={tiles} />
      <FlatMascotNotice />
      <BackupSuggestion />
      <View style={styles.stage}>
        <Mascot reserved={paddingTop + WORDS_HEIGHT + rows.length * TILE_ROW_HEIGHT} />
      </View>
      <NextUp />
      <View style={styles.tiles}>
        {rows.map((row, index) => (
          <View key={index} style={styles.row}>
            {row.map((item) => (
              <Tile key={item.featureKey} {...item} />
            ))}
          </View>
        ))}
      </View>
      {isNewFan && menu.length === 0 && (
        <Text variant="caption" tone="onFill" centred style={styles.hint}>
          {t('home.holdToEdit')}
        </Text>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  stage: { flexGrow: 1, justifyContent: 'center' },
  hint: { marginTop: -space.xs },
  tiles: { gap: 10 },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: TILE_GAP },
});
