import Check from 'lucide-react-native/icons/check';
import Heart from 'lucide-react-native/icons/heart';
import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { IconDisc } from '../basics/IconDisc';
import { Text } from '../basics/Text';
import { borderOf, layout, radius, space } from '../basics/tokens';
import { Touchable } from '../controls/Touchable';
import { Face } from './Face';

/** @param {{talent: import('../../utils/roster').Talent, selected: boolean, disabled: boolean, onPress: () => void}} props */
export function TalentTile({ talent, selected, disabled, onPress }) {
  const theme = useTheme();
  return (
    <Touchable
      selected={selected}
      disabled={disabled}
      repeats
      onPress={onPress}
      style={[
        layout.fill,
        styles.tile,
        { backgroundColor: theme.card },
        borderOf(selected ? theme.text : theme.hairline),
        selected && styles.selected,
      ]}
    >
      <Face talent={talent} size={talent.portraitUrl ? 72 : 60} />
      <Text variant="label" centred style={styles.name}>
        {talent.name}
      </Text>
      {selected && (
        <View style={styles.tick}>
          <IconDisc icon={disabled ? Heart : Check} colour={theme.text} size={24} />
        </View>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.md,
    paddingHorizontal: space.xs,
    borderRadius: radius.md,
    borderWidth: 1,
  },
  selected: { borderWidth: 3, paddingVertical: space.md - 2, paddingHorizontal: space.xs - 2 },
  name: { alignSelf: 'stretch' },
  tick: { position: 'absolute', top: space.xs, right: space.xs },
});
