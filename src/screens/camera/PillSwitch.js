import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useTheme } from '../../hooks/useTheme';

/**
 * A few choices in a row, on the coloured background.
 *
 * @template {string} Choice
 * @param {{labels: Record<Choice, string>, chosen: Choice, onChoose: (choice: Choice) => void, small?: boolean}} props
 */
export function PillSwitch({ labels, chosen, onChoose, small }) {
  const { onFill, fill } = useTheme();
  return (
    <View style={[styles.row, small && styles.snug]}>
      {
        /** @type {Choice[]} */ (Object.keys(labels)).map((each) => (
          <Touchable
            key={each}
            repeats
            selected={each === chosen}
            onPress={() => onChoose(each)}
            style={layout.centre}
          >
            <View style={[styles.pill, each === chosen && { backgroundColor: onFill }]}>
              <Text
                variant={small ? 'label' : 'strong'}
                style={{ color: each === chosen ? fill : onFill }}
              >
                {labels[each]}
              </Text>
            </View>
          </Touchable>
        ))
      }
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
  snug: { marginVertical: -space.sm },
  pill: { paddingHorizontal: space.lg, paddingVertical: 6, borderRadius: radius.round },
});
