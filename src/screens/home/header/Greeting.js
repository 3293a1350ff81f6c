import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { Face } from '../../../components/talents/Face';
import { TalentLink } from '../../../components/talents/TalentLink';
import { useFavourite } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectNow } from '../../../services/store/selectors';
import { greetingAt, timeOfDay } from '../../../utils/greeting';

export const FACE_SIZE = 64;
const RIM = 2;

/** The favourite's face, their name and what they have to say at this hour. */
export function Greeting() {
  const { t, language } = useLocale();
  const { card } = useTheme();
  const favourite = useFavourite();
  const isRemoved = useFan((fan) => fan.profile.favoriteRemoved);
  const ownLine = useAppSelector((state) => greetingAt(favourite, language, selectNow(state)));
  const time = useAppSelector((state) => timeOfDay(selectNow(state)));
  // Their own colour is the screen's, so the face needs a ground.
  const face = (
    <View style={[styles.ground, { backgroundColor: card }]}>
      <Face talent={favourite} size={FACE_SIZE - 2 * RIM} />
    </View>
  );
  return (
    <View style={[layout.row, styles.centred]}>
      {isRemoved ? face : <TalentLink talent={favourite}>{face}</TalentLink>}
      <View style={styles.words}>
        <Text variant="title" tone="onFill" level={1}>
          {favourite.name}
        </Text>
        <Text variant="caption" tone="onFill" testID="greeting">
          {(!isRemoved && ownLine) || t(`home.greeting.${time}`)}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  centred: { justifyContent: 'center' },
  ground: { padding: RIM, borderRadius: FACE_SIZE / 2 },
  words: { flexShrink: 1 },
});
