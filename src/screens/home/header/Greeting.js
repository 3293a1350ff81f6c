import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { Face } from '../../../components/talents/Face';
import { TalentLink } from '../../../components/talents/TalentLink';
import { useFavourite } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { selectNow } from '../../../services/store/selectors';
import { greetingAt, timeOfDay } from '../../../utils/greeting';

export const FACE_SIZE = 68;

/** The favourite's face, their name and what they have to say at this hour. */
export function Greeting() {
  const { t, language } = useLocale();
  const favourite = useFavourite();
  const isRemoved = useFan((fan) => fan.profile.favoriteRemoved);
  const ownLine = useAppSelector((state) => greetingAt(favourite, language, selectNow(state)));
  const time = useAppSelector((state) => timeOfDay(selectNow(state)));
  const face = <Face talent={favourite} size={FACE_SIZE} />;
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
  words: { flexShrink: 1 },
});
