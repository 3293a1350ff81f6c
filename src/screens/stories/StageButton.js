import { StyleSheet, View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { layout, radius } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { BLACK, WHITE } from '../../utils/colour';

/**
 * A button that can be seen on any picture. With `isOn` it is a switch.
 *
 * @param {{label: string, icon: import('../../components/basics/Icon').Glyph, isOn?: boolean, onPress: () => void}} props
 */
export function StageButton({ label, icon, isOn, onPress }) {
  return (
    <Touchable
      {...(isOn !== undefined && { role: 'switch', 'aria-checked': isOn })}
      aria-label={label}
      onPress={onPress}
      style={layout.centre}
    >
      <View style={[layout.centre, styles.disc, isOn && styles.on]}>
        <Icon glyph={icon} size={18} color={isOn ? BLACK : WHITE} />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  disc: {
    width: 36,
    height: 36,
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: '#FFFFFF59',
    backgroundColor: '#0B0912A6',
  },
  on: { backgroundColor: WHITE },
});
