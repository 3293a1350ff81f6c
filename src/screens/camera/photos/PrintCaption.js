import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { space } from '../../../components/basics/tokens';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { captionOf } from '../../../utils/camera/photos';
import { PRINT } from '../../../utils/cards/print';
import { localDate } from '../../../utils/dates';

/**
 * What is written on an instant print's wide margin. A small one has only its date.
 *
 * @param {{photo: import('../../../utils/camera/photos').Photo, large?: boolean}} props
 */
export function PrintCaption({ photo, large }) {
  const locale = useLocale();
  const mascotName = useFan((fan) => fan.mascot.name);
  const day = locale.format.day(localDate(photo.takenAt));
  const { company, when } = captionOf(photo, mascotName, locale);
  const line = { centred: true, maxFontSizeMultiplier: 1.5 };
  return (
    <View aria-hidden style={styles.caption}>
      <Text {...line} variant={large ? 'heading' : 'small'} style={styles.ink}>
        {large ? company : day}
      </Text>
      {large && (
        <Text {...line} variant="caption" style={styles.pencil}>
          {when}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  paper: {
    borderRadius: 6,
    borderWidth: 1,
    borderColor: PRINT.edge,
    backgroundColor: PRINT.paper,
    boxShadow: `0 6px 16px ${PRINT.edge}`,
  },
  caption: { paddingVertical: space.sm },
  ink: { color: PRINT.ink },
  pencil: { color: PRINT.pencil },
});

export const { paper } = styles;
