import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout, radius, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useTheme } from '../../../hooks/useTheme';

/** @import {Form} from '../../../utils/camera/photos' */

const FORMS = /** @type {const} */ (['print', 'bare']);

/** @param {{form: Form, onChoose: (form: Form) => void}} props */
export function FormSwitch({ form, onChoose }) {
  const { t } = useLocale();
  const { onFill, fill } = useTheme();
  return (
    <View style={styles.forms}>
      {FORMS.map((each) => (
        <Touchable
          key={each}
          repeats
          selected={each === form}
          onPress={() => onChoose(each)}
          style={layout.centre}
        >
          <View style={[styles.pill, each === form && { backgroundColor: onFill }]}>
            <Text variant="label" style={{ color: each === form ? fill : onFill }}>
              {t(`camera.form.${each}`)}
            </Text>
          </View>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  forms: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    marginVertical: -space.sm,
  },
  pill: { paddingHorizontal: space.lg, paddingVertical: 6, borderRadius: radius.round },
});
